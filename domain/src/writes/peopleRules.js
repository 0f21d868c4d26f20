import { derivedId } from '../ids.js';
import { laterOf } from '../ordering.js';
import { isLive } from '../recordTypes.js';
import { isUntouched, newRecord, sameValue, touched } from './merge.js';
import { get, where } from './reads.js';

export const settledContact = (contact) => ({ statedInteractionAt: null, ...contact });

/**
 * Keeps the contact's `lastInteractionAt` true. A value that no interaction explains was set directly.
 * While a later interaction covers it, it waits in `statedInteractionAt`.
 */
export function* afterInteractionChange(before, after, { at, save }) {
  const contact = yield get('contact', after.contactId);
  const stored = yield where('interaction', 'contactId', contact.id);
  const dates = [...stored.filter(({ id }) => id !== after.id), after]
    .filter(isLive)
    .map(({ date }) => date);
  const isLogged = (date) => dates.includes(date) || (isLive(before) && before.date === date);
  const stated =
    [contact.lastInteractionAt, contact.statedInteractionAt].find((date) => !isLogged(date)) ??
    null;

  const lastInteractionAt = dates.reduce(laterOf, stated);
  const values = {
    lastInteractionAt,
    statedInteractionAt: stated === lastInteractionAt ? null : stated,
  };
  if (Object.keys(values).some((name) => !sameValue(values[name], contact[name])))
    save('contact', touched(contact, values, at));
}

export const impliedFollowUpFields = (fields) =>
  'dueAt' in fields && !('snoozedUntil' in fields) ? { snoozedUntil: null } : {};

/** Finishing a follow-up logs one Interaction, and reopening it withdraws an untouched one. */
export function* afterFollowUpChange(before, after, context) {
  if (!before || (before.status === 'done') === (after.status === 'done')) return;
  const id = derivedId('interaction', after.id);
  const existing = yield get('interaction', id);

  let interaction;
  if (after.status === 'done') {
    if (isLive(existing) || existing?.deletion) return;
    const { contactId, note } = after;
    const fields = { contactId, date: context.at, kind: 'message', summary: note || 'Followed up' };
    interaction = newRecord(id, fields, context.at);
  } else {
    if (!isLive(existing) || !isUntouched(existing)) return;
    interaction = { ...existing, deletedAt: context.at };
  }
  context.save('interaction', interaction);
  yield* afterInteractionChange(existing, interaction, context);
}

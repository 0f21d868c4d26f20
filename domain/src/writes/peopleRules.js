import { derivedId } from '../ids.js';
import { laterOf } from '../ordering.js';
import { isLive } from '../records/registry.js';
import { isUntouched, newRecord, sameValue, touched } from './merge.js';
import { get, where } from './reads.js';

export const settledContact = (contact) => ({ statedInteractionAt: null, ...contact });

/**
 * The contact's `lastInteractionAt` for the `dates` in its log, which `goneDates` have just left. A
 * value that none of them explains was set directly. While a later interaction covers it, it waits in
 * `statedInteractionAt`.
 */
function interactionTimes(contact, dates, goneDates) {
  const isLogged = (date) => dates.includes(date) || goneDates.includes(date);
  const stated =
    [contact.lastInteractionAt, contact.statedInteractionAt].find((date) => !isLogged(date)) ??
    null;
  const lastInteractionAt = dates.reduce(laterOf, stated);
  return { lastInteractionAt, statedInteractionAt: stated === lastInteractionAt ? null : stated };
}

const datesOf = (interactions) => interactions.map(({ date }) => date);

/** Keeps a live contact's `lastInteractionAt` true. A deleted one catches up in `restoredContact`. */
export function* afterInteractionChange(before, after, { at, save }) {
  const contact = yield get('contact', after.contactId);
  if (!isLive(contact)) return;
  const stored = yield where('interaction', 'contactId', contact.id);
  const log = [...stored.filter(({ id }) => id !== after.id), after].filter(isLive);
  const values = interactionTimes(contact, datesOf(log), datesOf([before].filter(isLive)));
  if (Object.keys(values).some((name) => !sameValue(values[name], contact[name])))
    save('contact', touched(contact, values, at));
}

/** Takes the interactions that stay deleted out of a restored contact's `lastInteractionAt`. */
export function* restoredContact(before, after) {
  const back = [];
  const gone = [];
  for (const id of before.deletion?.affected.interaction ?? []) {
    const interaction = yield get('interaction', id);
    if (interaction) (interaction.deletion || interaction.erasedAt ? gone : back).push(interaction);
  }
  if (gone.length === 0) return after;
  return { ...after, ...interactionTimes(after, datesOf(back), datesOf(gone)) };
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

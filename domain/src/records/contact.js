import { LIMITS } from '../limits.js';
import { laterOf } from '../ordering.js';
import { sameValue, touched } from '../writes/merge.js';
import { get, where } from '../writes/reads.js';
import * as field from './fields.js';
import { EDITABLE, isLive } from './registry.js';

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
function* restoredContact(after, before) {
  if (!before?.deletedAt || after.deletedAt) return after;
  const back = [];
  const gone = [];
  for (const id of before.deletion?.affected.interaction ?? []) {
    const interaction = yield get('interaction', id);
    if (interaction) (interaction.deletion || interaction.erasedAt ? gone : back).push(interaction);
  }
  if (gone.length === 0) return after;
  return { ...after, ...interactionTimes(after, datesOf(back), datesOf(gone)) };
}

export const contact = {
  scope: 'project',
  noun: 'contact',
  editable: {
    name: field.requiredLine('Name', LIMITS.name),
    company: field.optional(field.line('Company', LIMITS.name)),
    role: field.optional(field.line('Role', LIMITS.name)),
    email: field.optional(field.line('Email', 254)),
    phone: field.optional(field.line('Phone', 50)),
    tags: field.withDefault(
      field.list('Tags', field.requiredLine('A tag', LIMITS.tag), {
        max: LIMITS.tags,
        help: 'Tags must be a list of words.',
        tooMany: `A contact can have at most ${LIMITS.tags} tags.`,
      }),
      [],
    ),
    strength: field.withDefault(field.wholeNumber('Strength', 1, 5), 3),
    cardImageKey: field.called(
      'card',
      field.picture(field.optional(field.untyped(field.line('Card image', 100)))),
    ),
    notes: field.optional(field.text('Notes')),
    lastInteractionAt: field.quiet(field.optional(field.instant('Last interaction'))),
  },
  derived: { statedInteractionAt: field.optional(field.anyText) },
  ops: EDITABLE,
  permission: 'people.edit',
  api: { path: 'contacts' },
  label: 'name',
  wording: { subject: (name) => name },
  rules: { settled: restoredContact },
};

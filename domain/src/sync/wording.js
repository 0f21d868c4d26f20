// How Activity, Not saved and Recently deleted speak of records. A type's `wording` replaces only what
// would read badly: `subject(label)` names a record in a sentence, `list` what a reorder sorts, and
// `deed(event)` may answer a whole phrase. It also gets the event's `subject`, `changed` and `today`.
import { wordOf } from '../records/fields.js';
import { RECORD_TYPES } from '../records/registry.js';
import { capitalized, dateText, withArticle } from '../words.js';

// An invite is in Activity without being a synced record.
const INVITE_WORDING = {
  deed: ({ verb, changed }) =>
    verb === 'created' ? `invited someone as ${changed.role}` : 'withdrew an invite',
};

/** A newer server's Activity may name types and fields that this app does not know. */
const declarationOf = (type) =>
  RECORD_TYPES[type] ?? {
    noun: 'item',
    fields: {},
    typed: [],
    wording: type === 'invite' ? INVITE_WORDING : {},
  };

const fieldWord = (type, name) => wordOf(declarationOf(type).fields[name] ?? { word: name });

const listed = (words) =>
  words.length > 1 ? `${words.slice(0, -1).join(', ')} and ${words.at(-1)}` : words[0];

function subjectOf(type, label) {
  const { noun, wording, label: ownLabel } = declarationOf(type);
  if (wording.subject) return wording.subject(label);
  if (!label) return withArticle(noun);
  return ownLabel ? `the ${noun} “${label}”` : `${withArticle(noun)} of “${label}”`;
}

/** What an event's actor did, as the rest of a sentence that begins with their name. */
export function deedOf(event, today) {
  const { verb, targetType: type, label } = event;
  const { noun, fields, wording } = declarationOf(type);
  // Only a reorder that did not apply has a detail.
  if (verb === 'reordered')
    return `${event.detail ? 'tried to reorder' : verb} ${wording.list ?? `the ${noun}s`}`;

  const changed = event.detail?.changed ?? {};
  const subject = subjectOf(type, label);
  const own = wording.deed?.({ ...event, changed, subject, today });
  if (own) return own;
  if (verb === 'created') return `added ${subject}`;
  if (verb === 'snoozed')
    return `snoozed ${subject} until ${dateText(changed.snoozedUntil, today)}`;
  if (verb === 'tried to undo') return `tried to undo a change to ${subject}`;
  if (verb !== 'updated') return `${verb} ${subject}`;
  const words = Object.keys(changed)
    .filter((name) => !fields[name]?.isQuiet)
    .map((name) => fieldWord(type, name));
  return words.length > 0 ? `changed the ${listed(words)} of ${subject}` : `edited ${subject}`;
}

/** The texts that lost in an event, and `withReplaced` those that it replaced, so that they can be copied back. */
export function keptTextsOf({ targetType: type, detail }, { withReplaced = false } = {}) {
  const { replaced = {}, lost = {} } = detail ?? {};
  return [
    ...Object.entries(replaced)
      .filter(([name, text]) => withReplaced && text !== lost[name])
      .map(([name, text]) => `${capitalized(fieldWord(type, name))} before: ${text}`),
    ...Object.entries(lost).map(
      ([name, text]) => `${capitalized(fieldWord(type, name))} that lost to a later edit: ${text}`,
    ),
  ];
}

const typedValuesOf = (type, values) =>
  declarationOf(type)
    .typed.map((name) => [values?.[name] ?? []].flat().join(', '))
    .filter(Boolean);

/** A record's name in a list of mixed types. */
export function titleOf(type, record) {
  const { label, noun } = declarationOf(type);
  return record[label] || typedValuesOf(type, record)[0] || capitalized(noun);
}

const OP_WORDS = {
  create: 'Adding',
  update: 'Change to',
  delete: 'Deleting',
  restore: 'Restoring',
  reorder: 'Reordering',
};

const headingOf = (opening, type, label) =>
  `${opening} ${label ? subjectOf(type, label) : withArticle(declarationOf(type).noun)}`;

/** A refused write as Not saved shows it: its `heading`, and the `text` that was typed in it. */
export const refusalWords = ({ write: { type, op, fields }, label }) => ({
  heading: headingOf(OP_WORDS[op], type, label),
  text: typedValuesOf(type, fields).join('\n'),
});

/** The same for a conflict. */
export const conflictWords = ({ targetType, label, text }) => ({
  heading: headingOf(text ? OP_WORDS.update : 'Undo for', targetType, label),
  text: text ?? '',
});

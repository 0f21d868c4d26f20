// A record never shows a link to a deleted one, but restoring that must link it again, in whatever
// order the writes arrived. So `fieldTimes.unlinked` keeps what each emptied link stood for: an id, or
// null if a person emptied it. The deleted record lists the candidates in `deletion.affected`.
import { isLive, isRestorable } from '../recordTypes.js';
import { linksOf } from './links.js';
import { get } from './reads.js';

const lostLink = (record, field) => record.fieldTimes?.unlinked?.[field];

const withLink = (record, field, id, lost) => ({
  ...record,
  [field]: id,
  fieldTimes: { ...record.fieldTimes, unlinked: { ...record.fieldTimes?.unlinked, [field]: lost } },
});

export const unlinked = (record, field) => withLink(record, field, null, record[field]);

export const relinked = (record, field, id) => withLink(record, field, id, undefined);

/** What a link would hold if its target had not been deleted. */
export const meantLink = (record, field) => record[field] ?? lostLink(record, field);

/** Whether a listed record still waits for that link. A phone keeps no note, so there an empty link does. */
export const awaitsLink = (record, field, id) =>
  !record[field] && [id, undefined].includes(lostLink(record, field));

/** Empties the record's links to deleted records, as if it had come just before those deletes. */
export function* withoutDeadLinks(type, record, fields = Object.keys(record)) {
  let result = record;
  for (const [field, targetType] of linksOf(type)) {
    if (fields.includes(field) && record[field] && !isLive(yield get(targetType, record[field])))
      result = unlinked(result, field);
  }
  return result;
}

/** Settles the links among the `fields` that an edit won. */
export function* withEditedLinks(type, before, after, fields, { isUndo }) {
  let result = after;
  for (const [field] of linksOf(type).filter(([name]) => fields.includes(name))) {
    if (isUndo && before[field]) {
      // A phone knew the link as empty, so its Undo returns to what that stood for.
      result = relinked(result, field, after[field] ?? lostLink(before, field) ?? null);
    } else if (!after[field]) {
      result = unlinked(result, field);
    }
  }
  return yield* withoutDeadLinks(type, result, fields);
}

/** Lists each record that a write leaves waiting for a link with the deleted record that it waits for. */
export function* listUnlinked(changes, { save }) {
  const listing = new Map();
  for (const { type, record } of changes) {
    for (const [field, targetType] of linksOf(type)) {
      const id = !record[field] && isRestorable(targetType) && lostLink(record, field);
      const target = id && (listing.get(id)?.target ?? (yield get(targetType, id)));
      if (!target?.deletion || target.erasedAt) continue;
      const ids = target.deletion.affected[type] ?? [];
      if (ids.includes(record.id)) continue;
      const affected = { ...target.deletion.affected, [type]: [...ids, record.id] };
      const deletion = { ...target.deletion, affected };
      listing.set(id, { targetType, target: { ...target, deletion } });
    }
  }
  for (const { targetType, target } of listing.values()) save(targetType, target);
}

// A record never shows a link to a deleted one, but restoring that must link it again, in whatever
// order the writes arrived. So `fieldTimes.unlinked` keeps what each emptied link stood for: an id, or
// null for none. The deleted record lists the candidates in `deletion.affected`.
import { isLive, isRestorable } from '../records/registry.js';
import { linksOf } from './links.js';
import { get } from './reads.js';
import { lastReplaced } from './replaced.js';

const lostLink = (record, field) => record.fieldTimes?.unlinked?.[field];

const withLink = (record, field, id, lost) => ({
  ...record,
  [field]: id,
  fieldTimes: { ...record.fieldTimes, unlinked: { ...record.fieldTimes?.unlinked, [field]: lost } },
});

/** Empties a link to a deleted record. Only one that can be restored is waited for. */
export const unlinked = (record, field, targetType) =>
  isRestorable(targetType)
    ? withLink(record, field, null, record[field])
    : { ...record, [field]: null };

export const relinked = (record, field, id) => withLink(record, field, id, null);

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
      result = unlinked(result, field, targetType);
  }
  return result;
}

/** Settles the links among the `fields` that an edit won. */
export function* withEditedLinks(type, before, after, fields, { isUndo }) {
  let result = after;
  for (const [field, targetType] of linksOf(type)) {
    if (!fields.includes(field) || !isRestorable(targetType)) continue;
    if (!isUndo || after[field]) {
      result = relinked(result, field, after[field]);
      continue;
    }
    // A phone knew the link as empty, so its Undo returns to what that stood for.
    const meant = lastReplaced(before.fieldTimes, field)?.unlinked;
    const isUnknown = meant === undefined && before[field];
    result = withLink(result, field, meant ?? null, isUnknown ? undefined : null);
  }
  return yield* withoutDeadLinks(type, result, fields);
}

/** Lists each record that a write leaves waiting for a link with the deleted record that it waits for. */
export function* listUnlinked(changes, { save }) {
  const listing = new Map();
  for (const { type, record } of changes) {
    for (const [field, targetType] of linksOf(type)) {
      const id = !record[field] && lostLink(record, field);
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

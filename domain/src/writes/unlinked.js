// A record never shows a link to a deleted one, but restoring that must link it again, in whatever
// order the writes arrived. So `fieldTimes.unlinked` keeps what each emptied link stood for, and the
// deleted record lists the candidates in `deletion.affected`.
import { isLive, isRestorable } from '../records/registry.js';
import { linksOf } from './links.js';
import { stampOf, withStamp } from './merge.js';
import { get } from './reads.js';

const lostLink = (record, field) => stampOf(record, 'unlinked')?.[field];

/** The record linked to `id`, or waiting for the link to `lost`. */
export const withLink = (record, field, id, lost) =>
  withStamp({ ...record, [field]: id }, 'unlinked', {
    ...stampOf(record, 'unlinked'),
    [field]: lost,
  });

/** Empties a link to a deleted record. Only one that can be restored is waited for. */
export const unlinked = (record, field, targetType) =>
  withLink(record, field, null, isRestorable(targetType) ? record[field] : undefined);

/** What a field would hold if no link's target had been deleted. */
export const meantLink = (record, field) => record[field] ?? lostLink(record, field);

/** Puts back an emptied link, so that an edit merges with what it stood for. */
export const withMeantLink = (record, field) =>
  lostLink(record, field) ? withLink(record, field, meantLink(record, field)) : record;

/** Whether a listed record still waits for that link. A phone keeps no note, so there an empty link does. */
export const awaitsLink = (record, field, id) =>
  !record[field] && (!record.fieldTimes || lostLink(record, field) === id);

/** Empties the record's links to deleted records, as if it had come just before those deletes. */
export function* withoutDeadLinks(type, record, fields = Object.keys(record)) {
  let result = record;
  for (const [field, targetType] of linksOf(type)) {
    if (fields.includes(field) && record[field] && !isLive(yield get(targetType, record[field])))
      result = unlinked(result, field, targetType);
  }
  return result;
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

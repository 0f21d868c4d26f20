// `deletion` says who deleted a record (`by`), what went along (`affected`), and who else deleted it
// later (`also`). It stays deleted while any of their deletes stands. A record removed only as a side
// effect has no `deletion`.
import { daysBetween } from '../days.js';
import { ascending } from '../ordering.js';
import { isRestorable, RECORD_TYPES } from '../recordTypes.js';
import { linksTo } from './links.js';
import { touched } from './merge.js';
import { get, where } from './reads.js';
import { awaitsLink, relinked, unlinked, withoutDeadLinks } from './unlinked.js';

export const RESTORE_DAYS = 30;

/** Whether a person deleted the record within the days in which it is offered back. See `deleteRecord`. */
export const isRecentlyDeleted = (record, { today, dayOf }) =>
  Boolean(record.deletion) && daysBetween(dayOf(record.updatedAt), today) <= RESTORE_DAYS;

/**
 * Deletes a record with its children, and empties links to it.
 *
 * `updatedAt` becomes the time of arrival, and the days for restoring count from it. Counted from
 * `deletedAt`, a delete from a device that was long offline would be final before anyone saw it.
 */
export function* deleteRecord(type, record, { at, arrivedAt, actorId, save }) {
  const affected = {};
  for (const link of linksTo(type)) {
    const dependents = yield where(link.type, link.field, record.id);
    for (const dependent of dependents) {
      if (link.isChild) save(link.type, touched(dependent, { deletedAt: at }, arrivedAt));
      else save(link.type, touched(unlinked(dependent, link.field), {}, at));
    }
    if (dependents.length > 0) affected[link.type] = dependents.map(({ id }) => id);
  }
  return touched(record, { deletedAt: at, deletion: { by: actorId, affected } }, arrivedAt);
}

/** The deletes that stand, as `{ by, at }`, one for each person. */
const deletesOf = ({ deletedAt: at, deletion }) => [
  { by: deletion?.by, at },
  ...(deletion?.also ?? []),
];

function withDeletes(record, deletes) {
  const [{ by, at }, ...also] = [...deletes].sort(ascending((one) => one.at));
  const { affected } = record.deletion;
  return { ...record, deletedAt: at, deletion: { by, affected, ...(also.length > 0 && { also }) } };
}

/** Notes a delete of what is deleted already, so that it outlasts the Undo of the other one. */
export function* deleteAgain(type, record, context) {
  const { actorId: by, at } = context;
  if (record.erasedAt || !isRestorable(type)) return record;
  if (!record.deletion)
    return RECORD_TYPES[type].parent ? yield* deleteRecord(type, record, context) : record;
  const deletes = deletesOf(record);
  if (deletes.some((one) => one.by === by && one.at >= at)) return record;
  return withDeletes(record, [...deletes.filter((one) => one.by !== by), { by, at }]);
}

/**
 * The record with the deletes that a restore leaves standing, or undefined if it leaves none. A
 * restore reverses no delete that was made after it, and an Undo only that person's own.
 */
export function stillDeleted(record, { actorId, at }, { isUndo }) {
  const deletes = deletesOf(record);
  const standing = deletes.filter((one) => one.at > at || (isUndo && one.by !== actorId));
  if (standing.length === deletes.length) return record;
  return standing.length > 0 ? withDeletes(record, standing) : undefined;
}

export const undeleted = ({ deletedAt: _at, deletion: _how, ...record }) => record;

/** Reverses `deleteRecord`, leaving alone a child that a person has deleted and a link that one has edited. */
export function* restoreRecord(type, record, { at, save }) {
  for (const link of linksTo(type)) {
    for (const id of record.deletion?.affected[link.type] ?? []) {
      const dependent = yield get(link.type, id);
      if (!dependent || dependent.erasedAt) continue;
      if (link.isChild) {
        if (!dependent.deletion) save(link.type, touched(undeleted(dependent), {}, at));
      } else if (awaitsLink(dependent, link.field, record.id)) {
        save(link.type, touched(relinked(dependent, link.field, record.id), {}, at));
      }
    }
  }
  return touched(yield* withoutDeadLinks(type, undeleted(record)), {}, at);
}

// `deletion` says who deleted a record (`by`), what went along (`affected`), and who else deleted it
// later (`also`). It stays deleted while any of their deletes stands. A record removed only as a side
// effect has no `deletion`. Clean-up reads `deletedAt` and `updatedAt`, and must not take children
// before their parent. So neither moves later, and `at` holds the time of `by`'s delete if it differs.
import { ascending, earlierOf } from '../ordering.js';
import { isRestorable, RECORD_TYPES } from '../records/registry.js';
import { linksTo } from './links.js';
import { isLater, touched } from './merge.js';
import { get, where } from './reads.js';
import { awaitsLink, unlinked, withLink, withoutDeadLinks } from './unlinked.js';

/** The live dependents, and those that went when an Undo withdrew the record (see records/task.js). */
function* dependentsOf(record, { type, field }) {
  const dependents = [...(yield where(type, field, record.id))];
  for (const id of record.fieldTimes?.withdrawn?.[type] ?? []) {
    const child = yield get(type, id);
    if (child?.deletedAt && !child.deletion && !child.erasedAt) dependents.push(child);
  }
  return dependents;
}

/**
 * Deletes a record with its children, and empties links to it.
 *
 * `updatedAt` becomes the time of arrival, and the days for restoring count from it. Counted from
 * `deletedAt`, a delete from a device that was long offline would be final before anyone saw it.
 */
export function* deleteRecord(type, record, { at, arrivedAt, actorId, save }) {
  const affected = {};
  for (const link of linksTo(type)) {
    const dependents = yield* dependentsOf(record, link);
    for (const dependent of dependents) {
      if (link.isChild) save(link.type, touched(dependent, { deletedAt: at }, arrivedAt));
      else save(link.type, touched(unlinked(dependent, link.field, type), {}, at));
    }
    if (dependents.length > 0) affected[link.type] = dependents.map(({ id }) => id);
  }
  return touched(record, { deletedAt: at, deletion: { by: actorId, affected } }, arrivedAt);
}

/** The deletes that stand, as `{ by, at }`, one for each person. */
const deletesOf = ({ deletedAt, deletion }) => [
  { by: deletion?.by, at: deletion?.at ?? deletedAt },
  ...(deletion?.also ?? []),
];

function withDeletes(record, deletes) {
  const [{ by, at }, ...also] = [...deletes].sort(ascending((one) => one.at));
  const { at: _at, also: _also, ...effects } = record.deletion;
  const deletedAt = earlierOf(record.deletedAt, at);
  const deletion = {
    ...effects,
    by,
    ...(at !== deletedAt && { at }),
    ...(also.length > 0 && { also }),
  };
  return { ...record, deletedAt, deletion };
}

/** Notes a delete of what is deleted already, so that it outlasts the Undo of the other one. */
export function* deleteAgain(type, record, context) {
  const { actorId: by, at } = context;
  if (record.erasedAt || !isRestorable(type)) return record;
  if (!record.deletion) return yield* deleteRecord(type, record, context);
  const deletes = deletesOf(record);
  if (deletes.some((one) => one.by === by && (one.at === at || isLater(one.at, context))))
    return record;
  return withDeletes(record, [...deletes.filter((one) => one.by !== by), { by, at }]);
}

/**
 * The record with the deletes that a restore leaves standing, or undefined if it leaves none. A
 * restore reverses no delete that was made after it, and an Undo only that person's own.
 */
export function stillDeleted(record, context, { isUndo } = {}) {
  const deletes = deletesOf(record);
  const standing = deletes.filter(
    ({ at, by }) => isLater(at, context) || (isUndo && by !== context.actorId),
  );
  if (standing.length === deletes.length) return record;
  return standing.length > 0 ? withDeletes(record, standing) : undefined;
}

/** A child without its own delete, if it had gone with a parent that is still deleted. It returns with that. */
export function* leftToParent(type, record) {
  const link = RECORD_TYPES[type].parent;
  const parent = link && (yield get(link.type, record[link.field]));
  if (!parent?.deletion?.affected[type]?.includes(record.id)) return undefined;
  const { deletion: _how, ...child } = record;
  return child;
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
        const linked = withLink(dependent, link.field, record.id);
        save(link.type, linked.deletedAt ? linked : touched(linked, {}, at));
      }
    }
  }
  return touched(yield* withoutDeadLinks(type, undeleted(record)), {}, at);
}

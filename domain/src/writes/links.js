import { daysBetween } from '../days.js';
import { isLive, RECORD_TYPES } from '../recordTypes.js';
import { Refusal } from '../refusal.js';
import { touched } from './merge.js';
import { get, where } from './reads.js';

export const RESTORE_DAYS = 30;

/** Whether a person deleted the record within the days in which it is offered back. See `deleteRecord`. */
export const isRecentlyDeleted = (record, { today, dayOf }) =>
  Boolean(record.deletion) && daysBetween(dayOf(record.updatedAt), today) <= RESTORE_DAYS;

const notHere = (field, type) =>
  Refusal.invalid({ [field]: `That ${RECORD_TYPES[type].noun} isn’t in this project.` });

export const wasDeleted = (type) =>
  new Refusal('deleted', `This ${RECORD_TYPES[type].noun} was deleted.`);

/** The record's live parent, if its type has one. */
export function* requireParent(type, record) {
  const link = RECORD_TYPES[type].parent;
  if (!link) return undefined;
  const parent = yield get(link.type, record[link.field]);
  if (!parent) throw notHere(link.field, link.type);
  if (parent.deletedAt) throw wasDeleted(link.type);
  return parent;
}

function* brokenLinks(type, fields) {
  const broken = [];
  for (const [field, targetType] of Object.entries(RECORD_TYPES[type].links ?? {})) {
    if (!fields[field]) continue;
    const target = yield get(targetType, fields[field]);
    if (!isLive(target)) broken.push({ field, targetType, target });
  }
  return broken;
}

const emptied = (broken) => Object.fromEntries(broken.map(({ field }) => [field, null]));

/**
 * Refuses links to records of other projects and to people who are not members. A link to a
 * milestone that was deleted meanwhile is emptied, as if the write had come just before the delete.
 */
export function* withCheckedLinks(type, fields) {
  const broken = yield* brokenLinks(type, fields);
  for (const { field, targetType, target } of broken) {
    if (!target || targetType === 'membership') throw notHere(field, targetType);
  }
  return { ...fields, ...emptied(broken) };
}

function linksTo(targetType) {
  return Object.entries(RECORD_TYPES).flatMap(([type, { parent, links = {} }]) => [
    ...(parent?.type === targetType ? [{ type, field: parent.field, isChild: true }] : []),
    ...Object.keys(links)
      .filter((field) => links[field] === targetType)
      .map((field) => ({ type, field, isChild: false })),
  ]);
}

/**
 * Deletes a record with its children, and empties links to it. `deletion` says who did it and what
 * went along, for restoring. A record removed only as a side effect has no `deletion`.
 *
 * `updatedAt` becomes the time of arrival, and the days for restoring count from it. Counted from
 * `deletedAt`, a delete from a device that was long offline would be final before anyone saw it.
 */
export function* deleteRecord(type, record, { at, arrivedAt, actorId, save }) {
  const affected = {};
  for (const link of linksTo(type)) {
    const dependents = yield where(link.type, link.field, record.id);
    const values = link.isChild ? { deletedAt: at } : { [link.field]: null };
    for (const dependent of dependents)
      save(link.type, touched(dependent, values, link.isChild ? arrivedAt : at));
    if (dependents.length > 0) affected[link.type] = dependents.map(({ id }) => id);
  }
  return touched(record, { deletedAt: at, deletion: { by: actorId, affected } }, arrivedAt);
}

export const undeleted = ({ deletedAt: _at, deletion: _how, ...record }) => record;

/** Reverses `deleteRecord`, leaving alone a link that has been set to something else since. */
export function* restoreRecord(type, record, { at, save }) {
  for (const link of linksTo(type)) {
    for (const id of record.deletion?.affected[link.type] ?? []) {
      const dependent = yield get(link.type, id);
      if (!dependent || dependent.erasedAt) continue;
      if (link.isChild) {
        save(link.type, touched(undeleted(dependent), {}, at));
      } else if (!dependent[link.field]) {
        save(link.type, touched(dependent, { [link.field]: record.id }, at));
      }
    }
  }
  return touched(undeleted(record), emptied(yield* brokenLinks(type, record)), at);
}

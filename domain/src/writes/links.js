import { isRestorable, RECORD_TYPES } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { get } from './reads.js';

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

/** A type's optional links, as `[field, targetType]`. */
export const linksOf = (type) => Object.entries(RECORD_TYPES[type].links);

/**
 * Refuses links to records of other projects and to people who are not members. A link to a
 * milestone that was deleted meanwhile passes; see unlinked.js.
 */
export function* requireLinks(type, fields) {
  for (const [field, targetType] of linksOf(type)) {
    if (!fields[field]) continue;
    const target = yield get(targetType, fields[field]);
    if (!target || (target.deletedAt && !isRestorable(targetType)))
      throw notHere(field, targetType);
  }
}

export function linksTo(targetType) {
  return Object.entries(RECORD_TYPES).flatMap(([type, { parent, links }]) => [
    ...(parent?.type === targetType ? [{ type, field: parent.field, isChild: true }] : []),
    ...Object.keys(links)
      .filter((field) => links[field] === targetType)
      .map((field) => ({ type, field, isChild: false })),
  ]);
}

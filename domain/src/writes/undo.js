import { byOrder } from '../ordering.js';
import { isLive, RECORD_TYPES } from '../records/registry.js';
import { editorOf, isEditOf, sameValue, stillHolds } from './merge.js';
import { STATUS_FIELDS } from './status.js';
import { meantLink } from './unlinked.js';

const BOOKKEEPING = ['updatedAt', 'fieldTimes', 'completedBy', 'statedInteractionAt'];

/**
 * The write that takes back `write`, or null if it changed nothing. `changes` is what `applyWrite`
 * answered, and `previous(type, id)` gives a record as it was before.
 */
export function undoOf(write, { record, changes }, previous) {
  const { type, op } = write;
  if (op === 'reorder') {
    const ifStill = changes
      .filter((change) => change.type === type)
      .map((change) => change.record.id);
    const before = ifStill.map((id) => previous(type, id)).sort(byOrder);
    return before.length > 0 ? { type, op, ids: before.map(({ id }) => id), ifStill } : null;
  }

  const { id } = record;
  const before = previous(type, id);
  if (op === 'delete') return record === before ? null : { type, id, op: 'restore', isUndo: true };
  if (!isLive(before)) return isLive(record) ? { type, id, op: 'delete' } : null;
  const changed = Object.keys(record).filter(
    (field) => !BOOKKEEPING.includes(field) && !sameValue(before[field], record[field]),
  );
  if (changed.length === 0) return null;
  const valuesOf = (source) => Object.fromEntries(changed.map((field) => [field, source[field]]));
  return { type, id, op: 'update', fields: valuesOf(before), ifStill: valuesOf(record) };
}

/** What to say when an Undo's `writes` have left a record deleted; else null. `find(type, id)` gives it now. */
export function undoProblem(writes, find) {
  const kept = writes.find(({ op, type, id }) => op === 'restore' && find(type, id)?.deletion);
  return kept
    ? `The ${RECORD_TYPES[kept.type].noun} stays deleted: a teammate deleted it too.`
    : null;
}

/**
 * The part of an Undo whose fields still hold the edit that it takes back. The value alone does not
 * tell, since a teammate may have set the same one. `mergeStatus` judges the status.
 */
export function stillUndoable(record, fields, ifStill, actorId) {
  const hasMyValue = (name) =>
    stillHolds(record, ifStill, name) || meantLink(record, name) === ifStill[name];
  const holds = (name) =>
    STATUS_FIELDS.includes(name) || (hasMyValue(name) && isEditOf(actorId, editorOf(record, name)));
  return Object.fromEntries(Object.entries(fields).filter(([name]) => holds(name)));
}

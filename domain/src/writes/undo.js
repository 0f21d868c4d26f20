import { byOrder } from '../ordering.js';
import { isLive } from '../recordTypes.js';
import { sameValue } from './merge.js';

const BOOKKEEPING = ['updatedAt', 'fieldTimes', 'completedBy', 'statedInteractionAt'];

/**
 * The write that takes back `write`, or null if it changed nothing. `changes` is what `applyWrite`
 * answered, and `previous(type, id)` gives a record as it was before.
 */
export function undoOf(write, { record, changes }, previous) {
  const { type, op } = write;
  if (op === 'reorder') {
    const moved = changes.filter((change) => change.type === type);
    const ids = moved.map((change) => previous(type, change.record.id)).sort(byOrder);
    return ids.length > 0 ? { type, op, ids: ids.map(({ id }) => id) } : null;
  }

  const { id } = record;
  const before = previous(type, id);
  if (isLive(before) !== isLive(record)) {
    return isLive(record) ? { type, id, op: 'delete' } : { type, id, op: 'restore', isUndo: true };
  }
  const changed = Object.keys(record).filter(
    (field) => !BOOKKEEPING.includes(field) && !sameValue(before[field], record[field]),
  );
  if (changed.length === 0) return null;
  const valuesOf = (source) => Object.fromEntries(changed.map((field) => [field, source[field]]));
  return { type, id, op: 'update', fields: valuesOf(before), ifStill: valuesOf(record) };
}

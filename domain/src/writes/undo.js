// Undo takes back my own write wherever that write still stands, and says so where it could not. It is
// an ordinary write that names what it expects to find (`ifStill`), or a restore with `isUndo`.
import { byOrder } from '../ordering.js';
import { wordOf } from '../records/fields.js';
import { isLive, RECORD_TYPES } from '../records/registry.js';
import { linksTo } from './links.js';
import { isMineToUndo, sameValue, uncoverField, valuesOf, withoutMyRunnerUp } from './merge.js';
import { where } from './reads.js';
import { meantLink } from './unlinked.js';

const tell = (message, { conflicts, actorId }) => conflicts.push({ userId: actorId, message });

export const tellNotUndone = ({ type }, why, context) =>
  tell(`The ${RECORD_TYPES[type].noun} ${why}.`, context);

export const tellChangedSince = ({ type }, name, context) =>
  tell(
    `Not undone: someone has changed the ${wordOf(RECORD_TYPES[type].fields[name])} since.`,
    context,
  );

/** The value alone does not tell whose edit stands, since a teammate may have set the same one. */
export function undoField(record, name, write, context) {
  const [former, mine] = [write.fields[name], write.ifStill[name]];
  // The server chooses a value that a write left out, so the device has only guessed it.
  const holds = RECORD_TYPES[write.type].fields[name].mayBeLeftOut || sameValue(record[name], mine);
  if (holds && isMineToUndo(record, name, context))
    return uncoverField(record, name, former, context);
  if (!sameValue(former, mine) && !sameValue(former, record[name]))
    tellChangedSince(write, name, context);
  return withoutMyRunnerUp(record, name, mine, context);
}

/** Whether a record is still as its create or restore left it, with all that depends on it. */
export function* isAsWritten(record, { type, ifStill, dependents }) {
  let found = [];
  for (const link of linksTo(type))
    found = found.concat(yield where(link.type, link.field, record.id));
  const holds = ([name, value]) =>
    sameValue(record[name], value) || meantLink(record, name) === value;
  return (
    found.length <= dependents &&
    found.every(({ updatedAt }) => updatedAt <= record.updatedAt) &&
    Object.entries(ifStill).every(holds)
  );
}

/**
 * The write that takes back `write`; null if it changed nothing, or is an Undo itself. The second
 * argument is what `applyWrite` answered, and `previous(type, id)` gives a record as it was before.
 */
export function undoOf(write, { record, changes, written = [] }, previous) {
  const { type, op } = write;
  if (write.ifStill || write.isUndo) return null;
  const changedOf = (wanted) =>
    changes.filter((one) => one.type === wanted).map((one) => one.record);
  if (op === 'reorder') {
    const ifStill = changedOf(type).map(({ id }) => id);
    const before = ifStill.map((id) => previous(type, id)).sort(byOrder);
    return before.length > 0 ? { type, op, ids: before.map(({ id }) => id), ifStill } : null;
  }

  const { id } = record;
  const { editable } = RECORD_TYPES[type];
  const before = previous(type, id);
  if (op === 'delete') return record === before ? null : { type, id, op: 'restore', isUndo: true };
  if (!isLive(record)) return null;
  if (!isLive(before)) {
    const ifStill = valuesOf(
      record,
      Object.keys(editable).filter((name) => !editable[name].isQuiet),
    );
    const dependents = linksTo(type)
      .flatMap((link) => changedOf(link.type))
      .filter(isLive).length;
    return { type, id, op: 'delete', ifStill, dependents };
  }
  const changed = Object.keys(editable).filter((name) => !sameValue(before[name], record[name]));
  if (changed.length === 0) return null;
  // A field that looked unchanged here may have covered an edit that this device had not seen.
  const isStillDone = record.completedOn && !changed.includes('completedOn');
  const covering = written.filter(
    (name) => !(isStillDone && ['status', 'completedOn'].includes(name)),
  );
  const names = [...new Set([...changed, ...covering])];
  return {
    type,
    id,
    op: 'update',
    fields: valuesOf(before, names),
    ifStill: valuesOf(record, names),
  };
}

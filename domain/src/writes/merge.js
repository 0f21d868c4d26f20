// Last write wins per field, by when the edit was made. `fieldTimes[field]` stamps the winning edit as
// `{ at, by, under }`. `under` is the runner-up, `{ at, by, value }`, which returns if the winner is
// undone. A field that was never edited has no stamp, so any edit beats the created value. A phone keeps
// no stamps at all, so there every edit wins.
import { laterOf } from '../ordering.js';

export const newRecord = (id, fields, at) => ({ id, ...fields, createdAt: at, updatedAt: at });

export const isUntouched = (record) => record.updatedAt === record.createdAt;

/** The record with new values. `updatedAt` always ends up past `createdAt`, so it reads as touched. */
export function touched(record, values, at) {
  const justAfterCreation = new Date(Date.parse(record.createdAt) + 1).toISOString();
  const updatedAt = laterOf(laterOf(record.updatedAt, at), justAfterCreation);
  return { ...record, ...values, updatedAt };
}

export const sameValue = (a, b) => JSON.stringify(a ?? null) === JSON.stringify(b ?? null);

export const valuesOf = (source, names) =>
  Object.fromEntries(names.map((name) => [name, source[name]]));

/** Whether `time` is after the edit in hand. One that lies in the future comes from a clock that was since set back. */
export const isLater = (time, { at, arrivedAt }) => time > at && time <= arrivedAt;

export const stampOf = (record, field) => record.fieldTimes?.[field];

export const withStamp = (record, field, stamp) => ({
  ...record,
  fieldTimes: { ...record.fieldTimes, [field]: stamp },
});

/** When a field was last edited, counting completions; before any time, if never. */
export function editTimeOf(record, field) {
  const stamps = [field, field === 'completedOn' && 'status'].flatMap(
    (name) => stampOf(record, name) ?? [],
  );
  return stamps
    .flatMap(({ at, done = [] }) => [at, ...done.map((one) => one.at)])
    .reduce(laterOf, '');
}

/** A tie goes to this edit, as the later arrival. Without `keepsValue`, an Undo must bring the old value. */
export function mergeField(record, field, value, context, { keepsValue = true } = {}) {
  const { at, actorId: by } = context;
  const stamp = stampOf(record, field) ?? {};
  if (isLater(stamp.at, context)) {
    const isRunnerUp = stamp.under && !isLater(stamp.under.at, context);
    return isRunnerUp ? withStamp(record, field, { ...stamp, under: { at, by, value } }) : record;
  }
  const under = { at: stamp.at, by: stamp.by === by ? undefined : stamp.by };
  if (keepsValue) under.value = record[field];
  return withStamp({ ...record, [field]: value }, field, { at, by, under });
}

/** Whether a field's winning edit is this person's to undo. One that an Undo uncovered is nobody's. */
export function isMineToUndo(record, field, context) {
  const stamp = stampOf(record, field);
  return (
    !stamp || (stamp.by === context.actorId && Boolean(stamp.under) && !isLater(stamp.at, context))
  );
}

/** Takes a field's winning edit back. `known` is the value that the device had before it. */
export function uncoverField(record, field, known, { actorId }) {
  const { at, by = actorId, value = known } = stampOf(record, field)?.under ?? {};
  return withStamp({ ...record, [field]: value }, field, { at, by });
}

/** Keeps a value that I have tried to take back from returning with the winner's Undo. */
export function withoutMyRunnerUp(record, field, mine, context) {
  const stamp = stampOf(record, field);
  const { value, ...under } = stamp?.under ?? {};
  const isMine = (under.by ?? stamp?.by) === context.actorId && !isLater(under.at, context);
  return isMine && value === mine ? withStamp(record, field, { ...stamp, under }) : record;
}

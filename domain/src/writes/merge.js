// Last write wins per field, by when the edit was made. `fieldTimes` holds the time of each field's
// winning edit, and `fieldTimes.editors` who made it. A field that was never edited has neither, so
// any edit beats the created value.
import { laterOf } from '../ordering.js';
import { lastReplaced, popReplaced, pushReplaced } from './replaced.js';

export const newRecord = (id, fields, at) => ({ id, ...fields, createdAt: at, updatedAt: at });

export const isUntouched = (record) => record.updatedAt === record.createdAt;

/** The record with new values. `updatedAt` always ends up past `createdAt`, so it reads as touched. */
export function touched(record, values, at) {
  const justAfterCreation = new Date(Date.parse(record.createdAt) + 1).toISOString();
  const updatedAt = laterOf(laterOf(record.updatedAt, at), justAfterCreation);
  return { ...record, ...values, updatedAt };
}

export const sameValue = (a, b) => JSON.stringify(a ?? null) === JSON.stringify(b ?? null);

/** `status` and `completedOn` move together, so they share a clock. */
const clockOf = (field) => (field === 'completedOn' ? 'status' : field);

/** When a field's winning edit was made; before any time, if it was never edited. */
export const editTimeOf = (record, field) => record.fieldTimes?.[clockOf(field)] ?? '';

/** Who made a field's winning edit. A phone does not know, nor does a record from an earlier release. */
export const editorOf = (record, field) => record.fieldTimes?.editors?.[field];

/** Whether an edit is that person's to undo. One without a name counts as theirs. */
export const isEditOf = (userId, editor) => (editor ?? userId) === userId;

/** Whether a field has the value that an Undo expects of it, if it expects one. */
export const stillHolds = (record, ifStill, name) =>
  !(name in ifStill) || sameValue(record[name], ifStill[name]);

const withEditor = (fieldTimes, field, by) => ({
  ...fieldTimes,
  editors: { ...fieldTimes.editors, [field]: by },
});

/**
 * Merges the edit that `actorId` made at `at`. A tie goes to this edit, as the later arrival.
 *
 * An Undo leaves each field the time of the edit that it takes back. A teammate's edit from between
 * the two then wins, also if it arrives after the Undo. The field is its previous editor's again.
 */
export function mergeEdit(record, fields, { at, actorId }, { isUndo = false } = {}) {
  const won = {};
  const lost = {};
  let fieldTimes = { ...record.fieldTimes };
  for (const [field, value] of Object.entries(fields)) {
    if (at < editTimeOf(record, field)) {
      lost[field] = value;
      continue;
    }
    won[field] = value;
    if (isUndo) {
      const by = lastReplaced(fieldTimes, field)?.by;
      fieldTimes = withEditor(popReplaced(fieldTimes, field), field, by);
    } else {
      const replaced = { by: editorOf(record, field), unlinked: fieldTimes.unlinked?.[field] };
      fieldTimes = withEditor(pushReplaced(fieldTimes, field, replaced), field, actorId);
      fieldTimes[field] = at;
    }
  }
  return { record: touched(record, { ...won, fieldTimes }, at), lost };
}

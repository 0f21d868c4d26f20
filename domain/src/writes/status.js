// `status` and `completedOn` merge as one. While a record is done, `fieldTimes.completions` keeps who
// completed it (`done`) and the status beneath (`open`). So Undo takes back my completion and never a
// teammate's, whichever reached the server first.
import { ascending, laterOf } from '../ordering.js';
import { editorOf, editTimeOf, isEditOf, stillHolds } from './merge.js';
import { lastReplaced, popReplaced, pushReplaced } from './replaced.js';

export const STATUS_FIELDS = ['status', 'completedOn'];

export const withoutStatus = ({ status: _status, completedOn: _on, ...fields }) => fields;

/** Gives an edit of `status` the completion date that goes with it. */
export function withCompletion(fields, today) {
  if (!('status' in fields)) return fields;
  return {
    ...fields,
    completedOn: fields.status === 'done' ? (fields.completedOn ?? today) : null,
  };
}

/** A phone has no field times, nor has a record that was created as done. Both know one completion. */
function standingOf(record) {
  const { status, completedOn: on, completedBy: by } = record;
  const at = editTimeOf(record, 'status');
  if (status !== 'done') return { open: { status, at, by: editorOf(record, 'status') }, done: [] };
  return record.fieldTimes?.completions ?? { open: { at: '' }, done: [{ by, on, at }] };
}

const clockOf = ({ open, done }) => done.map(({ at }) => at).reduce(laterOf, open.at);

/** The earliest completion, which is the one that counts. */
const firstOf = ({ done }) =>
  [...done].sort(
    ascending(
      ({ on }) => on,
      ({ at }) => at,
    ),
  )[0];

const shownOf = (standing) => firstOf(standing)?.on ?? standing.open.status;

/** The completions but that person's on that date, up to `at`. One without a name counts as theirs. */
const without = (done, { by, on, at }) =>
  done.filter((one) => !isEditOf(by, one.by) || one.on !== on || one.at > at);

function edited(standing, { status, completedOn: on }, { by, at }) {
  const { open, done } = standing;
  if (!status) {
    const isNewDate = on && at >= clockOf(standing);
    return isNewDate
      ? { open, done: done.map((one) => ({ ...one, on, at, datedBy: by })) }
      : standing;
  }
  if (at < open.at) return standing;
  if (status !== 'done')
    return { open: { status, at, by }, done: done.filter((one) => one.at > at) };
  return { open, done: [...without(done, { by, on, at }), { by, on, at }] };
}

function afterEdit(record, fields, edit) {
  const before = standingOf(record);
  const standing = edited(before, fields, edit);
  if (standing.open === before.open) return { standing };
  const replaced = { open: before.open, done: before.done.filter(({ at }) => at <= edit.at) };
  return { standing, times: pushReplaced(record.fieldTimes, 'status', replaced) };
}

function afterUndo(record, fields, { by, at }, ifStill) {
  const standing = standingOf(record);
  if (ifStill.status === 'done' && (fields.status ?? 'done') !== 'done') {
    const on = ifStill.completedOn ?? record.completedOn;
    const done = without(standing.done, { by, on, at });
    return { standing: { open: { status: fields.status, ...standing.open }, done } };
  }
  const holds = (name) => stillHolds(record, ifStill, name);
  const clock = clockOf(standing);
  const editors =
    standing.done.length > 0 ? standing.done.map((one) => one.datedBy) : [standing.open.by];
  const isMine = editors.every((editor) => isEditOf(by, editor));
  if (!isMine || !STATUS_FIELDS.every(holds) || at < clock) return { standing };
  // A date that goes back is nobody's edit.
  if (!fields.status) return { standing: edited(standing, fields, { at: clock }) };

  const reverted = edited(standing, fields, { by, at: clock });
  const replaced = lastReplaced(record.fieldTimes, 'status');
  const times = popReplaced(record.fieldTimes, 'status');
  if (!replaced || shownOf(replaced) !== shownOf(reverted)) return { standing: reverted, times };
  // What comes back belongs to those who had set it.
  const retimed = (one) => ({ ...one, at: clock });
  return { standing: { open: retimed(replaced.open), done: replaced.done.map(retimed) }, times };
}

/** Merges the status part of an edit, or with `ifStill` of an Undo. */
export function mergeStatus(record, fields, { actorId: by, at }, ifStill) {
  if (!STATUS_FIELDS.some((name) => name in fields)) return record;
  const merge = ifStill ? afterUndo : afterEdit;
  const { standing, times = record.fieldTimes } = merge(record, fields, { by, at }, ifStill);
  const first = firstOf(standing);
  const { completions: _earlier, ...fieldTimes } = times ?? {};
  return {
    ...record,
    status: first ? 'done' : standing.open.status,
    completedOn: first?.on ?? null,
    ...('completedBy' in record && { completedBy: first?.by ?? null }),
    fieldTimes: {
      ...fieldTimes,
      status: clockOf(standing),
      editors: { ...fieldTimes.editors, status: first ? undefined : standing.open.by },
      ...(first && { completions: standing }),
    },
  };
}

// `status` and `completedOn` merge as one. Beside what merge.js keeps, the stamp holds the latest status
// other than done (`open`) and the completions since (`done`). So Undo takes back my completion and
// never a teammate's, whichever reached the server first.
import { ascending } from '../ordering.js';
import { RECORD_TYPES } from '../records/registry.js';
import { isLater, isMineToUndo, mergeField, stampOf, withStamp } from './merge.js';
import { tellChangedSince, tellNotUndone, undoField } from './undo.js';

/** Gives an edit of `status` the completion date that goes with it. */
export function withCompletion(type, fields, today) {
  if (!('status' in fields) || RECORD_TYPES[type].fields.status.merge !== 'status') return fields;
  return {
    ...fields,
    completedOn: fields.status === 'done' ? (fields.completedOn ?? today) : null,
  };
}

/** A record without a stamp knows one completion at most. */
function standingOf(record) {
  const { status, completedOn: on, completedBy: by } = record;
  return (
    stampOf(record, 'status') ??
    (status === 'done' ? { done: [{ by, on }] } : { open: status, done: [] })
  );
}

const earliestFirst = ascending(
  ({ on }) => on,
  ({ at = '' }) => at,
);

function withStanding(record, standing) {
  const [first] = [...standing.done].sort(earliestFirst);
  const shown = { status: first ? 'done' : standing.open, completedOn: first?.on ?? null };
  if ('completedBy' in record) shown.completedBy = first?.by ?? null;
  return withStamp({ ...record, ...shown }, 'status', standing);
}

function edited({ under, ...standing }, fields, context) {
  const { at, actorId: by } = context;
  const { status: open, completedOn: on } = fields;
  if (isLater(standing.at, context))
    return { ...standing, under: under && { ...edited(under, fields, context), under: undefined } };

  const later = standing.done.filter((one) => isLater(one.at, context));
  const earlier = standing.done.filter((one) => !later.includes(one));
  if (open !== 'done') return { at, by, open, done: later, under: { ...standing, done: earlier } };
  const others = earlier.filter((one) => one.by !== by || one.on !== on);
  return { ...standing, done: [...others, { by, on, at }, ...later], under };
}

function undoStatus(record, name, write, context) {
  const { fields, ifStill } = write;
  const standing = standingOf(record);
  const orAsBefore = (left) =>
    withStanding(record, left?.open || left?.done[0] ? left : standingOf(fields));
  if (ifStill.status !== 'done') {
    const { open, under, done } = standing;
    const stands = open === ifStill.status && isMineToUndo(record, name, context);
    const undone = stands
      ? orAsBefore(under && { ...under, done: [...under.done, ...done] })
      : record;
    if (![undone.status, ifStill.status].includes(fields.status))
      tellChangedSince(write, name, context);
    return undone;
  }

  // A phone knows who completed a task, but not who completed anything else.
  const isMine = ({ by = !stampOf(record, name) && context.actorId, on, at }) =>
    by === context.actorId && on === ifStill.completedOn && !isLater(at, context);
  const withoutMine = (some) => some && { ...some, done: some.done.filter((one) => !isMine(one)) };
  const left = { ...withoutMine(standing), under: withoutMine(standing.under) };
  if (left.done.length > 0 && fields.status !== 'done')
    tellNotUndone(write, 'stays done: a teammate completed it too', context);
  return orAsBefore(left);
}

export const status = {
  edit: (record, _name, { fields }, context) =>
    withStanding(record, edited(standingOf(record), fields, context)),
  undo: undoStatus,
};

/** An edit of the date alone corrects the completions that were made before it. */
function redate(record, name, write, context) {
  const { fields, ifStill } = write;
  if ('status' in fields || !record[name] || !fields[name]) return record;
  const dated = ifStill
    ? undoField(record, name, write, context)
    : mergeField(record, name, fields[name], context);
  if (dated[name] === record[name]) return dated;
  const standing = standingOf(record);
  const done = standing.done.map((one) =>
    isLater(one.at, context) ? one : { ...one, on: dated[name] },
  );
  return withStanding(dated, { ...standing, done });
}

export const completionDate = { edit: redate, undo: redate };

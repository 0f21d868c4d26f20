// The one place where a write changes records. The phone runs it to show a queued write at once,
// and the server runs it again to store the result. A type's declaration may add these `rules`:
//
//   implied(fields, current)          more fields for a create or an update to set
//   settled(record, before, context)  the record as it is to be saved
//   after(before, record, context)    what else changes with it
//   afterAnyWrite(event, context)     what changes with every write in the type's scope
//
// All but the first may be generators that read (see reads.js), and may call `context.save`.
import { authorize, requireOwn } from '../access.js';
import { isLive, RECORD_TYPES, typesOfScope } from '../records/registry.js';
import { notFound, Refusal } from '../refusal.js';
import { describeEdit, describeTarget } from './activity.js';
import {
  deleteAgain,
  deleteRecord,
  leftToParent,
  restoreRecord,
  stillDeleted,
  undeleted,
} from './deletes.js';
import { mergeEdit } from './edit.js';
import { requireLinks, requireParent, wasDeleted } from './links.js';
import { newRecord, valuesOf } from './merge.js';
import { get, resultOf, takenElsewhere } from './reads.js';
import { namedRecords, nextOrder, reorder, undoReorder } from './reorder.js';
import { requireRoom } from './room.js';
import { withCompletion } from './status.js';
import { isAsWritten, tellNotUndone } from './undo.js';
import { listUnlinked, withoutDeadLinks } from './unlinked.js';

function* requireTarget({ type, id }, { actorId }) {
  const record = yield get(type, id);
  if (!record) throw notFound(RECORD_TYPES[type].noun);
  requireOwn(type, record, actorId);
  return record;
}

function* preparedFields({ type, fields, ifStill }, current, { at, dayOf }) {
  // An Undo names every field that it takes back, and a link that has gone meanwhile stays empty.
  if (!ifStill) yield* requireLinks(type, fields);
  const implied = !ifStill && RECORD_TYPES[type].rules.implied?.(fields, current);
  return withCompletion(type, { ...fields, ...implied }, dayOf(at));
}

function* edit(before, write, context) {
  const after = yield* mergeEdit(before, write, context);
  const written = Object.keys(write.fields);
  return { before, after, written, ...describeEdit(write, before, after, context.conflicts) };
}

const OPS = {
  *create(write, context) {
    const { type } = write;
    const { actorId, scopeId, at } = context;
    const { idOf, author, personal, ordering, noun, scope, editable, defaults } =
      RECORD_TYPES[type];
    const id = idOf?.(write.fields, actorId) ?? write.id;
    const existing = yield get(type, id);
    if (!idOf) {
      if (existing?.deletedAt) throw wasDeleted(type);
      const isOtherScope = type === scope && id !== scopeId;
      if (existing || isOtherScope || (yield takenElsewhere(type, id))) {
        throw new Refusal('exists', `A ${noun} with this id already exists.`);
      }
    }
    const fields = yield* preparedFields(write, undefined, context);
    if (author) fields[author] = (!personal && write.authorId) || actorId;
    if (ordering) fields.order ??= yield* nextOrder(type, fields);

    // A record with a derived id is set rather than made: every create counts as an edit of it.
    if (idOf) {
      const part = (isEditable) =>
        valuesOf(
          fields,
          Object.keys(fields).filter((name) => name in editable === isEditable),
        );
      const revived =
        existing?.deletedAt && !stillDeleted(existing, context) ? undeleted(existing) : existing;
      const before = revived ?? newRecord(id, { ...defaults, ...part(false) }, at);
      return yield* edit(before, { type, fields: part(true) }, context);
    }
    yield* requireRoom(type, fields);
    const after = yield* withoutDeadLinks(type, newRecord(id, { ...defaults, ...fields }, at));
    return { after, verb: 'created' };
  },

  *update(write, context) {
    const record = yield* requireTarget(write, context);
    if (record.deletedAt) {
      if (!write.ifStill) throw wasDeleted(write.type);
      tellNotUndone(write, 'has been deleted since', context);
      return { before: record, after: record, verb: 'tried to undo' };
    }
    const fields = yield* preparedFields(write, record, context);
    return yield* edit(record, { ...write, fields }, context);
  },

  *delete(write, context) {
    const before = yield* requireTarget(write, context);
    if (write.ifStill && isLive(before) && !(yield* isAsWritten(before, write))) {
      tellNotUndone(write, 'stays: someone has worked on it since', context);
      return { before, after: before, verb: 'tried to delete' };
    }
    const remove = before.deletedAt ? deleteAgain : deleteRecord;
    return { before, after: yield* remove(write.type, before, context), verb: 'deleted' };
  },

  *restore(write, context) {
    const { type, isUndo } = write;
    const before = yield* requireTarget(write, context);
    if (!before.deletedAt) return { before, after: before, verb: 'restored' };
    const unrestored =
      stillDeleted(before, context, write) ?? (isUndo && (yield* leftToParent(type, before)));
    if (unrestored) {
      if (isUndo) tellNotUndone(write, 'stays deleted: a teammate deleted it too', context);
      return { before, after: unrestored, verb: 'tried to restore' };
    }
    if (before.erasedAt) {
      const { noun } = RECORD_TYPES[type];
      throw new Refusal('deleted', `This ${noun} was deleted too long ago to restore.`);
    }
    yield* requireRoom(type, before);
    return { before, after: yield* restoreRecord(type, before, context), verb: 'restored' };
  },
};

function* changeRecord(write, context) {
  const { type, op } = write;
  const { rules, parent: link } = RECORD_TYPES[type];
  const { before, after, written, verb, detail } = yield* OPS[op](write, context);
  const isSettled = after === before || !rules.settled;
  const record = isSettled ? after : yield* resultOf(rules.settled(after, before, context));
  // A delete or an Undo may leave a record gone with its parent; every other write needs the parent.
  const parent =
    link && (op === 'delete' || ((write.isUndo || write.ifStill) && record.deletedAt))
      ? yield get(link.type, record[link.field])
      : yield* requireParent(type, record);
  if (record !== before) {
    context.save(type, record);
    yield* resultOf(rules.after?.(before, record, context));
  }
  return { record, written, event: { verb, detail, ...describeTarget(type, record, parent) } };
}

function* reorderRecords(write, context) {
  const { type, ids, ifStill } = write;
  const named = yield* namedRecords(type, ids);
  for (const record of named) requireOwn(type, record, context.actorId);
  const isApplied = yield* (ifStill ? undoReorder : reorder)(write, named, context);
  const event = { verb: 'reordered', targetType: type, targetId: ids[0] };
  return { event: isApplied ? event : { ...event, detail: { changed: {} } } };
}

/**
 * Runs a write that `parseWrite` has checked (see reads.js for how). It changes nothing itself: it
 * answers the target `record`, all `changes`, any activity `event`, and the `undoProblem` of an Undo
 * that did not apply whole. Or it throws a Refusal.
 *
 * `profile` is the actor's, `at` the edit time, and `dayOf` the zone for a default completion date.
 * A server also gives `arrivedAt`, its own time.
 */
export function* applyWrite(write, { scopeId, profile, at, arrivedAt, dayOf }) {
  const { scope, isLogged } = RECORD_TYPES[write.type];
  const changes = [];
  const save = (type, record) => changes.push({ type, record });
  const times = { at, arrivedAt: arrivedAt ?? at, isServer: Boolean(arrivedAt), dayOf };
  const context = { scopeId, profile, actorId: profile.id, ...times, save, conflicts: [] };

  yield* authorize(write, context);
  const result = yield* (write.op === 'reorder' ? reorderRecords : changeRecord)(write, context);
  yield* listUnlinked(changes, context);

  const event = isLogged ? { ...result.event, actorId: profile.id, at } : undefined;
  const undoProblem = context.conflicts.find(({ text }) => !text)?.message;
  // One reason is enough, and none if the device has given it already.
  if (undoProblem) context.conflicts.length = write.isTold ? 0 : 1;
  for (const type of typesOfScope(scope))
    yield* resultOf(RECORD_TYPES[type].rules.afterAnyWrite?.(event, context));
  return { ...result, changes, event, undoProblem };
}

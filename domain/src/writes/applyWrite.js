// The one place where a write changes records. The phone runs it to show a queued write at once,
// and the server runs it again to store the result.
import { requirePermission } from '../permissions.js';
import { isLive, RECORD_TYPES } from '../records/registry.js';
import { notFound, Refusal } from '../refusal.js';
import { describeEdit, describeTarget, markActive } from './activity.js';
import {
  deleteAgain,
  deleteRecord,
  leftToParent,
  restoreRecord,
  stillDeleted,
  undeleted,
} from './deletes.js';
import { requireLinks, requireParent, wasDeleted } from './links.js';
import { mergeEdit, newRecord } from './merge.js';
import {
  afterFollowUpChange,
  afterInteractionChange,
  impliedFollowUpFields,
  restoredContact,
  settledContact,
} from './peopleRules.js';
import { get, takenElsewhere } from './reads.js';
import { isInMyOrder, namedRecords, nextOrder, reorder } from './reorder.js';
import { requireRoom } from './room.js';
import { mergeStatus, withCompletion, withoutStatus } from './status.js';
import { afterTaskChange, impliedTaskFields, settledTask } from './taskRules.js';
import { afterMembershipChange, afterProjectChange } from './teamRules.js';
import { withTileSettled } from './tileRules.js';
import { stillUndoable } from './undo.js';
import { listUnlinked, withEditedLinks, withoutDeadLinks } from './unlinked.js';

const TYPE_RULES = {
  task: { implied: impliedTaskFields, settled: settledTask, after: afterTaskChange },
  contact: { settled: settledContact, restored: restoredContact },
  followUp: { implied: impliedFollowUpFields, after: afterFollowUpChange },
  interaction: { after: afterInteractionChange },
  project: { after: afterProjectChange },
  membership: { after: afterMembershipChange },
  qrCode: { amongSiblings: withTileSettled },
};

function* authorize({ type, op, id }, { scopeId, actorId }) {
  const { scope, permission } = RECORD_TYPES[type];
  if (scope === 'account') return;
  const membership = yield get('membership', actorId);
  if (type === 'project' && op === 'create' && id === scopeId && !(yield get('project', id)))
    return;
  if (!isLive(membership)) throw notFound('project');
  const isLeaving = type === 'membership' && op === 'delete' && id === actorId;
  if (!isLeaving) requirePermission(membership.role, permission);
}

function requireOwn(type, record, actorId) {
  const { personal, author, noun } = RECORD_TYPES[type];
  if (personal && record[author] !== actorId) {
    throw new Refusal('forbidden', `You can only change your own ${noun}s.`);
  }
}

function* requireTarget({ type, id }, { actorId }) {
  const record = yield get(type, id);
  if (!record) throw notFound(RECORD_TYPES[type].noun);
  requireOwn(type, record, actorId);
  return record;
}

function* preparedFields({ type, fields, ifStill }, current, { at, actorId, dayOf }) {
  const wanted = ifStill ? stillUndoable(current, fields, ifStill, actorId) : fields;
  yield* requireLinks(type, wanted);
  // An Undo names every field that it takes back.
  const implied = !ifStill && TYPE_RULES[type]?.implied?.(wanted, current);
  return withCompletion({ ...wanted, ...implied }, dayOf(at));
}

const settled = (type, record, actorId) => TYPE_RULES[type]?.settled?.(record, actorId) ?? record;

function* edit(type, before, fields, context, ifStill) {
  const options = { isUndo: Boolean(ifStill) };
  const { record, lost } = mergeEdit(before, withoutStatus(fields), context, options);
  const won = Object.keys(fields).filter((name) => !(name in lost));
  const linked = yield* withEditedLinks(type, before, record, won, options);
  const after = settled(type, mergeStatus(linked, fields, context, ifStill), context.actorId);
  return { before, after, ...describeEdit(type, before, after, fields, lost) };
}

const OPS = {
  *create(write, context) {
    const { type } = write;
    const { actorId, scopeId, at } = context;
    const { idOf, author, ordering, noun } = RECORD_TYPES[type];
    const id = idOf?.(write.fields, actorId) ?? write.id;
    const existing = yield get(type, id);
    if (!idOf) {
      if (existing?.deletedAt) throw wasDeleted(type);
      const isOtherProject = type === 'project' && id !== scopeId;
      if (existing || isOtherProject || (yield takenElsewhere(type, id))) {
        throw new Refusal('exists', `A ${noun} with this id already exists.`);
      }
    }
    const fields = yield* preparedFields(write, undefined, context);
    if (author) fields[author] = actorId;
    if (ordering) fields.order ??= yield* nextOrder(type, fields);

    // A record with a derived id is set rather than made: every create counts as an edit of it.
    if (idOf) {
      const revived =
        existing?.deletedAt && !stillDeleted(existing, context) ? undeleted(existing) : existing;
      return yield* edit(type, revived ?? newRecord(id, {}, at), fields, context);
    }
    yield* requireRoom(type, fields);
    const record = yield* withoutDeadLinks(type, newRecord(id, fields, at));
    return { after: settled(type, record, actorId), verb: 'created' };
  },

  *update(write, context) {
    const record = yield* requireTarget(write, context);
    if (record.deletedAt) throw wasDeleted(write.type);
    const fields = yield* preparedFields(write, record, context);
    return yield* edit(write.type, record, fields, context, write.ifStill);
  },

  *delete(write, context) {
    const before = yield* requireTarget(write, context);
    const after = yield* (before.deletedAt ? deleteAgain : deleteRecord)(
      write.type,
      before,
      context,
    );
    return { before, after, verb: 'deleted' };
  },

  *restore(write, context) {
    const before = yield* requireTarget(write, context);
    if (!before.deletedAt) return { before, after: before, verb: 'restored' };
    const unrestored =
      stillDeleted(before, context, write) ??
      (write.isUndo && (yield* leftToParent(write.type, before)));
    // In words, since a phone shows a verb that it does not know as it is.
    if (unrestored) return { before, after: unrestored, verb: 'tried to restore' };
    if (before.erasedAt) {
      throw new Refusal(
        'deleted',
        `This ${RECORD_TYPES[write.type].noun} was deleted too long ago to restore.`,
      );
    }
    yield* requireRoom(write.type, before);
    const record = yield* restoreRecord(write.type, before, context);
    const { restored } = TYPE_RULES[write.type] ?? {};
    return { before, after: restored ? yield* restored(before, record) : record, verb: 'restored' };
  },
};

function* changeRecord(write, context) {
  const { type, op } = write;
  const { before, after: alone, verb, detail } = yield* OPS[op](write, context);
  const { amongSiblings } = TYPE_RULES[type] ?? {};
  const after = amongSiblings ? yield* amongSiblings(before, alone, context) : alone;
  const link = RECORD_TYPES[type].parent;
  // A delete, or its Undo, may leave a record gone with its parent; every other write needs the parent.
  const parent =
    link && (op === 'delete' || (write.isUndo && after.deletedAt))
      ? yield get(link.type, after[link.field])
      : yield* requireParent(type, after);
  if (after !== before) {
    context.save(type, after);
    yield* TYPE_RULES[type]?.after?.(before, after, context) ?? [];
  }
  return { record: after, event: { verb, detail, ...describeTarget(type, after, parent) } };
}

function* reorderRecords({ type, ids, ifStill }, context) {
  const named = yield* namedRecords(type, ids);
  for (const record of named) requireOwn(type, record, context.actorId);
  const isApplied =
    (!ifStill || (yield* isInMyOrder(type, ifStill, context))) &&
    (yield* reorder(type, named, context, { isUndo: Boolean(ifStill) }));
  const event = { verb: 'reordered', targetType: type, targetId: ids[0] };
  return { event: isApplied ? event : { ...event, detail: { changed: {} } } };
}

/**
 * Runs a write that `parseWrite` has checked (see reads.js for how). It changes nothing itself: it
 * answers the target `record`, all `changes` and one activity `event`, or throws a Refusal.
 *
 * `profile` is the actor's, `at` the edit time, and `dayOf` the zone for a default completion date.
 * A server also gives `arrivedAt`, its own time.
 */
export function* applyWrite(write, { scopeId, profile, at, arrivedAt = at, dayOf }) {
  const changes = [];
  const save = (type, record) => changes.push({ type, record });
  const context = { scopeId, profile, actorId: profile.id, at, arrivedAt, dayOf, save };

  yield* authorize(write, context);
  const apply = write.op === 'reorder' ? reorderRecords : changeRecord;
  const { record, event } = yield* apply(write, context);
  yield* listUnlinked(changes, context);
  if (RECORD_TYPES[write.type].scope === 'project') yield* markActive(context);
  return { record, changes, event: { ...event, actorId: profile.id, at } };
}

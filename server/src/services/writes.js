// Every change to a synced record goes through `performWrite`, from a single route or a batch.
import { createHash } from 'node:crypto';
import {
  applyWrite,
  foundsProject,
  isLive,
  notFound,
  pictureKeysOf,
  Refusal,
  runAsync,
  withCheckedPictures,
} from '@startup-workspace/domain';
import { projectsOfMedia } from '../db/media.js';
import { readIdempotencyKey, storeIdempotencyKey } from '../db/receipts.js';
import { findRecord } from '../db/records.js';
import { noteLateWork } from './lateWork.js';
import { spreadProfile } from './profiles.js';
import { closeDaysBefore } from './snapshots.js';
import { inScope } from './transaction.js';
import { dayContextIn, withKnownZone } from './zones.js';

/** Applies a parsed write made at `editedAt` (ms). A Refusal leaves the store's records as they were. */
export async function performWrite(
  context,
  store,
  userId,
  write,
  editedAt,
  { isQueued, eventId } = {},
) {
  const at = new Date(editedAt).toISOString();
  const arrivedAt = context.nowIso();
  const zoned = withKnownZone(write, { isQueued });
  const projects = await projectsOfMedia(store.trx, pictureKeysOf(write.type, write.fields));
  const checked = withCheckedPictures(zoned, (key) => projects.get(key), {
    projectId: store.id,
    isQueued,
  });

  const project = store.kind === 'project' ? await store.get('project', store.id) : undefined;
  const dayContext = dayContextIn(
    project?.timeZone ?? zoned.fields?.timeZone ?? 'UTC',
    context.now(),
  );
  if (store.kind === 'project') {
    await closeDaysBefore(store, dayContext.dayOf(at), dayContext, arrivedAt);
  }

  const profile = foundsProject(write)
    ? await findRecord(store.trx, 'profile', userId, userId)
    : { id: userId };
  const rule = applyWrite(checked, {
    scopeId: store.id,
    profile,
    at,
    arrivedAt,
    dayOf: dayContext.dayOf,
  });
  const { record, changes, event } = await runAsync(rule, store);
  await noteLateWork(store, dayContext.dayOf(at), changes);
  for (const change of changes) store.save(change.type, change.record);
  if (event) store.log({ ...event, id: eventId });
  return record;
}

/** A non-member learns nothing about a project, not even by trying to create it again. */
export async function requireAccess(store, userId, firstWrite) {
  if (store.kind === 'account' || isLive(await store.get('membership', userId))) return;
  if (!foundsProject(firstWrite) || (await store.get('project', store.id)))
    throw notFound('project');
}

/** Runs `perform` once for a key, and from then on answers the record that it wrote. */
export async function once(store, { userId, idempotencyKey }, request, type, perform) {
  if (!idempotencyKey) return perform();
  const key = { scopeId: store.id, userId, key: idempotencyKey };
  const requestHash = createHash('sha256').update(JSON.stringify(request)).digest('base64url');
  const earlier = await readIdempotencyKey(store.trx, key);
  if (earlier?.requestHash === requestHash) {
    return earlier.recordId ? store.get(type, earlier.recordId) : undefined;
  }
  if (earlier) throw new Refusal('rule', 'This Idempotency-Key was used for a different request.');
  const record = await perform();
  await storeIdempotencyKey(store.trx, { ...key, requestHash, recordId: record?.id ?? null });
  return record;
}

export const editTimeOf = ({ now }, { editedAt }) => Math.min(editedAt ?? Infinity, now());

/** One write from a REST route. `origin` is `{ userId, editedAt, idempotencyKey }`. */
export async function submitWrite(context, scope, origin, write) {
  const { userId } = origin;
  const record = await inScope(
    context,
    scope,
    async (store) => {
      await requireAccess(store, userId, write);
      return once(store, origin, write, write.type, () =>
        performWrite(context, store, userId, write, editTimeOf(context, origin)),
      );
    },
    { create: foundsProject(write) },
  );
  if (write.type === 'profile') await spreadProfile(context, userId);
  return record;
}

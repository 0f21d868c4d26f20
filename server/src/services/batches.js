import {
  foundsProject,
  queuedEventId,
  RECORD_TYPES,
  replayBatch,
  unhandledWrites,
} from '@startup-workspace/domain';
import { fields, parseWrite } from '@startup-workspace/domain/schemas';
import { readDevice, storeDevice } from '../db/receipts.js';
import { spreadProfile } from './profiles.js';
import { inScope } from './transaction.js';
import { performWrite, requireAccess } from './writes.js';

const idSchema = fields.uuid('Id');

async function preloadTargets(store, writes) {
  for (const type of Object.keys(RECORD_TYPES)) {
    const ids = writes
      .filter((write) => write.type === type)
      .map(({ id }) => idSchema.safeParse(id).data);
    await store.preload(type, ids.filter(Boolean));
  }
}

/** Applies a device's queued writes in order, in one transaction, and answers each one's result. */
export async function submitBatch(context, scope, userId, batch) {
  // Taken before waiting for the scope's lock, so that the wait is not mistaken for clock error.
  const arrivedAt = context.now();
  async function apply(store) {
    const key = { scopeId: store.id, userId, deviceId: batch.deviceId };
    const known = await readDevice(store.trx, key);
    const fresh = unhandledWrites(known, batch.writes);
    // A repeat needs no access: its first arrival may have been the write that left the project.
    if (fresh.length > 0) await requireAccess(store, userId, fresh[0]);
    await preloadTargets(store, fresh);

    const { device, results } = await replayBatch(known, batch, arrivedAt, (write, editedAt) =>
      performWrite(context, store, userId, parseWrite(write, store.kind), editedAt, {
        isQueued: true,
        eventId: queuedEventId(write),
      }),
    );
    await storeDevice(store.trx, key, device);
    return { results };
  }

  const answer = await inScope(context, scope, apply, { create: foundsProject(batch.writes[0]) });
  if (batch.writes.some(({ type }) => type === 'profile')) await spreadProfile(context, userId);
  return answer;
}

import {
  deleteWrite,
  FORMER_MEMBER,
  isLive,
  PURGE_AFTER_DAYS,
  touched,
} from '@startup-workspace/domain';
import { mediaKeysOf } from '../db/media.js';
import {
  eraseIdentity,
  eraseScope,
  idsDueBy,
  projectIdsOf,
  unnameInActivity,
} from '../db/purge.js';
import { removeMedia } from '../services/media.js';
import { readProfile } from '../services/profiles.js';
import { DAY_MS } from '../services/tokens.js';
import { accountScope, inScope, projectScope } from '../services/transaction.js';
import { performWrite } from '../services/writes.js';

// Files go first: if this is cut short, the rows still say what is left to do.
async function eraseProject(context, projectId) {
  await removeMedia(context, await mediaKeysOf(context.db, projectId));
  await inScope(context, projectScope(projectId), ({ trx }) =>
    eraseScope(trx, 'project', projectId),
  );
}

/** Takes the user out of a project and out of its history. Answers whether the project ends with that. */
function depart(context, projectId, userId) {
  return inScope(context, projectScope(projectId), async (store) => {
    const members = await store.where('membership');
    if (members.some(({ id }) => id === userId)) {
      const hasOtherOwner = members.some(({ id, role }) => id !== userId && role === 'owner');
      const write = hasOtherOwner
        ? deleteWrite('membership', userId)
        : deleteWrite('project', projectId);
      await performWrite(context, store, userId, write, context.now());
    }
    const nameless = { displayName: FORMER_MEMBER, email: '' };
    store.save(
      'membership',
      touched(await store.get('membership', userId), nameless, context.nowIso()),
    );
    await store.storeEvents();
    await unnameInActivity(store.trx, projectId, userId);
    return !isLive(await store.get('project', projectId));
  });
}

async function eraseAccount(context, userId, due) {
  const profile = await readProfile(context.db, userId);
  // It may have been canceled while the accounts before it were erased.
  if (!(profile.deletionRequestedAt && profile.deletionRequestedAt <= due)) return;
  for (const projectId of await projectIdsOf(context.db, userId)) {
    if (await depart(context, projectId, userId)) await eraseProject(context, projectId);
  }
  await inScope(context, accountScope(userId), async ({ trx }) => {
    await eraseIdentity(trx, profile);
    await eraseScope(trx, 'account', userId);
  });
}

/** Erases the accounts and the projects whose deletion was asked for 21 days ago. */
export async function purge(context, signal) {
  const due = new Date(context.now() - PURGE_AFTER_DAYS * DAY_MS).toISOString();
  for (const [type, column, erase] of [
    ['profile', 'deletionRequestedAt', eraseAccount],
    ['project', 'deletedAt', eraseProject],
  ]) {
    for (const id of await idsDueBy(context.db, type, column, due)) {
      if (signal?.aborted) return;
      // One that keeps failing must not keep the others past their promised time.
      await erase(context, id, due).catch((err) =>
        context.log.error({ err, id }, 'A purge failed'),
      );
    }
  }
}

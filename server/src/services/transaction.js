import { isLive, listingOf, newRecord, notFound } from '@startup-workspace/domain';
import { deleteInvites } from '../db/invites.js';
import { ScopeStore } from '../db/ScopeStore.js';
import { correctSnapshots } from './lateWork.js';

/** Carries a change of name, stage or role to each member's project list, and ends stale invites. */
async function spreadTeamChanges(store, lock, at) {
  const changed = [...(store.saved.get('membership')?.values() ?? [])];
  const everyone = store.saved.has('project') ? await store.where('membership') : [];
  const memberships = new Map([...everyone, ...changed].map((member) => [member.id, member]));

  // Projects are always locked before accounts, and accounts in id order, so nothing deadlocks.
  for (const userId of [...memberships.keys()].sort()) {
    const { role, deletedAt } = memberships.get(userId);
    const listing = listingOf(await store.get('project', store.id), role);
    const account = await lock('account', userId);
    account.save('projectListing', { ...newRecord(store.id, {}, at), ...listing, deletedAt });
  }
  for (const member of changed.filter((one) => !isLive(one) || one.role !== 'owner')) {
    await deleteInvites(store.trx, { projectId: store.id, invitedBy: member.id });
  }
}

/**
 * Runs `work({ trx, lock })` in a transaction. `lock(kind, id)` answers that scope's store; what is
 * saved to it is committed with the rest, and then its change feed wakes.
 */
export async function transact({ db, wakeups, now, nowIso }, work) {
  const stores = [];
  const result = await db.transaction().execute(async (trx) => {
    async function lock(kind, id, options) {
      const store = await ScopeStore.lock(trx, kind, id, options);
      if (!store) throw notFound(kind);
      stores.push(store);
      return store;
    }
    const answer = await work({ trx, lock });
    for (const store of stores.filter(({ kind }) => kind === 'project')) {
      await correctSnapshots(store, { now, nowIso });
      await spreadTeamChanges(store, lock, nowIso());
    }
    for (const store of stores) await store.finish();
    return answer;
  });
  for (const store of stores) if (store.hasChanged) wakeups.announce(store.id);
  return result;
}

/** Writers to one scope wait here, so that a busy project cannot take up every database connection. */
async function withScopeLock({ acquireLock }, scopeId, work) {
  const releaseLock = await acquireLock(scopeId);
  try {
    return await work();
  } finally {
    releaseLock();
  }
}

/** A transaction on one scope, `{ kind, id }`. */
export const inScope = (context, { kind, id }, work, options) =>
  withScopeLock(context, id, () =>
    transact(context, async ({ lock }) => work(await lock(kind, id, options))),
  );

/** Like `inScope`, but nothing is kept. */
export function rehearse(context, scope, work) {
  const takeBack = new Error('Rehearsed');
  let answer;
  return inScope(context, scope, async (store) => {
    answer = await work(store);
    throw takeBack;
  }).catch((error) => (error === takeBack ? answer : Promise.reject(error)));
}

export const projectScope = (id) => ({ kind: 'project', id });

export const accountScope = (id) => ({ kind: 'account', id });

import { isStayingOwner } from '../deletion.js';
import { ascending, CREATION } from '../ordering.js';
import { isLive } from '../records/registry.js';
import { Refusal } from '../refusal.js';
import { newRecord, touched } from './merge.js';
import { get, where } from './reads.js';

/** A membership's id is its user's. It carries their name, so teammates have it offline. */
export function newMembership(
  { id, displayName, email, deletionRequestedAt: leavingAt = null },
  role,
  at,
) {
  return newRecord(id, { userId: id, displayName, email, role, joinedAt: at, leavingAt }, at);
}

export function* afterProjectChange(before, after, { at, profile, save }) {
  if (!before) save('membership', newMembership(profile, 'owner', at));
  if (!after.deletedAt) return;
  for (const membership of yield where('membership')) {
    save('membership', touched(membership, { deletedAt: at }, at));
  }
}

const isOwner = (membership) => isLive(membership) && membership.role === 'owner';

/** A project always keeps an owner, and `ownerId` names one. */
export function* afterMembershipChange(before, after, { at, scopeId, save }) {
  if (!isOwner(before) || isOwner(after)) return;
  const [heir] = (yield where('membership'))
    .filter(
      (other) =>
        other.id !== after.id && (before.leavingAt ? isOwner(other) : isStayingOwner(other)),
    )
    .sort(ascending(...CREATION));
  if (!heir) {
    throw new Refusal('rule', 'A project needs an owner. Make someone else an owner first.');
  }
  const project = yield get('project', scopeId);
  if (project.ownerId === after.id) save('project', touched(project, { ownerId: heir.id }, at));
}

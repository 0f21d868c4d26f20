import { ROLES } from '../choices.js';
import { isStayingOwner } from '../deletion.js';
import { ascending, CREATION } from '../ordering.js';
import { Refusal } from '../refusal.js';
import { withArticle } from '../words.js';
import { newRecord, touched } from '../writes/merge.js';
import { get, where } from '../writes/reads.js';
import * as field from './fields.js';
import { isLive } from './registry.js';

/** A membership's id is its user's. It carries their name, so teammates have it offline. */
export function newMembership(
  { id, displayName, email, deletionRequestedAt: leavingAt = null },
  role,
  at,
) {
  return newRecord(id, { userId: id, displayName, email, role, joinedAt: at, leavingAt }, at);
}

const isOwner = (membership) => isLive(membership) && membership.role === 'owner';

/** A project always keeps an owner, and `ownerId` names one. */
function* afterMembershipChange(before, after, { at, scopeId, save }) {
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

function deed({ verb, label, changed, actorId, targetId }) {
  if (verb === 'joined') return 'joined the project';
  if (verb === 'deleted') return actorId === targetId ? 'left the project' : `removed ${label}`;
  return changed.role ? `made ${label} ${withArticle(changed.role)}` : `kept the role of ${label}`;
}

export const membership = {
  scope: 'project',
  noun: 'member',
  editable: { role: field.choice('Role', ROLES) },
  derived: {
    userId: field.anyText,
    displayName: field.anyText,
    email: field.anyText,
    joinedAt: field.anyText,
    leavingAt: field.optional(field.anyText),
  },
  ops: ['update', 'delete'],
  permission: 'members.manage',
  api: { path: 'memberships' },
  label: 'displayName',
  // Who may enter a project is for its owners to decide again, not for an old copy.
  sendsBack: false,
  wording: { deed },
  rules: { after: afterMembershipChange },
};

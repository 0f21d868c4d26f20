import { requirePermission } from './permissions.js';
import { isLive, RECORD_TYPES } from './records/registry.js';
import { notFound, Refusal } from './refusal.js';
import { get } from './writes/reads.js';

/** Refuses a write that the actor's role does not allow. Anyone may found a project, or leave one. */
export function* authorize({ type, op, id }, { scopeId, actorId }) {
  const { scope, permission } = RECORD_TYPES[type];
  if (scope === 'account') return;
  const membership = yield get('membership', actorId);
  if (type === 'project' && op === 'create' && id === scopeId && !(yield get('project', id)))
    return;
  if (!isLive(membership)) throw notFound('project');
  const isLeaving = type === 'membership' && op === 'delete' && id === actorId;
  if (!isLeaving) requirePermission(membership.role, permission);
}

export function requireOwn(type, record, actorId) {
  const { personal, author, noun } = RECORD_TYPES[type];
  if (personal && record[author] !== actorId) {
    throw new Refusal('forbidden', `You can only change your own ${noun}s.`);
  }
}

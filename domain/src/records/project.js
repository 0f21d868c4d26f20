import { STAGES } from '../choices.js';
import { LIMITS } from '../limits.js';
import { touched } from '../writes/merge.js';
import { where } from '../writes/reads.js';
import * as field from './fields.js';
import { newMembership } from './membership.js';

function* afterProjectChange(before, after, { at, profile, save }) {
  if (!before) save('membership', newMembership(profile, 'owner', at));
  if (!after.deletedAt) return;
  for (const membership of yield where('membership')) {
    save('membership', touched(membership, { deletedAt: at }, at));
  }
}

export const project = {
  scope: 'project',
  noun: 'project',
  editable: {
    name: field.requiredLine('Name', LIMITS.projectName),
    stage: field.choice('Stage', STAGES),
    timeZone: field.withDefault(field.untyped(field.requiredLine('Time zone', 64)), 'UTC'),
  },
  derived: { ownerId: field.anyText },
  notStored: ['role'],
  ops: ['create', 'update', 'delete'],
  permission: 'project.manage',
  label: 'name',
  // A deleted project is purged whole.
  isErased: false,
  wording: {
    subject: () => 'the project',
    deed: ({ verb }) => verb === 'created' && 'created the project',
  },
  rules: {
    settled: (record, _before, { actorId }) => ({ ownerId: actorId, ...record }),
    after: afterProjectChange,
  },
};

import { MILESTONE_STATUSES } from '../choices.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';
import { SORTABLE } from './registry.js';

export const milestone = {
  scope: 'project',
  noun: 'milestone',
  editable: {
    title: field.requiredLine('Title', LIMITS.title),
    order: field.order,
    targetDate: field.optional(field.day('Target date')),
    status: field.status(MILESTONE_STATUSES, 'planned'),
    completedOn: field.completedOn,
  },
  ops: SORTABLE,
  permission: 'roadmap.edit',
  api: { path: 'milestones', filters: ['status'] },
  label: 'title',
  ordering: {},
  limit: LIMITS.milestones,
  wording: { list: 'the roadmap' },
};

import { planItemId } from '../ids.js';
import { dateText } from '../words.js';
import * as field from './fields.js';
import { SORTABLE } from './registry.js';

function deed({ verb, label, changed, today }) {
  if (verb === 'deleted') return `took “${label}” out of their plan`;
  if (verb === 'tried to restore') return `tried to put “${label}” back in their plan`;
  if (verb !== 'planned' && verb !== 'restored') return undefined;
  return `planned “${label}”${changed.date ? ` for ${dateText(changed.date, today)}` : ''}`;
}

/** Whether an event only moves a plan along with the snooze just before it. A feed shows the two as one. */
export const isPartOfSnooze = ({ verb, actorId, subjectId, detail }, previous) =>
  verb === 'planned' &&
  previous?.verb === 'snoozed' &&
  previous.actorId === actorId &&
  previous.subjectId === subjectId &&
  previous.detail.changed.snoozedUntil === detail?.changed.date;

export const planItem = {
  scope: 'project',
  noun: 'plan item',
  editable: { date: field.day('Date'), order: field.order },
  fixed: { taskId: field.parent('Task', 'task') },
  derived: { userId: field.anyText },
  ops: SORTABLE,
  permission: 'work.edit',
  api: { path: 'plan-items', filters: ['taskId', 'date'] },
  author: 'userId',
  personal: true,
  idOf: (fields, userId) => planItemId(userId, fields.taskId),
  ordering: { within: 'userId', sparse: true },
  neededToday: 'withParent',
  wording: {
    subject: (title) => `their plan for “${title}”`,
    list: 'their plan',
    editVerb: 'planned',
    deed,
  },
};

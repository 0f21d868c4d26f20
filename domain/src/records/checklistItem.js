import { LIMITS } from '../limits.js';
import * as field from './fields.js';
import { SORTABLE } from './registry.js';

export const checklistItem = {
  scope: 'project',
  noun: 'checklist item',
  editable: {
    text: field.requiredLine('Text', LIMITS.title),
    done: field.called('tick', field.withDefault(field.flag('Done'), false)),
    order: field.order,
  },
  fixed: { taskId: field.parent('Task', 'task') },
  ops: SORTABLE,
  permission: 'work.edit',
  api: { path: 'checklist-items', filters: ['taskId'] },
  label: 'text',
  ordering: { within: 'taskId' },
  limit: LIMITS.checklistItems,
  neededToday: 'withParent',
  wording: {
    list: 'a checklist',
    deed: ({ changed, subject }) =>
      'done' in changed && `${changed.done ? 'ticked' : 'unticked'} ${subject}`,
  },
};

import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  addDays,
  byDeadline,
  DEADLINE_GROUPS,
  deadlineGroupsOn,
  searchTasks,
  TASK_STATUSES,
  taskFilter,
} from '@startup-workspace/domain';
import * as fc from 'fast-check';
import { RecordView } from '../../sync/RecordView.js';
import { workGroups } from './workGroups.js';

const today = '2027-01-06';
const oneOf = fc.constantFrom;
const maybe = (...values) => fc.option(oneOf(...values), { freq: 2 });

const task = fc.record({
  id: fc.nat(30).map(String),
  kind: oneOf('task', 'task', 'note'),
  title: oneOf('Deck', 'Call'),
  status: oneOf(...TASK_STATUSES),
  priority: oneOf('low', 'high'),
  milestoneId: maybe('first', 'second', 'not here'),
  dueDate: maybe(...[-3, 0, 1, 6, 30].map((days) => addDays(today, days))),
  deletedAt: oneOf(null, null, null, '2027-01-05T09:00:00.000Z'),
});

const workView = fc.record({
  groupBy: oneOf('milestone', 'deadline'),
  filters: fc.record({
    status: maybe('open', 'todo', 'done'),
    milestone: maybe('first', 'none'),
    due: maybe(...DEADLINE_GROUPS),
    priority: maybe('low'),
  }),
});

const GROUP_KEYS = {
  milestone: ({ milestoneId }) =>
    ['first', 'second'].includes(milestoneId) ? milestoneId : 'none',
  deadline: deadlineGroupsOn(today),
};

test('after any changes, each group holds what a scan finds for it, by deadline', () => {
  const rounds = fc.array(fc.tuple(fc.array(task, { maxLength: 30, size: 'max' }), workView));
  const property = fc.property(rounds, oneOf('', 'deck'), (steps, query) => {
    const records = new RecordView();
    records.set('milestone', 'second', { id: 'second', order: 1 });
    records.set('milestone', 'first', { id: 'first', order: 0 });
    for (const [changed, view] of steps) {
      for (const one of changed) records.set('task', one.id, one);
      records.publish();
      const [tasks, milestones] = [records.table('task'), records.table('milestone')];
      const scanned = tasks
        .all()
        .filter(taskFilter(view.filters, today))
        .filter(searchTasks(query))
        .sort(byDeadline);
      const keys =
        view.groupBy === 'milestone'
          ? ['first', 'second', 'none']
          : [...DEADLINE_GROUPS, 'earlier'];
      const groups = workGroups({ tasks, milestones, today }, view, searchTasks(query));
      assert.deepEqual(
        groups.map((group) => [group.heading.key, group.sortedTasks()]),
        keys.map((key) => [key, scanned.filter((one) => GROUP_KEYS[view.groupBy](one) === key)]),
      );
    }
  });
  fc.assert(property, { seed: 20270106, numRuns: 200 });
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { projects, TODAY } from '../../test/arbitraries.js';
import { forAll } from '../../test/properties.js';
import {
  daysEnding,
  deadlineForGroup,
  deadlineGroupsOn,
  projectProgress,
  searchTasks,
  taskFilter,
} from '../index.js';

test('search ignores case, accents and word order, and covers notes', () => {
  const task = { title: 'Résumé for Søren', notes: 'Zoë’s STRASSE' };
  for (const query of ['resume', 'soren RÉSUMÉ', "zoe's", 'straße', ' '])
    assert.ok(searchTasks(query)(task), query);
  for (const query of ['resume lena', '.*']) assert.ok(!searchTasks(query)(task), query);
});

test('deadline groups follow weeks that start on Monday', () => {
  const groups = [
    '2027-01-05',
    TODAY,
    '2027-01-10',
    '2027-01-11',
    '2027-01-17',
    '2027-01-18',
    null,
  ].map((dueDate) => deadlineGroupsOn(TODAY)({ dueDate }));
  assert.deepEqual(groups, [
    'overdue',
    'today',
    'thisWeek',
    'nextWeek',
    'nextWeek',
    'later',
    'undated',
  ]);
});

test('a task added to a deadline group lands in it', () => {
  for (const today of daysEnding('2027-01-09', 6)) {
    for (const group of ['today', 'thisWeek', 'nextWeek', 'later', 'undated']) {
      assert.equal(deadlineGroupsOn(today)({ dueDate: deadlineForGroup(group, today) }), group);
    }
  }
});

test('each figure of the progress view counts the tasks that its filter lists', () => {
  forAll(
    [projects],
    (project) => {
      const tasks = project.where('task');
      const listed = (filters) => tasks.filter(taskFilter(filters, TODAY)).length;
      const { open, done, overdue, weeks, openByAssignee } = projectProgress(tasks, TODAY);
      assert.deepEqual(
        [open, done, overdue],
        [listed({ status: 'open' }), listed({ status: 'done' }), listed({ due: 'overdue' })],
      );
      assert.equal(
        weeks.reduce((sum, week) => sum + week.done, 0),
        done,
      );
      for (const [assignee, count] of openByAssignee)
        assert.equal(count, listed({ status: 'open', assignee }));
    },
    100,
  );
});

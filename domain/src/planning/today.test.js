import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayContextOn, projects, TODAY } from '../../test/arbitraries.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  buildToday,
  completeWrite,
  dayProgress,
  deleteWrite,
  editTaskWrites,
  mondayAfterWeekend,
  overdueText,
  planTaskWrites,
  planWrite,
  recommend,
  reorderWrite,
  snoozeTaskWrites,
  updateWrite,
  wakeTaskWrites,
} from '../index.js';

/** The sections that have something, by title or note. */
function todayOf(project, { day, userId } = {}) {
  const sections = Object.entries(buildToday(project.facts(userId), dayContextOn(day)));
  return Object.fromEntries(
    sections
      .filter(([, items]) => items.length > 0)
      .map(([name, items]) => [name, items.map((item) => item.title ?? item.note)]),
  );
}

const planItemOf = (project, task) =>
  project.facts().planItems.find(({ taskId }) => taskId === task.id);
const snooze = (project, task, until) =>
  snoozeTaskWrites(task, until, planItemOf(project, task), project.facts()).map((write) =>
    project.write(write),
  );

test('a snoozed task leaves at once, keeps its deadline, and returns 3 days overdue', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call', dueDate: '2027-01-05' });
  const [{ record }] = snooze(project, task, '2027-01-08');
  assert.deepEqual(todayOf(project), { snoozedTasks: ['Call'] });
  assert.deepEqual(todayOf(project, { day: '2027-01-08' }), { overdue: ['Call'] });
  assert.equal(overdueText(record.dueDate, '2027-01-08'), '3 days overdue');
});

test('editing the title keeps a snooze, moving the deadline ends it, and Undo brings it back', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call', dueDate: '2027-01-05' });
  snooze(project, task, '2027-01-11');
  project.write(updateWrite('task', task.id, { title: 'Ring' }));
  assert.deepEqual(todayOf(project), { snoozedTasks: ['Ring'] });
  const { undo } = project.write(updateWrite('task', task.id, { dueDate: TODAY }));
  assert.deepEqual(todayOf(project), { dueToday: ['Ring'] });
  assert.equal(project.write(undo).record.snoozedUntil, '2027-01-11');
});

test('snoozed work is not recommended', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call', dueDate: '2027-01-05', priority: 'high' });
  const followUp = project.add('followUp', {
    contactId: project.add('contact', { name: 'Lena' }).id,
    dueAt: '2027-01-06T09:00:00Z',
  });
  assert.equal(recommend(project.facts(), dayContextOn()).length, 2);
  snooze(project, task, '2027-01-07');
  project.write(updateWrite('followUp', followUp.id, { snoozedUntil: '2027-01-07' }));
  assert.deepEqual(recommend(project.facts(), dayContextOn()), []);
});

test('snoozing a planned task moves it to that day’s plan, and waking it brings it back', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call' });
  project.write(planWrite(project.maya, task.id, TODAY));
  snooze(project, task, '2027-01-08');
  assert.deepEqual(todayOf(project), { snoozedTasks: ['Call'] });
  assert.deepEqual(todayOf(project, { day: '2027-01-08' }), { plan: ['Call'] });
  for (const write of wakeTaskWrites(
    project.get('task', task.id),
    TODAY,
    planItemOf(project, task),
    project.facts(),
  ))
    project.write(write);
  assert.deepEqual(todayOf(project), { plan: ['Call'] });
});

test('snoozing a teammate’s task hides it only for me', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call', dueDate: TODAY, assigneeId: project.sam });
  assert.deepEqual(todayOf(project), { teamTasks: ['Call'] });
  snooze(project, task, '2027-01-08');
  assert.deepEqual(todayOf(project), { snoozedTasks: ['Call'] });
  assert.deepEqual(todayOf(project, { userId: project.sam }), { dueToday: ['Call'] });
});

test('my plan for today outranks a snooze', () => {
  const project = new MemoryScope();
  const task = project.add('task', { title: 'Call', snoozedUntil: '2027-01-11' });
  project.write(planWrite(project.maya, task.id, TODAY));
  assert.deepEqual(todayOf(project), { plan: ['Call'] });
});

test('unassigned work of someone who has left becomes mine', () => {
  const project = new MemoryScope();
  project.add('task', { title: 'Call', dueDate: TODAY }, { by: project.sam });
  assert.deepEqual(todayOf(project), { teamTasks: ['Call'] });
  project.write(deleteWrite('membership', project.sam));
  assert.deepEqual(todayOf(project), { dueToday: ['Call'] });
});

test('a plan ordered C, A, B with A finished is C, B tomorrow, ahead of what is added then', () => {
  const project = new MemoryScope();
  const [a, b, c, d] = ['A', 'B', 'C', 'D'].map((title) => project.add('task', { title }));
  const items = [a, b, c].map(
    ({ id }) => project.write(planWrite(project.maya, id, TODAY)).record.id,
  );
  project.write(reorderWrite('planItem', [items[2], items[0], items[1]]));
  project.write(completeWrite('task', a.id, TODAY));
  assert.deepEqual(dayProgress(buildToday(project.facts(), dayContextOn())), {
    done: 1,
    left: 2,
    total: 3,
  });
  project.write(planWrite(project.maya, d.id, '2027-01-07'));
  assert.deepEqual(todayOf(project, { day: '2027-01-07' }), { plan: ['C', 'B', 'D'] });
});

test('nothing is in two sections, and no open due task of mine is in none', () => {
  forAll(
    [projects],
    (project) => {
      const listed = Object.values(buildToday(project.facts(), dayContextOn())).flat();
      assert.equal(new Set(listed).size, listed.length);
      const due = project
        .where('task')
        .filter(
          (task) =>
            task.status !== 'done' && !task.assigneeId && task.dueDate && task.dueDate <= TODAY,
        );
      assert.ok(due.every((task) => listed.includes(task)));
    },
    100,
  );
});

test('moving the deadline to today brings back a planned task that was snoozed', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Call' });
  project.write(planWrite(project.maya, id, TODAY));
  snooze(project, project.get('task', id), '2027-01-11');
  for (const write of editTaskWrites(
    project.get('task', id),
    { dueDate: TODAY },
    planItemOf(project, { id }),
    TODAY,
  ))
    project.write(write);
  assert.deepEqual(todayOf(project), { plan: ['Call'] });
});

test('an offline reorder of my plan holds though one task was moved to another day meanwhile', () => {
  const project = new MemoryScope();
  const [a, b, c] = ['A', 'B', 'C'].map(
    (title) =>
      project.write(planWrite(project.maya, project.add('task', { title }).id, TODAY)).record,
  );
  project.write(planWrite(project.maya, b.taskId, '2027-01-07'), { at: '2027-01-06T15:00:00Z' });
  project.write(reorderWrite('planItem', [c.id, a.id, b.id]), { at: '2027-01-06T14:00:00Z' });
  assert.deepEqual(todayOf(project), { plan: ['C', 'A'] });
});

test('undoing a deadline edit keeps a teammate’s later snooze', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Call', dueDate: '2027-01-05' });
  const { undo } = project.write(updateWrite('task', id, { dueDate: TODAY }));
  project.write(updateWrite('task', id, { snoozedUntil: '2027-01-11' }), { by: project.sam });
  const { dueDate, snoozedUntil } = project.write(undo).record;
  assert.deepEqual([dueDate, snoozedUntil], ['2027-01-05', '2027-01-11']);
});

test('planning takes a task or a note out of the Inbox, and leaves any other status alone', () => {
  const statusesSet = (task) =>
    planTaskWrites('maya', { id: 'task', ...task }, TODAY)
      .filter(({ type }) => type === 'task')
      .map(({ fields }) => fields);
  for (const kind of ['task', 'note'])
    assert.deepEqual(statusesSet({ kind, status: 'inbox' }), [{ kind: 'task', status: 'todo' }]);
  assert.deepEqual(statusesSet({ kind: 'task', status: 'doing' }), []);
});

test('only Friday and Saturday offer Monday in place of tomorrow', () => {
  const days = ['2027-01-07', '2027-01-08', '2027-01-09', '2027-01-10'];
  assert.deepEqual(days.map(mondayAfterWeekend), [null, '2027-01-11', '2027-01-11', null]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  addDays,
  completeWrite,
  daysBetween,
  deleteWrite,
  LIMITS,
  nextDeadline,
  passedOverDate,
  planWrite,
  skippedTo,
  successorId,
  updateWrite,
  weekdayOf,
  WEEKDAYS,
} from '../index.js';

const openTasks = (project) => project.where('task', 'status', 'todo');
const openDeadlines = (project) => openTasks(project).map(({ dueDate }) => dueDate);
const tick = (project, day, options) =>
  project.write(completeWrite('task', openTasks(project)[0].id, day), options);

function repeating(repeat, dueDate) {
  const project = new MemoryScope();
  return [project, project.add('task', { title: 'Review', repeat, dueDate })];
}

test('a daily task ticked on Sep 25 and 26 in Auckland is next due on Sep 26 and 27', () => {
  process.env.TZ = 'Pacific/Auckland';
  const [project] = repeating('daily', '2027-09-25');
  const next = ['2027-09-25', '2027-09-26'].flatMap(
    (day) => tick(project, day) && openDeadlines(project),
  );
  assert.deepEqual(next, ['2027-09-26', '2027-09-27']);
});

test('monthly:31 uses the last day of short months and returns to the 31st', () => {
  const [project] = repeating('monthly:31', '2027-01-31');
  const next = [1, 2, 3].flatMap(
    () => tick(project, openDeadlines(project)[0]) && openDeadlines(project),
  );
  assert.deepEqual(next, ['2027-02-28', '2027-03-31', '2027-04-30']);
});

test('Undo restores a late daily task and leaves no extra, and ticking again brings the next back', () => {
  const [project] = repeating('daily', '2027-01-03');
  const { undo } = tick(project, '2027-01-06');
  assert.deepEqual(openDeadlines(project), ['2027-01-07']);
  project.write(undo);
  assert.deepEqual(
    project.where('task').map(({ dueDate }) => dueDate),
    ['2027-01-03'],
  );
  tick(project, '2027-01-08');
  assert.deepEqual(openDeadlines(project), ['2027-01-09']);
});

test('two people who tick the same weekly task make one completion and one successor', () => {
  const [project, task] = repeating('weekly:wed', '2027-01-06');
  project.write(completeWrite('task', task.id, '2027-01-07'), {
    by: project.sam,
    at: '2027-01-07T09:00:00Z',
  });
  project.write(completeWrite('task', task.id, '2027-01-06'), { at: '2027-01-06T18:00:00Z' });
  assert.deepEqual(
    project.where('task').map(({ dueDate, completedOn }) => [dueDate, completedOn]),
    [
      ['2027-01-06', '2027-01-06'],
      ['2027-01-13', null],
    ],
  );
});

test('the next deadline follows the earlier of two completions, whichever arrives first', () => {
  const day = fc.nat(20).map((offset) => addDays('2027-01-01', offset));
  const repeat = fc.constantFrom('daily', 'weekdays', 'weekly:wed', 'every 2 weeks', 'monthly:6');
  forAll([repeat, day, day], (series, mayas, sams) => {
    const [project, task] = repeating(series, '2027-01-06');
    project.write(completeWrite('task', task.id, mayas));
    project.write(completeWrite('task', task.id, sams), { by: project.sam });
    const completedOn = [mayas, sams].sort()[0];
    assert.deepEqual(openDeadlines(project), [nextDeadline({ ...task, completedOn })]);
  });
});

test('an earlier completion leaves alone a successor that someone has touched', () => {
  const [project, task] = repeating('daily', '2027-01-06');
  tick(project, '2027-01-08');
  project.write(planWrite(project.maya, successorId(task.id), '2027-01-09'));
  project.write(completeWrite('task', task.id, '2027-01-06'), { by: project.sam });
  assert.deepEqual(openDeadlines(project), ['2027-01-09']);
});

test('a successor needs room in the project, and a task that stops repeating needs none', () => {
  const [project, task] = repeating('daily', '2027-01-06');
  project.count = () => LIMITS.tasks;
  assert.throws(() => tick(project, '2027-01-06'), /at most 100,000 tasks/);
  project.write(updateWrite('task', task.id, { repeat: null }));
  assert.equal(tick(project, '2027-01-06').record.status, 'done');
});

test('the successor has the checklist unticked, and no plan or snooze', () => {
  const [project, task] = repeating('daily', '2027-01-06');
  project.add('checklistItem', { taskId: task.id, text: 'Numbers', done: true });
  project.write(planWrite(project.maya, task.id, '2027-01-06'));
  project.write(updateWrite('task', task.id, { snoozedUntil: '2027-01-20' }));
  tick(project, '2027-01-06');
  const [next] = openTasks(project);
  assert.deepEqual(
    project.where('checklistItem', 'taskId', next.id).map(({ text, done }) => [text, done]),
    [['Numbers', false]],
  );
  assert.deepEqual([next.snoozedUntil, project.where('planItem', 'taskId', next.id)], [null, []]);
});

test('Undo keeps a successor that someone has edited or planned', () => {
  for (const touch of [
    (id) => updateWrite('task', id, { notes: 'Mine' }),
    (id, userId) => planWrite(userId, id, '2027-01-07'),
  ]) {
    const [project, task] = repeating('daily', '2027-01-06');
    const { undo } = tick(project, '2027-01-06');
    project.write(touch(successorId(task.id), project.sam), { by: project.sam });
    project.write(undo);
    assert.deepEqual(openDeadlines(project), ['2027-01-06', '2027-01-07']);
  }
});

test('a checklist item that a person deleted from the successor does not come back', () => {
  const [project, task] = repeating('daily', '2027-01-06');
  project.add('checklistItem', { taskId: task.id, text: 'Numbers' });
  const { undo } = tick(project, '2027-01-06');
  const copies = () => project.where('checklistItem', 'taskId', successorId(task.id));
  project.write(deleteWrite('checklistItem', copies()[0].id), { by: project.sam });
  project.write(undo);
  project.write(completeWrite('task', task.id, '2027-01-06'));
  assert.deepEqual([openDeadlines(project), copies()], [['2027-01-07'], []]);
});

test('a successor that a person deleted does not come back', () => {
  const [project, task] = repeating('daily', '2027-01-06');
  const { undo } = tick(project, '2027-01-06');
  project.write(deleteWrite('task', successorId(task.id)));
  project.write(undo);
  tick(project, '2027-01-06');
  assert.deepEqual(openDeadlines(project), []);
});

test('moving one deadline does not move the series', () => {
  const [project, task] = repeating('every 2 weeks', '2027-01-06');
  project.write(updateWrite('task', task.id, { dueDate: '2027-01-09' }));
  tick(project, '2027-01-09');
  assert.deepEqual(openDeadlines(project), ['2027-01-20']);
});

test('a late completion names the weekly date that it passes over, and skipping goes to the next date', () => {
  const weekly = { repeat: 'weekly:mon', occurrenceOn: '2026-12-28' };
  assert.equal(passedOverDate({ ...weekly, completedOn: '2027-01-06' }), '2027-01-04');
  assert.equal(passedOverDate({ ...weekly, completedOn: '2027-01-03' }), null);
  assert.equal(passedOverDate({ ...weekly, repeat: 'daily', completedOn: '2027-01-06' }), null);
  assert.equal(skippedTo(weekly, '2027-01-06'), '2027-01-11');
  assert.equal(
    skippedTo({ repeat: 'daily', occurrenceOn: '2027-01-06' }, '2027-01-06'),
    '2027-01-07',
  );
});

test('the next deadline is the first date of the series after both days', () => {
  const day = fc.nat(800).map((offset) => addDays('2027-01-01', offset));
  const series = fc.oneof(
    fc.constant(['daily', () => true]),
    fc.constant(['weekdays', (one) => !['sat', 'sun'].includes(weekdayOf(one))]),
    fc
      .constantFrom(...WEEKDAYS)
      .map((name) => [`weekly:${name}`, (one) => weekdayOf(one) === name]),
    fc
      .integer({ min: 1, max: 9 })
      .map((n) => [`every ${n} weeks`, (one, start) => daysBetween(start, one) % (7 * n) === 0]),
    fc
      .integer({ min: 1, max: 31 })
      .map((n) => [
        `monthly:${n}`,
        (one) =>
          Number(one.slice(8)) === n ||
          (Number(one.slice(8)) < n && addDays(one, 1).endsWith('-01')),
      ]),
  );
  forAll([series, day, day], ([repeat, isInSeries], occurrenceOn, completedOn) => {
    let expected = addDays([occurrenceOn, completedOn].sort()[1], 1);
    while (!isInSeries(expected, occurrenceOn)) expected = addDays(expected, 1);
    assert.equal(nextDeadline({ repeat, occurrenceOn, completedOn }), expected);
  });
});

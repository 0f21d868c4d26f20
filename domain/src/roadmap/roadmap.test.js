import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayContextOn } from '../../test/arbitraries.js';
import { burnUpOf, milestoneToStart, moved, outlookOf, targetDays } from '../index.js';

const open = (fields) => ({
  kind: 'task',
  status: 'todo',
  dueDate: null,
  completedOn: null,
  createdAt: '2027-01-01T09:00:00Z',
  ...fields,
});
const done = (completedOn) => open({ status: 'done', completedOn });
const times = (count, task) => Array(count).fill(task);
const outlook = (milestone, tasks) =>
  outlookOf({ status: 'active', targetDate: null, ...milestone }, tasks, dayContextOn());

test('progress leaves out notes and repeating tasks', () => {
  const { done: count, total } = outlook({}, [
    done('2027-01-02'),
    open(),
    open({ kind: 'note' }),
    open({ repeat: 'daily' }),
  ]);
  assert.deepEqual([count, total], [1, 2]);
  assert.deepEqual(outlook({}, []), {
    done: 0,
    total: 0,
    forecast: null,
    health: null,
    reason: null,
  });
});

test('a forecast needs 3 completions from Dec 24 on, and rounds up', () => {
  const tasks = [done('2026-12-24'), done('2027-01-06'), open()];
  assert.equal(outlook({}, [...tasks, done('2026-12-23')]).forecast, null);
  // One open task at 3 in 14 days takes 4.67 days.
  assert.equal(outlook({}, [...tasks, done('2026-12-30')]).forecast, '2027-01-11');
});

test('health is the first verdict that fits, with its reason', () => {
  const paced = [...times(7, done('2027-01-02')), ...times(10, open())];
  const old = open({ createdAt: '2026-12-22T09:00:00Z' });
  const cases = [
    [{ targetDate: '2027-01-05' }, [old], 'late', 'The target was 1 day ago, with 1 task open.'],
    [{ targetDate: '2027-01-06' }, [old], 'stalled', 'No task was finished in the last 14 days.'],
    [
      { targetDate: '2027-01-25' },
      paced,
      'atRisk',
      'At 7 tasks in 14 days, the last 10 finish on Jan 26.',
    ],
    [
      { targetDate: '2027-01-26' },
      paced,
      'onTrack',
      'At 7 tasks in 14 days, the last 10 finish on Jan 26.',
    ],
    [
      { targetDate: '2027-01-26' },
      [open({ dueDate: '2027-01-27' })],
      'atRisk',
      'A task is due Jan 27, after the target.',
    ],
    [{ status: 'planned' }, [old], null, 'A forecast needs 3 tasks finished in 14 days.'],
    [
      {},
      [open({ createdAt: '2026-12-23T09:00:00Z' })],
      null,
      'A forecast needs 3 tasks finished in 14 days.',
    ],
    [{ status: 'done', targetDate: '2027-01-01' }, [old], null, null],
  ];
  for (const [milestone, tasks, health, reason] of cases) {
    const found = outlook(milestone, tasks);
    assert.deepEqual([found.health, found.reason], [health, reason]);
  }
});

test('the burn-up counts scope and done for each day up to today', () => {
  const points = burnUpOf(
    [done('2027-01-03'), open({ createdAt: '2027-01-05T09:00:00Z' })],
    dayContextOn(),
  );
  assert.deepEqual(
    points.map(({ scope, done: count }) => `${count}/${scope}`),
    ['0/0', '0/1', '0/1', '1/1', '1/1', '1/2', '1/2'],
  );
  assert.equal(points.at(-1).day, '2027-01-06');
});

test('moving up or down swaps with the neighbour', () => {
  assert.deepEqual(
    [moved(['a', 'b', 'c'], 1, -1), moved(['a', 'b', 'c'], 1, 1)],
    [
      ['b', 'a', 'c'],
      ['a', 'c', 'b'],
    ],
  );
});

test('the milestone to start is the first planned one, unless another is active', () => {
  const roadmap = (...statuses) => statuses.map((status, order) => ({ id: order, status, order }));
  assert.equal(milestoneToStart(roadmap('done', 'planned', 'planned')).id, 1);
  assert.equal(milestoneToStart(roadmap('done', 'planned', 'active')), undefined);
  assert.equal(milestoneToStart(roadmap('done')), undefined);
});

test('a target is offered two weeks, one month and three months ahead, also from a month’s last day', () => {
  const daysOn = (today) => targetDays(today).map(({ day }) => day);
  assert.deepEqual(daysOn('2027-01-06'), ['2027-01-20', '2027-02-06', '2027-04-06']);
  assert.deepEqual(daysOn('2027-01-31'), ['2027-02-14', '2027-02-28', '2027-04-30']);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayContextOn, projects, TODAY } from '../../test/arbitraries.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  completedBy,
  completeWrite,
  computeScore,
  gainOf,
  planWrite,
  recommend,
  scoreChange,
} from '../index.js';

const NONE = { milestones: [], tasks: [], followUps: [], activeSpans: [], hasWork: true };
const scoreOf = (facts, day) => computeScore({ ...NONE, ...facts }, dayContextOn(day));
const task = (dueDate, completedOn = null) => ({
  kind: 'task',
  dueDate,
  completedOn,
  status: completedOn ? 'done' : 'todo',
});
const span = (firstAt, lastAt = firstAt) => ({ firstAt, lastAt });
const share = (done, all) =>
  Array.from({ length: all }, (_, i) => ({ status: i < done ? 'done' : 'planned' }));

test('with no milestone, task or follow-up there is no total', () => {
  assert.equal(
    scoreOf({ hasWork: false, activeSpans: [span('2027-01-06T09:00:00Z')] }).total,
    null,
  );
});

test('tasks count from Dec 24 to Jan 6, and today’s only once done', () => {
  const tasks = [
    task('2026-12-23', '2026-12-20'), // a day before the window
    task('2026-12-24', '2026-12-24'), // its first day: on time
    task('2027-01-04', '2027-01-05'), // late
    task('2027-01-05'), // overdue
    task('2027-01-06'), // not counted yet
    task('2027-01-06', '2027-01-06'), // on time
    task('2027-01-07', '2027-01-06'), // not due yet
    { ...task('2027-01-05'), kind: 'note' },
  ];
  const { counts, components, total } = scoreOf({ tasks });
  assert.deepEqual([counts.tasks, components.tasks, total], [{ earned: 2, of: 4 }, 50, 15]);
});

test('follow-ups count from Dec 8 to Jan 6, and a skipped one is not done', () => {
  const followUps = [
    { dueAt: '2026-12-07T23:59:59Z', status: 'done' }, // a second before the window
    { dueAt: '2026-12-08T00:00:00Z', status: 'done' },
    { dueAt: '2027-01-05T23:59:59Z', status: 'open' },
    { dueAt: '2027-01-06T00:00:00Z', status: 'open' }, // not counted yet
    { dueAt: '2027-01-06T23:59:59Z', status: 'skipped' },
    { dueAt: '2027-01-07T00:00:00Z', status: 'done' }, // not due yet
  ];
  const { counts, components, total } = scoreOf({ followUps });
  // 25 × 1/3 = 8.33
  assert.deepEqual(
    [counts.relationships, components.relationships, total],
    [{ earned: 1, of: 3 }, 33, 8],
  );
});

test('active days count from Dec 24 to Jan 6, in the given zone', () => {
  const activeSpans = [
    span('2026-12-23T23:45:00Z'),
    span('2026-12-24T00:00:00Z'),
    span('2027-01-06T02:00:00Z', '2027-01-06T20:00:00Z'),
  ];
  assert.equal(scoreOf({ activeSpans }).counts.consistency.earned, 2);
  // Eight hours behind UTC, the first two fall on Dec 23, and the last covers Jan 5 and 6.
  const dayOf = (at) => new Date(Date.parse(at) - 8 * 3_600_000).toISOString().slice(0, 10);
  assert.equal(
    computeScore({ ...NONE, activeSpans }, { today: TODAY, dayOf }).counts.consistency.earned,
    2,
  );
  assert.equal(
    computeScore({ ...NONE, activeSpans: activeSpans.slice(0, 2) }, { today: TODAY, dayOf }).counts
      .consistency.earned,
    0,
  );
});

test('the total comes from unrounded components, and an exact half rounds up', () => {
  // 30 × 1/12 = 2.5, though the component shows 8, which would give 2.4.
  const { total, components } = scoreOf({ milestones: share(1, 12) });
  assert.deepEqual([total, components.roadmap], [3, 8]);
});

test('the arrow compares with the latest snapshot before today', () => {
  const snapshot = (date, total, roadmap) => ({
    date,
    total,
    components: { roadmap, tasks: 0, relationships: 0, consistency: 0 },
  });
  const score = scoreOf({ milestones: share(1, 2) });
  const change = scoreChange(
    score,
    [snapshot('2027-01-04', 6, 20), snapshot('2027-01-02', 30, 100), snapshot(TODAY, 15, 50)],
    TODAY,
  );
  assert.deepEqual([change.since, change.total, change.components.roadmap], ['2027-01-04', 9, 30]);
  assert.equal(scoreChange(score, [], TODAY), null);
});

const scoreNow = (project) => computeScore(project.facts(), dayContextOn());

test('the score and its components stay in 0–100', () => {
  forAll(
    [projects],
    (project) => {
      const { total, components } = scoreNow(project);
      for (const value of [total ?? 0, ...Object.values(components)])
        assert.ok(Number.isInteger(value) && value >= 0 && value <= 100);
    },
    100,
  );
});

test('finishing something on time never lowers the score', () => {
  forAll(
    [projects],
    (project) => {
      const onTime = [
        ...project
          .where('task')
          .filter((one) => one.status !== 'done' && !(one.dueDate < TODAY))
          .map(({ id }) => ['task', id]),
        ...project.where('followUp', 'status', 'open').map(({ id }) => ['followUp', id]),
        ...project.where('milestone').map(({ id }) => ['milestone', id]),
      ];
      for (const [type, id] of onTime) {
        const before = scoreNow(project).total;
        project.write(completeWrite(type, id, TODAY));
        assert.ok(scoreNow(project).total >= before);
      }
    },
    100,
  );
});

test('planning never changes the tasks component', () => {
  forAll(
    [projects],
    (project) => {
      const before = scoreNow(project).counts.tasks;
      project
        .where('task')
        .forEach(({ id }, i) =>
          project.write(planWrite(project.maya, id, i % 2 ? TODAY : '2027-01-11')),
        );
      assert.deepEqual(scoreNow(project).counts.tasks, before);
    },
    100,
  );
});

test('a shown gain equals the real change', () => {
  let gains = 0;
  forAll(
    [projects],
    (project) => {
      // On the next day, so that the step is also the day's first activity.
      const dayContext = dayContextOn('2027-01-07');
      const at = '2027-01-07T09:00:00.000Z';
      for (let step; (step = recommend(project.facts(), dayContext).find(completedBy));) {
        const before = computeScore(project.facts(), dayContext).total;
        const gain = gainOf(step, project.facts(), dayContext, at);
        project.write(
          completeWrite(completedBy(step).type, completedBy(step).id, dayContext.today),
          {
            at,
          },
        );
        assert.equal(computeScore(project.facts(), dayContext).total - before, gain);
        gains += gain;
      }
    },
    100,
  );
  assert.ok(gains > 0);
});

test('a next step keeps its id from day to day', () => {
  const project = new MemoryScope();
  project.add('task', { title: 'Newer', priority: 'high', dueDate: '2027-01-04' });
  project.add('task', { title: 'Older', priority: 'high', dueDate: '2027-01-02' });
  const steps = (day) => recommend(project.facts(), dayContextOn(day));
  assert.deepEqual(
    steps().map(({ text, reason }) => [text, reason]),
    [
      ['Older', 'High priority, 4 days overdue'],
      ['Newer', 'High priority, 2 days overdue'],
    ],
  );
  assert.deepEqual(
    steps('2027-01-09').map(({ id }) => id),
    steps().map(({ id }) => id),
  );
});

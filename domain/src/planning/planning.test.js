import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { dayContextOn, projects, TODAY } from '../../test/arbitraries.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  buildToday,
  fillMyDay,
  loadOf,
  planWrite,
  suggest,
  tasksByComingDay,
  tasksToMove,
} from '../index.js';

const titles = (tasks) => tasks.map(({ title }) => title);
const capacities = fc.integer({ min: 15, max: 720 });
const fill = (facts, capacity) =>
  fillMyDay(buildToday(facts, dayContextOn()), suggest(facts, TODAY), capacity);

test('suggestions come with their reasons, best first', () => {
  const project = new MemoryScope();
  const [beta, seed] = ['Beta', 'Seed'].map((title) =>
    project.add('milestone', { title, status: 'active' }),
  );
  const add = (title, fields) => project.add('task', { title, ...fields });
  add('Active', { milestoneId: seed.id });
  add('High', { priority: 'high' });
  add('Risky', { milestoneId: beta.id });
  add('Near', { dueDate: '2027-01-08' });
  add('Started', { status: 'doing' });
  add('Far', { dueDate: '2027-01-14' });
  add('Sam’s', { priority: 'high', assigneeId: project.sam });
  const milestones = [{ ...beta, health: 'atRisk' }, seed];
  assert.deepEqual(
    suggest({ ...project.facts(), milestones }, TODAY).map(
      ({ task, reason }) => `${task.title}: ${reason}`,
    ),
    [
      'Started: In progress',
      'Near: Due Fri',
      'Risky: Beta is at risk',
      'High: High priority',
      'Active: Seed is active',
    ],
  );
});

test('Fill my day takes urgent work first, counts 30 minutes for no estimate, and passes over what is too big', () => {
  const project = new MemoryScope();
  const add = (title, fields) => project.add('task', { title, ...fields });
  add('Old and big', { dueDate: '2027-01-01', estimateMin: 100 });
  add('Old', { dueDate: '2027-01-02' });
  add('Due', { dueDate: TODAY, estimateMin: 20 });
  add('Urgent', { dueDate: '2027-01-05', priority: 'high', estimateMin: 60 });
  add('Suggested', { priority: 'high', estimateMin: 10 });
  assert.deepEqual(titles(fill(project.facts(), 120)), ['Urgent', 'Due', 'Old', 'Suggested']);
});

test('Fill my day never adds past capacity or a teammate’s task, whatever order the records come in', () => {
  forAll(
    [projects, capacities],
    (project, capacity) => {
      const facts = project.facts();
      const added = fill(facts, capacity);
      const planned = loadOf(buildToday(facts, dayContextOn()).plan).minutes;
      assert.ok(added.length === 0 || planned + loadOf(added).minutes <= capacity);
      assert.ok(added.every(({ assigneeId }) => assigneeId !== project.sam));
      assert.deepEqual(fill({ ...facts, tasks: facts.tasks.toReversed() }, capacity), added);

      for (const { id } of added) project.write(planWrite(project.maya, id, TODAY));
      assert.deepEqual(fill(project.facts(), capacity), []);
    },
    150,
  );
});

test('moving what is offered makes the day fit, and nothing is offered if it fits already', () => {
  forAll(
    [projects, capacities],
    (project, capacity) => {
      const plan = project.where('task');
      const moved = tasksToMove(plan, capacity, TODAY);
      assert.equal(moved.length === 0, loadOf(plan).minutes <= capacity);
      assert.ok(loadOf(plan).minutes - loadOf(moved).minutes <= capacity);
    },
    100,
  );
});

test('a coming day holds exactly what joins my Today on it', () => {
  forAll(
    [projects],
    (project) => {
      const facts = project.facts();
      const mineOn = (day) => {
        const { plan, overdue, dueToday } = buildToday(facts, dayContextOn(day));
        return [...plan, ...overdue, ...dueToday];
      };
      // A task planned for a day inside its snooze shows on that day and again after it, so it is left aside.
      const isPlain = (task) =>
        !facts.planItems.some(({ taskId, date }) => taskId === task.id && date < task.snoozedUntil);
      const joining = mineOn('2027-01-08').filter((task) => !mineOn('2027-01-07').includes(task));
      const coming = tasksByComingDay(facts, ['2027-01-08']).get('2027-01-08');
      assert.deepEqual(new Set(coming.filter(isPlain)), new Set(joining.filter(isPlain)));
    },
    100,
  );
});

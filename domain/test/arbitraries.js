import fc from 'fast-check';
import { addDays, createWrite, planWrite, PRIORITIES, TASK_STATUSES } from '../src/index.js';
import { MemoryScope, utcDayOf } from './MemoryScope.js';

export const TODAY = '2027-01-06';

export const dayContextOn = (today = TODAY) => ({ today, dayOf: utcDayOf });

const dayNear = (before, after) =>
  fc.integer({ min: -before, max: after }).map((offset) => addDays(TODAY, offset));

/** A random project as plain data. `writesFor` turns it into writes. */
export const projectPlans = fc.record({
  milestones: fc.array(fc.constantFrom('planned', 'active', 'done'), { maxLength: 4 }),
  tasks: fc.array(
    fc.record({
      status: fc.constantFrom(...TASK_STATUSES),
      priority: fc.constantFrom(...PRIORITIES),
      dueDate: fc.option(dayNear(17, 9)),
      completedOn: dayNear(17, 0),
      snoozedUntil: fc.option(dayNear(2, 3), { freq: 2 }),
      estimateMin: fc.option(fc.integer({ min: 5, max: 240 })),
      milestone: fc.nat(4),
      isSams: fc.boolean(),
      plannedFor: fc.option(dayNear(2, 4), { freq: 2 }),
      madeOn: dayNear(16, 0),
    }),
    { maxLength: 20, size: 'max' },
  ),
  followUps: fc.array(
    fc.record({
      status: fc.constantFrom('open', 'done', 'skipped'),
      day: dayNear(33, 2),
      hour: fc.integer({ min: 10, max: 23 }),
    }),
    { maxLength: 6 },
  ),
});

/** Each item is `{ write, at? }`. */
export function writesFor({ milestones, tasks, followUps }, { maya, sam }) {
  const create = (type, fields, at) => ({
    write: createWrite(type, crypto.randomUUID(), fields),
    at,
  });
  const milestoneWrites = milestones.map((status, i) =>
    create('milestone', { title: `Milestone ${i}`, status }),
  );
  const contact = create('contact', { name: 'Lena' });
  return [
    ...milestoneWrites,
    contact,
    ...tasks.flatMap(({ milestone, isSams, plannedFor, madeOn, ...fields }, i) => {
      const links = {
        milestoneId: milestoneWrites[milestone]?.write.id,
        assigneeId: isSams ? sam : null,
      };
      const task = create(
        'task',
        { title: `Task ${i}`, ...fields, ...links },
        `${madeOn}T0${i % 10}:30:00Z`,
      );
      return plannedFor ? [task, { write: planWrite(maya, task.write.id, plannedFor) }] : [task];
    }),
    ...followUps.map(({ status, day, hour }) =>
      create('followUp', { contactId: contact.write.id, status, dueAt: `${day}T${hour}:00:00Z` }),
    ),
  ];
}

export const projects = projectPlans.map((plan) => {
  const project = new MemoryScope();
  for (const { write, at } of writesFor(plan, project)) project.write(write, { at });
  return project;
});

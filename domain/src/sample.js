// The sample project: two weeks in the life of a made-up startup, as the ordinary writes that its
// founder would have made. Each is timed on its own day, so the score has a history.
import { completeWrite, createWrite, planWrite, updateWrite } from './planning/actions.js';
import { addDays, dateOfDay, localDayOf, weekdayOf } from './time/days.js';

const DAYS_OF_HISTORY = 16;
const HOUR_MS = 3_600_000;

// Days count from today. `done` is the day on which it was finished.
const MILESTONES = {
  interviews: { title: 'Problem interviews', target: -8, done: -9 },
  beta: { title: 'Private beta', target: 16, status: 'active' },
  seed: { title: 'Seed round', target: 54, status: 'active' },
  launch: { title: 'Public launch', target: 99 },
};

const TASKS = [
  { title: 'Recruit twelve interviewees', in: 'interviews', due: -14, done: -13 },
  { title: 'Run the interviews', in: 'interviews', due: -11, done: -11 },
  { title: 'Write up what we heard', in: 'interviews', due: -9, done: -9 },
  { title: 'Choose the first ten testers', in: 'beta', due: -8, done: -8 },
  { title: 'Ship the onboarding flow', in: 'beta', due: -6, done: -4 },
  { title: 'Write the welcome email', in: 'beta', due: -2, done: -2 },
  { title: 'List forty seed funds', in: 'seed', due: -7, done: -7 },
  { title: 'Draft the pitch deck', in: 'seed', due: -5, done: -5 },
  { title: 'Get feedback on the deck', in: 'seed', due: -1, done: -1 },
  { title: 'Reply to the accountant', due: 0, done: 0, estimateMin: 15 },
  {
    title: 'Send deck to Northwind',
    in: 'seed',
    due: 2,
    plan: 0,
    priority: 'high',
    estimateMin: 30,
  },
  {
    title: 'Interview five testers',
    in: 'beta',
    plan: -1,
    status: 'doing',
    estimateMin: 120,
    notes: 'Ask what they did the first morning, and where they got stuck.',
    checklist: { Ana: true, Ben: true, Chidi: true, Dara: false, Emil: false },
  },
  { title: 'Finish the data room', in: 'seed', due: -3, priority: 'high', estimateMin: 60 },
  { title: 'Renew the domain', due: -2, estimateMin: 10 },
  { title: 'Pipeline review', due: 0, weekly: true, estimateMin: 45 },
  { title: 'Fix invite emails', in: 'beta', due: 5, priority: 'high', estimateMin: 60 },
  { title: 'Set up crash reports', in: 'beta', due: 9, estimateMin: 45 },
  { title: 'Add a feedback button', in: 'beta', estimateMin: 90 },
  { title: 'Write the beta terms', in: 'beta', priority: 'low' },
  { title: 'Update the financial model', in: 'seed', estimateMin: 120 },
  { title: 'Ask for two intros', in: 'seed', due: 14, estimateMin: 20 },
  { title: 'Book a room for demo day', status: 'inbox', made: -1 },
  { title: 'Referral credits instead of discounts?', kind: 'note', made: -2 },
];

const CONTACTS = [
  {
    fields: {
      name: 'Lena Park',
      company: 'Northwind Ventures',
      role: 'Partner',
      tags: ['investor'],
      strength: 4,
    },
    met: { day: -6, kind: 'meeting', summary: 'First pitch. She wants to see pilot numbers.' },
    followUp: { note: 'Ask about the pilot', due: 0 },
  },
  {
    fields: {
      name: 'Tomás Rivera',
      company: 'Harbor Clinics',
      role: 'Operations lead',
      tags: ['customer'],
    },
    met: { day: -12, kind: 'call', summary: 'Keen to join the beta.' },
    followUp: { note: 'Send the beta invite', due: -5, done: -5 },
  },
  {
    fields: { name: 'Grace Obi', role: 'Advisor', tags: ['advisor'], strength: 5 },
    met: { day: -10, kind: 'event', summary: 'Offered to review our pricing.' },
    followUp: { note: 'Share the pricing draft', due: -4, skipped: -3 },
  },
];

/** The project's `fields`, the `writes` after its creation, and `madeAt`: the time of each, creation first. */
export function sampleProject({ userId, now, newId }) {
  const today = localDayOf(now);
  const day = (offset) => (offset === undefined ? null : addDays(today, offset));
  const hourOn = (offset, hour) => dateOfDay(day(offset)).getTime() + hour * HOUR_MS;
  const timeline = [];
  const on = (offset, write) => timeline.push({ offset, write });
  function create(type, fields, offset = -DAYS_OF_HISTORY) {
    const id = newId();
    on(offset, createWrite(type, id, fields));
    return id;
  }
  const finish = (type, id, offset) =>
    offset === undefined || on(offset, completeWrite(type, id, day(offset)));

  const milestoneIds = {};
  for (const [key, { title, target, status, done }] of Object.entries(MILESTONES)) {
    milestoneIds[key] = create('milestone', { title, targetDate: day(target) });
    if (status) on(-10, updateWrite('milestone', milestoneIds[key], { status }));
    finish('milestone', milestoneIds[key], done);
  }
  for (const { in: milestone, due, done, plan, weekly, made, checklist = {}, ...fields } of TASKS) {
    const repeat = weekly ? `weekly:${weekdayOf(today)}` : null;
    const milestoneId = milestoneIds[milestone] ?? null;
    const taskId = create('task', { ...fields, dueDate: day(due), milestoneId, repeat }, made);
    for (const [text, isDone] of Object.entries(checklist)) {
      create('checklistItem', { taskId, text, done: isDone }, -3);
    }
    if (plan !== undefined) on(plan, planWrite(userId, taskId, day(plan)));
    finish('task', taskId, done);
  }
  for (const { fields, met, followUp } of CONTACTS) {
    const contactId = create('contact', fields, met.day);
    const date = new Date(hourOn(met.day, 10)).toISOString();
    create('interaction', { contactId, date, kind: met.kind, summary: met.summary }, met.day);
    const dueAt = new Date(hourOn(followUp.due, 15)).toISOString();
    const id = create('followUp', { contactId, dueAt, note: followUp.note }, met.day);
    finish('followUp', id, followUp.done);
    if (followUp.skipped) on(followUp.skipped, updateWrite('followUp', id, { status: 'skipped' }));
  }

  timeline.sort((a, b) => a.offset - b.offset);
  const timeOf = (offset, i) =>
    new Date((offset < 0 ? hourOn(offset, 11) : now - timeline.length) + i).toISOString();
  return {
    fields: { name: 'Lumen (sample)', stage: 'build' },
    writes: timeline.map(({ write }) => write),
    madeAt: [timeOf(-DAYS_OF_HISTORY, -1), ...timeline.map(({ offset }, i) => timeOf(offset, i))],
  };
}

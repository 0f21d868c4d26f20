// What a tap means, as writes. Callers run them through `applyWrite`.
import { planItemId } from '../ids.js';
import { laterOf } from '../ordering.js';
import { addDays, nextWeekday, weekdayOf } from '../time/days.js';
import { skippedTo } from '../time/repeat.js';
import { isMine, myTasksToday } from './today.js';

export const DISMISSAL_DAYS = 7;

/** What converting an Inbox item sets. */
export const CONVERTED = { kind: 'task', status: 'todo' };

export const updateWrite = (type, id, fields) => ({ type, op: 'update', id, fields });

export const createWrite = (type, id, fields) => ({ type, op: 'create', id, fields });

export const deleteWrite = (type, id) => ({ type, op: 'delete', id });

export const restoreWrite = (type, id) => ({ type, op: 'restore', id });

export const reorderWrite = (type, ids) => ({ type, op: 'reorder', ids });

export const foundsProject = ({ type, op }) => type === 'project' && op === 'create';

export const completeWrite = (type, id, today) =>
  updateWrite(type, id, { status: 'done', completedOn: today });

export const reopenWrite = (type, id) =>
  updateWrite(type, id, { status: type === 'followUp' ? 'open' : 'todo' });

export const planWrite = (userId, taskId, date) =>
  createWrite('planItem', planItemId(userId, taskId), { taskId, date });

/** Giving an Inbox item a day is the decision that it waited for, so it also leaves the Inbox. */
export const planTaskWrites = (userId, task, date) => [
  planWrite(userId, task.id, date),
  ...(task.status === 'inbox' ? [updateWrite('task', task.id, CONVERTED)] : []),
];

/** Moves what is left of my day, as `buildToday` sorted it, to `day`. */
export const deferWrites = (sections, userId, day) => [
  ...myTasksToday(sections).map(({ id }) => planWrite(userId, id, day)),
  ...sections.followUps.map(({ id }) => updateWrite('followUp', id, { snoozedUntil: day })),
];

/** The coming Monday if tomorrow is in a weekend, else null. */
export const mondayAfterWeekend = (today) =>
  ['fri', 'sat'].includes(weekdayOf(today)) ? nextWeekday(today, 'mon') : null;

/** A snooze is shared, so a teammate's task only moves in my plan. A task in my plan moves too. */
export function snoozeTaskWrites(task, until, planItem, person) {
  const mine = isMine(task, person);
  return [
    ...(mine ? [updateWrite('task', task.id, { snoozedUntil: until })] : []),
    ...(planItem || !mine ? [planWrite(person.userId, task.id, until)] : []),
  ];
}

/** A new deadline ends a snooze. If the snooze had carried my plan past that deadline, the plan comes back too. */
export function editTaskWrites(task, fields, planItem, today) {
  const movedWithSnooze = planItem && planItem.date === task.snoozedUntil && planItem.date > today;
  const comesBack = movedWithSnooze && fields.dueDate && fields.dueDate < planItem.date;
  const plan = comesBack
    ? [planWrite(planItem.userId, task.id, laterOf(today, fields.dueDate))]
    : [];
  return [updateWrite('task', task.id, fields), ...plan];
}

/** Brings a task that was put off back to Today. */
export function wakeTaskWrites(task, today, planItem, person) {
  const mine = isMine(task, person);
  const writes =
    mine && task.snoozedUntil ? [updateWrite('task', task.id, { snoozedUntil: null })] : [];
  return planItem ? [...writes, planWrite(person.userId, task.id, today)] : writes;
}

/** Moves a repeating task on to its next date, where it starts afresh as a successor would. */
export function skipTaskWrites(task, today, planItem, checklist) {
  const day = skippedTo(task, today);
  const restart = task.status === 'doing' && { status: 'todo' };
  return [
    updateWrite('task', task.id, { dueDate: day, occurrenceOn: day, ...restart }),
    ...(planItem ? [deleteWrite('planItem', planItem.id)] : []),
    ...checklist
      .filter(({ done }) => done)
      .map(({ id }) => updateWrite('checklistItem', id, { done: false })),
  ];
}

export const dismissWrite = (recommendationId, today) =>
  createWrite('dismissal', recommendationId, {
    recommendationId,
    until: addDays(today, DISMISSAL_DAYS),
  });

/** Whether putting a task off to `day` passes a deadline that is still ahead. */
export const passesDeadline = (task, day, today) =>
  task.dueDate !== null && task.dueDate >= today && day > task.dueDate;

/** The days that snoozing and planning offer. One that would repeat another's date is left out. */
export function laterDays(today) {
  const weekday = weekdayOf(today);
  return [
    { key: 'tomorrow', day: addDays(today, 1) },
    ...(['fri', 'sat', 'sun'].includes(weekday)
      ? []
      : [{ key: 'weekend', day: nextWeekday(today, 'sat') }]),
    { key: 'nextWeek', day: weekday === 'sun' ? addDays(today, 8) : nextWeekday(today, 'mon') },
  ];
}

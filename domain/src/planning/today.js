import { ascending, byDeadline, byDueAt, byOrder, CREATION, priorityRank } from '../ordering.js';
import { addDays } from '../time/days.js';

export const isOpenTask = (task) => task.kind === 'task' && task.status !== 'done';

export const isOverdue = (task, today) =>
  isOpenTask(task) && task.dueDate !== null && task.dueDate < today;

export const isSnoozed = (item, today) => item.snoozedUntil !== null && item.snoozedUntil > today;

export function isFollowUpDue(followUp, { today, dayOf }) {
  return followUp.status === 'open' && dayOf(followUp.dueAt) <= today;
}

/** Assigned to me; or unassigned, and made by me or by someone who has left. */
export function isMine(item, { userId, memberIds }) {
  if (item.assigneeId) return item.assigneeId === userId;
  return item.createdBy === userId || !memberIds.has(item.createdBy);
}

/** Whether a snooze or my own plan keeps a task off Today. My plan for today outranks a snooze. */
export function isPutOff(task, planItem, today) {
  return planItem?.date > today || (isSnoozed(task, today) && planItem?.date !== today);
}

/** The day on which a task or follow-up that was put off comes back. */
export const returnDay = (item, planItem) =>
  [item.snoozedUntil, planItem?.date].filter(Boolean).sort().at(-1);

export const planItemsByTask = (planItems) => new Map(planItems.map((item) => [item.taskId, item]));

const highThenOldest = ascending(
  (task) => task.priority !== 'high',
  (task) => task.dueDate,
  ...CREATION,
);
const byPriority = ascending(priorityRank, ...CREATION);

function sectionOfTask(task, planItem, person, today) {
  if (task.kind !== 'task') return null;
  const isPlanned = planItem?.date <= today;
  if (task.status === 'done') {
    return task.completedOn === today && (planItem || isMine(task, person)) ? 'doneTasks' : null;
  }
  const isDue = task.dueDate !== null && task.dueDate <= today;
  if (!isDue && !isPlanned && !(planItem && isSnoozed(task, today))) return null;
  if (isPutOff(task, planItem, today)) {
    return planItem || isMine(task, person) ? 'snoozedTasks' : null;
  }
  if (isPlanned) return 'plan';
  if (!isMine(task, person)) return 'teamTasks';
  return task.dueDate < today ? 'overdue' : 'dueToday';
}

function sectionOfFollowUp(followUp, person, dayContext) {
  const mine = isMine(followUp, person);
  if (followUp.status === 'done') {
    return mine && followUp.completedOn === dayContext.today ? 'doneFollowUps' : null;
  }
  if (!isFollowUpDue(followUp, dayContext)) return null;
  if (isSnoozed(followUp, dayContext.today)) return 'snoozedFollowUps';
  return mine ? 'followUps' : 'teamFollowUps';
}

/**
 * Sorts one person's day into sections, each in display order. `facts` holds `userId`, `memberIds`,
 * that user's `planItems`, and live `tasks` and `followUps`, which may include ones that don't belong.
 */
export function buildToday(facts, dayContext) {
  const plans = planItemsByTask(facts.planItems);
  const orders = {
    plan: (a, b) => byOrder(plans.get(a.id), plans.get(b.id)),
    overdue: highThenOldest,
    dueToday: byPriority,
    followUps: byDueAt,
    teamTasks: highThenOldest,
    teamFollowUps: byDueAt,
    snoozedTasks: byDeadline,
    snoozedFollowUps: byDueAt,
    doneTasks: byDeadline,
    doneFollowUps: byDueAt,
  };
  const sections = Object.fromEntries(Object.keys(orders).map((name) => [name, []]));
  for (const task of facts.tasks) {
    sections[sectionOfTask(task, plans.get(task.id), facts, dayContext.today)]?.push(task);
  }
  for (const followUp of facts.followUps) {
    sections[sectionOfFollowUp(followUp, facts, dayContext)]?.push(followUp);
  }
  for (const [name, compare] of Object.entries(orders)) sections[name].sort(compare);
  return sections;
}

/** My open tasks for the day, in display order. Team's are not among them. */
export const myTasksToday = ({ plan, overdue, dueToday }) => [...plan, ...overdue, ...dueToday];

export function dayProgress(sections) {
  const done = sections.doneTasks.length + sections.doneFollowUps.length;
  const left = myTasksToday(sections).length + sections.followUps.length;
  return { done, left, total: done + left };
}

/** No zone's today ends later than this instant, so it bounds a search for due follow-ups. */
export const followUpHorizon = (today) => `${addDays(today, 2)}T00:00:00.000Z`;

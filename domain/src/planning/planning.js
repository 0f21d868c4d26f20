import { ascending, byDeadline, priorityRank } from '../ordering.js';
import { addDays } from '../time/days.js';
import { dayText } from '../words.js';
import { isMine, isOpenTask, isSnoozed, planItemsByTask, returnDay } from './today.js';

export const DEFAULT_CAPACITY_MIN = 360;
export const DEFAULT_ESTIMATE_MIN = 30;
export const NEAR_DEADLINE_DAYS = 7;

const TROUBLE = { late: 'is late', stalled: 'has stalled', atRisk: 'is at risk' };

export const minutesOf = (task) => task.estimateMin ?? DEFAULT_ESTIMATE_MIN;

export const loadOf = (tasks) => ({
  minutes: tasks.reduce((sum, task) => sum + minutesOf(task), 0),
  unestimated: tasks.filter((task) => task.estimateMin === null).length,
});

/** For each of `days` ahead, my open tasks that will reach Today on it: planned, due or back from a snooze. */
export function tasksByComingDay(facts, days) {
  const plans = planItemsByTask(facts.planItems);
  const byDay = new Map(days.map((day) => [day, []]));
  for (const task of facts.tasks.filter(isOpenTask)) {
    const planItem = plans.get(task.id);
    if (planItem) byDay.get(returnDay(task, planItem))?.push(task);
    else if (task.dueDate && isMine(task, facts)) {
      byDay.get(task.snoozedUntil > task.dueDate ? task.snoozedUntil : task.dueDate)?.push(task);
    }
  }
  return byDay;
}

/** Why a task is worth a place today, and how strongly: a lower `rank` comes first. */
function caseFor(task, milestone, today, nearDay) {
  if (task.status === 'doing') return { rank: 0, reason: 'In progress' };
  if (task.dueDate && task.dueDate <= nearDay) {
    return { rank: 1, reason: `Due ${dayText(task.dueDate, today)}` };
  }
  if (TROUBLE[milestone?.health]) {
    return { rank: 2, reason: `${milestone.title} ${TROUBLE[milestone.health]}` };
  }
  if (task.priority === 'high') return { rank: 3, reason: 'High priority' };
  return milestone?.status === 'active'
    ? { rank: 4, reason: `${milestone.title} is active` }
    : null;
}

/**
 * My tasks that are not on Today but could be, best first, as `{ task, reason }`. `facts` is Today's,
 * with every open task, and `milestones` that carry their `health`.
 */
export function suggest(facts, today) {
  const plans = planItemsByTask(facts.planItems);
  const milestones = new Map(facts.milestones.map((milestone) => [milestone.id, milestone]));
  const nearDay = addDays(today, NEAR_DEADLINE_DAYS);
  const isFree = (task) =>
    isOpenTask(task) &&
    task.status !== 'inbox' &&
    isMine(task, facts) &&
    !plans.has(task.id) &&
    !isSnoozed(task, today) &&
    // A repeating task belongs to its own day, and one that is due is on Today already.
    !task.repeat &&
    !(task.dueDate && task.dueDate <= today);
  return facts.tasks
    .filter(isFree)
    .map((task) => ({ task, ...caseFor(task, milestones.get(task.milestoneId), today, nearDay) }))
    .filter(({ reason }) => reason)
    .sort((a, b) => a.rank - b.rank || byDeadline(a.task, b.task))
    .map(({ task, reason }) => ({ task, reason }));
}

/**
 * The tasks to add to my plan, in order, without passing `capacityMin`. Urgent overdue work comes
 * first, then what can still be on time today, the other overdue work, and suggestions. A task that
 * does not fit is passed over for smaller ones.
 */
export function fillMyDay({ plan, overdue, dueToday }, suggestions, capacityMin) {
  const isUrgent = (task) => task.priority === 'high';
  const candidates = [
    ...overdue.filter(isUrgent),
    ...dueToday,
    ...overdue.filter((task) => !isUrgent(task)),
    ...suggestions.map(({ task }) => task),
  ];
  let room = capacityMin - loadOf(plan).minutes;
  return candidates.filter((task) => {
    const fits = minutesOf(task) <= room;
    if (fits) room -= minutesOf(task);
    return fits;
  });
}

/** The planned tasks to move so that the rest fits: first what is not due, then low priority, then the last. */
export function tasksToMove(plan, capacityMin, today) {
  const places = new Map(plan.map((task, place) => [task, place]));
  const easiestFirst = ascending(
    (task) => task.dueDate !== null && task.dueDate <= today,
    (task) => -priorityRank(task),
    (task) => -places.get(task),
  );
  let excess = loadOf(plan).minutes - capacityMin;
  return [...plan].sort(easiestFirst).filter((task) => {
    const isNeeded = excess > 0;
    excess -= minutesOf(task);
    return isNeeded;
  });
}

import { byOrder, earlierOf, laterOf } from '../ordering.js';
import { addDays, dayInMonth, daysBetween, daysEnding } from '../time/days.js';
import { countOf, dateText, numberText } from '../words.js';
import { windowStart } from './score.js';

export const PACE_DAYS = 14;
export const COMPLETIONS_FOR_FORECAST = 3;
const LONGEST_BURN_UP_DAYS = 90;

/** Notes and repeating tasks count in neither progress nor pace. */
export const countsInProgress = (task) => task.kind === 'task' && !task.repeat;

const isDone = (task) => task.status === 'done';

export function progressOf(tasks) {
  const counted = tasks.filter(countsInProgress);
  return { done: counted.filter(isDone).length, total: counted.length };
}

function paceOf(tasks, today) {
  const start = windowStart(today, PACE_DAYS);
  const open = tasks.filter((task) => !isDone(task));
  const completions = tasks.filter((task) => isDone(task) && task.completedOn >= start).length;
  const forecast =
    completions >= COMPLETIONS_FOR_FORECAST
      ? addDays(today, Math.ceil((open.length * PACE_DAYS) / completions))
      : null;
  return { open, completions, forecast };
}

function verdictOf({ status, targetDate }, { open, completions, forecast }, { today, dayOf }) {
  const date = (day) => dateText(day, today);
  if (status === 'done') return { health: null, reason: null };
  if (targetDate && targetDate < today) {
    const late = countOf(daysBetween(targetDate, today), 'day');
    return {
      health: 'late',
      reason: `The target was ${late} ago, with ${countOf(open.length, 'task')} open.`,
    };
  }
  const oldest = open.map((task) => task.createdAt).reduce(earlierOf, null);
  if (
    status === 'active' &&
    completions === 0 &&
    oldest &&
    daysBetween(dayOf(oldest), today) > PACE_DAYS
  ) {
    return { health: 'stalled', reason: `No task was finished in the last ${PACE_DAYS} days.` };
  }

  const rest =
    open.length === 1 ? 'the last one finishes' : `the last ${numberText(open.length)} finish`;
  const paceReason =
    forecast &&
    `At ${countOf(completions, 'task')} in ${PACE_DAYS} days, ${rest} on ${date(forecast)}.`;
  if (targetDate && forecast > targetDate) return { health: 'atRisk', reason: paceReason };
  const lastDeadline = open
    .map((task) => task.dueDate)
    .filter(Boolean)
    .reduce(laterOf, null);
  if (targetDate && lastDeadline > targetDate) {
    return { health: 'atRisk', reason: `A task is due ${date(lastDeadline)}, after the target.` };
  }
  const health = targetDate && forecast ? 'onTrack' : null;
  if (open.length === 0) return { health, reason: 'Every task is done.' };
  const noForecast = `A forecast needs ${COMPLETIONS_FOR_FORECAST} tasks finished in ${PACE_DAYS} days.`;
  return { health, reason: paceReason ?? noForecast };
}

/**
 * How a milestone stands: `done` of `total`, the `forecast` day, and its `health` (`late`, `stalled`,
 * `atRisk`, `onTrack` or null) with the `reason` in words. `tasks` are the live ones linked to it.
 */
export function outlookOf(milestone, tasks, dayContext) {
  const counted = tasks.filter(countsInProgress);
  const pace = paceOf(counted, dayContext.today);
  const { health, reason } = verdictOf(milestone, pace, dayContext);
  const hasNothingToSay = counted.length === 0 && !health;
  return {
    ...progressOf(counted),
    forecast: pace.forecast,
    health,
    reason: hasNothingToSay ? null : reason,
  };
}

/** The first milestone on the roadmap that is not done. */
export const nextMilestone = (milestones) =>
  milestones.filter((one) => !isDone(one)).sort(byOrder)[0];

/** The first planned milestone, when none is active. */
export const milestoneToStart = (milestones) =>
  milestones.some(({ status }) => status === 'active') ? undefined : nextMilestone(milestones);

/** For each day up to today, how many of the tasks existed (`scope`) and how many were `done`. */
export function burnUpOf(tasks, { today, dayOf }) {
  const counted = tasks.filter(countsInProgress);
  // A task can be entered after it was finished, as in an import.
  const starts = counted.map((task) => earlierOf(task.completedOn, dayOf(task.createdAt))).sort();
  const ends = counted
    .filter(isDone)
    .map((task) => task.completedOn)
    .sort();
  const span = Math.min(
    LONGEST_BURN_UP_DAYS,
    Math.max(7, daysBetween(starts[0] ?? today, today) + 2),
  );
  let scope = 0;
  let done = 0;
  return daysEnding(today, span).map((day) => {
    while (starts[scope] <= day) scope += 1;
    while (ends[done] <= day) done += 1;
    return { day, scope, done };
  });
}

/** `ids` with the one at `index` moved by `step` places, staying inside the list. */
export function moved(ids, index, step) {
  const rest = ids.filter((_, i) => i !== index);
  rest.splice(Math.max(0, index + step), 0, ids[index]);
  return rest;
}

/** The days that a milestone's target offers. */
export function targetDays(today) {
  const inMonths = (count) => dayInMonth(today, Number(today.slice(8)), count);
  return [
    { key: 'twoWeeks', day: addDays(today, 14) },
    { key: 'month', day: inMonths(1) },
    { key: 'quarter', day: inMonths(3) },
  ];
}

export const STARTER_MILESTONES = {
  idea: [
    'Write down the problem',
    'Talk to 15 possible customers',
    'Test a first sketch',
    'Decide whether to build',
  ],
  validation: [
    'Finish problem interviews',
    'Test demand with a landing page',
    'Win three pilot commitments',
    'Scope the first version',
  ],
  build: ['Working prototype', 'Private beta', 'First paying customer', 'Ready to launch'],
  launch: [
    'Pricing and onboarding ready',
    'Public launch',
    'First 100 customers',
    'One channel that repeats',
  ],
  growth: [
    'Customers who stay',
    'A sales process others can run',
    'Key hires made',
    'Next round or break-even',
  ],
};

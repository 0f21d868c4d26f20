import { addDays } from '../time/days.js';

export const SCORE_WEIGHTS = { roadmap: 30, tasks: 30, relationships: 25, consistency: 15 };
export const TASK_WINDOW_DAYS = 14;
export const FOLLOW_UP_WINDOW_DAYS = 30;
export const ACTIVITY_WINDOW_DAYS = 14;
export const HISTORY_DAYS = 30;

/** A window includes today. */
export const windowStart = (today, days) => addDays(today, 1 - days);

/** The first day that any window of the score covers, in any zone. */
export const earliestScoredDay = (today) => addDays(today, -FOLLOW_UP_WINDOW_DAYS - 1);

/** A test for records whose id is their day. */
export function isOfScoredDay(today) {
  const earliest = earliestScoredDay(today);
  return ({ id }) => id >= earliest;
}

/** Work that is due today and still open is not counted yet: planning must not lower the score. */
function dueInWindow(records, dueDayOf, isOpen, today, days) {
  const start = windowStart(today, days);
  return records.filter((record) => {
    const due = dueDayOf(record);
    return due !== null && due >= start && (due < today || (due === today && !isOpen(record)));
  });
}

const isDone = (record) => record.status === 'done';

export const isOnTime = (task) => isDone(task) && task.completedOn <= task.dueDate;

function activeDays(activeSpans, { today, dayOf }) {
  const start = windowStart(today, ACTIVITY_WINDOW_DAYS);
  const earliestUtcDay = addDays(start, -1);
  const days = activeSpans
    .filter((span) => span.firstAt >= earliestUtcDay)
    .flatMap((span) => [dayOf(span.firstAt), dayOf(span.lastAt)]);
  return [...new Set(days)].filter((day) => day >= start && day <= today).sort();
}

/** The records behind each component: those that it `counts`, and those among them that `earn`. */
export function scoreEvidence({ milestones, tasks, followUps, activeSpans }, dayContext) {
  const { today, dayOf } = dayContext;
  const dueTasks = dueInWindow(
    tasks,
    (task) => (task.kind === 'task' ? task.dueDate : null),
    (task) => !isDone(task),
    today,
    TASK_WINDOW_DAYS,
  );
  // A day's margin covers any zone, and spares converting the time of every old follow-up.
  const earliestUtcDay = addDays(today, -FOLLOW_UP_WINDOW_DAYS);
  const dueFollowUps = dueInWindow(
    followUps,
    (followUp) => (followUp.dueAt >= earliestUtcDay ? dayOf(followUp.dueAt) : null),
    (followUp) => followUp.status === 'open',
    today,
    FOLLOW_UP_WINDOW_DAYS,
  );
  return {
    roadmap: { counts: milestones, earn: milestones.filter(isDone) },
    tasks: { counts: dueTasks, earn: dueTasks.filter(isOnTime) },
    relationships: { counts: dueFollowUps, earn: dueFollowUps.filter(isDone) },
    consistency: { earn: activeDays(activeSpans, dayContext) },
  };
}

/** Σ weight × earned ÷ of, rounded half up. Whole numbers keep an exact half from drifting down. */
function roundedSum(terms) {
  let numerator = 0n;
  let denominator = 1n;
  for (const { weight, earned, of } of terms.filter((term) => term.of > 0)) {
    numerator = numerator * BigInt(of) + BigInt(weight * earned) * denominator;
    denominator *= BigInt(of);
  }
  return Number((2n * numerator + denominator) / (2n * denominator));
}

/** The score for each component's `{ earned, of }`. With no milestone and no work, its total is null. */
export function scoreOfCounts(counts, hasWork) {
  const components = {};
  for (const [name, count] of Object.entries(counts))
    components[name] = roundedSum([{ weight: 100, ...count }]);
  const terms = Object.entries(SCORE_WEIGHTS).map(([name, weight]) => ({
    weight,
    ...counts[name],
  }));
  const isEmpty = counts.roadmap.of === 0 && !hasWork;
  return { total: isEmpty ? null : roundedSum(terms), components, counts };
}

/**
 * The readiness score. `facts` holds live `milestones`, `tasks`, `followUps` and `activeSpans`; the
 * last three need only cover their windows. `hasWork` says whether any task or follow-up exists.
 */
export function computeScore(facts, dayContext) {
  const counts = {};
  for (const [name, { counts: counted, earn }] of Object.entries(scoreEvidence(facts, dayContext)))
    counts[name] = { earned: earn.length, of: counted?.length ?? ACTIVITY_WINDOW_DAYS };
  return scoreOfCounts(counts, facts.hasWork);
}

/** How the score stands against the latest snapshot before today; null if there is none to compare. */
export function scoreChange(score, snapshots, today) {
  const baseline = snapshots
    .filter((snapshot) => snapshot.date < today)
    .reduce((latest, snapshot) => (latest?.date > snapshot.date ? latest : snapshot), null);
  if (score.total === null || (baseline?.total ?? null) === null) return null;
  const components = Object.keys(SCORE_WEIGHTS).map((name) => [
    name,
    score.components[name] - baseline.components[name],
  ]);
  return {
    since: baseline.date,
    total: score.total - baseline.total,
    components: Object.fromEntries(components),
  };
}

// Today, the score and the next steps: facts from the database, judged by the rules in `domain`.
import {
  addDays,
  buildToday,
  computeScore,
  gainOf,
  HISTORY_DAYS,
  MOST_RECOMMENDATIONS,
  myTasksToday,
  recommend,
  windowStart,
} from '@startup-workspace/domain';
import { recommendationFacts, scoreFacts, todayFacts } from '../db/facts.js';
import { liveRecords } from '../db/records.js';
import { catchUpSnapshots, projectDayContext } from './snapshots.js';

export async function readToday(context, projectId, userId, date) {
  const dayContext = await projectDayContext(context, projectId);
  const today = date ?? dayContext.today;
  const facts = await todayFacts(context.db, projectId, userId, today);
  const sections = buildToday(facts, { ...dayContext, today });
  return {
    tasks: [...myTasksToday(sections), ...sections.teamTasks],
    followUps: [...sections.followUps, ...sections.teamFollowUps],
  };
}

async function scoreOn(db, projectId, dayContext) {
  return computeScore(
    await scoreFacts(db, projectId, dayContext.today, dayContext.today),
    dayContext,
  );
}

export async function readScore(context, projectId) {
  return scoreOn(context.db, projectId, await projectDayContext(context, projectId));
}

export const recentSnapshots = (db, projectId, today) =>
  liveRecords(db, 'scoreSnapshot', projectId, (query) =>
    query.where('id', '>=', windowStart(today, HISTORY_DAYS)).where('id', '<', today).orderBy('id'),
  );

/** The last 30 days, oldest first. Today's is the score as it stands. */
export async function readScoreHistory(context, projectId) {
  const dayContext = await catchUpSnapshots(context, projectId);
  const snapshots = [
    ...(await recentSnapshots(context.db, projectId, dayContext.today)),
    { date: dayContext.today, ...(await scoreOn(context.db, projectId, dayContext)) },
  ];
  return snapshots.map(({ date, total, components }) => ({ projectId, date, total, components }));
}

export async function nextStepFacts(db, projectId, userId, today) {
  const dismissals = await liveRecords(db, 'dismissal', userId, (query) =>
    query.where('until', '>=', addDays(today, -1)),
  );
  const day = await todayFacts(db, projectId, userId, today);
  const spare = MOST_RECOMMENDATIONS + dismissals.length;
  const more = await recommendationFacts(db, projectId, day, today, spare);
  const hasTasks = (id) => more.linkedTasks.some(({ milestoneId }) => milestoneId === id);
  return { ...day, ...more, dismissals, hasTasks };
}

export async function readRecommendations(context, projectId, userId) {
  const dayContext = await projectDayContext(context, projectId);
  const facts = await nextStepFacts(context.db, projectId, userId, dayContext.today);
  const scored = await scoreFacts(context.db, projectId, dayContext.today, dayContext.today, {
    whole: true,
  });
  return recommend(facts, dayContext).map((step) => ({
    followUpId: null,
    ...step,
    projectId,
    gain: gainOf(step, scored, dayContext, context.nowIso()),
  }));
}

/** The day of the project, if the recommendation is one that the user has or has dismissed. */
export async function dayOfRecommendation(context, projectId, userId, id) {
  const dayContext = await projectDayContext(context, projectId);
  const facts = await nextStepFacts(context.db, projectId, userId, dayContext.today);
  const steps = recommend({ ...facts, dismissals: [] }, dayContext, Infinity);
  return steps.some((step) => step.id === id) ? dayContext.today : null;
}

import { addDays, RECORD_TYPES, typesOfScope } from '@startup-workspace/domain';
import { anyFollowUp, anyTask, recordsById, scoreFacts, uniqueById } from '../db/facts.js';
import { liveRecords } from '../db/records.js';
import { nextStepFacts, recentSnapshots } from './insights.js';
import { catchUpSnapshots } from './snapshots.js';

/** The types that grow with a project are narrowed by queries, with a margin for a device in another zone. */
async function narrowedRecords(db, projectId, userId, today) {
  const [earliest, latest] = [addDays(today, -2), addDays(today, 2)];
  const day = await nextStepFacts(db, projectId, userId, latest);
  const scored = await scoreFacts(db, projectId, earliest, latest, { whole: true });
  const justDone = (type) =>
    liveRecords(db, type, projectId, (query) =>
      query.where('completedOn', '>=', earliest).where('completedOn', '<=', latest),
    );
  const plannedLater = day.planItems
    .filter(({ date }) => date > latest)
    .map(({ taskId }) => taskId);
  return {
    task: uniqueById(
      day.tasks,
      day.linkedTasks,
      scored.tasks,
      await recordsById(db, 'task', projectId, plannedLater),
      await justDone('task'),
      await anyTask(db, projectId),
    ),
    contact: day.contacts,
    followUp: uniqueById(
      day.followUps,
      scored.followUps,
      await justDone('followUp'),
      await anyFollowUp(db, projectId),
    ),
    activeSpan: scored.activeSpans,
    scoreSnapshot: await recentSnapshots(db, projectId, today),
  };
}

/** The records behind Today and the score, by type. A type that no query narrows comes as its `neededToday` says. */
export async function todayRecords(context, projectId, userId) {
  const { db } = context;
  const { today } = await catchUpSnapshots(context, projectId);
  const records = await narrowedRecords(db, projectId, userId, today);
  for (const type of typesOfScope('project')) {
    const { neededToday, parent } = RECORD_TYPES[type];
    if (!neededToday || records[type]) continue;
    const parentIds =
      neededToday === 'withParent' && (records[parent.type] ?? []).map(({ id }) => id);
    records[type] = await (parentIds
      ? recordsById(db, type, projectId, parentIds, parent.field)
      : liveRecords(db, type, projectId));
  }
  return records;
}

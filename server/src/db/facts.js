// The records that the rules in `domain` need for a day. Each query may bring a few more than the
// rule will use, so that the rule itself is not repeated in SQL.
import {
  ACTIVITY_WINDOW_DAYS,
  addDays,
  FOLLOW_UP_WINDOW_DAYS,
  followUpHorizon,
  TASK_STATUSES,
  TASK_WINDOW_DAYS,
  UNTOUCHED_DAYS,
  windowStart,
} from '@startup-workspace/domain';
import { inStatements, liveRecords, liveRows } from './records.js';

const OPEN_STATUSES = TASK_STATUSES.filter((status) => status !== 'done');

export const uniqueById = (...lists) => [
  ...new Map(lists.flat().map((item) => [item.id, item])).values(),
];

export const anyTask = (db, projectId, narrow = (query) => query) =>
  liveRecords(db, 'task', projectId, (query) => narrow(query).where('kind', '=', 'task').limit(1));

export const anyFollowUp = (db, projectId) =>
  liveRecords(db, 'followUp', projectId, (query) => query.limit(1));

export const spansFor = (db, projectId, firstDay) =>
  liveRecords(db, 'activeSpan', projectId, (query) =>
    query.where('id', '>=', addDays(firstDay, -ACTIVITY_WINDOW_DAYS)),
  );

const SCORED_FIELDS = {
  milestone: ['status'],
  task: ['dueDate', 'status', 'completedOn', 'kind'],
  followUp: ['dueAt', 'status'],
};

/** In place of each record, only the fields that the score reads. Records alike in them are read as one row. */
async function scoredFields(db, type, projectId, narrow = (query) => query) {
  const groups = await narrow(liveRows(db, type, projectId))
    .select([...SCORED_FIELDS[type], (eb) => eb.fn.countAll().as('count')])
    .groupBy(SCORED_FIELDS[type])
    .execute();
  const facts = [];
  for (const group of groups) for (let i = 0; i < group.count; i += 1) facts.push(group);
  return facts;
}

/** What the score needs for every day from `firstDay` to `lastDay`; with `whole`, as whole records. */
export async function scoreFacts(db, projectId, firstDay, lastDay, { whole = false } = {}) {
  const live = (type, narrow) => (whole ? liveRecords : scoredFields)(db, type, projectId, narrow);
  const milestones = await live('milestone');
  const tasks = await live('task', (query) =>
    query
      .where('dueDate', '>=', windowStart(firstDay, TASK_WINDOW_DAYS))
      .where('dueDate', '<=', lastDay),
  );
  const followUps = await live('followUp', (query) =>
    query
      .where('dueAt', '>=', addDays(firstDay, -FOLLOW_UP_WINDOW_DAYS))
      .where('dueAt', '<', followUpHorizon(lastDay)),
  );
  const activeSpans = await spansFor(db, projectId, firstDay);
  const hasWork =
    (await anyTask(db, projectId)).length > 0 || (await anyFollowUp(db, projectId)).length > 0;
  return { milestones, tasks, followUps, activeSpans, hasWork };
}

/** The live records with these ids, or with links to them in `field`. */
export async function recordsById(db, type, projectId, ids, field = 'id') {
  const found = [];
  for (const some of inStatements([...new Set(ids)])) {
    found.push(
      ...(await liveRecords(db, type, projectId, (query) => query.where(field, 'in', some))),
    );
  }
  return found;
}

/** What one user's Today needs. Finished work is left out. */
export async function todayFacts(db, projectId, userId, today) {
  const live = (type, narrow) => liveRecords(db, type, projectId, narrow);
  const planItems = await live('planItem', (query) =>
    query.where('userId', '=', userId).where('taskIsDone', '=', 0),
  );
  const due = await live('task', (query) =>
    query.where('status', 'in', OPEN_STATUSES).where('dueDate', '<=', today),
  );
  const plannedIds = planItems.filter(({ date }) => date <= today).map(({ taskId }) => taskId);
  const tasks = uniqueById(due, await recordsById(db, 'task', projectId, plannedIds));
  const followUps = await live('followUp', (query) =>
    query.where('status', '=', 'open').where('dueAt', '<', followUpHorizon(today)),
  );
  const members = await liveRows(db, 'membership', projectId).select('id').execute();
  return { userId, memberIds: new Set(members.map(({ id }) => id)), planItems, tasks, followUps };
}

/** What recommendations need beyond `todayFacts`. `spare` is how many of them may be dismissed. */
export async function recommendationFacts(db, projectId, { followUps }, today, spare) {
  const milestones = await liveRecords(db, 'milestone', projectId);
  const linkedTasks = [];
  for (const { id } of milestones.filter(({ status }) => status === 'planned')) {
    linkedTasks.push(
      ...(await anyTask(db, projectId, (query) => query.where('milestoneId', '=', id))),
    );
  }
  const lastTouch = (eb) => eb.fn.coalesce('lastInteractionAt', 'createdAt');
  const quiet = await liveRecords(db, 'contact', projectId, (query) =>
    query
      .where(lastTouch, '<', addDays(today, 2 - UNTOUCHED_DAYS))
      .orderBy(lastTouch)
      .orderBy('createdAt')
      .orderBy('id')
      .limit(spare),
  );
  const contactIds = followUps.map(({ contactId }) => contactId);
  const contacts = uniqueById(quiet, await recordsById(db, 'contact', projectId, contactIds));
  return { milestones, linkedTasks, contacts };
}

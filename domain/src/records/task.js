import { PRIORITIES, TASK_KINDS, TASK_SOURCES, TASK_STATUSES } from '../choices.js';
import { derivedId, successorId } from '../ids.js';
import { LIMITS } from '../limits.js';
import { isOpenTask } from '../planning/today.js';
import { TASK_WINDOW_DAYS } from '../roadmap/score.js';
import { addDays } from '../time/days.js';
import { nextDeadline, REPEAT_PATTERN } from '../time/repeat.js';
import { isUntouched, newRecord } from '../writes/merge.js';
import { get, where } from '../writes/reads.js';
import { requireRoom } from '../writes/room.js';
import { meantLink, withoutDeadLinks } from '../writes/unlinked.js';
import * as field from './fields.js';
import { EDITABLE, isLive } from './registry.js';

const REPEAT_HELP = 'Repeat must be daily, weekdays, weekly:mon, every 2 weeks or monthly:15.';

// A device sorts its cache again at every launch, so this only has to outlast the gap between two.
const DAYS_AHEAD = 7;

function neededToday(today, reader) {
  const [earliest, yesterday, horizon] = [-TASK_WINDOW_DAYS, -1, DAYS_AHEAD].map((days) =>
    addDays(today, days),
  );
  return (task) => {
    const isDueSoon = task.dueDate !== null && task.dueDate <= horizon;
    if (isOpenTask(task)) return isDueSoon || reader.count('planItem', 'taskId', task.id) > 0;
    return task.completedOn >= yesterday || (isDueSoon && task.dueDate >= earliest);
  };
}

/** The fields that an edit sets without naming them. `current` is absent at creation. */
function impliedTaskFields(fields, current) {
  const implied = {};
  if ('dueDate' in fields && !('snoozedUntil' in fields)) implied.snoozedUntil = null;

  if (fields.kind === 'note') implied.status = 'inbox';
  else if (current?.kind === 'note' && (fields.status ?? 'inbox') !== 'inbox')
    implied.kind = 'task';

  // Only a new repeat or a first deadline anchors the series; moving a deadline leaves it alone.
  const { repeat, dueDate, occurrenceOn } = { ...current, ...fields };
  const repeatChanges = current && repeat !== current.repeat && !('occurrenceOn' in fields);
  if (repeatChanges || (repeat && dueDate && !occurrenceOn)) {
    implied.occurrenceOn = repeat ? dueDate : null;
  }
  return implied;
}

/**
 * A note that a merge took out of the Inbox has become a task, and a repeat that outlasted an Undo
 * keeps an anchor. A task created as done names its author.
 */
const settledTask = (task, _before, { actorId }) => ({
  ...task,
  kind: task.status === 'inbox' ? task.kind : 'task',
  occurrenceOn: task.occurrenceOn ?? (task.repeat ? task.dueDate : null),
  completedBy: task.status === 'done' ? (task.completedBy ?? actorId) : null,
});

function* addSuccessor(task, { at, save }) {
  const id = successorId(task.id);
  const existing = yield get('task', id);
  // One that a person deleted stays deleted. One that Undo withdrew comes back.
  if (isLive(existing) || existing?.deletion) return;
  yield* requireRoom('task', task);

  const { id: _id, fieldTimes: _times, ...inherited } = task;
  const dueDate = nextDeadline(task);
  const fresh = { status: 'todo', completedOn: null, completedBy: null, snoozedUntil: null };
  const milestoneId = meantLink(task, 'milestoneId') ?? null;
  const next = { ...inherited, ...fresh, milestoneId, dueDate, occurrenceOn: dueDate };
  save('task', yield* withoutDeadLinks('task', newRecord(id, next, at)));
  for (const { id: itemId, text, order } of yield where('checklistItem', 'taskId', task.id)) {
    const copyId = derivedId(id, itemId);
    if (existing && (yield get('checklistItem', copyId))?.deletion) continue;
    save('checklistItem', newRecord(copyId, { taskId: id, text, order, done: false }, at));
  }
}

/** The task's successor with its checklist, unless someone has touched either or planned it. */
function* untouchedSuccessor(task) {
  const successor = yield get('task', successorId(task.id));
  if (!isLive(successor) || !isUntouched(successor)) return undefined;
  const plans = yield where('planItem', 'taskId', successor.id);
  const checklist = yield where('checklistItem', 'taskId', successor.id);
  const isAsCopied = (item) => item.updatedAt === successor.createdAt && isUntouched(item);
  if (plans.length > 0 || !checklist.every(isAsCopied)) return undefined;
  for (const { id } of yield where('checklistItem', 'taskId', task.id)) {
    if ((yield get('checklistItem', derivedId(successor.id, id)))?.deletion) return undefined;
  }
  return { successor, checklist };
}

function* afterTaskChange(before, after, context) {
  if (!before || !after.repeat || before.completedOn === after.completedOn) return;
  if (!before.completedOn) return yield* addSuccessor(after, context);

  const { at, save } = context;
  const { successor, checklist } = (yield* untouchedSuccessor(after)) ?? {};
  if (!successor) return;
  if (after.completedOn) {
    // The date changed, as when the earlier of two completions arrives second.
    const dueDate = nextDeadline(after);
    save('task', { ...successor, dueDate, occurrenceOn: dueDate });
  } else {
    // A teammate's delete may still arrive, and restoring that needs the checklist.
    const withdrawn = { checklistItem: checklist.map(({ id }) => id) };
    const fieldTimes = { ...successor.fieldTimes, withdrawn };
    save('task', { ...successor, deletedAt: at, fieldTimes });
    for (const item of checklist) save('checklistItem', { ...item, deletedAt: at });
  }
}

export const task = {
  scope: 'project',
  noun: 'task',
  editable: {
    title: field.requiredLine('Title', LIMITS.title),
    notes: field.optional(field.text('Notes')),
    kind: field.withDefault(field.choice('Kind', TASK_KINDS), 'task'),
    status: field.status(TASK_STATUSES, 'todo'),
    priority: field.withDefault(field.choice('Priority', PRIORITIES), 'normal'),
    dueDate: field.optional(field.day('Deadline')),
    milestoneId: field.link('Milestone', 'milestone'),
    assigneeId: field.link('Assignee', 'membership'),
    snoozedUntil: field.snoozedUntil,
    completedOn: field.completedOn,
    estimateMin: field.optional(field.wholeNumber('Estimate', 1, LIMITS.estimateMin)),
    repeat: field.optional(field.matching('Repeat', REPEAT_PATTERN, REPEAT_HELP)),
    occurrenceOn: field.quiet(field.optional(field.day('Occurrence date'))),
  },
  fixed: { source: field.withDefault(field.choice('Source', TASK_SOURCES), 'phone') },
  derived: { createdBy: field.anyText, completedBy: field.optional(field.anyText) },
  ops: EDITABLE,
  permission: 'work.edit',
  api: {
    path: 'tasks',
    filters: ['status', 'kind', 'priority', 'milestoneId', 'assigneeId', 'dueDate'],
  },
  label: 'title',
  author: 'createdBy',
  limit: LIMITS.tasks,
  neededToday,
  wording: {
    subject: (title) => `“${title}”`,
    deed: ({ verb, changed, subject }) =>
      verb === 'updated' && changed.kind === 'task' && `converted ${subject} to a task`,
  },
  rules: { implied: impliedTaskFields, settled: settledTask, after: afterTaskChange },
};

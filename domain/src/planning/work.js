// Filtering, searching, grouping and counting the project's tasks.
import { addDays, nextWeekday, weekdayOf } from '../time/days.js';
import { isOpenTask, isOverdue } from './today.js';

export const DEADLINE_GROUPS = ['overdue', 'today', 'thisWeek', 'nextWeek', 'later', 'undated'];
export const WEEKS_OF_COMPLETIONS = 8;

/** Weeks run from Monday to Sunday. */
export const weekStartOf = (day) => addDays(nextWeekday(day, 'mon'), -7);

/** A function that tells a task's deadline group. A finished task past its deadline is `earlier`. */
export function deadlineGroupsOn(today) {
  const nextMonday = nextWeekday(today, 'mon');
  const mondayAfter = addDays(nextMonday, 7);
  return ({ dueDate, status }) => {
    if (dueDate === null) return 'undated';
    if (dueDate < today) return status === 'done' ? 'earlier' : 'overdue';
    if (dueDate === today) return 'today';
    if (dueDate < nextMonday) return 'thisWeek';
    return dueDate < mondayAfter ? 'nextWeek' : 'later';
  };
}

/** The deadline that a task added to a deadline group starts with. */
export function deadlineForGroup(group, today) {
  const nextMonday = nextWeekday(today, 'mon');
  const endOfWeek = nextWeekday(today, ['fri', 'sat'].includes(weekdayOf(today)) ? 'sun' : 'fri');
  return (
    { today, thisWeek: endOfWeek, nextWeek: nextMonday, later: addDays(nextMonday, 7) }[group] ??
    null
  );
}

/** Text without case or accents, for searching. */
export const folded = (text) =>
  text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/[øłđßæœı’]/g, (letter) => PLAIN_LETTERS[letter]);

const PLAIN_LETTERS = { ø: 'o', ł: 'l', đ: 'd', ß: 'ss', æ: 'ae', œ: 'oe', ı: 'i', '’': "'" };

/**
 * Makes `search(query)`, a test for records that hold every word of the query in `textOf(record)`.
 * `search.prepare(record)` does the slow part ahead of the first query.
 */
export function searcher(textOf) {
  // A changed record is a new object, so its folded text can be kept for as long as the object lives.
  const texts = new WeakMap();
  const foldedText = (record) =>
    texts.get(record) ?? texts.set(record, folded(textOf(record))).get(record);
  function search(query) {
    const words = folded(query).split(/\s+/).filter(Boolean);
    return (record) => words.every((word) => foldedText(record).includes(word));
  }
  return Object.assign(search, { prepare: foldedText });
}

export const searchTasks = searcher((task) => `${task.title}\n${task.notes ?? ''}`);

/**
 * A test for tasks that pass all of `filters`; one that is absent passes everything. `status` may
 * also be `open`. `milestone` and `assignee` are an id or `none`, `due` is a deadline group, and
 * `doneInWeek` is the Monday of the week of completion. Notes never pass.
 */
export function taskFilter({ status, milestone, assignee, due, priority, doneInWeek }, today) {
  const groupOf = deadlineGroupsOn(today);
  const weekAfter = doneInWeek && addDays(doneInWeek, 7);
  return (task) =>
    task.kind === 'task' &&
    (!status || (status === 'open' ? task.status !== 'done' : task.status === status)) &&
    (!milestone || (task.milestoneId ?? 'none') === milestone) &&
    (!assignee || (task.assigneeId ?? 'none') === assignee) &&
    (!priority || task.priority === priority) &&
    (!due || groupOf(task) === due) &&
    (!doneInWeek || (task.completedOn >= doneInWeek && task.completedOn < weekAfter));
}

/** The project's figures. Each counts exactly the tasks that the matching `taskFilter` lists. */
export function projectProgress(tasks, today) {
  const weeks = Array.from({ length: WEEKS_OF_COMPLETIONS }, (_, i) =>
    addDays(weekStartOf(today), 7 * (i + 1 - WEEKS_OF_COMPLETIONS)),
  );
  const open = tasks.filter(isOpenTask);
  const done = tasks.filter(taskFilter({ status: 'done' }, today));
  const openByAssignee = new Map();
  for (const { assigneeId } of open) {
    openByAssignee.set(assigneeId ?? 'none', (openByAssignee.get(assigneeId ?? 'none') ?? 0) + 1);
  }
  return {
    open: open.length,
    done: done.length,
    overdue: open.filter((task) => isOverdue(task, today)).length,
    weeks: weeks.map((start) => ({
      start,
      done: done.filter(taskFilter({ doneInWeek: start }, today)).length,
    })),
    openByAssignee,
  };
}

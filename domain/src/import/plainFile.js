// Plain sheets, Linear's export and our own, which differ only in the columns that they have.
import { REPEAT_PATTERN } from '../time/repeat.js';
import { guarded, nameKey, unguarded } from './columns.js';
import { dateColumn } from './dates.js';
import { Draft, minutesIn } from './draft.js';

const meanings = (table) =>
  new Map(
    Object.entries(table).flatMap(([value, words]) =>
      words.split(', ').map((word) => [word, value]),
    ),
  );

const PRIORITIES = meanings({
  high: 'high, urgent, highest, critical, p1, h',
  normal: 'normal, medium, med, no priority, none, p2, m',
  low: 'low, lowest, p3, l',
});
const STATUSES = meanings({
  inbox: 'inbox, triage',
  todo: 'todo, to do, open, backlog, not started, new, planned, pending',
  doing: 'doing, in progress, started, in review, wip',
  done: 'done, completed, complete, finished, closed',
  dropped: 'canceled, cancelled, duplicate',
});
const TICKS = meanings({ done: 'yes, y, true, x, 1, done', todo: 'no, n, false, 0' });
const KINDS = meanings({ task: 'task', note: 'note' });

const isMarked = (cell) => cell.trim() !== '' && TICKS.get(nameKey(cell)) !== 'todo';

const TOTAL = /^(?:(?:grand |sub ?)?totals?|sum)(?: (?:tasks|hours|minutes))?(?: \d+)?(?: tasks)?$/;
const FIGURE = /^(?!\d+\.\s*\d+\.)[$€£]?[\d\s.,:%]*(?:h|hours?|m|mins?|minutes?|tasks?)?$/i;

/** A sheet's sum: the word "Total", and beside it nothing but figures. A date is not a figure. */
function isTotalRow({ cells }) {
  const isLabel = (cell) => TOTAL.test(nameKey(cell));
  return cells.some(isLabel) && cells.every((cell) => isLabel(cell) || FIGURE.test(cell.trim()));
}

function readCompletion(draft, record, readDay, { dayOf }) {
  const text = record.completed.trim();
  const isInstant =
    /^\d{4}-\d\d-\d\dT.*(Z|[+-]\d\d:\d\d)$/.test(text) && !Number.isNaN(Date.parse(text));
  const day = isInstant ? dayOf(text) : readDay(record).day;
  if (!day) {
    if (!draft.fields.status) draft.set('status', TICKS.get(nameKey(text)), 'Completed', text);
    return;
  }
  draft.fields.status ??= 'done';
  if (draft.fields.status === 'done') draft.fields.completedOn = day;
}

function readOwnColumns(draft, record, days) {
  const repeat = record.repeat.trim().toLowerCase();
  draft.set('kind', KINDS.get(nameKey(record.kind)), 'Kind', record.kind);
  draft.set('estimateMin', minutesIn(record.estimate), 'Estimate', record.estimate);
  draft.set('repeat', REPEAT_PATTERN.test(repeat) ? repeat : undefined, 'Repeat', record.repeat);
  draft.setDay('occurrenceOn', days.occurrence(record), 'Series date', record.occurrence);
  draft.setDay('snoozedUntil', days.snoozed(record), 'Snoozed until', record.snoozed);
  for (const line of unguarded(record.checklist).split('\n')) {
    const [, tick, text] = /^(?:\[([ xX])\] ?)?(.*)$/s.exec(line.trim());
    if (text) draft.addChecklistItem(text, /x/i.test(tick ?? ''));
  }
}

export function readPlainSheet(records, context) {
  const days = Object.fromEntries(
    ['due', 'completed', 'occurrence', 'snoozed'].map((column) => [
      column,
      dateColumn(records, column, context),
    ]),
  );
  const drafts = records.map((record) => {
    const { id, title, notes, due, milestone } = record;
    // A number such as "1" is a row's id in many files, so only a UUID stands alone.
    const uuid = /^[\da-f-]{36}$/i.test(id.trim()) ? id.trim().toLowerCase() : undefined;
    const draft = new Draft(
      record,
      uuid ? [uuid] : [id, title, notes, due, milestone].map((cell) => cell.trim()),
    );
    draft.exportedId = uuid;
    draft.setDay('dueDate', days.due(record), 'Deadline', due);
    draft.set('priority', PRIORITIES.get(nameKey(record.priority)), 'Priority', record.priority);
    draft.set('status', STATUSES.get(nameKey(record.status)), 'Status', record.status);
    readCompletion(draft, record, days.completed, context);
    readOwnColumns(draft, record, days);
    if (isTotalRow(record)) draft.problem = 'It is the sheet’s total.';
    if (isMarked(record.archived)) draft.problem = 'It is archived.';
    if (isMarked(record.canceled) || draft.fields.status === 'dropped')
      draft.problem = 'It was canceled.';
    return draft;
  });
  return { drafts, sections: [] };
}

/** The header and rows of an export. `lookUp` gives a task's `milestone`, `assignee` and `checklist`. */
export function exportRows(tasks, lookUp) {
  const tickedLine = ({ text, done }) => `[${done ? 'x' : ' '}] ${text.replace(/\s*\n\s*/g, ' ')}`;
  const columns = {
    Title: (task) => task.title,
    Notes: (task) => task.notes,
    Due: (task) => task.dueDate,
    Priority: (task) => task.priority,
    Status: (task) => task.status,
    Milestone: (task) => lookUp.milestone(task)?.title,
    Assignee: (task) => lookUp.assignee(task)?.email,
    Completed: (task) => task.completedOn,
    Kind: (task) => task.kind,
    'Estimate (min)': (task) => task.estimateMin,
    Repeat: (task) => task.repeat,
    'Series date': (task) => task.occurrenceOn,
    'Snoozed until': (task) => task.snoozedUntil,
    Checklist: (task) => lookUp.checklist(task).map(tickedLine).join('\n'),
    Id: (task) => task.id,
  };
  const rowOf = (task) =>
    Object.values(columns).map((cellOf) => guarded(String(cellOf(task) ?? '')));
  return [Object.keys(columns), ...tasks.map(rowOf)];
}

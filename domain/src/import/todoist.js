import { parseCapture } from '../capture/parseCapture.js';
import { nameKey, unguarded } from './columns.js';
import { dateColumn } from './dates.js';
import { Draft, minutesIn } from './draft.js';

const CLOCK_TIME = /(^| )(at |@ ?)?(\d\d?:\d\d ?([ap]m)?|\d\d? ?[ap]m)$/;
const OTHER_WORDS = new Map(
  Object.entries({
    daily: 'every day',
    weekly: 'every week',
    monthly: 'every month',
    'every workday': 'every weekday',
  }),
);
const LONGEST_PHRASE = 80;

/** A day or a repeat in words, if all of the text is understood. A clock time may follow. */
function readWords(text, today) {
  if (text.length > LONGEST_PHRASE) return undefined;
  const phrase = text
    .toLowerCase()
    .replace(CLOCK_TIME, '')
    .replace(/^every!/, 'every')
    .replace(/^every (\d\d?(st|nd|rd|th))$/, 'every month on the $1');
  // Figures are the column's to read, since it knows the order of day and month.
  if (phrase.includes('/')) return undefined;
  const { fields } = parseCapture(`x: ${OTHER_WORDS.get(phrase) ?? phrase}`, {
    today,
    members: [],
    milestones: [],
  });
  return fields.title === 'x' && fields.dueDate ? fields : undefined;
}

function readDates(draft, record, days, { today }) {
  const text = record.date.trim();
  const written = days.date(record).day;
  const spoken = written || !text ? undefined : readWords(text, today);
  draft.set('dueDate', written ?? spoken?.dueDate, 'Date', text);
  if (spoken?.repeat)
    Object.assign(draft.fields, { repeat: spoken.repeat, occurrenceOn: spoken.dueDate });
  if (
    draft.fields.dueDate &&
    CLOCK_TIME.test(text.slice(-LONGEST_PHRASE).toLowerCase()) &&
    !/00:00$/.test(text)
  ) {
    draft.keep(`Date: ${text}`, 'Tasks have no time of day.');
  }
  // Todoist leaves out the year only of this year's dates, so that needs no warning.
  draft.set('dueDate', days.due(record).day, 'Deadline', record.due);
}

function taskDraft(record, section, days, context) {
  const identity = [section, record.title, record.notes, record.date, record.due].map((cell) =>
    cell.trim(),
  );
  // The responsible person is written as "Name (12345)".
  const draft = new Draft(
    { ...record, milestone: section, assignee: record.assignee.replace(/ ?\(\d+\) *$/, '') },
    identity,
  );
  // In a file, 1 is the highest priority.
  draft.fields.priority = /^p?[12]( 0)?$/.test(nameKey(record.priority)) ? 'high' : 'normal';
  readDates(draft, record, days, context);
  if (nameKey(record.durationUnit) === 'minute')
    draft.fields.estimateMin = minutesIn(record.duration);
  return draft;
}

function addSubtask(parent, record) {
  const text = unguarded(record.title).trim();
  parent.addChecklistItem(text, false);
  const details = [record.notes, record.date, record.due]
    .map((cell) => cell.trim())
    .filter(Boolean);
  if (details.length > 0)
    parent.keep(`${text}: ${details.join(', ')}`, 'A sub-task has a date or a description.');
}

export function readTodoist(records, context) {
  const days = {
    date: dateColumn(records, 'date', context),
    due: dateColumn(records, 'due', context),
  };
  const drafts = [];
  const sections = [];
  let parent;
  const skip = (record, problem) =>
    drafts.push(new Draft({ ...record, problem: record.problem ?? problem }, []));

  for (const record of records) {
    const type = nameKey(record.type);
    const isSubtask = type === 'task' && Number(record.indent) > 1 && parent;
    if (type === 'meta') continue;
    if (record.problem || !record.title.trim()) {
      skip(record, undefined);
      if (type === 'task' && !isSubtask) parent = undefined;
    } else if (type === 'section') {
      sections.push(unguarded(record.title).trim());
      parent = undefined;
    } else if (type === 'note') {
      if (parent) parent.addNote(unguarded(record.title));
      else skip(record, 'It is a comment with no task above it.');
    } else if (isSubtask) addSubtask(parent, record);
    else if (type === 'task')
      drafts.push((parent = taskDraft(record, sections.at(-1) ?? '', days, context)));
    else skip(record, 'Its TYPE is not task, section, note or meta.');
  }
  return { drafts, sections };
}

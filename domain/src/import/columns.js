import { Refusal } from '../refusal.js';

const HEADER_SEARCH_ROWS = 30;

/** The names that each column goes by, best first, as `nameKey` writes them. */
const COLUMN_NAMES = {
  title: ['title', 'task', 'task name', 'task title', 'content', 'name'],
  notes: ['notes', 'description', 'note'],
  due: ['due', 'due date', 'duedate', 'deadline'],
  priority: ['priority'],
  status: ['status'],
  milestone: ['milestone', 'project milestone'],
  assignee: ['assignee', 'assigned to', 'responsible'],
  completed: ['completed', 'completed on'],
  id: ['id'],
  // Our own export
  kind: ['kind'],
  estimate: ['estimate min'],
  repeat: ['repeat'],
  occurrence: ['series date'],
  snoozed: ['snoozed until'],
  checklist: ['checklist'],
  // Linear
  archived: ['archived'],
  canceled: ['canceled'],
  // Todoist
  type: ['type'],
  indent: ['indent'],
  date: ['date'],
  duration: ['duration'],
  durationUnit: ['duration unit'],
};
const TODOIST_ONLY = ['type', 'indent', 'date', 'duration', 'durationUnit'];

/** A header or a keyword without case, punctuation or spare spaces. */
export const nameKey = (text) =>
  text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\d]+/gu, ' ')
    .trim();

function headerOf({ number, cells }, index) {
  const names = cells.map(nameKey);
  const isTodoist = names.includes('type') && names.includes('content');
  const positions = {};
  for (const [column, aliases] of Object.entries(COLUMN_NAMES)) {
    const name = aliases.find((alias) => names.includes(alias));
    if (name && (isTodoist || !TODOIST_ONLY.includes(column)))
      positions[column] = names.indexOf(name);
  }
  const known = Object.keys(positions).length;
  return { index, number, cells, positions, isTodoist, known: 'title' in positions ? known : 0 };
}

/** Among the first rows, the one that names the most known columns, one of them the title. */
export function findHeader(rows) {
  return rows
    .slice(0, HEADER_SEARCH_ROWS)
    .map(headerOf)
    .reduce((best, header) => (header.known > (best?.known ?? 0) ? header : best), undefined);
}

export const fileRefusal = (message) => Refusal.invalid({ file: message });

/** The rows under the header as `{ number, cells, problem?, ...cells by column }`, and the columns not read. */
export function readTable(rows) {
  const header = findHeader(rows);
  if (!header) throw fileRefusal('The file has no header row with a Title, Task or Name column.');
  const names = header.cells.map(nameKey);
  const used = Object.values(header.positions);
  const twice = used.find((position) => names.lastIndexOf(names[position]) !== position);
  if (twice !== undefined) {
    throw fileRefusal(
      `Two columns are named “${header.cells[twice].trim()}”. Rename or remove one.`,
    );
  }

  const isRepeatedHeader = ({ cells }) =>
    header.known > 1 && used.every((at) => nameKey(cells[at] ?? '') === names[at]);
  const records = rows
    .slice(header.index + 1)
    .filter((row) => !isRepeatedHeader(row))
    .map(({ number, cells }) => ({
      ...Object.fromEntries(
        Object.keys(COLUMN_NAMES).map((column) => [column, cells[header.positions[column]] ?? '']),
      ),
      number,
      cells,
      problem: cells.slice(names.length).some((cell) => cell.trim())
        ? 'It has more cells than the header. Put quotes around text that contains the separator.'
        : undefined,
    }));
  const unread = header.cells
    .filter((_, position) => names[position] && !used.includes(position))
    .map((name) => name.trim());
  return { records, unread, isTodoist: header.isTodoist };
}

// A spreadsheet runs a cell that starts with one of these as a formula. An apostrophe stops that,
// and text that already looks guarded gets one more, so that reading it back is exact.
const LIKE_FORMULA = /^'*[=+\-@\t\r]/;

export const guarded = (text) => (LIKE_FORMULA.test(text) ? `'${text}` : text);

export const unguarded = (text) =>
  text[0] === "'" && LIKE_FORMULA.test(text) ? text.slice(1) : text;

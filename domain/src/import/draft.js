import { shortened } from '../capture/parseCapture.js';
import { LIMITS } from '../limits.js';
import { nameKey, unguarded } from './columns.js';

/** A task on its way in from a file: its `fields`, and names that are still to be looked up. */
export class Draft {
  checklist = [];
  warnings = [];

  /** `identity` tells the row from others, in a way that stays the same when the file is imported again. */
  constructor(record, identity) {
    const title = unguarded(record.title)
      .trim()
      .replace(/\s*\n\s*/g, ' ');
    this.row = record.number;
    this.identity = identity;
    this.fields = { title: shortened(title), notes: null };
    this.milestone = unguarded(record.milestone).trim();
    this.assignee = unguarded(record.assignee).trim();
    this.problem = record.problem ?? (title ? undefined : 'It has no title.');
    if (title.length > LIMITS.title) this.keep(title, 'The title was cut short.');
    this.addNote(unguarded(record.notes));
  }

  addNote(text) {
    if (text.trim())
      this.fields.notes = this.fields.notes ? `${this.fields.notes}\n\n${text}` : text;
  }

  /** Text that has no field of its own goes in the notes, so that nothing is lost. */
  keep(text, reason) {
    this.addNote(text);
    this.warnings.push(`${reason} It is kept in the notes.`);
  }

  /** Sets a field from a cell's `value`; undefined means that the cell's `text` could not be read. */
  set(field, value, name, text) {
    if (!text.trim()) return;
    if (value !== undefined) this.fields[field] = value;
    else
      this.keep(
        `${name}: ${text.trim()}`,
        `${name} “${shortened(text.trim())}” could not be read.`,
      );
  }

  setDay(field, { day, lacksYear }, name, text) {
    this.set(field, day, name, text);
    if (day && lacksYear)
      this.warnings.push(
        `${name} “${text.trim()}” has no year, so it was taken as ${day.slice(0, 4)}.`,
      );
  }

  addChecklistItem(text, done) {
    if (this.checklist.length >= LIMITS.checklistItems) {
      this.keep(text, `A checklist holds ${LIMITS.checklistItems} items, and one did not fit.`);
      return;
    }
    if (text.length > LIMITS.title) this.keep(text, 'A checklist item was cut short.');
    this.checklist.push({ text: shortened(text), done });
  }
}

/** Whole minutes, written as "90", "90.0", "1,200" or "30 min"; undefined for anything else. */
export function minutesIn(cell) {
  const [, digits] =
    /^(\d+|\d{1,3}(?: \d{3})+)(?: ?(?:m|mins?|minutes?))?$/.exec(
      nameKey(cell.replace(/[.,]00?(?!\d)/, '')),
    ) ?? [];
  const minutes = Number(digits?.replaceAll(' ', ''));
  return minutes >= 1 && minutes <= LIMITS.estimateMin && !cell.includes('-') ? minutes : undefined;
}

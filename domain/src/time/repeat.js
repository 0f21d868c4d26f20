import { addDays, dayInMonth, daysBetween, nextWeekday, weekdayOf } from './days.js';

export const REPEAT_PATTERN =
  /^(?:daily|weekdays|weekly:(mon|tue|wed|thu|fri|sat|sun)|every ([1-9]\d?) weeks|monthly:([1-9]|[12]\d|3[01]))$/;

/** The parts of a repeat: `weekday`, `weeks` or `dayOfMonth`; none for the two daily kinds. */
export function readRepeat(repeat) {
  const [, weekday, weeks, dayOfMonth] = REPEAT_PATTERN.exec(repeat);
  return { weekday, weeks: weeks && Number(weeks), dayOfMonth: dayOfMonth && Number(dayOfMonth) };
}

/** The series' first date strictly after `day`. `anchor` is a date of the series, not after `day`. */
export function occurrenceAfter(repeat, day, anchor = day) {
  const { weekday, weeks, dayOfMonth } = readRepeat(repeat);
  if (weekday) return nextWeekday(day, weekday);
  if (weeks) {
    const period = weeks * 7;
    return addDays(anchor, (Math.floor(daysBetween(anchor, day) / period) + 1) * period);
  }
  if (dayOfMonth) {
    const thisMonth = dayInMonth(day, dayOfMonth);
    return thisMonth > day ? thisMonth : dayInMonth(day, dayOfMonth, 1);
  }
  const skipsWeekend = repeat === 'weekdays' && ['fri', 'sat'].includes(weekdayOf(day));
  return skipsWeekend ? nextWeekday(day, 'mon') : addDays(day, 1);
}

/** The deadline of the task that follows a completed repeating one. */
export function nextDeadline({ repeat, occurrenceOn, completedOn }) {
  const anchor = occurrenceOn ?? completedOn;
  return occurrenceAfter(repeat, anchor > completedOn ? anchor : completedOn, anchor);
}

/** The latest weekly or monthly date that completing a task this late passes over, or null. */
export function passedOverDate({ repeat, occurrenceOn, completedOn }) {
  if (!occurrenceOn || repeat === 'daily' || repeat === 'weekdays') return null;
  let passed = null;
  for (let day = occurrenceOn; (day = occurrenceAfter(repeat, day)) <= completedOn;) passed = day;
  return passed;
}

/** The series' first date from `today` on, for a task that starts repeating without a deadline. */
export const firstOccurrence = (repeat, today) =>
  readRepeat(repeat).weeks ? today : occurrenceAfter(repeat, addDays(today, -1));

/** Where "skip this one" moves a repeating task: its next date that is not in the past. */
export function skippedTo({ repeat, occurrenceOn }, today) {
  const completedOn = occurrenceOn ? addDays(today, -1) : today;
  return nextDeadline({ repeat, occurrenceOn, completedOn });
}

// A day is a `YYYY-MM-DD` string, so days compare as text and never pass through a time zone.
// A day context, `{ today, dayOf(instant) }`, tells a rule which zone's days to count in.
import { addDays as addDaysToDate } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { millisecondsInDay } from 'date-fns/constants';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import { setDate } from 'date-fns/setDate';

export const WEEKDAYS = ['sun', 'mon', 'tue', 'wed', 'thu', 'fri', 'sat'];

/** Local midnight of a day, for pickers and formatters. */
export const dateOfDay = (day) => new Date(`${day}T00:00:00`);

export function localDayOf(instant) {
  const date = new Date(instant);
  return dayFrom(date.getFullYear(), date.getMonth() + 1, date.getDate());
}

/** It remembers each instant's day, since rules ask again with every change. A new zone needs a new one. */
export function localDayContext(today) {
  const days = new Map();
  function dayOf(instant) {
    if (!days.has(instant)) days.set(instant, localDayOf(instant));
    return days.get(instant);
  }
  return { today, dayOf };
}

export const dayFrom = (year, month, date) =>
  `${year}-${String(month).padStart(2, '0')}-${String(date).padStart(2, '0')}`;

export const isRealDay = (day) => isValid(parseISO(day));

export const addDays = (day, count) => localDayOf(addDaysToDate(dateOfDay(day), count));

// A bare day is parsed as UTC, where all days are equally long.
export const daysBetween = (from, to) => (Date.parse(to) - Date.parse(from)) / millisecondsInDay;

export const weekdayOf = (day) => WEEKDAYS[dateOfDay(day).getDay()];

/** The first such weekday strictly after `day`. */
export function nextWeekday(day, weekday) {
  const ahead = (WEEKDAYS.indexOf(weekday) - dateOfDay(day).getDay() + 7) % 7;
  return addDays(day, ahead || 7);
}

/** That day of the month `monthsAhead` of `day`, or the month's last day if it is shorter. */
export function dayInMonth(day, dayOfMonth, monthsAhead = 0) {
  const month = addMonths(dateOfDay(day), monthsAhead);
  return localDayOf(setDate(month, Math.min(dayOfMonth, getDaysInMonth(month))));
}

/** The `count` days that end with `lastDay`, oldest first. */
export const daysEnding = (lastDay, count) =>
  Array.from({ length: count }, (_, index) => addDays(lastDay, index - count + 1));

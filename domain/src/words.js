// The founder's words for figures and days, shared by screens and by reasons that rules give.
import { dateOfDay, daysBetween, WEEKDAYS } from './time/days.js';
import { readRepeat } from './time/repeat.js';

export const MONTH_NAMES =
  'January February March April May June July August September October November December'.split(
    ' ',
  );
export const WEEKDAY_NAMES = 'Sunday Monday Tuesday Wednesday Thursday Friday Saturday'.split(' ');

const MONTH_NUMBERS = new Map([
  ...MONTH_NAMES.flatMap((name, i) =>
    [name, name.slice(0, 3)].map((one) => [one.toLowerCase(), i + 1]),
  ),
  ['sept', 9],
]);

/** The number of a month that is written in lower case, in full or in short. */
export const monthNamed = (word) => MONTH_NUMBERS.get(word);

export const capitalized = (text) => text.charAt(0).toUpperCase() + text.slice(1);

export const withArticle = (noun) => `${/^[aeiou]/.test(noun) ? 'an' : 'a'} ${noun}`;

export const numberText = (count) => String(count).replace(/\B(?=(\d{3})+$)/g, ',');

export const countOf = (count, noun) => `${numberText(count)} ${noun}${count === 1 ? '' : 's'}`;

export const overdueText = (due, today) => `${countOf(daysBetween(due, today), 'day')} overdue`;

const YEAR_IS_OBVIOUS_DAYS = 90;

/** "Jan 6", with the year when it is neither this one nor obvious. */
export function dateText(day, today) {
  const [year, month, date] = day.split('-');
  const text = `${MONTH_NAMES[month - 1].slice(0, 3)} ${Number(date)}`;
  const isObvious =
    today.startsWith(year) || Math.abs(daysBetween(today, day)) <= YEAR_IS_OBVIOUS_DAYS;
  return isObvious ? text : `${text}, ${year}`;
}

export const weekdayText = (day) => WEEKDAY_NAMES[dateOfDay(day).getDay()].slice(0, 3);

/** "Wed, Jan 6". */
export const fullDayText = (day, today) => `${weekdayText(day)}, ${dateText(day, today)}`;

/** "today", "tomorrow", "Fri" within the week ahead, else "Jan 15". */
export function dayText(day, today) {
  const ahead = daysBetween(today, day);
  if (Math.abs(ahead) <= 1) return ['yesterday', 'today', 'tomorrow'][ahead + 1];
  return ahead > 0 && ahead < 7 ? weekdayText(day) : dateText(day, today);
}

export function durationText(minutes) {
  const hours = Math.floor(minutes / 60);
  if (hours === 0) return `${minutes} m`;
  return minutes % 60 === 0 ? `${hours} h` : `${hours} h ${minutes % 60} m`;
}

function ordinal(number) {
  const isTeen = number > 10 && number < 14;
  return `${number}${(!isTeen && ['th', 'st', 'nd', 'rd'][number % 10]) || 'th'}`;
}

export function repeatText(repeat) {
  const { weekday, weeks, dayOfMonth } = readRepeat(repeat);
  if (weekday) return `Every ${WEEKDAY_NAMES[WEEKDAYS.indexOf(weekday)]}`;
  if (weeks) return weeks === 1 ? 'Every week' : `Every ${weeks} weeks`;
  if (dayOfMonth) return `Monthly on the ${ordinal(dayOfMonth)}`;
  return repeat === 'daily' ? 'Every day' : 'Every weekday';
}

export const firstNameOf = (name) => name.trim().split(/\s+/)[0];

// The ways of writing a day. Each reader answers `{ day, length, ... }` for the words at an index,
// and leaves it to dates.js to judge whether they are meant as a deadline.
import {
  addDays,
  dayFrom,
  dayInMonth,
  isRealDay,
  nextWeekday,
  weekdayOf,
  WEEKDAYS,
} from '../time/days.js';
import { monthNamed } from '../words.js';
import { NUMBER_WORDS } from './vocabulary.js';
import { phraseAt } from './words.js';

const WEEKDAY_SPELLINGS =
  /^(sun(day)?|mon(day)?|tue(s|sday)?|wed(s|nesday)?|thu(r|rs|rsday)?|fri(day)?|sat(urday)?)$/;

export const weekdayNamed = (key) => (WEEKDAY_SPELLINGS.test(key) ? key.slice(0, 3) : undefined);

export function countNamed(key) {
  if (key === 'a') return 1;
  return /^[1-9]\d{0,2}$/.test(key) ? Number(key) : NUMBER_WORDS.indexOf(key) + 1 || undefined;
}

export const dayOfMonthNamed = (key) =>
  Number(/^(0?[1-9]|[12]\d|3[01])(st|nd|rd|th)?$/.exec(key)?.[1]) || undefined;

/** That date in `year`; without one, its next occurrence from today on. */
function calendarDay(year, month, date, today) {
  const thisYear = Number(today.slice(0, 4));
  const years = year ? [year] : [0, 1, 2, 3, 4].map((ahead) => thisYear + ahead);
  return years
    .map((one) => dayFrom(one, month, date))
    .find((day) => isRealDay(day) && (year || day >= today));
}

const endOfWeek = (today) => nextWeekday(addDays(today, -1), 'fri');
const endOfMonth = (today) => dayInMonth(today, 31);
const tomorrow = (today) => addDays(today, 1);
const sameDay = (today) => today;

// An `adverb` cannot describe a noun, so it needs no check of what follows it.
const FIXED = new Map([
  ['today', { dayOn: sameDay, adverb: true, canBePast: true }],
  ['tonight', { dayOn: sameDay, adverb: true }],
  ...['tomorrow', 'tmrw', 'tmr'].map((phrase) => [phrase, { dayOn: tomorrow, adverb: true }]),
  ...['day after tomorrow', 'the day after tomorrow'].map((phrase) => [
    phrase,
    { dayOn: (today) => addDays(today, 2) },
  ]),
  ['eod', { dayOn: sameDay }],
  ['eow', { dayOn: endOfWeek }],
  ['eom', { dayOn: endOfMonth }],
  ['next week', { dayOn: (today) => nextWeekday(today, 'mon'), adverb: true }],
  ...Object.entries({ day: sameDay, week: endOfWeek, month: endOfMonth }).flatMap(([unit, dayOn]) =>
    ['end of', 'end of the', 'end of this', 'the end of', 'the end of the', 'the end of this'].map(
      (start) => [`${start} ${unit}`, { dayOn }],
    ),
  ),
]);
const FIXED_STARTS = new Set([...FIXED.keys()].map((phrase) => phrase.split(' ')[0]));

function fixedPhrase(words, index, { today }) {
  if (!FIXED_STARTS.has(words[index].key)) return undefined;
  for (let length = 5; length > 0; length -= 1) {
    const found = FIXED.get(phraseAt(words, index, length));
    if (found) return { ...found, day: found.dayOn(today), length };
  }
  return undefined;
}

function distance(words, index, { today }) {
  if (words[index].key !== 'in') return undefined;
  const [, number, unit] = /^in (\S+) (day|week|month)s?$/.exec(phraseAt(words, index, 3)) ?? [];
  const count = number && countNamed(number);
  if (!count) return undefined;
  const day =
    unit === 'month'
      ? dayInMonth(today, Number(today.slice(8)), count)
      : addDays(today, count * (unit === 'week' ? 7 : 1));
  return { day, length: 3, canBePast: true };
}

function weekday(words, index, { today }) {
  const { key } = words[index];
  const hasPrefix = /^(this|next)$/.test(key) && phraseAt(words, index, 2);
  const name = weekdayNamed(hasPrefix ? words[index + 1].key : key);
  if (!name) return undefined;
  if (!hasPrefix)
    return { day: nextWeekday(today, name), length: 1, canBePast: true, isWeekday: true };
  if (key === 'this')
    return { day: weekdayOf(today) === name ? today : nextWeekday(today, name), length: 2 };
  const daysIntoWeek = (WEEKDAYS.indexOf(name) + 6) % 7;
  return { day: addDays(nextWeekday(today, 'mon'), daysIntoWeek), length: 2 };
}

function monthAndDate(words, index, { today }) {
  const [first, second, third] = words.slice(index, index + 3).filter(({ isQuoted }) => !isQuoted);
  // The stop of "Jan. 15" ends no sentence.
  if (!second || second.opens || (first.closes && !(first.closes === '.' && first.key.length <= 4)))
    return undefined;
  const hasOf = second.key === 'of' && !second.closes && third;
  const [month, date] = monthNamed(first.key)
    ? [monthNamed(first.key), dayOfMonthNamed(second.key)]
    : [!first.closes && monthNamed((hasOf ? third : second).key), dayOfMonthNamed(first.key)];
  if (!month || !date) return undefined;

  const length = hasOf ? 3 : 2;
  const year =
    /^,?$/.test(words[index + length - 1].closes) &&
    /^20\d\d$/.exec(words[index + length]?.key)?.[0];
  const day = calendarDay(year, month, date, today);
  return day && { day, length: length + (year ? 1 : 0), canBePast: true };
}

function figures(words, index, { today, dayFirst }) {
  const { key } = words[index];
  if (/^2\d{3}-\d\d-\d\d$/.test(key))
    return isRealDay(key) && { day: key, length: 1, canBePast: true };
  const [, a, b, year] = /^(\d\d?)\/(\d\d?)(?:\/(?:20)?(\d\d))?$/.exec(key) ?? [];
  if (!a || key === '24/7') return undefined;
  const day = calendarDay(year && `20${year}`, dayFirst ? b : a, dayFirst ? a : b, today);
  return day && { day, length: 1, canBePast: true, isSlashed: true };
}

function simplePhrase(words, index, context) {
  if (!words[index] || words[index].isQuoted) return undefined;
  for (const read of [fixedPhrase, distance, weekday, monthAndDate, figures]) {
    const found = read(words, index, context);
    if (found) return found;
  }
  return undefined;
}

/** The day written at `index`. "Friday, Jan 15", "EOD Friday" and "tomorrow EOD" are each one phrase. */
export function datePhraseAt(words, index, context) {
  const first = simplePhrase(words, index, context);
  if (!first) return undefined;
  const end = index + first.length;
  const second = /^,?$/.test(words[end - 1].closes) && simplePhrase(words, end, context);
  if (!second) return first;
  const length = first.length + second.length;
  const isEndOfDay = (at, count) =>
    /^(eod|(the )?end of (the )?day)$/.test(phraseAt(words, at, count));
  if (isEndOfDay(end, second.length)) return { day: first.day, length };
  const repeatsWeekday = first.isWeekday && weekdayOf(second.day) === weekdayOf(first.day);
  return isEndOfDay(index, first.length) || repeatsWeekday ? { day: second.day, length } : first;
}

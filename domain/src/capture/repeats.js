import { weekdayOf } from '../time/days.js';
import { beginsClause, standsAlone } from './context.js';
import { countNamed, dayOfMonthNamed, weekdayNamed } from './datePhrases.js';
import { phraseAt } from './words.js';

const weekly = (day) => `weekly:${weekdayOf(day)}`;

/** What follows "every". The answer takes the first deadline, which "every week" is counted from. */
function repeatNamed(phrase) {
  if (phrase === 'day') return () => 'daily';
  if (phrase === 'weekday') return () => 'weekdays';
  if (phrase === 'week') return weekly;
  if (phrase === 'month') return (day) => `monthly:${Number(day.slice(8))}`;

  const weekday = weekdayNamed(phrase.replace(/^week on /, ''));
  if (weekday) return () => `weekly:${weekday}`;
  const weeks = phrase === 'other week' ? 2 : countNamed(/^(\S+) weeks$/.exec(phrase)?.[1] ?? '');
  if (weeks < 100) return weeks === 1 ? weekly : () => `every ${weeks} weeks`;
  const date = dayOfMonthNamed(/^month on (?:the )?(\S+)$/.exec(phrase)?.[1] ?? '');
  return date && (() => `monthly:${date}`);
}

export function repeatAt(words, start) {
  if (words[start].key !== 'every' || words[start].closes) return undefined;
  for (let length = 4; length > 0; length -= 1) {
    const repeatOn = repeatNamed(phraseAt(words, start + 1, length));
    if (!repeatOn) continue;
    const end = start + 1 + length;
    // "Users who log in every day" says what others do.
    const isMeant =
      !words[start].inRelative &&
      !words[start].inPast &&
      (beginsClause(words, start) || standsAlone(words, end));
    return isMeant ? { field: 'repeat', value: repeatOn, end } : { end };
  }
  return undefined;
}

import { LIMITS } from '../limits.js';
import { firstOccurrence } from '../time/repeat.js';
import { deadlineAt } from './dates.js';
import { markerAt, namedTargets } from './markers.js';
import { repeatAt } from './repeats.js';
import { wordsOf } from './words.js';

/** Whether a locale writes 15/1 for January 15. */
export function writesDayFirst(locale) {
  const text = new Intl.DateTimeFormat(locale, {
    numberingSystem: 'latn',
    dayContext: 'gregory',
  }).format(new Date(2001, 10, 23));
  return text.indexOf('23') < text.indexOf('11');
}

/** A title of at most 200 characters, cut at a word. */
export function shortened(text) {
  if (text.length <= LIMITS.title) return text;
  const head = text.slice(0, LIMITS.title);
  const lastSpace = head.lastIndexOf(' ');
  // One endless word is cut anywhere but inside a character.
  const kept =
    lastSpace > 0 ? head.slice(0, lastSpace) : head.slice(0, -1).replace(/[\ud800-\udbff]$/, '');
  return `${kept.trimEnd()}…`;
}

/** One match for each field: a deadline stated with by or due, else the last. */
function findMatches(line, words, context) {
  const byField = new Map();
  for (let start = 0; start < words.length;) {
    const found = words[start].isQuoted
      ? undefined
      : (markerAt(words, start, context) ??
        repeatAt(words, start) ??
        deadlineAt(words, start, context));
    const end = found?.end ?? start + 1;
    if (found?.field) {
      const [first, last] = [words[start], words[end - 1]];
      const text = line.slice(
        first.start + first.opens.length,
        last.start + last.raw.length - last.closes.length,
      );
      const isGivenBack = context.ignored?.includes(text.toLowerCase());
      if (!isGivenBack && (found.isStated || !byField.get(found.field)?.isStated))
        byField.set(found.field, { ...found, start, text });
    }
    start = end;
  }
  return [...byField.values()].sort((a, b) => a.start - b.start);
}

/** The words that are in no match. Punctuation that a match leaves behind joins its neighbours. */
function remainingTitle(words, matches) {
  const kept = [];
  let opens = '';
  let from = 0;
  const keep = (end) => {
    for (const { raw } of words.slice(from, end)) {
      kept.push(opens + raw);
      opens = '';
    }
  };
  for (const { start, end } of matches) {
    keep(start);
    from = end;
    opens += words[start].opens;
    let { closes } = words[end - 1];
    if (opens && closes.startsWith(')')) [opens, closes] = ['', closes.slice(1)];
    const isLast = end === words.length || /^[.!?]/.test(closes);
    if (isLast && /^[-–—]$/.test(kept.at(-1))) kept.pop();
    if (kept.length === 0) {
      if (/^[-–—]$/.test(words[from]?.raw)) from += 1;
    } else if (closes || isLast) {
      const previous = kept.pop().replace(/[,;:]$/, '');
      kept.push(/[.!?]$/.test(previous) && closes[0] !== ')' ? previous : previous + closes);
    }
  }
  keep(words.length);
  return kept.join(' ').trim();
}

function fieldsOf(matches, today) {
  const fields = Object.fromEntries(matches.map(({ field, value }) => [field, value]));
  if (!fields.repeat) return fields;
  const repeat = fields.repeat(fields.dueDate ?? today);
  return { ...fields, repeat, dueDate: fields.dueDate ?? firstOccurrence(repeat, today) };
}

/**
 * Turns captured text into an Inbox item's `fields`, and the `chips` (`{ field, text }`) that were
 * taken out of its title. Only a task's first line is read; longer text is kept whole in the notes.
 *
 * `context` has `today`, `dayFirst`, `userId`, `members`, `milestones`, and optionally `kind` and
 * `ignored`: the lower-case texts of chips that were given back to the title.
 */
export function parseCapture(text, context) {
  const { kind = 'task', today } = context;
  const whole = text.trim();
  const [line] = whole.split(/[\r\n]/, 1);
  const words = wordsOf(line);
  const found =
    kind === 'note' ? [] : findMatches(line, words, { ...context, targets: namedTargets(context) });
  // A line that is nothing but chips is its own title.
  const matches = remainingTitle(words, found) ? found : [];
  const title = remainingTitle(words, matches);
  const isCut = title.length > LIMITS.title || line.length < whole.length;
  return {
    fields: {
      kind,
      status: 'inbox',
      title: shortened(title),
      notes: isCut ? whole : null,
      ...fieldsOf(matches, today),
    },
    chips: matches.map(({ field, text: chipText }) => ({ field, text: chipText })),
  };
}

const LIST_MARK =
  /^(?:[-*+–—]\s+|[•◦▪‣·]\s*|\(?\d{1,3}[.)]\s+)?(?:\[[ xX]?\]\s*|[☐☑☒✓✔✅]\ufe0f?\s*)?/;

/** The items of a pasted list, without bullets, numbers and checkboxes. */
export const listItemsOf = (text) =>
  text
    .split(/[\r\n]+/)
    .map((line) => line.trim().replace(LIST_MARK, ''))
    .filter((line) => /[^\s\-*+–—]/.test(line));

// The short forms: !high, p1, #milestone, @person and ~30m.
import { LIMITS } from '../limits.js';
import { folded } from '../planning/work.js';
import { isBeingDescribed, leadsAnInstruction, standsAlone } from './context.js';
import { phraseAt } from './words.js';

const partsOf = (name) =>
  folded(name)
    .split(/[^\p{L}\d]+/u)
    .filter(Boolean);

/** The spellings that a marker may begin: a milestone's words, or a person's first name; and the whole name. */
export function namedTargets({ milestones, members }) {
  const target = (id, name, isPerson) => {
    const parts = partsOf(name);
    return { id, name, spellings: [...(isPerson ? parts.slice(0, 1) : parts), parts.join('-')] };
  };
  return {
    '#': milestones.map(({ id, title }) => target(id, title, false)),
    '@': members.map(({ id, displayName }) => target(id, displayName, true)),
  };
}

const startingWith = (targets, typed) =>
  targets.filter(({ spellings }) => spellings.some((one) => one.startsWith(typed)));

/** The one target that `typed` names. A whole word beats the longer words that it begins. */
function onlyMatch(targets, typed) {
  const begun = startingWith(targets, typed);
  const matches =
    begun.length > 1 ? begun.filter(({ spellings }) => spellings.includes(typed)) : begun;
  return matches.length === 1 ? matches[0] : undefined;
}

function namedAt(word, { targets, userId }) {
  const [mark, name] = [word.key[0], word.key.slice(1)];
  if (!/[#@]/.test(mark) || !/\p{L}/u.test(name)) return undefined;
  const value = word.key === '@me' ? userId : onlyMatch(targets[mark], folded(name))?.id;
  return value && { field: mark === '#' ? 'milestoneId' : 'assigneeId', value };
}

const PRIORITIES = new Map(
  Object.entries({ '!high': 'high', p1: 'high', '!low': 'low', p3: 'low' }),
);

function priorityAt(words, index) {
  const word = words[index];
  const value = PRIORITIES.get(word.key);
  if (!value) return undefined;
  // "The P1 incident" is a thing, not a priority.
  const isFirst = index === 0 && !word.isCapitalized;
  const isMeant =
    word.key[0] === '!' ||
    (!isBeingDescribed(words, index) &&
      (isFirst || standsAlone(words, index + 1) || leadsAnInstruction(words, index, index + 1)));
  return isMeant && { field: 'priority', value };
}

const DURATION =
  /^~(?:(\d{0,3}\.?\d{1,2}) ?(?:h|hrs?|hours?))?(?:(\d{1,4}) ?(m|mins?|minutes?)?)?$/;

function estimateAt(words, index) {
  // "~2M" is money or users.
  if (words[index].key[0] !== '~' || (/\dM$/.test(words[index].core) && !words[index].isShouted))
    return undefined;
  for (const length of [2, 1]) {
    const [, hours, minutes, unit] = DURATION.exec(phraseAt(words, index, length)) ?? [];
    const value = Math.round(Number(hours ?? 0) * 60) + Number(minutes ?? 0);
    if ((hours || unit) && value >= 1 && value <= LIMITS.estimateMin)
      return { field: 'estimateMin', value, end: index + length };
  }
  return undefined;
}

export function markerAt(words, index, context) {
  const found =
    namedAt(words[index], context) || priorityAt(words, index) || estimateAt(words, index);
  return found ? { end: index + 1, ...found } : undefined;
}

/** While the text ends in an unfinished `#` or `@`: each `{ name, text }` that would finish it. */
export function completionsOf(text, people) {
  const last = text.slice(Math.max(text.lastIndexOf(' '), text.lastIndexOf('\n')) + 1);
  const targets = /^[#@]/.test(last) ? namedTargets(people)[last[0]] : [];
  return startingWith(targets, folded(last.slice(1))).flatMap((target) => {
    const spelling = target.spellings.find(
      (one) => /\p{L}/u.test(one) && one !== 'me' && onlyMatch(targets, one) === target,
    );
    return spelling
      ? { name: target.name, text: `${text.slice(0, -last.length)}${last[0]}${spelling} ` }
      : [];
  });
}

import { TIMER_STATES } from '../choices.js';
import { LIMITS } from '../limits.js';
import * as field from './fields.js';
import { EDITABLE } from './registry.js';

const DEFAULT_TALK_MIN = 10;

// Null holds the place of a slide whose picture the server lacks.
const slideKeys = field.list('Slides', field.nullable(field.uuid('Each slide')), {
  max: LIMITS.slides,
  help: 'Slides must be a list of media keys.',
  tooMany: `A presentation can have at most ${LIMITS.slides} slides.`,
});

const talkField = (kind, initial) => field.quiet(field.withDefault(kind, initial));

// Saved when presenter mode is paused or left.
const TALK = {
  currentIndex: talkField(field.wholeNumber('Current slide', 0, LIMITS.slides - 1), 0),
  timerState: talkField(field.choice('Timer state', TIMER_STATES), 'idle'),
  timerStartedAt: talkField(field.nullable(field.instant('Timer start')), null),
  elapsedSec: talkField(field.wholeNumber('Elapsed time', 0, 1_000_000_000), 0),
};

function deed({ label, changed }) {
  const names = Object.keys(changed);
  return names.length > 0 && names.every((name) => name in TALK) && `presented “${label}”`;
}

export const presentation = {
  scope: 'project',
  noun: 'presentation',
  editable: {
    title: field.requiredLine('Title', LIMITS.title),
    slideKeys: field.picture(field.withDefault(slideKeys, [])),
    durationMin: field.withDefault(
      field.wholeNumber('Duration', 1, LIMITS.talkMin),
      DEFAULT_TALK_MIN,
    ),
    ...TALK,
  },
  ops: EDITABLE,
  permission: 'work.edit',
  api: { path: 'presentations' },
  label: 'title',
  wording: { deed },
};

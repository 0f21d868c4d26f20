import { isOfScoredDay, SCORE_WEIGHTS } from '../roadmap/score.js';
import * as field from './fields.js';

const points = field.wholeNumber('Points', 0, 100);

export const scoreSnapshot = {
  scope: 'project',
  derived: {
    date: field.anyText,
    total: field.nullable(points),
    components: field.object(
      Object.fromEntries(Object.keys(SCORE_WEIGHTS).map((name) => [name, points])),
    ),
    // What the components were worked out from, for correcting them when offline work arrives.
    counts: field.optional(field.object()),
  },
  neededToday: isOfScoredDay,
};

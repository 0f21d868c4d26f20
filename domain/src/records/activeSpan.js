import { earlierOf, laterOf } from '../ordering.js';
import { isOfScoredDay } from '../roadmap/score.js';
import { newRecord } from '../writes/merge.js';
import { get } from '../writes/reads.js';
import * as field from './fields.js';

const QUARTER_HOUR_MS = 15 * 60_000;

/**
 * Notes that the project saw activity at `at`. One span holds the first and last activity of a UTC
 * day, which is enough to tell the active days in any zone. Zones begin their days on a quarter
 * hour, so times are rounded down to one and most writes leave the span as it is.
 */
export function* markActive({ at, save }) {
  const slot = new Date(
    Math.floor(Date.parse(at) / QUARTER_HOUR_MS) * QUARTER_HOUR_MS,
  ).toISOString();
  const id = slot.slice(0, 10);
  const span = yield get('activeSpan', id);
  if (span && span.firstAt <= slot && slot <= span.lastAt) return;
  const times = { firstAt: earlierOf(span?.firstAt, slot), lastAt: laterOf(span?.lastAt, slot) };
  save('activeSpan', newRecord(id, times, at));
}

export const activeSpan = {
  scope: 'project',
  derived: { firstAt: field.anyText, lastAt: field.anyText },
  neededToday: isOfScoredDay,
  rules: { afterAnyWrite: (event, context) => event && markActive(context) },
};

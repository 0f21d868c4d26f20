import { earlierOf, laterOf } from '../ordering.js';
import { RECORD_TYPES } from '../records/registry.js';
import { newRecord, sameValue } from './merge.js';
import { get } from './reads.js';

const QUARTER_HOUR_MS = 15 * 60_000;
const TEXT_FIELDS = ['title', 'notes'];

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

function verbOfUpdate(type, before, after, changed) {
  if (changed.includes('status')) {
    if (after.status === 'done') return 'completed';
    if (after.status === 'skipped') return 'skipped';
    if (before.status === 'done') return 'reopened';
  }
  if (changed.includes('snoozedUntil') && after.snoozedUntil) return 'snoozed';
  return type === 'planItem' ? 'planned' : 'updated';
}

const pick = (source, names) => Object.fromEntries(names.map((name) => [name, source[name]]));

/** An edit's verb and detail. Text that it replaced, or that lost the merge, stays readable there. */
export function describeEdit(type, before, after, fields, lost) {
  const changed = Object.keys(fields).filter((name) => !sameValue(before[name], after[name]));
  const replaced = TEXT_FIELDS.filter((name) => changed.includes(name) && before[name]);
  const overruled = TEXT_FIELDS.filter((name) => lost[name] && lost[name] !== after[name]);
  return {
    verb: verbOfUpdate(type, before, after, changed),
    detail: {
      changed: pick(after, changed),
      ...(replaced.length > 0 && { replaced: pick(before, replaced) }),
      ...(overruled.length > 0 && { lost: pick(lost, overruled) }),
    },
  };
}

/** What an event is about. `subjectId` is the record whose history lists it, such as the task. */
export function describeTarget(type, record, parent) {
  const spec = RECORD_TYPES[type];
  const label = spec.label ? record[spec.label] : parent?.[RECORD_TYPES[spec.parent.type].label];
  return {
    targetType: type,
    targetId: record.id,
    subjectId: (parent ?? record).id,
    label: label ?? null,
  };
}

/** Whether an event only moves a plan along with the snooze just before it. A feed shows the two as one. */
export const isPartOfSnooze = ({ verb, actorId, subjectId, detail }, previous) =>
  verb === 'planned' &&
  previous?.verb === 'snoozed' &&
  previous.actorId === actorId &&
  previous.subjectId === subjectId &&
  previous.detail.changed.snoozedUntil === detail?.changed.date;

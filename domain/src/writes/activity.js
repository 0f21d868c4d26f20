import { RECORD_TYPES } from '../records/registry.js';
import { sameValue, valuesOf } from './merge.js';

function verbOfUpdate(type, before, after, changed) {
  if (changed.includes('status')) {
    if (after.status === 'done') return 'completed';
    if (after.status === 'skipped') return 'skipped';
    if (before.status === 'done') return 'reopened';
  }
  if (changed.includes('snoozedUntil') && after.snoozedUntil) return 'snoozed';
  return RECORD_TYPES[type].wording.editVerb ?? 'updated';
}

/** An edit's verb and detail. Text that it replaced, or that lost the merge, stays readable there. */
export function describeEdit({ type, fields, ifStill }, before, after, conflicts) {
  const changed = Object.keys(fields).filter((name) => !sameValue(before[name], after[name]));
  const isText = (name) => RECORD_TYPES[type].fields[name].merge === 'text';
  const replaced = changed.filter((name) => isText(name) && before[name]);
  const lost = conflicts.filter(({ text }) => text).map(({ field, text }) => [field, text]);
  return {
    verb:
      ifStill && changed.length === 0
        ? 'tried to undo'
        : verbOfUpdate(type, before, after, changed),
    detail: {
      changed: valuesOf(after, changed),
      ...(replaced.length > 0 && { replaced: valuesOf(before, replaced) }),
      ...(lost.length > 0 && { lost: Object.fromEntries(lost) }),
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

// What a declaration says about a field. These are plain data, so the app can draw Today before zod has
// loaded; schemas/records.js turns them into checks. `name` is the field's name in messages.
import { LIMITS } from '../limits.js';

// What people type is kept when it loses a merge, offered in Not saved, and erased long after a delete.
const TYPED = { isTyped: true, merge: 'text' };

export const text = (name) => ({ kind: 'text', name, max: LIMITS.notes, ...TYPED });

export const line = (name, max) => ({ kind: 'line', name, max, ...TYPED });

/** `problemOf(value)` may answer a further reason to refuse it. */
export const requiredLine = (name, max, problemOf) => ({
  ...line(name, max),
  kind: 'requiredLine',
  problemOf,
});

/** Text that a program chooses, such as a zone's name. */
export const untyped = ({ isTyped: _typed, merge: _merge, ...field }) => field;

export const matching = (name, pattern, help) => ({ kind: 'matching', name, pattern, help });

export const choice = (name, values) => ({ kind: 'choice', name, values });

export const flag = (name) => ({ kind: 'flag', name });

export const wholeNumber = (name, min, max) => ({ kind: 'wholeNumber', name, min, max });

export const uuid = (name) => ({ kind: 'uuid', name });

export const day = (name) => ({ kind: 'day', name });

export const instant = (name) => ({ kind: 'instant', name });

/** It merges item by item. `help` is the error for a wrong shape, and `tooMany` for more than `max`. */
export const list = (name, item, { max, help, tooMany }) => ({
  kind: 'list',
  merge: 'list',
  isTyped: item.isTyped,
  ...{ name, item, max, help, tooMany },
});

/** For derived fields, which no client sets. */
export const anyText = { kind: 'anyText' };

export const object = (shape = {}) => ({ kind: 'object', shape });

/** The default fills the field at creation, and in a record that was stored before the field existed. */
export const withDefault = (field, value) => ({ ...field, default: value });

export const nullable = (field) => ({ ...field, isNullable: true });

export const optional = (field) => withDefault(nullable(field), null);

/** Set along with another field, so Activity does not name it. */
export const quiet = (field) => ({ ...field, isQuiet: true });

/** Its name within a sentence, where that is not its `name` in lower case. */
export const called = (word, field) => ({ ...field, word });

/** It holds a media key, or a list of them. */
export const picture = (field) => ({ ...field, isPicture: true });

/** Emptied when its target is deleted. */
export const link = (name, type) => ({ ...optional(uuid(name)), linkTo: type });

/** The record is deleted and restored with its target. */
export const parent = (name, type) => ({ ...uuid(name), childOf: type });

export const order = { ...quiet(wholeNumber('Order', 0, 1_000_000_000)), mayBeLeftOut: true };

export const snoozedUntil = called('snooze', optional(day('Snooze date')));

/** A status of which one value is `done`. Declare it as `status`, together with `completedOn`. */
export const status = (values, initial) => ({
  ...withDefault(choice('Status', values), initial),
  merge: 'status',
});

export const completedOn = { ...quiet(optional(day('Completion date'))), merge: 'completionDate' };

export const wordOf = ({ word, name }) => word ?? name.toLowerCase();

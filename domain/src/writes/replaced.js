// An Undo carries the values to return to, but not what only the server knew of them, such as who had
// set them. `fieldTimes.replaced` keeps that for each field's last few edits, oldest first.
const DEPTH = 3;

const stackOf = (fieldTimes, field) => fieldTimes?.replaced?.[field] ?? [];

const withStack = (fieldTimes, field, stack) => ({
  ...fieldTimes,
  replaced: { ...fieldTimes?.replaced, [field]: stack },
});

/** What the field's latest edit replaced, if that is known. */
export const lastReplaced = (fieldTimes, field) => stackOf(fieldTimes, field).at(-1);

export const pushReplaced = (fieldTimes, field, entry) =>
  withStack(fieldTimes, field, [...stackOf(fieldTimes, field), entry].slice(-DEPTH));

export const popReplaced = (fieldTimes, field) =>
  withStack(fieldTimes, field, stackOf(fieldTimes, field).slice(0, -1));

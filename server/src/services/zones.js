import { foundsProject, Refusal } from '@startup-workspace/domain';

const formats = new Map();

function formatOf(timeZone) {
  const key = timeZone.toLowerCase();
  // Canadian English writes dates as YYYY-MM-DD.
  if (!formats.has(key)) formats.set(key, new Intl.DateTimeFormat('en-CA', { timeZone }));
  return formats.get(key);
}

const QUARTER_HOUR_MS = 15 * 60_000;
const MOST_REMEMBERED = 20_000;
const days = new Map();

/** Zones begin their days on a quarter hour, so the slow conversion is made once for each quarter. */
export const dayOfIn = (timeZone) => (instant) => {
  const quarter = Math.floor(new Date(instant) / QUARTER_HOUR_MS);
  const key = `${timeZone} ${quarter}`;
  if (days.size === MOST_REMEMBERED) days.clear();
  if (!days.has(key)) days.set(key, formatOf(timeZone).format(quarter * QUARTER_HOUR_MS));
  return days.get(key);
};

export function dayContextIn(timeZone, now) {
  const dayOf = dayOfIn(timeZone);
  return { today: dayOf(now), dayOf };
}

function isKnownZone(timeZone) {
  try {
    return Boolean(formatOf(timeZone));
  } catch {
    return false;
  }
}

/**
 * Refuses a write that names an unknown zone. A project founded from a queue gets UTC instead: its zone is
 * the device's, which the user cannot correct, and a refusal would take all the work behind it along.
 */
export function withKnownZone(write, { isQueued }) {
  if (!write.fields?.timeZone || isKnownZone(write.fields.timeZone)) return write;
  if (isQueued && foundsProject(write))
    return { ...write, fields: { ...write.fields, timeZone: 'UTC' } };
  throw Refusal.invalid({ timeZone: 'Time zone must be a name such as Europe/London.' });
}

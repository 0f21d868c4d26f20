// A write stays queued for a while after the server has logged it, and a feed must show it once.
import { v7 } from 'uuid';

/** The server corrects an event's `at`, so the id keeps the device's own `editedAt`, in its first 48 bits. */
export const queuedEventId = ({ editedAt }) => v7({ msecs: new Date(editedAt).getTime() });

const timeIn = (id) => parseInt(id.slice(0, 13).replace('-', ''), 16);

const keyOf = ({ actorId, targetId }, time) => `${actorId}/${targetId}/${time}`;

/** Those of a queue's events that are not among the server's `logged` ones. */
export function notYetLogged(queued, logged) {
  if (queued.length === 0) return queued;
  const keys = new Set(logged.map((event) => keyOf(event, timeIn(event.id))));
  return queued.filter((event) => !keys.has(keyOf(event, Date.parse(event.at))));
}

// Nothing changes between writes, so a past day's score can be worked out later, as long as that
// happens before the next write. Every write and every read of the history first closes the days
// that have ended. No timer is needed, and days on which the server was down get their snapshot too.
// lateWork.js corrects a closed day when work that was done on it arrives.
import {
  addDays,
  computeScore,
  daysBetween,
  daysEnding,
  HISTORY_DAYS,
  laterOf,
  newRecord,
} from '@startup-workspace/domain';
import { scoreFacts } from '../db/facts.js';
import { inScope, projectScope } from './transaction.js';
import { dayContextIn } from './zones.js';

/** Stores a snapshot for each day before `day` that has none. */
export async function closeDaysBefore(store, day, { today, dayOf }, at) {
  const lastDay = addDays(day, -1);
  store.snapshotsThrough ??= lastDay;
  if (lastDay <= store.snapshotsThrough) return;
  const closed = laterOf(store.snapshotsThrough, addDays(today, -HISTORY_DAYS - 1));
  if (lastDay <= closed) return;

  await store.storeRecords();
  const days = daysEnding(lastDay, daysBetween(closed, lastDay));
  const facts = await scoreFacts(store.trx, store.id, days[0], lastDay);
  for (const date of days) {
    const score = computeScore(facts, { today: date, dayOf });
    store.save('scoreSnapshot', newRecord(date, { date, ...score }, at));
  }
  store.snapshotsThrough = lastDay;
}

export async function projectDayContext({ lookups, now }, projectId) {
  return dayContextIn((await lookups.head(projectId)).timeZone, now());
}

/** Closes the days that have ended since a project's head was read, and answers whether there were any. */
export async function closeEndedDays(context, { id, timeZone, snapshotsThrough }) {
  const dayContext = dayContextIn(timeZone, context.now());
  if (!(snapshotsThrough < addDays(dayContext.today, -1))) return false;
  await inScope(context, projectScope(id), (store) =>
    closeDaysBefore(store, dayContext.today, dayContext, context.nowIso()),
  );
  return true;
}

/** Closes the days that have ended, and answers the project's day context. */
export async function catchUpSnapshots(context, projectId) {
  const head = await context.lookups.head(projectId);
  await closeEndedDays(context, head);
  return dayContextIn(head.timeZone, context.now());
}

import { SCHEMA_VERSION } from '@startup-workspace/domain';
import { readChanges } from '../db/changes.js';
import { closeEndedDays } from './snapshots.js';
import { todayRecords } from './todayRecords.js';

const cursorOf = (epoch, changeNo) => `${epoch}.${changeNo}`;

const pageJson = (page) => JSON.stringify({ schema: SCHEMA_VERSION, ...page });

/** Where a cursor points, or null if it comes from before a restore. */
function positionOf(cursor, { epoch, head }) {
  if (!cursor) return 0;
  const [cursorEpoch, changeNo] = cursor.split('.');
  return cursorEpoch === epoch && Number(changeNo) <= head ? Number(changeNo) : null;
}

/** A page as JSON. A change wakes a whole team at the same cursor, and they share one read. */
function pageAfter({ db, share }, scope, state, { since, fieldTimes }) {
  const position = positionOf(since, state);
  const withFieldTimes = Boolean(fieldTimes) || position === null;
  return share([scope.id, state.epoch, state.head, position, withFieldTimes].join(), async () => {
    const { records, through } = await readChanges(db, scope, position ?? 0, state, {
      withFieldTimes,
    });
    return pageJson({
      records,
      cursor: cursorOf(state.epoch, through),
      more: through < state.head,
      reset: position === null,
    });
  });
}

/**
 * What changed in a scope after the cursor `query.since`, as JSON; everything, without one. If nothing
 * has, it waits up to `query.wait` seconds, and then runs `recheckAccess` before it reads again.
 */
export async function changesSince(context, scope, query, { recheckAccess, onAbandon }) {
  const { lookups, wakeups } = context;
  // Listening starts before the read, so a change between the two is not slept through.
  const { woken, stop } = wakeups.listen(scope.id, query.wait);
  let isAbandoned = false;
  onAbandon(() => {
    isAbandoned = true;
    stop();
  });
  try {
    let state = await lookups.head(scope.id);
    if (scope.kind === 'project' && (await closeEndedDays(context, state))) {
      state = await lookups.head(scope.id);
    }
    if (positionOf(query.since, state) === state.head && query.wait > 0) {
      await woken;
      if (isAbandoned) return '';
      // In this order, so that no page holds a change that was made after the access ended.
      state = await lookups.head(scope.id).finally(recheckAccess);
    }
    return await pageAfter(context, scope, state, query);
  } catch (error) {
    // Shutting down does not wait for a request that nobody is left to answer, so its database may be gone.
    if (isAbandoned) return '';
    throw error;
  } finally {
    stop();
  }
}

/** A first page, as JSON, with what Today and the score need. Its cursor then leads through the whole project. */
export async function firstChanges(context, projectId, userId) {
  const { epoch } = await context.lookups.head(projectId);
  const records = await todayRecords(context, projectId, userId);
  return pageJson({ records, cursor: cursorOf(epoch, 0), more: true, reset: false });
}

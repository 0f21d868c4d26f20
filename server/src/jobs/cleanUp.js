// What is removed here is old enough that a device which was offline for months no longer needs it.
import { CONFLICT_TYPES, RECORD_TYPES } from '@startup-workspace/domain';
import {
  checkMediaUse,
  conflictsAbout,
  deleteUpTo,
  longDeleted,
  projectWithUncheckedMedia,
  rewriteEvents,
} from '../db/cleanUp.js';
import { removeMedia } from '../services/media.js';
import { SIGN_IN_LIFETIME_DAYS } from '../services/signIns.js';
import { DAY_MS } from '../services/tokens.js';
import { inScope } from '../services/transaction.js';

const KEEP_DAYS = 180;
const MEDIA_CHECK_DAYS = 7;

const daysAgo = ({ now }, days) => new Date(now() - days * DAY_MS).toISOString();

export async function removeExpired(context) {
  const { db, now, nowIso } = context;
  for (const table of ['mailTokens', 'invites', 'outbox'])
    await deleteUpTo(db, table, 'expiresAt', nowIso());
  await deleteUpTo(db, 'rateLimits', 'endsAt', now());
  await deleteUpTo(db, 'signIns', 'rotatedAt', daysAgo(context, SIGN_IN_LIFETIME_DAYS));
}

/** The values of `source` that are content of the type, emptied. */
const emptied = (type, source) =>
  Object.fromEntries(
    Object.entries(RECORD_TYPES[type]?.content || {}).filter(([name]) => name in source),
  );

async function eraseRecord(store, type, id, before, erasedAt) {
  const record = await store.get(type, id);
  if (!(record?.deletedAt <= before) || record.updatedAt > before) return;
  store.save(type, { ...record, ...emptied(type, record), fieldTimes: undefined, erasedAt });
  const conflictType = CONFLICT_TYPES[store.kind];
  for (const conflict of await conflictsAbout(store.trx, conflictType, store.id, id))
    store.save(conflictType, {
      deletedAt: erasedAt,
      ...conflict,
      ...emptied(conflictType, conflict),
      erasedAt,
    });

  const { parent, label, noun } = RECORD_TYPES[type];
  const history = parent ? { subjectId: record[parent.field], targetId: id } : { subjectId: id };
  await rewriteEvents(store.trx, { scopeId: store.id, ...history }, (event) => {
    const changed = event.detail?.changed;
    return {
      label: label ? `Deleted ${noun}` : event.label,
      detail: changed ? { changed: { ...changed, ...emptied(event.targetType, changed) } } : null,
    };
  });
}

/**
 * Empties records deleted over 180 days ago, and their history. The bare record stays for good, so
 * that a device still hears of the delete and cannot bring the record back, however late it comes.
 */
export async function eraseLongDeleted(context, signal) {
  const before = daysAgo(context, KEEP_DAYS);
  // Parents come before their children, so nothing is restored with empty children.
  for (const [type, { content, scope: kind }] of Object.entries(RECORD_TYPES)) {
    for (let due; content && (due = await longDeleted(context.db, type, before)).length > 0;) {
      for (const scopeId of new Set(due.map((row) => row.scopeId))) {
        if (signal?.aborted) return;
        await inScope(context, { kind, id: scopeId }, async (store) => {
          for (const { id } of due.filter((row) => row.scopeId === scopeId))
            await eraseRecord(store, type, id, before, context.nowIso());
        });
      }
    }
  }
}

/** Removes pictures that no record has named for 180 days. */
export async function removeUnusedMedia(context, signal) {
  const [checkedBy, unusedBy] = [MEDIA_CHECK_DAYS, KEEP_DAYS].map((days) => daysAgo(context, days));
  for (let id; !signal?.aborted && (id = await projectWithUncheckedMedia(context.db, checkedBy));) {
    const unused = await checkMediaUse(context.db, id, context.nowIso());
    await removeMedia(
      context,
      unused.filter(({ unusedSince }) => unusedSince <= unusedBy).map(({ key }) => key),
    );
  }
}

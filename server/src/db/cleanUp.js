import { pictureKeysOf, RECORD_TYPES } from '@startup-workspace/domain';
import { inStatements } from './records.js';
import { toSyncedRecord } from './rows.js';

const AT_A_TIME = 200;

export const deleteUpTo = (db, table, column, value) =>
  db.deleteFrom(table).where(column, '<=', value).execute();

/** Some of the records whose delete arrived by `before` and that still have their content, as `{ scopeId, id }`. */
export const longDeleted = (db, type, before) =>
  db
    .selectFrom(type)
    .select(['scopeId', 'id'])
    .where('deletedAt', '<=', before)
    .where('deletedAt', 'is not', null)
    .where('updatedAt', '<=', before)
    .where('erasedAt', 'is', null)
    .orderBy('deletedAt')
    .limit(AT_A_TIME)
    .execute();

/** The conflicts over a record, dismissed ones included. */
export async function conflictsAbout(db, type, scopeId, targetId) {
  const rows = await db
    .selectFrom(type)
    .selectAll()
    .where((eb) => eb.and({ scopeId, targetId }))
    .execute();
  return rows.map((row) => toSyncedRecord(type, row));
}

/** Replaces the label and detail of the events in a history, or only those about `targetId`, by `rewrite(event)`. */
export async function rewriteEvents(trx, { targetId, ...history }, rewrite) {
  const events = await trx
    .selectFrom('activity')
    .selectAll()
    .where((eb) => eb.and({ ...history, ...(targetId && { targetId }) }))
    .execute();
  for (const { scopeId, at, changeNo, ...event } of events) {
    const { label, detail } = rewrite({ ...event, detail: JSON.parse(event.detail) });
    await trx
      .updateTable('activity')
      .set({ label, detail: detail && JSON.stringify(detail) })
      .where((eb) => eb.and({ scopeId, at, changeNo }))
      .execute();
  }
}

/** A project with a picture whose use was last checked by `before`. */
export const projectWithUncheckedMedia = async (db, before) =>
  (
    await db
      .selectFrom('media')
      .select('projectId')
      .where('checkedAt', '<=', before)
      .limit(1)
      .executeTakeFirst()
  )?.projectId;

/** The keys that a project's records name, those of deleted records included. */
async function keysInUse(db, projectId) {
  const keys = [];
  for (const type of Object.keys(RECORD_TYPES).filter((one) => RECORD_TYPES[one].pictures)) {
    const rows = await db
      .selectFrom(type)
      .selectAll()
      .where('scopeId', '=', projectId)
      .where(RECORD_TYPES[type].pictures, 'is not', null)
      .execute();
    for (const row of rows) keys.push(...pictureKeysOf(type, toSyncedRecord(type, row)));
  }
  return keys;
}

/** Notes which of a project's pictures nothing names, and answers those with their `unusedSince`. */
export async function checkMediaUse(db, projectId, now) {
  const ofProject = db.updateTable('media').where('projectId', '=', projectId);
  const media = await ofProject.set({ checkedAt: now }).returning(['key', 'unusedSince']).execute();
  const used = new Set(await keysInUse(db, projectId));
  const mark = async (rows, unusedSince) => {
    for (const some of inStatements(rows.map(({ key }) => key)))
      await ofProject.set({ unusedSince }).where('key', 'in', some).execute();
  };
  await mark(
    media.filter(({ key, unusedSince }) => used.has(key) && unusedSince),
    null,
  );
  await mark(
    media.filter(({ key, unusedSince }) => !used.has(key) && !unusedSince),
    now,
  );
  return media.filter(({ key, unusedSince }) => !used.has(key) && unusedSince);
}

import { typesOfScope } from '@startup-workspace/domain';
import { sql } from 'kysely';
import { prepared } from './prepared.js';
import { toRecord, toSyncedRecord } from './rows.js';

const CHANGES_PER_PAGE = 2000;

const selectHeads = prepared((db, { ids }) =>
  db
    .selectFrom('scopes')
    .select(['id', 'head', 'lastChanges', 'snapshotsThrough'])
    .select(
      db
        .selectFrom('project')
        .select('timeZone')
        .whereRef('project.id', '=', 'scopes.id')
        .as('timeZone'),
    )
    .select(db.selectFrom('settings').select('value').where('name', '=', 'epoch').as('epoch'))
    .where('id', 'in', ids),
);

const selectChanged = prepared((db, { scopeId, since, through }, type) =>
  db
    .selectFrom(type)
    .selectAll()
    .where('scopeId', '=', scopeId)
    .where('changeNo', '>', since)
    .where('changeNo', '<=', through)
    .orderBy('changeNo')
    .limit(sql.lit(CHANGES_PER_PAGE)),
);

/** Each scope's latest change number, overall and by type, with the server's epoch and a project's time zone. */
export async function readHeads(db, scopeIds) {
  const rows = await selectHeads(db, { ids: [...new Set(scopeIds)] });
  const byId = new Map(rows.map((row) => [row.id, row]));
  return scopeIds.map((id) => byId.get(id));
}

/**
 * The records whose latest change is after `since` and at most `state.head`, by type. A record that
 * changes during the read moves past the head, so the next read brings it. `through` is where a full
 * page stopped. A device needs field times only to compare its records with a restored server's.
 */
export async function readChanges(db, { kind, id: scopeId }, since, state, { withFieldTimes }) {
  const lastChanges = JSON.parse(state.lastChanges);
  let through = state.head;
  const rowsByType = [];
  for (const type of typesOfScope(kind).filter((one) => lastChanges[one] > since)) {
    const rows = await selectChanged(db, { scopeId, since, through }, type);
    if (rows.length === CHANGES_PER_PAGE) through = rows.at(-1).changeNo;
    rowsByType.push([type, rows]);
  }

  const records = {};
  for (const [type, rows] of rowsByType) {
    const inPage = rows.filter((row) => row.changeNo <= through);
    if (inPage.length > 0)
      records[type] = inPage.map((row) => (withFieldTimes ? toRecord : toSyncedRecord)(type, row));
  }
  return { records, through };
}

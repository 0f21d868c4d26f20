import { sql } from 'kysely';
import { tableBuilder } from './tables.js';

const TYPES = {
  project: `project membership milestone task planItem checklistItem contact interaction followUp
    presentation activeSpan scoreSnapshot`.split(/\s+/),
  account: ['profile', 'projectListing', 'dismissal', 'qrCode'],
};

const ROWS_AT_A_TIME = 500;

// A day whose counts were not kept gets such large ones that late work leaves its components as they are.
const UNKNOWN_COUNT = 1_000_000;

export async function up(db, dialect) {
  const { recordTable } = tableBuilder(db, dialect);
  for (const name of ['conflict', 'accountConflict']) {
    const about = { userId: 'text', targetType: 'text', targetId: 'text', label: 'text?' };
    await recordTable(name, { ...about, message: 'text', text: 'text?', erasedAt: 'text?' }, [
      ['targetId'],
    ]);
  }
  for (const name of ['task', 'followUp']) {
    await db.schema
      .createIndex(`${name}_completed`)
      .on(name)
      .columns(['scopeId', 'completedOn'])
      .where(sql`"completedOn" is not null`)
      .execute();
  }
}

/** Sets the columns that `convert(row)` answers, in each row whose `column` is null, or is not. */
async function rewrite(db, table, [column, is], convert) {
  for (let last = { id: '', scopeId: '' }; last;) {
    const rows = await db
      .selectFrom(table)
      .selectAll()
      .where(column, is, null)
      .where(sql`(id, "scopeId") > (${last.id}, ${last.scopeId})`)
      .orderBy('id')
      .orderBy('scopeId')
      .limit(ROWS_AT_A_TIME)
      .execute();
    for (const row of rows) await rowOf(db.updateTable(table), row).set(convert(row)).execute();
    last = rows.at(-1);
  }
}

const rowOf = (query, { id, scopeId }) => query.where((eb) => eb.and({ id, scopeId }));

const standingOf = ({ open, done }) => ({
  at: open.at,
  by: open.by,
  open: open.status,
  done: done.map(({ by, on, at }) => ({ by, on, at })),
});

/** One stamp for each field, in place of its time, its editor and its stack. The stack's top stays, for a queued Undo. */
function stampsOf(row) {
  const {
    editors = {},
    replaced = {},
    completions,
    unlinked,
    withdrawn,
    ...times
  } = JSON.parse(row.fieldTimes);
  const stamps = { unlinked, withdrawn };
  for (const [name, at] of Object.entries(times)) {
    const { by, unlinked: value } = replaced[name]?.at(-1) ?? {};
    stamps[name] = { at, by: editors[name], under: { at, by, value: value ?? undefined } };
  }
  if ('status' in times) {
    const { at, by } = stamps.status;
    const completed = {
      open: {},
      done: [{ by: row.completedBy ?? undefined, on: row.completedOn, at }],
    };
    const standing =
      row.status === 'done'
        ? (completions ?? completed)
        : { open: { status: row.status, at, by }, done: [] };
    const under = replaced.status?.at(-1);
    stamps.status = { ...standingOf(standing), under: under && standingOf(under) };
  }
  return { fieldTimes: JSON.stringify(stamps) };
}

/** A task that a deleted milestone lists, and that has no note of its link, waits for that milestone. */
async function noteLostLinks(db) {
  const milestones = await db
    .selectFrom('milestone')
    .select(['id', 'scopeId', 'deletion'])
    .where('deletion', 'is not', null)
    .orderBy('deletedAt', 'desc')
    .execute();
  for (const { id: milestoneId, scopeId, deletion } of milestones) {
    for (const id of JSON.parse(deletion).affected.task ?? []) {
      const task = await rowOf(db.selectFrom('task'), { id, scopeId })
        .selectAll()
        .executeTakeFirst();
      const stamps = JSON.parse(task.fieldTimes);
      if (task.milestoneId || stamps?.unlinked?.milestoneId !== undefined) continue;
      const fieldTimes = JSON.stringify({ ...stamps, unlinked: { milestoneId } });
      await rowOf(db.updateTable('task'), task).set({ fieldTimes }).execute();
    }
  }
}

function countsOf({ total, components }) {
  const of = total === null ? 0 : UNKNOWN_COUNT;
  const counts = Object.entries(JSON.parse(components)).map(([name, points]) => [
    name,
    { earned: (points * of) / 100, of },
  ]);
  return { counts: JSON.stringify(Object.fromEntries(counts)) };
}

async function noteLastChanges(db) {
  const scopes = await db
    .selectFrom('scopes')
    .selectAll()
    .where('lastChanges', 'is', null)
    .execute();
  for (const { id, kind, head } of scopes) {
    const lastChanges = JSON.stringify(Object.fromEntries(TYPES[kind].map((type) => [type, head])));
    await db.updateTable('scopes').set({ lastChanges }).where('id', '=', id).execute();
  }
}

export async function convertRows(db) {
  for (const table of Object.values(TYPES).flat())
    await rewrite(db, table, ['fieldTimes', 'is not'], stampsOf);
  await noteLostLinks(db);
  await rewrite(db, 'scoreSnapshot', ['counts', 'is'], countsOf);
  await noteLastChanges(db);
}

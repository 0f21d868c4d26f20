import { Migrator, sql } from 'kysely';
import * as initial from './migrations/001-initial.js';
import * as codesAndPresentations from './migrations/002-codes-and-presentations.js';
import * as hosting from './migrations/003-hosting.js';
import * as dayIndexes from './migrations/004-day-indexes.js';
import * as statedInteractions from './migrations/005-stated-interactions.js';
import * as stampsAndConflicts from './migrations/006-stamps-and-conflicts.js';

// `up` changes the tables. `convertRows`, if there is one, then changes what they hold.
const MIGRATIONS = {
  '001-initial': initial,
  '002-codes-and-presentations': codesAndPresentations,
  '003-hosting': hosting,
  '004-day-indexes': dayIndexes,
  '005-stated-interactions': statedInteractions,
  '006-stamps-and-conflicts': stampsAndConflicts,
};

export const MIGRATION_NAMES = Object.keys(MIGRATIONS);

/** The names of the migrations that a database has had; none if it is new. */
export async function appliedMigrations(db) {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === 'kysely_migration')) return [];
  const rows = await db.selectFrom('kysely_migration').select('name').orderBy('name').execute();
  return rows.map(({ name }) => name);
}

/** Brings rows up to date that were copied in from a database with only the `applied` migrations. */
export async function convertRowsAfter(trx, applied) {
  for (const name of MIGRATION_NAMES.filter((one) => !applied.includes(one)))
    await MIGRATIONS[name].convertRows?.(trx);
}

// Any number, as long as every process uses the same.
const MIGRATION_LOCK = 4_627_001;

// Processes that start together take turns, from before Kysely makes its own tables. It wraps
// migrations in a transaction on PostgreSQL only.
const GUARDS = {
  sqlite: { before: sql`begin immediate`, after: (error) => (error ? sql`rollback` : sql`commit`) },
  postgres: {
    before: sql`select pg_advisory_lock(${sql.lit(MIGRATION_LOCK)})`,
    after: () => sql`select pg_advisory_unlock(${sql.lit(MIGRATION_LOCK)})`,
  },
};

async function migrateToLatest(db, dialect) {
  if ((await appliedMigrations(db)).some((name) => !MIGRATION_NAMES.includes(name))) {
    return { error: new Error('it was upgraded by a newer version of Startup Workspace.') };
  }
  const getMigrations = async () =>
    Object.fromEntries(
      Object.entries(MIGRATIONS).map(([name, { up, convertRows }]) => [
        name,
        { up: (trx) => up(trx, dialect).then(() => convertRows?.(trx)) },
      ]),
    );
  return new Migrator({ db, provider: { getMigrations } }).migrateToLatest();
}

export function migrate(db, dialect) {
  return db.connection().execute(async (connection) => {
    await GUARDS[dialect].before.execute(connection);
    const { error } = await migrateToLatest(connection, dialect);
    await GUARDS[dialect].after(error).execute(connection);
    if (error) throw error;
  });
}

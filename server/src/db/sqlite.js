// The embedded database: one connection that writers take in turn, and one on which reads go on meanwhile.
import { closeSync, existsSync, openSync } from 'node:fs';
import Database from 'better-sqlite3';
import { SqliteDialect } from 'kysely';
import { createBreather, createKeyedLock } from '../concurrency.js';
import { Outage } from '../outage.js';

const KEPT_STATEMENTS = 300;
const LONGEST_KEPT_STATEMENT = 4000;
const OUTAGE_CODE = /^SQLITE_(BUSY|FULL|IOERR|CANTOPEN|READONLY)/;

/** A connection that prepares a statement once. */
class Handle {
  #statements = new Map();

  constructor(file) {
    this.database = new Database(file);
    this.database.pragma('journal_mode = WAL');
    // FULL syncs each commit, so an acknowledged write survives a power cut.
    this.database.pragma('synchronous = FULL');
    // 2 MB and not 16: the operating system caches the file as well.
    this.database.pragma('cache_size = -2000');
  }

  prepared(sql) {
    const statement = this.#statements.get(sql) ?? this.database.prepare(sql);
    if (this.#statements.size === KEPT_STATEMENTS) this.#statements.clear();
    if (sql.length <= LONGEST_KEPT_STATEMENT) this.#statements.set(sql, statement);
    return statement;
  }

  run(sql, parameters = []) {
    try {
      const statement = this.prepared(sql);
      if (statement.reader) return { rows: statement.all(parameters) };
      return { rows: [], numAffectedRows: BigInt(statement.run(parameters).changes) };
    } catch (error) {
      throw OUTAGE_CODE.test(error.code) ? new Outage('database', error) : error;
    }
  }
}

/** Kysely's `Driver`. A connection that it hands out takes the writer only once it needs to. */
class Driver {
  #acquireLock = createKeyedLock();
  #breathe = createBreather();

  constructor(file) {
    // SQLite gives its journal the mode of this file. Opened only if new: closing it drops the process's locks.
    if (!existsSync(file)) closeSync(openSync(file, 'a', 0o600));
    this.writer = new Handle(file);
    this.reader = new Handle(file);
  }

  async init() {}

  async acquireConnection() {
    const connection = {
      releaseLock: undefined,
      takeWriter: async () => (connection.releaseLock ??= await this.#acquireLock()),
      executeQuery: async ({ query, sql, parameters }) => {
        if (!connection.releaseLock && query.kind === 'SelectQueryNode')
          return this.reader.run(sql, parameters);
        await connection.takeWriter();
        await this.#breathe();
        return this.writer.run(sql, parameters);
      },
      streamQuery: ({ sql, parameters }) => this.#rowsOf(sql, parameters),
    };
    return connection;
  }

  async *#rowsOf(sql, parameters) {
    for (const row of this.writer.prepared(sql).iterate(parameters)) yield { rows: [row] };
  }

  async beginTransaction(connection, { accessMode }) {
    await connection.takeWriter();
    this.writer.run(accessMode === 'read only' ? 'begin' : 'begin immediate');
  }

  async commitTransaction() {
    this.writer.run('commit');
  }

  async rollbackTransaction() {
    // On a full disk SQLite has rolled back already.
    if (this.writer.database.inTransaction) this.writer.run('rollback');
  }

  async releaseConnection(connection) {
    connection.releaseLock?.();
  }

  async destroy() {
    this.reader.database.close();
    this.writer.database.close();
  }
}

export function dialectOf({ sqliteFile }) {
  const dialect = new SqliteDialect({});
  dialect.createDriver = () => new Driver(sqliteFile);
  return dialect;
}

/** Every row of a table, inside a transaction. */
export const allRows = (trx, table) => trx.selectFrom(table).selectAll().stream();

/** A writing transaction has the whole database to itself already. */
export async function holdOffWriters() {}

import { mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import PostalMime from 'postal-mime';
import { loadConfig } from '../../src/config.js';
import { startServer } from '../../src/server.js';
import { startPostgres } from './postgres.js';

/** Wednesday, 6 January 2027, at noon UTC. */
export const TEST_NOON = Date.parse('2027-01-06T12:00:00Z');

export const scratchFolder = () => mkdtempSync(path.join(tmpdir(), 'workspace-test-'));

/** The real server on a free loopback port, with its own data and a clock that the test moves. */
export class TestServer {
  #time = TEST_NOON;
  #running;

  /** With `keepsLog`, the log goes to `server.log` and is not printed. */
  static async start({ database = 'SQLite', keepsLog, ...env } = {}) {
    const server = new TestServer();
    if (keepsLog) server.log = [];
    if (database === 'PostgreSQL') server.postgres = await startPostgres();
    const DATABASE_URL = (await server.postgres?.newDatabase()) ?? '';
    server.config = loadConfig({
      PORT: '0',
      RATE_LIMITS: 'off',
      DATA_DIR: scratchFolder(),
      DATABASE_URL,
      ...env,
    });
    await server.resume();
    server.config.port = server.app.server.address().port;
    return server;
  }

  /** Each reading is a millisecond later, so that what happens in turn has an order. */
  now = () => (this.#time += 1);

  /** From now on the clock runs at its real pace, as a browser's does. */
  letTimeFlow() {
    const start = Date.now();
    this.now = () => this.#time + Date.now() - start;
  }

  setTime(time) {
    this.#time = new Date(time).getTime();
  }

  advance(ms) {
    this.#time += ms;
  }

  async resume() {
    const logStream = this.log && { write: (line) => this.log.push(line) };
    const webBuilds = { phone: process.env.TEST_WEB_BUILD };
    this.#running = await startServer(this.config, { now: () => this.now(), logStream, webBuilds });
    const { app, db, url } = this.#running;
    Object.assign(this, { app, db, url });
  }

  async pause() {
    const closing = this.#running?.close();
    this.app.server.closeAllConnections();
    await closing;
    this.#running = undefined;
  }

  async stop() {
    await this.pause();
    await this.postgres?.stop();
    rmSync(this.config.dataDir, { recursive: true, force: true });
  }

  /** Every row of every table, as text. */
  async everythingStored() {
    const rows = [];
    for (const { name } of await this.db.introspection.getTables())
      rows.push(await this.db.selectFrom(name).selectAll().execute());
    return JSON.stringify(rows);
  }

  /** The mail written to an address, oldest first. */
  async mailTo(address) {
    const { mailDir } = this.config;
    const texts = readdirSync(mailDir)
      .filter((name) => name.endsWith('.eml'))
      .sort()
      .map((name) => readFileSync(path.join(mailDir, name), 'utf8'));
    return Promise.all(
      texts.filter((text) => text.includes(`To: ${address}`)).map((text) => PostalMime.parse(text)),
    );
  }

  /** The links to `page` that were mailed to an address. */
  async linksTo(address, page) {
    const links = (await this.mailTo(address)).flatMap(({ text }) => text.match(/http\S+/g));
    return links.filter((link) => link.includes(`/${page}?`));
  }
}

export const tokenOf = (link) => new URL(link).searchParams.get('token');

import { createWrite, Refusal } from '@startup-workspace/domain';
import { Mutex } from 'async-mutex';
import { LocalScope } from './LocalScope.js';
import { byType, pairsOf, Replica } from './Replica.js';

const isNotFound = (error) => error instanceof Refusal && error.code === 'not_found';
const epochOf = (cursor) => cursor?.split('.')[0];

/** A refusal of a whole batch that sending it again would not cure. */
const isFinal = (error) =>
  error instanceof Refusal && ['invalid', 'forbidden', 'too_large'].includes(error.code);

const withoutFieldTimes = ([type, { fieldTimes: _times, ...record }]) => [type, record];

/** Keeps a local scope in step with the server. It has no timers of its own. */
export class ScopeSync extends LocalScope {
  #pullLock = new Mutex();

  /** Sends the queue until it is empty. It throws if the server cannot be reached; then call it again. */
  async push() {
    await this.load();
    await this.withLock('send', async () => {
      for (await this.readQueue(); this.replica.queue.length > 0; await this.readQueue()) {
        try {
          await this.#sendBatch();
        } catch (error) {
          if (!isNotFound(error)) throw error;
          await this.#handleMissingProject();
        }
      }
    });
  }

  async #sendBatch() {
    const { api, device, deviceId: currentDeviceId } = this.engine;
    const { entries, ...batch } = await this.queue.nextBatch(this.replica.queue, currentDeviceId);
    const writes = entries.map(({ seq, editedAt, seenAt, write }) => ({
      seq,
      editedAt,
      seenAt,
      ...write,
    }));
    let errors;
    try {
      const { results } = await api.sendWrites(this, { ...batch, writes }, device.now);
      errors = results.map(({ error }) => error);
    } catch (error) {
      if (!isFinal(error)) throw error;
      errors = entries.map(() => error.toJSON());
    }

    // The writes leave the queue only once the cache holds their outcome, so nothing flickers or is lost.
    try {
      await this.#catchUp();
      await this.updateCache(() => {}, { mustStore: true });
    } catch (error) {
      if (isNotFound(error)) await this.#settle(entries, errors);
      throw error;
    }
    await this.#settle(entries, errors);
  }

  async #settle(entries, errors) {
    const refused = entries.flatMap((entry, i) =>
      errors[i] ? { ...entry, error: errors[i] } : [],
    );
    await this.engine.keepNotSaved(
      this,
      refused.filter((entry) => !this.lost.includes(entry)),
    );
    await this.queue.remove(entries);
    await this.readQueue();
    this.engine.announce(this.id);
  }

  /** Fetches what changed. With `wait`, a scope that is up to date waits that many seconds for news. */
  async pull({ wait = 0, signal } = {}) {
    await this.load();
    if (this.isUnfounded()) return;
    try {
      if (wait > 0 && this.cache.isComplete) {
        const since = this.cursor;
        const page = await this.engine.api.fetchChanges(this, { since, wait, signal });
        if (!page.reset) await this.#take(page, since);
        if (!page.reset && !page.more) return;
      }
      await this.#catchUp();
    } catch (error) {
      if (!isNotFound(error)) throw error;
      await this.withLock('send', () => this.#handleMissingProject());
    }
  }

  #take(page, since) {
    return this.updateCache(() => {
      // The cache may have been reloaded from a restored server while this page was on its way.
      if (!since || epochOf(since) === epochOf(this.cursor)) this.cache.take(page);
    });
  }

  #catchUp() {
    const { api } = this.engine;
    return this.#pullLock.runExclusive(async () => {
      for (let more = true; more;) {
        const since = this.cursor;
        const isFirst = !since && this.kind === 'project';
        const page = await (isFirst
          ? api.fetchFirstChanges(this)
          : api.fetchChanges(this, { since }));
        if (page.reset) return this.#reload(page);
        await this.#take(page, since);
        more = page.more;
      }
    });
  }

  /** Replaces the cache with a restored server's records, and holds on to those that it lacks. */
  async #reload(firstPage) {
    const restored = new Replica(this.id, this.engine.user);
    let page = firstPage;
    restored.receive(pairsOf(page.records));
    while (page.more) {
      page = await this.engine.api.fetchChanges(this, { since: page.cursor, fieldTimes: true });
      restored.receive(pairsOf(page.records));
    }
    await this.updateCache(async () => {
      await this.lost.keepNewerThan(restored);
      const records = byType([...restored.serverRecords()].map(withoutFieldTimes));
      this.cache.take({ ...page, records }, { replacing: true });
    });
  }

  /** The server says that the project is not mine: I was removed, or a restore went back before it. */
  async #handleMissingProject() {
    const { account, user } = this.engine;
    await account.pull();
    if (account.view.table('projectListing').get(this.id)) {
      throw new Error('Access came back while the refusal was on its way.');
    }

    const project = this.replica.serverRecord('project', this.id);
    if (project?.ownerId === user.id && epochOf(this.cursor) !== epochOf(account.cursor)) {
      const { name, stage, timeZone } = project;
      await this.#reload({ records: {}, cursor: null, more: false });
      await this.queue.abandonBatch();
      await this.engine.listAsFounded(project);
      await this.enqueueUntried([createWrite('project', this.id, { name, stage, timeZone })], {
        first: true,
      });
      return;
    }

    await this.readQueue();
    const { queue } = this.replica;
    const error = { code: 'not_found', message: 'You no longer have access to this project.' };
    await this.#settle(
      queue,
      queue.map(() => error),
    );
    await this.engine.forgetProject(this);
    await this.withLock('cache', () => this.cache.clear());
    await Promise.all([this.lost.discard(), this.extras.clear()]);
  }
}

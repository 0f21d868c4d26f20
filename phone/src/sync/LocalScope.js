import { foundsProject, localDayOf } from '@startup-workspace/domain';
import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { StorageError } from './jsonStore.js';
import { LostRecords } from './LostRecords.js';
import { RecordCache } from './RecordCache.js';
import { Replica } from './Replica.js';
import { WriteQueue } from './WriteQueue.js';

/** One scope, a project or the account, on this device: reading it, and writing to its queue. */
export class LocalScope {
  /**
   * `opened`: what Today needs was read from the device. `whole`: all records are in memory.
   * `waiting`: how many writes are queued. `cursor` moves with every change on the server.
   */
  state = createStore(() => ({ opened: false, whole: false, waiting: 0, cursor: null }));

  #store;
  #queueLock = new Mutex();
  #opening;
  #loading;

  constructor(engine, kind, id) {
    const { now, newId } = engine.device;
    Object.assign(this, { kind, id });
    this.engine = engine;
    this.#store = engine.store.within(`scopes/${id}`);
    this.replica = new Replica(id, engine.user);
    this.view = this.replica.view;
    /** For screens to keep what they fetched. It goes when access to the project goes. */
    this.extras = this.#store.within('extras');
    this.lost = new LostRecords(engine, this, this.#store);
    this.queue = new WriteQueue({ store: this.#store, now, newId });
    this.cache = new RecordCache({
      store: this.#store.within('cache'),
      replica: this.replica,
      today: () => localDayOf(now()),
      newId,
    });
  }

  get cursor() {
    return this.cache.cursor;
  }

  withLock(name, work) {
    return this.engine.device.withLock(`${this.#store.path}/${name}`, work);
  }

  /** Settles once the sending and storing that are under way have ended. */
  idle() {
    return this.withLock('send', () => this.withLock('cache', () => {}));
  }

  #setQueue(entries) {
    const { queue } = this.replica;
    if (entries.length !== queue.length || entries.some((entry, i) => entry !== queue[i])) {
      this.replica.setQueue(entries);
    }
    this.state.setState({ waiting: entries.length });
  }

  readQueue() {
    return this.#queueLock.runExclusive(async () =>
      this.#setQueue(await this.queue.read(this.replica.queue)),
    );
  }

  /** Reads the queue and what Today needs from the device. */
  open() {
    this.#opening ??= this.withLock('cache', async () => {
      const [isAllRead] = await Promise.all([
        this.cache.load({ firstOnly: true }),
        this.readQueue(),
      ]);
      const isOnlyHere = !this.cursor && this.isUnfounded();
      this.state.setState({
        opened: true,
        whole: isOnlyHere || (isAllRead && this.cache.isComplete),
      });
    });
    return this.#opening;
  }

  /** Reads the rest from the device. */
  load() {
    this.#loading ??= this.open().then(async () => {
      await this.lost.read();
      await this.updateCache(() => {
        this.cache.refile();
        return this.cache.sweep();
      });
    });
    return this.#loading;
  }

  /** Takes in what another browser tab has stored. */
  async reread() {
    if (!this.#opening) return;
    await this.load();
    await this.updateCache(() => {});
    await this.readQueue();
    await this.lost.read();
  }

  /** A full disk is reported and, unless `mustStore`, leaves the change in memory only. */
  updateCache(change, { mustStore = false } = {}) {
    return this.withLock('cache', async () => {
      await this.cache.load();
      await change();
      this.state.setState({ cursor: this.cursor, ...(this.cache.isComplete && { whole: true }) });
      try {
        if (this.engine.isClosed || !(await this.cache.save())) return;
        this.engine.status.setState({ storageFull: false });
        this.engine.announce(this.id);
      } catch (error) {
        if (!(error instanceof StorageError)) throw error;
        this.engine.status.setState({ storageFull: true });
        if (mustStore) throw error;
      }
    });
  }

  /**
   * Checks writes, stores them in the queue, and only then shows them. Answers the writes that undo
   * them. If it throws, a Refusal or a StorageError, none of them was kept.
   * `madeAt` backdates them, with a time for each.
   */
  async write(writes, { madeAt } = {}) {
    return (await this.#enqueue(writes, madeAt)).undo;
  }

  /** Runs the writes that `write` answered. Answers what to tell the user if they did not apply whole. */
  async undo(writes) {
    return (await this.#enqueue(writes)).undoProblem;
  }

  async #enqueue(writes, madeAt) {
    const [{ parseWrite }] = await Promise.all([this.engine.loadSchemas(), this.open()]);
    const parsed = writes.map((write) => parseWrite(write, this.kind));
    const outcome = await this.#queueLock.runExclusive(async () => {
      const entries = this.queue.entriesFor(parsed, this.replica.queue, this.replica.seenAt);
      if (madeAt) entries.forEach((entry, i) => (entry.editedAt = madeAt[i]));
      const rehearsed = this.replica.rehearse(entries);
      await this.queue.add(rehearsed.entries);
      this.replica.enqueue(rehearsed.entries);
      const isOnlyHere = !this.cursor && this.isUnfounded();
      this.state.setState({
        waiting: this.replica.queue.length,
        ...(isOnlyHere && { whole: true }),
      });
      return rehearsed;
    });
    this.engine.announce(this.id);
    this.engine.onQueued?.(this);
    return outcome;
  }

  /** Whether the write that creates this project is still queued. */
  isUnfounded() {
    return this.replica.queue.some(({ write }) => foundsProject(write));
  }

  /** Queues writes without trying them first. One that does not fit ends in "Not saved". */
  async enqueueUntried(writes, { first = false } = {}) {
    await this.#queueLock.runExclusive(() => {
      const entries = this.queue.entriesFor(writes, this.replica.queue, this.replica.seenAt);
      const inFront = (entry, i) => ({ ...entry, key: this.queue.keyAt(i) });
      return this.queue.add(first ? entries.map(inFront) : entries);
    });
    await this.readQueue();
    this.engine.onQueued?.(this);
  }
}

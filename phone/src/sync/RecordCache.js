// The server's records on the device. They are spread over many chunks, because Android reads at
// most 2 MB a row and because a change should rewrite little. `first` chunks hold what Today needs.
//
// A rewritten chunk gets a new key, and the index that names it is written last, so a kill at any
// point leaves the old cache or the new. Browser tabs share the storage, so a tab reads the chunks
// that another has rewritten before it writes any itself.
import {
  FIRST_SCHEMA_VERSION,
  neededToday,
  SCHEMA_VERSION,
  withDefaults,
} from '@startup-workspace/domain';
import { ChunkIndex, tierOf } from './ChunkIndex.js';
import { byType, pairsOf } from './Replica.js';

const CHUNKS_PER_READ = 12;
const FEW_RECORDS = 600;
const EMPTY_INDEX = { generation: null, cursor: null, complete: false, size: 0, chunks: {} };

const keyOf = (chunks, name) => `${name}.${chunks[name]}`;

const positionOf = (cursor) => (cursor ? Number(cursor.split('.')[1]) : -1);

const completed = (pairs) => pairs.map(([type, record]) => [type, withDefaults(type, record)]);

export class RecordCache {
  #store;
  #replica;
  #today;
  #newId;
  #index = EMPTY_INDEX;
  #storedGeneration = null;
  #read = {};
  #chunkIndex = new ChunkIndex();
  #hasNews = false;
  /** The oldest schema under which any of the chunks was stored. */
  #schema = SCHEMA_VERSION;

  constructor({ store, replica, today, newId }) {
    this.#store = store;
    this.#replica = replica;
    this.#today = today;
    this.#newId = newId;
  }

  get cursor() {
    return this.#index.cursor;
  }

  /** Whether the feed has been followed to its end at least once. */
  get isComplete() {
    return this.#index.complete;
  }

  #forget() {
    this.#read = {};
    this.#schema = SCHEMA_VERSION;
    this.#chunkIndex = new ChunkIndex();
  }

  async #readChunks(index, names, { replacing = false } = {}) {
    const keys = names.map((name) => keyOf(index.chunks, name));
    const stored = (await this.#store.getMany(keys)).map(pairsOf);
    if (replacing) this.#forget();
    if (index.generation)
      this.#schema = Math.min(this.#schema, index.schema ?? FIRST_SCHEMA_VERSION);
    const chunks = this.#schema < SCHEMA_VERSION ? stored.map(completed) : stored;
    this.#replica.receive(chunks.flat(), { replacing });
    names.forEach((name, i) => {
      this.#read[name] = index.chunks[name];
      this.#chunkIndex.found(name, chunks[i]);
    });
  }

  async #load(firstOnly) {
    const index = (await this.#store.get('index')) ?? EMPTY_INDEX;
    const replacing = index.generation !== this.#storedGeneration;
    const unread = Object.keys(index.chunks).filter(
      (name) => replacing || index.chunks[name] !== this.#read[name],
    );
    const isForNow = (name) => index.size <= FEW_RECORDS || tierOf(name) === 'first';
    await this.#readChunks(index, unread.filter(isForNow), { replacing });
    // In slices, so that the screen can answer a tap between two.
    const later = unread.filter((name) => !isForNow(name));
    while (!firstOnly && later.length > 0)
      await this.#readChunks(index, later.splice(0, CHUNKS_PER_READ));

    this.#storedGeneration = index.generation;
    if (replacing) this.#index = index;
    else if (index.generation === this.#index.generation) this.#advance(index);
    return later.length === 0;
  }

  /** Reads what is stored and not yet in memory. Answers false if `firstOnly` left some unread. */
  async load({ firstOnly = false } = {}) {
    try {
      return await this.#load(firstOnly);
    } catch {
      // Everything here can be fetched again, so a cache that cannot be read is started anew.
      await this.clear();
      return true;
    }
  }

  #advance({ cursor, complete }) {
    const isAhead = positionOf(cursor) > positionOf(this.cursor);
    if (!isAhead && (this.isComplete || !complete)) return false;
    this.#index = {
      ...this.#index,
      cursor: isAhead ? cursor : this.cursor,
      complete: this.isComplete || complete,
    };
    return true;
  }

  #file(pairs, { isNews }) {
    const isFirst = neededToday(this.#replica.view, this.#today());
    for (const [type, record] of pairs)
      this.#chunkIndex.file(type, record, isFirst(type, record) ? 'first' : 'rest', { isNews });
  }

  /** Moves records between the tiers as their days come and go. */
  refile() {
    this.#file(this.#replica.serverRecords(), { isNews: false });
  }

  /** Takes a page of the feed into memory. With `replacing`, it is all that the scope holds. */
  take({ records, cursor, more }, { replacing = false } = {}) {
    if (replacing) this.#forget();
    if (replacing || !this.#index.generation)
      this.#index = { ...EMPTY_INDEX, generation: this.#newId() };
    const news = this.#replica.receive(pairsOf(records), { replacing });
    const plannedTasks = news
      .filter(([type]) => type === 'planItem')
      .map(([, { taskId }]) => ['task', this.#replica.serverRecord('task', taskId)])
      .filter(([, task]) => task);
    this.#file(news, { isNews: true });
    this.#file(plannedTasks, { isNews: false });
    this.#hasNews = this.#advance({ cursor, complete: !more }) || this.#hasNews;
  }

  /** Stores what changed in memory. Answers whether there was anything. */
  async save() {
    const { changed } = this.#chunkIndex;
    if (changed.size === 0 && !this.#hasNews) return false;
    const { generation } = this.#index;
    const revision = this.#newId().slice(0, 8);
    const chunks = { ...this.#read };
    const entries = [...changed].map((name) => {
      chunks[name] = revision;
      const members = this.#chunkIndex.membersOf(name);
      const pairs = members.map(({ type, id }) => [type, this.#replica.serverRecord(type, id)]);
      return [keyOf(chunks, name), byType(pairs)];
    });
    await this.#store.setMany(entries);
    await this.#store.set('index', {
      ...this.#index,
      schema: this.#schema,
      size: this.#chunkIndex.recordCount,
      chunks,
    });

    const isReplacement = this.#storedGeneration !== generation;
    const outdated = [...changed]
      .filter((name) => name in this.#read)
      .map((name) => keyOf(this.#read, name));
    this.#storedGeneration = generation;
    this.#read = chunks;
    changed.clear();
    this.#hasNews = false;
    await (isReplacement ? this.sweep() : this.#store.remove(outdated));
    return true;
  }

  /** Removes chunks that the stored index does not name, such as those of a save that was cut short. */
  async sweep() {
    const { chunks } = (await this.#store.get('index')) ?? EMPTY_INDEX;
    const named = new Set(['index', ...Object.keys(chunks).map((name) => keyOf(chunks, name))]);
    await this.#store.remove((await this.#store.keys()).filter((key) => !named.has(key)));
  }

  async clear() {
    await this.#store.clear();
    this.#forget();
    this.#index = EMPTY_INDEX;
    this.#storedGeneration = null;
    this.#hasNews = false;
    this.#replica.receive([], { replacing: true });
  }
}

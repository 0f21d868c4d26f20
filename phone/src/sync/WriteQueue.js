// A scope's unsent writes on the device, each under its own key. Keys sort in the order of the taps.
//
// Sequence numbers are given out when a batch is formed, and the batch is stored before it is sent.
// So a retry repeats exactly the same numbers, and browser tabs can queue without taking turns.
import { LIMITS, SCHEMA_VERSION } from '@startup-workspace/domain';

const BATCH_BYTES = LIMITS.bodyBytes * 0.9;

const byteLength = (value) => new TextEncoder().encode(JSON.stringify(value)).length;

function leadingBatch(entries) {
  let bytes = 0;
  return entries
    .slice(0, LIMITS.writesPerBatch)
    .filter((entry, i) => (bytes += byteLength(entry)) < BATCH_BYTES || i === 0);
}

export class WriteQueue {
  #store;
  #entries;
  #now;
  #tabId;
  #lastPosition = 0;

  constructor({ store, now, newId }) {
    this.#store = store;
    this.#entries = store.within('queue');
    this.#now = now;
    this.#tabId = newId().slice(0, 8);
  }

  /** Entries for `writes` that sort after those of `queue`, even if the clock was set back. */
  entriesFor(writes, queue, seenAt) {
    const now = this.#now();
    const lastQueued = queue.length > 0 ? parseInt(queue.at(-1).key, 10) : 0;
    // A key is never used twice, or the last batch would claim its new write as already sent.
    const first = Math.max(now * 1000, lastQueued + 1, this.#lastPosition + 1);
    this.#lastPosition = first + writes.length;
    return writes.map((write, i) => ({
      key: this.keyAt(first + i),
      schema: SCHEMA_VERSION,
      write,
      // A millisecond apart, so that records made in one go keep their order.
      editedAt: new Date(now - (writes.length - 1 - i)).toISOString(),
      seenAt,
    }));
  }

  keyAt(position) {
    return `${String(position).padStart(17, '0')}-${this.#tabId}`;
  }

  add(entries) {
    return this.#entries.setMany(entries.map((entry) => [entry.key, entry]));
  }

  remove(entries) {
    return this.#entries.remove(entries.map(({ key }) => key));
  }

  /** Everything that is queued. Only entries that are not among `known` are read. */
  async read(known) {
    const keys = await this.#entries.keys();
    const byKey = new Map(known.map((entry) => [entry.key, entry]));
    for (const entry of await this.#entries.getMany(keys.filter((key) => !byKey.has(key)))) {
      if (entry) byKey.set(entry.key, entry);
    }
    return keys.map((key) => byKey.get(key)).filter(Boolean);
  }

  /** The batch to send: the last one while any of it is unsettled, else the head of `queue`. */
  async nextBatch(queue, deviceId) {
    const byKey = new Map(queue.map((entry) => [entry.key, entry]));
    let batch = await this.#store.get('batch');
    if (!batch?.keys.some((key) => byKey.has(key))) {
      // Numbers also follow the clock, so a phone put back to an old backup does not reuse any.
      const firstSeq = Math.max(batch ? batch.firstSeq + batch.keys.length : 1, this.#now());
      batch = { deviceId, firstSeq, keys: leadingBatch(queue).map(({ key }) => key) };
      await this.#store.set('batch', batch);
    }
    const entries = batch.keys.flatMap((key, i) =>
      byKey.has(key) ? { ...byKey.get(key), seq: batch.firstSeq + i } : [],
    );
    // A newer app in another browser tab may have queued some. An older app's writes are still good.
    const schema = Math.max(SCHEMA_VERSION, ...entries.map((entry) => entry.schema ?? 0));
    return { deviceId: batch.deviceId, schema, entries };
  }

  /** Lets the next batch be formed anew. Only right when the server has none of the last one. */
  async abandonBatch() {
    const batch = await this.#store.get('batch');
    if (!batch) return;
    await this.#store.set('batch', { firstSeq: batch.firstSeq + batch.keys.length, keys: [] });
  }
}

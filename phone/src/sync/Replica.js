import {
  applyWrite,
  isPartOfSnooze,
  laterOf,
  localDayOf,
  Refusal,
  runSync,
  SCHEMA_VERSION,
  undoOf,
  withSeen,
} from '@startup-workspace/domain';
import { RecordView } from './RecordView.js';

/**
 * One scope in memory: the server's last known records, and a view of them with the queue laid
 * over. Rolling a write back is nothing more than laying the queue over again without it.
 */
export class Replica {
  view = new RecordView();
  queue = [];
  /** The activity events that the feed will show for the queue, oldest first. */
  pendingEvents = [];
  /** The latest edit time among the server's records. */
  seenAt = null;

  #server = new Map();
  #overlaid = [];

  constructor(scopeId, profile) {
    this.scopeId = scopeId;
    this.profile = profile;
  }

  serverRecord(type, id) {
    return this.#server.get(type)?.get(id);
  }

  *serverRecords() {
    for (const [type, records] of this.#server) {
      for (const record of records.values()) yield [type, record];
    }
  }

  #run(write, at) {
    const context = { scopeId: this.scopeId, profile: this.profile, at, dayOf: localDayOf };
    return runSync(applyWrite(write, context), this.view);
  }

  #stage(changes) {
    // Without field times every queued edit shows. The server settles real conflicts.
    for (const {
      type,
      record: { fieldTimes: _times, ...record },
    } of changes) {
      this.view.set(type, record.id, record);
    }
  }

  #overlay(entries) {
    for (const { key, schema, write, editedAt } of entries) {
      // A newer app's write waits unseen.
      if (schema > SCHEMA_VERSION) continue;
      try {
        const { changes, event } = this.#run(write, editedAt);
        this.#stage(changes);
        for (const change of changes) this.#overlaid.push(change);
        if (event && !isPartOfSnooze(event, this.pendingEvents.at(-1)))
          this.pendingEvents.push({ ...event, id: key });
      } catch (error) {
        // It no longer fits what is here. It stays queued, and the server has the last word.
        if (!(error instanceof Refusal)) throw error;
      }
    }
  }

  #liftQueue() {
    for (const { type, record } of this.#overlaid) {
      this.view.set(type, record.id, this.serverRecord(type, record.id));
    }
    this.#overlaid = [];
    this.pendingEvents = [];
  }

  #layQueue() {
    this.#overlay(this.queue);
    this.view.publish();
  }

  /**
   * Tries entries without keeping the result, or throws a Refusal. Answers the `entries` as they are to
   * be queued, the writes that `undo` them, and any `undoProblem`, which the caller must show.
   */
  rehearse(entries) {
    const previous = (type, id) => this.view.get(type, id);
    const outcome = { entries: [], undo: [], undoProblem: undefined };
    try {
      for (const entry of entries) {
        const write = withSeen(entry.write, previous(entry.write.type, entry.write.id));
        const result = this.#run(write, entry.editedAt);
        const inverse = undoOf(write, result, previous);
        this.#stage(result.changes);
        outcome.entries.push({
          ...entry,
          write: result.undoProblem ? { ...write, isTold: true } : write,
        });
        if (inverse) outcome.undo.push(inverse);
        outcome.undoProblem ??= result.undoProblem;
      }
    } finally {
      this.view.discard();
    }
    outcome.undo.reverse();
    return outcome;
  }

  enqueue(entries) {
    this.queue = [...this.queue, ...entries];
    this.pendingEvents = [...this.pendingEvents];
    this.#overlay(entries);
    this.view.publish();
  }

  setQueue(entries) {
    this.#liftQueue();
    this.queue = entries;
    this.#layQueue();
  }

  /** Takes `[type, record]` pairs from the server, and answers those that were news. */
  receive(pairs, { replacing = false } = {}) {
    const isNews = ([type, { id, changeNo }]) =>
      !(this.serverRecord(type, id)?.changeNo >= changeNo);
    if (!replacing && !pairs.some(isNews)) return [];

    this.#liftQueue();
    if (replacing) {
      for (const [type, { id }] of this.serverRecords()) this.view.set(type, id, undefined);
      this.#server.clear();
      this.seenAt = null;
    }
    const news = [];
    for (const pair of pairs) {
      if (!isNews(pair)) continue;
      const [type, record] = pair;
      if (!this.#server.has(type)) this.#server.set(type, new Map());
      this.#server.get(type).set(record.id, record);
      this.view.set(type, record.id, record);
      this.seenAt = laterOf(this.seenAt, record.updatedAt);
      news.push(pair);
    }
    this.#layQueue();
    return news;
  }
}

export const pairsOf = (recordsByType) =>
  Object.entries(recordsByType).flatMap(([type, records]) =>
    records.map((record) => [type, record]),
  );

export function byType(pairs) {
  const records = {};
  for (const [type, record] of pairs) (records[type] ??= []).push(record);
  return records;
}

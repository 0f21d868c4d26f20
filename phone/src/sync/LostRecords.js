import {
  newerPart,
  notFound,
  RECORD_TYPES,
  rescueWrites,
  sameValue,
} from '@startup-workspace/domain';
import { createStore } from 'zustand/vanilla';
import { byType, pairsOf } from './Replica.js';

/** The records of a scope that a restored server lacks, kept until the user sends or discards them. */
export class LostRecords {
  state = createStore(() => ({ records: null }));

  #engine;
  #scope;
  #store;

  constructor(engine, scope, store) {
    this.#engine = engine;
    this.#scope = scope;
    this.#store = store;
  }

  async read() {
    this.state.setState({ records: (await this.#store.get('held')) ?? null });
  }

  /** Holds what the scope has that `restored`, a replica of the restored server, does not. */
  async keepNewerThan(restored) {
    const { replica, view } = this.#scope;
    // As shown, with the queue laid over: a queued edit of a lost record has nowhere else to go.
    const newer = [...replica.serverRecords()]
      .map(([type, known]) => [
        type,
        newerPart(type, known, view.get(type, known.id), restored.serverRecord(type, known.id)),
      ])
      .filter(([, part]) => part);
    const newerIds = new Set(newer.map(([, { id }]) => id));
    const earlier = pairsOf((await this.#store.get('held')) ?? {}).filter(
      ([, { id }]) => !newerIds.has(id),
    );
    const records = byType([...earlier, ...newer]);
    await this.#store.set('held', records);
    this.state.setState({ records });
  }

  /** Whether a queued edit, refused because the restore lost its record, is part of the lost copy. */
  includes({ write, error }) {
    const lost = this.state.getState().records?.[write.type]?.find(({ id }) => id === write.id);
    const isInCopy = ([name, value]) => sameValue(lost[name], value);
    return (
      Boolean(lost) &&
      write.op === 'update' &&
      error.message === notFound(RECORD_TYPES[write.type].noun).message &&
      Object.entries(write.fields).every(isInCopy)
    );
  }

  /** The writes that would send them back, leaving out what a teammate has sent meanwhile. */
  async writes() {
    await this.#scope.load();
    const { view } = this.#scope;
    const userId = this.#engine.user.id;
    const person = { userId, role: view.get('membership', userId)?.role };
    const find = (type, id) => view.get(type, id);
    return rescueWrites(this.state.getState().records ?? {}, find, person);
  }

  async sendBack() {
    await this.#scope.enqueueUntried(await this.writes());
    await this.discard();
  }

  async discard() {
    await this.#store.remove(['held']);
    this.state.setState({ records: null });
    this.#engine.announce(this.#scope.id);
  }
}

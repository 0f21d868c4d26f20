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
export class HeldRecords {
  state = createStore(() => ({ records: null }));

  #engine;
  #scope;
  #shelf;

  constructor(engine, scope, shelf) {
    this.#engine = engine;
    this.#scope = scope;
    this.#shelf = shelf;
  }

  async read() {
    this.state.setState({ records: (await this.#shelf.get('held')) ?? null });
  }

  /** Holds what the scope has that `restored`, a replica of the restored server, does not. */
  async keepNewerThan(restored) {
    const { RECORD_FIELDS } = await this.#engine.loadSchemas();
    const { replica, view } = this.#scope;
    // As shown, with the queue laid over: a queued edit of a lost record has nowhere else to go.
    const newer = [...replica.serverRecords()]
      .map(([type, known]) => [
        type,
        newerPart(
          known,
          view.get(type, known.id),
          restored.serverRecord(type, known.id),
          RECORD_FIELDS[type].editable,
        ),
      ])
      .filter(([, part]) => part);
    const newerIds = new Set(newer.map(([, { id }]) => id));
    const earlier = pairsOf((await this.#shelf.get('held')) ?? {}).filter(
      ([, { id }]) => !newerIds.has(id),
    );
    const records = byType([...earlier, ...newer]);
    await this.#shelf.set('held', records);
    this.state.setState({ records });
  }

  /** Whether a queued edit, refused because the restore lost its record, is part of the held copy. */
  includes({ write, error }) {
    const held = this.state.getState().records?.[write.type]?.find(({ id }) => id === write.id);
    const isInCopy = ([name, value]) => sameValue(held[name], value);
    return (
      Boolean(held) &&
      write.op === 'update' &&
      error.message === notFound(RECORD_TYPES[write.type].noun).message &&
      Object.entries(write.fields).every(isInCopy)
    );
  }

  /** The writes that would send them back, leaving out what a teammate has sent meanwhile. */
  async writes() {
    const { RECORD_FIELDS } = await this.#engine.loadSchemas();
    const { view } = this.#scope;
    const userId = this.#engine.user.id;
    const person = { userId, role: view.get('membership', userId)?.role };
    const find = (type, id) => view.get(type, id);
    return rescueWrites(this.state.getState().records ?? {}, find, person, RECORD_FIELDS);
  }

  async sendBack() {
    await this.#scope.enqueueUntried(await this.writes());
    await this.discard();
  }

  async discard() {
    await this.#shelf.remove(['held']);
    this.state.setState({ records: null });
    this.#engine.announce(this.#scope.id);
  }
}

import { isLive, RECORD_TYPES } from '@startup-workspace/domain';
import isEqual from 'fast-deep-equal';

const NONE = new Map();
const fieldKeys = new Map();

/** The index key for a field. Indexes are known by their key function, so there is one per field. */
export function byField(field) {
  if (!fieldKeys.has(field)) fieldKeys.set(field, (record) => (field ? record[field] : true));
  return fieldKeys.get(field);
}

function entry(map, key, create = () => new Map()) {
  if (!map.has(key)) map.set(key, create());
  return map.get(key);
}

function addTo(groups, keyOf, record) {
  const key = isLive(record) ? keyOf(record) : null;
  if (key != null) entry(groups, key).set(record.id, record);
}

function removeFrom(groups, keyOf, record) {
  const key = isLive(record) ? keyOf(record) : null;
  const group = groups.get(key);
  if (group?.delete(record.id) && group.size === 0) groups.delete(key);
}

/**
 * The records that screens show, with indexes that follow each change, so that the cost of a change
 * does not grow with the project. Changes are staged by `set`, then published or discarded together.
 * It is also the reader that the write rules run against on the phone.
 */
export class RecordView {
  #records = new Map();
  #indexes = new Map();
  #parentIndexes = new Map();
  #tables = new Map();
  #tableSets = new WeakMap();
  #staged = new Map();
  #lastOrders = new Map();
  #listeners = new Set();

  get(type, id) {
    return this.#records.get(type)?.get(id);
  }

  where(type, field, value) {
    return [...this.#group(type, byField(field), field ? value : true).values()];
  }

  lastOrder(type, field, value) {
    // Kept until the staged changes end, so that planning many tasks scans the old plans once.
    const known = entry(entry(this.#lastOrders, type), field);
    return entry(known, field ? value : true, () =>
      this.where(type, field, value).reduce((last, { order }) => Math.max(last ?? 0, order), null),
    );
  }

  count(type, field, value) {
    return this.#group(type, byField(field), field ? value : true).size;
  }

  takenElsewhere() {
    return false;
  }

  #groups(type, keyOf) {
    return entry(entry(this.#indexes, type), keyOf, () => {
      const groups = new Map();
      for (const record of entry(this.#records, type).values()) addTo(groups, keyOf, record);
      return groups;
    });
  }

  /** Like `#groups`, by the key that `keyOfParent` gives each record's parent. */
  #groupsByParent(type, keyOfParent) {
    const link = RECORD_TYPES[type].parent;
    const byType = entry(entry(this.#parentIndexes, link.type), keyOfParent);
    const keyOf = entry(byType, type, () => (record) => {
      const parent = this.get(link.type, record[link.field]);
      return isLive(parent) ? keyOfParent(parent) : null;
    });
    return this.#groups(type, keyOf);
  }

  /** Runs `act(groups, keyOf, child)` for a record's children, in each index that reads the record. */
  #forChildren(type, id, act) {
    for (const byType of (this.#parentIndexes.get(type) ?? NONE).values()) {
      for (const [childType, keyOf] of byType) {
        const children = this.#group(childType, byField(RECORD_TYPES[childType].parent.field), id);
        for (const child of children.values()) act(this.#groups(childType, keyOf), keyOf, child);
      }
    }
  }

  #group(type, keyOf, key) {
    return this.#groups(type, keyOf).get(key) ?? NONE;
  }

  /** A type's records, for reading. The object is replaced when they change, so React can compare it. */
  table(type) {
    return entry(this.#tables, type, () => ({
      get: (id) => (isLive(this.get(type, id)) ? this.get(type, id) : undefined),
      all: () => [...entry(this.#records, type).values()].filter(isLive),
      some: (test) => {
        for (const record of entry(this.#records, type).values())
          if (isLive(record) && test(record)) return true;
        return false;
      },
      withDeleted: () => [...entry(this.#records, type).values()],
      where: (field, value) => this.where(type, field, value),
      /** Live records by the key that `keyOf` gives them; a null key leaves a record out. */
      groups: (keyOf) => this.#groups(type, keyOf),
      group: (keyOf, key) => [...this.#group(type, keyOf, key).values()],
      /** It also changes with the parents' table. */
      groupByParent: (keyOfParent, key) => [
        ...(this.#groupsByParent(type, keyOfParent).get(key) ?? NONE).values(),
      ],
    }));
  }

  /** The tables of `types`, by type. The object is replaced when one of them is. */
  tables(types) {
    const known = this.#tableSets.get(types);
    if (!types.every((type) => known?.[type] === this.table(type)))
      this.#tableSets.set(types, Object.fromEntries(types.map((type) => [type, this.table(type)])));
    return this.#tableSets.get(types);
  }

  #put(type, id, record) {
    const previous = this.get(type, id);
    this.#forChildren(type, id, removeFrom);
    if (record) entry(this.#records, type).set(id, record);
    else this.#records.get(type)?.delete(id);
    this.#forChildren(type, id, addTo);
    for (const [keyOf, groups] of this.#indexes.get(type) ?? NONE) {
      removeFrom(groups, keyOf, previous);
      addTo(groups, keyOf, record);
    }
  }

  set(type, id, record) {
    const staged = entry(this.#staged, type);
    if (!staged.has(id)) staged.set(id, this.get(type, id));
    this.#put(type, id, record);
    for (const [field, known] of isLive(record) ? (this.#lastOrders.get(type) ?? NONE) : NONE) {
      const key = byField(field)(record);
      if (known.has(key)) known.set(key, Math.max(known.get(key) ?? 0, record.order));
    }
  }

  discard() {
    for (const [type, staged] of this.#staged) {
      for (const [id, before] of staged) this.#put(type, id, before);
    }
    this.#staged.clear();
    this.#lastOrders.clear();
  }

  publish() {
    for (const [type, staged] of this.#staged) {
      for (const [id, before] of staged) {
        // An equal record keeps its identity, so that its row is not drawn again.
        if (isEqual(before, this.get(type, id))) this.#put(type, id, before);
        else this.#tables.delete(type);
      }
    }
    this.#staged.clear();
    this.#lastOrders.clear();
    for (const listener of [...this.#listeners]) listener();
  }

  subscribe = (listener) => {
    this.#listeners.add(listener);
    return () => this.#listeners.delete(listener);
  };

  /** Like `subscribe`, for changes to records of these types. */
  subscribeTo(types, listener) {
    let seen = this.tables(types);
    return this.subscribe(() => {
      const hasChanged = this.tables(types) !== seen;
      seen = this.tables(types);
      if (hasChanged) listener();
    });
  }
}

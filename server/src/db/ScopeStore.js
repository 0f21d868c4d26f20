import { randomUUID } from 'node:crypto';
import { isLive, RECORD_TYPES } from '@startup-workspace/domain';
import { noteDoneInPlans } from './plans.js';
import { prepared } from './prepared.js';
import { inStatements, liveRows, storeRecords } from './records.js';
import { toRecord } from './rows.js';

const keyOf = (type, id) => `${type}/${id}`;

/** Clients choose the ids of these, so one id must not turn up in two scopes. */
const hasChosenIds = (type) =>
  RECORD_TYPES[type].ops.includes('create') && !RECORD_TYPES[type].idOf;

const lockScope = prepared((db, { id, kind }) =>
  db
    .updateTable('scopes')
    .set({ kind })
    .where('id', '=', id)
    .where('kind', '=', kind)
    .returningAll(),
);

const updateScope = prepared((db, { id, ...state }) =>
  db.updateTable('scopes').set(state).where('id', '=', id),
);

const selectByIds = prepared((db, { ids, scopeId }, type) =>
  db
    .selectFrom(type)
    .selectAll()
    .where('id', 'in', ids)
    .$if(!hasChosenIds(type), (query) => query.where('scopeId', '=', scopeId)),
);

const insertEvent = prepared((db, event) => db.insertInto('activity').values(event));

/**
 * One scope's records inside one transaction. It is the reader that the write rules run against,
 * numbers every change, and stores changes in bulk when a query or the commit needs them.
 */
export class ScopeStore {
  #records = new Map();
  #elsewhere = new Set();
  #unstored = new Map();
  #events = [];
  #counts;
  #lastChanges;
  #childCounts = new Map();
  #tasksToNoteInPlans = new Set();
  #startingHead;

  /** The latest version of each record that this transaction saved, by type and id. */
  saved = new Map();

  /** Changes that were made on days which are closed already. */
  lateWork = [];

  /**
   * Takes the scope's row first. That puts the scope's writers in line, so change numbers have no
   * gaps and commit in order. Answers undefined if there is no such scope.
   */
  static async lock(trx, kind, id, { create = false } = {}) {
    if (create) {
      await trx
        .insertInto('scopes')
        .values({ id, kind, head: 0, counts: '{}', lastChanges: '{}' })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }
    const [row] = await lockScope(trx, { id, kind });
    return row && new ScopeStore(trx, row);
  }

  constructor(trx, row) {
    const { id, kind, head, counts, snapshotsThrough } = row;
    Object.assign(this, { trx, id, kind, head, snapshotsThrough });
    this.#counts = JSON.parse(counts);
    this.#lastChanges = JSON.parse(row.lastChanges);
    this.#startingHead = head;
  }

  get hasChanged() {
    return this.head !== this.#startingHead;
  }

  /** Reads many records in few queries, ahead of the rules asking for them one by one. */
  async preload(type, ids) {
    const missing = ids.filter((id) => !this.#records.has(keyOf(type, id)));
    for (const some of inStatements(missing)) {
      const rows = await selectByIds(this.trx, { ids: some, scopeId: this.id }, type);
      for (const id of some) this.#records.set(keyOf(type, id), undefined);
      for (const row of rows) {
        if (row.scopeId === this.id) this.#records.set(keyOf(type, row.id), toRecord(type, row));
        else this.#elsewhere.add(keyOf(type, row.id));
      }
    }
  }

  async get(type, id) {
    await this.preload(type, [id]);
    return this.#records.get(keyOf(type, id));
  }

  async takenElsewhere(type, id) {
    await this.preload(type, [id]);
    return this.#elsewhere.has(keyOf(type, id));
  }

  async #matching(type, field, value, select) {
    await this.#storeType(type);
    const query = liveRows(this.trx, type, this.id);
    return select(field ? query.where(field, '=', value) : query).execute();
  }

  async where(type, field, value) {
    const rows = await this.#matching(type, field, value, (query) => query.selectAll());
    const records = rows.map((row) => toRecord(type, row));
    for (const record of records) this.#records.set(keyOf(type, record.id), record);
    return records;
  }

  async lastOrder(type, field, value) {
    const [last] = await this.#matching(type, field, value, (query) =>
      query.select('order').orderBy('order', 'desc').limit(1),
    );
    return last?.order ?? null;
  }

  /** With a `field`, it must be the type's link to its parent. */
  async count(type, field, parentId) {
    if (!field) return this.#counts[type] ?? 0;
    const key = keyOf(type, parentId);
    if (!this.#childCounts.has(key))
      this.#childCounts.set(key, (await this.where(type, field, parentId)).length);
    return this.#childCounts.get(key);
  }

  #recount(type, record, change) {
    const { limit, parent } = RECORD_TYPES[type];
    const key = keyOf(type, record[parent?.field]);
    if (limit && !parent) this.#counts[type] = (this.#counts[type] ?? 0) + change;
    else if (this.#childCounts.has(key))
      this.#childCounts.set(key, this.#childCounts.get(key) + change);
  }

  /** Saves a record. If it already exists, it must have been read through this store. */
  save(type, changed) {
    const key = keyOf(type, changed.id);
    const record = { ...changed, changeNo: ++this.head };
    this.#lastChanges[type] = this.head;
    const before = this.#records.get(key);
    this.#recount(type, record, isLive(record) - isLive(before));
    if (type === 'planItem' && !before) this.#tasksToNoteInPlans.add(record.taskId);
    if (type === 'task' && before && before.status !== record.status)
      this.#tasksToNoteInPlans.add(record.id);
    this.#records.set(key, record);
    for (const byType of [this.#unstored, this.saved]) {
      if (!byType.has(type)) byType.set(type, new Map());
      byType.get(type).set(record.id, record);
    }
  }

  log({ id = randomUUID(), subjectId = null, label = null, detail, ...event }) {
    this.#events.push({
      ...event,
      id,
      scopeId: this.id,
      changeNo: ++this.head,
      subjectId,
      label,
      detail: detail ? JSON.stringify(detail) : null,
    });
  }

  async #storeType(type) {
    const records = [...(this.#unstored.get(type)?.values() ?? [])];
    this.#unstored.delete(type);
    await storeRecords(this.trx, type, this.id, records);
  }

  /** Makes everything saved so far visible to other queries of the transaction. */
  async storeRecords() {
    for (const type of [...this.#unstored.keys()]) await this.#storeType(type);
  }

  async storeEvents() {
    for (const events of inStatements(this.#events.splice(0))) {
      await (events.length === 1
        ? insertEvent(this.trx, events[0])
        : this.trx.insertInto('activity').values(events).execute());
    }
  }

  async finish() {
    await this.storeRecords();
    await noteDoneInPlans(this.trx, this.id, [...this.#tasksToNoteInPlans]);
    await this.storeEvents();
    if (!this.hasChanged) return;
    const { id, head, snapshotsThrough } = this;
    const [counts, lastChanges] = [JSON.stringify(this.#counts), JSON.stringify(this.#lastChanges)];
    await updateScope(this.trx, { id, head, snapshotsThrough, counts, lastChanges });
  }
}

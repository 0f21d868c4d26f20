import { randomUUID } from 'node:crypto';
import { applyWrite, createWrite, isLive, newMembership, runSync, undoOf } from '../src/index.js';
import { parseWrite } from '../src/schemas/index.js';

export const utcDayOf = (instant) => new Date(instant).toISOString().slice(0, 10);

/** A project in memory, changed only through the write rules, as a server would. */
export class MemoryScope {
  #records = new Map();
  #time = Date.parse('2027-01-06T12:00:00Z');
  #latest = 0;
  id = randomUUID();
  maya = randomUUID();
  sam = randomUUID();

  constructor() {
    this.write(createWrite('project', this.id, { name: 'Lumen', stage: 'idea' }));
    this.#records.set(
      `membership/${this.sam}`,
      newMembership({ id: this.sam }, 'member', '2027-01-01T00:00:00.000Z'),
    );
  }

  /** A scope that starts with the same records. */
  copy() {
    const { id, maya, sam } = this;
    const copy = Object.assign(new MemoryScope(), { id, maya, sam });
    copy.#records = new Map(this.#records);
    copy.#time = this.#time;
    copy.#latest = this.#latest;
    return copy;
  }

  get = (type, id) => this.#records.get(`${type}/${id}`);

  where = (type, field, value) =>
    [...this.#records]
      .filter(
        ([key, record]) =>
          key.startsWith(`${type}/`) && isLive(record) && (!field || record[field] === value),
      )
      .map(([, record]) => record);

  lastOrder = (...query) =>
    this.where(...query)
      .map(({ order }) => order)
      .sort((a, b) => a - b)
      .at(-1);

  count = (...query) => this.where(...query).length;

  takenElsewhere = () => false;

  /** Answers the `record`, the `event` and the write to `undo` it. */
  write(unparsed, { by = this.maya, at = (this.#time += 1000) } = {}) {
    const write = parseWrite(unparsed, 'project');
    this.#latest = Math.max(this.#latest, new Date(at).getTime());
    const context = {
      scopeId: this.id,
      profile: { id: by },
      at: new Date(at).toISOString(),
      arrivedAt: new Date(this.#latest).toISOString(),
      dayOf: utcDayOf,
    };
    const result = runSync(applyWrite(write, context), this);
    const undo = undoOf(write, result, this.get);
    for (const { type, record } of result.changes)
      this.#records.set(`${type}/${record.id}`, record);
    return { ...result, undo };
  }

  add(type, fields, options) {
    return this.write(createWrite(type, randomUUID(), fields), options).record;
  }

  /** The facts that the day's rules take, for one person. */
  facts(userId = this.maya) {
    return {
      userId,
      memberIds: new Set(this.where('membership').map(({ id }) => id)),
      planItems: this.where('planItem', 'userId', userId),
      tasks: this.where('task'),
      followUps: this.where('followUp'),
      milestones: this.where('milestone'),
      contacts: this.where('contact'),
      activeSpans: this.where('activeSpan'),
      dismissals: [],
      hasWork: this.count('task') + this.count('followUp') > 0,
      hasTasks: (id) => this.where('task', 'milestoneId', id).length > 0,
    };
  }
}

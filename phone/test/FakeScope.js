import { SCHEMA_VERSION } from '@startup-workspace/domain';
import { RecordView } from '../src/sync/RecordView.js';
import { byType } from '../src/sync/Replica.js';

/** One scope of the fake API: its records, activity and change feed. */
export class FakeScope extends RecordView {
  devices = new Map();
  #head = 0;
  #types = new Set();
  #events = [];
  #waiting = [];

  constructor(id) {
    super();
    this.id = id;
  }

  all(type) {
    return this.table(type).withDeleted();
  }

  #advance() {
    for (const wake of this.#waiting.splice(0)) wake();
    return (this.#head += 1);
  }

  save(type, record) {
    this.#types.add(type);
    this.set(type, record.id, { ...record, changeNo: this.#advance() });
  }

  log(event) {
    this.#events.unshift({ id: `event-${this.#advance()}`, ...event, projectId: this.id });
  }

  activity(subjectId) {
    return this.#events.filter((event) => !subjectId || event.subjectId === subjectId);
  }

  async changes({ since, wait }) {
    const position = Number(since?.split('.')[1] ?? 0);
    if (wait > 0 && position === this.#head) await new Promise((wake) => this.#waiting.push(wake));
    const pairs = [...this.#types].flatMap((type) =>
      this.all(type)
        .filter(({ changeNo }) => changeNo > position)
        .map(({ fieldTimes: _times, ...record }) => [type, record]),
    );
    return {
      schema: SCHEMA_VERSION,
      records: byType(pairs),
      cursor: `fake.${this.#head}`,
      more: false,
      reset: false,
    };
  }
}

// What the sync rules promise, stated without their bookkeeping and sharing no code with them. The model
// keeps every edit for ever and works the task out from that history. It knows each tap's true time,
// which no phone does, and which tap an Undo is for, which no request says.

const byTime = (a, b) => a.time - b.time;

const isCompletion = ({ value }) => value === 'done';

class Task {
  /** Each is `{ field, value, on, userId, time }`. */
  edits = [];
  deletes = [];

  add({ completedOn: on, ...fields }, { userId, time }) {
    for (const [field, value] of Object.entries(fields))
      this.edits.push({ field, value, on, userId, time });
  }

  history(field) {
    return this.edits.filter((edit) => edit.field === field).sort(byTime);
  }

  /** The latest edit wins each field. The earliest completion since the task was last open gives the date. */
  get state() {
    const [title, notes, priority, status] = ['title', 'notes', 'priority', 'status'].map(
      (field) => this.history(field).at(-1).value,
    );
    const statuses = this.history('status');
    const completions = statuses.slice(statuses.findLastIndex((edit) => !isCompletion(edit)) + 1);
    const [completedOn = null] = completions.map(({ on }) => on).sort();
    return { title, notes, priority, status, completedOn, isDeleted: this.deletes.length > 0 };
  }

  /**
   * Undo strikes my completion from the history, and any other edit of mine that no later one has
   * replaced. A person's devices count as one, and what an Undo uncovers cannot be undone in turn. If
   * that is an edit which its author had tried to undo, the field returns to what I `knew` instead.
   */
  strike(field, { [field]: value, completedOn: on }, knew, { userId, time }) {
    const isMine = (edit) =>
      edit.userId === userId && edit.value === value && edit.on === on && edit.time <= time;
    if (isCompletion({ value })) {
      this.edits = this.edits.filter((edit) => !isMine(edit));
      return true;
    }
    const [latest = {}, previous = {}] = this.history(field)
      .filter((edit) => !isCompletion(edit))
      .reverse();
    if (!isMine(latest) || latest.isFinal) {
      if (field !== 'status' && !latest.isFinal && isMine(previous)) previous.isUnwanted = true;
      return false;
    }
    this.edits = this.edits.filter((edit) => edit !== latest);
    Object.assign(previous, {
      isFinal: true,
      isUnwanted: false,
      value: previous.isUnwanted ? knew : previous.value,
    });
    return true;
  }
}

const looksAlike = (a, b) =>
  ['title', 'notes', 'priority', 'status'].every((field) => a[field] === b[field]);

export class SyncModel {
  #tasks = new Map();
  accepted = 0;
  /** Every title and note in an accepted write. */
  texts = [];
  /** The taps whose author must be told: a title that arrived too late, or an Undo that took nothing back. */
  setbacks = [];

  /**
   * Takes a tap as it first reaches the server, and answers whether the server should accept it. A tap is
   * `{ write, userId, time }` with what the device showed `before` and `after`, or the tap that it `undoes`.
   */
  arrive(tap) {
    const { op, id } = (tap.undoes ?? tap).write;
    if (op === 'create' && !tap.undoes) this.#tasks.set(id, new Task());
    const task = this.#tasks.get(id);
    if (op === 'update' && task.state.isDeleted && !tap.undoes) return false;
    this.accepted += 1;
    if (!(tap.undoes ? this.#undo(task, tap) : this.#do(task, tap))) this.setbacks.push(tap);
    return true;
  }

  #do(task, tap) {
    const { op, fields = {} } = tap.write;
    this.texts.push(...[fields.title, fields.notes].filter(Boolean));
    if (op === 'create')
      task.add({ priority: 'normal', status: 'todo', notes: null, ...fields }, { time: 0 });
    else if (op === 'update') task.add(fields, tap);
    else if (op === 'delete') task.deletes.push(tap);
    else task.deletes = task.deletes.filter(({ time }) => time > tap.time);
    return !fields.title || task.state.title === fields.title;
  }

  #undo(task, tap) {
    const { write, before, after } = tap.undoes;
    if (write.op === 'update') {
      if (task.state.isDeleted) return false;
      const kept = Object.keys(write.fields).filter(
        (field) => !task.strike(field, write.fields, before[field], tap),
      );
      return !kept.includes('title') || task.state.title === before.title;
    }
    if (write.op === 'delete') {
      task.deletes = task.deletes.filter(
        ({ userId, time }) => userId !== tap.userId || time > tap.time,
      );
      return !task.state.isDeleted;
    }
    // A create or a restore stands while the task is as it left it.
    if (task.state.isDeleted || looksAlike(task.state, after)) task.deletes.push(tap);
    return task.state.isDeleted;
  }

  /** Every task that was ever made, by id. */
  get tasks() {
    return Object.fromEntries([...this.#tasks].map(([id, { state }]) => [id, state]));
  }

  static stateOf({ title, notes, priority, status, completedOn, deletedAt }) {
    return { title, notes, priority, status, completedOn, isDeleted: Boolean(deletedAt) };
  }
}

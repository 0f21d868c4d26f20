// What the sync rules promise, written again as simply as possible and sharing no code with them.
// It knows each write's true time, which no phone does, and hears of writes as they first arrive.

const same = (a, b) => (a ?? null) === (b ?? null);

/** Of a task's changes of status, oldest first, the completions since it was last open. */
const ticksOf = (steps) => steps.slice(steps.findLastIndex(({ status }) => status !== 'done') + 1);

const openOf = (steps) => steps.findLast(({ status }) => status !== 'done');

const shownOf = (steps) =>
  ticksOf(steps)
    .map(({ on }) => on)
    .sort()[0] ?? steps.at(-1).status;

/** Undo knows who had set the values that a field's last three edits replaced. */
const remember = (stack = [], entry) => [...stack, entry].slice(-3);

export class SyncModel {
  #tasks = new Map();
  accepted = 0;

  /** Answers whether the server should accept the write. */
  arrive({ op, id, fields, ifStill, isUndo }, time, userId) {
    const task = this.#tasks.get(id);
    const isAccepted =
      op === 'create' ? !task : Boolean(task) && !(op === 'update' && task.deletes.length > 0);
    if (!isAccepted) return false;
    this.accepted += 1;
    if (op === 'create') {
      const values = {
        priority: 'normal',
        status: 'todo',
        notes: null,
        completedOn: null,
        ...fields,
      };
      const steps = [{ status: values.status, time: 0 }];
      this.#tasks.set(id, { values, times: {}, editors: {}, replaced: {}, steps, deletes: [] });
    } else if (op === 'update') {
      this.#edit(task, fields, ifStill, time, userId);
    } else if (op === 'delete') {
      task.deletes.push({ userId, time });
    } else {
      const isReversed = (one) => one.time <= time && (!isUndo || one.userId === userId);
      task.deletes = task.deletes.filter((one) => !isReversed(one));
    }
    return true;
  }

  #edit(task, fields, ifStill, time, userId) {
    const { values, times, editors, replaced } = task;
    const holds = (name) => !(name in (ifStill ?? {})) || same(values[name], ifStill[name]);
    const isMine = (editor) => (editor ?? userId) === userId;
    for (const name of ['title', 'notes', 'priority']) {
      if (!(name in fields && holds(name) && time >= (times[name] ?? 0))) continue;
      if (ifStill && !isMine(editors[name])) continue;
      values[name] = fields[name];
      if (ifStill) {
        editors[name] = replaced[name]?.pop();
      } else {
        replaced[name] = remember(replaced[name], editors[name]);
        editors[name] = userId;
        times[name] = time;
      }
    }

    const step = { status: fields.status, on: fields.completedOn, time, userId };
    const latest = task.steps.at(-1).time;
    const isMyStatus =
      values.status === 'done'
        ? ticksOf(task.steps).every(({ datedBy }) => isMine(datedBy))
        : isMine(task.steps.at(-1).userId);
    if (ifStill?.status === 'done') {
      const isMyTick = (one) =>
        one.userId === userId && one.on === ifStill.completedOn && one.time <= time;
      task.steps = task.steps.filter((one) => !isMyTick(one));
    } else if (!ifStill) {
      const open = openOf(task.steps);
      if (step.status && step.status !== 'done' && time >= open.time) {
        const ticks = ticksOf(task.steps).filter((one) => one.time <= time);
        replaced.status = remember(replaced.status, [open, ...ticks]);
      }
      if (step.status) task.steps.push(step);
    } else if (isMyStatus && holds('status') && holds('completedOn') && time >= latest) {
      if (step.status) {
        const former = replaced.status?.pop();
        const back = former && shownOf(former) === shownOf([step]) ? former : [step];
        task.steps.push(...back.map((one) => ({ ...one, time: latest })));
      }
      // The Undo of a second completion carries only the date.
      else if (step.on)
        for (const tick of ticksOf(task.steps))
          Object.assign(tick, { on: step.on, time: latest, datedBy: undefined });
    }
    task.steps.sort((a, b) => a.time - b.time);
    values.status = task.steps.at(-1).status;
    values.completedOn =
      ticksOf(task.steps)
        .map(({ on }) => on)
        .sort()[0] ?? null;
  }

  /** Every task that was ever made, by id. */
  get tasks() {
    return Object.fromEntries(
      [...this.#tasks].map(([id, { values, deletes }]) => [
        id,
        SyncModel.stateOf({ ...values, deletedAt: deletes[0] }),
      ]),
    );
  }

  static stateOf({ title, notes, priority, status, completedOn, deletedAt }) {
    return { title, notes, priority, status, completedOn, isDeleted: Boolean(deletedAt) };
  }
}

// Three real sync engines against the real server, through seeded edits and faults.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import {
  completeWrite,
  createWrite,
  deleteWrite,
  localDayOf,
  restoreWrite,
  updateWrite,
} from '@startup-workspace/domain';
import seedrandom from 'seedrandom';
import { join, newProject, signUp } from '../../server/test/support/apiClient.js';
import { DAY, HOUR } from '../../server/test/support/bothDatabases.js';
import { SyncModel } from './SyncModel.js';
import { TestPhone } from './TestPhone.js';

const STEPS = 60;
const EXPECTED_FAILURES = /Can’t reach|isn’t answering|Killed|couldn’t save|was deleted/;

/** Maya on two devices and Sam on one. They are made once, since signing in is slow by design. */
export async function castOn(server) {
  const [maya, sam] = [await signUp(server), await signUp(server, 'Sam')];
  const phones = [];
  for (const user of [maya, maya, sam]) phones.push(await TestPhone.signIn(user, { server }));
  return { server, maya, sam, phones };
}

class Actor {
  /** The taps that this phone called saved and that have not reached the server, oldest first. */
  unsent = [];
  refused = [];
  undos = [];
  #delivered = [];
  #seqs = new Set();

  constructor(phone, { model, random, server }) {
    Object.assign(this, { phone, model, random, server });
    phone.disk.clear();
    phone.clockError = this.pick([0, DAY, -DAY]);
    phone.restart();
    this.connect({ isFaulty: false });
  }

  pick(items) {
    return items[Math.floor(this.random() * items.length)];
  }

  connect({ isFaulty }) {
    this.phone.network = async (request, deliver) => {
      const fault = isFaulty ? this.random() : 1;
      if (fault < 0.12) return undefined;
      if (fault < 0.18) return { status: 503, data: {} };
      // An old request turns up again, long after it was answered.
      if (fault < 0.26 && this.#delivered.length > 0) await deliver(this.pick(this.#delivered));
      const reply = await deliver(request);
      if (request.path.endsWith('/writes') && reply.status === 200) this.#noteArrival(request);
      return fault > 0.85 && isFaulty ? undefined : reply;
    };
  }

  #noteArrival(request) {
    this.#delivered.push(request);
    for (const { seq, op, id } of request.body.writes.filter(
      (write) => !this.#seqs.has(write.seq),
    )) {
      this.#seqs.add(seq);
      const tap = this.unsent.shift() ?? assert.fail('A write was sent under a second number.');
      const { write } = tap;
      assert.deepEqual(
        [op, id],
        [write.op, write.id],
        'Writes must arrive in the order of the taps.',
      );
      if (!this.model.arrive(tap)) this.refused.push(write.id);
    }
  }

  #randomWrites() {
    const task = this.pick(this.phone.scope.view.table('task').withDeleted());
    const text = () => Math.floor(this.random() * 1e6).toString(36);
    const choice = this.random();
    if (!task || choice < 0.12) return [createWrite('task', randomUUID(), { title: text() })];
    if (task.deletedAt) return [restoreWrite('task', task.id)];
    if (choice < 0.22) return [deleteWrite('task', task.id)];
    if (choice < 0.4) return [completeWrite('task', task.id, localDayOf(this.phone.now()))];
    const edits = [
      { title: text() },
      { title: text(), notes: text() },
      { priority: this.pick(['low', 'high']) },
      { status: this.pick(['todo', 'doing']) },
    ];
    return [updateWrite('task', task.id, this.pick(edits))];
  }

  async tap() {
    const { scope, user } = this.phone;
    await scope.open();
    const made = { userId: user.id, time: this.server.now() };
    if (this.undos.length > 0 && this.random() < 0.25) {
      const undoes = this.undos.pop();
      const told = await scope.undo(undoes.undo);
      this.unsent.push({ ...made, write: undoes.undo[0], undoes, told });
      return;
    }
    const [write] = this.#randomWrites();
    const before = this.phone.task(write.id);
    const undo = await scope.write([write]);
    const tap = { ...made, write, undo, before, after: this.phone.task(write.id) };
    this.unsent.push(tap);
    if (undo.length > 0) this.undos.push(tap);
  }

  async act() {
    const { phone } = this;
    const choice = this.random();
    phone.isDiskFull = this.random() < 0.04;
    const isKilled = choice >= 0.85;
    if (isKilled) phone.callsUntilKill = Math.floor(this.random() * 20);
    try {
      await (choice < 0.55 ? this.tap() : choice < 0.67 ? phone.scope.pull() : phone.sync());
    } catch (error) {
      if (!EXPECTED_FAILURES.test(error.message)) throw error;
    }
    phone.isDiskFull = false;
    if (!isKilled) return;
    phone.restart();
    // Undo is offered on screen, so it does not outlive the app.
    this.undos = [];
  }
}

const statesOf = (tasks) =>
  Object.fromEntries(tasks.map((task) => [task.id, SyncModel.stateOf(task)]));

export async function simulate({ server, maya, sam, phones }, seed) {
  const world = { server, model: new SyncModel(), random: seedrandom(String(seed)) };
  const project = await newProject(server, { owner: maya });
  await join(server, project, 'member', sam);
  const actors = phones.map((phone) => new Actor(phone, world));
  for (const actor of actors) {
    await actor.phone.open(project.projectId);
    actor.connect({ isFaulty: true });
  }

  for (let step = 0; step < STEPS; step += 1) {
    server.advance(actors[0].pick([1000, 1000, 5000, 60_000, HOUR, 7 * HOUR]));
    await actors[0].pick(actors).act();
  }
  for (const actor of [...actors, ...actors]) {
    actor.connect({ isFaulty: false });
    await actor.phone.sync();
  }

  const { model } = world;
  const { task: tasks = [], conflict: conflicts = [] } = (await project.get('/changes')).records;
  assert.deepEqual(statesOf(tasks), model.tasks, 'The server differs from the model.');
  const events = (await project.list('/activity?limit=1000')).filter(
    ({ targetType }) => targetType === 'task',
  );
  assert.equal(events.length, model.accepted, 'Each accepted write must have one event.');
  const readable = [
    ...tasks,
    ...events.flatMap(({ detail }) => [detail?.replaced, detail?.lost]),
  ].flatMap((values) => [values?.title, values?.notes]);
  assert.deepEqual(
    model.texts.filter((text) => !readable.includes(text)),
    [],
    'Every text must stay readable.',
  );
  const wasTold = ({ told, userId, write }) =>
    told || conflicts.some((one) => one.userId === userId && one.targetId === write.id);
  assert.deepEqual(
    model.setbacks.filter((tap) => !wasTold(tap)),
    [],
    'Whoever loses must be told.',
  );
  for (const { phone, unsent, refused } of actors) {
    // From storage alone, so that the cache is checked too.
    phone.restart();
    await Promise.all([phone.scope.load(), phone.engine.readLists()]);
    assert.deepEqual(
      statesOf(phone.scope.view.table('task').withDeleted()),
      model.tasks,
      'A phone differs from the model.',
    );
    assert.deepEqual(
      [unsent, phone.scope.replica.queue, phone.isSignedOut],
      [[], [], false],
      'Every saved write must be sent.',
    );
    assert.deepEqual(
      phone.notSaved.map(({ write }) => write.id),
      refused,
      'Every refusal must be kept.',
    );
  }
  return { accepted: model.accepted, refused: actors.flatMap(({ refused }) => refused).length };
}

/** Runs `count` seeds from `first`, and answers how many writes were accepted and refused in all. */
export async function simulateSeeds(server, first, count) {
  const cast = await castOn(server);
  const total = { accepted: 0, refused: 0 };
  for (let seed = first; seed < first + count; seed += 1) {
    const { accepted, refused } = await simulate(cast, seed).catch((cause) => {
      throw new Error(`Seed ${seed} failed.`, { cause });
    });
    total.accepted += accepted;
    total.refused += refused;
  }
  return total;
}

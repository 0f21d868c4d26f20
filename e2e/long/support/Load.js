import { randomUUID } from 'node:crypto';
import { setTimeout as pause } from 'node:timers/promises';
import { httpClient } from '../../../bench/apiHttp.js';
import { createKeyedLock } from '../../../server/src/concurrency.js';
import { PASSWORD } from '../../../server/test/support/apiClient.js';

const TASKS_PER_TEAM = 20;
const SETUPS_AT_ONCE = 6;

/** Teams whose devices wait on the change feed and write as phones do, each request on the next server in turn. */
export class Load {
  errors = [];
  /** Milliseconds from when each write was due until its answer, and until each teammate had it. */
  writeTimes = [];
  deliveryTimes = [];
  teams = [];
  #clients;
  #acquireLock = createKeyedLock();
  #requests = 0;
  #isStopping = false;

  constructor(urls) {
    this.#clients = urls.map(httpClient);
  }

  async #send(method, path, token, body) {
    const { send } = this.#clients[(this.#requests += 1) % this.#clients.length];
    return JSON.parse(await send(method, `/api/v1${path}`, { token, body }));
  }

  async #newDevice() {
    const email = `${randomUUID()}@example.com`;
    const { accessToken } = await this.#send('POST', '/auth/signup', null, {
      email,
      password: PASSWORD,
      adultConfirmed: true,
    });
    return { email, token: accessToken, id: randomUUID(), seq: 0, cursor: '', titles: new Map() };
  }

  async #addTeam(size) {
    const owner = await this.#newDevice();
    const { id } = await this.#send('POST', '/projects', owner.token, {
      name: 'Lumen',
      stage: 'build',
    });
    const team = {
      path: `/projects/${id}`,
      devices: [owner],
      taskIds: [],
      titles: new Map(),
      dueAt: new Map(),
    };
    while (team.devices.length < size) {
      const device = await this.#newDevice();
      const { token } = await this.#send('POST', `${team.path}/invites`, owner.token, {
        email: device.email,
        role: 'member',
      });
      await this.#send('POST', '/invites/accept', device.token, { token });
      team.devices.push(device);
    }
    const writes = Array.from({ length: TASKS_PER_TEAM }, () => this.#newTask('Start'));
    await this.#push(team, owner, writes);
    for (const device of team.devices) await this.#pull(team, device, 0);
    this.teams.push(team);
  }

  async addTeams(count, size) {
    let begun = 0;
    const keepAdding = async () => {
      while ((begun += 1) <= count) await this.#addTeam(size);
    };
    await Promise.all(Array.from({ length: SETUPS_AT_ONCE }, keepAdding));
  }

  #newTask = (title) => ({ op: 'create', id: randomUUID(), fields: { title } });

  async #push(team, device, writes) {
    const now = new Date().toISOString();
    const { results } = await this.#send('POST', `${team.path}/writes`, device.token, {
      deviceId: device.id,
      sentAt: now,
      writes: writes.map((write) => ({
        ...write,
        type: 'task',
        seq: (device.seq += 1),
        editedAt: now,
      })),
    });
    if (results.some(({ error }) => error)) throw new Error(JSON.stringify(results));
    for (const { op, id, fields } of writes) {
      if (op === 'create') team.taskIds.push(id);
      team.titles.set(id, fields.title);
    }
  }

  async #pull(team, device, wait) {
    const { records, cursor } = await this.#send(
      'GET',
      `${team.path}/changes?since=${device.cursor}&wait=${wait}`,
      device.token,
    );
    device.cursor = cursor;
    for (const { id, title } of records.task ?? []) {
      device.titles.set(id, title);
      if (team.dueAt.has(title)) this.deliveryTimes.push(performance.now() - team.dueAt.get(title));
    }
  }

  async #follow(team, device) {
    while (!this.#isStopping)
      await this.#pull(team, device, 25).catch((error) => this.#failed(error));
  }

  async #failed(error) {
    if (this.#isStopping) return;
    this.errors.push(error.message);
    await pause(1000);
  }

  /** Every device starts to wait on its feed, a team at a time. */
  async follow() {
    for (const team of this.teams) {
      for (const device of team.devices) void this.#follow(team, device);
      await pause(10);
    }
  }

  /** A quarter add a task; the rest rename one, always from the same device, so the last edit is known. */
  async #write(number, dueAt) {
    const team = this.teams[number % this.teams.length];
    const turn = (team.turn = (team.turn ?? 0) + 1);
    const title = `Review the pricing page ${randomUUID()}`;
    const write =
      turn % 4 === 0
        ? this.#newTask(title)
        : { op: 'update', id: team.taskIds[turn % TASKS_PER_TEAM], fields: { title } };
    team.dueAt.set(title, dueAt);
    const device = team.devices[turn % team.devices.length];
    // As on a phone, one batch at a time: a batch that is overtaken would count as a repeat.
    const releaseLock = await this.#acquireLock(device.id);
    await this.#push(team, device, [write]).finally(releaseLock);
    this.writeTimes.push(performance.now() - dueAt);
  }

  /** Writes on a fixed schedule, however slow the answers are. */
  async write(perSecond, seconds) {
    const start = performance.now();
    const underWay = [];
    for (let number = 0; number < perSecond * seconds; number += 1) {
      const dueAt = start + (number * 1000) / perSecond;
      if (dueAt > performance.now()) await pause(dueAt - performance.now());
      underWay.push(this.#write(number, dueAt).catch((error) => this.#failed(error)));
    }
    await Promise.all(underWay);
  }

  /** How many devices lack an acknowledged write, once each has read its feed to the end. */
  async devicesBehind() {
    let count = 0;
    for (const team of this.teams) {
      await Promise.all(team.devices.map((device) => this.#pull(team, device, 0)));
      count += team.devices.filter(({ titles }) =>
        [...team.titles].some(([id, title]) => titles.get(id) !== title),
      ).length;
    }
    return count;
  }

  stop() {
    this.#isStopping = true;
    for (const client of this.#clients) client.close();
  }
}

import { randomUUID } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { WatchLink } from '@startup-workspace/link';
import { Loopback } from '@startup-workspace/link/loopback';
import { loadPreferences } from '../../phone/src/auth/preferences.js';
import { Talk } from '../../phone/src/watch/Talk.js';
import { WatchHost } from '../../phone/src/watch/WatchHost.js';
import { listedOf } from '../../watch/src/model/CaptureQueue.js';
import { Watch } from '../../watch/src/model/Watch.js';
import { TestPhone } from './TestPhone.js';

const jsonStoreOver = (disk) => ({
  get: async (key) => JSON.parse(disk.get(key) ?? 'null'),
  set: async (key, value) => void disk.set(key, JSON.stringify(value)),
  remove: async (keys) => keys.forEach((key) => disk.delete(key)),
  valuesUnder: async (prefix) =>
    [...disk].filter(([key]) => key.startsWith(prefix)).map(([, text]) => JSON.parse(text)),
});

/** The real phone and watch logic on a loopback link, with their disks and the watch's clock in hand. */
export class LinkedPair {
  loopback = new Loopback();
  watchDisk = new Map();
  uptime = 0;

  /** Signs the phone in as `client`'s user, opens that project, and links the watch. */
  static async of(client, server) {
    const pair = new LinkedPair();
    await pair.signIn(client, server);
    await pair.restartWatch();
    await pair.loopback.settle();
    return pair;
  }

  async signIn(client, server) {
    this.phone = await TestPhone.signIn(client.user, { server });
    await this.phone.engine.account.pull();
    await this.phone.open(client.projectId);
    await this.restartPhone();
    this.openProject(client.projectId);
  }

  openProject(projectId) {
    this.preferences.set({ projectId });
  }

  async restartPhone() {
    this.host?.link.close();
    this.phone.restart();
    const { engine, now } = this.phone;
    this.preferences = await loadPreferences(engine.store);
    await engine.account.open();
    this.talk = undefined;
    this.host = new WatchHost(new WatchLink(this.loopback.end('phone')), {
      now,
      writesDayFirst: () => false,
    });
    this.host.follow({ engine, preferences: this.preferences });
    this.host.connect();
    await nextTurn();
  }

  async restartWatch() {
    this.watch?.link.close();
    await nextTurn();
    this.watch = new Watch(new WatchLink(this.loopback.end('watch')), {
      store: jsonStoreOver(this.watchDisk),
      now: () => this.phone.now(),
      uptime: () => this.uptime,
      newId: randomUUID,
    });
    await this.watch.load();
    this.watch.connect();
    await nextTurn();
  }

  present(currentIndex, slideCount) {
    const timer = { timerState: 'idle', elapsedMs: 0, since: null };
    this.talk = new Talk(
      { currentIndex, slideCount, timer, durationMin: 5 },
      this.phone.engine.device,
    );
    return this.host.present(this.talk);
  }

  /** Lets time pass on the watch, which then does what is due. */
  pass(milliseconds) {
    this.uptime += milliseconds;
    return this.watch.tick();
  }

  /** Lets time pass with a link that loses nothing. */
  async converse(milliseconds = 0) {
    await this.pass(milliseconds);
    await this.loopback.settle();
  }

  get listed() {
    return listedOf(
      this.watch.captures.state.getState().captures,
      this.watch.artwork.getState().userId,
    );
  }

  get syncStates() {
    return this.listed.map(({ syncState }) => syncState);
  }
}

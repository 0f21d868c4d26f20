import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { CaptureQueue } from './CaptureQueue.js';
import { Remote } from './Remote.js';

const NEVER_LINKED = { revision: 0, digest: null, userId: null, tiles: [] };

/**
 * Everything that the watch knows. It has no timers: its owner calls `tick` every few seconds.
 * `device` is `{ store, now, uptime, newId }`, where `uptime` is a clock that never goes back.
 */
export class Watch {
  /** The phone's latest `qrArtwork` message: who is signed in, and the tiles. */
  artwork = createStore(() => NEVER_LINKED);

  #store;
  #artworkLock = new Mutex();

  constructor(link, device) {
    this.link = link;
    this.#store = device.store;
    this.captures = new CaptureQueue(link, device);
    this.remote = new Remote(link, device);
  }

  async load() {
    const [stored] = await Promise.all([this.#store.get('artwork'), this.captures.load()]);
    this.artwork.setState(stored ?? NEVER_LINKED);
    await this.captures.setUser(this.artwork.getState().userId);
  }

  connect() {
    this.link.open({
      qrArtwork: (artwork) => this.#artworkLock.runExclusive(() => this.#take(artwork)),
      receipt: (receipt) => this.captures.hearReceipt(receipt),
      held: (id) => this.captures.hearHeld(id),
      talk: (talk) => this.remote.hear(talk),
      reach: () => {
        this.captures.forgetAttempts();
        return this.tick();
      },
    });
  }

  async #take(artwork) {
    if (artwork.revision <= this.artwork.getState().revision) return;
    await this.#store.set('artwork', artwork);
    await this.captures.setUser(artwork.userId);
    this.artwork.setState(artwork);
    await this.captures.sendDue();
  }

  async tick() {
    const { revision, digest } = this.artwork.getState();
    if (this.link.isReachable) this.link.send('hello', { revision, digest });
    this.remote.expire();
    await this.captures.sendDue();
  }
}

import { ascending, LIMITS, numberText } from '@startup-workspace/domain';
import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';

export const LISTED = 20;
export const RECEIPT_TIMEOUT_MS = 6000;
export const ASK_AGAIN_MS = 30_000;
const MOST_FAILURES = 3;
const MOST_IN_FLIGHT = 5;

const keyOf = (id) => `captures/${id}`;
const isUnsent = ({ syncState }) => syncState !== 'synced';

/** Newest first: the last 20, and any older one that has not reached the Inbox. */
export const listedOf = (captures, userId) =>
  captures
    .filter((capture) => capture.userId === userId)
    .reverse()
    .filter((capture, index) => index < LISTED || isUnsent(capture));

/**
 * The watch's captures, oldest first. Each is stored before it shows, and sent by its id until the
 * phone says that it is saved. Only a delivery that was tried and got no answer is a failure.
 */
export class CaptureQueue {
  state = createStore(() => ({ captures: [] }));

  #link;
  #device;
  #userId = null;
  #turn = new Mutex();
  /** By capture id: `{ until, isHeld }`. A held capture is on the phone, whose app can't file it yet. */
  #attempts = new Map();

  constructor(link, device) {
    this.#link = link;
    this.#device = device;
  }

  get #captures() {
    return this.state.getState().captures;
  }

  async load() {
    const captures = await this.#device.store.valuesUnder(keyOf(''));
    this.state.setState({ captures: captures.sort(ascending(({ createdAt }) => createdAt)) });
  }

  /** `change(capture)` answers the fields to store, if any. */
  #update(id, change) {
    return this.#turn.runExclusive(async () => {
      const before = this.#captures.find((capture) => capture.id === id);
      const fields = before && change(before);
      if (!fields) return;
      const after = { ...before, ...fields };
      await this.#device.store.set(keyOf(id), after);
      this.state.setState({
        captures: this.#captures.map((one) => (one === before ? after : one)),
      });
    });
  }

  /** Removes what is synced and no longer listed. Unsent captures wait, hidden, for their user. */
  #prune() {
    return this.#turn.runExclusive(async () => {
      const listed = listedOf(this.#captures, this.#userId);
      const gone = this.#captures.filter((one) => !isUnsent(one) && !listed.includes(one));
      if (gone.length === 0) return;
      await this.#device.store.remove(gone.map(({ id }) => keyOf(id)));
      this.state.setState({ captures: this.#captures.filter((one) => !gone.includes(one)) });
    });
  }

  setUser(userId) {
    if (userId !== this.#userId) this.forgetAttempts();
    this.#userId = userId;
    return this.#prune();
  }

  forgetAttempts() {
    this.#attempts.clear();
  }

  #send({ id, userId, text, createdAt }) {
    if (this.#link.isReachable)
      this.#attempts.set(id, { until: this.#device.uptime() + RECEIPT_TIMEOUT_MS });
    this.#link.send('capture', { id, userId, text, createdAt });
  }

  /** Throws, with a message for the wearer, if the capture was not kept. */
  async add(typed) {
    const text = typed.trim();
    const userId = this.#userId;
    if (!userId) throw new Error('Open the phone app to sign in.');
    if (!text) throw new Error('Say or type something first.');
    if (text.length > LIMITS.notes)
      throw new Error(`A capture can have at most ${numberText(LIMITS.notes)} characters.`);
    await this.#turn.runExclusive(async () => {
      const { newId, now, store } = this.#device;
      const createdAt = Math.max(now(), (this.#captures.at(-1)?.createdAt ?? 0) + 1);
      const capture = { id: newId(), userId, text, createdAt, syncState: 'pending', failures: 0 };
      await store.set(keyOf(capture.id), capture);
      this.state.setState({ captures: [...this.#captures, capture] });
      // Also with the phone out of reach: a transport that can will pass it on when it returns.
      this.#send(capture);
    });
  }

  async retry(id) {
    await this.#update(
      id,
      ({ syncState }) =>
        syncState === 'failed' && { syncState: 'pending', failures: 0, reason: null },
    );
    await this.sendDue();
  }

  async hearHeld(id) {
    this.#attempts.set(id, { until: this.#device.uptime() + ASK_AGAIN_MS, isHeld: true });
    await this.#update(id, (capture) => isUnsent(capture) && !capture.isHeld && { isHeld: true });
  }

  async hearReceipt({ id, outcome, reason }) {
    if (outcome === 'waiting') await this.hearHeld(id);
    else {
      const syncState = outcome === 'saved' ? 'synced' : 'failed';
      await this.#update(id, (capture) => isUnsent(capture) && { syncState, reason });
      this.#attempts.delete(id);
      await this.#prune();
    }
    await this.sendDue();
  }

  #countFailure(id) {
    return this.#update(id, ({ syncState, failures }) => {
      if (syncState !== 'pending') return undefined;
      const isLast = failures + 1 >= MOST_FAILURES;
      const failed = { syncState: 'failed', reason: 'The phone didn’t answer.' };
      return { failures: failures + 1, isHeld: false, ...(isLast && failed) };
    });
  }

  /** Counts the deliveries that got no answer in time, and sends what is next. */
  async sendDue() {
    const now = this.#device.uptime();
    const over = [...this.#attempts].filter(([, { until }]) => until <= now);
    for (const [id] of over) this.#attempts.delete(id);
    for (const [id, { isHeld }] of over) if (!isHeld) await this.#countFailure(id);
    if (!this.#link.isReachable) return;

    const inFlight = [...this.#attempts.values()].filter(({ isHeld }) => !isHeld).length;
    this.#captures
      .filter(({ syncState, userId }) => syncState === 'pending' && userId === this.#userId)
      .filter(({ id }) => !this.#attempts.has(id))
      .slice(0, Math.max(0, MOST_IN_FLIGHT - inFlight))
      .forEach((capture) => this.#send(capture));
  }
}

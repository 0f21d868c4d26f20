import {
  ascending,
  byOrder,
  can,
  createWrite,
  CREATION,
  localDayOf,
  parseCapture,
  Refusal,
} from '@startup-workspace/domain';

const LEDGER = 'watchCaptures';
const REMEMBERED = 500;
const NOWHERE = 'You have no project that you can edit.';

const canWriteTo = (listing) => can(listing?.role, 'work.edit');

/** Whether all of a scope is on the device, after fetching it if need be. */
async function isAtHand(scope) {
  await scope.reread();
  await scope.load();
  if (!scope.state.getState().whole) await scope.pull().catch(() => {});
  return scope.state.getState().whole;
}

/**
 * Files the watch's captures in the Inbox, once each however often they come. A capture's id is its
 * task's id, and a ledger holds it to the project that it first went to.
 */
export class CaptureInbox {
  #engine;
  #preferences;
  #device;

  constructor({ engine, preferences }, device) {
    this.#engine = engine;
    this.#preferences = preferences;
    this.#device = device;
  }

  #listings() {
    const { view } = this.#engine.account;
    const unlisted = this.#engine.status
      .getState()
      .founded.filter(({ id }) => !view.get('projectListing', id));
    return [...view.where('projectListing'), ...unlisted].sort(ascending(...CREATION));
  }

  /** Remembers the last project that was open and can be written to. Answers a function that stops. */
  followProjects() {
    const note = () => {
      const { projectId, lastWritableId } = this.#preferences.store.getState();
      if (
        projectId !== lastWritableId &&
        canWriteTo(this.#listings().find(({ id }) => id === projectId))
      )
        this.#preferences.set({ lastWritableId: projectId });
    };
    note();
    const stops = [this.#preferences.store, this.#engine.account.view].map((source) =>
      source.subscribe(note),
    );
    return () => stops.forEach((stop) => stop());
  }

  #projectFor(pinnedId) {
    const { projectId, lastWritableId } = this.#preferences.store.getState();
    const writable = this.#listings()
      .filter(canWriteTo)
      .map(({ id }) => id);
    return (
      [pinnedId, projectId, lastWritableId].find((id) => writable.includes(id)) ?? writable.at(-1)
    );
  }

  #writeOf({ id, text, createdAt }, view) {
    const { fields } = parseCapture(text, {
      // "Tomorrow" means the day after it was said, however late it arrives.
      today: localDayOf(createdAt),
      dayFirst: this.#device.writesDayFirst(),
      userId: this.#engine.user.id,
      members: view.table('membership').all(),
      milestones: view.table('milestone').all().sort(byOrder),
    });
    return createWrite('task', id, { ...fields, source: 'watch' });
  }

  async #refuse({ id, text }, why) {
    const { account } = this.#engine;
    const write = createWrite('task', id, { title: text });
    const editedAt = new Date(this.#device.now()).toISOString();
    const error = { message: `This is from your watch. ${why}` };
    await this.#engine.keepNotSaved(account, [{ key: id, write, editedAt, error }]);
    return { outcome: 'refused', reason: `${why} The phone keeps the text.` };
  }

  async #file(capture) {
    const { store, account } = this.#engine;
    const ledger = (await store.get(LEDGER)) ?? [];
    const entry = ledger.find(({ id }) => id === capture.id);
    if (entry?.isSaved) return { outcome: 'saved' };
    const others = ledger.filter((one) => one !== entry).slice(1 - REMEMBERED);
    const note = (fields) => store.set(LEDGER, [...others, { id: capture.id, ...fields }]);

    const isListed = await isAtHand(account);
    const projectId = this.#projectFor(entry?.projectId);
    const scope = projectId && this.#engine.project(projectId);
    if (!(scope ? await isAtHand(scope) : isListed)) return { outcome: 'waiting' };
    if (this.#engine.isClosed) return null;
    if (!scope) return this.#refuse(capture, NOWHERE);

    await note({ projectId });
    try {
      if (!scope.view.get('task', capture.id))
        await scope.write([this.#writeOf(capture, scope.view)]);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      return this.#refuse(capture, error.message);
    }
    await note({ projectId, isSaved: true });
    await this.#engine.discardNotSaved([capture.id]);
    return { outcome: 'saved' };
  }

  /** Answers the receipt's `outcome` and `reason`, or null after a sign-out. */
  file(capture) {
    const { device, store } = this.#engine;
    return device.withLock(`${store.path}/${LEDGER}`, () => this.#file(capture));
  }
}

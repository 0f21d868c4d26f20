import { ascending, MOST_PENDING_REMINDERS, remindersOf } from '@startup-workspace/domain';
import { Mutex } from 'async-mutex';

const isSame = (a, b) => a?.at === b?.at && a?.text === b?.text;

/**
 * Keeps the device's scheduled reminders equal to what the user's follow-ups ask for. `scheduler` is
 * a PushScheduler: `schedule(followUpId, dueAt, text)` answers a pushId, which `cancel(pushId)` takes.
 * It is also told the project, so that a tap can open the follow-up.
 */
export class FollowUpReminders {
  #engine;
  #scheduler;
  #watched = new Map();
  /** By follow-up: `{ projectId, pushId, at, text }`. It is stored, since pushIds outlive the app. */
  #scheduled;
  #lock = new Mutex();

  constructor(engine, scheduler) {
    this.#engine = engine;
    this.#scheduler = scheduler;
  }

  /** Settles when the changes so far have been reconciled. */
  get idle() {
    return this.#lock.waitForUnlock();
  }

  #exclusively(work) {
    // A device that refuses a reminder is asked again at the next change or launch.
    return this.#lock.runExclusive(work).catch(() => {});
  }

  /** Watches the open project, and every other project that has reminders on this device. */
  follow(projectId) {
    return this.#exclusively(async () => {
      if (!this.#scheduled) {
        const stored = (await this.#engine.store.get('reminders')) ?? {};
        this.#scheduled = new Map(Object.entries(stored));
        // A browser's timers do not outlive a reload.
        this.#markStale();
      }
      const others = new Set([...this.#scheduled.values()].map((one) => one.projectId));
      for (const id of [projectId, ...others].filter(Boolean)) await this.#watch(id);
      others.delete(projectId);
      // Offline, their reminders stay as they were until the next try.
      for (const id of others)
        this.#engine
          .project(id)
          .pull()
          .catch(() => {});
      await this.#reconcile();
    });
  }

  /** For when the scheduler would now show them differently. */
  scheduleAnew() {
    return this.#exclusively(() => {
      this.#markStale();
      return this.#reconcile();
    });
  }

  #markStale() {
    for (const reminder of this.#scheduled.values()) delete reminder.at;
  }

  async #watch(projectId) {
    const scope = this.#engine.project(projectId);
    if (this.#watched.get(projectId) === scope) return;
    await scope.open();
    this.#watched.set(projectId, scope);
    scope.view.subscribeTo(['followUp', 'contact'], () =>
      this.#exclusively(() => this.#reconcile()),
    );
  }

  #wanted() {
    const now = new Date(this.#engine.device.now()).toISOString();
    const all = [...this.#watched].flatMap(([projectId, { view }]) => {
      const facts = {
        followUps: view.where('followUp', 'status', 'open'),
        contactOf: ({ contactId }) => view.get('contact', contactId),
        userId: this.#engine.user.id,
      };
      return remindersOf(facts, now).map((reminder) => ({ ...reminder, projectId }));
    });
    const soonest = all.sort(ascending(({ at }) => at)).slice(0, MOST_PENDING_REMINDERS);
    return new Map(soonest.map(({ followUpId, ...reminder }) => [followUpId, reminder]));
  }

  async #reconcile() {
    if (this.#engine.isClosed) return;
    const wanted = this.#wanted();
    const stale = [...this.#scheduled].filter(
      ([id, reminder]) => !isSame(reminder, wanted.get(id)),
    );
    const missing = [...wanted].filter(
      ([id, reminder]) => !isSame(reminder, this.#scheduled.get(id)),
    );
    if (stale.length + missing.length === 0) return;
    await this.#cancel(stale);
    for (const [id, reminder] of missing) {
      const pushId = await this.#scheduler.schedule(
        id,
        reminder.at,
        reminder.text,
        reminder.projectId,
      );
      this.#scheduled.set(id, { ...reminder, pushId });
    }
    await this.#engine.store.set('reminders', Object.fromEntries(this.#scheduled));
  }

  async #cancel(entries) {
    for (const [id, { pushId }] of entries) {
      await this.#scheduler.cancel(pushId);
      this.#scheduled.delete(id);
    }
  }

  /** For when the user is signed out, and the engine is closed. */
  cancelAll() {
    return this.#exclusively(() => this.#cancel([...(this.#scheduled ?? [])]));
  }
}

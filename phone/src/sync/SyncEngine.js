import { createWrite, describeTarget, listingOf, RECORD_TYPES } from '@startup-workspace/domain';
import { createStore } from 'zustand/vanilla';
import { jsonStoreOf } from './jsonStore.js';
import { ScopeSync } from './ScopeSync.js';

export const userStore = (storage, userId) => jsonStoreOf(storage).within(`users/${userId}`);

/** The name of the record that a write is about, if the device knows it. */
function labelOf({ type, id, fields }, view) {
  const record = { ...view.get(type, id), ...fields };
  const link = RECORD_TYPES[type].parent;
  const parent = link && view.get(link.type, record[link.field]);
  return describeTarget(type, record, parent).label;
}

/**
 * One user's data on this device: their account and each project that they have opened.
 * `device` is `{ storage, withLock, announce, now, newId }`, so tests can run it anywhere.
 */
export class SyncEngine {
  /**
   * `waiting` counts queued writes in all scopes. `trouble` is `offline` or `server` while requests
   * fail. `founded` lists projects made here, until the server lists them.
   */
  status = createStore(() => ({
    waiting: 0,
    trouble: null,
    storageFull: false,
    notSaved: [],
    founded: [],
  }));
  isClosed = false;
  /** Set by the owner: `onQueued(scope)` and `onAccessLost(projectId, name)`. */
  onQueued;
  onAccessLost;

  #scopes = new Map();

  constructor({ user, deviceId, api, device, loadSchemas }) {
    Object.assign(this, { user, deviceId, api, device, loadSchemas });
    this.store = userStore(device.storage, user.id);
    this.account = this.#scope('account', user.id);
  }

  #scope(kind, id) {
    if (!this.#scopes.has(id)) {
      const scope = new ScopeSync(this, kind, id);
      this.#scopes.set(id, scope);
      scope.state.subscribe(() => this.#countWaiting());
    }
    return this.#scopes.get(id);
  }

  #countWaiting() {
    const counts = [...this.#scopes.values()].map((scope) => scope.state.getState().waiting);
    this.status.setState({ waiting: counts.reduce((sum, count) => sum + count, 0) });
  }

  project(id) {
    return this.#scope('project', id);
  }

  async readLists() {
    const [notSaved, founded] = await Promise.all(
      ['notSaved', 'founded'].map((name) => this.store.within(name).values()),
    );
    this.status.setState({ notSaved, founded });
  }

  /** Every scope that has unsent writes, also projects that are not open. */
  async scopesWithQueue() {
    const keys = await this.store.within('scopes').keys();
    const ids = new Set(
      keys.filter((key) => key.includes('/queue/')).map((key) => key.split('/')[0]),
    );
    const scopes = [...ids].map((id) => this.#scopes.get(id) ?? this.project(id));
    await Promise.all(scopes.map((scope) => scope.open()));
    return scopes;
  }

  /** Clears the projects that the account no longer lists, also those that are not open. */
  async clearLostProjects() {
    const listings = this.account.view.table('projectListing').withDeleted();
    for (const { id } of listings.filter(({ deletedAt }) => deletedAt)) {
      if (await this.store.get(`scopes/${id}/cache/index`)) await this.project(id).pull();
    }
  }

  /** Tells other browser tabs that the scope's stored data changed. */
  announce(scopeId) {
    this.device.announce({ userId: this.user.id, scopeId });
  }

  async hear({ userId, scopeId }) {
    if (userId !== this.user.id) return;
    await Promise.all([this.#scopes.get(scopeId)?.reread(), this.readLists()]);
  }

  /** Creates a project, offline too. `more` writes follow its creation; `madeAt` times them all. */
  async createProject(id, fields, { more = [], madeAt } = {}) {
    const scope = this.project(id);
    await scope.write([createWrite('project', id, fields), ...more], { madeAt });
    await this.listAsFounded(scope.view.get('project', id));
  }

  async listAsFounded(project) {
    await this.store.within('founded').set(project.id, listingOf(project, 'owner'));
    await this.readLists();
  }

  async forgetProject(scope) {
    await this.store.within('founded').remove([scope.id]);
    await this.readLists();
    this.onAccessLost?.(scope.id, scope.view.get('project', scope.id)?.name);
    this.#scopes.delete(scope.id);
  }

  /** Keeps refused queue entries, so that what the user typed is still there to copy. */
  async keepNotSaved(scope, refused) {
    if (refused.length === 0) return;
    const projectName = scope.view.get('project', scope.id)?.name ?? null;
    const items = refused.map(({ key, write, editedAt, error }) => [
      key,
      {
        key,
        write,
        editedAt,
        projectName,
        label: labelOf(write, scope.view),
        message: error.message,
      },
    ]);
    await this.store.within('notSaved').setMany(items);
    await this.readLists();
  }

  async discardNotSaved(keys) {
    await this.store.within('notSaved').remove(keys);
    await this.readLists();
    this.announce(null);
  }

  /** Stops all requests and storing. What is on the device stays. */
  close() {
    this.isClosed = true;
    this.api.close();
  }

  /** Removes everything of this user from the device. */
  async erase() {
    this.close();
    await Promise.all([...this.#scopes.values()].map((scope) => scope.idle()));
    await this.store.clear();
  }
}

import { randomUUID } from 'node:crypto';
import { createWrite, updateWrite } from '@startup-workspace/domain';
import * as schemas from '@startup-workspace/domain/schemas';
import { createHttp, createUserClient } from '../../phone/src/api/client.js';
import { signIn } from '../../phone/src/api/signInApi.js';
import { createSyncApi } from '../../phone/src/api/syncApi.js';
import { createLocks } from '../../phone/src/device/storage/processLocks.js';
import { conflictTableOf, notSavedItems } from '../../phone/src/sync/notSaved.js';
import { SyncEngine } from '../../phone/src/sync/SyncEngine.js';
import { adapterOver } from '../../phone/test/adapters.js';
import { memoryStorage } from '../../phone/test/memoryStorage.js';
import { PASSWORD } from '../../server/test/support/apiClient.js';

/** Sends a request of `adapterOver` to the real server. */
export const answerFrom =
  (server) =>
  async ({ method, path, params = {}, body, headers }) => {
    const query = new URLSearchParams(
      Object.entries(params).filter(([, value]) => value !== undefined),
    );
    const reply = await server.app.inject({
      method,
      url: `/api/v1${path}?${query}`,
      payload: body,
      headers: headers.authorization ? headers : {},
    });
    return { status: reply.statusCode, data: reply.body && reply.json(), headers: reply.headers };
  };

/** The phone's real sync engine, on a storage, network and clock that a test controls. */
export class TestPhone {
  disk = new Map();
  isDiskFull = false;
  /** How many more storage calls work before the app is killed. */
  callsUntilKill = Infinity;
  clockError = 0;
  isSignedOut = false;
  lostProjects = [];
  /** Stands between the phone and the server: `(request, deliver) => reply`. */
  network = (request, deliver) => deliver(request);

  #deviceId = randomUUID();
  #refreshToken;
  #withLock;

  /** It talks to a TestServer, through an axios `adapter`, or over HTTP to `serverUrl`. */
  static #connectedTo({ server, adapter, serverUrl = 'http://server.test' }) {
    const phone = new TestPhone();
    phone.now = () => (server?.now() ?? Date.now()) + phone.clockError;
    phone.connection = {
      serverUrl,
      adapter: server
        ? adapterOver((request) => phone.network(request, answerFrom(server)))
        : adapter,
      vault: {
        headers: {},
        read: async () => phone.#refreshToken,
        keep: async (token) => (phone.#refreshToken = token),
        clear: async () => (phone.#refreshToken = undefined),
      },
    };
    return phone;
  }

  static async signIn({ email }, connection) {
    const phone = TestPhone.#connectedTo(connection);
    const { user, refreshToken } = await signIn(createHttp(phone.connection), {
      email,
      password: PASSWORD,
    });
    phone.#refreshToken = refreshToken;
    phone.user = user;
    phone.restart();
    return phone;
  }

  /** All that outlives the app, as JSON. */
  stored() {
    return {
      user: this.user,
      deviceId: this.#deviceId,
      refreshToken: this.#refreshToken,
      disk: [...this.disk],
    };
  }

  static fromStored({ user, deviceId, refreshToken, disk }, connection) {
    const phone = Object.assign(TestPhone.#connectedTo(connection), { user, disk: new Map(disk) });
    phone.#deviceId = deviceId;
    phone.#refreshToken = refreshToken;
    phone.restart();
    return phone;
  }

  goOffline() {
    this.network = () => undefined;
  }

  goOnline() {
    this.network = (request, deliver) => deliver(request);
  }

  #storage() {
    let isKilled = false;
    return memoryStorage(this.disk, (step) => {
      isKilled ||= (this.callsUntilKill -= 1) < 0;
      if (isKilled) throw new Error('Killed');
      if (step === 'set' && this.isDiskFull) throw new Error('Disk full');
    });
  }

  /** Another engine on the same storage and locks, as a second browser tab has. */
  openTab() {
    const onSignedOut = () => (this.isSignedOut = true);
    this.client = createUserClient({ ...this.connection, userId: this.user.id, onSignedOut });
    const engine = new SyncEngine({
      user: this.user,
      deviceId: this.#deviceId,
      api: createSyncApi(this.client),
      loadSchemas: async () => schemas,
      device: {
        storage: this.#storage(),
        withLock: this.#withLock,
        announce() {},
        now: () => this.now(),
        newId: randomUUID,
      },
    });
    engine.onAccessLost = (id) => this.lostProjects.push(id);
    return engine;
  }

  /** Forgets everything but what is stored. */
  restart() {
    this.engine?.close();
    this.callsUntilKill = Infinity;
    this.#withLock = createLocks();
    this.engine = this.openTab();
  }

  /** Opens a project and fetches it. The methods below then work on it. */
  async open(projectId) {
    this.projectId = projectId;
    await this.scope.pull();
    return this;
  }

  get scope() {
    return this.engine.project(this.projectId);
  }

  get notSaved() {
    return this.engine.status.getState().notSaved;
  }

  get notSavedItems() {
    return notSavedItems(this.notSaved, [[this.scope, conflictTableOf(this.scope)]], this.user.id);
  }

  readsInNotSaved() {
    return this.notSavedItems.map(({ heading, message, text }) => [heading, message, text]);
  }

  async add(type, fields) {
    const id = randomUUID();
    await this.scope.write([createWrite(type, id, fields)]);
    return id;
  }

  editTask(id, fields) {
    return this.scope.write([updateWrite('task', id, fields)]);
  }

  task(id) {
    return this.scope.view.get('task', id);
  }

  titles(type = 'task') {
    return this.scope.view
      .where(type)
      .map(({ title }) => title)
      .sort();
  }

  async sync() {
    await this.scope.push();
    await this.scope.pull();
  }
}

/** A network that loses the reply to the first request whose path ends in `ending`. */
export function losingReplyTo(ending) {
  let isLost = false;
  return async (request, deliver) => {
    const reply = await deliver(request);
    if (isLost || !request.path.endsWith(ending)) return reply;
    isLost = true;
    return undefined;
  };
}

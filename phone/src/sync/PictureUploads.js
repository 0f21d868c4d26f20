import { isLive, Refusal, updateWrite } from '@startup-workspace/domain';
import { createStore } from 'zustand/vanilla';
import { copiesOf } from './PictureCache.js';

const MOST_RECOMPRESSIONS = 2;

/** By record type: where its pictures wait, and the fields that give a record its new keys. */
const KINDS = {
  contact: { folder: 'cards', fieldsWith: (_contact, keys) => ({ cardImageKey: keys.at(-1) }) },
  presentation: {
    folder: 'slides',
    fieldsWith: ({ slideKeys }, keys) => ({
      slideKeys: [...slideKeys, ...keys.filter((key) => !slideKeys.includes(key))],
    }),
  },
};

/**
 * Pictures that wait on the device for their upload. Their record is saved without them, and gets
 * their keys once they are up. `upload(projectId, base64)` answers the key, and `shrink(base64)` a
 * smaller picture.
 */
export class PictureUploads {
  /**
   * `waiting` lists `{ type, id, name, key }` in order, with a key from its upload until the record
   * has it. A name starts with its record's id. `problems` has each record's last failure.
   */
  state = createStore(() => ({ isRead: false, waiting: [], problems: {} }));

  #engine;
  #transport;
  #keys;

  constructor(engine, transport) {
    this.#engine = engine;
    this.#transport = transport;
    this.#keys = engine.store.within('uploaded');
  }

  #jsonStoreOf(type) {
    return this.#engine.store.within(KINDS[type].folder);
  }

  /** Reads what waits from the device, where another browser tab may have changed it. */
  read() {
    return this.#engine.device.withLock(this.#keys.path, async () => {
      const waiting = [];
      for (const type of Object.keys(KINDS)) {
        const names = await this.#jsonStoreOf(type).keys();
        const keys = await this.#keys.getMany(names);
        waiting.push(
          ...names.map((name, i) => ({ type, id: name.split('/')[0], name, key: keys[i] })),
        );
      }
      this.state.setState({ isRead: true, waiting });
      return waiting;
    });
  }

  async waitingFor(id) {
    return (await this.read()).filter((picture) => picture.id === id);
  }

  async add(projectId, type, id, base64) {
    const last = Number((await this.waitingFor(id)).at(-1)?.name.split('/')[1] ?? 0);
    const position = String(Math.max(last + 1, this.#engine.device.now())).padStart(15, '0');
    if (this.#engine.isClosed) return;
    await this.#jsonStoreOf(type).set(`${id}/${position}`, { projectId, base64 });
    await this.read();
  }

  async base64Of({ type, name }) {
    return (await this.#jsonStoreOf(type).get(name))?.base64;
  }

  async remove(pictures) {
    for (const { type, name } of pictures) {
      await this.#jsonStoreOf(type).remove([name]);
      await this.#keys.remove([name]);
    }
    await this.read();
  }

  async #uploaded(projectId, base64, triesLeft = MOST_RECOMPRESSIONS) {
    try {
      return await this.#transport.upload(projectId, base64);
    } catch (error) {
      if (!(error instanceof Refusal && error.code === 'too_large' && triesLeft > 0)) throw error;
      return this.#uploaded(projectId, await this.#transport.shrink(base64), triesLeft - 1);
    }
  }

  /** In order, and stopping at the first failure, so that slides keep their order. */
  async #uploadAll(scope, id) {
    for (;;) {
      const picture = (await this.waitingFor(id)).find(({ key }) => !key);
      if (!picture) return;
      const base64 = await this.base64Of(picture);
      const key = await this.#uploaded(scope.id, base64);
      if (this.#engine.isClosed) return;
      await copiesOf(scope).set(key, base64);
      await this.#keys.set(picture.name, key);
    }
  }

  /** One write for all that are up, so that a deck is one line in Activity. */
  async #attach(scope, type, id) {
    const uploaded = (await this.waitingFor(id)).filter(({ key }) => key);
    if (uploaded.length === 0 || this.#engine.isClosed) return;
    const keys = uploaded.map(({ key }) => key);
    await scope.write([
      updateWrite(type, id, KINDS[type].fieldsWith(scope.view.get(type, id), keys)),
    ]);
    await this.remove(uploaded);
  }

  async #send(id) {
    const [{ type, name } = {}] = await this.waitingFor(id);
    if (!name) return;
    const scope = this.#engine.project((await this.#jsonStoreOf(type).get(name)).projectId);
    await scope.push();
    const record = scope.view.get(type, id);
    // A deleted record's pictures wait, since it may be restored.
    if (record?.deletedAt) return;
    if (!isLive(record)) await this.remove(await this.waitingFor(id));
    else await this.#uploadAll(scope, id).finally(() => this.#attach(scope, type, id));
  }

  #noteProblem(id, problem) {
    this.state.setState(({ problems }) => ({ problems: { ...problems, [id]: problem } }));
  }

  /** Tries each record's pictures. One that fails stays for the next call. */
  sendAll() {
    return this.#engine.device.withLock(`${this.#engine.store.path}/cards`, async () => {
      for (const id of new Set((await this.read()).map((picture) => picture.id))) {
        this.#noteProblem(id, null);
        await this.#send(id).catch((error) => this.#noteProblem(id, error));
      }
    });
  }
}

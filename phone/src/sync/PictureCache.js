import { ascending, bytesIn, LIMITS, pictureKeysOf, Refusal } from '@startup-workspace/domain';
import { Semaphore } from 'async-mutex';
import isEqual from 'fast-deep-equal';

/** For all of a user's projects together. */
const CACHE_BYTES = 200_000_000;
// Cards are in it too. The name is part of the stored format.
const FOLDER = 'slides';
// The most wanted first: a talk cannot do without its slides.
const TYPES = ['presentation', 'contact'];

/** A project's pictures that are held on this device, by key. */
export const copiesOf = (scope) => scope.extras.within(FOLDER);

const HAS_PICTURES = Object.fromEntries(
  TYPES.map((type) => [type, (record) => pictureKeysOf(type, record).length > 0 || null]),
);

const keyIn = (path) => path.split('/').at(-1);

const keysOf = (view, type) =>
  view
    .table(type)
    .group(HAS_PICTURES[type], true)
    .sort(ascending(({ updatedAt }) => updatedAt))
    .reverse()
    .flatMap((record) => pictureKeysOf(type, record));

/**
 * Fetches the open project's pictures before they are looked at, so that they show offline. Past
 * `mostBytes`, other projects' copies go first, then those of the records changed longest ago.
 */
export class PictureCache {
  #engine;
  #download;
  #mostBytes;
  #lookups = new Semaphore(3);
  #scope;
  #stop;
  /** The keys that the last complete filling was for. */
  #filledFor;

  constructor(engine, { download }, mostBytes = CACHE_BYTES) {
    this.#engine = engine;
    this.#download = download;
    this.#mostBytes = mostBytes;
  }

  /** A picture as base64: its copy, or else the server's. */
  async read(scope, key) {
    return (
      (await copiesOf(scope).get(key)) ?? this.#lookups.runExclusive(() => this.#download(key))
    );
  }

  follow(projectId) {
    this.#stop?.();
    this.#filledFor = undefined;
    const scope = (this.#scope = projectId && this.#engine.project(projectId));
    this.#stop = scope?.view.subscribeTo(TYPES, () => this.fill());
  }

  /** What fails, offline or on a full disk, is left for the next call. */
  fill() {
    const { device, store } = this.#engine;
    return device.withLock(`${store.path}/pictureSizes`, async () => {
      const scope = this.#scope;
      if (!scope?.state.getState().whole) return;
      const keys = [...new Set(TYPES.flatMap((type) => keysOf(scope.view, type)))];
      if (isEqual(keys, this.#filledFor)) return;
      await this.#fillWith(scope, keys).catch(() => {});
    });
  }

  /** Every copy's size, by its path under `scopes`. Sizes are noted, so that each copy is read only once. */
  async #sizes(scopes) {
    const noted = (await this.#engine.store.get('pictureSizes')) ?? {};
    const sizes = new Map();
    for (const path of await scopes.keys()) {
      if (path.includes(`/extras/${FOLDER}/`))
        sizes.set(path, noted[keyIn(path)] ?? bytesIn(await scopes.get(path)));
    }
    return sizes;
  }

  async #fillWith(scope, keys) {
    const scopes = this.#engine.store.within('scopes');
    const isFollowed = () => this.#scope === scope && !this.#engine.isClosed;
    const sizes = await this.#sizes(scopes);
    let total = [...sizes.values()].reduce((sum, size) => sum + size, 0);
    async function drop(path) {
      total -= sizes.get(path) ?? 0;
      if (sizes.delete(path)) await scopes.remove([path]);
    }

    const wanted = keys.map((key) => `${scope.id}/extras/${FOLDER}/${key}`);
    const ranked = [...wanted, ...[...sizes.keys()].filter((path) => !path.startsWith(scope.id))];
    const isRanked = new Set(ranked);
    for (const path of [...sizes.keys()]) if (!isRanked.has(path)) await drop(path);

    for (const [rank, path] of wanted.entries()) {
      const isFull = () => total + (sizes.has(path) ? 0 : LIMITS.mediaBytes) > this.#mostBytes;
      while (isFull() && ranked.length > rank + 1) await drop(ranked.pop());
      if (isFull()) break;
      if (sizes.has(path)) continue;
      // The server may lack a picture, as after a restore.
      const base64 = await this.#download(keys[rank]).catch((error) =>
        error instanceof Refusal ? null : Promise.reject(error),
      );
      if (!isFollowed()) return;
      if (!base64) continue;
      await scopes.set(path, base64);
      sizes.set(path, bytesIn(base64));
      total += bytesIn(base64);
    }
    if (!isFollowed()) return;
    this.#filledFor = keys;
    await this.#engine.store.set(
      'pictureSizes',
      Object.fromEntries([...sizes].map(([path, size]) => [keyIn(path), size])),
    );
  }
}

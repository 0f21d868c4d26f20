/** The stored format's version. A change to what any key holds needs a new one and a migration. */
export const STORAGE_ROOT = 'v1';

export class StorageError extends Error {
  constructor(cause) {
    super('This device couldn’t save that. Free some storage space and try again.', { cause });
    this.name = 'StorageError';
  }
}

/** JSON values under one path of the device's key-value storage. */
export function jsonStoreOf(storage, path = STORAGE_ROOT) {
  const full = (key) => `${path}/${key}`;
  const store = {
    path,
    within: (name) => jsonStoreOf(storage, full(name)),

    async getMany(keys) {
      const texts = keys.length > 0 ? await storage.getMany(keys.map(full)) : [];
      return texts.map((text) => (text == null ? undefined : JSON.parse(text)));
    },
    get: async (key) => (await store.getMany([key]))[0],

    async setMany(entries) {
      try {
        await storage.setMany(entries.map(([key, value]) => [full(key), JSON.stringify(value)]));
      } catch (cause) {
        throw new StorageError(cause);
      }
    },
    set: (key, value) => store.setMany([[key, value]]),

    async remove(keys) {
      if (keys.length > 0) await storage.removeMany(keys.map(full));
    },
    keys: async () =>
      (await storage.keys(full(''))).map((key) => key.slice(path.length + 1)).sort(),
    values: async () => (await store.getMany(await store.keys())).filter(Boolean),
    clear: async () => store.remove(await store.keys()),
  };
  return store;
}

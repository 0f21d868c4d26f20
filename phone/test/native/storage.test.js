// One contract for every storage that the sync engine runs on.
import 'fake-indexeddb/auto';
import { IDBFactory } from 'fake-indexeddb';
import * as fc from 'fast-check';
import { memoryStorage } from '../memoryStorage';
import { Phone } from './support/Phone';

const STORAGES = {
  'the phone’s': () => require('../../src/device/storage/storage').storage,
  'the browser’s': () => require('../../src/device/storage/storage.web').storage,
  'the tests’': () => memoryStorage(new Map()),
};

describe.each(Object.keys(STORAGES))('%s storage', (name) => {
  let storage;
  const read = async (keys) => (await storage.getMany(keys)).map((text) => text ?? null);
  const clear = async () => storage.removeMany(await storage.keys(''));

  beforeEach(() => {
    globalThis.indexedDB = new IDBFactory();
    new Phone().startProcess();
    storage = STORAGES[name]();
  });

  test('takes empty lists', async () => {
    await storage.setMany([]);
    await storage.removeMany([]);
    expect(await storage.getMany([])).toEqual([]);
    expect(await storage.keys('')).toEqual([]);
  });

  test('holds the largest picture, and more keys than one SQL statement takes', async () => {
    const picture = Buffer.alloc(1_000_000).toString('base64');
    const entries = Array.from({ length: 1200 }, (_, i) => [`queue/${i}`, i ? `"${i}"` : picture]);
    await storage.setMany(entries);
    expect(await read(entries.map(([key]) => key))).toEqual(entries.map(([, text]) => text));
  });

  test('answers as a Map would, after any writes made at once', async () => {
    const keys = ['v1/a', 'v1/a/b', 'v1/ab', 'v1/A/b', 'v1/é/%_', 'v2/a'];
    const key = fc.constantFrom(...keys);
    const write = fc.oneof(
      fc.record({ setMany: fc.array(fc.tuple(key, fc.json({ stringUnit: 'grapheme' }))) }),
      fc.record({ removeMany: fc.array(key) }),
    );
    const property = fc.asyncProperty(fc.array(write), fc.array(key), async (writes, asked) => {
      await clear();
      const model = new Map();
      const make = ({ setMany, removeMany }) => {
        setMany?.forEach((entry) => model.set(...entry));
        removeMany?.forEach((one) => model.delete(one));
        return setMany ? storage.setMany(setMany) : storage.removeMany(removeMany);
      };
      await Promise.all(writes.map(make));
      expect(await read(asked)).toEqual(asked.map((one) => model.get(one) ?? null));
      for (const prefix of ['v1/', 'v1/a/', 'v1/é/']) {
        const under = [...model.keys()].filter((one) => one.startsWith(prefix));
        expect((await storage.keys(prefix)).sort()).toEqual(under.sort());
      }
    });
    await fc.assert(property, { seed: 20270106, numRuns: 40 });
  });
});

// AsyncStorage is localStorage on the web, which holds only about 5 MB.
import { createStore, delMany, getMany, promisifyRequest, setMany } from 'idb-keyval';

const store = createStore('startup-workspace', 'values');

export const storage = {
  getMany: (keys) => getMany(keys, store),
  setMany: (entries) => setMany(entries, store),
  removeMany: (keys) => delMany(keys, store),
  keys: (prefix) =>
    store('readonly', (values) =>
      promisifyRequest(values.getAllKeys(IDBKeyRange.bound(prefix, `${prefix}\uffff`))),
    ),
};

// AsyncStorageModule.java and RNCAsyncStorage.mm.
import { isAndroid } from '../support/platform';

const CURSOR_WINDOW_BYTES = 2 * 1024 * 1024;

export class Storage {
  rows = new Map();
  isFull = false;

  #read(keys) {
    const isTooBig = (key) => Buffer.byteLength(this.rows.get(key) ?? '') > CURSOR_WINDOW_BYTES;
    if (isAndroid && keys.some(isTooBig))
      return [{ message: 'Row too big to fit into CursorWindow' }, null];
    return [null, keys.map((key) => [key, this.rows.get(key) ?? null])];
  }

  #write(entries) {
    if (entries.flat().some((part) => typeof part !== 'string'))
      throw new TypeError('AsyncStorage takes only text. On a device this ends the app.');
    if (this.isFull) {
      return isAndroid
        ? [{ message: 'database or disk is full (code 13 SQLITE_FULL)' }]
        : [entries.map(([key]) => ({ message: 'Failed to write value.', key }))];
    }
    for (const [key, value] of entries) this.rows.set(key, value);
    return [];
  }

  #remove(keys) {
    for (const key of keys) this.rows.delete(key);
    return [];
  }

  install(app) {
    const answering = (work) => (input, answer) => app.soon(() => answer(...work(input)));
    app.turboModule('RNCAsyncStorage', {
      multiGet: answering((keys) => this.#read(keys)),
      multiSet: answering((entries) => this.#write(entries)),
      multiRemove: answering((keys) => this.#remove(keys)),
      getAllKeys: (answer) => app.soon(() => answer(null, [...this.rows.keys()])),
    });
  }
}

/**
 * The device's storage for Node's tests, over the Map `rows`. `before(step, item)` may throw. It writes
 * entry by entry, as iOS does, so that a kill can leave half of a write.
 */
export function memoryStorage(rows, before = () => {}) {
  const each = (step, change) => async (items) => {
    for (const item of items) {
      before(step, item);
      change(item);
    }
  };
  return {
    async getMany(keys) {
      before('read');
      return keys.map((key) => rows.get(key));
    },
    async keys(prefix) {
      before('read');
      return [...rows.keys()].filter((key) => key.startsWith(prefix));
    },
    setMany: each('set', ([key, text]) => rows.set(key, text)),
    removeMany: each('remove', (key) => rows.delete(key)),
  };
}

import { isLive, RECORD_TYPES } from '../records/registry.js';

/**
 * A test, `(type, record)`, for what Today and the score need, so that it can load first. `reader` has
 * `get` and `count` of writes/reads.js.
 */
export function neededToday(reader, today) {
  const tests = {};
  function testOf(type) {
    const { neededToday: needed = false, parent } = RECORD_TYPES[type] ?? {};
    if (needed === 'withParent')
      return (record) => isNeeded(parent.type, reader.get(parent.type, record[parent.field]));
    return typeof needed === 'function' ? needed(today, reader) : () => needed;
  }
  const isNeeded = (type, record) => isLive(record) && (tests[type] ??= testOf(type))(record);
  return isNeeded;
}

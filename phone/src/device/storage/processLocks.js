import { Mutex } from 'async-mutex';

/** A `withLock(name, work)` for code that shares its storage with no other process. */
export function createLocks() {
  const mutexes = new Map();
  return (name, work) => {
    if (!mutexes.has(name)) mutexes.set(name, new Mutex());
    return mutexes.get(name).runExclusive(work);
  };
}

// Ways for concurrent requests to take turns, and to share work.
import { setImmediate as nextTurn } from 'node:timers/promises';
import DataLoader from 'dataloader';

/** A lock for each key, kept only while it is in use. `await acquire(key)` answers the function that releases it. */
export function createKeyedLock() {
  const lastInLine = new Map();
  return async function acquire(key) {
    const ahead = lastInLine.get(key);
    let end;
    const mine = new Promise((resolve) => (end = resolve));
    lastInLine.set(key, mine);
    await ahead;
    return () => {
      if (lastInLine.get(key) === mine) lastInLine.delete(key);
      end();
    };
  };
}

const SLICE_MS = 10;

/** `await breathe()`, in long work that never waits by itself, lets other requests in every few milliseconds. */
export function createBreather() {
  let sliceEnd;
  return async function breathe() {
    if (sliceEnd === undefined) {
      sliceEnd = performance.now() + SLICE_MS;
      setImmediate(() => (sliceEnd = undefined));
    } else if (performance.now() > sliceEnd) await nextTurn();
  };
}

const MOST_IN_A_BATCH = 500;

/**
 * Gathers the calls of one turn of the event loop into one `loadMany(questions)`, which answers them
 * in order. A call never joins a load that has begun, so no answer is older than its question.
 */
export function batched(loadMany) {
  const options = { cache: false, maxBatchSize: MOST_IN_A_BATCH, batchScheduleFn: setImmediate };
  const loader = new DataLoader(loadMany, options);
  return (question) => loader.load(question);
}

/** `share(key, work)` runs `work`, unless it is already running under that key. */
export function createSharing() {
  const running = new Map();
  return function share(key, work) {
    if (!running.has(key))
      running.set(
        key,
        work().finally(() => running.delete(key)),
      );
    return running.get(key);
  };
}

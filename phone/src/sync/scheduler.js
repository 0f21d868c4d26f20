// When the engine talks to the server. react-query runs the sends and the feeds, with their retries.
import {
  focusManager,
  MutationObserver,
  onlineManager,
  QueryObserver,
} from '@tanstack/react-query';
import { Unreachable } from '../api/errors.js';

const LONG_POLL_SECONDS = 25;
const ACCOUNT_POLL_MS = 30_000;
const BETWEEN_POLLS_MS = 20;
const LONGEST_BACKOFF_MS = 15_000;

export function retryDelay(failures, error) {
  const backoff = Math.min(LONGEST_BACKOFF_MS, 500 * 2 ** failures);
  // Spread out, so that phones don't all return at once after an outage.
  return Math.max(backoff * (0.75 + Math.random() / 2), error.retryAfterMs ?? 0);
}

/** Starts syncing. `onConnected` runs on each return to the server, and with each poll of the account.
 * Answers `follow(projectId)`, `syncNow()` and `stop()`. */
export function startSyncing(engine, queryClient, { delayOf = retryDelay, onConnected } = {}) {
  // The device's idea of "offline" is only a hint: the server may be on this very machine.
  const retrying = { networkMode: 'always', retryDelay: delayOf, gcTime: 0 };
  const sends = new Map();
  let feeds = [];
  let projectId = null;

  async function noting(request) {
    try {
      await request();
    } catch (error) {
      if (error instanceof Unreachable) engine.status.setState({ trouble: error.reason });
      throw error;
    }
    engine.status.setState({ trouble: null });
    return true;
  }

  const isAskedToWait = (scope) => sends.get(scope)?.getCurrentResult().failureReason?.retryAfterMs;

  /** A new send takes over from one that is waiting to retry, unless the server asked for the wait. */
  function send(scope) {
    if (isAskedToWait(scope)) return;
    const observer = new MutationObserver(queryClient, {
      ...retrying,
      mutationFn: async () => sends.get(scope) === observer && noting(() => scope.push()),
      retry: () => !engine.isClosed && sends.get(scope) === observer,
    });
    sends.set(scope, observer);
    const stop = observer.subscribe(() => {});
    observer.mutate().then(stop, stop);
  }

  const sendAll = async () => (await engine.scopesWithQueue()).forEach(send);

  async function catchUp() {
    await sendAll();
    onConnected?.().catch(() => {});
    // What a screen asks for by itself, such as Activity or a picture.
    queryClient.refetchQueries({
      type: 'active',
      fetchStatus: 'idle',
      predicate: ({ state }) => state.error instanceof Unreachable,
    });
  }

  function watch(scope, isLive) {
    let isConnected = false;
    const observer = new QueryObserver(queryClient, {
      ...retrying,
      queryKey: ['feed', scope.id, engine.device.newId()],
      async queryFn({ signal }) {
        // After a failure the first request does not wait, so that the status clears at once.
        const wait = isLive && isConnected ? LONG_POLL_SECONDS : 0;
        isConnected = false;
        // Offline work goes first, so that it is part of the score snapshots of the days it was done on.
        if (wait === 0 && !isAskedToWait(scope)) await scope.push().catch(() => {});
        isConnected = await noting(() => scope.pull({ wait, signal }));
        if (scope === engine.account) await engine.clearLostProjects();
        if (wait === 0) await catchUp();
        return true;
      },
      retry: () => !engine.isClosed,
      refetchInterval: ({ state }) =>
        state.status === 'success' &&
        state.fetchStatus === 'idle' &&
        (isLive ? BETWEEN_POLLS_MS : ACCOUNT_POLL_MS),
      refetchOnWindowFocus: false,
    });
    return observer.subscribe(() => {});
  }

  // One waiting request a tab, and none from a hidden one: a browser allows only six to a host.
  function restartFeeds() {
    for (const stop of feeds) stop();
    feeds = [];
    if (engine.isClosed || !focusManager.isFocused()) return;
    feeds.push(watch(engine.account, !projectId));
    if (projectId) feeds.push(watch(engine.project(projectId), true));
  }

  engine.onQueued = send;
  const listeners = [focusManager.subscribe(restartFeeds), onlineManager.subscribe(restartFeeds)];
  sendAll();

  return {
    follow(id) {
      projectId = id;
      restartFeeds();
    },
    /** Tries everything now. Settles when the open project is up to date, or has failed to be. */
    async syncNow() {
      restartFeeds();
      const scope = projectId ? engine.project(projectId) : engine.account;
      await noting(() => scope.pull()).catch(() => {});
    },
    stop() {
      engine.onQueued = undefined;
      for (const stop of [...listeners, ...feeds]) stop();
    },
  };
}

export const fixedServerUrl = window.location.origin;

/** Browsers give locks, service workers and safe cookies only to HTTPS and to localhost. */
export const canRunHere = window.isSecureContext;

export function prepareHost() {
  // Safari has no idle callbacks.
  window.requestIdleCallback ??= (callback) => setTimeout(callback, 50);
  window.cancelIdleCallback ??= clearTimeout;
}

/** Asks the browser not to evict the queue and the cache when space runs low. */
export const keepDataOnDevice = () => navigator.storage?.persist?.();

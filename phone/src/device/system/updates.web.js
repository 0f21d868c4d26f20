/**
 * Installs the service worker, which lets the app open offline. A newer build waits beside the
 * running one; `onReady(switchOver)` then offers it. Switching reloads every tab, so none mixes builds.
 */
export function watchForUpdates(onReady) {
  const workers = navigator.serviceWorker;
  if (__DEV__ || !workers) return;
  let isControlled = Boolean(workers.controller);
  workers.addEventListener('controllerchange', () => {
    if (isControlled) window.location.reload();
    isControlled = true;
  });

  async function register() {
    const registration = await workers.register('/service-worker.js');
    const offer = () => {
      const { waiting } = registration;
      if (waiting && isControlled) onReady(() => waiting.postMessage({ type: 'SKIP_WAITING' }));
    };
    offer();
    registration.addEventListener('updatefound', () =>
      registration.installing.addEventListener('statechange', offer),
    );
    // A tab can stay open for weeks, so it looks again each time it comes to the front.
    document.addEventListener(
      'visibilitychange',
      () => document.hidden || registration.update().then(offer, () => {}),
    );
  }
  // After start-up, so that filling the cache does not compete with the first screen. Offline it fails, harmlessly.
  requestIdleCallback(() => register().catch(() => {}));
}

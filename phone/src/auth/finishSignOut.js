import { Unreachable } from '../api/errors.js';
import { signOut as endSignIn } from '../api/signInApi.js';
import { jsonStoreOf } from '../sync/jsonStore.js';
import { userStore } from '../sync/SyncEngine.js';

/**
 * Does what is left of a stored sign-out: clearing the user's data, if the app was killed first, and
 * ending the sign-in on the server. Offline, it is tried again at the next launch.
 */
export function finishSignOut({ storage, withLock }, http, vault) {
  const store = jsonStoreOf(storage);
  return withLock('sign-in', async () => {
    const { isSigningOut, userId, serverUrl } = (await store.get('session')) ?? {};
    if (!isSigningOut) return;
    if (userId) await userStore(storage, userId).clear();
    try {
      await endSignIn(http, await vault.read());
    } catch (error) {
      if (error instanceof Unreachable) return;
    }
    await vault.clear();
    await store.set('session', { serverUrl });
  });
}

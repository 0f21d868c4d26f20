import { Unreachable } from '../api/errors.js';
import { signOut as endSignIn } from '../api/signInApi.js';
import { shelfOf } from '../sync/jsonStore.js';
import { userShelf } from '../sync/SyncEngine.js';

/**
 * Does what is left of a stored sign-out: clearing the user's data, if the app was killed first, and
 * ending the sign-in on the server. Offline, it is tried again at the next launch.
 */
export function finishSignOut({ storage, withLock }, http, vault) {
  const shelf = shelfOf(storage);
  return withLock('sign-in', async () => {
    const { isSigningOut, userId, serverUrl } = (await shelf.get('session')) ?? {};
    if (!isSigningOut) return;
    if (userId) await userShelf(storage, userId).clear();
    try {
      await endSignIn(http, await vault.read());
    } catch (error) {
      if (error instanceof Unreachable) return;
    }
    await vault.clear();
    await shelf.set('session', { serverUrl });
  });
}

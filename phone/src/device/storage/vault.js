import * as SecureStore from 'expo-secure-store';

const KEY = 'refreshToken';
// Readable while the phone is locked, and left out of backups, so that no second phone gets a copy.
const OPTIONS = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

/** Where the refresh token is kept. */
export const vault = {
  headers: {},
  read: async () => (await SecureStore.getItemAsync(KEY, OPTIONS)) ?? undefined,
  keep: (token) => SecureStore.setItemAsync(KEY, token, OPTIONS),
  clear: () => SecureStore.deleteItemAsync(KEY, OPTIONS),
};

// expo-secure-store's SecureStoreModule.kt and SecureStoreModule.swift.
import { isAndroid } from '../support/platform';

// Only iOS has these.
const ACCESSIBLE = {
  AFTER_FIRST_UNLOCK: 0,
  AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 1,
  ALWAYS: 2,
  WHEN_PASSCODE_SET_THIS_DEVICE_ONLY: 3,
  ALWAYS_THIS_DEVICE_ONLY: 4,
  WHEN_UNLOCKED: 5,
  WHEN_UNLOCKED_THIS_DEVICE_ONLY: 6,
};

export class Keychain {
  secrets = new Map();

  install(app) {
    app.expoModule('ExpoSecureStore', {
      ...(!isAndroid && ACCESSIBLE),
      getValueWithKeyAsync: app.async((key) => this.secrets.get(key) ?? null),
      setValueWithKeyAsync: app.async((value, key) => void this.secrets.set(key, value)),
      deleteValueWithKeyAsync: app.async((key) => void this.secrets.delete(key)),
    });
  }
}

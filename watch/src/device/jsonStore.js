import AsyncStorage from '@react-native-async-storage/async-storage';

/** A change to what any key holds needs a new version and a migration. */
const ROOT = 'watch/v1/';

/** JSON values in the watch's storage. */
export const store = {
  get: async (key) => JSON.parse(await AsyncStorage.getItem(ROOT + key)),

  set: (key, value) =>
    AsyncStorage.setItem(ROOT + key, JSON.stringify(value)).catch((cause) => {
      throw new Error('The watch couldn’t save that. Free some space.', { cause });
    }),

  remove: (keys) => AsyncStorage.multiRemove(keys.map((key) => ROOT + key)),

  async valuesUnder(prefix) {
    const keys = (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(ROOT + prefix));
    return (await AsyncStorage.multiGet(keys)).map(([, text]) => JSON.parse(text));
  },
};

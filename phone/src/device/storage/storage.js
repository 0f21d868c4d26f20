import AsyncStorage from '@react-native-async-storage/async-storage';

export const storage = {
  getMany: async (keys) => (await AsyncStorage.multiGet(keys)).map(([, value]) => value),
  async setMany(entries) {
    // The library refuses an empty list.
    if (entries.length > 0) await AsyncStorage.multiSet(entries);
  },
  removeMany: (keys) => AsyncStorage.multiRemove(keys),
  keys: async (prefix) => (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(prefix)),
};

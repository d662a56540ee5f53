import AsyncStorage from '@react-native-async-storage/async-storage';

/** Small texts by key. */
export const keyValueStore = {
  keys: () => AsyncStorage.getAllKeys(),
  get: (key: string) => AsyncStorage.getItem(key),
  getMany: async (keys: string[]) => new Map(await AsyncStorage.multiGet(keys)),
  set: (key: string, text: string) => AsyncStorage.setItem(key, text),
  /** Never stores an entry without those before it, which the library's own batch does not promise on iOS. */
  async setMany(entries: [key: string, text: string][]) {
    for (const [key, text] of entries) await AsyncStorage.setItem(key, text);
  },
  async remove(keys: string[]) {
    // The phone's library rejects an empty list.
    if (keys.length > 0) await AsyncStorage.multiRemove(keys);
  },
};

import AsyncStorage from '@react-native-async-storage/async-storage';

import type { KeyValueStore } from './key-value-store';

/** On iOS a longer value has a file of its own, and a shorter one is kept in a shared manifest. */
const LONGEST_INLINE = 1024;
/** Android removes keys in one SQL statement, which older phones limit to 999 values. */
const REMOVED_AT_ONCE = 500;

export const deviceStore: KeyValueStore = {
  get: (key) => AsyncStorage.getItem(key),
  // The gateway runs one write at a time, so nothing comes between the read and the write.
  async update(key, change) {
    const before = await AsyncStorage.getItem(key);
    // iOS deletes a value's file before it writes a short one, so that is padded to stay in its file.
    const after = change(before).padEnd(
      (before?.length ?? 0) > LONGEST_INLINE ? LONGEST_INLINE + 1 : 0,
    );
    try {
      await AsyncStorage.setItem(key, after);
    } catch (error) {
      // iOS keeps a failed write in memory and saves it with the next. Even a failed undo replaces it.
      await (before === null ? AsyncStorage.removeItem(key) : AsyncStorage.setItem(key, before));
      throw error;
    }
  },
  setMany: (entries) => AsyncStorage.multiSet(entries),
  async remove(keys) {
    for (let start = 0; start < keys.length; start += REMOVED_AT_ONCE) {
      await AsyncStorage.multiRemove(keys.slice(start, start + REMOVED_AT_ONCE));
    }
  },
  keys: () => AsyncStorage.getAllKeys(),
};

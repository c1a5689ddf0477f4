import AsyncStorage from '@react-native-async-storage/async-storage';
import type { KeyValue } from './key-value.types';
import { readValues } from './read-values';

const topFolderOf = (key: string) => key.slice(0, key.indexOf('/') + 1);

/** AsyncStorage lists all keys or none, which takes long in a large library. So it is asked once. */
let keysByFolder: Map<string, Set<string>> | undefined;

function noteKey(key: string): void {
  const folder = topFolderOf(key);
  keysByFolder?.set(folder, (keysByFolder.get(folder) ?? new Set<string>()).add(key));
}

/** On Android, AsyncStorage is an SQLite table. */
export const keyValue: KeyValue = {
  async keys(prefix) {
    if (!keysByFolder) {
      const all = await AsyncStorage.getAllKeys();
      keysByFolder = new Map();
      all.forEach(noteKey);
    }
    const folders = prefix ? [keysByFolder.get(topFolderOf(prefix)) ?? []] : [...keysByFolder.values()];
    return folders.flatMap((keys) => [...keys]).filter((key) => key.startsWith(prefix));
  },
  read: readValues,
  async write(entries) {
    await AsyncStorage.multiSet(entries);
    for (const [key] of entries) noteKey(key);
  },
  async remove(keys) {
    await AsyncStorage.multiRemove(keys);
    for (const key of keys) keysByFolder?.get(topFolderOf(key))?.delete(key);
  },
};

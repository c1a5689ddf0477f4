import AsyncStorage from '@react-native-async-storage/async-storage';
import type { KeyValue } from './key-value.types';

/** On Android, AsyncStorage is an SQLite table. */
export const keyValue: KeyValue = {
  keys: async (prefix) => (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(prefix)),
  read: async (keys) => new Map(await AsyncStorage.multiGet(keys)),
  write: (entries) => AsyncStorage.multiSet(entries),
  remove: (keys) => AsyncStorage.multiRemove(keys),
};

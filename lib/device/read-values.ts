import AsyncStorage from '@react-native-async-storage/async-storage';

/** `multiGet` compares each key with all before it, which would hold the screen for a whole library's. */
const KEYS_AT_ONCE = 500;

export async function readValues(keys: string[]): Promise<Map<string, string | null>> {
  const values = new Map<string, string | null>();
  for (let at = 0; at < keys.length; at += KEYS_AT_ONCE)
    for (const [key, value] of await AsyncStorage.multiGet(keys.slice(at, at + KEYS_AT_ONCE)))
      values.set(key, value);
  return values;
}

import { Platform } from 'react-native';
import { phone } from './phone';

// Android reads a row through a window of this size.
const LARGEST_ENTRY = 2 * 1024 * 1024;
const LONGEST_IN_MANIFEST = 1024;

function refuseEmpty(list) {
  if (list.length === 0) throw new Error('[AsyncStorage] Expected a non-empty array');
}

/** The library's JavaScript looks for repeats this way. */
function compareEachWithAll(keys) {
  phone.keyComparisons += keys.length ** 2 / 2;
}

const android = {
  async getAllKeys() {
    phone.keysGoneThrough += phone.records.size;
    return [...phone.records.keys()];
  },
  async multiGet(keys) {
    compareEachWithAll(keys);
    if (keys.some((key) => phone.records.get(key)?.length > LARGEST_ENTRY)) {
      throw new Error('Row too big to fit into CursorWindow');
    }
    return keys.map((key) => [key, phone.records.get(key) ?? null]);
  },
  async multiSet(entries) {
    refuseEmpty(entries);
    phone.beforeStorageCall('multiSet');
    for (const [key, value] of entries) phone.records.set(key, value);
    phone.writtenRecordBytes += entries.flat().join('').length;
  },
  async multiRemove(keys) {
    refuseEmpty(keys);
    phone.beforeStorageCall('multiRemove');
    for (const key of keys) phone.records.delete(key);
  },
};

/** What the manifest in memory has and the one on disk lacks. Null is a removal. It ends with the app. */
const unsaved = new Map<string, string | null>();
const valueOf = (key) => (unsaved.has(key) ? unsaved.get(key) : (phone.records.get(key) ?? null));
const hasFile = (value) => value?.length > LONGEST_IN_MANIFEST;

function saveManifest(call) {
  phone.beforeStorageCall(call);
  for (const [key, value] of unsaved) {
    if (value === null) phone.records.delete(key);
    else phone.records.set(key, value);
  }
  unsaved.clear();
  for (const [key, value] of phone.records)
    phone.writtenRecordBytes += key.length + (hasFile(value) ? 4 : value.length);
}

/** A long value is a file, written at once. Keys and short values follow in the manifest, which is written whole. */
const ios = {
  getAllKeys: async () =>
    [...new Set([...phone.records.keys(), ...unsaved.keys()])].filter((key) => valueOf(key) !== null),
  async multiGet(keys) {
    compareEachWithAll(keys);
    return keys.map((key) => [key, valueOf(key)]);
  },
  async multiSet(entries) {
    refuseEmpty(entries);
    let isManifestChanged = false;
    for (const [key, value] of entries) {
      if (hasFile(value)) {
        phone.beforeStorageCall('multiSet');
        phone.writtenRecordBytes += value.length;
      }
      const isListed = hasFile(value) && hasFile(valueOf(key));
      (isListed && !unsaved.has(key) ? phone.records : unsaved).set(key, value);
      isManifestChanged ||= !isListed;
    }
    if (isManifestChanged) saveManifest('multiSet');
  },
  async multiRemove(keys) {
    refuseEmpty(keys);
    const listed = keys.filter((key) => valueOf(key) !== null);
    for (const key of listed) {
      if (hasFile(phone.records.get(key))) phone.records.delete(key);
      unsaved.set(key, null);
    }
    if (listed.length > 0) saveManifest('multiRemove');
  },
};

export default Platform.OS === 'ios' ? ios : android;

import { createStore, delMany, getMany, promisifyRequest, setMany } from 'idb-keyval';
import type { KeyValue } from './key-value.types';

// AsyncStorage is localStorage here, which holds 5 MB and has no transactions.
const store = createStore('dance-rehearsal-video', 'records');

export const keyValue: KeyValue = {
  keys: (prefix) =>
    store('readonly', (records) =>
      promisifyRequest(
        records.getAllKeys(IDBKeyRange.bound(prefix, `${prefix}\uffff`)) as IDBRequest<string[]>,
      ),
    ),
  async read(keys) {
    const values = await getMany<string | undefined>(keys, store);
    return new Map(keys.map((key, at) => [key, values[at] ?? null]));
  },
  write: (entries) => setMany(entries, store),
  remove: (keys) => delMany(keys, store),
};

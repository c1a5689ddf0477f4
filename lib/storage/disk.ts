import { keyValue } from '@/lib/device/key-value';
import { jsonOf } from '@/lib/rules/json';
import { readWhole } from '@/lib/rules/unknown-fields';
import { partsOf } from './keys';
import { schemaOf, schemas, type Kind, type Shelf } from './kinds';
import { migrate } from './migrate';

/** Marks a record as removed within the same transaction as the writes beside it. */
const REMOVED = 'null';

function parse(kind: string, id: string, text: string): unknown {
  if (!Object.hasOwn(schemas, kind)) return undefined;
  const record = readWhole(schemaOf(kind as Kind), jsonOf(text));
  return record?.id === id ? record : undefined;
}

/** Records as they lie in the key-value store: one JSON text a key, `shelf/kind/id`. */
export async function openDisk() {
  await migrate();

  return {
    async readShelf(name: string): Promise<{ shelf: Shelf; unreadable: string[] }> {
      const keys = [...(await keyValue.keys(`${name}/`))];
      const shelf: Record<string, Record<string, unknown>> = {};
      const unreadable: string[] = [];
      for (const [key, text] of keys.length > 0 ? await keyValue.read(keys) : []) {
        if (text === null || text === REMOVED) continue;
        const { kind, id } = partsOf(key);
        const record = parse(kind, id, text);
        if (record) (shelf[kind] ??= {})[id] = record;
        else unreadable.push(key);
      }
      return { shelf, unreadable };
    },

    /** An undefined record removes its key. */
    async write(entries: [key: string, record: unknown][]): Promise<void> {
      await keyValue.write(entries.map(([key, record]) => [key, record ? JSON.stringify(record) : REMOVED]));
      const removed = entries.filter(([, record]) => !record).map(([key]) => key);
      // The change has landed; a marker that stays behind only takes up a key.
      if (removed.length > 0) await keyValue.remove(removed).catch(() => undefined);
    },
  };
}

export type Disk = Awaited<ReturnType<typeof openDisk>>;

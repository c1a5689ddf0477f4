import { format2 } from './formats/2';
import type { FormatStep, StoredRecord } from './formats/step';

/** Each step leads to its format from the one before. A released step never changes: add another. */
const STEPS: Record<number, FormatStep> = { 2: format2 };

/** The format of the records that this version writes: on a device, on the server and in a file. */
export const RECORD_FORMAT = Math.max(...Object.keys(STEPS).map(Number));

function takeStep<Entry extends StoredRecord>(entries: Entry[], step: FormatStep): Entry[] {
  const byKey = new Map(entries.map(({ kind, id, record }) => [`${kind} ${id}`, record]));
  const find = <Found>(kind: string, id: string) => byKey.get(`${kind} ${id}`) as Found | undefined;
  return entries.map((entry) => {
    if (!Object.hasOwn(step, entry.kind)) return entry;
    try {
      return { ...entry, record: step[entry.kind]!(entry.record as never, find) };
    } catch {
      // A damaged record stays as it is, for its schema to refuse. It must not keep the others back.
      return entry;
    }
  });
}

/** Takes records from one format to a later one. An entry that no step concerns is returned as it is. */
export function upgradeRecords<Entry extends StoredRecord>(
  entries: Entry[],
  from: number,
  to = RECORD_FORMAT,
): Entry[] {
  return from >= to ? entries : upgradeRecords(takeStep(entries, STEPS[from + 1]!), from + 1, to);
}

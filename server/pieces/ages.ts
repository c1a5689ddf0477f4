import { randomBytes } from 'node:crypto';
import { timeOfStamp } from '@/lib/rules/stamps';
import type { PieceEdit } from './edit';
import { requireRow, type RecordKey } from './records';

// After a restore, devices send back what they hold, in any order and some of it out of date. So the server notes
// how old each field's value is, by its own clock, and an older copy replaces nothing.

export const newStamp = () => `${Date.now()}-${randomBytes(6).toString('hex')}`;

/**
 * Of the fields that a write names, returns those that it may set, and notes their age. `asOf` is the stamp of the
 * copy that a device sends back. A new edit has none, and sets them all.
 */
export async function claimFields(
  edit: PieceEdit,
  { kind, id }: RecordKey,
  names: string[],
  asOf?: string,
): Promise<string[]> {
  const { fieldStamps } = await requireRow(edit.db, { kind, id });
  const stamps = JSON.parse(fieldStamps ?? '{}') as Record<string, string>;
  const claimed = names.filter((name) => !asOf || timeOfStamp(asOf) >= timeOfStamp(stamps[name]));
  for (const name of claimed) stamps[name] = asOf ?? edit.stamp;
  await edit.db
    .updateTable('records')
    .set({ fieldStamps: JSON.stringify(stamps) })
    .where((where) => where.and({ kind, id }))
    .execute();
  return claimed;
}

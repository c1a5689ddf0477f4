import { ApiError } from '../errors';
import type { Store } from '../store/store';
import type { Db } from '../store/tables';

export const gigabytes = (bytes: number) => `${Number((bytes / 1e9).toPrecision(3))} GB`;

/** All that someone has uploaded and the server still keeps, also of what was deleted. */
export async function storedBytes(db: Db, userId: string, exceptRef = ''): Promise<number> {
  const { bytes } = await db
    .selectFrom('uploads')
    .select(({ fn }) => fn.sum('receivedBytes').as('bytes'))
    .where('userId', '=', userId)
    .where('ref', '!=', exceptRef)
    .executeTakeFirstOrThrow();
  return Number(bytes);
}

export async function requireAllowance(
  { storageLimitBytes }: Store,
  db: Db,
  { ref, userId, sizeBytes }: { ref: string; userId: string; sizeBytes: number },
): Promise<void> {
  if ((await storedBytes(db, userId, ref)) + sizeBytes <= storageLimitBytes) return;
  throw new ApiError(
    'too-large',
    `This file would take your account past its ${gigabytes(storageLimitBytes)} on the server. Ask whoever runs it for more room.`,
  );
}

import { ApiError } from '../errors';
import { storedValue } from '../store/stored-value';
import type { Db } from '../store/tables';
import { newCode, sha256 } from './secrets';

const NAME = 'join-code';

export const readJoinCode = (db: Db) => storedValue(db, NAME, newCode);

export async function renewJoinCode(db: Db): Promise<string> {
  await db.deleteFrom('settings').where('name', '=', NAME).execute();
  return readJoinCode(db);
}

/** Hashed, so that the time that a comparison takes tells nothing. */
const comparable = (code: string) => sha256(code.toLowerCase().replace(/[\s-]/g, ''));

export async function requireJoinCode(db: Db, code: string): Promise<void> {
  if (comparable(code) !== comparable(await readJoinCode(db))) throw new ApiError('bad-join-code');
}

/** An owner can invite people and so make accounts, which is why owning takes the join code. */
export async function allowOwning(db: Db, userId: string, code: string): Promise<void> {
  await requireJoinCode(db, code);
  await db.updateTable('users').set({ mayOwn: 1 }).where('id', '=', userId).execute();
}

export const mayOwn = async (db: Db, userId: string) =>
  (await db.selectFrom('users').select('mayOwn').where('id', '=', userId).executeTakeFirst())?.mayOwn === 1;

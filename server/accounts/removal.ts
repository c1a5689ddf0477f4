import { sql } from 'kysely';
import { memberships } from '../pieces/access';
import { editPiece } from '../pieces/edit';
import { deleteRecord } from '../pieces/lifecycle';
import { removeParticipant } from '../pieces/members';
import type { Store } from '../store/store';
import type { Db } from '../store/tables';
import { now } from '../time';
import { hashPassword, newToken } from './secrets';
import { endSessions } from './sessions';

/** Locks someone out, deletes their pieces and takes them out of others'. Returns how many it deleted. */
export async function removeAccount(store: Store, userId: string): Promise<number> {
  const passwordHash = await hashPassword(newToken());
  return store.transact(async (transaction) => {
    const { db } = transaction;
    await db
      .updateTable('users')
      .set({ passwordHash, mayOwn: 0, isLocked: 0, removedAt: now() })
      .where('id', '=', userId)
      .execute();
    await endSessions(transaction, userId);
    const places = await memberships(db)
      .where('userId', '=', userId)
      .where('removedAt', 'is', null)
      .execute();
    const owned = places.filter(({ permission, deletedAt }) => permission === 'owner' && !deletedAt);
    for (const { pieceId } of owned)
      await editPiece(transaction, pieceId, (edit) => deleteRecord(edit, { kind: 'piece', id: pieceId }));
    for (const { id, pieceId } of places.filter(({ permission }) => permission !== 'owner')) {
      await editPiece(transaction, pieceId, (edit) => removeParticipant(edit, id));
    }
    return owned.length;
  });
}

/** Frees the names of those removed before a date. No name's key has capitals, so the stand-in is no one's. */
export async function forgetAccounts(db: Db, removedBefore: string): Promise<void> {
  await db
    .updateTable('users')
    .set({ nameKey: sql`'REMOVED ' || id`, displayName: '' })
    .where('removedAt', '<', removedBefore)
    .where('displayName', '!=', '')
    .execute();
}

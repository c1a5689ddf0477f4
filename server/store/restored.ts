import { renewJoinCode } from '../accounts/join-code';
import { now } from '../time';
import type { Engine } from './engine';
import type { Db } from './tables';

/**
 * A backup knows nothing of the new passwords, removals and deletions that came after it. So every way in ends,
 * each account waits for the operator, and each piece for its owner.
 */
export async function closeAfterRestore(db: Db): Promise<void> {
  await db.deleteFrom('sessions').execute();
  await db.updateTable('users').set({ isLocked: 1 }).where('removedAt', 'is', null).execute();
  await db.deleteFrom('invitations').where('usedBy', 'is', null).execute();
  await renewJoinCode(db);
  await db.updateTable('pieces').set({ pausedAt: now() }).execute();
}

/** Does the above at the first opening of a database that came from a backup. */
export async function noticeRestore(engine: Engine): Promise<void> {
  // Read first, so that a server whose disk is full still starts.
  if (await engine.db.selectFrom('continuity').select('id').executeTakeFirst()) return;
  await engine.transact(async ({ db }) => {
    const { numInsertedOrUpdatedRows: isFirst } = await db
      .insertInto('continuity')
      .values({ id: 1 })
      .onConflict((conflict) => conflict.doNothing())
      .executeTakeFirst();
    if (isFirst) await closeAfterRestore(db);
  });
}

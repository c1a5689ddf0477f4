import type { Db } from '../store/tables';
import type { PieceEdit } from './edit';
import { recordOf, requireRecord } from './records';

/** The pieces that have waited for their owners since a restore. */
export async function pausedPieces(db: Db) {
  const rows = await db
    .selectFrom('pieces')
    .innerJoin('records', (join) => join.on('kind', '=', 'piece').onRef('records.id', '=', 'pieces.id'))
    .select('data')
    .where('pausedAt', 'is not', null)
    .where('pieces.deletedAt', 'is', null)
    .execute();
  return rows.map(recordOf<'piece'>);
}

export const isPaused = async (db: Db, pieceId: string) =>
  !!(await db.selectFrom('pieces').select('pausedAt').where('id', '=', pieceId).executeTakeFirst())?.pausedAt;

/** Opens a paused piece to its other members again. */
export async function release(edit: PieceEdit): Promise<void> {
  const { db, pieceId } = edit;
  if (!(await isPaused(db, pieceId))) return;
  await db.updateTable('pieces').set({ pausedAt: null }).where('id', '=', pieceId).execute();
  // A change is what makes their devices look again.
  await edit.put('piece', await requireRecord(db, { kind: 'piece', id: pieceId }));
}

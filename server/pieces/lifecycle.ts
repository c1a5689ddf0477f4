import type { z } from 'zod';
import { Refusal } from '@/lib/rules/errors';
import type { User } from '@/types/api/accounts';
import type { Change } from '@/types/api/changes';
import type { newPieceSchema } from '@/types/api/writes';
import { mayOwn } from '../accounts/join-code';
import { ApiError } from '../errors';
import type { Transaction } from '../store/engine';
import { now } from '../time';
import { findMembership } from './access';
import { editPiece, type PieceEdit } from './edit';
import { admit } from './members';
import { changeOf, findRow, recordOf, requireRow, type RecordRow } from './records';

export async function createPiece(
  transaction: Transaction,
  owner: User,
  { role, ...piece }: z.infer<typeof newPieceSchema>,
): Promise<Change> {
  const { db } = transaction;
  await db
    .insertInto('pieces')
    .values({ id: piece.id, seq: 0, stamp: '', openCorrections: 0 })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return editPiece(transaction, piece.id, async (edit) => {
    if (edit.seq === 0) {
      if (!(await mayOwn(db, owner.id))) throw new ApiError('needs-join-code');
      await edit.add('piece', { ...piece, ownerId: owner.id, ownerName: owner.displayName });
      await admit(edit, owner, { role, permission: 'owner' });
    }
    const membership = await findMembership(db, piece.id, owner.id);
    if (membership?.permission !== 'owner') throw new ApiError('conflict');
    if (membership.deletedAt) throw new ApiError('deleted');
    return changeOf(await requireRow(db, { kind: 'piece', id: piece.id }));
  });
}

const setDeletedAt = ({ db, pieceId }: PieceEdit, deletedAt: string | null) =>
  db.updateTable('pieces').set({ deletedAt }).where('id', '=', pieceId).execute();

/** Its other records stay as they are, out of everyone's reach. */
export async function deletePiece(edit: PieceEdit): Promise<void> {
  await setDeletedAt(edit, now());
  await edit.remove({ kind: 'piece', id: edit.pieceId });
}

/** The run, and after it its notes, corrections and pictures. */
async function rowsOfRun({ db, pieceId }: PieceEdit, runId: string): Promise<RecordRow[]> {
  const rows = await db
    .selectFrom('records')
    .selectAll()
    .where('runId', '=', runId)
    .where('pieceId', '=', pieceId)
    .execute();
  return rows.sort((a, b) => Number(b.kind === 'run') - Number(a.kind === 'run') || a.seq - b.seq);
}

export async function deleteRun(edit: PieceEdit, runId: string): Promise<void> {
  for (const row of await rowsOfRun(edit, runId)) await edit.remove(row);
}

/** Brings back the deleted piece or run with this id, and says which it was. */
export async function restore(transaction: Transaction, id: string): Promise<'piece' | 'run'> {
  const { db } = transaction;
  const nothing = new Refusal('No deleted piece or run with this id is still kept.');
  const found = (await findRow(db, { kind: 'piece', id })) ?? (await findRow(db, { kind: 'run', id }));
  if (!found) throw nothing;
  return editPiece(transaction, found.pieceId, async (edit) => {
    const row = await findRow(db, found);
    if (!row?.deletedAt || !row.data) throw nothing;
    if (row.kind === 'piece') {
      await setDeletedAt(edit, null);
      await edit.add('piece', recordOf<'piece'>(row));
      return 'piece';
    }
    const piece = await requireRow(db, { kind: 'piece', id: row.pieceId });
    if (piece.deletedAt) throw new Refusal(`Its piece is deleted too. Restore ${piece.id} first.`);
    for (const each of await rowsOfRun(edit, id)) await edit.add(each.kind, recordOf(each));
    return 'run';
  });
}

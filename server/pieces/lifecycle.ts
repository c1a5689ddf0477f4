import type { z } from 'zod';
import { Refusal } from '@/lib/rules/errors';
import type { Change, SharedRecords } from '@/lib/rules/synced-kinds';
import type { User } from '@/types/api/accounts';
import type { newPieceSchema } from '@/types/api/writes';
import { mayOwn } from '../accounts/join-code';
import { ApiError } from '../errors';
import type { Transaction } from '../store/engine';
import { now } from '../time';
import { findMembership } from './access';
import { claimFields } from './ages';
import { RESTORABLE_KINDS } from './deleted';
import { editPiece, type PieceEdit } from './edit';
import { admit } from './members';
import {
  changeOf,
  findRow,
  recordOf,
  requireRecord,
  requireRow,
  type RecordKey,
  type RecordRow,
} from './records';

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
      edit.userId = owner.id;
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

/** A run, and after it what is deleted with it. Any other record alone. */
async function familyOf({ db, pieceId }: PieceEdit, { kind, id }: RecordKey): Promise<RecordRow[]> {
  const rows = await db
    .selectFrom('records')
    .selectAll()
    .where((where) => (kind === 'run' ? where('runId', '=', id) : where.and({ kind, id })))
    .where('pieceId', '=', pieceId)
    .execute();
  return rows.sort((a, b) => Number(b.kind === kind) - Number(a.kind === kind) || a.seq - b.seq);
}

const currentSongId = async ({ db, pieceId }: PieceEdit) =>
  (await requireRecord(db, { kind: 'piece', id: pieceId })).songId;

/** A deleted piece's other records stay as they are, out of everyone's reach. */
export async function deleteRecord(edit: PieceEdit, key: RecordKey): Promise<void> {
  if (key.kind === 'song' && key.id === (await currentSongId(edit)))
    throw new ApiError('forbidden', 'A piece keeps its song until another replaces it.');
  if (key.kind === 'piece') await setDeletedAt(edit, now());
  for (const row of await familyOf(edit, key)) if (!row.deletedAt) await edit.remove(row);
}

/** Whichever song the piece had is deleted, though its sender may know of another. So it can be brought back. */
export async function savePiece(edit: PieceEdit, piece: SharedRecords['piece']): Promise<void> {
  const replacedId = await currentSongId(edit);
  await edit.put('piece', piece);
  if (piece.songId === replacedId) return;
  if (piece.songId && (await findRow(edit.db, { kind: 'song', id: piece.songId }))?.deletedAt)
    throw new ApiError('deleted');
  if (replacedId) await deleteRecord(edit, { kind: 'song', id: replacedId });
}

/** For a song that is sent back after a later one. Left as it is, nobody could see it or bring it back. */
export async function deleteUnlessCurrent(edit: PieceEdit, songId: string): Promise<void> {
  if (songId !== (await currentSongId(edit))) await deleteRecord(edit, { kind: 'song', id: songId });
}

/** A song that was the piece's `asOf` some time gives way to a later one. */
export async function makeCurrent(edit: PieceEdit, songId: string, asOf?: string): Promise<void> {
  const key = { kind: 'piece', id: edit.pieceId } as const;
  const claimed = await claimFields(edit, key, ['songId'], asOf);
  if (claimed.length === 0) return deleteUnlessCurrent(edit, songId);
  await savePiece(edit, { ...(await requireRecord(edit.db, key)), songId });
}

/** Brings a deleted record back, with what was deleted along with it. */
export async function bringBack(edit: PieceEdit, key: RecordKey): Promise<void> {
  const [row, ...others] = await familyOf(edit, key);
  if (!row?.data) throw new ApiError('deleted', 'This was deleted too long ago to bring it back.');
  if (!row.deletedAt) return;
  if (key.kind === 'piece') await setDeletedAt(edit, null);
  else if ((await requireRow(edit.db, { kind: 'piece', id: row.pieceId })).deletedAt)
    throw new ApiError('deleted', `Its piece is deleted too. Restore ${row.pieceId} first.`);
  for (const each of [row, ...others.filter(({ stamp, data }) => data && stamp === row.stamp)])
    await edit.add(each.kind, recordOf(each));
  if (key.kind === 'song') await makeCurrent(edit, key.id);
}

/** For the operator: brings back the deleted record with this id, and says of which kind it was. */
export async function restore(transaction: Transaction, id: string): Promise<string> {
  for (const kind of RESTORABLE_KINDS) {
    const row = await findRow(transaction.db, { kind, id });
    if (row?.deletedAt && row.data)
      return editPiece(transaction, row.pieceId, (edit) => bringBack(edit, row).then(() => kind));
  }
  throw new Refusal('No deleted piece, song or run with this id is still kept.');
}

import { newId } from '@/lib/device/ids';
import { change } from '@/lib/storage/library';
import type { Role } from '@/types/people';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';

interface PieceDetails {
  title: string;
  dancerName?: string;
  role: Role;
}

export function newPiece({ title, role, dancerName = '' }: PieceDetails): Piece {
  const userId = newId();
  return {
    id: newId(),
    title,
    dancerName,
    ownerId: userId,
    ownerName: '',
    createdAt: new Date().toISOString(),
    songId: null,
    isShared: false,
    me: { userId, role, permission: 'owner' },
  };
}

/** Resolves to the new piece's id. */
export async function createPiece(details: PieceDetails): Promise<string> {
  const piece = newPiece(details);
  await change(piece.id, (records) => records.put('piece', piece));
  return piece.id;
}

/** Roles in a shared piece are the server's to set, so there only the names change. */
export const editPiece = (pieceId: string, { role, ...names }: Required<PieceDetails>) =>
  change(pieceId, (records) => {
    const piece = records.find('piece', pieceId);
    if (!piece) return;
    records.update('piece', pieceId, piece.isShared ? names : { ...names, me: { ...piece.me, role } });
  });

export const deletePiece = (pieceId: string) =>
  change(pieceId, (records) => records.remove('piece', pieceId));

export const deleteRun = ({ pieceId, id }: Run) => change(pieceId, (records) => records.remove('run', id));

import { newId } from '@/lib/device/ids';
import { change } from '@/lib/storage/library';
import type { Role } from '@/types/people';
import type { Run } from '@/types/run';

interface PieceDetails {
  title: string;
  dancerName?: string;
  role: Role;
}

/** Resolves to the new piece's id. */
export async function createPiece({ title, role, dancerName = '' }: PieceDetails): Promise<string> {
  const id = newId();
  const userId = newId();
  await change(id, (records) =>
    records.put('piece', {
      id,
      title,
      dancerName,
      ownerId: userId,
      ownerName: '',
      createdAt: new Date().toISOString(),
      songId: null,
      isShared: false,
      me: { userId, role, permission: 'owner' },
    }),
  );
  return id;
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

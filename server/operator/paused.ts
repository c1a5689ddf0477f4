import { Refusal } from '@/lib/rules/errors';
import { editPiece } from '../pieces/edit';
import { pausedPieces, release } from '../pieces/release';
import type { Store } from '../store/store';
import { quoted } from './deleted';

export const AFTER_RESTORE = [
  'This server was restored from a backup. All sign-ins and invitations have ended, and the join code is new.',
  'Each piece is paused until its owner signs in. See the commands paused and release.',
  'Repeat any reset-password or remove-account that came after the backup.',
].join('\n');

export const describePaused = async ({ db }: Store) =>
  (await pausedPieces(db))
    .map(({ id, title, ownerName }) => `${id}  ${quoted(title)} of ${quoted(ownerName)}`)
    .join('\n') || 'No piece is paused.';

export async function releasePieces(store: Store, which: string): Promise<string> {
  const pieces = (await pausedPieces(store.db)).filter(({ id }) => which === 'all' || which === id);
  if (pieces.length === 0) throw new Refusal('No such piece is paused.');
  for (const { id } of pieces) await store.transact((transaction) => editPiece(transaction, id, release));
  return `Released: ${pieces.length}. Everyone who belonged on the day of the backup is back in.`;
}

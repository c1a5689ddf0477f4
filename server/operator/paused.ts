import { Refusal } from '@/lib/rules/errors';
import { editPiece } from '../pieces/edit';
import { pausedPieces, release } from '../pieces/release';
import type { Store } from '../store/store';
import { quoted } from './deleted';

export const AFTER_RESTORE = [
  'This server was restored from a backup. All passwords, sign-ins and invitations have ended, and the join code is new.',
  'Repeat any remove-account that came after the backup. Then the command new-passwords lets people back in.',
  'Each piece is paused until its owner opens it again. See the commands paused and release.',
].join('\n');

export async function describePaused({ db }: Store): Promise<string> {
  const lines = [];
  for (const { id, title, ownerName } of await pausedPieces(db)) {
    const guests = await db
      .selectFrom('members')
      .innerJoin('users', 'users.id', 'userId')
      .select('displayName')
      .where((where) => where('pieceId', '=', id).and('permission', '!=', 'owner'))
      .where('members.removedAt', 'is', null)
      .orderBy('nameKey')
      .execute();
    const names = guests.map(({ displayName }) => quoted(displayName)).join(', ') || 'no one else';
    lines.push(`${id}  ${quoted(title)} of ${quoted(ownerName)}, with ${names}`);
  }
  return lines.join('\n') || 'No piece is paused.';
}

export async function releasePieces(store: Store, which: string): Promise<string> {
  const pieces = (await pausedPieces(store.db)).filter(({ id }) => which === 'all' || which === id);
  if (pieces.length === 0) throw new Refusal('No such piece is paused.');
  for (const { id } of pieces) await store.transact((transaction) => editPiece(transaction, id, release));
  return `Released: ${pieces.length}. Everyone who belonged on the day of the backup is back in.`;
}

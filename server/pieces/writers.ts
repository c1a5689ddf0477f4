import type { Writer } from '@/lib/rules/kind-rules';
import { isQuoted, quotedName } from '@/lib/rules/quoted';
import { authorOf, type Fields, type SharedKind } from '@/lib/rules/synced-kinds';
import { roleSchema } from '@/types/people';
import { memberships } from './access';
import type { PieceEdit } from './edit';

/**
 * In whose name a record of the owner's history is stored. It keeps its role. It keeps another member's name only
 * while the piece is paused after a restore, when that member's own device may no longer have it.
 */
export async function writerOfHistory(
  { db, pieceId }: PieceEdit,
  owner: Writer,
  kind: SharedKind,
  given: Partial<Fields>,
): Promise<Writer> {
  const role = roleSchema.safeParse(given.authorRole).data ?? owner.role;
  const author = await memberships(db)
    .innerJoin('users', 'users.id', 'userId')
    .clearSelect()
    .select(['userId', 'displayName'])
    .where('members.pieceId', '=', pieceId)
    .where('userId', '=', String(authorOf(kind, given as Fields)))
    .where('pausedAt', 'is not', null)
    .executeTakeFirst();
  const writer = { ...owner, role, ...author };
  const name = String(given.authorName);
  return isQuoted(name) ? { ...writer, displayName: quotedName(name, writer.displayName) } : writer;
}

import { may, type Action } from '@/lib/rules/permissions';
import type { GonePiece } from '@/types/api/changes';
import type { Member, Permission } from '@/types/people';
import { ApiError } from '../errors';
import type { Db } from '../store/tables';

/** Everyone who belongs or belonged to a piece. `whyGone` tells them apart. */
export const memberships = (db: Db) =>
  db
    .selectFrom('members')
    .innerJoin('pieces', 'pieces.id', 'members.pieceId')
    .select([
      'members.id',
      'members.pieceId',
      'userId',
      'role',
      'permission',
      'removedAt',
      'pieces.deletedAt',
      'pausedAt',
    ]);

export function whyGone(row: {
  removedAt: string | null;
  deletedAt: string | null;
  pausedAt: string | null;
  permission: Permission;
}): GonePiece['reason'] | null {
  if (row.removedAt) return 'removed';
  if (row.deletedAt) return 'deleted';
  return row.pausedAt && row.permission !== 'owner' ? 'paused' : null;
}

export const findMembership = (db: Db, pieceId: string, userId: string) =>
  memberships(db).where('members.pieceId', '=', pieceId).where('userId', '=', userId).executeTakeFirst();

/** A stranger is told the same whether the piece exists or not. */
export async function requireMember(db: Db, pieceId: string, userId: string): Promise<Member> {
  const membership = await findMembership(db, pieceId, userId);
  if (!membership) throw new ApiError('not-found');
  const reason = whyGone(membership);
  if (reason) throw new ApiError(reason);
  return { userId, role: membership.role, permission: membership.permission };
}

export function requireRight(member: Member, action: Action): void {
  if (!may(member, action)) throw new ApiError('forbidden');
}

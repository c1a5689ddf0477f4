import { randomUUID } from 'node:crypto';
import type { z } from 'zod';
import {
  INVITATION_DAYS,
  invitationPreviewSchema,
  type Invitation,
  type InvitationPreview,
  type IssuedInvitation,
  type newInvitationSchema,
  type User,
} from '@/types/api/accounts';
import { newToken, sha256 } from '../accounts/secrets';
import { ApiError } from '../errors';
import type { Transaction } from '../store/engine';
import type { Db } from '../store/tables';
import { DAY_MS, inDays, now } from '../time';
import { findMembership } from './access';
import { editPiece } from './edit';
import { admit } from './members';
import { requireRecord } from './records';
import { isPaused } from './release';

export async function issueInvitation(
  db: Db,
  pieceId: string,
  { id = randomUUID(), role, permission, label }: z.infer<typeof newInvitationSchema>,
): Promise<IssuedInvitation> {
  if (await isPaused(db, pieceId)) throw new ApiError('paused', 'Open the piece to the others first.');
  const token = newToken();
  const terms = { role, permission, label, expiresAt: inDays(INVITATION_DAYS) };
  const state = { ...terms, tokenHash: sha256(token) };
  const { numInsertedOrUpdatedRows } = await db
    .insertInto('invitations')
    .values({ id, pieceId, ...state })
    .onConflict((conflict) =>
      conflict
        .column('id')
        .doUpdateSet(state)
        .where('invitations.pieceId', '=', pieceId)
        .where('invitations.usedBy', 'is', null),
    )
    .executeTakeFirst();
  if (!numInsertedOrUpdatedRows) throw new ApiError('conflict');
  return { id, pieceId, ...terms, token };
}

export const openInvitations = (db: Db, pieceId: string): Promise<Invitation[]> =>
  db
    .selectFrom('invitations')
    .select(['id', 'pieceId', 'role', 'permission', 'expiresAt', 'label'])
    .where('pieceId', '=', pieceId)
    .where('usedBy', 'is', null)
    .where('expiresAt', '>', now())
    .orderBy('expiresAt')
    .execute();

async function requireInvitation(db: Db, token: string) {
  const invitation = await db
    .selectFrom('invitations')
    .innerJoin('pieces', 'pieces.id', 'pieceId')
    .selectAll('invitations')
    .where('tokenHash', '=', sha256(token))
    // A used one lets nobody in, and stays a member's way to the piece.
    .where((where) => where('expiresAt', '>', now()).or('usedBy', 'is not', null))
    .where('deletedAt', 'is', null)
    .executeTakeFirst();
  if (!invitation) throw new ApiError('bad-invitation');
  return invitation;
}

export async function previewInvitation(db: Db, token: string): Promise<InvitationPreview> {
  const invitation = await requireInvitation(db, token);
  if (invitation.usedBy) throw new ApiError('used-invitation');
  const { title, ownerName } = await requireRecord(db, { kind: 'piece', id: invitation.pieceId });
  return invitationPreviewSchema.parse({ ...invitation, title, ownerName });
}

const issuedAtMs = ({ expiresAt }: Invitation) => Date.parse(expiresAt) - INVITATION_DAYS * DAY_MS;

/** Returns the piece's id. */
export async function acceptInvitation(transaction: Transaction, token: string, user: User): Promise<string> {
  const { db } = transaction;
  const { pieceId } = await requireInvitation(db, token);
  await editPiece(transaction, pieceId, async (edit) => {
    // Again under the piece's lock: someone else may just have used it.
    const invitation = await requireInvitation(db, token);
    const membership = await findMembership(db, pieceId, user.id);
    if (membership && !membership.removedAt) return;
    if (invitation.usedBy) throw new ApiError('bad-invitation');
    // A link from before a removal must not undo it.
    if (membership?.removedAt && issuedAtMs(invitation) < Date.parse(membership.removedAt)) {
      throw new ApiError('bad-invitation');
    }
    await db.updateTable('invitations').set({ usedBy: user.id }).where('id', '=', invitation.id).execute();
    await admit(edit, user, invitation);
  });
  return pieceId;
}

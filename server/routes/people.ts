import type { FastifyInstance, FastifyRequest } from 'fastify';
import { invitationTokenSchema, newInvitationSchema, participantPatchSchema } from '@/types/api/accounts';
import { ApiError } from '../errors';
import { requireMember, requireRight } from '../pieces/access';
import { claimFields } from '../pieces/ages';
import { editPiece } from '../pieces/edit';
import { acceptInvitation, issueInvitation, openInvitations, previewInvitation } from '../pieces/invitations';
import { removeParticipant, saveParticipant } from '../pieces/members';
import { listPieces } from '../pieces/reading';
import { requireRecord } from '../pieces/records';
import { release } from '../pieces/release';
import { PER_ADDRESS, PER_CALLER } from './limits';
import { copyStampOf, idOf, memberOf, write } from './request';

const requireOwner = async (request: FastifyRequest, pieceId: string) =>
  requireRight(await memberOf(request, pieceId), 'manage-piece');

const ownerStays = () => new ApiError('forbidden', 'A piece always keeps its owner.');

export function invitationRoutes(app: FastifyInstance): void {
  const { store } = app;
  const { db } = store;

  app.post('/pieces/:id/invitations', { config: { rateLimit: PER_CALLER } }, async (request) => {
    const pieceId = idOf(request);
    await requireOwner(request, pieceId);
    return issueInvitation(db, pieceId, newInvitationSchema.parse(request.body));
  });

  app.get('/pieces/:id/invitations', async (request) => {
    const pieceId = idOf(request);
    await requireOwner(request, pieceId);
    return openInvitations(db, pieceId);
  });

  app.delete('/invitations/:id', async (request, reply) => {
    const id = idOf(request);
    const invitation = await db
      .selectFrom('invitations')
      .select('pieceId')
      .where('id', '=', id)
      .executeTakeFirst();
    if (!invitation) throw new ApiError('not-found');
    await requireOwner(request, invitation.pieceId);
    const { numDeletedRows } = await db
      .deleteFrom('invitations')
      .where('id', '=', id)
      .where('usedBy', 'is', null)
      .executeTakeFirst();
    if (!numDeletedRows)
      throw new ApiError('conflict', 'This invitation has been used. Remove the person instead.');
    return reply.code(204).send();
  });

  app.post('/invitations/preview', { config: { isOpen: true, rateLimit: PER_ADDRESS } }, async ({ body }) =>
    previewInvitation(db, invitationTokenSchema.parse(body).token),
  );

  app.post('/invitations/accept', { config: { rateLimit: PER_CALLER } }, async ({ body, caller }) => {
    const { token } = invitationTokenSchema.parse(body);
    return store.transact(async (transaction) => {
      const pieceId = await acceptInvitation(transaction, token, caller);
      await requireMember(transaction.db, pieceId, caller.id);
      const { pieces } = await listPieces(transaction.db, caller.id);
      return pieces.find(({ piece }) => piece.id === pieceId);
    });
  });
}

export function participantRoutes(app: FastifyInstance): void {
  app.post('/pieces/:id/release', async (request, reply) => {
    const pieceId = idOf(request);
    await requireOwner(request, pieceId);
    await app.store.transact((transaction) => editPiece(transaction, pieceId, release));
    return reply.code(204).send();
  });

  app.patch('/participants/:id', (request) => {
    const key = { kind: 'participant', id: idOf(request) } as const;
    return write(request, key, async (edit, me) => {
      requireRight(me, 'manage-piece');
      const patch = participantPatchSchema.parse(request.body);
      const participant = await requireRecord(edit.db, key);
      if (participant.permission === 'owner' && patch.permission) throw ownerStays();
      const claimed = await claimFields(edit, key, Object.keys(patch), copyStampOf(request));
      const terms = Object.fromEntries(Object.entries(patch).filter(([name]) => claimed.includes(name)));
      await saveParticipant(edit, { ...participant, ...terms });
    });
  });

  app.delete('/participants/:id', (request) => {
    const key = { kind: 'participant', id: idOf(request) } as const;
    return write(request, key, async (edit, me) => {
      requireRight(me, 'manage-piece');
      if ((await requireRecord(edit.db, key)).permission === 'owner') throw ownerStays();
      await removeParticipant(edit, key.id);
    });
  });
}

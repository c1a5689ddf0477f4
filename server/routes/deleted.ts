import type { FastifyInstance, FastifyRequest } from 'fastify';
import { rulesOf, type SharedKind } from '@/lib/rules/synced-kinds';
import { deletedQuerySchema } from '@/types/api/deleted';
import { findMembership, requireMember, requireRight } from '../pieces/access';
import { describe, RESTORABLE_KINDS, restorableRows } from '../pieces/deleted';
import { editPiece } from '../pieces/edit';
import { bringBack } from '../pieces/lifecycle';
import { changeOf, requireRow } from '../pieces/records';
import { idOf, memberOf, pieceIdOf } from './request';

async function restore(request: FastifyRequest, kind: SharedKind) {
  const key = { kind, id: idOf(request) };
  const pieceId = await pieceIdOf(request, key);
  const userId = request.caller.id;
  return request.server.store.transact((transaction) =>
    editPiece(transaction, pieceId, async (edit) => {
      // A deleted piece has no members, but for its owner bringing it back.
      const isOwnPiece =
        kind === 'piece' && (await findMembership(edit.db, pieceId, userId))?.permission === 'owner';
      if (!isOwnPiece) requireRight(await requireMember(edit.db, pieceId, userId), 'manage-piece');
      edit.userId = userId;
      await bringBack(edit, key);
      return changeOf(await requireRow(edit.db, key));
    }),
  );
}

export function deletedRoutes(app: FastifyInstance): void {
  const { db } = app.store;

  app.get('/deleted', async (request) => {
    const { piece } = deletedQuerySchema.parse(request.query);
    if (piece) requireRight(await memberOf(request, piece), 'manage-piece');
    const owned = db
      .selectFrom('members')
      .select('members.pieceId')
      .where((where) => where.and({ userId: request.caller.id, permission: 'owner' }));
    const rows = piece
      ? restorableRows(db).where('pieceId', '=', piece)
      : restorableRows(db).where('kind', '=', 'piece').where('pieceId', 'in', owned);
    return Promise.all((await rows.execute()).reverse().map((row) => describe(db, row)));
  });

  for (const kind of RESTORABLE_KINDS)
    app.post(`${rulesOf(kind).path}/:id/restore`, (request) => restore(request, kind));
}

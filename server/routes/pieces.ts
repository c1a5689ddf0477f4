import type { FastifyInstance } from 'fastify';
import { changesQuerySchema } from '@/types/api/changes';
import { newPieceSchema } from '@/types/api/writes';
import { createPiece } from '../pieces/lifecycle';
import { listPieces, readChanges, readRuns } from '../pieces/reading';
import { idOf, memberOf } from './request';

export function pieceRoutes(app: FastifyInstance): void {
  const { store } = app;

  app.get('/pieces', ({ caller }) => listPieces(store.db, caller.id));

  app.get('/pieces/:id/changes', async (request) => {
    const pieceId = idOf(request);
    await memberOf(request, pieceId);
    const page = await readChanges(store.db, pieceId, changesQuerySchema.parse(request.query));
    // Again, so that the page holds nothing from after a removal.
    await memberOf(request, pieceId);
    return page;
  });

  app.get('/pieces/:id/runs', async (request) => {
    const pieceId = idOf(request);
    await memberOf(request, pieceId);
    return readRuns(store.db, pieceId);
  });

  app.post('/pieces', ({ body, caller }) => {
    const piece = newPieceSchema.parse(body);
    return store.transact((transaction) => createPiece(transaction, caller, piece));
  });
}

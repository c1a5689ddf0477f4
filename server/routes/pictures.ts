import type { FastifyInstance } from 'fastify';
import { picturePackSchema, type PicturePack } from '@/types/api/media';
import { ApiError } from '../errors';
import { findUpload, isWhole } from '../media/uploads';
import { requireRight } from '../pieces/access';
import type { PieceEdit } from '../pieces/edit';
import { requireRecord } from '../pieces/records';
import { idOf, pieceIdOf, write } from './request';

async function requireWholePack({ db, pieceId }: PieceEdit, { thumbRef, poster, frames }: PicturePack) {
  const upload = await findUpload(db, thumbRef);
  if (upload?.pieceId !== pieceId || !isWhole(upload)) throw new ApiError('not-whole');
  if ([poster, ...frames].some((slice) => slice && slice.startByte + slice.sizeBytes > upload.sizeBytes)) {
    throw new ApiError('invalid', 'A picture lies outside its pack.');
  }
}

export function pictureRoutes(app: FastifyInstance): void {
  app.put('/runs/:id/pictures', async (request) => {
    const run = { kind: 'run', id: idOf(request) } as const;
    const pieceId = await pieceIdOf(request, run);
    return write(request, { kind: 'pictures', id: run.id, pieceId }, async (edit, me) => {
      requireRight(me, 'edit-runs');
      await requireRecord(edit.db, run);
      const pack = picturePackSchema.parse(request.body);
      await requireWholePack(edit, pack);
      await edit.put('pictures', { ...pack, id: run.id, pieceId });
    });
  });
}

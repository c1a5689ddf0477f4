import type { MultipartFile } from '@fastify/multipart';
import { randomUUID } from 'node:crypto';
import { rename, rm } from 'node:fs/promises';
import type { z } from 'zod';
import { LARGEST_FORM_BYTES, type formQuerySchema } from '@/types/api/media';
import { ApiError } from '../errors';
import type { Store } from '../store/store';
import { flush, requireRoom, UNFINISHED, writeStream } from './files';
import { requireAllowance } from './storage-limit';
import { earlierUpload, editAsUploader, fileOf, isWhole, saveUpload, type UploadRow } from './uploads';

/** Stores a file that comes in one request. It takes the place of the caller's unfinished upload of it. */
export async function receiveForm(
  store: Store,
  userId: string,
  { pieceId, ref = randomUUID(), sha256 }: z.infer<typeof formQuerySchema>,
  source: MultipartFile['file'],
): Promise<UploadRow> {
  await requireRoom(store.mediaDir, LARGEST_FORM_BYTES);
  const newName = randomUUID();
  const unfinished = fileOf(store, { fileName: newName + UNFINISHED });
  try {
    const { sizeBytes, sha256: received } = await writeStream(unfinished, source);
    if (source.truncated) throw new ApiError('too-large', 'Send a file of this size in chunks, to /uploads.');
    if (sizeBytes === 0) throw new ApiError('invalid', 'The file is empty.');
    if (sha256 && sha256 !== received) throw new ApiError('damaged');
    const wanted = { ref, pieceId, userId, sizeBytes };
    return await editAsUploader(store, wanted, async (edit) => {
      const known = await earlierUpload(edit, wanted);
      if (known && isWhole(known)) return known;
      await requireAllowance(store, edit.db, wanted);
      const fileName = known?.fileName ?? newName;
      const upload = await saveUpload(edit, { ...wanted, fileName, receivedBytes: sizeBytes });
      await rename(unfinished, fileOf(store, upload));
      await flush(store.mediaDir);
      return upload;
    });
  } finally {
    await rm(unfinished, { force: true });
  }
}

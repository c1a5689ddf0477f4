import { open } from 'node:fs/promises';
import path from 'node:path';
import { mendsOf } from '@/lib/media/old-files/mends';
import { logFault } from '../errors';
import type { Store } from '../store/store';
import { sizeOf } from './files';

async function mend(file: string): Promise<void> {
  const sizeBytes = await sizeOf(file);
  const handle = await open(file, 'r+');
  async function read(start: number, end: number): Promise<Uint8Array> {
    const bytes = new Uint8Array(Math.max(0, Math.min(end, sizeBytes) - start));
    await handle.read(bytes, 0, bytes.length, start);
    return bytes;
  }
  try {
    for (const { start, bytes } of await mendsOf({ sizeBytes, read, close() {} }))
      await handle.write(bytes, 0, bytes.length, start);
    await handle.sync();
  } finally {
    await handle.close();
  }
}

/**
 * Mends what 0.1.0 stored, just as each device mends its own copy: the files that are whole, or else the one whose
 * last byte has just come.
 */
export async function mendOldFiles(store: Store, finishedRef?: string): Promise<void> {
  const { db } = store;
  const old = db.selectFrom('oldFiles').innerJoin('uploads', 'uploads.ref', 'oldFiles.ref');
  const due = finishedRef
    ? old.where('uploads.ref', '=', finishedRef)
    : old.whereRef('receivedBytes', '=', 'sizeBytes');
  for (const upload of await due.select(['uploads.ref', 'fileName']).execute()) {
    await mend(path.join(store.mediaDir, upload.fileName)).then(
      () => db.deleteFrom('oldFiles').where('ref', '=', upload.ref).execute(),
      // The next start tries again.
      (error: unknown) => logFault(`mending the file ${upload.ref}`, error),
    );
  }
}

import { newId } from '@/lib/device/ids';
import { change } from '@/lib/storage/library';
import { queueJob } from './jobs';

/**
 * Lets `copy` put files in a piece's folder before any record names them. Those that none names when it has
 * ended are removed: after a kill, at the next start.
 */
export async function whileCopying(pieceId: string, copy: () => Promise<void>): Promise<void> {
  const copyId = newId();
  try {
    await change(pieceId, (records) => queueJob(records, 'copy', copyId));
    await copy();
  } finally {
    // The next start makes up for it.
    await change(pieceId, (records) => records.remove('job', copyId)).catch(() => undefined);
  }
}

import type { Transaction } from '@/lib/storage/transaction';
import type { Import } from '@/types/import';
import type { Video } from '@/types/media';
import type { Run } from '@/types/run';
import { haltImport } from './imports';
import { queueJob } from './jobs';
import { unpack } from './luggage';
import { newRun } from './new-run';

export const runOfVideo = (runs: Run[], { digest }: Video) =>
  runs.find(({ video }) => video.digest === digest);

/** Makes a run of an import's video, which lies in this piece's folder. Its job goes on as the run's. */
export function startRun(records: Transaction, { id, name, luggage }: Import, video: Video): void {
  const piece = records.find('piece', records.pieceId)!;
  records.put('run', newRun(id, piece, video));
  if (luggage) unpack(records, piece, id, luggage);
  records.update('import', id, { halt: null, video: null, luggage: null, likelyPieceIds: null });
  queueJob(records, 'run', id, { importName: name });
}

/** Asks first where the piece has the same video. */
export function fileAsRun(records: Transaction, entry: Import, video: Video): void {
  if (runOfVideo(records.list('run'), video)) haltImport(records, entry.id, { kind: 'duplicate' }, { video });
  else startRun(records, entry, video);
}

import type { Transaction } from '@/lib/storage/transaction';
import type { Song } from '@/types/song';
import { queueJob } from './jobs';

/** Makes a song its piece's, in place of any other. */
export function replaceSong(records: Transaction, song: Song): void {
  const replacedId = records.find('piece', song.pieceId)?.songId;
  records.put('song', song);
  records.update('piece', song.pieceId, { songId: song.id });
  if (replacedId && replacedId !== song.id) records.remove('song', replacedId);
  if (song.analysisState === 'analysing') queueJob(records, 'song', song.id);
}

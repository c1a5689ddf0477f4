import type { WorkOptions } from '@/lib/analysis/work';
import { newId } from '@/lib/device/ids';
import type { Picked } from '@/lib/device/pickers.types';
import { keepSong } from '@/lib/media/keep';
import { change } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import { INBOX } from '@/types/import';
import type { MediaFile } from '@/types/media';
import { LONGEST_SONG_NAME, type Song } from '@/types/song';
import { queueJob } from './jobs';
import { replaceSong } from './replace-song';
import { whileCopying } from './while-copying';

const titleOf = (fileName: string) => fileName.replace(/\.[a-z0-9]{2,5}$/i, '').slice(0, LONGEST_SONG_NAME);

/** The videos whose music had no piece may have one now, such as the rest of a batch. */
function sortAgain(records: Transaction): void {
  for (const { id, pieceId, name, halt, likelyPieceIds, hasMusic } of records.list('import')) {
    if (pieceId !== INBOX || halt?.kind !== 'unsorted' || likelyPieceIds?.length !== 0 || !hasMusic) continue;
    records.update('import', id, { halt: null });
    queueJob(records, 'sort', id, { pieceId, importName: name });
  }
}

/** Makes a stored file its piece's song, in place of any other. */
export function putSong(records: Transaction, name: string, file: MediaFile): void {
  const { pieceId } = records;
  if (!records.find('piece', pieceId)) return;
  replaceSong(records, { id: newId(), pieceId, name, file, analysisState: 'analysing', map: null });
  sortAgain(records);
}

/** Gives a piece the song that `keep` stores. An old one stays until the new one is known to play. */
export const giveSong = (pieceId: string, name: string, keep: () => Promise<MediaFile>) =>
  whileCopying(pieceId, async () => {
    const file = await keep();
    await change(pieceId, (records) => putSong(records, name, file));
  });

/** What cannot be discarded now goes at the next start. */
export const addSong = (pieceId: string, picked: Picked, options: WorkOptions = {}) =>
  giveSong(pieceId, titleOf(picked.name), () => keepSong(picked, pieceId, options)).finally(() =>
    picked.discard().catch(() => undefined),
  );

function countAgain({ id, pieceId }: Song, bpm: number | null): Promise<void> {
  return change(pieceId, (records) => {
    records.update('song', id, { analysisState: 'analysing' });
    queueJob(records, 'song', id, { bpm });
  });
}

export const analyseAgain = (song: Song) => countAgain(song, null);
export const countAtTempo = (song: Song, bpm: number) => countAgain(song, bpm);

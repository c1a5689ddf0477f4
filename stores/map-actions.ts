import { useMemo } from 'react';
import { followTaps } from '@/lib/analysis/song/taps';
import { runInSlices, type WorkOptions } from '@/lib/analysis/work';
import type { TappedBeats } from '@/lib/counts/tapped-part';
import { extractSound } from '@/lib/media/sound';
import { change } from '@/lib/storage/library';
import { replaceMap, undoMapChange, versionsOf } from '@/lib/storage/map-versions';
import { mediaPath } from '@/lib/storage/paths';
import type { Span } from '@/types/alignment';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { useRecords } from './library-store';

export const saveMapEdit = ({ pieceId, id }: Song, edit: (map: SongMap) => SongMap) =>
  change(pieceId, (records) => {
    const map = records.find('song', id)?.map;
    if (map) replaceMap(records, id, edit(map));
  });

export const undoMapEdit = ({ pieceId, id }: Song) =>
  change(pieceId, (records) => undoMapChange(records, id));

export function useCanUndo({ pieceId, id, map }: Song): boolean {
  const versions = useRecords('mapVersion', pieceId);
  return useMemo(() => versionsOf(versions, id, map).length > 1, [versions, id, map]);
}

/** Once there are runs, people have called the parts by their letters. */
export const useKeepsNames = ({ pieceId }: Song) => useRecords('run', pieceId).length > 0;

/** Listens to the span of the song in which somebody tapped. */
export async function beatsFromTaps(
  song: Song,
  { fromMs, toMs }: Span,
  { tapsMs, isFree }: { tapsMs: number[]; isFree: boolean },
  options: WorkOptions,
): Promise<TappedBeats> {
  const samples = await extractSound(mediaPath(song.pieceId, song.file), { ...options, fromMs, toMs });
  if (!samples) throw new Error('This device cannot read the sound in the song’s file.');
  const inSamplesMs = tapsMs.map((tapMs) => tapMs - fromMs);
  const { beatsMs, oneMs } = await runInSlices(followTaps(samples, inSamplesMs, isFree), options);
  return { beatsMs: beatsMs.map((timeMs) => fromMs + timeMs), oneMs: fromMs + oneMs };
}

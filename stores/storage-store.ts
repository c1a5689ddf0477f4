import { Mutex } from 'async-mutex';
import { useEffect, useState } from 'react';
import { files } from '@/lib/device/files';
import { folderBytes } from '@/lib/device/folder-size';
import { onFile } from '@/lib/storage/file-events';
import { mediaFolder, mediaPath, pieceFolder } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import { useRecords, useSong } from './library-store';

/** Measures each key, and again when one of its piece's songs or videos comes or goes. A failure gives null. */
function useMeasures<Measure>(
  keys: string[],
  measure: (key: string) => Promise<Measure>,
): Record<string, Measure | null> {
  const [measures, setMeasures] = useState<Record<string, Measure | null>>({});
  const list = keys.join('\n');
  useEffect(() => {
    let isWanted = true;
    const turns = new Mutex();
    const take = (key: string) =>
      turns.runExclusive(async () => {
        const taken = isWanted ? await measure(key).catch(() => null) : null;
        if (isWanted) setMeasures((others) => ({ ...others, [key]: taken }));
      });
    const all = list.split('\n').filter(Boolean);
    all.forEach(take);
    const stopListening = onFile((path) => {
      if (path.includes('/media/')) all.filter((key) => path.startsWith(key)).forEach(take);
    });
    return () => {
      isWanted = false;
      stopListening();
    };
  }, [list, measure]);
  return measures;
}

/** By folder. One that has yet to be measured is missing. */
export const useFolderBytes = (folders: string[]) => useMeasures(folders, folderBytes);

export const usePieceBytes = (pieceId: string) =>
  useFolderBytes([pieceFolder(pieceId)])[pieceFolder(pieceId)];

/** Gives the test of whether a run's video is on this device. Undefined while looking. */
export function useHasVideo(pieceId: string): ((run: Run) => boolean) | undefined {
  const folder = mediaFolder(pieceId);
  const names = useMeasures([folder], files.list)[folder];
  return names
    ? (run) => names.some((name) => `${folder}/${name}` === mediaPath(pieceId, run.video))
    : undefined;
}

/** One run for each video that only others have. */
export function useRunsElsewhere(pieceId: string): Run[] {
  const hasVideo = useHasVideo(pieceId);
  const runs = useRecords('run', pieceId).filter((run) => hasVideo && !hasVideo(run) && !run.video.isGone);
  return [...new Map(runs.map((run) => [run.video.id, run])).values()];
}

/** Of a piece's song and videos, wherever they are. */
export function useMediaBytes(pieceId: string): number {
  const songBytes = useSong(pieceId)?.file.sizeBytes ?? 0;
  const videos = new Map(useRecords('run', pieceId).map(({ video }) => [video.id, video]));
  return [...videos.values()].reduce((sum, video) => sum + (video.isGone ? 0 : video.sizeBytes), songBytes);
}

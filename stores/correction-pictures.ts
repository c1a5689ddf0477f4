import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { takePictures } from '@/lib/media/pictures';
import { Refusal } from '@/lib/rules/errors';
import { songOf, tableOf } from '@/lib/storage/library';
import { mediaPath, picturePath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import { locateCorrections, type Located } from './corrections';

/** With no path where its picture is not stored, and this device lacks the video or cannot decode it. */
export type Pictured = Located & { path: string | undefined };

const isStored = async (path: string) => (await files.size(path)) !== null;

const momentOf = ({ shownAtMs }: Located) => Math.max(0, Math.round(shownAtMs));

/** A run's open corrections, after taking the pictures that they lack. Most counts are no frame of the strip. */
export async function pictureOpenCorrections(run: Run, { signal }: WorkOptions = {}): Promise<Pictured[]> {
  const { pieceId } = run;
  const open = locateCorrections(
    songOf(pieceId),
    tableOf('run', pieceId),
    Object.values(tableOf('correction', pieceId)),
    ({ runId, isFixed }) => runId === run.id && !isFixed,
  );
  const videoPath = mediaPath(pieceId, run.video);
  const missing: { path: string; videoTimeMs: number }[] = [];
  for (const videoTimeMs of new Set(open.map(momentOf).sort((a, b) => a - b))) {
    const path = picturePath(run, videoTimeMs);
    if (!(await isStored(path))) missing.push({ path, videoTimeMs });
  }
  if (missing.length > 0 && (await isStored(videoPath))) {
    await takePictures(videoPath, () => missing.shift(), { signal, onTaken() {} }).catch((error: unknown) => {
      if (!(error instanceof Refusal)) throw error;
    });
  }
  stopIfAborted(signal);
  return Promise.all(
    open.map(async (located) => {
      const path = picturePath(run, momentOf(located));
      return { ...located, path: (await isStored(path)) ? path : undefined };
    }),
  );
}

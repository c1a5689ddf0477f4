import { stopIfAborted } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { folderOf } from '@/lib/storage/paths';
import type { Run } from '@/types/run';

/** The paths of a run's poster and frames, as far as this device has them. */
export async function storedPictures(run: Pick<Run, 'pieceId' | 'id'>): Promise<Set<string>> {
  const names = (await files.list(folderOf(run))).filter((name) => name.endsWith('.jpg'));
  return new Set(names.map((name) => `${folderOf(run)}/${name}`));
}

export async function prunePictures(
  stored: Set<string>,
  shown: Set<string>,
  signal?: AbortSignal,
): Promise<void> {
  for (const path of stored) {
    stopIfAborted(signal);
    if (!shown.has(path)) await files.remove(path);
  }
}

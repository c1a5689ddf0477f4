import { AROUND_THE_MUSIC_MS, spanOf } from '@/lib/counts/time';
import { files } from '@/lib/device/files';
import { saveCopy } from '@/lib/device/save-copy';
import { cutTake } from '@/lib/media/take';
import { mediaPath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';

/** Hands out a run's take and nothing else of its video, which may show other people's children. */
export async function saveTake({ pieceId, video, placement }: Run, name: string): Promise<void> {
  const take = spanOf(placement);
  const isWholeVideo = Math.max(take.fromMs, video.durationMs - take.toMs) <= AROUND_THE_MUSIC_MS;
  const filmedAt = video.filmedAt === null ? null : new Date(video.filmedAt);
  const stored = mediaPath(pieceId, video);
  const path = isWholeVideo ? stored : await cutTake(stored, take, { filmedAt });
  // A browser reads the file for as long as its download takes, so the link is kept.
  await saveCopy((await files.link(path)).uri, `${name}.${path.split('.').at(-1)}`);
}

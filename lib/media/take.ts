import { EncodedPacketSink } from 'mediabunny';
import type { WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { TEMPORARY_FOLDER } from '@/lib/device/files.types';
import { newId } from '@/lib/device/ids';
import { clamp } from '@/lib/rules/clamp';
import { withContainer } from './containers/container';
import { pictureTrackOf } from './frame-index';
import { keyFrameBefore } from './rewrite/cuts';
import { rewriteVideo } from './rewrite/video';

/**
 * Writes a stretch of a stored video into a temporary file, from the key frame before it and without encoding
 * it again. The rest of the video is not in that file. Gives its path.
 */
export async function cutTake(
  videoPath: string,
  { fromMs, toMs }: { fromMs: number; toMs: number },
  options: WorkOptions & { filmedAt: Date | null },
): Promise<string> {
  return withContainer(await files.open(videoPath), async (container) => {
    const frames = new EncodedPacketSink(await pictureTrackOf(container.input));
    const keySeconds = (await keyFrameBefore(frames, fromMs / 1000))?.timestamp ?? Infinity;
    // What a trim hides before the video's start stays hidden, and the sound may start before the picture.
    const fromSeconds = clamp(keySeconds, 0, fromMs / 1000);
    const cut = { fromSeconds, toSeconds: toMs / 1000, atSeconds: 0, rate: 1 };
    return rewriteVideo(container, {
      ...options,
      cutsFor: () => [cut],
      pathFor: (extension) => `${TEMPORARY_FOLDER}/${newId()}.${extension}`,
      lengthSeconds: cut.toSeconds - cut.fromSeconds,
    });
  });
}

import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import type { Bytes } from '@/lib/device/files.types';
import { newId } from '@/lib/device/ids';
import type { Picked } from '@/lib/device/pickers.types';
import { mediaPath } from '@/lib/storage/paths';
import type { MediaFile, Video } from '@/types/media';
import { explainFullStorage, refuseIfNoRoom, refuseIfTooLarge } from './room';
import { storeSong, storeStretchAsSong } from './songs/store-song';
import { storeVideo, type VideoOptions } from './store-video';

type PathFor = (extension: string) => string;

/** Lets `store` make one new media file of a piece, and removes it again after a failure or a cancel. */
async function keep<Facts extends { extension: string }>(
  pieceId: string,
  neededBytes: number,
  { signal, onProgress }: WorkOptions,
  store: (pathFor: PathFor) => Promise<Facts>,
): Promise<Facts & { id: string; sizeBytes: number }> {
  const id = newId();
  let path: string | undefined;
  try {
    stopIfAborted(signal);
    const facts = await store((extension) => (path = mediaPath(pieceId, { id, extension })));
    const sizeBytes = await files.size(mediaPath(pieceId, { id, ...facts }));
    if (!sizeBytes) throw new Error('The copy was removed while it was being made.');
    stopIfAborted(signal);
    onProgress?.(1);
    return { ...facts, id, sizeBytes };
  } catch (error) {
    // The first error is the one to tell. What cannot be removed now goes at the next start.
    if (path) await files.remove(path).catch(() => {});
    stopIfAborted(signal);
    throw explainFullStorage(error, neededBytes);
  }
}

function keepPicked<Facts extends { extension: string }>(
  picked: Picked,
  pieceId: string,
  options: WorkOptions,
  store: (file: Bytes, pathFor: PathFor) => Promise<Facts>,
) {
  const copyBytes = picked.isCopied ? 0 : (picked.sizeBytes ?? 0);
  return keep(pieceId, copyBytes, options, async (pathFor) => {
    refuseIfTooLarge(picked.sizeBytes ?? 0);
    await refuseIfNoRoom(copyBytes);
    const file = await picked.open(options);
    const storeOpened = async () => {
      stopIfAborted(options.signal);
      refuseIfTooLarge(file.sizeBytes);
      return store({ ...file, close() {} }, pathFor);
    };
    const facts = await storeOpened().finally(file.close);
    await picked.discard();
    return facts;
  }).catch(async (error: unknown) => {
    await picked.discard().catch(() => {});
    throw error;
  });
}

/** Stores a copy of the video without its place of filming. A failure or a cancel leaves nothing behind. */
export const keepVideo = (picked: Picked, pieceId: string, options: VideoOptions): Promise<Video> =>
  keepPicked(picked, pieceId, options, (file, pathFor) => storeVideo(picked, file, { ...options, pathFor }));

/** Stores the sound alone of a song or a video. A failure or a cancel leaves nothing behind. */
export const keepSong = (picked: Picked, pieceId: string, options: WorkOptions): Promise<MediaFile> =>
  keepPicked(picked, pieceId, options, (file, pathFor) => storeSong(file, { ...options, pathFor }));

/** Stores a stretch of a stored video's sound as a song, whose time 0 is `fromMs` in the video. */
export const keepSoundAsSong = (
  videoPath: string,
  pieceId: string,
  { fromMs, toMs }: { fromMs: number; toMs: number },
  options: WorkOptions,
): Promise<MediaFile> =>
  keep(pieceId, 0, options, async (pathFor) =>
    storeStretchAsSong(await files.open(videoPath), fromMs / 1000, toMs / 1000, { ...options, pathFor }),
  );

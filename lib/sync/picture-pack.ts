import isEqual from 'fast-deep-equal';
import { createPacer } from '@/lib/analysis/work';
import { framesOfRun } from '@/lib/counts/frames';
import { files } from '@/lib/device/files';
import { newId } from '@/lib/device/ids';
import { picturePath, posterPath } from '@/lib/storage/paths';
import type { Transaction } from '@/lib/storage/transaction';
import type { PicturePack } from '@/types/api/media';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

const timesOf = (frames: { videoTimeMs: number }[]) => frames.map(({ videoTimeMs }) => videoTimeMs);

/** Whether the server's pictures of a run are those that its frames now show. */
export function isPackCurrent(records: Transaction, run: Run): boolean {
  const songId = records.find('piece', run.pieceId)?.songId;
  const frames = framesOfRun(songId ? records.find('song', songId) : undefined, run);
  const pack = records.find('pictures', run.id);
  return !!pack && isEqual(timesOf(pack.frames), timesOf(frames));
}

/** The poster and the frames' pictures end to end. Null unless this device has them all. */
export async function packPictures(song: Song | undefined, run: Run) {
  const timesMs = timesOf(framesOfRun(song, run));
  const pace = createPacer();
  const pictures: { startByte: number; bytes: Uint8Array }[] = [];
  let totalBytes = 0;
  for (const path of [posterPath(run), ...timesMs.map((timeMs) => picturePath(run, timeMs))]) {
    await pace();
    const bytes = await files.read(path);
    if (!bytes?.length) return null;
    pictures.push({ startByte: totalBytes, bytes });
    totalBytes += bytes.length;
  }
  const joined = new Uint8Array(totalBytes);
  for (const { startByte, bytes } of pictures) joined.set(bytes, startByte);
  const [poster = null, ...frames] = pictures.map(({ startByte, bytes }) => ({
    startByte,
    sizeBytes: bytes.length,
  }));
  const index: PicturePack = {
    thumbRef: newId(),
    poster,
    frames: frames.map((slice, at) => ({ ...slice, videoTimeMs: timesMs[at]! })),
  };
  return { bytes: joined, index };
}

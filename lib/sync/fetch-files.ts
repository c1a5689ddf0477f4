import { createPacer } from '@/lib/analysis/work';
import { framesOfRun } from '@/lib/counts/frames';
import { files } from '@/lib/device/files';
import { growingFile } from '@/lib/device/growing-file';
import { refuseIfNoRoom } from '@/lib/media/room';
import { prunePictures, storedPictures } from '@/lib/media/stored-pictures';
import { announceFile } from '@/lib/storage/file-events';
import { songOf, tableOf } from '@/lib/storage/library';
import { picturePath, posterPath } from '@/lib/storage/paths';
import { CHUNK_BYTES, type Pictures, type StoredMedia } from '@/types/api/media';
import type { Api } from './api';
import { setEntry } from './status';

/** Fetches the next chunk of a song or video, and resolves to whether the file is whole. */
export async function fetchChunk(
  api: Api,
  { id, sizeBytes }: StoredMedia,
  path: string,
  isWanted: () => boolean,
): Promise<boolean> {
  const storedBytes = await files.size(path);
  if (storedBytes !== null && storedBytes >= sizeBytes) return true;
  if (storedBytes !== null) {
    // It has been cut short.
    await files.remove(path);
    announceFile(path);
  }
  const start = await growingFile.sizeBytes(path);
  setEntry('progress', id, start / sizeBytes);
  await refuseIfNoRoom(growingFile.roomBytes(sizeBytes, start));
  if (start < sizeBytes) {
    const bytes = await api.fetchRange(id, start, Math.min(sizeBytes, start + CHUNK_BYTES));
    // Its run may have gone meanwhile, and its files with it.
    if (isWanted()) await growingFile.append(path, bytes);
    return false;
  }
  await growingFile.finish(path);
  announceFile(path);
  return false;
}

type Slice = NonNullable<Pictures['poster']> & { path: string };

/** Fetches the pictures of a pack in runs of about a chunk. */
async function fetchSlices(api: Api, { id, pieceId, thumbRef }: Pictures, slices: Slice[]): Promise<void> {
  const pace = createPacer();
  let rest = [...slices].sort((a, b) => a.startByte - b.startByte);
  while (rest[0]) {
    const start = rest[0].startByte;
    const batch = rest.filter(({ startByte }) => startByte < start + CHUNK_BYTES);
    rest = rest.slice(batch.length);
    const end = Math.max(...batch.map(({ startByte, sizeBytes }) => startByte + sizeBytes));
    await refuseIfNoRoom(end - start);
    const bytes = await api.fetchRange(thumbRef, start, end);
    for (const { path, startByte, sizeBytes } of batch) {
      await pace();
      if (!tableOf('run', pieceId)[id]) return;
      await files.write(path, bytes.subarray(startByte - start, startByte - start + sizeBytes));
      announceFile(path);
    }
  }
}

export async function fetchPoster(api: Api, pack: Pictures): Promise<void> {
  const path = posterPath(pack);
  if (pack.poster && !(await files.size(path))) await fetchSlices(api, pack, [{ ...pack.poster, path }]);
}

/** Fetches the pictures that a run's frames lack, and removes those that they replace. */
export async function fetchFrames(api: Api, pack: Pictures): Promise<void> {
  const { id, pieceId } = pack;
  const stored = await storedPictures(pack);
  const shownPaths = () => {
    const run = tableOf('run', pieceId)[id];
    return new Set(
      (run ? framesOfRun(songOf(pieceId), run) : []).map(({ videoTimeMs }) => picturePath(pack, videoTimeMs)),
    );
  };
  const shown = shownPaths();
  const lacking = pack.frames
    .map((frame) => ({ ...frame, path: picturePath(pack, frame.videoTimeMs) }))
    .filter(({ path }) => shown.has(path) && !stored.has(path));
  if (lacking.length === 0) return;
  await fetchSlices(api, pack, lacking);
  await prunePictures(stored, shownPaths().add(posterPath(pack)));
}

import { files } from '@/lib/device/files';
import { Refusal } from '@/lib/rules/errors';
import { remembered } from '@/lib/rules/remembered';
import { fileOfPiece, load, songOf, tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { changeSchema } from '@/types/api/changes';
import { CHUNK_BYTES, uploadSchema, type PicturePack, type Upload } from '@/types/api/media';
import type { PendingUpload } from '@/types/sync';
import { hasCode, isRefusal } from './api';
import { isSyncing, store, type Cloud } from './cloud';
import { packPictures } from './picture-pack';
import { unbornIds } from './queue';
import { setEntry, syncStatus } from './status';

const ORDER: PendingUpload['content'][] = ['song', 'pictures', 'video'];

const DAMAGED = 'A song or video on this device is damaged, and was not sent. Delete it and add it again.';

interface Source {
  ref: string;
  sizeBytes: number;
  read(start: number, end: number): Promise<Uint8Array>;
  pack?: PicturePack;
  /** How far the server has it. Forgotten after a failure, and then asked for again. */
  standing?: Upload;
}

async function fileSource({ id, pieceId }: PendingUpload): Promise<Source | null> {
  const file = fileOfPiece(pieceId, id);
  if (!file) return null;
  const path = mediaPath(pieceId, file);
  if ((await files.size(path)) === null) return null;
  return {
    ref: id,
    sizeBytes: file.sizeBytes,
    async read(start, end) {
      if ((await files.size(path)) !== file.sizeBytes) throw new Refusal(DAMAGED);
      const opened = await files.open(path);
      return opened.read(start, end).finally(opened.close);
    },
  };
}

async function packSource({ id, pieceId }: PendingUpload): Promise<Source | null> {
  const run = tableOf('run', pieceId)[id];
  const packed = run && (await packPictures(songOf(pieceId), run));
  if (!packed) return null;
  const { bytes, index } = packed;
  return {
    ref: index.thumbRef,
    sizeBytes: bytes.length,
    read: async (start, end) => bytes.slice(start, end),
    pack: index,
  };
}

const inOrder = remembered((uploads: Record<string, PendingUpload>) =>
  Object.values(uploads).sort((a, b) => ORDER.indexOf(a.content) - ORDER.indexOf(b.content)),
);

function nextUpload(cloud: Cloud): PendingUpload | undefined {
  const { parked } = syncStatus.getState();
  const unborn = unbornIds();
  return inOrder(tableOf('upload')).find(
    ({ id, pieceId }) =>
      !unborn.has(pieceId) && !unborn.has(id) && !(id in parked) && isSyncing(cloud, pieceId),
  );
}

/** Resolves to whether the server now has all of it. */
async function sendChunk({ api }: Cloud, { id, pieceId }: PendingUpload, source: Source): Promise<boolean> {
  const { ref, sizeBytes, pack, standing: known } = source;
  source.standing = undefined;
  let standing =
    known ??
    (await api.call(uploadSchema, { method: 'POST', url: '/uploads', data: { ref, pieceId, sizeBytes } }));
  if (!standing.isWhole) {
    const start = standing.receivedBytes;
    try {
      standing = await api.sendChunk(ref, start, await source.read(start, start + CHUNK_BYTES));
    } catch (error) {
      // The server has less than it had, so the next step asks where to go on.
      if (known && hasCode(error, 'conflict', 'not-found')) return false;
      throw error;
    }
  }
  source.standing = standing;
  setEntry('progress', id, standing.receivedBytes / sizeBytes);
  if (standing.isWhole && pack)
    await api.call(changeSchema, { method: 'PUT', url: `/runs/${id}/pictures`, data: pack });
  return standing.isWhole;
}

/** A lane's step. It sends one chunk, so that a song or pictures can go ahead of a video that has begun. */
export function uploadStep(cloud: Cloud): () => Promise<boolean> {
  const sources = new WeakMap<PendingUpload, Source>();
  return async () => {
    const upload = nextUpload(cloud);
    if (!upload) return false;
    const { id, pieceId, content } = upload;
    await load(pieceId);
    try {
      const source =
        sources.get(upload) ?? (await (content === 'pictures' ? packSource : fileSource)(upload));
      if (source) sources.set(upload, source);
      if (source && !(await sendChunk(cloud, upload, source))) return true;
      await store(cloud, pieceId, (records) => {
        // Pictures that were queued anew in the meantime are newer than these.
        if (records.find('upload', id) === upload) records.remove('upload', id);
      });
      if (source) cloud.pullSoon(pieceId);
    } catch (error) {
      if (!isRefusal(error) && !(error instanceof Refusal)) throw error;
      setEntry('parked', id, error.message);
    }
    setEntry('progress', id, undefined);
    return true;
  };
}

import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { newId } from '@/lib/device/ids';
import type { Picked } from '@/lib/device/pickers.types';
import { queueJob } from '@/lib/import/jobs';
import { explainFullStorage, refuseIfNoRoom } from '@/lib/media/room';
import { Refusal } from '@/lib/rules/errors';
import { change, tableOf } from '@/lib/storage/library';
import { folderOf, mediaPath, pieceFolder } from '@/lib/storage/paths';
import type { Transaction } from '@/lib/storage/transaction';
import type { Piece } from '@/types/piece';
import { checking } from './checksum';
import { mediaOf, recordsOf, type Filed } from './contents';
import { isPicture, mediaName, picturesFolder, README_NAME } from './layout';
import { checkedRecords, CUT_OFF, DAMAGED, FOREIGN, readManifest } from './manifest';
import { renewingIds } from './new-ids';
import { BrokenTar, readTar, type Entry } from './tar';

export interface OpenOptions extends WorkOptions {
  /** Asked where the piece is on this device already, itself or from a file. No means cancel. */
  wantsCopy(held: Piece, savedAt: string): Promise<boolean>;
}

type Renew = ReturnType<typeof renewingIds>;

const originOf = ({ id, originId }: Piece) => originId ?? id;

/** A path is made from the new ids alone. An entry's name is only ever looked up. */
function pathFinder(filed: Filed[], pieceId: string, renew: Renew): (name: string) => string | undefined {
  const media = new Map(mediaOf(filed).map((file) => [mediaName(file), mediaPath(pieceId, renew(file))]));
  const folders = new Map(
    recordsOf(filed, 'run').map(({ id }) => [picturesFolder(id), folderOf({ ...renew({ id }), pieceId })]),
  );
  return (name) => {
    const [, folderName = '', fileName = ''] = /^(.*)\/(.*)$/.exec(name) ?? [];
    const folder = folders.get(folderName);
    return folder && isPicture(fileName) ? `${folder}/${fileName}` : media.get(name);
  };
}

/** Resolves to the paths that it stored. */
async function unpack(next: () => Promise<Entry | null>, pathOf: (name: string) => string | undefined) {
  const stored = new Set<string>();
  for (let entry = await next(); entry; entry = await next()) {
    if (entry.name === README_NAME) {
      await entry.copyTo(async () => {});
      continue;
    }
    const path = pathOf(entry.name);
    if (!path || !entry.isFile || stored.has(path)) throw new Refusal(DAMAGED);
    await files.writeInParts(path, entry.copyTo);
    stored.add(path);
  }
  return stored;
}

/** The piece becomes an unshared one of whoever opens it. */
function store(records: Transaction, filed: Filed[], originId: string, stored: Set<string>): void {
  for (const { kind, record } of filed) {
    if (kind === 'piece') {
      const me = { ...record.me, permission: 'owner' as const };
      records.put(kind, { ...record, me, ownerId: me.userId, ownerName: '', isShared: false, originId });
    } else if (kind === 'run') {
      const isGone = stored.has(mediaPath(record.pieceId, record.video)) ? undefined : true;
      records.put(kind, { ...record, video: { ...record.video, isGone } });
    } else {
      records.put(kind, record);
    }
  }
  for (const song of recordsOf(filed, 'song')) {
    if (!stored.has(mediaPath(song.pieceId, song.file))) throw new Refusal(DAMAGED);
    // For the loudness strip and the fingerprint. It leaves the counts alone.
    queueJob(records, 'song', song.id);
  }
}

async function addPiece(filed: Filed[], next: () => Promise<Entry | null>, { signal }: WorkOptions) {
  const renew = renewingIds();
  const original = recordsOf(filed, 'piece')[0]!;
  const { id: pieceId } = renew(original);
  const jobId = newId();
  // After a kill, the next start finds this job and removes the files.
  await change(pieceId, (records) => queueJob(records, 'copy', jobId));
  const endJob = (records: Transaction) => records.remove('job', jobId);
  try {
    const stored = await unpack(next, pathFinder(filed, pieceId, renew));
    await change(pieceId, (records) => {
      stopIfAborted(signal);
      store(records, renew(filed), originOf(original), stored);
      endJob(records);
    });
    return pieceId;
  } catch (error) {
    // The first error is the one to tell. What cannot be removed now goes at the next start.
    await files
      .remove(pieceFolder(pieceId))
      .then(() => change(pieceId, endJob))
      .catch(() => undefined);
    throw error;
  }
}

const refuseBroken = (message: string) => (error: unknown) =>
  Promise.reject(error instanceof BrokenTar ? new Refusal(message) : error);

/** Adds a file's piece, whole or not at all. Resolves to its id, or to null where no copy was wanted. */
export async function openPieceFile(picked: Picked, options: OpenOptions): Promise<string | null> {
  try {
    const file = await picked.open(options);
    try {
      const next = checking(readTar(file, options));
      const first = await next().catch(refuseBroken(FOREIGN));
      const manifest = await readManifest(first).catch(refuseBroken(CUT_OFF));
      if (file.sizeBytes < manifest.contentBytes) throw new Refusal(CUT_OFF);
      const filed = await checkedRecords(manifest);
      const originId = originOf(recordsOf(filed, 'piece')[0]!);
      const held = Object.values(tableOf('piece')).find((piece) => originOf(piece) === originId);
      if (held && !(await options.wantsCopy(held, manifest.savedAt))) return null;
      await refuseIfNoRoom(file.sizeBytes);
      return await addPiece(filed, next, options).catch(refuseBroken(CUT_OFF));
    } finally {
      file.close();
    }
  } catch (error) {
    throw explainFullStorage(error, picked.sizeBytes ?? 0);
  } finally {
    await picked.discard().catch(() => undefined);
  }
}

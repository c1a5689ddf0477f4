import { createPacer, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { explainFullStorage, refuseIfNoRoom } from '@/lib/media/room';
import { Refusal } from '@/lib/rules/errors';
import { may } from '@/lib/rules/permissions';
import { RECORD_FORMAT } from '@/lib/rules/upgrade';
import { load, songOf, tableOf } from '@/lib/storage/library';
import { folderOf, mediaPath } from '@/lib/storage/paths';
import { PIECE_FILE_FORMAT, PIECE_FILE_VERSION, type Manifest } from '@/types/piece-file';
import { withChecksum } from './checksum';
import { FILED_KINDS, mediaOf, recordsOf, type Filed } from './contents';
import { isPicture, MANIFEST_NAME, mediaName, picturesFolder, README, README_NAME } from './layout';
import { textEntry, writeTar, type NewEntry } from './tar';

const filedOf = (pieceId: string) =>
  FILED_KINDS.flatMap((kind) =>
    Object.values(tableOf(kind, pieceId))
      .filter(({ id }) => kind !== 'piece' || id === pieceId)
      .map((record) => ({ kind, id: record.id, record }) as Filed),
  );

/** The files that this device has of the piece, but for those that any device makes again. */
async function storedEntries(pieceId: string, filed: Filed[], { signal }: WorkOptions): Promise<NewEntry[]> {
  const pace = createPacer();
  const entries: NewEntry[] = [];
  async function add(name: string, path: string): Promise<void> {
    await pace();
    stopIfAborted(signal);
    const sizeBytes = await files.size(path);
    if (sizeBytes !== null) entries.push({ name, sizeBytes, open: () => files.open(path) });
  }
  for (const file of mediaOf(filed)) await add(mediaName(file), mediaPath(pieceId, file));
  for (const run of recordsOf(filed, 'run')) {
    const names = (await files.list(folderOf(run))).filter(isPicture);
    await Promise.all(
      names.map((name) => add(`${picturesFolder(run.id)}/${name}`, `${folderOf(run)}/${name}`)),
    );
  }
  return entries;
}

/** Writes a piece as one archive at `path`, whole or not at all. */
export async function savePieceFile(pieceId: string, path: string, options: WorkOptions): Promise<void> {
  await load(pieceId);
  const piece = tableOf('piece')[pieceId];
  if (!piece || !may(piece.me, 'manage-piece'))
    throw new Refusal('Only its owner can save a piece as a file.');
  const song = songOf(pieceId);
  if (song && (await files.size(mediaPath(pieceId, song.file))) === null)
    throw new Refusal(
      'The song is not on this device yet. Keep the piece open while online, then try again.',
    );

  const records = filedOf(pieceId);
  const stored = await storedEntries(pieceId, records, options);
  const manifest: Manifest = {
    format: PIECE_FILE_FORMAT,
    version: PIECE_FILE_VERSION,
    recordFormat: RECORD_FORMAT,
    savedAt: new Date().toISOString(),
    contentBytes: stored.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0),
    records,
  };
  await refuseIfNoRoom(manifest.contentBytes);
  const entries = [
    textEntry(MANIFEST_NAME, JSON.stringify(manifest)),
    ...stored,
    textEntry(README_NAME, README),
  ];
  await files
    .writeInParts(path, (append) => writeTar(withChecksum(entries), append, options))
    .catch((error: unknown) => Promise.reject(explainFullStorage(error, manifest.contentBytes)));
}

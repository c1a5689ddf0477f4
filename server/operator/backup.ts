import { randomUUID } from 'node:crypto';
import { existsSync, statSync } from 'node:fs';
import { copyFile, readFile, realpath, rename, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { Refusal } from '@/lib/rules/errors';
import { flush, sizeOf, UNFINISHED } from '../media/files';
import { fileOf } from '../media/uploads';
import { BACKUP_MARK } from '../store/engine';
import { makeMediaDir, type Store } from '../store/store';
import { storedValue } from '../store/stored-value';

/** A backup that is cut off leaves each file as it was, or whole. */
async function place(file: string, make: (unfinished: string) => Promise<void>): Promise<void> {
  const unfinished = file + UNFINISHED;
  await rm(unfinished, { force: true });
  await make(unfinished);
  await flush(unfinished);
  await rename(unfinished, file);
}

/** A whole file changes only when an upgrade mends it. */
const changedAt = (file: string) => statSync(file, { throwIfNoEntry: false })?.mtimeMs ?? 0;

/** Returns how many files it copied, and the refs of any that the server has lost. */
async function copyMedia(store: Store, mediaDir: string) {
  const uploads = await store.db
    .selectFrom('uploads')
    .selectAll()
    .whereRef('receivedBytes', '=', 'sizeBytes')
    .execute();
  const lost: string[] = [];
  let copied = 0;
  for (const upload of uploads) {
    const [original, copy] = [fileOf(store, upload), path.join(mediaDir, upload.fileName)];
    if ((await sizeOf(copy)) === upload.sizeBytes && changedAt(copy) >= changedAt(original)) continue;
    if ((await sizeOf(original)) !== upload.sizeBytes) lost.push(upload.ref);
    else await place(copy, (unfinished) => copyFile(original, unfinished)).then(() => copied++);
  }
  await flush(mediaDir);
  return { copied, lost };
}

/** After a lost disk, a nightly backup of the new, empty server must not replace the one that is needed. */
async function claimFolder(store: Store, folder: string): Promise<void> {
  const serverId = await storedValue(store.db, 'server-id', randomUUID);
  const mark = path.join(folder, BACKUP_MARK);
  const isForeign = existsSync(mark)
    ? (await readFile(mark, 'utf8')) !== serverId
    : existsSync(path.join(folder, store.dumpName));
  if (isForeign) throw new Refusal('This folder holds the data of another server. Choose another.');
  await place(mark, (unfinished) => writeFile(unfinished, serverId));
}

/** Safe while the server runs. Returns how many media files were new to the folder. */
export async function backUp(store: Store, folder: string): Promise<number> {
  const mediaDir = await makeMediaDir(folder);
  const database = path.join(folder, store.dumpName);
  if ((await realpath(mediaDir)) === (await realpath(store.mediaDir)) || existsSync(`${database}-wal`)) {
    throw new Refusal('A server keeps its data in this folder. Choose another.');
  }
  await claimFolder(store, folder);
  let media = { copied: 0, lost: [] as string[] };
  // The database is read first and put in place last, so it never names a file that the backup lacks.
  await place(database, async (unfinished) => {
    await store.dump(unfinished);
    media = await copyMedia(store, mediaDir);
  });
  await flush(folder);
  if (media.lost.length > 0) {
    throw new Refusal(`Backed up all but these files, which the server has lost: ${media.lost.join(', ')}`);
  }
  return media.copied;
}

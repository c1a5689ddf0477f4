import { openBlob } from './browser-blob';
import { fileAt, folderAt, moveIntoPlace, nullIfMissing, placeWhole, removeAt } from './browser-disk';
import { inWorker } from './browser-worker';
import { TEMPORARY_FOLDER, type Files } from './files.types';

/** Copying more at once would hold the page's thread. */
const STEP_BYTES = 4 << 20;

/** Chromium reports no more than this, however much is free. */
const MOST_REPORTED_BYTES = 10 * 2 ** 30;

/** Makes the file if it is missing, also for no bytes. */
async function writeInto(path: string, bytes: Uint8Array, at?: number): Promise<void> {
  for (let done = 0; done === 0 || done < bytes.length; done += STEP_BYTES) {
    // A copy, since the worker takes its buffer away.
    const step = bytes.slice(done, done + STEP_BYTES);
    const order = { path, bytes: step, at: at === undefined ? at : at + done };
    await inWorker('write', order, undefined, undefined, [step.buffer]);
  }
}

export const files: Files = {
  size: (path) => fileAt(path).then((file) => file.size, nullIfMissing),
  read: (path) => fileAt(path).then(async (file) => new Uint8Array(await file.arrayBuffer()), nullIfMissing),
  open: async (path) => openBlob(await fileAt(path)),
  async link(path) {
    const uri = URL.createObjectURL(await fileAt(path));
    return { uri, release: () => URL.revokeObjectURL(uri) };
  },
  write: (path, bytes) => placeWhole(path, (temporaryPath) => writeInto(temporaryPath, bytes)),
  writeInParts: (path, fill) =>
    placeWhole(path, async (temporaryPath) => {
      await writeInto(temporaryPath, new Uint8Array());
      await fill((bytes, at?: number) => writeInto(temporaryPath, bytes, at));
    }),
  async overwrite(path, writes) {
    for (const { start, bytes } of writes) await writeInto(path, bytes, start);
  },
  move: moveIntoPlace,
  remove: removeAt,
  async list(path) {
    const folder = await folderAt(path).catch(nullIfMissing);
    const names: string[] = [];
    for await (const name of folder?.keys() ?? []) names.push(name);
    return names;
  },
  async freeBytes() {
    const { quota = Infinity, usage = 0 } = await navigator.storage.estimate();
    return quota - usage >= MOST_REPORTED_BYTES ? Infinity : quota - usage;
  },
  clearTemporary: () =>
    files.remove(TEMPORARY_FOLDER).catch((error: unknown) => {
      // Another tab is writing there.
      if (!(error instanceof DOMException && error.name === 'NoModificationAllowedError')) throw error;
    }),
};

import fs from 'node:fs';
import { folder, isAndroid, pathOf } from './disk';
import { phone } from './phone';

export * from './file-transfers';

/** iOS asks for leave to write at `uri/..`, which it gets only in the documents and the caches. */
function removablePath(uri: string): string {
  const file = pathOf(uri);
  if (!isAndroid && file.startsWith(folder('tmp'))) throw new Error(`File '${file}/..' is not writable`);
  return file;
}

export async function makeDirectoryAsync(uri: string, { intermediates = false } = {}) {
  phone.beforeStorageCall('makeDirectoryAsync');
  fs.mkdirSync(pathOf(uri), { recursive: intermediates });
}

export async function deleteAsync(uri: string, { idempotent = false } = {}) {
  phone.beforeStorageCall('deleteAsync');
  fs.rmSync(removablePath(uri), { recursive: true, force: idempotent });
}

export async function moveAsync({ from, to }) {
  phone.beforeStorageCall('moveAsync');
  fs.renameSync(removablePath(from), pathOf(to));
}

// No `copyAsync`: on Android it holds the one queue that play, pause and all other calls share.

export const readDirectoryAsync = async (uri: string) => [...fs.readdirSync(pathOf(uri))];

export const getFreeDiskStorageAsync = async () => phone.freeBytes;

/** A folder's size is that of all that is in it. */
export async function getInfoAsync(uri: string) {
  const sizeOf = (file: string): number =>
    fs.statSync(file).isFile()
      ? fs.statSync(file).size
      : fs.readdirSync(file).reduce((sum, name) => sum + sizeOf(`${file}/${name}`), 0);
  return fs.existsSync(pathOf(uri)) ? { exists: true, size: sizeOf(pathOf(uri)) } : { exists: false };
}

import { File, Paths, type FileHandle } from 'expo-file-system';
import { deleteAsync, makeDirectoryAsync, moveAsync } from 'expo-file-system/legacy';
import { createPacer } from '@/lib/analysis/work';
import { TEMPORARY_FOLDER, type Bytes } from './files.types';
import { newId } from './ids';

/** A file handle's calls block JavaScript, so each moves no more than this. */
const STEP_BYTES = 1 << 20;

export const uriOf = (path: string) => Paths.join(Paths.document, path);

export const removeUri = (uri: string) => deleteAsync(uri, { idempotent: true });

/** The file does not exist yet, but its folder does. */
export async function temporaryUri(extension: string): Promise<string> {
  await makeDirectoryAsync(uriOf(TEMPORARY_FOLDER), { intermediates: true });
  return uriOf(`${TEMPORARY_FOLDER}/${newId()}.${extension}`);
}

export async function moveIntoPlace(from: string, path: string): Promise<void> {
  const to = uriOf(path);
  await makeDirectoryAsync(Paths.dirname(to), { intermediates: true });
  await moveAsync({ from, to });
}

function openHandle(file: File): FileHandle {
  // Android would make an empty file in its place.
  if (!file.exists) throw new Error(`The file ${file.name} is missing.`);
  return file.open();
}

export function openUri(uri: string): Bytes {
  const file = new File(uri);
  const handle = openHandle(file);
  const sizeBytes = file.size;
  const pace = createPacer();
  return {
    sizeBytes,
    async read(start, end) {
      const bytes = new Uint8Array(Math.max(0, Math.min(end, sizeBytes) - start));
      for (let done = 0; done < bytes.length; done += STEP_BYTES) {
        await pace();
        handle.offset = start + done;
        bytes.set(handle.readBytes(Math.min(STEP_BYTES, bytes.length - done)), done);
      }
      return bytes;
    },
    close: () => handle.close(),
  };
}

/** Writes into a file that exists. */
export async function writeInto(
  uri: string,
  pieces: Iterable<{ start: number; bytes: Uint8Array }>,
): Promise<void> {
  const handle = openHandle(new File(uri));
  const pace = createPacer();
  try {
    for (const { start, bytes } of pieces) {
      for (let done = 0; done < bytes.length; done += STEP_BYTES) {
        await pace();
        handle.offset = start + done;
        handle.writeBytes(bytes.subarray(done, done + STEP_BYTES));
      }
    }
  } finally {
    handle.close();
  }
}

/** Lends `borrow` a temporary file that holds `bytes`. */
export async function withTemporaryFile<Result>(
  bytes: Uint8Array,
  extension: string,
  borrow: (uri: string) => Promise<Result>,
): Promise<Result> {
  const uri = await temporaryUri(extension);
  try {
    new File(uri).create();
    await writeInto(uri, [{ start: 0, bytes }]);
    return await borrow(uri);
  } finally {
    if (new File(uri).exists) await removeUri(uri);
  }
}

import { handleAt, placeWhole } from '../browser-disk';

// TypeScript lists these only for a project that is all workers.
interface DirectFile {
  createSyncAccessHandle(): Promise<{
    getSize(): number;
    write(bytes: Uint8Array, where: { at: number }): number;
    close(): void;
  }>;
}

type Write = (bytes: Uint8Array, at: number) => void;

/** Chromium never answers if the file's handle is collected while it is being opened. */
const opening = new Set<DirectFile>();

/** Only a worker may write this way, and before version 26 Safari has no other. */
async function writeInto(path: string, fill: (write: Write, sizeBytes: number) => Promise<void>) {
  const file = (await handleAt(path, true)) as unknown as DirectFile;
  opening.add(file);
  const handle = await file.createSyncAccessHandle().finally(() => opening.delete(file));
  await fill((bytes, at) => {
    if (handle.write(bytes, { at }) !== bytes.length)
      throw new DOMException('The storage is full.', 'QuotaExceededError');
  }, handle.getSize()).finally(() => handle.close());
}

export const writeDirectly = (path: string, fill: (write: Write) => Promise<void>) =>
  placeWhole(path, (temporaryPath) => writeInto(temporaryPath, fill));

/** Makes the file if it is missing. Without `at`, appends. */
export const write = ({ path, bytes, at }: { path: string; bytes: Uint8Array; at?: number }) =>
  writeInto(path, async (put, sizeBytes) => put(bytes, at ?? sizeBytes));

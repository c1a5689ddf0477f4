import { folderAt, nullIfMissing } from './browser-disk';

async function bytesIn(folder: FileSystemDirectoryHandle): Promise<number> {
  const entries = [];
  for await (const entry of folder.values()) entries.push(entry);
  const sizes = await Promise.all(
    entries.map((entry) =>
      (entry.kind === 'file' ? entry.getFile().then(({ size }) => size) : bytesIn(entry)).catch(
        nullIfMissing,
      ),
    ),
  );
  return sizes.reduce<number>((sum, size) => sum + (size ?? 0), 0);
}

export const folderBytes = async (path: string): Promise<number> =>
  (await folderAt(path).then(bytesIn).catch(nullIfMissing)) ?? 0;

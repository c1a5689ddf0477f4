import { TEMPORARY_FOLDER } from './files.types';

// Every browser with a private file system has this call, but TypeScript does not list it yet.
type Movable = FileSystemFileHandle & {
  move(folder: FileSystemDirectoryHandle, name: string): Promise<void>;
};

export async function folderAt(path: string, create = false): Promise<FileSystemDirectoryHandle> {
  let folder = await navigator.storage.getDirectory();
  for (const name of path.split('/').filter(Boolean))
    folder = await folder.getDirectoryHandle(name, { create });
  return folder;
}

function splitPath(path: string): { folder: string; name: string } {
  const nameAt = path.lastIndexOf('/') + 1;
  return { folder: path.slice(0, nameAt), name: path.slice(nameAt) };
}

export async function handleAt(path: string, create = false): Promise<FileSystemFileHandle> {
  const { folder, name } = splitPath(path);
  return (await folderAt(folder, create)).getFileHandle(name, { create });
}

export const fileAt = async (path: string): Promise<File> => (await handleAt(path)).getFile();

export function nullIfMissing(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

export async function removeAt(path: string): Promise<void> {
  const { folder, name } = splitPath(path);
  await folderAt(folder)
    .then((parent) => parent.removeEntry(name, { recursive: true }))
    .catch(nullIfMissing);
}

export async function moveIntoPlace(from: string, path: string): Promise<void> {
  const { folder, name } = splitPath(path);
  const [file, target] = await Promise.all([handleAt(from), folderAt(folder, true)]);
  await (file as Movable).move(target, name);
}

/** Fills a temporary file and then moves it to `path`, since a new file is there, empty, from the start. */
export async function placeWhole(
  path: string,
  fill: (temporaryPath: string) => Promise<void>,
): Promise<void> {
  const temporaryPath = `${TEMPORARY_FOLDER}/${crypto.randomUUID()}`;
  try {
    await fill(temporaryPath);
    await moveIntoPlace(temporaryPath, path);
  } catch (error) {
    await removeAt(temporaryPath);
    throw error;
  }
}

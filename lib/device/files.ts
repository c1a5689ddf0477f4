import { Directory, File, Paths } from 'expo-file-system';
import { getFreeDiskStorageAsync, readDirectoryAsync } from 'expo-file-system/legacy';
import { TEMPORARY_FOLDER, type Files } from './files.types';
import { moveIntoPlace, openUri, removeUri, uriOf, withTemporaryFile, writeInto } from './phone-disk';

/** Where the picker and the picture libraries leave their results. */
const LIBRARY_CACHES = ['ImagePicker', 'VideoThumbnails', 'ImageManipulator'];

export const files: Files = {
  async size(path) {
    const file = new File(uriOf(path));
    return file.exists ? file.size : null;
  },
  async read(path) {
    if (!new File(uriOf(path)).exists) return null;
    const file = openUri(uriOf(path));
    return file.read(0, file.sizeBytes).finally(file.close);
  },
  open: async (path) => openUri(uriOf(path)),
  link: async (path) => ({ uri: uriOf(path), release() {} }),
  write: (path, bytes) => withTemporaryFile(bytes, 'part', (uri) => moveIntoPlace(uri, path)),
  writeInParts: (path, fill) =>
    withTemporaryFile(new Uint8Array(), 'part', async (uri) => {
      await fill((bytes, start = new File(uri).size) => writeInto(uri, [{ start, bytes }]));
      await moveIntoPlace(uri, path);
    }),
  overwrite: (path, writes) => writeInto(uriOf(path), writes),
  move: (from, to) => moveIntoPlace(uriOf(from), to),
  remove: (path) => removeUri(uriOf(path)),
  list: async (folder) => (new Directory(uriOf(folder)).exists ? readDirectoryAsync(uriOf(folder)) : []),
  freeBytes: () => getFreeDiskStorageAsync(),
  async clearTemporary() {
    const folders = [uriOf(TEMPORARY_FOLDER), ...LIBRARY_CACHES.map((name) => Paths.join(Paths.cache, name))];
    for (const uri of folders) if (new Directory(uri).exists) await removeUri(uri);
  },
};

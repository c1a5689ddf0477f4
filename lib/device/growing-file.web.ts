import { files } from './files';
import { partPath, type GrowingFile } from './growing-file.types';

// Each chunk is a file, named by where it ends, so that a tab that is closed leaves only whole ones.
const chunkEnds = async (path: string) =>
  (await files.list(partPath(path))).map(Number).sort((a, b) => a - b);
const sizeBytes = async (path: string) => (await chunkEnds(path)).at(-1) ?? 0;

export const growingFile: GrowingFile = {
  sizeBytes,
  append: async (path, bytes) =>
    files.write(`${partPath(path)}/${(await sizeBytes(path)) + bytes.length}`, bytes),
  async finish(path) {
    await files.writeInParts(path, async (append) => {
      for (const end of await chunkEnds(path)) {
        const chunk = await files.read(`${partPath(path)}/${end}`);
        if (!chunk) throw new Error('A part of the download is missing.');
        await append(chunk);
      }
    });
    await files.remove(partPath(path));
  },
  roomBytes: (totalBytes, heldBytes) => 2 * totalBytes - heldBytes,
};

import { files } from '@/lib/device/files';
import { partPath } from '@/lib/device/growing-file.types';
import { keyValue } from '@/lib/device/key-value';
import { mendsOf } from '@/lib/media/old-files/mends';
import { OLD_FILES_KEY } from '@/lib/storage/migrate';
import { mediaFolder, PIECES_FOLDER } from '@/lib/storage/paths';

async function mend(path: string): Promise<void> {
  // The rest of a download would come from a copy that the server has mended.
  if (path.endsWith(partPath(''))) return files.remove(path);
  const file = await files.open(path);
  await files.overwrite(path, await mendsOf(file).finally(file.close));
}

/** Mends the songs and videos that 0.1.0 stored, once, before anything plays or sends them. */
export async function mendOldFiles(onProgress: (progress: number) => void): Promise<void> {
  if (!(await keyValue.read([OLD_FILES_KEY])).get(OLD_FILES_KEY)) return;
  const paths: string[] = [];
  for (const folder of (await files.list(PIECES_FOLDER)).map(mediaFolder))
    paths.push(...(await files.list(folder)).map((name) => `${folder}/${name}`));
  const failed: string[] = [];
  for (const [done, path] of paths.entries()) {
    onProgress(done / paths.length);
    // One file must not keep the pieces from opening. The next start tries again.
    await mend(path).catch(() => failed.push(path));
  }
  if (failed.length === 0) await keyValue.remove([OLD_FILES_KEY]);
}

import { getInfoAsync } from 'expo-file-system/legacy';
import { uriOf } from './phone-disk';

/** Of all that is in a folder, and 0 for a missing one. `Directory.size` would hold the screen meanwhile. */
export async function folderBytes(path: string): Promise<number> {
  const info = await getInfoAsync(uriOf(path));
  return info.exists ? info.size : 0;
}

import { randomUUID } from 'node:crypto';
import { statSync } from 'node:fs';
import { folder, isAndroid } from './disk';
import { phone } from './phone';
import { answer, systemCopy } from './picks';

export const requestMediaLibraryPermissionsAsync = async () => ({ granted: phone.allowsPhotos });

export async function launchImageLibraryAsync({
  mediaTypes,
  allowsMultipleSelection = false,
  shouldDownloadFromNetwork = false,
}) {
  if (![mediaTypes].flat().includes('videos')) throw new Error('The picker would show no videos.');
  return answer(allowsMultipleSelection, ({ path, name, isInCloud }) => {
    if (isInCloud && !isAndroid && !shouldDownloadFromNetwork)
      throw new Error('PHPhotosErrorDomain error 3164');
    return {
      // Android names every copy .mp4, whatever is in it.
      uri: systemCopy(path, `${folder('Caches', 'ImagePicker')}/${randomUUID()}.mp4`),
      fileName: name,
      fileSize: statSync(path).size,
    };
  });
}

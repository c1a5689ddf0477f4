import { createDownloadResumable, FileSystemSessionType, uploadAsync } from 'expo-file-system/legacy';
import { openUri, withTemporaryFile } from './phone-disk';
import type { Transfer } from './transfer.types';

/** iOS's background session waits for days for a connection instead of failing. */
const sessionType = FileSystemSessionType.FOREGROUND;

/** Through files, since React Native's own networking turns each byte into base64 on the JavaScript thread. */
export const transfer: Transfer = {
  put: (url, headers, bytes) =>
    withTemporaryFile(bytes, 'chunk', async (uri) => {
      const { status, body } = await uploadAsync(url, uri, { httpMethod: 'PUT', headers, sessionType });
      return { status, text: body };
    }),
  get: (url, headers) =>
    withTemporaryFile(new Uint8Array(), 'chunk', async (uri) => {
      // On Android the plain `downloadAsync` never settles when the connection breaks within the body.
      const download = createDownloadResumable(url, uri, { headers, sessionType });
      // Its listener stays until it is cancelled, even after its end.
      const reply = await download.downloadAsync().finally(() => download.cancelAsync());
      if (!reply) throw new Error('The download was stopped.');
      const file = openUri(uri);
      return { status: reply.status, bytes: await file.read(0, file.sizeBytes).finally(file.close) };
    }),
};

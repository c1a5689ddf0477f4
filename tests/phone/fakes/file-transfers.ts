import fs from 'node:fs';
import { request } from 'node:http';
import { pipeline } from 'node:stream/promises';
import { pathOf } from './disk';

// The network calls of expo-file-system/legacy, over real connections.

export const FileSystemSessionType = { BACKGROUND: 0, FOREGROUND: 1 };

/** The library adds one for each download, and removes it only at a pause or a cancel. */
export const downloadListeners = new Set();

function send(url: string, method: string, { headers, sessionType }, body?: Buffer) {
  return new Promise<any>((resolve, reject) =>
    request(url, { method, headers, agent: false }, resolve)
      // A background session waits for the network to return, however long that takes.
      .on('error', (error) => sessionType === FileSystemSessionType.FOREGROUND && reject(error))
      .end(body),
  );
}

export async function uploadAsync(url: string, uri: string, options) {
  const reply = await send(url, options.httpMethod ?? 'POST', options, fs.readFileSync(pathOf(uri)));
  return { status: reply.statusCode, body: Buffer.concat(await reply.toArray()).toString() };
}

/** Whatever the status, the body lands in the file. A broken connection leaves a part there. */
export function createDownloadResumable(url: string, uri: string, options) {
  const listener = {};
  return {
    async downloadAsync() {
      downloadListeners.add(listener);
      const reply = await send(url, 'GET', options);
      await pipeline(reply, fs.createWriteStream(pathOf(uri)));
      return { uri, status: reply.statusCode };
    },
    cancelAsync: async () => void downloadListeners.delete(listener),
  };
}

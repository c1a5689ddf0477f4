import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import { mendOldFiles } from '../media/old-files';
import type { Settings } from '../settings';
import type { Engine } from './engine';
import { migrate } from './migrations';
import { openPostgres } from './postgres';
import { noticeRestore } from './restored';
import { openSqlite } from './sqlite';

export interface Store extends Engine {
  mediaDir: string;
  /** How much one account may upload. */
  storageLimitBytes: number;
}

/** Makes the media folder within `dataDir`, and any folder on the way, for this account's eyes only. */
export async function makeMediaDir(dataDir: string): Promise<string> {
  const mediaDir = path.join(dataDir, 'media');
  await mkdir(mediaDir, { recursive: true, mode: 0o700 });
  return mediaDir;
}

export async function openStore({ dataDir, databaseUrl, storageLimitBytes }: Settings): Promise<Store> {
  const mediaDir = await makeMediaDir(dataDir);
  const engine = databaseUrl ? openPostgres(databaseUrl) : openSqlite(dataDir);
  const store = { ...engine, mediaDir, storageLimitBytes };
  try {
    await migrate(engine.db);
    await noticeRestore(engine);
    await mendOldFiles(store);
  } catch (error) {
    await engine.close();
    throw error;
  }
  return store;
}

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { ROOT, WEB_DIR } from '../build-web';

interface Served {
  address: string;
  dataDir: string;
  stop(): Promise<void>;
}

/** The real server on a free loopback port, with the built web app and an empty data folder. */
export async function serve(webDir = WEB_DIR): Promise<Served> {
  const dataDir = mkdtempSync(path.join(tmpdir(), 'dance-data-'));
  const server = spawn(process.execPath, ['--import', 'tsx', 'server/main.ts'], {
    cwd: ROOT,
    env: {
      ...process.env,
      HOST: '127.0.0.1',
      PORT: '0',
      DATA_DIR: dataDir,
      WEB_DIR: webDir,
      DATABASE_URL: undefined,
    },
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const ended = once(server, 'exit');
  const stop = async () => {
    server.kill();
    await ended;
    rmSync(dataDir, { recursive: true, force: true });
  };
  const address = await new Promise<string>((resolve, reject) => {
    createInterface(server.stdout).on('line', (line) => {
      const [printed] = /http:\/\/127\.0\.0\.1:\d+/.exec(line) ?? [];
      if (printed) resolve(printed);
    });
    void ended.then(() => reject(new Error('The server ended before it printed its address.')));
  });
  return { address, dataDir, stop };
}

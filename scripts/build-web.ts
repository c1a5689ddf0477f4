import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { finishWeb } from './finish-web';

export const ROOT = path.resolve(__dirname, '..');
export const WEB_DIR = path.resolve(ROOT, process.env.WEB_DIR ?? 'dist/web');

const SOURCES = ['app', 'assets', 'components', 'lib', 'patches', 'public', 'stores', 'types'];
const SETTINGS = /^(package(-lock)?\.json|global\.css|(app|babel|metro|tailwind)\.config\.[jt]s)$/;

function digestOfSources(): string {
  const inFolders = SOURCES.filter((folder) => existsSync(path.join(ROOT, folder))).flatMap((folder) =>
    readdirSync(path.join(ROOT, folder), { recursive: true, encoding: 'utf8' }).map((name) =>
      path.join(folder, name),
    ),
  );
  const hash = createHash('sha256');
  for (const name of [
    ...inFolders,
    'scripts/finish-web.ts',
    ...readdirSync(ROOT).filter((file) => SETTINGS.test(file)),
  ].sort()) {
    if (statSync(path.join(ROOT, name)).isFile())
      hash.update(name).update(readFileSync(path.join(ROOT, name)));
  }
  return hash.digest('hex');
}

/** Exports the web app unless the last export is of the same sources. Prints to standard error only. */
export function buildWeb(): void {
  const stamp = `${WEB_DIR}.sources`;
  const digest = digestOfSources();
  const isBuilt = existsSync(path.join(WEB_DIR, 'index.html')) && existsSync(stamp);
  if (isBuilt && readFileSync(stamp, 'utf8') === digest) return;
  console.error('Building the web app. The first build takes a few minutes.');
  execFileSync(
    process.execPath,
    [path.join(ROOT, 'node_modules/expo/bin/cli'), 'export', '-p', 'web', '--output-dir', WEB_DIR],
    {
      cwd: ROOT,
      stdio: ['ignore', 2, 2],
      env: { ...process.env, NODE_ENV: 'production', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    },
  );
  finishWeb(WEB_DIR);
  writeFileSync(stamp, digest);
}

import { buildSync } from 'esbuild';
import { createHash } from 'node:crypto';
import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';

export const SERVICE_WORKER = path.join(__dirname, '../lib/device/worker/service-worker.ts');

const TEXT = /\.(js|css|html|json|txt)$/;
const NOT_OF_THE_PAGE = /^(service-worker\.js|metadata\.json)$|\.(gz|br)$/;
/** The two levels above this take ten times as long to save another tenth. */
const BROTLI = { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } };

const namesIn = (folder: string) =>
  readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter((name) => statSync(path.join(folder, name)).isFile())
    .sort();

function writeServiceWorker(webDir: string): void {
  const buildFiles = namesIn(webDir)
    .filter((name) => !NOT_OF_THE_PAGE.test(name))
    .map((name) => {
      const revision = createHash('sha256')
        .update(readFileSync(path.join(webDir, name)))
        .digest('base64');
      // With `integrity`, a download during which the server is upgraded fails whole.
      return { url: `/${name.replaceAll(path.sep, '/')}`, revision, integrity: `sha256-${revision}` };
    });
  buildSync({
    entryPoints: [SERVICE_WORKER],
    outdir: webDir,
    bundle: true,
    minify: true,
    define: { BUILD_FILES: JSON.stringify(buildFiles), 'process.env.NODE_ENV': '"production"' },
  });
}

/** Adds to an export of the web app its service worker, and the compressed copies that the server sends. */
export function finishWeb(webDir: string): void {
  writeServiceWorker(webDir);
  for (const name of namesIn(webDir).filter((each) => TEXT.test(each))) {
    const file = path.join(webDir, name);
    const text = readFileSync(file);
    writeFileSync(`${file}.gz`, gzipSync(text, { level: 9 }));
    writeFileSync(`${file}.br`, brotliCompressSync(text, BROTLI));
  }
}

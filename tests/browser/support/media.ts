import { buildSync } from 'esbuild';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { openPhone } from '@/scripts/browser/chromium';
import type { Device } from '@/tests/support/media/device';

const EXPO_CORE = './tests/browser/support/expo-core.ts';

const bundle = (entry: string) =>
  buildSync({
    entryPoints: [entry],
    bundle: true,
    write: false,
    resolveExtensions: ['.web.ts', '.ts', '.web.js', '.js'],
    alias: { expo: EXPO_CORE, 'expo-modules-core': EXPO_CORE },
  }).outputFiles[0].text;

/** The media layer in Chromium, with its real pickers, storage and decoders. */
export async function openMediaPage() {
  const pages = {
    '/': ['text/html', '<script src="/page"></script>'],
    '/page': ['text/javascript', bundle('tests/browser/support/media-page.ts')],
    '/worker/main': ['text/javascript', bundle('lib/device/worker/main.ts')],
  };
  const server = createServer(({ url }, response) => {
    const [type, body] = pages[url] ?? ['text/plain', ''];
    response.writeHead(200, { 'content-type': `${type}; charset=utf-8` }).end(body);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const { page, close } = await openPhone(`http://127.0.0.1:${server.address().port}`, {
    args: ['--js-flags=--expose-gc'],
  });

  /** Runs `body` in the page, and throws what it throws under the same name. */
  async function run(body: string) {
    const { value, error } = await page.evaluate(
      `(async () => { ${body} })().then((value) => ({ value }), ({ name, message }) => ({ error: { name, message } }))`,
    );
    if (error) throw Object.assign(new Error(), error);
    return value;
  }
  const json = JSON.stringify;
  const bytesOf = async (expression: string) => {
    const text = await run(`const data = await ${expression};
      return data && new Uint8Array(data.buffer).toBase64();`);
    return text === null ? null : Buffer.from(text, 'base64');
  };
  const cancellable = (isCancelled?: boolean) => `const abort = new AbortController();
    const { signal } = abort, cancel = () => ${Boolean(isCancelled)} && abort.abort();`;

  async function samplesOf(expression: string) {
    const bytes = await bytesOf(expression);
    return bytes && new Float32Array(Uint8Array.from(bytes).buffer);
  }

  async function keep(kind: string, file: string, moreOptions: string, isCancelled?: boolean) {
    const chooser = page.waitForEvent('filechooser');
    const [kept] = await Promise.all([
      run(`${cancellable(isCancelled)}
        const [picked] = ${kind === 'Video' ? `await media.pickVideos('files')` : '[await media.pickSong()]'};
        const keeping = media.keep${kind}(picked, 'piece', { signal, ${moreOptions} });
        cancel();
        return keeping;`),
      chooser.then((open) => open.setFiles(file)),
    ]);
    return kept;
  }

  const device: Device = {
    keep: (kind, file, { isCancelled } = {}) => keep(kind, file, '', isCancelled),
    async keepAndHear(file) {
      const video = await keep('Video', file, 'onSound: (samples) => (globalThis.heard = samples)');
      return { video, samples: await samplesOf('globalThis.heard ?? null') };
    },
    keepSoundAsSong: (path, span) =>
      run(`return media.keepSoundAsSong(${json(path)}, 'piece', ${json(span)}, {});`),
    cutTake: (path, span) => run(`return media.cutTake(${json(path)}, ${json(span)}, { filmedAt: null });`),
    frameTimes: (path) => run(`return [...(await media.frameTimesOf(${json(path)}))];`),
    sound: (path, options = {}) => samplesOf(`media.extractSound(${json(path)}, ${json(options)})`),
    pictures: (path, requests, { isCancelled } = {}) =>
      run(`${cancellable(isCancelled)}
        const requests = ${json(requests)}, taken = [];
        const onTaken = (path) => { taken.push(path); cancel(); };
        await media.takePictures(${json(path)}, () => requests.shift(), { signal, onTaken });
        return taken;`),
    read: (path) => bytesOf(`media.files.read(${json(path)})`),
    storedFiles: () => run('return media.storedFiles();'),
    wipe: () => run(`for (const name of await media.files.list('')) await media.files.remove(name);`),
  };
  return {
    page,
    device,
    run,
    async close() {
      await close();
      server.close();
    },
  };
}

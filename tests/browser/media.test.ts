import { box, withTrailer } from '@/tests/support/media/boxes';
import { plain } from '@/tests/support/media/make';
import { describeMedia } from '@/tests/support/media/suite';
import { openMediaPage } from './support/media';

let browser: Awaited<ReturnType<typeof openMediaPage>>;
beforeAll(async () => {
  browser = await openMediaPage();
});
afterAll(() => browser.close());

describeMedia(() => browser.device);

describe('storage', () => {
  const padded = (bytes: number) => withTrailer(plain(), box('free', Buffer.alloc(bytes)));

  test('a browser that is full says how much is needed, and nothing stays', async () => {
    const origin = new URL(browser.page.url()).origin;
    const tools = await browser.page.context().newCDPSession(browser.page);
    await tools.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 35e6 });
    const refusal = await browser.device.keep('Video', padded(39.5e6)).catch((error) => error);
    await tools.send('Storage.overrideQuotaForOrigin', { origin });
    expect(refusal).toMatchObject({ name: 'Refusal', message: expect.stringContaining('needs 70 MB') });
    expect(await browser.device.storedFiles()).toEqual([]);
  });

  test('a copy that is cancelled on its way leaves nothing', async () => {
    const chooser = browser.page.waitForEvent('filechooser');
    const keeping = browser.run(`const abort = new AbortController();
      const [picked] = await media.pickVideos('photos');
      await media.keepVideo(picked, 'piece', { signal: abort.signal, onProgress: () => abort.abort() });`);
    await (await chooser).setFiles(padded(120e6));
    await expect(keeping).rejects.toMatchObject({ name: 'Cancelled' });
    expect(await browser.device.storedFiles()).toEqual([]);
  });

  test('a large file reads back the same, whole and in ranges in any order', async () => {
    const wrong =
      await browser.run(`const bytes = new Uint8Array(Uint32Array.from({ length: 5e6 }, (_, at) => at).buffer);
      await media.files.write('a/large.bin', bytes);
      const file = await media.files.open('a/large.bin');
      const ranges = [[9e6, 9.4e6], [9.3e6, 9.7e6], [12e6, 12e6 + 1], [5, 900], [1e6, 7e6], [19.9e6, 21e6], [22e6, 23e6]];
      const read = [await media.files.read('a/large.bin'), ...(await Promise.all(ranges.map((range) => file.read(...range))))];
      return [[0], ...ranges].filter((range, at) => indexedDB.cmp(read[at], bytes.slice(...range)) !== 0);`);
    expect(wrong).toEqual([]);
  });

  test('a write ends although garbage is collected while its file is being opened', async () => {
    const write = `await media.files.write('a/small.bin', Uint8Array.of(1));`;
    await browser.run(write);
    const [worker] = browser.page.workers();
    const timer = await worker.evaluate(`setInterval(() => gc({ type: 'major', execution: 'async' }), 2)`);
    await browser.run(write.repeat(3));
    await worker.evaluate(`clearInterval(${timer})`);
    expect(await browser.device.storedFiles()).toEqual(['a/small.bin']);
  });

  test('clearing temporary files spares the rest', async () => {
    await browser.run(`for (const path of ['temporary/part', 'pieces/kept']) await media.files.write(path, Uint8Array.of(1));
      await media.clearTemporaryFiles();`);
    expect(await browser.device.storedFiles()).toEqual(['pieces/kept']);
  });
});

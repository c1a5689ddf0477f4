import path from 'node:path';
import { openPhone } from '@/scripts/browser/chromium';
import { serve } from '@/scripts/browser/serve';

export const SAMPLE_SONG = path.resolve('samples/song.mp3');
export const SAMPLE_RUN = path.resolve('samples/run.mp4');

/** One server for the test file, or for each test. `open` gives a fresh install, where an uncaught error is a failure. */
export function withApp({ forEachTest = false } = {}) {
  const [before, after] = forEachTest ? [beforeEach, afterEach] : [beforeAll, afterAll];
  const phones = [];
  const errors = [];
  const app = {
    server: null,
    async open(options?) {
      const phone = await openPhone(app.server.address, options);
      phone.page.on('pageerror', (error) => errors.push(error.message));
      phones.push(phone);
      return phone.page;
    },
  };
  before(async () => {
    app.server = await serve();
  });
  after(async () => {
    await Promise.all(phones.splice(0).map((phone) => phone.close()));
    await app.server.stop();
    expect(errors.splice(0)).toEqual([]);
  });
  return app;
}

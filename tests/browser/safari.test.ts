import { addSong, button, createPiece, importRun } from '@/scripts/browser/steps';
import { SAMPLE_RUN, SAMPLE_SONG, withApp } from './support/app';
import { tapFrame, videoSeconds } from './support/run-screen';
import { becomeSafari } from './support/safari';
import { invite, joinAs, openPiece, openRun, operate, sharePiece, signIn, text } from './support/sharing';

const HOME_SCREEN = 'Put the app on your Home Screen';
const MAY_ERASE = 'Your work may be erased';

const app = withApp();
const openSafari = async (options?) => becomeSafari(await app.open({ serviceWorkers: 'block' }), options);

async function expectPicturesAndVideo(page) {
  await tapFrame(page, 'B · 3 · 5');
  await page.waitForFunction(
    () => document.querySelector<HTMLImageElement>('[data-testid=frame] img')?.naturalWidth > 0,
  );
  expect(await videoSeconds(page)).toBeGreaterThan(0);
}

test('Safari suggests the Home Screen without blocking, and warns until the piece is shared with a teacher in Safari', async () => {
  const dancer = await openSafari();
  await signIn(dancer, 'Dancer D', { joinCode: operate(app.server, 'join-code') });
  await button(dancer, 'How to keep them').click();
  await dancer.getByText(/do not follow by themselves/).waitFor();
  await button(dancer, 'Done').click();
  await createPiece(dancer, 'Friday Solo');
  await text(dancer, HOME_SCREEN).waitFor();
  await addSong(dancer, SAMPLE_SONG);
  await text(dancer, MAY_ERASE).waitFor();
  await importRun(dancer, SAMPLE_RUN);
  await button(dancer, 'Open run').click();
  await expectPicturesAndVideo(dancer);
  const [worker] = dancer.workers();
  for (const place of [dancer, worker]) {
    const left = await place.evaluate(
      '[FileSystemFileHandle.prototype.createWritable, AbortSignal.any, Promise.withResolvers].filter(Boolean).length',
    );
    expect(left).toBe(0);
  }

  await dancer.goto('/');
  await openPiece(dancer, 'Friday Solo');
  await sharePiece(dancer);
  const link = await invite(dancer, 'Teacher', 'Can edit');
  await button(dancer, 'Back').click();
  await button(dancer, 'Add run').waitFor();
  expect(await text(dancer, MAY_ERASE).count()).toBe(0);

  // A private window says so, asks the server nothing, and so leaves the invitation unused.
  const page = await openSafari();
  await page.addInitScript(
    `navigator.storage.getDirectory = () => Promise.reject(new DOMException('', 'UnknownError'))`,
  );
  const calls = [];
  page.on('request', (request) => ['xhr', 'fetch'].includes(request.resourceType()) && calls.push(request));
  await page.goto(link);
  await page.getByText(/private window.*has not been used/).waitFor();
  expect([await page.getByRole('button').count(), calls.length]).toEqual([0, 0]);

  const teacher = await openSafari();
  await joinAs(teacher, 'Teacher T', link);
  await openRun(teacher);
  await videoSeconds(teacher);
  await expectPicturesAndVideo(teacher);
});

test('the app can go on the Home Screen, where it warns of nothing', async () => {
  const page = await openSafari({ isOnHomeScreen: true });
  const tools = await page.context().newCDPSession(page);
  expect((await tools.send('Page.getInstallabilityErrors')).installabilityErrors).toEqual([]);
  await createPiece(page, 'Friday Solo');
  expect(await text(page, HOME_SCREEN).count()).toBe(0);
});

test('the first load is compressed', async () => {
  const page = await app.open();
  const { encodedBodySize, decodedBodySize } = await page.evaluate(() =>
    performance
      .getEntriesByType('resource')
      .find(({ name }) => name.includes('/entry-'))
      .toJSON(),
  );
  expect(encodedBodySize).toBeLessThan(decodedBodySize / 3);
});

import { addSong, button, createPiece, importRun, pickFiles, sortVideo } from '@/scripts/browser/steps';
import { storedRecords } from '@/scripts/browser/stored';
import { filmStudio, silence, stretchOf } from '../support/filmed';
import { composeSong } from '../support/music';
import { SAMPLE_RUN, SAMPLE_SONG, withApp } from './support/app';

const app = withApp();
const studio = filmStudio();

async function openPiece(song = SAMPLE_SONG) {
  const page = await app.open();
  await createPiece(page, 'Friday Solo');
  await addSong(page, song);
  return page;
}

/** Holds the import in its sound stage until the returned function is called, or the page loads again. */
async function holdDecoding(page) {
  await page.evaluate(() => {
    const decode = BaseAudioContext.prototype.decodeAudioData;
    const released = new Promise((release) => Object.assign(window, { release }));
    BaseAudioContext.prototype.decodeAudioData = function (bytes) {
      window.isDecoding = true;
      return released.then(() => decode.call(this, bytes));
    };
  });
  return () => page.evaluate(() => window.release());
}

test('each of several picked files ends with its own result', async () => {
  const page = await openPiece();
  const otherSong = studio.video('other song.mp4', composeSong({ seed: 3, seconds: 15 }));
  const muted = studio.video('muted.mp4', silence(8));
  await button(page, 'Add run').click();
  await pickFiles(page, /^Photos/, [SAMPLE_RUN, studio.file('empty.mov', ''), otherSong, muted]);
  await page.getByTestId('import-ended').nth(3).waitFor();
  expect(await page.getByTestId('import-ended').allInnerTexts()).toEqual([
    expect.stringMatching(/Aligned at 0:12\.4 in song, confidence \d+%/),
    expect.stringMatching(/Not imported\n.*empty/),
    expect.stringMatching(/Couldn't find this run in the song[^]*Nudge/),
    expect.stringContaining('No music found in this video'),
  ]);

  expect(await page.getByTestId('import-summary').innerText()).toMatch(
    /^3 of 4 videos imported\nNot imported: empty.mov\nNeeds a look: other song.mp4 and muted.mp4/,
  );

  await button(page, 'Back').click();
  await button(page, 'Show the import: An import needs a look').click();
  await page.getByTestId('import-refusal').waitFor();
  expect(await page.getByTestId('import-ended').count()).toBe(3);

  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await button(page, 'Open that run').click();
  await page.waitForURL(/\/run\//);
  expect(await storedRecords(page, 'run')).toHaveLength(3);
});

test('the bar above the tabs follows an import and leads back to it', async () => {
  const page = await openPiece();
  const release = await holdDecoding(page);
  await button(page, 'Add run').click();
  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await page.getByTestId('stage-sound').waitFor();
  await button(page, 'Back').click();
  await button(page, 'Back').click();
  await button(page, /Show the import: Reading the sound/).waitFor();
  await release();
  await page.getByText(/^Aligned at 0:12\.4 in song/).waitFor();
  await button(page, /Show the import: Run imported/).click();
  await button(page, 'Open run').waitFor();
  await button(page, 'Back').click();
  await button(page, 'New piece').waitFor();
  expect(await button(page, /Show the import/).count()).toBe(0);
});

test('a run of another song never looks like a success, in the bar or after a nudge', async () => {
  const page = await openPiece();
  const release = await holdDecoding(page);
  await button(page, 'Add run').click();
  await pickFiles(page, /^Files/, studio.video('wrong.mp4', composeSong({ seed: 3, seconds: 15 })));
  await page.getByTestId('stage-sound').waitFor();
  await button(page, 'Back').click();
  await release();
  await button(page, 'Show the import: An import needs a look').click();
  await button(page, 'Nudge +0.1 s').click();
  await page.getByText(/nudged from a guess$/).waitFor();
  await button(page, 'Nudge +0.1 s').click();
  await page.getByText('+200 ms').waitFor();
  await button(page, 'Back').click();
  expect(await page.getByTestId('run-row').innerText()).toContain('Nudged guess');
});

test('Cancel shows while the decoder is still busy, and keeps nothing', async () => {
  const page = await openPiece();
  const release = await holdDecoding(page);
  await button(page, 'Add run').click();
  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await page.getByTestId('stage-sound').waitFor();
  await button(page, 'Cancel').click();
  await page.getByText('Cancelled').waitFor();
  await release();
  await button(page, 'Back').click();
  await page.getByText('No runs yet').last().waitFor();
  expect(await storedRecords(page, 'run')).toEqual([]);
});

test('a large video is heard during its copy, and lies where the small one does', async () => {
  const page = await openPiece();
  await importRun(page, SAMPLE_RUN);
  const release = await holdDecoding(page);
  await pickFiles(page, /^Files/, studio.heavyCopy(SAMPLE_RUN));
  await page.waitForFunction(() => window.isDecoding);
  expect(await storedRecords(page, 'run')).toHaveLength(1);
  await release();
  await page.getByTestId('import-ended').nth(1).waitFor();
  const [one, other] = await storedRecords(page, 'run');
  expect(other.placement.stretches).toEqual(one.placement.stretches);
});

test('an import goes on after the page is loaded again', async () => {
  const page = await openPiece();
  await holdDecoding(page);
  await button(page, 'Add run').click();
  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await page.getByText('Reading the sound…').waitFor();
  await page.reload();
  await page.getByText(/^Resumed and imported/).waitFor();
  expect(await page.getByTestId('import-message').innerText()).toMatch(/^Aligned at 0:12\.4/);
});

test('replacing the song warns, and then aligns the run again', async () => {
  const music = composeSong({ seed: 8, seconds: 40 });
  const page = await openPiece(studio.song('song.wav', music));
  await importRun(page, studio.video('run.mp4', stretchOf(music, 10, 24)));
  await button(page, 'Back').click();
  await button(page, 'Replace song').click();
  await page.getByText(/Every run is aligned again/).waitFor();
  await pickFiles(page, 'Choose a song', studio.song('recut.wav', stretchOf(music, 4, 40)));
  await page.getByText('recut').waitFor();
  await page.getByText(/^Aligned \d+%$/).click();
  await page.getByText(/^Aligned at 0:06\.0 in song/).waitFor();
  expect(await storedRecords(page, 'song')).toMatchObject([{ name: 'recut' }]);
});

test('a video picked on Pieces starts a piece, the next finds it, and one in the wrong piece moves', async () => {
  const music = composeSong({ seed: 8, seconds: 30 });
  const page = await openPiece();
  await button(page, 'Back').click();
  await sortVideo(page, studio.video('first.mp4', silence(4), music, silence(3)));
  await button(page, 'Start a piece from this video').click();
  await page.getByRole('textbox', { name: 'Title' }).fill('Duet');
  await button(page, 'Start piece').click();
  await page.getByText(/^Added to Duet/).waitFor();
  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await page.getByText(/^Added to Friday Solo/).waitFor();

  await button(page, 'Back').click();
  await button(page, /^Friday Solo/).click();
  await importRun(page, studio.video('second.mp4', stretchOf(music, 8, 22)));
  await page.getByText('This is Duet. Move it?').waitFor();
  await button(page, 'Move to Duet. Only you will see it').click();
  await page.getByText(/^Added to Duet/).waitFor();
  expect(await storedRecords(page, 'run')).toHaveLength(3);
  await button(page, 'Remove').click();
  await button(page, 'Delete').click();
  await page.getByTestId('import-ended').waitFor({ state: 'detached' });
  expect(await storedRecords(page, 'run')).toHaveLength(2);
});

test("a duplicate's card follows the deletion of its run", async () => {
  const page = await openPiece();
  await importRun(page, SAMPLE_RUN);
  await pickFiles(page, /^Files/, SAMPLE_RUN);
  await button(page, 'Open that run').waitFor();
  await button(page, 'Remove').click();
  await button(page, 'Delete').click();
  await button(page, 'Import it').click();
  await page.getByText(/^Aligned at 0:12\.4/).waitFor();
});

test('a second tab waits, and takes over on request', async () => {
  const first = await app.open();
  await createPiece(first, 'Friday Solo');
  const second = await first.context().newPage();
  await second.goto('/');
  await button(second, 'Use it here').click();
  await second.getByText('Friday Solo').waitFor();
  await first.getByText('The app is open in another tab').waitFor();
  await second.close();
  await button(first, 'Add song').waitFor();
  expect(await storedRecords(first, 'piece')).toHaveLength(1);
});

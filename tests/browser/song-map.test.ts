import { encodeWav } from '@/lib/media/wav';
import { addSong, button, createPiece } from '@/scripts/browser/steps';
import { composeSong } from '@/tests/support/music';
import { makeMap, makePiece, makeSong } from '@/tests/support/records';
import { SAMPLE_SONG, withApp } from './support/app';
import { storePieces } from './support/stored';

const app = withApp();
const beat = (page, label) => button(page, new RegExp(`^${label}(, .*)?$`));
const beatNames = (page) =>
  page.getByRole('button', { name: / · / }).evaluateAll((all) => all.map((one) => one.ariaLabel));
const strip = (page) => page.getByRole('img', { name: /^Loudness/ });
const dialogClosed = (page) => page.getByRole('alertdialog').waitFor({ state: 'detached' });
const wholeSongAt = (page, bpm) =>
  page
    .getByText(new RegExp(`^${bpm} BPMWhole song`))
    .first()
    .waitFor();

async function openMapOf(file) {
  const page = await app.open();
  await createPiece(page, 'Friday Solo');
  await addSong(page, file);
  await button(page, 'Song Map').click();
  return page;
}

async function openStoredMap(map, options?) {
  const piece = makePiece();
  const song = makeSong(piece, { map });
  const page = await app.open(options);
  await storePieces(page, [{ piece, song: [song] }]);
  await page.goto(`/piece/${piece.id}/map`);
  await beat(page, 'A · 1 · 1').waitFor();
  return page;
}

describe('the sample song', () => {
  let page;
  beforeAll(async () => {
    page = await openMapOf(SAMPLE_SONG);
  });

  test('acceptance 2: a two-minute song gets parts, eights and a coloured loudness strip', async () => {
    await button(page, 'Part A').waitFor();
    await beat(page, 'A · 2 · 8').waitFor();
    await page.waitForFunction(() => {
      const bars = [...document.querySelectorAll('[aria-label^=Loudness] path')].map((path) =>
        path.getAttribute('d'),
      );
      return new Set(bars.join('').match(/v\d+/g)).size > 5;
    });
    const fills = await strip(page)
      .locator('path')
      .evaluateAll((all) => all.map((one) => one.getAttribute('fill')));
    expect(new Set(fills).size).toBeGreaterThanOrEqual(3);
    expect(await strip(page).innerText()).toMatch(/^A\s+B\s+C/);
  });

  test('acceptance 4: a long press makes beat 3 of part A count 1, and later counts shift', async () => {
    const before = (await beatNames(page)).map((name) => name.split(',')[0]);
    const third = before.indexOf('A · 1 · 3');
    await beat(page, 'A · 1 · 3').hover();
    await page.mouse.down();
    await button(page, 'Make this count 1').waitFor();
    await page.mouse.up();
    await button(page, 'Make this count 1').click();
    await dialogClosed(page);

    await page.reload();
    await beat(page, 'A · 2 · 1').waitFor();
    const after = (await beatNames(page)).map((name) => name.split(',')[0]);
    expect(after.slice(third - 1, third + 2)).toEqual(['A · &', 'A · 1 · 1', 'A · 1 · 2']);
    expect(after[before.indexOf('A · 2 · 3')]).toBe('A · 2 · 1');
  });

  test('analysing again asks before it replaces an edit', async () => {
    await button(page, 'Part A').click();
    await page.getByRole('textbox', { name: 'Name' }).fill('Intro');
    await page.keyboard.press('Enter');
    await dialogClosed(page);
    await button(page, 'Analyse again').click();
    await button(page, 'Cancel').click();
    await button(page, 'Part Intro').waitFor();
    await button(page, 'Analyse again').click();
    await button(page, 'Replace my edits').click();
    await button(page, 'Part A').waitFor();
  });

  test('a typed tempo that moves to the song’s own says so', async () => {
    await button(page, 'Set tempo').click();
    await page.getByRole('textbox', { name: 'Tempo in BPM' }).fill('116');
    await button(page, 'Use this tempo').click();
    await page.getByText('Counted at 120 BPM').waitFor();
  });
});

test('a tapped beat plays with the grid following, and tapping along recounts a part', async () => {
  const page = await openMapOf(SAMPLE_SONG);
  await beat(page, 'A · 1 · 7').click();
  await page.waitForFunction(() => {
    const sounding = document.querySelector('[aria-current=true][aria-label^="A · 5"]');
    const stop = document.querySelector('[aria-label=Stop]');
    return sounding?.getBoundingClientRect().bottom < stop?.getBoundingClientRect().top;
  });
  await button(page, 'Stop').click();
  await page.locator('[aria-current=true]').waitFor({ state: 'detached' });

  await strip(page).click({ position: { x: 5, y: 40 } });
  await button(page, 'Part A').click();
  await button(page, 'Tap along').click();
  await button(page, 'Play the part').click();
  await page.getByRole('alertdialog').getByText('Preparing the sound…').waitFor({ state: 'detached' });
  // Timed in the page, where a busy test runner cannot make the taps uneven.
  await button(page, 'Tap the count').evaluate(async (pad) => {
    const fromMs = performance.now();
    for (let tap = 1; tap <= 8; tap++) {
      await new Promise((resolve) => setTimeout(resolve, fromMs + 1000 * tap - performance.now()));
      for (const type of ['keydown', 'keyup'])
        pad.dispatchEvent(new KeyboardEvent(type, { key: 'Enter', bubbles: true }));
    }
  });
  await button(page, 'Use these taps').click();
  await dialogClosed(page);
  await button(page, 'Stop').click();
  await wholeSongAt(page, '60–120');
  await button(page, 'Undo').click();
  await wholeSongAt(page, 120);
});

test('a song with no beat takes a tapped or typed tempo', async () => {
  const buffer = Buffer.from(encodeWav(new Float32Array(8000 * 20), 8000));
  const page = await openMapOf({ name: 'hush.wav', mimeType: 'audio/wav', buffer });
  await page.getByRole('status').getByText("Couldn't find a beat").waitFor();
  const retry = await button(page, 'Retry').elementHandle();
  await retry.click();
  await retry.waitForElementState('hidden');
  await button(page, 'Set tempo').click();
  await button(page, 'Play the song').click();
  await button(page, 'Stop the song').waitFor();

  const tempo = page.getByRole('textbox', { name: 'Tempo in BPM' });
  await button(page, 'Tap the beat').evaluate(async (node) => {
    const realNow = performance.now;
    for (let tap = 0; tap < 5; tap++) {
      performance.now = () => 600 * tap;
      node.click();
      performance.now = realNow;
      await new Promise((resolve) => setTimeout(resolve, 50));
    }
  });
  expect(await tempo.inputValue()).toBe('100');

  await tempo.fill('300');
  await button(page, 'Use this tempo').click();
  await page.getByText('Enter a tempo from 40 to 240.').waitFor();
  await tempo.fill('96,0 bpm');
  await button(page, 'Use this tempo').click();
  await wholeSongAt(page, 96);
  await beat(page, 'A · 1 · 1').waitFor();

  await button(page, 'Analyse again').click();
  await button(page, 'Replace my edits').click();
  await page.getByText('The counts stay as they were.').waitFor();
  await wholeSongAt(page, 96);
});

test('music in free tempo is marked as unsure on the piece, one tap from Tap along', async () => {
  const buffer = Buffer.from(encodeWav(composeSong({ seed: 2, seconds: 20, drums: false }), 8000));
  const page = await app.open();
  await createPiece(page, 'Adagio');
  await addSong(page, { name: 'adagio.wav', mimeType: 'audio/wav', buffer });
  await page.getByText('Counts unsure').waitFor();
  await button(page, 'Tap along').click();
  await page.getByText('Tap along to part A').waitFor();
  await button(page, 'Cancel').click();
  await button(page, 'Sounds right').click();
  await button(page, 'Back').click();
  await page.getByText('Map ready').waitFor();
});

test('parts are split, renamed and merged by keyboard, and Undo lasts through a restart', async () => {
  const page = await openStoredMap(makeMap({ parts: 2, beatsPerPart: 16 }));
  const partNames = () =>
    page
      .getByRole('button', { name: /^Part / })
      .evaluateAll((all) => all.map((one) => one.ariaLabel.slice(5)));
  await beat(page, 'A · 2 · 1').press('Enter');
  await button(page, 'Edit this beat').press('Enter');
  await button(page, 'Split the part here').press('Enter');
  await dialogClosed(page);
  expect(await partNames()).toEqual(['A', 'B', 'C']);

  await button(page, 'Part B').press('Enter');
  await page.getByRole('textbox', { name: 'Name' }).fill('c');
  await button(page, 'Save').press('Enter');
  await page.getByText(/^Another part has this name/).waitFor();
  await page.getByRole('textbox', { name: 'Name' }).fill('Chorus');
  await button(page, 'Merge with part C').press('Enter');
  await beat(page, 'Chorus · 3 · 8').waitFor();
  expect(await partNames()).toEqual(['A', 'Chorus']);

  await page.reload();
  await button(page, 'Undo').press('Enter');
  await button(page, 'Part C').waitFor();
  await button(page, 'Undo').press('Enter');
  await button(page, 'Undo').waitFor({ state: 'detached' });
  expect(await partNames()).toEqual(['A', 'B']);
});

test('lifting the finger after a long press does not press the button that opened under it', async () => {
  const page = await openStoredMap(makeMap());
  const screen = await page.context().newCDPSession(page);
  const { x, y } = await beat(page, 'A · 2 · 3').boundingBox();
  await screen.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [{ x: x + 20, y: y + 20 }],
  });
  await button(page, 'Make this count 1').waitFor();
  await screen.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await button(page, 'Make this count 1').tap();
  await page.getByText('10 beats come before it').waitFor();
  await button(page, 'Keep the eights before it').tap();
  await dialogClosed(page);
  expect((await beatNames(page)).indexOf('A · 2 · 1')).toBe(10);
});

test('½× and 2× change the whole song or one part', async () => {
  const page = await openStoredMap(makeMap({ parts: 3, beatsPerPart: 16 }));
  await button(page, '½× tempo').click();
  await wholeSongAt(page, 60);
  expect(await button(page, '½× tempo').isDisabled()).toBe(true);
  for (const ending of ['Cancel', 'Save']) {
    await wholeSongAt(page, 60);
    await button(page, 'Part B').click();
    await page.getByRole('alertdialog').getByRole('button', { name: '2× tempo' }).click();
    await page.getByRole('alertdialog').getByText('120 BPM').waitFor();
    await button(page, ending).click();
    await dialogClosed(page);
  }
  await wholeSongAt(page, '60–120');
  await beat(page, 'B · 2 · 8').waitFor();
  expect(await beat(page, '[AC] · 2 · 1').count()).toBe(0);
});

test('a 20-minute song draws only the beats nearby, and a tap on the strip goes to its part', async () => {
  const page = await openStoredMap(makeMap({ parts: 10, beatsPerPart: 240 }));
  const { width } = await strip(page).boundingBox();
  await strip(page).click({ position: { x: width * 0.95, y: 40 } });
  await beat(page, 'J · 1 · 1').waitFor();
  expect((await button(page, 'Part J').boundingBox()).y).toBeLessThan(200);
  expect((await beatNames(page)).length).toBeLessThan(800);
});

test.each([320, 360])(
  'at a width of %i every beat is a 44 px target that names its accent',
  async (width) => {
    const accents = [{ timeMs: 1000, kind: 'hit', strength: 1 }];
    const page = await openStoredMap(makeMap({ accents }), { viewport: { width, height: 640 } });
    const box = await button(page, 'A · 1 · 3, hit').boundingBox();
    expect(Math.min(box.width, box.height)).toBeGreaterThanOrEqual(44);
  },
);

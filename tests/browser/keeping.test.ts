import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { button, openPieceFile, pickFiles, savePieceFile } from '@/scripts/browser/steps';
import { storedRecords } from '@/scripts/browser/stored';
import { eventually } from '@/tests/support/relay';
import { withApp } from './support/app';
import { openSampleRun, pin, tapFrame, videoSeconds } from './support/run-screen';
import { becomeSafari } from './support/safari';
import { openPiece, openRun, shown, text } from './support/sharing';

const MARKUP = '<img src=x onerror="alert(1)"> & </style>knees';

const app = withApp();
const folder = mkdtempSync(path.join(tmpdir(), 'dance-keeping-'));
const file = path.join(folder, 'piece.tar');
let dancer, savedAs;
afterAll(() => rmSync(folder, { recursive: true }));

/** What each correction on the printed page shows. */
async function printSheet(page) {
  await page.evaluate(() => (window.print = () => (document.body.dataset.printed = document.title)));
  await shown(button(page, 'Correction sheet')).click();
  await page.locator('body[data-printed="Friday Solo corrections"]').waitFor();
  await page.emulateMedia({ media: 'print' });
  expect(await page.locator('#root').isVisible()).toBe(false);
  const rows = await page.locator('article').evaluateAll((articles) =>
    articles.map((row) => ({
      words: row.querySelector('.words').innerText.split(/\n+/),
      pictures: [...row.querySelectorAll('img')].map((picture) => picture.naturalWidth > 0),
    })),
  );
  await page.emulateMedia({ media: 'screen' });
  await page.evaluate(() => delete document.body.dataset.printed);
  return rows;
}

const SHEET = [
  { words: ['B · 1 · 1', MARKUP, 'Dancer', expect.any(String)], pictures: [true] },
  { words: ['B · 3 · 5', 'Hold the fold', 'Dancer', expect.any(String)], pictures: [true] },
];

// A piece is made and saved in Safari.
beforeAll(async () => {
  dancer = await becomeSafari(await app.open({ serviceWorkers: 'block' }));
  await openSampleRun(dancer);
  for (const [label, words] of [
    ['B · 3 · 5', 'Hold the fold'],
    ['B · 1 · 1', MARKUP],
    ['B · 1 · 5', 'Mended'],
  ]) {
    await tapFrame(dancer, label);
    await pin(dancer, words);
  }
  await dancer.getByRole('checkbox', { name: 'Fixed: Mended' }).click();
  await dancer.getByRole('checkbox', { checked: true }).waitFor();
  await dancer.goto('/');
  await openPiece(dancer, 'Friday Solo');
  savedAs = await savePieceFile(dancer, file);
});

const openHomeScreenApp = async () =>
  becomeSafari(await app.open({ serviceWorkers: 'block' }), { isOnHomeScreen: true });

test('the sheet prints the open corrections in the song’s order, and users’ text stays text', async () => {
  expect(await printSheet(dancer)).toEqual(SHEET);
  await openRun(dancer);
  await button(dancer, 'Play').waitFor();
  expect((await printSheet(dancer)).map(({ words }) => words)).toEqual(
    SHEET.map(({ words }) => words.slice(0, 3)),
  );
});

test('a piece saved in one browser opens whole in a fresh one', async () => {
  expect(savedAs).toMatch(/^Friday Solo \d{4}-\d\d-\d\d\.tar$/);
  const fresh = await openHomeScreenApp();

  const cut = path.join(folder, 'cut.tar');
  writeFileSync(cut, readFileSync(file).subarray(0, 1e6));
  await pickFiles(fresh, 'Open a piece file', cut);
  await fresh.getByText(/This piece file is cut off/).waitFor();
  await button(fresh, 'Close').click();

  await openPieceFile(fresh, file);
  expect(await printSheet(fresh)).toEqual(SHEET);
  await openRun(fresh);
  await videoSeconds(fresh);
  await tapFrame(fresh, 'B · 3 · 5');
  expect(await videoSeconds(fresh)).toBeGreaterThan(1);
  expect(await fresh.getByTestId('correction').count()).toBe(3);
});

test('a file that was opened before is noticed', async () => {
  const fresh = await openHomeScreenApp();
  await openPieceFile(fresh, file);
  await fresh.goto('/settings');
  await button(fresh, 'Storage').click();
  await pickFiles(fresh, 'Open a piece file', file);
  await text(fresh, '“Friday Solo” is here already').waitFor();
  await button(fresh, 'Cancel').click();
  await text(fresh, '1 piece on this device').waitFor();
});

test('removing a video frees its space, and its pictures and corrections stay', async () => {
  const fresh = await openHomeScreenApp();
  await openPieceFile(fresh, file);
  // The piece grows while its pictures are taken.
  await eventually(async () => expect(await storedRecords(fresh, 'job')).toEqual([]));
  await fresh.goto('/settings/storage');
  await openPiece(fresh, 'Friday Solo');
  const total = shown(fresh.getByTestId('storage-total'));
  const before = await total.filter({ hasText: 'MB' }).innerText();
  await button(fresh, /^Remove video of/).click();
  await text(fresh, 'It is gone for good').waitFor();
  await button(fresh, 'Remove for good').click();
  await text(fresh, 'Video removed for good').waitFor();
  expect(parseInt(await total.filter({ hasNotText: before }).innerText())).toBeLessThan(parseInt(before));

  await fresh.goto('/');
  await openPiece(fresh, 'Friday Solo');
  expect(await printSheet(fresh)).toEqual(SHEET);
  await openRun(fresh);
  await fresh.getByTestId('frame').getByTestId('picture').first().waitFor();
});

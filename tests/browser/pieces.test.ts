import { button, createPiece } from '@/scripts/browser/steps';
import { makeCorrection, makePiece, makeRun, makeSong } from '@/tests/support/records';
import { withApp } from './support/app';
import { storePieces, storeTexts } from './support/stored';

const app = withApp();
const heading = (page, name) => page.getByRole('heading', { name, exact: true });
const titleBox = (page) => page.getByRole('textbox', { name: 'Title' });

/** A piece with a run filmed on each of two days, open on its screen. */
async function openFilmedPiece(fields = {}) {
  const piece = makePiece(fields);
  const song = makeSong(piece);
  const older = makeRun(piece, {
    filmedAt: '2026-01-02T12:00:00Z',
    createdAt: '2026-02-01T12:00:00Z',
    hearts: 3,
  });
  const newer = makeRun(piece, { filmedAt: '2026-01-09T12:00:00Z', confidence: 0.6 });
  const correction = [makeCorrection(older), makeCorrection(older, { text: 'Soft knees', isFixed: true })];
  const page = await app.open({ timezoneId: 'UTC' });
  await storePieces(page, [{ piece, song: [song], run: [older, newer], correction }]);
  await button(page, /Friday Solo/).click();
  await heading(page, '2 runs').waitFor();
  return page;
}

test('acceptance 1: a fresh install is empty, and a new piece opens with "Add song"', async () => {
  const page = await app.open();
  await button(page, 'Create your first piece').click();
  await titleBox(page).fill('Friday Solo');
  await button(page, 'Create piece').dblclick();
  await heading(page, 'Friday Solo').waitFor();
  await button(page, 'Add song').waitFor();
  expect(await button(page, 'Add run').isDisabled()).toBe(true);

  await button(page, 'Back').click();
  await heading(page, 'Mine').waitFor();
  await page.reload();
  await page.getByText('No runs yet').waitFor();
  expect(await button(page, /Friday Solo/).count()).toBe(1);
});

test('a title has 1 to 80 characters, and is still there after leaving', async () => {
  const page = await app.open();
  await button(page, 'New piece').click();
  await titleBox(page).fill('   ');
  await button(page, 'Create piece').click();
  await page.getByText('Give the piece a title.').waitFor();
  await titleBox(page).fill('x'.repeat(81));
  await page.getByText('Keep it to 80 characters.').waitFor();
  await button(page, 'Back').click();
  await button(page, 'New piece').click();
  expect(await titleBox(page).inputValue()).toHaveLength(81);
});

test('the owner renames a piece and changes role by keyboard', async () => {
  const page = await app.open();
  await createPiece(page, 'Duet');
  await button(page, 'Edit piece').press('Enter');
  await titleBox(page).fill('<b>Trio</b>');
  await page.keyboard.press('Tab');
  await page.keyboard.press('ArrowRight', { delay: 200 });
  await page.getByRole('radio', { name: 'Side-watcher', checked: true }).waitFor();
  await button(page, 'Save').press('Enter');
  await heading(page, '<b>Trio</b>').waitFor();
  await button(page, 'Back').click();
  expect(await button(page, /Trio/).innerText()).toContain('Side-watcher');
});

test('runs are listed newest first, and a swipe deletes one after naming its corrections', async () => {
  const page = await openFilmedPiece();
  const rows = page.getByTestId('run-row');
  expect(await rows.allInnerTexts()).toEqual([
    expect.stringMatching(/9 Jan 2026.*60%.*0 open/s),
    expect.stringMatching(/2 Jan 2026.*90%.*1 open/s),
  ]);
  await rows.last().getByRole('img', { name: '3 of 5 hearts' }).scrollIntoViewIfNeeded();

  const { x, y, width } = await rows.last().boundingBox();
  await rows.last().hover({ position: { x: width - 70, y: 30 } });
  await page.mouse.down();
  await page.mouse.move(x + 60, y + 30, { steps: 12 });
  await page.mouse.up();
  expect(await page.getByRole('alertdialog').innerText()).toMatch(/2 Jan 2026.*2 corrections.*Soft knees/s);
  await button(page, 'Cancel').click();
  expect(page.url()).not.toContain('/run/');
  expect(await rows.count()).toBe(2);

  await rows.last().getByText('Fri 2 Jan 2026').click();
  await page.waitForURL(/\/run\//);
  await page.goBack();
  await button(page, 'Delete run of Fri 2 Jan 2026').press('Enter');
  await button(page, 'Delete').click();
  await heading(page, '1 run').waitFor();
  await button(page, 'Back').click();
  expect(await button(page, /Friday Solo/).innerText()).toMatch(
    /Last run Fri 9 Jan 2026.*0 open corrections/s,
  );
});

test('the owner deletes a piece after reading what goes', async () => {
  const page = await openFilmedPiece();
  await button(page, 'Edit piece').click();
  await button(page, 'Delete piece').click();
  await page.getByText(/This deletes the piece, its song, 2 runs and 2 corrections\./).waitFor();
  await button(page, 'Delete').click();
  await button(page, 'Create your first piece').waitFor();
  await page.reload();
  await button(page, 'Create your first piece').waitFor();
});

test('a view-only piece says so and offers nothing that would fail', async () => {
  const page = await openFilmedPiece({ permission: 'view' });
  await page.getByRole('status').getByText('View only').waitFor();
  expect(await button(page, /^(Add run|Share|Edit piece|Replace song|Delete run.*)$/).count()).toBe(0);
  await button(page, 'Song Map').click();
  await button(page, 'A · 1 · 1').waitFor();
  // A beat's button only plays.
  const names = await page.getByRole('button').evaluateAll((all) => all.map((one) => one.ariaLabel));
  expect(names.filter((name) => !/^\w · \d+ · \d/.test(name))).toEqual(['Back', 'Play with the click']);
});

test('pieces are grouped by owner, and a long list draws only what is near', async () => {
  const page = await app.open({ viewport: { width: 390, height: 1000 } });
  const zoe = makePiece({ title: 'Tap', permission: 'edit', ownerName: 'Zoe' });
  const pieces = [zoe, makePiece({ title: 'Jazz', permission: 'view', ownerName: 'Ada' }), makePiece()];
  const more = Array.from({ length: 300 }, () => ({ ...zoe, id: crypto.randomUUID() }));
  await storePieces(
    page,
    [...pieces, ...more].map((piece) => ({ piece })),
  );
  await heading(page, 'Zoe').waitFor();
  expect(await page.getByRole('heading').allInnerTexts()).toEqual([
    'Pieces',
    'Mine',
    'Shared with me',
    'Ada',
    'Zoe',
  ]);
  expect(await button(page, /^Tap/).count()).toBeLessThan(200);
});

test('a record that cannot be read is reported', async () => {
  const page = await app.open();
  await storeTexts(page, [[`app/piece/${crypto.randomUUID()}`, '{"title":']]);
  await page.getByText('1 saved item could not be read').waitFor();
  await createPiece(page, 'Still works');
});

test('settings are kept without a save button', async () => {
  const page = await app.open();
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('textbox', { name: 'Display name' }).pressSequentially('Ana María ');
  await button(page, 'Quieter click').press('Enter');
  await page.getByText('70%').waitFor();
  await page.reload();
  await page.getByText('70%').waitFor();
  expect(await page.getByRole('textbox', { name: 'Display name' }).inputValue()).toBe('Ana María');
  await page.getByText(/^Nothing leaves this device until the owner shares a piece/).waitFor();
  await page.getByText(`version ${require('../../package.json').version}`).waitFor();
});

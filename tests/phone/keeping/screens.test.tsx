import { act, fireEvent, screen } from 'expo-router/testing-library';
import { shareAsync } from 'expo-sharing';
import { copyFileSync, mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { tableOf } from '@/lib/storage/library';
import { folderOf, mediaPath } from '@/lib/storage/paths';
import { documentPath, pathOf, storedFiles } from '../fakes/disk';
import { pickNext } from '../fakes/picks';
import { renderApp, storePiece } from '../render-app';
import { button, eventually, hasButton, press } from '../run/open-run';
import { ARROW, makeSeason } from './season';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
beforeEach(() => shareAsync.mockClear());

async function openSeason(address, change = (_season) => {}) {
  const season = makeSeason();
  change(season);
  await storePiece(season.piece, season.records);
  await eventually(() => expect(tableOf('job')).toEqual({}));
  await renderApp(`${address}/${season.pieceId}`);
  return season;
}
const tap = (name) => eventually(() => button(name)).then(() => press(name));
const shared = () => eventually(() => pathOf(shareAsync.mock.lastCall[0]));

test('the sheet goes to the share sheet as a named PDF, with pictures inside it and text as text', async () => {
  await openSeason('/piece', ({ piece, records }) => {
    piece.title = 'Solo <i>/ “B”';
    Object.assign(
      records.correction.find(({ drawing }) => drawing),
      { text: '<script>1</script>', authorName: '<b>' },
    );
  });
  await tap('Correction sheet');
  const pdf = await shared();
  const html = readFileSync(pdf, 'utf8');
  expect(path.basename(pdf)).toBe('Solo i B corrections.pdf');
  expect(html).not.toMatch(/<(script|b|i)>/);
  expect(html).toContain('&#60;script&#62;1');
  expect(
    [/<article>/g, /<img src="data:image\/jpeg;base64,\/9j/g, /<path /g].map(
      (each) => html.match(each).length,
    ),
  ).toEqual([1, 1, 2]);
  await eventually(() => expect(storedFiles().filter((name) => name.startsWith('Caches/Print'))).toEqual([]));
});

test('a piece’s file says first that videos go whole, can be offered again, and is opened as a copy', async () => {
  const { pieceId } = await openSeason('/settings/storage');
  await tap('Save piece as a file');
  screen.getByText(/Each video goes whole/);
  await tap('Make the file');
  const file = await shared();
  expect(path.basename(file)).toMatch(/^Friday Solo \d{4}-\d\d-\d\d\.tar$/);
  await tap('Save it again');
  await eventually(() => expect(shareAsync).toHaveBeenCalledTimes(2));
  const kept = path.join(mkdtempSync(path.join(tmpdir(), 'dance-kept-')), 'kept.tar');
  copyFileSync(await shared(), kept);

  const later = jest.spyOn(globalThis, 'setTimeout');
  await tap('Done');
  const at = later.mock.calls.findIndex(([, ms]) => ms > 60_000);
  clearTimeout(later.mock.results[at].value);
  later.mock.calls[at][0]();
  later.mockRestore();
  await eventually(() => expect(storedFiles().filter((name) => name.endsWith('.tar'))).toEqual([]));

  await act(async () => require('expo-router').router.navigate('/settings/storage'));
  pickNext(kept);
  await tap('Open a piece file');
  await tap('Add a copy');
  await eventually(() => button('Add run'));
  expect(Object.values(tableOf('piece')).map(({ originId }) => originId)).toEqual([undefined, pieceId]);
  rmSync(path.dirname(kept), { recursive: true });
});

test('someone who is not the owner is offered no file', async () => {
  await openSeason('/piece', ({ piece }) => (piece.me.permission = 'edit'));
  await eventually(() => button('Add run'));
  expect(hasButton('Save piece as a file')).toBe(false);
});

test('removing a video that two takes share says so, and keeps the picture that was drawn on', async () => {
  const { pieceId, run } = await openSeason('/settings/storage', ({ records, run: { video } }) =>
    records.run.forEach((take) => (take.video = video)),
  );
  await eventually(() => expect(screen.getAllByText('Only on this device')).toHaveLength(2));
  const pictures = () => storedFiles().filter((name) => name.endsWith('.jpg'));
  const before = pictures();
  await act(async () => fireEvent.press(screen.getAllByRole('button', { name: /^Remove video of/ })[0]));
  screen.getByText(/2 runs share it/);
  await tap('Remove for good');
  await eventually(() => expect(screen.getAllByText('Video removed for good')).toHaveLength(2));
  expect(() => readFileSync(documentPath(mediaPath(pieceId, run.video)))).toThrow('ENOENT');
  expect(pictures()).toEqual([...before, `Documents/${folderOf(run)}/${ARROW.videoTimeMs}.jpg`].sort());
  expect(Object.keys(tableOf('correction', pieceId))).toHaveLength(2);
});

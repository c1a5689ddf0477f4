import { act, screen } from 'expo-router/testing-library';
import { router } from 'expo-router';
import { fitsBeside } from '@/components/compare/pairing';
import { makeCorrection, makeRun, makeSong } from '@/tests/support/records';
import { pickNext } from './fakes/picks';
import { renderApp, storePiece } from './render-app';
import { button, eventually, hasButton, makeScene, openRun, overlay, press } from './run/open-run';

const onDay = (piece, day, fields?) =>
  makeRun(piece, { createdAt: `2026-01-0${day}T12:00:00.000Z`, ...fields });

test('Compare passes over a run that lacks the count', async () => {
  const scene = makeScene();
  const excerpt = onDay(scene.piece, 5, { stretches: [{ offsetMs: 16_000 }] });
  await openRun(scene, { records: { run: [scene.run, onDay(scene.piece, 2), excerpt] }, hasVideo: false });
  await press('Compare');
  expect([hasButton(/^Fri 2 Jan 2026/), hasButton(/^Mon 5 Jan 2026/)]).toEqual([true, false]);
});

test('Compare starts at the nearest count that both runs have, and Weeks steps on to it', async () => {
  const scene = makeScene();
  const late = onDay(scene.piece, 5, { stretches: [{ offsetMs: 1900 }] });
  await openRun(scene, { records: { run: [scene.run, late] }, hasVideo: false });
  await press('Compare');
  expect(overlay()).toBe('A · 1 · 5');
  await press('Back');
  await press('This count over the weeks');
  expect(screen.getByText('Not in this run')).toBeOnTheScreen();
  expect(button('Earlier picture')).toBeDisabled();
  await press('Later picture');
  expect(screen.getByText('A · 1 · 5 over the weeks')).toBeOnTheScreen();
  expect(screen.queryByText('Not in this run')).toBeNull();
});

test.each([
  ['wide', 390, 560, false],
  ['wide', 320, 200, true],
  ['tall', 390, 560, true],
  ['wide', 780, 330, true],
])('two %s videos in %i × %i stand side by side: %s', (shape, width, height, isBeside) => {
  const video = shape === 'wide' ? { width: 16, height: 9 } : { width: 9, height: 16 };
  expect(fitsBeside([video, video], { width, height })).toBe(isBeside);
});

test('a run with no corrections of its own says beside "0 open" what is left from earlier', async () => {
  const scene = makeScene();
  const last = onDay(scene.piece, 2);
  const records = { run: [scene.run, last], correction: [makeCorrection(last)] };
  await openRun(scene, { records, hasVideo: false });
  expect(screen.getByText('1 from earlier')).toBeOnTheScreen();
});

test('an aligned run whose song has no beat says why it has no frames, and leads to the Song Map', async () => {
  const scene = makeScene();
  scene.song = makeSong(scene.piece, { analysisState: 'failed', map: null });
  await openRun(scene, { hasVideo: false });
  expect(screen.getByText('The song has no counts yet')).toBeOnTheScreen();
  await press('Set tempo');
  expect(screen).toHavePathname(`/piece/${scene.piece.id}/map`);
});

test('refused videos that were shown by themselves do not ask for another look', async () => {
  const { piece, song } = makeScene();
  await storePiece(piece, { song: [song] });
  await renderApp(`/piece/${piece.id}`);
  await press('Add run');
  for (const [at, file] of ['package.json', 'tsconfig.json'].entries()) {
    pickNext(file);
    await press(/^Files/);
    await eventually(() => expect(screen.getAllByText('Not imported')).toHaveLength(at + 1));
  }
  await act(async () => router.back());
  await eventually(() => expect(hasButton(/^Show the import/)).toBe(false));
});

test("without its video a run shows a frame's picture and drawing at that frame's moment, and at no other", async () => {
  const scene = makeScene();
  const drawing = { kind: 'arrow', from: { x: 0, y: 0 }, to: { x: 1, y: 1 }, videoTimeMs: 4016 };
  const correction = [makeCorrection(scene.run, { songTimeMs: 4000, videoTimeMs: 4000, drawing })];
  await openRun(scene, { records: { correction }, hasVideo: false });
  await press(/^A · 2 · 1,/);
  await eventually(() => screen.getByTestId('still'));
  expect(screen.getByTestId('drawing', { includeHiddenElements: true })).toBeOnTheScreen();
  expect(screen.getByText(/is not on this device yet/)).toBeOnTheScreen();
  await press('Next count');
  expect(screen.queryByTestId('still')).toBeNull();
});

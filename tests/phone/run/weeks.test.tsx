import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import { router } from 'expo-router';
import { makeCorrection, makePiece, makeRun } from '@/tests/support/records';
import { renderApp, storePiece } from '../render-app';
import { eventually, hasButton, makeScene, openRun, overlay, press } from './open-run';

const texts = (testID) =>
  screen.queryAllByTestId(testID).map((row) => within(row).getByText(/^[a-z]+$/).props.children);

/** Last week's run started 6 s into the song. This week's has the first 30 s. */
async function openSecondWeek(pieceFields = {}) {
  const scene = makeScene(pieceFields);
  const last = makeRun(scene.piece, { createdAt: '2026-01-02T12:00:00.000Z' });
  last.placement.stretches = [{ offsetMs: 6000, rate: 1, fromMs: 0, toMs: 30_000 }];
  const at = (songTimeMs, text, fields?) =>
    makeCorrection(last, { songTimeMs, videoTimeMs: songTimeMs - 6000, text, ...fields });
  const correction = [
    at(22_500, 'arms'),
    at(8000, 'knees'),
    at(34_000, 'ending'),
    at(9000, 'done', { isFixed: true }),
    makeCorrection(scene.run, { songTimeMs: 10_000, videoTimeMs: 10_000, text: 'chin' }),
  ];
  await openRun(scene, { records: { run: [scene.run, last], correction }, hasVideo: false });
  return scene;
}

test('a run shows what is open from earlier at the counts that it dances, and counts only its own', async () => {
  await openSecondWeek();
  expect(texts('open-correction')).toEqual(['knees', 'arms']);
  expect(screen.getAllByTestId('open-correction')[1]).toHaveTextContent(/^B · 2 · 6.*From Fri 2 Jan 2026/);
  expect(screen.getAllByTestId('scrubber-mark')).toHaveLength(3);
  expect(screen.getByTestId('open-count')).toHaveTextContent('1 open');
});

test('then and now goes from one to the next, and Undo brings one back', async () => {
  const scene = await openSecondWeek();
  await act(async () => fireEvent.press(screen.getByText('arms')));
  expect([overlay(), screen.getAllByTestId('compare-side').length]).toEqual(['B · 2 · 6', 2]);
  await press('Fixed');
  await eventually(() => expect(overlay()).toBe('A · 3 · 1'));
  await eventually(() => screen.getByText('Undo'));
  await act(async () => fireEvent.press(screen.getByText('Undo')));
  await eventually(() => expect(overlay()).toBe('B · 2 · 6'));
  await press('Not yet');
  await press('Fixed');
  await eventually(() => screen.getByText('That was the last one'));
  expect(
    scene
      .stored('correction')
      .filter(({ isFixed }) => isFixed)
      .map(({ text }) => text),
  ).toEqual(['knees', 'done']);
  await press('Go to the run');
  expect(texts('open-correction')).toEqual(['arms']);
});

test('a teacher sees then and now, and cannot check off', async () => {
  await openSecondWeek({ permission: 'edit', role: 'teacher' });
  await act(async () => fireEvent.press(screen.getByText('knees')));
  expect([hasButton('Fixed'), hasButton('Next')]).toEqual([false, true]);
});

test("the piece lists all that is open in the song's order, and one opens Practice on its eight", async () => {
  const { piece } = await openSecondWeek();
  await act(async () => router.replace(`/piece/${piece.id}`));
  await press('Show all 4');
  expect(texts('open-correction')).toEqual(['knees', 'chin', 'arms', 'ending']);
  await press('Practise this: arms');
  await eventually(() => expect(screen.getByRole('switch', { name: 'Count-in' })).toBeChecked());
  expect(screen.getByTestId('practised')).toHaveTextContent(/^B · 2 · 6.*arms$/);
  expect(screen.getAllByText('B · 2')).toHaveLength(2);
});

test("others' news is marked on the list, the run's row and the run, until the run has been seen", async () => {
  const scene = makeScene({ permission: 'edit', role: 'teacher' });
  const { piece, song, run } = scene;
  const correction = makeCorrection(run, { isFixed: true });
  const revision = (stamp) => ({
    id: `correction.${correction.id}`,
    seq: 9,
    stamp,
    firstSeq: 4,
    by: piece.ownerId,
    isDeleted: false,
  });
  await storePiece(piece, { song: [song], run: [run], correction: [correction], revision: [revision('a')] });
  await renderApp('/');
  expect(screen.getByTestId('new')).toHaveTextContent('1 new');
  await press(/Friday Solo/);
  expect(within(screen.getByTestId('run-row')).getByTestId('new')).toHaveTextContent('1 new');
  await act(async () => router.push(scene.address));
  await eventually(() => expect(scene.stored('seen')).toHaveLength(1));
  expect(within(screen.getByTestId('correction')).getByTestId('new')).toBeOnTheScreen();
  await press('Back');
  expect(screen.queryByTestId('new')).toBeNull();
  // As after a restore, a later change has the same number.
  await scene.fromServer((records) => records.put('revision', revision('b')));
  expect(screen.getByTestId('new')).toBeOnTheScreen();
});

test('a long list is searched by piece, owner or dancer', async () => {
  for (const title of ['Tap', 'Jazz', 'Duet', 'Trio', 'Finale', 'Warm-up'])
    await storePiece(makePiece({ title }));
  await storePiece(makePiece({ title: 'Solo', permission: 'edit', ownerName: 'Dana', dancerName: 'Zoë' }));
  await renderApp('/');
  for (const [search, isFound] of [
    ['zoe', true],
    [' DANA solo', true],
    ['zoe tap', false],
  ]) {
    fireEvent.changeText(screen.getByLabelText('Search'), search);
    expect([hasButton('Zoë'), hasButton(/Tap/)]).toEqual([isFound, false]);
  }
  expect(screen.getByText('Nothing found')).toBeOnTheScreen();
});

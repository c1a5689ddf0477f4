import { readFileSync } from 'node:fs';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { shifted, withNudge } from '@/lib/counts/placement';
import { files } from '@/lib/device/files';
import { queueJob } from '@/lib/import/jobs';
import { change } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { makeCorrection } from '@/tests/support/records';
import { button, eventually, hasButton, makeScene, openRun, overlay, player, press } from './open-run';

const offsetReads = (text) =>
  eventually(() => expect(screen.getByTestId('nudge-offset')).toHaveTextContent(text));
const skipAhead = () =>
  fireEvent(screen.getByRole('slider'), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });

const openAlignment = () => fireEvent.press(screen.getByTestId('alignment-line'));

test('quick nudges add up, move the frames, and leave a correction on its count', async () => {
  const scene = makeScene();
  await openRun(scene, { records: { correction: [makeCorrection(scene.run)] } });
  expect(hasButton('Nudge +0.1 s')).toBe(false);
  openAlignment();
  const later = button('Nudge +0.1 s');
  await act(async () => [1, 2, 3, 4, 5].forEach(() => fireEvent.press(later)));
  await offsetReads('+500 ms');
  expect(overlay()).toBe('A · 1 · 2');
  expect(hasButton('A · 1 · 5, 1 open correction, at 0:01.5')).toBe(true);
  expect(screen.getByTestId('correction')).toHaveTextContent(/^A · 1 · 5/);
  await press('Reset nudge');
  await offsetReads('0 ms');
});

test('the nudge ends 30 s from the automatic place', async () => {
  const scene = makeScene();
  scene.run.placement = withNudge(scene.run.placement, -29_900);
  await openRun(scene);
  openAlignment();
  const earlier = button('Nudge −0.1 s');
  await act(async () => [1, 2, 3].forEach(() => fireEvent.press(earlier)));
  await offsetReads('−30000 ms');
  expect(button('Nudge −0.1 s')).toBeDisabled();
});

test('a failed run waits to be placed; a second moment that cannot be right changes nothing', async () => {
  const scene = makeScene({}, { confidence: 0.2 });
  await openRun(scene);
  expect(screen.getByText(/^Couldn't find this run in the song/)).toBeOnTheScreen();
  expect(button('Pin correction')).toBeDisabled();
  expect(overlay()).toBeUndefined();

  await press('Later part');
  await press('This moment is B · 1 · 1');
  await eventually(() => expect(overlay()).toBe('B · 1 · 1'));
  expect(button('Pin correction')).toBeEnabled();

  const [{ placement }] = scene.stored('run');
  skipAhead();
  await press('Earlier part');
  await press('This moment is A · 1 · 1');
  await eventually(() => screen.getByText(/does not fit the other moments/));
  expect(scene.stored('run')[0].placement).toBe(placement);

  await press('Start over');
  await eventually(() => expect(button('Pin correction')).toBeDisabled());
});

test('named moments are listed, and each can be changed or removed', async () => {
  const scene = makeScene({}, { confidence: 0.2 });
  const rates = () => scene.stored('run')[0].placement.stretches.map(({ rate }) => rate);
  await openRun(scene);
  await press('This moment is A · 1 · 1');
  await screen.findByText('Naming here replaces it');
  skipAhead();
  await press('Later eight');
  await press('This moment is A · 2 · 1');
  await eventually(() => expect(rates()).toEqual([0.8]));

  await press('Change the moment: 0:05.0 is A · 2 · 1');
  await press('Later count');
  await press('This moment is A · 2 · 2');
  await eventually(() => expect(rates()).toEqual([0.9]));
  await press('Remove the moment at 0:05.0');
  await eventually(() => expect(rates()).toEqual([1]));

  await press('Later part');
  await press(/^The music picks up here/);
  await eventually(() => expect(overlay()).toBe('B · 1 · 1'));
  expect(screen.getByTestId('danced')).toHaveTextContent(/The music skips at 0:05/);
});

test('a run whose aligning has ended the app twice offers Retry', async () => {
  const scene = makeScene({}, { alignment: null });
  const { id, pieceId } = scene.run;
  await openRun(scene);
  await act(() =>
    change(pieceId, (records) => {
      queueJob(records, 'run', id);
      records.update('job', id, { kills: 2 });
    }),
  );
  await eventually(() => expect(hasButton('Retry')).toBe(true));
  await press('Keep it as it is');
  await screen.findByText('Kept without being aligned');
});

test('a doubtful run says why, and a correction keeps its moment when another place is picked', async () => {
  const scene = makeScene({}, { confidence: 0.6 });
  const { alignment } = scene.run;
  Object.assign(alignment, { doubt: 'repeats', otherPlaces: [shifted(alignment.place, 16_000)] });
  await openRun(scene, { records: { correction: [makeCorrection(scene.run)] } });
  expect(screen.getByText(/^The song repeats itself/)).toBeOnTheScreen();
  expect(screen.getByRole('radio', { name: '0:00.0 (A · 1 · 1)' })).toBeChecked();

  fireEvent.press(screen.getByRole('radio', { name: '0:16.0 (B · 1 · 1)' }));
  await eventually(() => expect(overlay()).toBe('B · 1 · 1'));
  expect(screen.getByTestId('correction')).toHaveTextContent(/^B · 1 · 5/);
});

test('confirming a doubtful place keeps its nudge', async () => {
  const scene = makeScene({}, { confidence: 0.6 });
  scene.run.placement = withNudge(scene.run.placement, 300);
  await openRun(scene);
  await press('This place is right');
  await eventually(() => expect(hasButton('This place is right')).toBe(false));
  expect(scene.stored('run')[0].placement).toEqual({ ...scene.run.placement, isByHand: true });
});

test('Hear the song jumps with a skip, and is silent through a pause', async () => {
  const stretches = [
    { fromMs: 0, toMs: 4000, offsetMs: 0 },
    { fromMs: 4000, toMs: 9000, offsetMs: 20_000 },
    { fromMs: 25_000, toMs: 30_000, offsetMs: 4000 },
  ];
  const scene = makeScene({}, { stretches });
  await openRun(scene);
  await files.write(
    mediaPath(scene.piece.id, scene.song.file),
    new Uint8Array(readFileSync('samples/song.mp3')),
  );
  openAlignment();
  fireEvent.press(screen.getByRole('switch', { name: 'Hear the song' }));
  await press('Play');
  await eventually(() => expect(player('sound').isAudible).toBe(true));
  await eventually(() =>
    expect(Math.abs(20_000 + player().positionMs - player('sound').heardMs)).toBeLessThan(50),
  );
  await eventually(() => expect([player().isAudible, player('sound').isAudible]).toEqual([true, false]));
});

test('a run shorter than one eight has no frames, and says so', async () => {
  await openRun(makeScene({}, { durationMs: 3000 }));
  expect(screen.getByText(/shorter than one eight/)).toBeOnTheScreen();
  expect(screen.queryByTestId('frame')).toBeNull();
});

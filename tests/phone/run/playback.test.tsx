import { readFileSync } from 'node:fs';
import { shareAsync } from 'expo-sharing';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { files } from '@/lib/device/files';
import { announceFile } from '@/lib/storage/file-events';
import { mediaPath } from '@/lib/storage/paths';
import { makeMap } from '@/tests/support/records';
import { av } from '../fakes/playback';
import {
  button,
  eventually,
  hasButton,
  makeScene,
  openRun,
  overlay,
  pass,
  player,
  press,
  storeVideo,
} from './open-run';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));

function sceneAt(place, runFields?) {
  const scene = makeScene({}, runFields);
  Object.assign(scene.run.placement.stretches[0], place);
  return scene;
}

test('a tapped frame reads its own label', async () => {
  await openRun(sceneAt({ offsetMs: 14_710 }));
  await press(/^B · 1 · 5,/);
  await eventually(() => expect(player().positionMs).toBeCloseTo(3290, -2));
  await pass(100);
  expect(overlay()).toBe('B · 1 · 5');
});

test('a report from before the tap does not move the label', async () => {
  await openRun(makeScene());
  await press('Play');
  await pass(50);
  await press(/^A · 2 · 1,/);
  player().emit('timeUpdate', { currentTime: 0.05 });
  await pass(100);
  expect(overlay()).toBe('A · 2 · 1');
  expect(hasButton('Play')).toBe(true);
});

test('quick steps end on the last count asked for', async () => {
  await openRun(makeScene());
  const next = button('Next count');
  await act(async () => [1, 2, 3, 4, 5].forEach(() => fireEvent.press(next)));
  await eventually(() => expect(player().positionMs).toBeCloseTo(2500, -2));
  await press('Previous count');
  expect(overlay()).toBe('A · 1 · 5');
  expect(screen.queryByText(/cannot be played/)).toBeNull();
});

test('playing is heard, and moves the label without drawing the lists again', async () => {
  await openRun(makeScene());
  const noteBefore = screen.getByTestId('dancer-note').props;
  await press('Play');
  await eventually(() => expect(overlay()).not.toBe('A · 1 · 1'));
  expect(player().isAudible).toBe(true);
  expect(screen.getByTestId('dancer-note').props).toBe(noteBefore);
  await press('Pause');
  expect(player().isAudible).toBe(false);
});

test('after its end the video stays paused at a tapped frame, and Play starts it over', async () => {
  const playToEnd = async () => {
    av.durationMs = () => 30_000;
    await press('Play');
    await pass(50);
    player().jumpTo(29_900);
    await eventually(() => expect(hasButton('Play')).toBe(true));
    expect(screen.getByTestId('video-time')).toHaveTextContent('0:30.0');
  };
  await openRun(makeScene());
  await playToEnd();
  await press(/^A · 1 · 1,/);
  await pass(50);
  expect(player().isAudible).toBe(false);

  await playToEnd();
  await press('Play');
  await eventually(() => expect(player().isAudible).toBe(true));
  expect(overlay()).toMatch(/^A/);
});

test('when the system pauses the video, the button offers Play again', async () => {
  await openRun(makeScene());
  await press('Play');
  await pass(100);
  act(() => player().interrupt());
  await eventually(() => expect(hasButton('Play')).toBe(true));
});

test('it opens where the music starts, and there is no label where the music does not play', async () => {
  await openRun(sceneAt({ offsetMs: -6000, fromMs: 6000, toMs: 20_000 }));
  expect(overlay()).toBe('A · 1 · 1');
  fireEvent(screen.getByRole('slider'), 'accessibilityAction', { nativeEvent: { actionName: 'decrement' } });
  expect(screen.getByTestId('video-time')).toHaveTextContent('0:01.0');
  expect(overlay()).toBeUndefined();
});

test('hits and stops are named, and of 500 frames only those near the view are mounted', async () => {
  const scene = makeScene({}, { durationMs: 1_000_000 });
  const accents = [
    { timeMs: 2000, kind: 'hit', strength: 1 },
    { timeMs: 3000, kind: 'stop', strength: 1 },
  ];
  scene.song.map = makeMap({ parts: 20, beatsPerPart: 104, accents });
  await openRun(scene, { hasVideo: false });
  expect(screen.getByTestId('frame-strip').props.data.length).toBeGreaterThanOrEqual(500);
  expect(screen.getAllByTestId('frame').length).toBeLessThan(25);
  expect(button('A · 1 · 5, hit, at 0:02.0')).toHaveTextContent(/Hit/);
  expect(button('A · 1 · 7, stop, at 0:03.0')).toHaveTextContent(/Stop/);
});

test('an MP3 plays exactly over a slowed run at its speed and pitch, and is let go afterwards', async () => {
  const scene = sceneAt({ offsetMs: 8000, rate: 0.8 });
  await openRun(scene);
  await files.write(
    mediaPath(scene.piece.id, scene.song.file),
    new Uint8Array(readFileSync('samples/song.mp3')),
  );
  expect(screen.getByText(/at 80% speed/)).toBeOnTheScreen();
  fireEvent.press(screen.getByTestId('alignment-line'));
  fireEvent.press(screen.getByRole('switch', { name: 'Hear the song' }));
  await press('Play');
  await eventually(() => {
    expect(player('sound').isAudible).toBe(true);
    expect(Math.abs(8000 + 0.8 * player().positionMs - player('sound').heardMs)).toBeLessThan(50);
  });
  const song = player('sound');
  await press('Nudge +0.1 s');
  await eventually(() => {
    expect(Math.abs(8100 + 0.8 * player().positionMs - song.heardMs)).toBeLessThan(50);
    expect(song.isAudible).toBe(true);
  });
  expect(song).toMatchObject({ rate: 0.8, pitchQuality: 'high' });
  expect(player().isAudible).toBe(true);
  await press('Pause');
  await eventually(() => expect(player('sound').isAudible).toBe(false));
  fireEvent.press(screen.getByRole('switch', { name: 'Hear the song' }));
  expect(player('sound')).toBeUndefined();
});

test('a video that is not on the phone yet plays once it arrives, and a copy can then be saved', async () => {
  const scene = makeScene();
  await openRun(scene, { hasVideo: false });
  await eventually(() => expect(button('Play')).toBeDisabled());
  expect(hasButton('Save a copy of the video')).toBe(false);
  await press(/^A · 2 · 1,/);

  await storeVideo(scene);
  act(() => announceFile(mediaPath(scene.piece.id, scene.run.video)));
  await eventually(() => expect(player().positionMs).toBeCloseTo(4000, -2));
  await press('Save a copy of the video');
  await eventually(() => expect(shareAsync).toHaveBeenCalled());
});

test('a video that the phone cannot play says so', async () => {
  const scene = makeScene();
  av.errorOf = () => 'Cannot decode';
  await openRun(scene, { hasVideo: false });
  await storeVideo(scene);
  act(() => announceFile(mediaPath(scene.piece.id, scene.run.video)));
  await eventually(() => screen.getByText(/^This video cannot be played here/));
});

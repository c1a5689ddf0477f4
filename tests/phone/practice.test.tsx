import { readFileSync, statSync } from 'node:fs';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { AppState } from 'react-native';
import { files } from '@/lib/device/files';
import { encodeWav } from '@/lib/media/wav';
import { announceFile } from '@/lib/storage/file-events';
import { change } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { usePractice } from '@/stores/practice-store';
import { saveSettings } from '@/stores/settings-store';
import { makeMap, makePiece, makeSong } from '@/tests/support/records';
import { pathOf, storedFiles } from './fakes/disk';
import { av, system } from './fakes/playback';
import { resetVoice, voice } from './fakes/expo-speech';
import { phone } from './fakes/phone';
import { renderApp, storePiece } from './render-app';
import { button, eventually, pass, PATIENT, player, press } from './run/open-run';

jest.mock('expo-keep-awake', () => ({
  ...jest.requireActual('expo-keep-awake'),
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));

const SONG_MS = 12_000;
const SILENCE = encodeWav(new Float32Array(8 * SONG_MS), 8000);
/** Three parts of 4 s. */
const map = makeMap({ bpm: 240, beatsPerPart: 16 });

beforeEach(() => {
  usePractice.setState(usePractice.getInitialState());
  resetVoice();
  av.durationMs = (uri) => (statSync(pathOf(uri)).size - 44) / 64;
});

async function storeSong({ title = 'Friday Solo', bytes = SILENCE, ...fields } = {}) {
  const piece = makePiece({ title, permission: 'view' });
  const song = makeSong(piece, { map, ...fields });
  Object.assign(song.file, { extension: 'wav', durationMs: SONG_MS });
  await storePiece(piece, { song: [song] });
  if (bytes) await files.write(mediaPath(piece.id, song.file), bytes);
  return song;
}

const sound = () => player('sound');
const prepared = () =>
  eventually(() => expect(!!sound() && !screen.queryByText('Preparing the sound')).toBe(true));
const shown = () =>
  ['count', 'caption'].map((id) => screen.getByTestId(`practice-${id}`).props.children).join(' / ');
const shows = (text) => eventually(() => expect(shown()).toMatch(text));
const tellApp = (state) => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state));
const tracks = () => storedFiles().filter((name) => /practice\/.*wav$/.test(name));
const editSong = (song, fields) =>
  act(() => change(song.pieceId, (records) => records.put('song', { ...song, ...fields }), 'server'));

async function choose(role, name) {
  fireEvent.press(screen.getByRole(role, { name }));
  await prepared();
}

async function openPractice(fields?) {
  const song = await storeSong(fields);
  await renderApp('/practice');
  await prepared();
  return song;
}

test('counts in aloud, then loops a part slowly with the pitch kept', async () => {
  await openPractice();
  await choose('radio', 'B');
  await choose('switch', 'Count-in');
  expect(shown()).toBe('1 / B · Eight 1');
  const { uri } = sound();
  for (let step = 0; step < 10; step++) await press('Slower');
  expect(button('Slower')).toBeDisabled();
  expect(screen.getByText('0.50×')).toBeOnTheScreen();

  await press('Play');
  await shows('Count-in');
  await shows('B · Eight 1');
  expect(voice.said.map(({ text }) => text)).toEqual(['5', '6', '7', '8']);
  expect(sound()).toMatchObject({ uri, isAudible: true, rate: 0.5, pitchQuality: 'high' });

  sound().jumpTo(av.durationMs(uri) - 100);
  await eventually(() => expect(sound().positionMs).toBeLessThan(10_000));
  await shows('B · Eight 1');
  expect(sound().isAudible).toBe(true);
  expect(voice.said).toHaveLength(4);
});

test('without a voice the count-in still clicks, at the volume in Settings', async () => {
  voice.hasEngine = false;
  await openPractice();
  await choose('switch', 'Count-in');
  const loudest = () =>
    Math.max(
      ...new Int16Array(Uint8Array.from(readFileSync(pathOf(sound().uri)).subarray(44, 40_044)).buffer),
    );
  const before = loudest();
  await act(() => saveSettings({ clickVolume: 0.2 }));
  await prepared();
  expect(loudest() / before).toBeCloseTo(0.25, 2);
  await press('Play');
  await shows('Count-in');
  await shows('A · Eight');
});

test('plays on from the same place when the click is switched on, and keeps one track', async () => {
  await openPractice();
  const { uri } = sound();
  await press('Play');
  await shows('Eight 2');
  await choose('switch', 'Click');
  await eventually(() => expect(sound().isAudible).toBe(true));
  expect(sound().uri).not.toBe(uri);
  expect(sound().positionMs).toBeGreaterThan(3000);
  expect(av.players.length).toBe(1);
  await eventually(() => expect(tracks()).toHaveLength(1));
});

test('stops at the end of the song, ready to start again', async () => {
  await openPractice();
  await press('Play');
  await pass(100);
  sound().jumpTo(av.durationMs(sound().uri) - 100);
  await screen.findByRole('button', { name: 'Play' }, PATIENT);
  expect([shown(), sound().isAudible]).toEqual(['1 / A · Eight 1', false]);
  await press('Play');
  await shows('2 / A · Eight 1');
});

test('the loop stays with its music when the map is edited', async () => {
  const song = await openPractice();
  await choose('radio', 'C');
  const parts = [map.parts[0], { label: 'Chorus', startBeat: 32, countOneBeat: 34 }];
  await editSong(song, { map: { ...map, parts } });
  await prepared();
  expect(screen.getByRole('radio', { name: 'Chorus' })).toBeChecked();
  expect(shown()).toBe('& / Chorus · Pickup');
});

test('is silent in the background, after a phone call, without headphones and on another tab, and stays awake only in sight', async () => {
  await openPractice();
  expect(activateKeepAwakeAsync).toHaveBeenCalledWith('practice');
  for (const interrupt of [() => tellApp('background'), () => sound().interrupt(), system.pullHeadphones]) {
    await press('Play');
    await pass(300);
    expect(sound().isAudible).toBe(true);
    await act(async () => interrupt());
    await screen.findByRole('button', { name: 'Play' }, PATIENT);
    system.returnToApp();
    expect(sound().isAudible).toBe(false);
    await eventually(() => expect(sound().isMoving).toBe(false));
  }

  await press('Play');
  deactivateKeepAwake.mockClear();
  await act(async () => fireEvent.press(screen.getByRole('tab', { name: 'Pieces' })));
  expect(av.players.length).toBe(0);
  expect(deactivateKeepAwake).toHaveBeenCalledWith('practice');

  phone.beforeStorageCall = jest.fn();
  await choose('tab', 'Practice');
  expect(sound().isAudible).toBe(false);
  expect(phone.beforeStorageCall).not.toHaveBeenCalled();
});

test("stops another app's music, and plays on under Control Centre", async () => {
  av.isOtherAppPlaying = true;
  await openPractice();
  expect(av.isOtherAppPlaying).toBe(true);
  await press('Play');
  await eventually(() => expect(av.isOtherAppPlaying).toBe(false));
  await act(async () => tellApp('inactive'));
  await pass(100);
  expect(sound().isAudible).toBe(true);
});

test('leaving while the sound is prepared starts nothing later', async () => {
  await openPractice();
  await press('Play');
  await act(async () => fireEvent.press(screen.getByRole('radio', { name: 'B' })));
  await act(async () => fireEvent.press(screen.getByRole('tab', { name: 'Pieces' })));
  await pass(1500);
  expect(av.players.length).toBe(0);
  expect(storedFiles().filter((name) => name.includes('temporary'))).toEqual([]);
});

test('a song with no map plays with its time, and gets its counts when the map comes', async () => {
  const song = await openPractice({ map: null, analysisState: 'failed' });
  expect(button('Open Song Map')).toBeOnTheScreen();
  await press('Play');
  await shows('0:01 / of 0:12');
  await editSong(song, { map, analysisState: 'ready' });
  await shows('Eight');
  await eventually(() => expect(sound().isAudible).toBe(true));
});

test('waits for a song that has not arrived', async () => {
  const song = await storeSong({ bytes: null });
  await renderApp(`/piece/${song.pieceId}/practice`);
  await screen.findByText('The song has not arrived yet', PATIENT);
  const path = mediaPath(song.pieceId, song.file);
  await files.write(path, SILENCE);
  await act(async () => announceFile(path));
  await prepared();
  expect(shown()).toBe('1 / A · Eight 1');
});

test('says so when the storage is full, and tries again', async () => {
  await openPractice();
  phone.beforeStorageCall = () => {
    throw new Error('No space left on device');
  };
  await act(async () => fireEvent.press(screen.getByRole('switch', { name: 'Click' })));
  await screen.findByText('The song could not be played', PATIENT);
  expect(button('Play')).toBeDisabled();
  phone.beforeStorageCall = () => {};
  await press('Try again');
  await prepared();
  expect(button('Play')).toBeEnabled();
});

test('the tab says what to do, offers a choice of piece, and keeps the files of one song', async () => {
  await renderApp('/practice');
  await screen.findByText('Nothing to practise yet', PATIENT);
  await act(() => storeSong({ title: 'Solo' }));
  const duet = await act(() => storeSong({ title: 'Duet' }));
  await prepared();
  await press('Choose another piece');
  expect(av.players.length).toBe(0);
  await choose('button', 'Duet');
  const folders = () =>
    storedFiles()
      .filter((name) => name.includes('/practice/'))
      .map((name) => name.split('/').at(-3));
  await eventually(() => expect(new Set(folders())).toEqual(new Set([duet.id])));
});

test('loops any range of eights, seeks within it, and reaches half speed in one tap', async () => {
  await openPractice();
  await choose('radio', 'B');
  await choose('button', 'Start an eight later');
  await choose('button', 'End an eight later');
  expect(screen.getByRole('radio', { name: 'B' })).not.toBeChecked();
  expect(shown()).toBe('1 / B · Eight 2');
  fireEvent(screen.getByRole('slider'), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  await choose('switch', 'Half speed');
  expect(screen.getByTestId('video-time')).toHaveTextContent('0:10.0');
  await press('Play');
  await eventually(() => expect(sound()).toMatchObject({ isAudible: true, rate: 0.5 }));
  await shows(/B · Eight 2/);
});

test('each piece keeps its own choices, also through a restart', async () => {
  const [one, other] = [await storeSong(), await storeSong({ title: 'Tap' })];
  await renderApp(`/piece/${one.pieceId}/practice`);
  await prepared();
  await choose('radio', 'C');
  await choose('switch', 'Half speed');
  await act(async () => router.replace(`/piece/${other.pieceId}/practice`));
  await eventually(() => expect(screen.getByRole('radio', { name: 'Whole song' })).toBeChecked());
  expect(screen.getByText('1.00×')).toBeOnTheScreen();

  act(() => usePractice.setState(usePractice.getInitialState()));
  await act(async () => router.replace(`/piece/${one.pieceId}/practice`));
  await eventually(() => expect(screen.getByRole('radio', { name: 'C' })).toBeChecked());
  expect(screen.getByText('0.50×')).toBeOnTheScreen();
  await prepared();
});

import { statSync } from 'node:fs';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { files } from '@/lib/device/files';
import { encodeWav } from '@/lib/media/wav';
import { songOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { useMapPlayer } from '@/stores/map-player';
import { makeMap, makePiece, makeRun, makeSong } from '@/tests/support/records';
import { pathOf } from './fakes/disk';
import { av } from './fakes/playback';
import { renderApp, storePiece } from './render-app';
import { button, eventually, player, press } from './run/open-run';

const SONG_MS = 12_000;

beforeEach(() => {
  av.durationMs = (uri) => (statSync(pathOf(uri)).size - 44) / 64;
});

/** Three parts of 4 s, with a run. */
async function openMap() {
  const piece = makePiece();
  const song = makeSong(piece, { map: makeMap({ beatsPerPart: 8 }) });
  Object.assign(song.file, { extension: 'wav', durationMs: SONG_MS });
  await storePiece(piece, { song: [song], run: [makeRun(piece)] });
  await files.write(mediaPath(piece.id, song.file), encodeWav(new Float32Array(8 * SONG_MS), 8000));
  await renderApp(`/piece/${piece.id}/map`);
  await eventually(() => button('A · 1 · 1'));
  return () => songOf(piece.id).map;
}

const sounding = () => eventually(() => expect(player('sound')?.isAudible).toBe(true));

test('a beat plays from its own time, and a split there keeps the names that runs were given', async () => {
  const map = await openMap();
  await press('A · 1 · 5');
  await sounding();
  expect(useMapPlayer.getState().playedMs).toBeGreaterThanOrEqual(1970);
  await eventually(() => expect(useMapPlayer.getState().playedMs).toBeGreaterThan(2600));

  await press('Edit this beat');
  await eventually(() => expect(player('sound').isAudible).toBe(false));
  await press('Split the part here');
  await eventually(() => expect(map().parts.map(({ label }) => label)).toEqual(['A', 'A2', 'B', 'C']));
  expect(map().parts[1].startBeat).toBe(4);
});

test('taps in free tempo become the counts of their part', async () => {
  const map = await openMap();
  await press('Part A');
  await press('Tap along');
  fireEvent.press(await screen.findByRole('switch', { name: 'Free tempo' }));
  await press('Play the part');
  await sounding();
  const pad = button('Tap the count');
  const tapsMs = [300, 700, 1600, 2200];
  for (const playedMs of tapsMs) {
    // The clock stands still for each tap, so that a busy machine does not move it.
    const clock = jest.spyOn(performance, 'now').mockReturnValue(0);
    act(() => useMapPlayer.setState({ playedMs, reportedAtMs: 0 }));
    fireEvent(pad, 'pressIn');
    clock.mockRestore();
  }
  await press('Use these taps');
  await eventually(() => expect(map().isEdited).toBe(true));
  const fromOneMs = map().beatsMs.slice(map().parts[0].countOneBeat);
  expect(fromOneMs.slice(0, 4).map((timeMs) => timeMs - fromOneMs[0])).toEqual([0, 400, 1300, 1900]);
});

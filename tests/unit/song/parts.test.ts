import { composeSong } from '@/tests/support/music';
import {
  everyNth,
  expectSameTimes,
  joined,
  mapOf,
  onesOf,
  partStartsOf,
  playGroove,
  POP,
  sampleAt,
  steadyBeats,
  unmatched,
} from './songs';

const QUIET = { chord: 'x...x...x...x...', bass: 'x...............' };
const bars = (groove, count: number) => playGroove(groove, steadyBeats(120, 4 * count + 1));

test('starts a part, on count 1, where the instruments change', () => {
  const map = mapOf(joined(bars(QUIET, 8), bars(POP, 12), bars(QUIET, 8)));
  expect(map.parts).toEqual([
    { label: 'A', startBeat: 0, countOneBeat: 0 },
    { label: 'B', startBeat: 32, countOneBeat: 32 },
    { label: 'C', startBeat: 80, countOneBeat: 80 },
  ]);
  expect(map.isEdited).toBe(false);
});

test.each([1, 2, 3])('makes a pickup of the %d beats before the first bar line', (pickups) => {
  const map = mapOf(bars(POP, 12).subarray(sampleAt(2000 - 500 * pickups)));
  expect(map.parts[0]).toEqual({ label: 'A', startBeat: 0, countOneBeat: pickups });
});

test('holds whole eights in a long song that never changes', () => {
  const map = mapOf(composeSong({ seed: 11, seconds: 96 }));
  expect(map.parts.length).toBeGreaterThan(1);
  expectSameTimes(onesOf(map), everyNth(steadyBeats(120, 192), 8));
});

test('counts anew after a bar that was cut short', () => {
  const map = mapOf(joined(bars(POP, 13).subarray(0, sampleAt(25_000)), bars(POP, 16)));
  const barLinesMs = [...steadyBeats(30, 13), ...steadyBeats(30, 16, 25_000)];
  expect(unmatched(onesOf(map), barLinesMs)).toEqual([]);
  expect(map.parts.every((part) => part.countOneBeat === part.startBeat)).toBe(true);
});

test('knows a waltz, and starts its parts on its bar lines', () => {
  const beatsMs = steadyBeats(150, 49);
  const waltz = { bass: 'x...........', chord: '....x...x...' };
  const map = mapOf(
    joined(
      playGroove(waltz, beatsMs),
      playGroove({ ...waltz, kick: 'x...........', snare: '....x...x...' }, beatsMs),
    ),
  );
  expectSameTimes(partStartsOf(map), [0, 19_200]);
  expect(map.parts.every((part) => part.isInTripleTime)).toBe(true);
});

import fc from 'fast-check';
import { followTaps } from '@/lib/analysis/song/taps';
import { runAtOnce } from '@/lib/analysis/work';
import { countAt, formatCount } from '@/lib/counts/labels';
import { INTRO } from '@/lib/counts/parts';
import { withTappedBeats } from '@/lib/counts/tapped-part';
import { Refusal } from '@/lib/rules/errors';
import { seededRandom } from '@/tests/support/music';
import { makeMap } from '@/tests/support/records';
import { songMapSchema } from '@/types/song-map';
import { anyMap, holds } from '../counts/arbitraries';
import { everyNth, expectSameTimes, playGroove, POP, silence, steadyBeats } from './songs';

const beatsMs = steadyBeats(110, 49, 700);
const pop = playGroove(POP, beatsMs);
const halvesMs = steadyBeats(220, 97, 700);

function byHand(timesMs: number[], lagMs: number): number[] {
  const random = seededRandom(lagMs + 100);
  return timesMs.map((timeMs) => timeMs + lagMs + 50 * (random() - 0.5));
}

const follow = (sound: Float32Array, tapsMs: number[], isFree = false) =>
  runAtOnce(followTaps(sound, tapsMs, isFree));
const inMusic = (timesMs: number[]) => timesMs.filter((timeMs) => timeMs > 1100 && timeMs < 26_000);

test.each([
  ['the beat, a little early', beatsMs, -30],
  ['the beat', beatsMs, 60],
  ['the beat, through wireless headphones', beatsMs, 170],
  ['half tempo, on the snare', everyNth(beatsMs.slice(1), 2), 60],
  ['double tempo', halvesMs, 60],
  ['the "and"', everyNth(halvesMs.slice(1), 2), 60],
])('six taps on %s give those counts all through', (_, meantMs, lagMs) => {
  const tapped = follow(pop, byHand(meantMs.slice(8, 14), lagMs));
  expectSameTimes(inMusic(tapped.beatsMs), inMusic(meantMs), 35);
  expectSameTimes([tapped.oneMs], [meantMs[8]], 35);
});

test('free tempo keeps every tap, less the steady lag', () => {
  const random = seededRandom(1);
  const freeMs = [600];
  for (let beat = 0; beat < 24; beat++) freeMs.push(freeMs[beat] + 500 + 700 * random());
  const tapsMs = byHand(freeMs.slice(0, -1), 140);
  const tapped = follow(playGroove({ chord: 'x...' }, freeMs), tapsMs, true);
  expectSameTimes(tapped.beatsMs, freeMs.slice(0, -1));
  const lagsMs = tapsMs.map((tapMs, at) => tapMs - tapped.beatsMs[at]);
  expect(Math.max(...lagsMs) - Math.min(...lagsMs)).toBeLessThanOrEqual(1);
});

test('taps on silence give their own tempo, less the usual lag', () => {
  const tapped = follow(silence(12_000), steadyBeats(100, 8, 2050));
  expectSameTimes(
    tapped.beatsMs.filter((ms) => ms > 1900 && ms < 6500),
    steadyBeats(100, 8, 2000),
  );
  expect(tapped.beatsMs.at(-1)).toBeGreaterThan(11_000);
});

describe('tapped beats in the map', () => {
  const labelAt = (map, timeMs: number) => formatCount(countAt(map, timeMs));

  test('recount their part back from the tapped 1, settle it, and leave the other parts alone', () => {
    const map = makeMap();
    map.parts[1].isUnsure = true;
    const edited = withTappedBeats(map, 1, { beatsMs: steadyBeats(150, 50, 13_200), oneMs: 20_000 });
    const labels = [15_500, 16_000, 16_800, 20_000, 32_000].map((timeMs) => labelAt(edited, timeMs));
    expect(labels).toEqual(['A · 4 · 8', 'B · &', 'B · 1 · 1', 'B · 2 · 1', 'C · 1 · 1']);
    expect(edited.parts[1].isUnsure).toBeUndefined();
  });

  test('in free tempo leave the beats that nobody tapped over', () => {
    const edited = withTappedBeats(makeMap(), 0, { beatsMs: [4000, 4900, 5600, 7000], oneMs: 4000 });
    expect(edited.beatsMs.slice(7, 13)).toEqual([3500, 4000, 4900, 5600, 7000, 7500]);
  });

  test('before the first beat become a part of their own', () => {
    const late = { ...makeMap(), beatsMs: makeMap().beatsMs.map((timeMs) => timeMs + 10_000) };
    const edited = withTappedBeats(late, INTRO, { beatsMs: steadyBeats(60, 12), oneMs: 2000 });
    expect([2000, 9000, 10_000].map((timeMs) => labelAt(edited, timeMs))).toEqual([
      'Intro · 1 · 1',
      'Intro · 1 · 8',
      'A · 1 · 1',
    ]);
  });

  test('give a valid map or a refusal, wherever they lie', () =>
    holds(anyMap, fc.nat(), fc.integer({ min: -300, max: 40_000 }), fc.nat(60), (map, pick, fromMs, more) => {
      const tappedMs = steadyBeats(100, 4 + more, fromMs);
      const partIndex = (pick % (map.parts.length + 1)) - 1;
      try {
        songMapSchema.parse(withTappedBeats(map, partIndex, { beatsMs: tappedMs, oneMs: tappedMs[0] }));
      } catch (error) {
        expect(error).toBeInstanceOf(Refusal);
      }
    }));
});

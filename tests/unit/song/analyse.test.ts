import { computeSpectra } from '@/lib/analysis/dsp/spectra';
import { analyseSong } from '@/lib/analysis/song/analyse';
import { hasMelody } from '@/lib/analysis/song/melody';
import { describeSound } from '@/lib/analysis/song/sound';
import { runAtOnce } from '@/lib/analysis/work';
import { snare } from '@/scripts/samples/instruments';
import { composeSong, seededRandom } from '@/tests/support/music';
import { songMapSchema } from '@/types/song-map';
import {
  addSound,
  analyse,
  expectSameTimes,
  hiss,
  joined,
  mapOf,
  partStartsOf,
  sampleAt,
  silence,
  steadyBeats,
  unmatched,
} from './songs';

function claps(perSecond: number): Float32Array {
  const random = seededRandom(perSecond);
  const sound = silence(40_000);
  for (let clap = 0; clap < 40 * perSecond; clap++) addSound(sound, 40_000 * random(), 0.3, snare);
  return sound;
}

const drone = (ms = 30_000) =>
  silence(ms).map((_, at) => 0.1 * (Math.sin(at / 16) + Math.sin(at / 8) * (1 + Math.sin(at / 9000))));
const freeNotes = (seconds: number) => composeSong({ seed: 2, seconds, drums: false });

test.each([
  ['no samples', () => silence(0)],
  ['silence', () => silence(10_000)],
  ['one click', () => silence(10_000).fill(1, 40_000, 40_001)],
  ['noise', () => hiss(30_000, 0.5)],
  ['a hum', () => silence(30_000).map((_, at) => Math.sin(at / 21) + Math.sin(at / 10.5))],
  ['a few claps', () => claps(1)],
  ['applause', () => claps(6)],
  ['a drone that swells', () => drone()],
  ['less than an eight', () => composeSong({ seed: 1, seconds: 3 })],
])('finds no beat in %s', (_, make) => {
  expect(analyse(make()).map).toBeNull();
});

test('gives music in free tempo its best counts, marked as unsure', () => {
  const { beatsMs, parts } = mapOf(freeNotes(40));
  expect(beatsMs.at(-1) - beatsMs[0]).toBeGreaterThan(35_000);
  expect(parts.every(({ isUnsure }) => isUnsure)).toBe(true);
});

test.each([3, 3.6, 4.1])('hears a tune in a riff that comes round every %d s', (seconds) => {
  const riff = freeNotes(seconds);
  const samples = joined(riff, riff, riff, riff);
  const sound = runAtOnce(describeSound(samples, runAtOnce(computeSpectra(samples))));
  expect(runAtOnce(hasMelody(sound, sound))).toBe(true);
});

test('is sure of a steady song, also through a silent eight', () => {
  const song = composeSong({ seed: 9, seconds: 32 }).fill(0, sampleAt(12_000), sampleAt(16_000));
  expect(mapOf(song).parts.some(({ isUnsure }) => isUnsure)).toBe(false);
});

test('starts a part where the beat enters after free music, which alone is unsure', () => {
  const map = mapOf(joined(freeNotes(30), composeSong({ seed: 2, seconds: 16 })));
  expect(unmatched(steadyBeats(120, 32, 30_000), map.beatsMs)).toEqual([]);
  expect(unmatched([30_000], partStartsOf(map))).toEqual([]);
  expect(map.parts.map(({ isUnsure }) => !isUnsure)).toEqual(partStartsOf(map).map((ms) => ms > 29_900));
});

test.each([
  ['a drone', () => drone(20_300)],
  ['wind', () => hiss(20_300, 0.2)],
  ['applause', () => claps(5).subarray(0, sampleAt(20_300))],
])('starts counting where the music enters after %s', (_, makeIntro) => {
  const map = mapOf(joined(makeIntro(), composeSong({ seed: 2, seconds: 24 })));
  expectSameTimes(map.beatsMs, steadyBeats(120, 48, 20_300));
  expect(map.parts[0]).toEqual({ label: 'A', startBeat: 0, countOneBeat: 0 });
});

test.each([0.0001, 30_000])('gives the same map and loudness at %d times the level', (gain) => {
  const song = composeSong({ seed: 3, seconds: 20 });
  const [usual, scaled] = [song, song.map((sample) => gain * sample)].map(analyse);
  expectSameTimes(scaled.map.beatsMs, usual.map.beatsMs, 1);
  expect(scaled.map.parts).toEqual(usual.map.parts);
  expect(scaled.loudness.every((value, at) => Math.abs(value - usual.loudness[at]) <= 1)).toBe(true);
});

test('gives a valid map or none at every short length', () => {
  const song = composeSong({ seed: 4, seconds: 8 });
  const maps = [1, 127, 129, 600, 3000, 9000, 20_000, 33_000, 64_000].map(
    (length) => analyse(song.subarray(0, length)).map,
  );
  expect(maps.filter((map) => map && !songMapSchema.safeParse(map).success)).toEqual([]);
  expect(maps.at(-1).beatsMs).toHaveLength(16);
});

test('gives a loudness for each 100 ms, which halves with every 10 dB', () => {
  const tone = (gain: number) => silence(1000).map((_, at) => gain * Math.sin(at / 3));
  const { loudness } = analyse(joined(tone(0.1), tone(0.1 / Math.sqrt(10)), silence(1050)));
  expect(loudness).toHaveLength(31);
  expect([loudness[5], loudness[15], loudness[25]]).toEqual([255, 128, 0]);
});

test('reports progress that only rises, from 0 to 1', () => {
  const mix = joined(composeSong({ seed: 5, seconds: 15, bpm: 104 }), composeSong({ seed: 6, seconds: 15 }));
  const progress = [...analyseSong(mix)];
  expect(progress.filter((value, at) => !(value >= (progress[at - 1] ?? 0) - 1e-9 && value <= 1))).toEqual(
    [],
  );
  expect(progress.at(-1)).toBeGreaterThan(0.95);
});

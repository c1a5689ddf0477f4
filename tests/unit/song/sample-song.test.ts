import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { countAt, formatCount } from '@/lib/counts/labels';
import { BEAT_S, composeSampleSong, FIRST_BEAT_S, HIT_BEATS, RUN, STOP } from '@/scripts/samples/song';
import { accentsOf, expectSameTimes, mapOf, partStartsOf } from './songs';

const msOfBeat = (beat: number) => 1000 * (FIRST_BEAT_S + beat * BEAT_S);
const isInRun = (timeMs: number) => timeMs > 1000 * RUN.startS && timeMs < 1000 * (RUN.startS + RUN.seconds);
const map = mapOf(composeSampleSong(SAMPLE_RATE));

test('the sample song has its four parts', () => {
  expectSameTimes(partStartsOf(map), [0, 48, 112, 176].map(msOfBeat), 20);
});

test("the sample run covers part B's first three eights", () => {
  const labels = map.beatsMs.filter(isInRun).map((timeMs) => formatCount(countAt(map, timeMs)));
  expect(labels).toEqual(expect.arrayContaining(['B · 1 · 1', 'B · 3 · 5', 'B · 3 · 8']));
});

test('the sample song has a hit for each crash and no other, and the run covers hits and the stop', () => {
  expectSameTimes(accentsOf(map, 'hit'), HIT_BEATS.map(msOfBeat));
  expect(accentsOf(map, 'hit').some(isInRun)).toBe(true);
  expectSameTimes(accentsOf(map, 'stop').filter(isInRun), [msOfBeat(STOP.fromBeat)]);
});

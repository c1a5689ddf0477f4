import { alignRun } from '@/lib/analysis/align/align';
import { makeFingerprint, type Fingerprint } from '@/lib/analysis/align/fingerprint';
import { computeSpectra } from '@/lib/analysis/dsp/spectra';
import { runAtOnce } from '@/lib/analysis/work';
import { longestStretch, songTimeOn } from '@/lib/counts/time';
import { matchSchema, type Stretch } from '@/types/alignment';

export const fingerprintOf = (song: Float32Array) =>
  runAtOnce(makeFingerprint(song, runAtOnce(computeSpectra(song))));

/** Every answer must be one that the app can store. */
export function align(song: Fingerprint, video: Float32Array) {
  const match = runAtOnce(alignRun(song, video));
  return (
    match && {
      ...matchSchema.parse(match),
      place: longestStretch(match.place),
      otherPlaces: match.otherPlaces.map(longestStretch),
      otherTakes: match.otherTakes.map((take) => ({ ...take, place: longestStretch(take.place) })),
    }
  );
}

/** The larger error in song time at the two ends of the placed stretch. */
export const errorMs = (place: Stretch, offsetMs: number, rate = 1) =>
  Math.max(
    ...[place.fromMs, place.toMs].map((atMs) =>
      Math.abs(songTimeOn(place, atMs) - songTimeOn({ offsetMs, rate }, atMs)),
    ),
  );

export function expectStretch({ fromMs, toMs }: Stretch, fromS: number, toS: number, withinMs = 700) {
  expect(Math.abs(fromMs - 1000 * fromS)).toBeLessThan(withinMs);
  expect(Math.abs(toMs - 1000 * toS)).toBeLessThan(withinMs);
}

import { alignRun } from '@/lib/analysis/align/align';
import { makeFingerprint, type Fingerprint } from '@/lib/analysis/align/fingerprint';
import { computeSpectra } from '@/lib/analysis/dsp/spectra';
import { runAtOnce } from '@/lib/analysis/work';
import { songTimeOn } from '@/lib/counts/time';
import { matchSchema, type Place, type Span, type Stretch } from '@/types/alignment';

export const fingerprintOf = (song: Float32Array) =>
  runAtOnce(makeFingerprint(song, runAtOnce(computeSpectra(song))));

/** Every answer must be one that the app can store. */
export function alignWhole(song: Fingerprint, video: Float32Array) {
  const match = runAtOnce(alignRun(song, video));
  return match && matchSchema.parse(match);
}

function onlyStretch({ stretches }: Place) {
  expect(stretches).toHaveLength(1);
  return stretches[0];
}

/** For takes of one stretch each. */
export function align(song: Fingerprint, video: Float32Array) {
  const match = alignWhole(song, video);
  return (
    match && {
      ...match,
      place: onlyStretch(match.place),
      otherPlaces: match.otherPlaces.map(onlyStretch),
      otherTakes: match.otherTakes.map((take) => ({ ...take, place: onlyStretch(take.place) })),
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

export function expectStretch({ fromMs, toMs }: Span, fromS: number, toS: number, withinMs = 700) {
  expect(Math.abs(fromMs - 1000 * fromS)).toBeLessThan(withinMs);
  expect(Math.abs(toMs - 1000 * toS)).toBeLessThan(withinMs);
}

import fc from 'fast-check';
import { alignRun } from '@/lib/analysis/align/align';
import { decodeFingerprint, encodeFingerprint } from '@/lib/analysis/align/fingerprint';
import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { songTimeOn } from '@/lib/counts/time';
import { composeSong } from '../../support/music';
import { excerpt, recordInRoom, sequence } from '../../support/room';
import { align, errorMs, fingerprintOf } from './aligning';

const song = composeSong({ seed: 1, seconds: 30 });
const fingerprint = fingerprintOf(song);

describe('odd sound', () => {
  test.each([
    ['no samples', new Float32Array(0)],
    ['silence', sequence(10)],
    ['a trace under the last bit', song.map((sample) => 1e-7 * sample)],
    ['no numbers', sequence(5).fill(NaN)],
  ])('%s is no music', (_, video) => expect(align(fingerprint, video)).toBeNull());

  test.each([1, 2, 100, 1023, 1025, 4000])('a video of %i samples is never confident', (length) => {
    const match = align(fingerprint, song.subarray(50_000, 50_000 + length));
    expect(match?.confidence ?? 0).toBeLessThan(0.75);
    expect(match?.place.toMs ?? 0).toBeLessThanOrEqual((1000 * length) / SAMPLE_RATE);
  });

  test.each([0, 1, 600, 5 * SAMPLE_RATE])('a silent song of %i samples fits nothing', (length) => {
    expect(align(fingerprintOf(new Float32Array(length)), song).confidence).toBeLessThan(0.5);
  });

  test('a song of four seconds is aligned', () => {
    const jingle = excerpt(song, 4, 8);
    const match = align(fingerprintOf(jingle), sequence(3, jingle, 2));
    expect(match).toMatchObject({
      doubt: null,
      place: { offsetMs: -3000, rate: 1, fromMs: 3000, toMs: 7000 },
    });
  });

  test('a song of one second is too short to be sure of, but is guessed rightly', () => {
    const jingle = excerpt(song, 4, 5);
    const { place, doubt } = align(fingerprintOf(jingle), sequence(3, jingle, 2));
    expect(doubt).toBe('faint');
    expect(errorMs(place, -3000)).toBeLessThan(5);
  });

  test('a few broken samples and a dropout do no harm', () => {
    const video = recordInRoom(excerpt(song, 4, 28), { seed: 1 }).fill(0, 80_000, 96_000);
    video[9000] = NaN;
    video[40_000] = Infinity;
    const match = align(fingerprint, video);
    expect(match).toMatchObject({ doubt: null, otherTakes: [], place: { fromMs: 0, toMs: 24_000 } });
    expect(errorMs(match.place, 4000)).toBeLessThan(5);
  });
});

test('any scrap of song and of video gives a place that lies within both', () => {
  const scrap = (sound: Float32Array) =>
    fc.tuple(fc.nat(150_000), fc.nat(30_000)).map(([from, length]) => sound.subarray(from, from + length));
  const noisy = recordInRoom(song, { seed: 3, musicDb: -5 });
  const property = fc.property(scrap(song), fc.oneof(scrap(song), scrap(noisy)), (short, video) => {
    const match = align(fingerprintOf(short), video);
    for (const place of match ? [match.place, ...match.otherPlaces] : []) {
      expect(place.fromMs).toBeLessThanOrEqual(place.toMs);
      expect(place.toMs).toBeLessThanOrEqual((1000 * video.length) / SAMPLE_RATE);
      if (place.fromMs === place.toMs) continue;
      expect(songTimeOn(place, place.fromMs)).toBeGreaterThan(-1e-6);
      expect(songTimeOn(place, place.toMs)).toBeLessThan((1000 * short.length) / SAMPLE_RATE + 1e-6);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 60 });
});

test('progress only rises, from 0 to 1', () => {
  const video = recordInRoom(sequence(excerpt(song, 0, 8), 3, song), { seed: 2 });
  const steps = [0, ...alignRun(fingerprint, video), 1];
  expect(steps.length).toBeGreaterThan(100);
  expect(steps.findIndex((step, at) => !(step >= (steps[at - 1] ?? 0)))).toBe(-1);
});

describe('a stored fingerprint', () => {
  const bytes = encodeFingerprint(fingerprint);

  test('comes back the same, wherever its bytes lie in their buffer', () => {
    const shifted = new Uint8Array(bytes.length + 1).subarray(1);
    shifted.set(bytes);
    for (const stored of [bytes, shifted]) {
      const decoded = decodeFingerprint(stored);
      expect(Buffer.compare(encodeFingerprint(decoded), bytes)).toBe(0);
      expect(align(decoded, excerpt(song, 5, 15))).toEqual(align(fingerprint, excerpt(song, 5, 15)));
    }
  });

  test('takes under 1 MB a minute', () => expect(bytes.length).toBeLessThan(500_000));

  test.each([
    ['nothing', new Uint8Array(0)],
    ['another version', bytes.slice().fill(255, 0, 1)],
    ['a file that was cut off', bytes.subarray(0, -1)],
    ['a wrong size', bytes.slice().fill(7, 12, 13)],
    ['a wild index', bytes.slice().fill(255, 43, 44)],
    ['a lost page', bytes.slice().fill(0, 200_000, 204_096)],
  ])('is refused for %s', (_, stored) => expect(decodeFingerprint(stored)).toBeNull());
});

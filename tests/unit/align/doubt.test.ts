import { composeSong, seededRandom } from '../../support/music';
import { excerpt, recordInRoom, sequence } from '../../support/room';
import { align, errorMs, fingerprintOf } from './aligning';

const song = composeSong({ seed: 1, seconds: 60 });

describe('a part that repeats sample for sample', () => {
  const chorus = excerpt(song, 10, 30);
  // The second chorus lies on a frame of the fingerprint, between two, and between two columns of the search.
  describe.each([10.72, 10.752, 10.784])('%d s after its end', (bridgeS) => {
    const repeating = sequence(excerpt(song, 0, 30 + bridgeS), chorus, excerpt(song, 50, 60));
    const fingerprint = fingerprintOf(repeating);

    test.each([
      ['clean', excerpt(chorus, 0, 18)],
      ['in a studio', recordInRoom(excerpt(chorus, 0, 18), { seed: 1 })],
    ])('leaves the choice to the dancer, %s', (_, video) => {
      const { place, confidence, doubt, otherPlaces } = align(fingerprint, video);
      expect(confidence).toBeGreaterThanOrEqual(0.5);
      expect(confidence).toBeLessThan(0.75);
      expect(doubt).toBe('repeats');
      expect(otherPlaces).toHaveLength(1);
      const [first, second] = [place, ...otherPlaces].sort((one, other) => one.offsetMs - other.offsetMs);
      expect(errorMs(first, 10_000)).toBeLessThan(5);
      expect(errorMs(second, 1000 * (30 + bridgeS))).toBeLessThan(5);
    });

    test('does not count against a take that runs past it', () => {
      const video = recordInRoom(excerpt(repeating, 32 + bridgeS, 55 + bridgeS), { seed: 2 });
      const match = align(fingerprint, video);
      expect(match).toMatchObject({ doubt: null, otherPlaces: [] });
      expect(errorMs(match.place, 1000 * (32 + bridgeS))).toBeLessThan(5);
    });
  });
});

test('a part that is played again with the same notes is told apart by its waveform', () => {
  const notes = excerpt(composeSong({ seed: 2, seconds: 20, drums: false }), 0, 20);
  const withBreath = (seed) => {
    const random = seededRandom(seed);
    return notes.map((sample) => sample + 0.08 * (random() - 0.5));
  };
  const repeating = sequence(withBreath(1), withBreath(2), withBreath(3));
  const match = align(fingerprintOf(repeating), recordInRoom(excerpt(repeating, 27, 38), { seed: 1 }));
  expect(match).toMatchObject({ doubt: null, otherPlaces: [] });
  expect(errorMs(match.place, 27_000)).toBeLessThan(5);
});

describe('a song that is one loop throughout', () => {
  const looped = sequence(...Array(10).fill(excerpt(song, 8, 12)));
  const fingerprint = fingerprintOf(looped);

  test('is certain in a whole run', () => {
    const match = align(fingerprint, recordInRoom(sequence(5, looped, 5), { seed: 3 }));
    expect(match.confidence).toBeGreaterThanOrEqual(0.75);
    expect(errorMs(match.place, -5000)).toBeLessThan(5);
  });

  test('is in doubt in an excerpt', () => {
    const match = align(fingerprint, recordInRoom(excerpt(looped, 9, 24), { seed: 4 }));
    expect(match.doubt).toBe('repeats');
    expect(match.confidence).toBeGreaterThanOrEqual(0.5);
    expect(match.otherPlaces.length).toBeGreaterThanOrEqual(5);
  });
});

describe('a video without the song', () => {
  const fingerprint = fingerprintOf(song);
  const expectRefused = (video: Float32Array) => {
    const match = align(fingerprint, video);
    expect(match).toMatchObject({ doubt: 'faint', otherPlaces: [], otherTakes: [] });
    expect(match.confidence).toBeLessThan(0.5);
  };

  test.each([2, 3, 4, 5, 6, 7, 8, 9])(
    'another song with the same tempo and drums (%i) is refused',
    (seed) => {
      const other = composeSong({ seed, seconds: 30 });
      expectRefused(other);
      expectRefused(recordInRoom(other, { seed, musicDb: 12 }));
    },
  );

  test('talk and steps are refused', () => expectRefused(recordInRoom(sequence(60), { seed: 5 })));
});

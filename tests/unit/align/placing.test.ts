import { composeSong } from '../../support/music';
import { excerpt, recordInRoom, sequence } from '../../support/room';
import { align, errorMs, expectStretch, fingerprintOf } from './aligning';

const score = { seed: 1, seconds: 60, bpm: 116 };
const song = composeSong(score);
const fingerprint = fingerprintOf(song);

describe('at full speed', () => {
  test.each([1, 1e-3])('clean sound at level %d is placed to the millisecond', (gain) => {
    const video = excerpt(song, 21.337, 33).map((sample) => gain * sample);
    const match = align(fingerprint, video);
    expect(match).toMatchObject({ doubt: null, otherPlaces: [], otherTakes: [] });
    expect(match.confidence).toBeGreaterThan(0.85);
    expect(match.place).toEqual({ offsetMs: 21_337, rate: 1, fromMs: 0, toMs: 11_663 });
  });

  test.each([
    { seed: 1, musicDb: 10, directDb: 0 },
    { seed: 2, musicDb: 0, directDb: -9 },
    { seed: 3, musicDb: -10, directDb: -4 },
  ])('a studio with the music $musicDb dB over the din and $directDb dB of direct sound', (room) => {
    const match = align(fingerprint, recordInRoom(sequence(6.5, excerpt(song, 12.2, 42.2), 5), room));
    expect(match.confidence).toBeGreaterThanOrEqual(0.75);
    expect(errorMs(match.place, 5700)).toBeLessThan(5);
    expectStretch(match.place, 6.5, 36.5, room.musicDb < 0 ? 3000 : undefined);
  });

  test('a whole run reaches from the first sample of the song to its last, even where those are silent', () => {
    const padded = sequence(2, excerpt(song, 0, 30), 3);
    const { place } = align(fingerprintOf(padded), recordInRoom(sequence(4.25, padded, 4), { seed: 4 }));
    expect(place).toEqual({ offsetMs: -4250, rate: 1, fromMs: 4250, toMs: 39_250 });
  });

  test('a clock that drifts is followed', () => {
    const drifted = song.map((_, at) => song[Math.round(at * 1.00018)] ?? 0);
    const { place } = align(fingerprint, recordInRoom(drifted, { seed: 5 }));
    expect(errorMs(place, 0, 1.00018)).toBeLessThan(3);
  });

  test('music that only swells and fades, with no onset to time it by, is placed within 50 ms', () => {
    const drifting = composeSong({ seed: 6, seconds: 40, drums: false });
    const match = align(fingerprintOf(drifting), recordInRoom(excerpt(drifting, 9, 34), { seed: 6 }));
    expect(match.confidence).toBeGreaterThanOrEqual(0.75);
    expect(errorMs(match.place, 9000)).toBeLessThan(50);
  });
});

describe('at another speed', () => {
  test.each([0.5, 0.683, 0.8, 0.95, 0.99, 1.06])(
    'a run at %d of the speed is found with its rate',
    (speed) => {
      const take = excerpt(composeSong({ ...score, speed }), 10 / speed, 35 / speed);
      const match = align(fingerprint, recordInRoom(sequence(3, take, 3), { seed: 7 }));
      expect(match.confidence).toBeGreaterThanOrEqual(0.75);
      expect(match.otherTakes).toEqual([]);
      expect(errorMs(match.place, 10_000 - 3000 * speed, speed)).toBeLessThan(25);
      // An edge lies within the music, by at most the same part of a beat at any speed.
      expectStretch(match.place, 3, 3 + 25 / speed, 700 / speed);
      expect(match.place.fromMs).toBeGreaterThanOrEqual(3000);
      expect(match.place.toMs).toBeLessThanOrEqual(3000 + 25_000 / speed);
    },
  );

  test('clean sound gets no allowance for echo', () => {
    const { place } = align(fingerprint, excerpt(composeSong({ ...score, speed: 0.75 }), 8, 40));
    expect(errorMs(place, 6000, 0.75)).toBeLessThan(8);
  });
});

describe('several takes', () => {
  test('after a false start the longest take is placed, and the others are listed in order', () => {
    const slowed = excerpt(composeSong({ ...score, speed: 0.7 }), 30, 45);
    const played = sequence(3, excerpt(song, 0, 9), 4, excerpt(song, 0, 35), 6, slowed, 2);
    const { place, confidence, otherTakes } = align(fingerprint, recordInRoom(played, { seed: 8 }));
    expect(confidence).toBeGreaterThanOrEqual(0.75);
    expect(errorMs(place, -16_000)).toBeLessThan(5);
    expect(place.fromMs).toBeCloseTo(16_000, -1);
    expectStretch(place, 16, 51);

    expect(otherTakes).toHaveLength(2);
    expect(errorMs(otherTakes[0].place, -3000)).toBeLessThan(5);
    expectStretch(otherTakes[0].place, 3, 12);
    expect(errorMs(otherTakes[1].place, 21_000 - 0.7 * 57_000, 0.7)).toBeLessThan(30);
    expectStretch(otherTakes[1].place, 57, 72);
  });

  test('a class with ten takes gives ten', () => {
    const takes = Array.from({ length: 10 }, (_, at) => [
      7.3,
      excerpt(song, 4 * at, 4 * at + (at === 6 ? 15 : 10)),
    ]);
    const { place, otherTakes } = align(fingerprint, recordInRoom(sequence(...takes.flat()), { seed: 10 }));
    expect(errorMs(place, 24_000 - 111_100)).toBeLessThan(5);
    expect(otherTakes.map((take) => take.confidence >= 0.75)).toEqual(Array(9).fill(true));
  });
});

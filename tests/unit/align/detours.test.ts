import { songTimeOn, spanOf } from '@/lib/counts/time';
import { compareWithTruth, playPassages, resampled } from '../../support/detours';
import { composeSong } from '../../support/music';
import { excerpt, recordInRoom, sequence } from '../../support/room';
import { alignWhole, expectStretch, fingerprintOf } from './aligning';

const score = { seed: 1, seconds: 60, bpm: 116 };
const song = composeSong(score);
const fingerprint = fingerprintOf(song);
const part = (fromS, toS, speed = 1, pitch = 1) => ({ fromS, toS, speed, pitch });
const beats = (count) => (count * 60) / score.bpm;

function film(items, known = fingerprint) {
  const { played, truth } = playPassages(score, items);
  return { match: alignWhole(known, recordInRoom(played, { seed: 1 })), truth };
}

function expectWhole({ match, truth }, longestHoleMs = 600) {
  expect(match).toMatchObject({ doubt: null, otherTakes: [], otherPlaces: [], foreignMs: 0 });
  const { stretches } = match.place;
  expect(stretches).toHaveLength(truth.length);
  const compared = compareWithTruth(match.place, truth);
  expect(compared.wrongMs).toBe(0);
  expect(compared.longestHoleMs).toBeLessThan(longestHoleMs);
  for (const [at, next] of stretches.slice(1).entries()) {
    const one = stretches[at];
    expect(next.fromMs).toBeGreaterThanOrEqual(one.toMs);
    expect(songTimeOn(next, next.fromMs)).toBeGreaterThan(songTimeOn(one, one.toMs) - 1e-6);
  }
}

describe('one run', () => {
  test.each([
    ["the studio's own cut", [3, part(0, 11), part(20.3, 32), part(47.1, 58), 2]],
    ['a cut on the beat, whose drums go on', [3, part(beats(4), beats(28)), part(beats(60), beats(84)), 2]],
    ['a pause of 25 s', [part(5, 15), 25, part(15, 26)]],
    ['a pause after which the music goes on further ahead', [part(5, 15), 6, part(35, 46)]],
    ['a speaker that stalls', [2, part(5, 17), 0.16, part(17, 29), 0.8, part(29, 40), 2]],
  ])('follows %s', (_, items) => expectWhole(film(items)));

  test('goes on after a pause that repeats a second, which keeps its first counts', () => {
    expectWhole(film([part(5, 15), 5, part(14, 26)]), 1500);
  });

  test('goes on to its end where the phone starts to move', () => {
    const played = excerpt(song, 5, 35);
    // Away from the speaker at 2 m/s for the last four seconds.
    const moving = sequence(excerpt(played, 0, 26), resampled(excerpt(played, 26, 30), 0.994), 3);
    const { place } = alignWhole(fingerprint, recordInRoom(moving, { seed: 6 }));
    expectStretch(spanOf(place), 0, 30);
  });

  test.each([1, 1.08].flatMap((pitch) => [0, 0.7, 2.5].map((fromS) => [fromS, pitch])))(
    'begins with its music, %d s into the song, at %d times the pitch',
    (fromS, pitch) => {
      const { match } = film([6, part(fromS, 25, pitch, pitch), 2]);
      const lateMs = spanOf(match.place).fromMs - 6000;
      expect(lateMs).toBeGreaterThan(-40);
      expect(lateMs).toBeLessThan(fromS === 0 ? 40 : 1000);
    },
  );

  test('follows a cut in music that is faster too', () => {
    expectWhole(film([2, part(3, 20, 1.1), part(33, 50, 1.1), 2]), 1000);
  });

  test('takes a repeated chorus for the one at which the music had stopped', () => {
    const chorus = excerpt(song, 10, 25);
    const repeating = sequence(excerpt(song, 0, 40), chorus, excerpt(song, 50, 60));
    const played = sequence(excerpt(repeating, 28, 42), 5, excerpt(repeating, 42, 54));
    const match = alignWhole(fingerprintOf(repeating), recordInRoom(played, { seed: 2 }));
    expect(match).toMatchObject({ doubt: null, otherPlaces: [], otherTakes: [] });
    expect(match.place.stretches.map(({ offsetMs }) => offsetMs)).toEqual([28_000, 23_000]);
  });

  test('is in doubt where a cut may lead to either of two choruses, and offers both whole', () => {
    const chorus = excerpt(song, 20, 35);
    const repeating = sequence(excerpt(song, 0, 45), chorus);
    const played = sequence(excerpt(song, 0, 12), excerpt(chorus, 2, 14));
    const match = alignWhole(fingerprintOf(repeating), recordInRoom(played, { seed: 3 }));
    expect(match.doubt).toBe('repeats');
    const offsets = [match.place, ...match.otherPlaces].map(({ stretches }) =>
      stretches.map(({ offsetMs }) => offsetMs),
    );
    expect(offsets.sort()).toEqual([
      [0, 10_000],
      [0, 35_000],
    ]);
  });
});

test.each([
  ['a jump back', [part(20, 40), part(10, 20)], 20],
  ['a pause of 35 s', [part(5, 25), 35, part(25, 35)], 55],
])('%s starts another take', (_, items, fromS) => {
  const { match } = film(items);
  expectStretch(spanOf(match.place), 0, 20);
  expect(match.otherTakes).toHaveLength(1);
  expectStretch(spanOf(match.otherTakes[0].place), fromS, fromS + 10);
});

describe('altered music', () => {
  const semitones = (count) => 2 ** (count / 12);

  test.each([
    ['20% faster', 1.2, 1],
    ['a pitch control at −12%', 0.88, 0.88],
    ['a pitch control at +3%', 1.03, 1.03],
    ['a pitch control at +12%', 1.12, 1.12],
    ['two semitones lower', 1, semitones(-2)],
    ['a semitone higher', 1, semitones(1)],
  ])('is found %s', (_, speed, pitch) => {
    const filmed = film([3, part(10, 35, speed, pitch), 3]);
    expectWhole(filmed, 1000);
    expect(filmed.match.pitch).toBeCloseTo(pitch, 2);
  });

  test('is found at +1% in a loud room, where the notes still fit the song as it is', () => {
    const { played, truth } = playPassages(score, [2, part(5, 30, 1.01, 1.01), 2]);
    const match = alignWhole(fingerprint, recordInRoom(played, { seed: 1, musicDb: -5 }));
    expectWhole({ match, truth }, 1000);
  });

  test('is a take of its own beside one at full speed', () => {
    const { match, truth } = film([2, part(10, 25, 0.92, 0.92), 5, part(10, 35), 2]);
    expect(match).toMatchObject({ pitch: 1, foreignMs: 0, otherTakes: [expect.anything()] });
    expect(compareWithTruth(match.otherTakes[0].place, [truth[0]]).wrongMs).toBe(0);
  });

  test.each([0.5, 0.25, 0.125])('a slow-motion middle at %d is counted through, with no hole', (rate) => {
    const room = recordInRoom(excerpt(song, 10, 30), { seed: 4 });
    const video = sequence(excerpt(room, 0, 8), resampled(excerpt(room, 8, 12), rate), excerpt(room, 12, 20));
    const endMs = 8000 + 4000 / rate;
    const truth = [
      { offsetMs: 10_000, rate: 1, fromMs: 0, toMs: 8000 },
      { offsetMs: 18_000 - 8000 * rate, rate, fromMs: 8000, toMs: endMs },
      { offsetMs: 22_000 - endMs, rate: 1, fromMs: endMs, toMs: endMs + 7990 },
    ];
    expectWhole({ match: alignWhole(fingerprint, video), truth }, 20);
  });
});

describe('music that is not in the song', () => {
  test.each([97, score.bpm])(
    'is measured between two parts of the song, with the same drums at %i bpm',
    (bpm) => {
      const other = composeSong({ seed: 9, seconds: 25, bpm });
      const played = sequence(excerpt(song, 0, 15), other, excerpt(song, 30, 45));
      const { place, foreignMs } = alignWhole(fingerprint, recordInRoom(played, { seed: 5 }));
      expect(place.stretches).toHaveLength(2);
      expect(Math.abs(foreignMs - 25_000)).toBeLessThan(4000);
    },
  );

  test('is not heard in talk and steps', () => expect(film([40, part(0, 15), 20]).match.foreignMs).toBe(0));
});

import { withNudge } from '@/lib/counts/placement';
import { describeDance, outcomeOf } from '@/lib/import/outcome';
import { makeMap, makePiece, makeRun, makeSong } from '@/tests/support/records';

const piece = makePiece();
const song = makeSong(piece);
const lost = makeRun(piece, { confidence: 0.2 });

test('a run that was not found stays a warning after a nudge, until it is placed by hand', () => {
  const nudged = withNudge(lost.placement, 100);
  expect(outcomeOf(song, lost)).toMatchObject({ kind: 'unplaced', tone: 'danger' });
  expect(outcomeOf(song, { ...lost, placement: nudged })).toMatchObject({ kind: 'frames', tone: 'warning' });
  expect(outcomeOf(song, { ...lost, placement: { ...nudged, isByHand: true } }).tone).toBe('success');
});

test('without counts to name, such a run points to the Song Map', () => {
  expect(outcomeOf(song, lost).detail).not.toContain('Song Map');
  expect(outcomeOf({ ...song, map: null }, lost).detail).toContain('Song Map');
});

test('a run that the user gave up on is not said to have no music', () => {
  const alignment = { ...lost.alignment, heardSound: false };
  expect(outcomeOf(song, { ...lost, alignment }).kind).toBe('no-music');
  expect(outcomeOf(song, { ...lost, alignment: { ...alignment, isSkipped: true } }).kind).toBe('unplaced');
});

test.each([
  [3000, 'success'],
  [9900, 'success'],
  [20_000, 'warning'],
])('%i ms of other music beside 30 s of the song is a %s', (foreignMs, tone) => {
  const run = makeRun(piece);
  const outcome = outcomeOf(song, { ...run, alignment: { ...run.alignment, foreignMs } });
  expect([outcome.tone, /not in the song/.test(outcome.detail)]).toEqual([tone, tone === 'warning']);
});

describe('what was danced', () => {
  // Five parts of 16 s. Each stretch is its video's start and end, the song's time at that start, and its rate.
  const long = { ...song, map: makeMap({ parts: 5 }) };
  const runOf = (...rows) =>
    makeRun(piece, {
      stretches: rows.map(([from, to, songFrom, rate = 1]) => ({
        fromMs: 1000 * from,
        toMs: 1000 * to,
        offsetMs: 1000 * (songFrom - rate * from),
        rate,
      })),
    });

  // prettier-ignore
  test.each([
    ['All parts.', [[0, 80, 0]]],
    ['Part B.', [[0, 17, 15.5]]],
    ['Some of part B.', [[0, 7, 18]]],
    ['Some of parts A to E. The music skips at 0:12 and 0:24.', [[0, 12, 10], [12.1, 24, 42], [24.1, 30, 64]]],
    ['Parts B to D.', [[0, 48, 16]]],
    ['Parts A, C and E. The music skips at 0:14 and 0:32.', [[0, 14, 2], [14.1, 31.9, 30.5], [32, 48, 64]]],
    ['Parts A and B. The music pauses at 0:10, and stalls at 0:25.', [[0, 10, 0], [20, 25, 9.5], [25.4, 35, 14.5]]],
    ['Parts A and B. Slow motion from 0:10 to 0:50.', [[0, 9.8, 0], [10, 50, 10, 0.25], [50.2, 60, 20.2]]],
  ])('%s', (words, rows) => {
    const run = runOf(...rows);
    expect(describeDance(long, run)).toBe(words);
    expect(outcomeOf(long, run).message).not.toContain('speed');
  });

  test('a changed speed and a changed key are each said once', () => {
    const withPitch = (run, pitch) => ({ ...run, alignment: { ...run.alignment, pitch } });
    const faster = withPitch(runOf([0, 10, 0, 1.1]), 1.1);
    expect([outcomeOf(long, faster).message, describeDance(long, faster)]).toEqual([
      'Aligned at 0:00.0 in song, at 110% speed, confidence 90%',
      'Some of part A.',
    ]);
    expect(describeDance(long, withPitch(runOf([0, 10, 0]), 0.89))).toContain('2 semitones lower');
  });
});

import fc from 'fast-check';
import { framesOfRun, planFrames } from '@/lib/counts/frames';
import { countAt, countOfBeat, formatCount } from '@/lib/counts/labels';
import { alignState, isPlaced, placeAt, withNudge } from '@/lib/counts/placement';
import { songTimeOn, straight, videoTimeOn } from '@/lib/counts/time';
import { makeMap, makePiece, makeRun, makeSong } from '@/tests/support/records';
import { anyClock, anyMap, holds } from './arbitraries';

const piece = makePiece();
const song = makeSong(piece);
const placed = (clock, id = 'first') => placeAt(straight({ ...clock, fromMs: 0, toMs: 30_000 }), id);
const anyNudge = fc.integer({ min: -400, max: 400 }).map((steps) => steps * 100);

describe('placement', () => {
  test.each([
    [0.75, 'aligned', true],
    [0.749, 'low', true],
    [0.5, 'low', true],
    [0.499, 'failed', false],
  ])('a confidence of %d is %s', (confidence, state, hasPlace) => {
    const run = makeRun(piece, { confidence });
    expect([alignState(run, song.id), isPlaced(run, song.id)]).toEqual([state, hasPlace]);
  });

  test('a run waits until it is aligned with the present song', () => {
    expect(alignState(makeRun(piece), 'another song')).toBe('pending');
    expect(alignState({ alignment: null }, null)).toBe('pending');
  });

  test('a nudge places a failed run', () => {
    const run = makeRun(piece, { confidence: 0.1 });
    expect(isPlaced({ ...run, placement: withNudge(run.placement, 100) }, song.id)).toBe(true);
  });

  test('nudges stay within 30 s and never drift', () =>
    holds(anyClock, fc.array(anyNudge), anyNudge, (clock, earlier, totalMs) => {
      const placement = withNudge(earlier.reduce(withNudge, placed(clock)), totalMs);
      expect(placement.nudgeMs).toBe(Math.max(-30_000, Math.min(30_000, totalMs)));
      expect(placement.stretches[0].offsetMs).toBeCloseTo(clock.offsetMs + placement.nudgeMs, 6);
    }));
});

describe('frames', () => {
  const { video } = makeRun(piece);
  const described = (map, run = makeRun(piece)) =>
    planFrames(map, run).map(({ count, reasons }) => `${formatCount(count)} ${reasons.join('+')}`);

  test('they lie inside the video, in order, and a seek to one reads its label', () =>
    holds(anyMap, anyClock, (map, clock) => {
      const frames = planFrames(map, { video, placement: placed(clock) });
      frames.forEach(({ videoTimeMs, songTimeMs, count }, at) => {
        expect(videoTimeMs >= 0 && videoTimeMs < video.durationMs).toBe(true);
        expect(songTimeMs).toBeGreaterThan(frames[at - 1]?.songTimeMs ?? -1);
        expect(countAt(map, songTimeOn(clock, videoTimeMs))).toEqual(count);
      });
    }));

  test('every filmed 1, 5, hit and stop has one', () =>
    holds(anyMap, anyClock, (map, clock) => {
      const frames = planFrames(map, { video, placement: placed(clock) });
      const wanted = [
        ...map.beatsMs.map((timeMs, beat) => ({
          timeMs,
          kind: { 1: 'one', 5: 'five' }[countOfBeat(map, beat).count],
        })),
        ...map.accents,
      ].filter(({ timeMs, kind }) => kind && Math.abs(videoTimeOn(clock, timeMs) - 15_000) < 14_700);
      const missing = wanted.filter(
        ({ timeMs, kind }) =>
          !frames.some((frame) => frame.reasons.includes(kind) && Math.abs(frame.songTimeMs - timeMs) <= 70),
      );
      expect(missing).toEqual([]);
    }));

  test('a hit on a 1 is one frame with both reasons, also when it comes a little early', () => {
    const accents = [
      { timeMs: 3960, kind: 'hit', strength: 1 },
      { timeMs: 4750, kind: 'stop', strength: 1 },
    ];
    expect(described(makeMap({ accents })).slice(2, 4)).toEqual(['A · 2 · 1 one+hit', 'A · 2 · 2 stop']);
  });

  test('a run shorter than one eight has none, and neither has one without a place', () => {
    expect(described(song.map, makeRun(piece, { durationMs: 3999 }))).toEqual([]);
    expect(described(song.map, makeRun(piece, { durationMs: 4000 }))).toHaveLength(2);
    expect(framesOfRun(song, makeRun(piece, { confidence: 0.2 }))).toEqual([]);
  });
});

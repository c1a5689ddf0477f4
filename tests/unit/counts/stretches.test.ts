import { namedMoments, placeByHand } from '@/lib/counts/by-hand';
import { locateCorrection } from '@/lib/counts/corrections';
import { framesOfRun } from '@/lib/counts/frames';
import { countAt, formatCount } from '@/lib/counts/labels';
import { placeAt, withNudge } from '@/lib/counts/placement';
import { straight, toSongTimeMs, toVideoTimeMs } from '@/lib/counts/time';
import { countInVideo, pinAt, timelineOf } from '@/lib/counts/timeline';
import { Refusal } from '@/lib/rules/errors';
import { makePiece, makeRun, makeSong } from '@/tests/support/records';

// Three parts of 16 s at 120 BPM. The run skips from A to C at 0:10, and pauses from 0:18 to 0:23.
const piece = makePiece();
const song = makeSong(piece);
const stretches = [
  { fromMs: 2000, toMs: 10_000, offsetMs: -2000 },
  { fromMs: 10_000, toMs: 18_000, offsetMs: 22_000 },
  { fromMs: 23_000, toMs: 29_000, offsetMs: 17_000 },
];
const run = makeRun(piece, { stretches });
const ROOM = { fromMs: 0, toMs: 30_000 };

const under = (placement) => ({ ...run, placement });
const labelAt = (each, timeMs) => {
  const count = countInVideo(timelineOf(song, each), timeMs);
  return count && formatCount(count);
};
const moment = (videoTimeMs, songTimeMs, isAfterBreak = false) => ({ videoTimeMs, songTimeMs, isAfterBreak });
const named = (each, ...moments) => ({ ...each, placement: placeByHand(each, moments, ROOM, 'named') });

describe('a run in stretches', () => {
  test('either time may have no other', () => {
    const songTimes = [1000, 9999, 10_000, 20_000, 23_000].map((ms) => toSongTimeMs(run.placement, ms));
    expect(songTimes).toEqual([undefined, 7999, 32_000, undefined, 40_000]);
    const videoTimes = [0, 8000, 20_000, 32_000, 47_000].map((ms) => toVideoTimeMs(run.placement, ms));
    expect(videoTimes).toEqual([2000, undefined, undefined, 10_000, undefined]);
  });

  test('each frame comes from its own side of a seam, and reads its label', () => {
    const frames = framesOfRun(song, run);
    expect(frames.map(({ videoTimeMs }) => videoTimeMs / 1000)).toEqual([
      2, 4, 6, 8, 10, 12, 14, 16, 18, 25, 27, 29,
    ]);
    expect(frames.map(({ videoTimeMs }) => labelAt(run, videoTimeMs))).toEqual(
      frames.map(({ count }) => formatCount(count)),
    );
  });

  test('a pause has no count, and nothing can be pinned in it', () => {
    expect([labelAt(run, 18_100), pinAt(timelineOf(song, run), 18_100)]).toEqual([undefined, undefined]);
  });

  test('a pin just before a skip takes the last count that was danced', () => {
    expect(pinAt(timelineOf(song, run), 9900)).toMatchObject({ songTimeMs: 7500, videoTimeMs: 9500 });
  });

  test('a nudge moves every stretch and no seam', () => {
    const { stretches: moved } = withNudge(run.placement, 300);
    expect(moved).toEqual(stretches.map((each) => ({ ...each, rate: 1, offsetMs: each.offsetMs + 300 })));
  });
});

describe('named moments', () => {
  test('one moves only the stretch that it lies in', () => {
    const placed = named(run, moment(12_000, 18_000));
    const labels = [4000, 12_000, 20_000, 25_000].map((timeMs) => labelAt(placed, timeMs));
    expect(labels).toEqual(['A · 1 · 5', 'B · 1 · 5', undefined, 'C · 3 · 5']);
  });

  test('one on the first count leaves the time before the music without counts, and one far before it does not', () => {
    expect(labelAt(named(run, moment(1950, 16_000)), 500)).toBeUndefined();
    expect(labelAt(named(run, moment(500, 16_000)), 0)).toBe('A · 4 · 8');
  });

  test('a run that was only faintly heard keeps its seams', () => {
    const faint = { ...run, alignment: { ...run.alignment, confidence: 0.6, doubt: 'faint' } };
    expect(named(faint, moment(12_000, 18_000)).placement.stretches).toHaveLength(3);
  });

  test('they can lay out a skip and a pause in a run that was not found', () => {
    const lost = makeRun(piece, { confidence: 0.1 });
    const placed = named(
      lost,
      moment(4000, 2000),
      moment(10_000, 32_000, true),
      moment(23_000, 40_000, true),
    );
    for (const timeMs of [2000, 9000, 10_000, 17_500, 20_000, 23_000, 28_000]) {
      expect(labelAt(placed, timeMs)).toBe(labelAt(run, timeMs));
    }
  });

  test('three of them follow music that slows down', () => {
    const lost = makeRun(piece, { confidence: 0.1 });
    const placed = named(lost, moment(0, 0), moment(8000, 8000), moment(24_000, 16_000));
    expect(placed.placement.stretches.map(({ rate }) => rate)).toEqual([1, 0.5]);
    expect(labelAt(placed, 16_000)).toBe('A · 4 · 1');
  });

  test('a false speed goes with the moment that set it', () => {
    const wrong = named(run, moment(3000, 1000), moment(9000, 4000));
    expect(wrong.placement.stretches[0].rate).toBe(0.5);
    expect(named(wrong, moment(3000, 1000)).placement.stretches[0].rate).toBe(1);
  });

  test('a nudge moves them with their counts, and stays in the stretches that have none', () => {
    const nudged = under(withNudge(named(run, moment(3000, 1000)).placement, 500));
    expect(namedMoments(nudged.placement)).toEqual([moment(2500, 1000)]);
    expect(named(nudged, moment(2500, 1000)).placement.stretches).toEqual(nudged.placement.stretches);
  });

  test('they leave the other takes of the video alone', () => {
    const lost = makeRun(piece, { confidence: 0.1 });
    const room = { fromMs: 12_000, toMs: 25_000 };
    expect(placeByHand(lost, [moment(15_000, 8000)], room, 'named').stretches).toMatchObject([room]);
    expect(() => placeByHand(lost, [moment(5000, 8000)], room, 'named')).toThrow(Refusal);
  });
});

describe('a correction', () => {
  const pinnedAt = (each, timeMs) => ({ runId: run.id, ...pinAt(timelineOf(song, each), timeMs) });
  const locate = (each, correction, inSong = song) =>
    locateCorrection(inSong, { [run.id]: each }, correction);
  const anew = (each, stretch) =>
    under(placeAt(straight({ rate: 1, ...ROOM, ...stretch }), `after ${each.placement.id}`, each.placement));

  test('keeps its count through a nudge', () => {
    const times = locate(under(withNudge(run.placement, 700)), pinnedAt(run, 12_100));
    expect(times).toEqual({ songTimeMs: 34_000, videoTimeMs: 11_300 });
  });

  test('moves with its moment when the run is placed anew, and then keeps that count', () => {
    const moved = anew(run, { offsetMs: 16_000 });
    expect(locate(moved, pinnedAt(run, 4100))).toEqual({ songTimeMs: 20_000, videoTimeMs: 4000 });
    const nudged = under(withNudge(moved.placement, 700));
    expect(locate(nudged, pinnedAt(run, 4100))).toEqual({ songTimeMs: 20_000, videoTimeMs: 3300 });
  });

  test('stays on its count when a nudged run is placed by hand as it stands, time after time', () => {
    let each = run;
    for (const [at, nudgeMs] of [1000, -400, 0].entries()) {
      each = under(withNudge(each.placement, nudgeMs));
      const now = moment(toVideoTimeMs(each.placement, 4000), 4000);
      each = under(placeByHand(each, [now], ROOM, `named ${at}`));
      expect(formatCount(countAt(song.map, locate(each, pinnedAt(run, 8000)).songTimeMs))).toBe('A · 2 · 5');
    }
  });

  test('keeps its moment where that has no count, and is never pulled to a far one', () => {
    const late = anew(run, { offsetMs: -18_000, fromMs: 18_000 });
    expect(locate(late, pinnedAt(run, 4000))).toEqual({ songTimeMs: undefined, videoTimeMs: 4000 });
    const slowStart = { ...song, map: { ...song.map, beatsMs: song.map.beatsMs.map((ms) => ms + 9000) } };
    expect(locate(anew(run, { offsetMs: 0 }), pinnedAt(run, 4000), slowStart).songTimeMs).toBeUndefined();
  });

  test('shows the moment that it last had while its run waits for a new song', () => {
    const times = locate(under(withNudge(run.placement, 1000)), pinnedAt(run, 4000), { ...song, id: 'new' });
    expect(times).toEqual({ songTimeMs: undefined, videoTimeMs: 3000 });
  });

  test('has no count without its own run', () => {
    const other = makeRun(piece);
    expect(locateCorrection(song, { [other.id]: other }, pinnedAt(run, 4000)).songTimeMs).toBeUndefined();
  });
});

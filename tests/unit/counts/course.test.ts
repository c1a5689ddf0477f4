import { courseThroughSong, eightAt, firstCountMs, partSpansOf } from '@/lib/counts/course';
import { timelineOf } from '@/lib/counts/timeline';
import { makePiece, makeRun, makeSong } from '@/tests/support/records';

/** Three parts of four eights at 120 BPM: 16 s each. */
function courseOf(stretches, editMap = (_map) => {}) {
  const piece = makePiece();
  const song = makeSong(piece);
  editMap(song.map);
  const run = makeRun(piece, { durationMs: 60_000 });
  return timelineOf(song, { ...run, placement: { ...run.placement, stretches } });
}

const FROM_THE_TOP = [{ offsetMs: -3000, rate: 1, fromMs: 3000, toMs: 51_000 }];
/** Half of part A, then C at half speed. */
const CUT = [
  { offsetMs: 0, rate: 1, fromMs: 0, toMs: 6000 },
  { offsetMs: 29_000, rate: 0.5, fromMs: 6000, toMs: 30_000 },
];

test('a run opens on its first numbered count, past the pickups', () => {
  expect(firstCountMs(courseOf(FROM_THE_TOP))).toBe(3000);
  expect(firstCountMs(courseOf(FROM_THE_TOP, (map) => (map.parts[0].countOneBeat = 3)))).toBe(4500);
});

test('the parts lie where they were danced', () => {
  expect(partSpansOf(courseOf(CUT))).toEqual([
    { partIndex: 0, fromMs: 0, toMs: 6000 },
    { partIndex: 2, fromMs: 6000, toMs: 30_150 },
  ]);
});

test('an eight runs from its 1 to the next, as far as it was danced', () => {
  expect(eightAt(courseOf(FROM_THE_TOP), 9400)).toEqual({ fromMs: 7000, toMs: 11_000 });
  expect(eightAt(courseOf(FROM_THE_TOP), 0)).toEqual({ fromMs: 3000, toMs: 7000 });
  expect(eightAt(courseOf(CUT), 5000)).toEqual({ fromMs: 4000, toMs: 6000 });
  expect(eightAt(courseOf(CUT), 6000)).toEqual({ fromMs: 6000, toMs: 14_000 });
});

test("a pickup loops with the eight that it leads into, and a part's short last eight alone", () => {
  const course = courseOf(FROM_THE_TOP, (map) => (map.parts[0].countOneBeat = 3));
  expect(eightAt(course, 3500)).toEqual({ fromMs: 3000, toMs: 8500 });
  expect(eightAt(course, 18_000)).toEqual({ fromMs: 16_500, toMs: 19_000 });
});

test('two runs together cover what either dances, by song time', () => {
  const middle = courseOf([{ offsetMs: 5000, rate: 1, fromMs: 0, toMs: 10_000 }]);
  const both = courseThroughSong(middle.map, [courseOf(CUT), middle]);
  expect(both.stretches.map(({ fromMs, toMs }) => [fromMs, toMs])).toEqual([
    [0, 15_150],
    [32_000, 44_075],
  ]);
  expect(both.countTimesMs.slice(30, 32)).toEqual([15_000, 32_000]);
});

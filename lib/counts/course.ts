import type { Span } from '@/types/alignment';
import type { SongMap } from '@/types/song-map';
import { lastAtOrBefore } from './beats';
import { songSpanOf } from './danced';
import { COUNTS_PER_EIGHT } from './labels';
import { partEndBeat, partIndexOfBeat } from './parts';
import { seekTimeOn, toSongTimeMs } from './time';
import { countInVideo, withCountTimes, type Course } from './timeline';

/** The song's own time, as far as any of the runs dances it. */
export function courseThroughSong(map: SongMap, runs: Course[]): Course {
  const danced: Span[] = [];
  for (const span of runs
    .flatMap(({ stretches }) => stretches.map(songSpanOf))
    .sort((a, b) => a.fromMs - b.fromMs)) {
    const last = danced.at(-1);
    if (last && span.fromMs <= last.toMs) last.toMs = Math.max(last.toMs, span.toMs);
    else danced.push({ ...span });
  }
  return withCountTimes({ map, stretches: danced.map((span) => ({ ...span, offsetMs: 0, rate: 1 })) });
}

/** Where a piece of the song lies on the course: once for each stretch that has some of it. */
const spansOfSong = ({ stretches }: Course, song: Span): Span[] =>
  stretches
    .map((each) => ({
      fromMs: Math.max(each.fromMs, seekTimeOn(each, song.fromMs)),
      toMs: Math.min(each.toMs, seekTimeOn(each, song.toMs)),
    }))
    .filter(({ fromMs, toMs }) => fromMs < toMs);

const spanOfBeats = ({ beatsMs }: SongMap, first: number, end: number): Span => ({
  fromMs: beatsMs[first]!,
  // The last beat lasts as long as the one before it.
  toMs: beatsMs[end] ?? 2 * beatsMs.at(-1)! - beatsMs.at(-2)!,
});

export const partSpansOf = (course: Course) =>
  course.map.parts.flatMap(({ startBeat }, partIndex) =>
    spansOfSong(course, spanOfBeats(course.map, startBeat, partEndBeat(course.map, partIndex))).map(
      (span) => ({ ...span, partIndex }),
    ),
  );

/** The first count that has a number. */
export const firstCountMs = (course: Course) =>
  course.countTimesMs.find((timeMs) => countInVideo(course, timeMs)?.count) ??
  course.countTimesMs[0] ??
  course.fromMs;

/** The eight at a moment, as far as the course has it. A pickup goes with the eight that it leads into. */
export function eightAt(course: Course, timeMs: number): Span | undefined {
  const { map, countTimesMs } = course;
  const countMs = countTimesMs[Math.max(0, lastAtOrBefore(countTimesMs, timeMs))];
  if (countMs === undefined) return undefined;
  const beat = lastAtOrBefore(map.beatsMs, toSongTimeMs(course, countMs)!);
  const partIndex = partIndexOfBeat(map, beat);
  const { countOneBeat } = map.parts[partIndex]!;
  const one = Math.max(countOneBeat, beat - ((beat - countOneBeat) % COUNTS_PER_EIGHT));
  const end = Math.min(one + COUNTS_PER_EIGHT, partEndBeat(map, partIndex));
  const spans = spansOfSong(course, spanOfBeats(map, Math.min(beat, one), end));
  return spans[0] && { fromMs: spans[0].fromMs, toMs: spans.at(-1)!.toMs };
}

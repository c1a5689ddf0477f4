import type { Span } from '@/types/alignment';
import type { SongMap } from '@/types/song-map';
import { lastAtOrBefore } from './beats';
import { songSpanOf } from './danced';
import { beatsOfPart, eightOfBeat, spanOfBeats } from './eights';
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

export const partSpansOf = (course: Course) =>
  course.map.parts.flatMap((_, partIndex) =>
    spansOfSong(course, spanOfBeats(course.map, beatsOfPart(course.map, partIndex))).map((span) => ({
      ...span,
      partIndex,
    })),
  );

/** The first count that has a number. */
export const firstCountMs = (course: Course) =>
  course.countTimesMs.find((timeMs) => countInVideo(course, timeMs)?.count) ??
  course.countTimesMs[0] ??
  course.fromMs;

/** The eight at a moment, as far as the course has it. */
export function eightAt(course: Course, timeMs: number): Span | undefined {
  const { map, countTimesMs } = course;
  const countMs = countTimesMs[Math.max(0, lastAtOrBefore(countTimesMs, timeMs))];
  if (countMs === undefined) return undefined;
  const beat = lastAtOrBefore(map.beatsMs, toSongTimeMs(course, countMs)!);
  const spans = spansOfSong(course, spanOfBeats(map, eightOfBeat(map, beat)));
  return spans[0] && { fromMs: spans[0].fromMs, toMs: spans.at(-1)!.toMs };
}

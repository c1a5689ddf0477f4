import { listed } from '@/lib/rules/wording';
import type { Place, Span, Stretch } from '@/types/alignment';
import type { SongMap } from '@/types/song-map';
import { lastAtOrBefore } from './beats';
import { partEndBeat } from './parts';
import { formatSeconds, lengthMs, songTimeOn } from './time';

/** Two devices' clocks never differ by this much. */
const LEAST_SPEED_CHANGE = 0.015;
/** A run that only brushes a part has not danced it. */
const FEWEST_BEATS = 4;
/** Of the beats in the parts that are named. With fewer, a run has danced some of them. */
const LEAST_WHOLE_SHARE = 0.75;
/** A seam that moves the music by less is not heard as a skip or a stop. */
const SMALLEST_BREAK_MS = 80;
const SHORTEST_PAUSE_MS = 2000;
/** Of the run's own speed. A teacher slows the music far less than a camera does. */
const FASTEST_SLOW_MOTION = 0.6;

/** In song time. */
export const songSpanOf = (stretch: Stretch): Span => ({
  fromMs: songTimeOn(stretch, stretch.fromMs),
  toMs: songTimeOn(stretch, stretch.toMs),
});

/** How many of each part's beats a run dances. */
function beatsByPart(map: SongMap, { stretches }: Place) {
  const beatAt = (timeMs: number) => lastAtOrBefore(map.beatsMs, timeMs) + 1;
  const played = stretches.map(songSpanOf).map(({ fromMs, toMs }) => [beatAt(fromMs), beatAt(toMs)] as const);
  return map.parts.map(({ startBeat }, partIndex) => {
    const endBeat = partEndBeat(map, partIndex);
    const danced = played.reduce(
      (sum, [first, end]) => sum + Math.max(0, Math.min(end, endBeat) - Math.max(first, startBeat)),
      0,
    );
    return { danced, all: endBeat - startBeat };
  });
}

/** The indices of the parts that a run dances, in order. */
export const partsDanced = (map: SongMap, place: Place): number[] =>
  beatsByPart(map, place).flatMap(({ danced, all }, at) =>
    danced >= Math.min(FEWEST_BEATS, all / 2) ? at : [],
  );

/** "Part B", "Parts A, C and E", "Some of parts B to F" or "All parts". Undefined for a scrap of one. */
export function describeParts(map: SongMap, place: Place): string | undefined {
  const indices = partsDanced(map, place);
  if (indices.length === 0) return undefined;
  const labels = indices.map((at) => map.parts[at]!.label);
  const beats = beatsByPart(map, place).filter((_, at) => indices.includes(at));
  const total = (kind: 'danced' | 'all') => beats.reduce((sum, part) => sum + part[kind], 0);
  const isWhole = total('danced') >= LEAST_WHOLE_SHARE * total('all');
  const noun = isWhole ? 'Part' : 'Some of part';
  if (labels.length === 1) return `${noun} ${labels[0]}`;
  if (isWhole && labels.length === map.parts.length) return 'All parts';
  const isRange = labels.length > 2 && indices.at(-1)! - indices[0]! === indices.length - 1;
  return `${noun}s ${isRange ? `${labels[0]} to ${labels.at(-1)}` : listed(labels)}`;
}

/** The speed at which the studio played the song. Slow motion is the camera's doing, and does not count. */
function studioRate({ stretches }: Place): number {
  const fastest = Math.max(...stretches.map(({ rate }) => rate));
  const [longest] = stretches
    .filter(({ rate }) => rate > fastest * FASTEST_SLOW_MOTION)
    .sort((a, b) => lengthMs(b) - lengthMs(a));
  return longest!.rate;
}

/** "85% speed". Undefined at the song's own. */
export function describeSpeed(place: Place): string | undefined {
  const rate = studioRate(place);
  return Math.abs(rate - 1) < LEAST_SPEED_CHANGE ? undefined : `${Math.round(rate * 100)}% speed`;
}

function breakBetween(before: Stretch, after: Stretch) {
  const waitMs = after.fromMs - before.toMs;
  const aheadMs = songTimeOn(after, after.fromMs) - songTimeOn(before, before.toMs);
  // A hole at a seam is no break, as long as the music has run on through it at the speed of either side.
  const [leastMs, mostMs] = [Math.min, Math.max].map((pick) => waitMs * pick(before.rate, after.rate));
  if (aheadMs > mostMs! + SMALLEST_BREAK_MS) return 'skips';
  if (aheadMs > leastMs! - SMALLEST_BREAK_MS) return undefined;
  return waitMs >= SHORTEST_PAUSE_MS ? 'pauses' : 'stalls';
}

/** "The music skips at 0:14 and 0:32", and "Slow motion from 0:40 to 0:52", as far as they apply. */
export function describeSeams(place: Place): string[] {
  const { stretches } = place;
  const breaks = (['skips', 'pauses', 'stalls'] as const).flatMap((verb) => {
    const times = stretches
      .filter((before, at) => stretches[at + 1] && breakBetween(before, stretches[at + 1]!) === verb)
      .map(({ toMs }) => formatSeconds(Math.round(toMs / 1000) * 1000));
    return times.length > 0 ? `${verb} at ${listed(times)}` : [];
  });
  const slowed = stretches
    .filter(({ rate }) => rate <= studioRate(place) * FASTEST_SLOW_MOTION)
    .map(({ fromMs, toMs }) => `from ${formatSeconds(fromMs)} to ${formatSeconds(toMs)}`);
  return [
    ...(breaks.length > 0 ? [`The music ${breaks.join(', and ')}`] : []),
    ...(slowed.length > 0 ? [`Slow motion ${listed(slowed)}`] : []),
  ];
}

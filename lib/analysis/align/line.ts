import { lengthMs, songTimeOn } from '@/lib/counts/time';
import type { Span, Stretch } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import type { Work } from '../work';
import { SONG } from './notes';
import { ROW_MS, traceFit, type Pair } from './pair';

const ROWS_FOR_FITTING = 250;
const MOST_MOVES = 6;
const FITTING_STEPS_MS = [128, 64, 32];
const SHORTEST_FOR_RATE_MS = 2000;
const SLOWEST = 0.4;
const FASTEST = 1.25;
/** Most music plays at full speed, so a line leaves it only to fit this much better. */
const TILT_GAIN = 1.05;

export { lengthMs };
export const middleMs = ({ fromMs, toMs }: Span) => (fromMs + toMs) / 2;
export const totalMs = (spans: Span[]) => spans.reduce((sum, span) => sum + lengthMs(span), 0);
export const over = (line: Stretch, { fromMs, toMs }: Span): Stretch => ({ ...line, fromMs, toMs });

/** Moves the song time by `shiftMs` in the middle of the stretch, and by `tiltMs` more at its end. */
export function moved(place: Stretch, shiftMs: number, tiltMs = 0): Stretch {
  const faster = (2 * tiltMs) / (lengthMs(place) || 1);
  return {
    ...place,
    rate: place.rate + faster,
    offsetMs: place.offsetMs + shiftMs - faster * middleMs(place),
  };
}

export const atFullSpeed = (place: Stretch): Stretch => ({
  ...place,
  rate: 1,
  offsetMs: songTimeOn(place, middleMs(place)) - middleMs(place),
});

export function* meanFit(pair: Pair, place: Stretch): Work<number> {
  return meanOf(yield* traceFit(pair, place, Math.ceil(lengthMs(place) / ROW_MS / ROWS_FOR_FITTING) || 1));
}

/** Moves to the best of the places `around` the present one for as long as that fits better. */
function* climb(pair: Pair, start: Stretch, around: (place: Stretch) => Stretch[]): Work<Stretch> {
  let place = start;
  let fit = yield* meanFit(pair, place);
  for (let move = 0, from; move < MOST_MOVES && place !== from; move++) {
    from = place;
    for (const other of around(from)) {
      const otherFit = other.rate > SLOWEST && other.rate < FASTEST ? yield* meanFit(pair, other) : -Infinity;
      if (otherFit > fit) [place, fit] = [other, otherFit];
    }
  }
  return place;
}

/** The best offset nearby, to the nearest song frame. */
export const fitOffset = (pair: Pair, start: Stretch) =>
  climb(pair, start, (place) => [moved(place, SONG.frameMs), moved(place, -SONG.frameMs)]);

/** The best offset and rate nearby. */
export function* fitLine(pair: Pair, start: Stretch): Work<Stretch> {
  if (lengthMs(start) < SHORTEST_FOR_RATE_MS) return yield* fitOffset(pair, atFullSpeed(start));
  let line = yield* fitOffset(pair, start);
  const first = line;
  for (const stepMs of FITTING_STEPS_MS) {
    line = yield* climb(pair, line, (place) =>
      [stepMs, -stepMs].flatMap((byMs) => [moved(place, byMs), moved(place, 0, byMs)]),
    );
  }
  if (first.rate !== 1) return line;
  const isTilted = (yield* meanFit(pair, line)) > TILT_GAIN * (yield* meanFit(pair, first));
  return isTilted ? line : first;
}

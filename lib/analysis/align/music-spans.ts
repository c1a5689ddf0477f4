import { clamp } from '@/lib/rules/clamp';
import type { Span } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import { within, type Work } from '../work';
import { ROW_MS } from './pair';
import { measureBands, measureBeat, measureTuning, type Tuning } from './signs';
import type { Recording } from './sounds';

/** Sound is judged in steps, each by a window of two steps around it. */
export const STEP_ROWS = 32;
/** Talk and steps give about the first of each pair, and seldom the second. */
const TUNED = { usual: 0.2, rare: 0.46 };
const BEATING = { usual: 0.045, rare: 0.09 };
/** A step counts from −1 to 1. Music must gather the first, and ends when it has lost the second. */
const LEAST_EVIDENCE = 1.5;
const LONGEST_LULL = 3;

export const arrowOf = ({ x, y }: Tuning, from: number, to: number) =>
  [meanOf(x, from, to), meanOf(y, from, to)] as const;
const excess = (value: number, { usual, rare }: typeof TUNED) => Math.max(0, value - usual) / (rare - usual);

/** A `bar` under 1 asks for only that share of the signs. */
export function* findSpans(tuning: Tuning, bands: Float32Array[], bar = 1): Work<Span[]> {
  const rows = tuning.x.length;
  const spans = [];
  let open = { from: 0, to: 0, sum: 0, best: 0 };
  for (let row = 0; row < rows; row += STEP_ROWS) {
    const from = clamp(row - STEP_ROWS / 2, 0, rows - 2 * STEP_ROWS);
    const tuned = excess(Math.hypot(...arrowOf(tuning, from, from + 2 * STEP_ROWS)), TUNED);
    const beat =
      tuned > 2 ? 0 : yield* within(row / rows, row / rows, measureBeat(bands, from, from + 2 * STEP_ROWS));
    open.sum += Math.min(1, Math.hypot(tuned, excess(beat, BEATING)) / bar - 1);
    const end = Math.min(rows, row + STEP_ROWS);
    if (open.sum > open.best) open = { ...open, to: end, best: open.sum };
    if (open.sum > 0 && open.sum > open.best - LONGEST_LULL && end < rows) continue;
    if (open.best >= LEAST_EVIDENCE) spans.push({ fromMs: open.from * ROW_MS, toMs: open.to * ROW_MS });
    open = { from: end, to: end, sum: 0, best: 0 };
  }
  return spans;
}

/** Where any music plays, to within some seconds: sound that is in tune or has a beat. */
export function* findMusicSpans({ samples, notes }: Recording): Work<Span[]> {
  return yield* findSpans(yield* measureTuning(notes), yield* measureBands(samples));
}

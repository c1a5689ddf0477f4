import { lengthMs } from '@/lib/counts/time';
import type { Span } from '@/types/alignment';
import { clamp, meanOf } from '../dsp/series';
import { within, type Work } from '../work';
import { bestReach } from './edges';
import { ROW_MS, rowAt } from './pair';
import { floorOf, measureBands, measureBeat, measureTuning, type Tuning } from './signs';
import { durationMs, listenTo, type Recording } from './sounds';
import { spreadOf } from './spread';

/** Sound is judged in steps, each by a window of two steps around it. */
const STEP_ROWS = 32;
/** Talk and steps give about the first of each pair, and seldom the second. */
const TUNED = { usual: 0.2, rare: 0.46 };
const BEATING = { usual: 0.045, rare: 0.09 };
/** A step counts from −1 to 1. Music must gather this much, and ends when it has lost as much again. */
const LEAST_EVIDENCE = 1.5;
const LONGEST_LULL = 3;
/** An edge is sought from this far within the music, against at least this much of what lies beyond it. */
const INSIDE_ROWS = 64;
const OUTSIDE_ROWS = 12;
/** Music goes on while it has come this share of the way from the room's signs to its own. */
const STILL_PLAYING = 0.35;
const BENEFIT_OF_DOUBT = 6;
/** Better some room noise than a lost first note. */
const MARGIN_MS = 500;

const arrowOf = ({ x, y }: Tuning, from: number, to: number) =>
  [meanOf(x, from, to), meanOf(y, from, to)] as const;
const excess = (value: number, { usual, rare }: typeof TUNED) => Math.max(0, value - usual) / (rare - usual);

function* findSpans(tuning: Tuning, bands: Float32Array[]): Work<Span[]> {
  const rows = tuning.x.length;
  const spans = [];
  let open = { from: 0, to: 0, sum: 0, best: 0 };
  for (let row = 0; row < rows; row += STEP_ROWS) {
    const from = clamp(row - STEP_ROWS / 2, 0, rows - 2 * STEP_ROWS);
    const tuned = excess(Math.hypot(...arrowOf(tuning, from, from + 2 * STEP_ROWS)), TUNED);
    const beat =
      tuned > 2 ? 0 : yield* within(row / rows, row / rows, measureBeat(bands, from, from + 2 * STEP_ROWS));
    open.sum += Math.min(1, Math.hypot(tuned, excess(beat, BEATING)) - 1);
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

/** How many rows of `signs`, which run from within the music outwards, are music. About `edge` of them are. */
function reachOf(signs: Float32Array[], edge: number): number {
  const rows = signs[0]!.length;
  const gains = new Float32Array(rows);
  for (const sign of signs) {
    const room = meanOf(sign, Math.min(edge, rows - OUTSIDE_ROWS));
    const music = meanOf(sign, 0, edge - OUTSIDE_ROWS);
    const weight = Math.max(0, music - room) / (spreadOf(sign) ** 2 || Infinity);
    for (let at = 0; at < rows; at++)
      gains[at]! += weight * (sign[at]! - room - STILL_PLAYING * (music - room));
  }
  return bestReach(gains, BENEFIT_OF_DOUBT);
}

/** The longest span of a sound in which any music plays. Null for talk, noise and silence. */
export function* findMusic(samples: Float32Array): Work<Span | null> {
  const { notes } = yield* within(0, 0.6, listenTo(samples));
  const tuning = yield* within(0.6, 0.6, measureTuning(notes));
  const bands = yield* within(0.6, 0.7, measureBands(samples));
  const spans = yield* within(0.7, 1, findSpans(tuning, bands));
  const [span] = spans.sort((one, other) => lengthMs(other) - lengthMs(one));
  if (!span) return null;

  const [from, to] = [rowAt(span.fromMs), rowAt(span.toMs)];
  const [x, y] = arrowOf(tuning, from, to);
  const floors = [];
  for (const band of bands) floors.push(yield* within(1, 1, floorOf(band)));
  const inTune = floors[0]!.map((_, row) => x * tuning.x[row]! + y * tuning.y[row]!);
  const signs = [inTune, ...floors];
  const inside = Math.min(INSIDE_ROWS, (to - from) >> 1);
  const before = signs.map((sign) =>
    sign.slice(Math.max(0, from - 2 * INSIDE_ROWS), from + inside).reverse(),
  );
  const after = signs.map((sign) => sign.subarray(to - inside, to + 2 * INSIDE_ROWS));
  return {
    fromMs: Math.max(0, (from + inside - reachOf(before, inside)) * ROW_MS - MARGIN_MS),
    toMs: Math.min(durationMs(samples), (to - inside + reachOf(after, inside)) * ROW_MS + MARGIN_MS),
  };
}

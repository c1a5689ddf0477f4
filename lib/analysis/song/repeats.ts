import { within, type Work } from '../work';
import type { Series } from '../dsp/series';
import { framesIn, type Span } from './sound';
import { listInSteps } from '../steps';
import { averageRows } from './rows';

/** The tempo is judged once for each block of about a second, in a window of about eight. */
export const BLOCK_FRAMES = 64;
const WINDOW_REACH = 3;
export const LONGEST_LAG = framesIn(4200);
/** Keeps a window in which next to nothing starts from seeming regular. */
const LEAST_VARIANCE = 0.05;

/** The mean product of the values `lag` apart whose middle lies in the span. */
export function meanProduct(values: Series, lag: number, { start, end }: Span): number {
  const half = lag >> 1;
  const last = Math.min(end - half, values.length - lag);
  let sum = 0;
  for (let at = Math.max(0, start - half); at < last; at++) sum += values[at]! * values[at + lag]!;
  return sum / (end - start);
}

function correlateBlock(onsets: Series, block: number): Series {
  const span = { start: block * BLOCK_FRAMES, end: (block + 1) * BLOCK_FRAMES };
  return new Float32Array(LONGEST_LAG + 2).map((_, lag) => meanProduct(onsets, lag, span));
}

/** For each block, how well the onsets around it repeat after each lag, up to 1: their autocorrelation. */
export function* findRepeats(onsets: Series): Work<Series[]> {
  const blocks = Math.ceil(onsets.length / BLOCK_FRAMES);
  const products = yield* within(
    0,
    0.9,
    listInSteps(blocks, 2, (block) => correlateBlock(onsets, block)),
  );
  const around = (block: number) => {
    const mean = averageRows(products.slice(Math.max(0, block - WINDOW_REACH), block + WINDOW_REACH + 1));
    const scale = 1 / (mean[0]! + LEAST_VARIANCE);
    return mean.map((product) => product * scale);
  };
  return yield* within(0.9, 1, listInSteps(blocks, 20, around));
}

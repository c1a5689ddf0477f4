import { clamp } from '@/lib/rules/clamp';
import { type Series } from '../dsp/series';

/** Rows of `width` values, one row for each `framesPerRow` frames. */
export interface FeatureRows {
  values: Series;
  width: number;
  framesPerRow: number;
}

export const createRows = (rows: number, width: number, framesPerRow = 1): FeatureRows => ({
  values: new Float32Array(rows * width),
  width,
  framesPerRow,
});

/** The mean row between two frames, or the nearest row where none lies between them. */
export function meanRow(
  { values, width, framesPerRow }: FeatureRows,
  fromFrame: number,
  toFrame: number,
): Series {
  const rows = values.length / width;
  const mean = new Float32Array(width);
  const first = clamp(Math.round(fromFrame / framesPerRow), 0, Math.max(0, rows - 1));
  const end = Math.min(rows, Math.max(first + 1, Math.round(toFrame / framesPerRow)));
  for (let column = 0; column < width && end > first; column++) {
    let sum = 0;
    for (let at = first * width + column, last = end * width; at < last; at += width) sum += values[at]!;
    mean[column] = sum / (end - first);
  }
  return mean;
}

export function averageRows(rows: Series[]): Series {
  const mean = new Float32Array(rows[0]!.length);
  const { length } = mean;
  const share = 1 / rows.length;
  for (const row of rows) for (let at = 0; at < length; at++) mean[at]! += share * row[at]!;
  return mean;
}

/** The mean difference between two rows' values. */
export function rowDistance(first: Series, second: Series): number {
  let sum = 0;
  for (let at = 0; at < first.length; at++) sum += Math.abs(first[at]! - second[at]!);
  return sum / first.length;
}

/** From 0 for rows of the same shape, at any level, to 1 for rows with nothing in common. */
export function shapeDistance(first: Series, second: Series): number {
  let both = 0;
  let firstSize = 0;
  let secondSize = 0;
  for (let at = 0; at < first.length; at++) {
    both += first[at]! * second[at]!;
    firstSize += first[at]! * first[at]!;
    secondSize += second[at]! * second[at]!;
  }
  return Math.sqrt(Math.max(0, 1 - (both + 1e-9) / (Math.sqrt(firstSize * secondSize) + 1e-9)));
}

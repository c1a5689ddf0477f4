import { clamp } from '@/lib/rules/clamp';
import type { Work } from '../work';
import { inSteps } from '../steps';

export type Series = Float32Array;

/** The mean from `from` up to `to`, as far as the series reaches; 0 outside it. */
export function meanOf(values: ArrayLike<number>, from = 0, to = values.length): number {
  const first = Math.max(0, Math.round(from));
  const end = Math.min(values.length, Math.round(to));
  let sum = 0;
  for (let at = first; at < end; at++) sum += values[at]!;
  return end > first ? sum / (end - first) : 0;
}

/** The index of the greatest value from `from` up to `to`. */
export function peakAt(values: ArrayLike<number>, from = 0, to = values.length): number {
  const end = Math.min(values.length, Math.round(to));
  let best = clamp(Math.round(from), 0, values.length - 1);
  for (let at = best + 1; at < end; at++) if (values[at]! > values[best]!) best = at;
  return best;
}

export const peakOf = (values: ArrayLike<number>, from?: number, to?: number) =>
  values[peakAt(values, from, to)] ?? 0;

/** The value that `share` of the values lie below; 0 for none. */
export function quantile(values: ArrayLike<number>, share: number): number {
  const sorted = Float32Array.from(values).sort();
  return sorted[Math.round(share * (sorted.length - 1))] ?? 0;
}

/** The mean of each value and its neighbours within `reach`. */
export function* smooth(values: Series, reach: number): Work<Series> {
  const { length } = values;
  const means = new Float32Array(length);
  const sums = new Float64Array(length + 1);
  let summed = 0;
  yield* inSteps(length, 10_000, (from, to) => {
    for (let at = from; at < to; at++) {
      const first = at > reach ? at - reach : 0;
      const end = at + reach < length ? at + reach + 1 : length;
      for (; summed < end; summed++) sums[summed + 1] = sums[summed]! + values[summed]!;
      means[at] = (sums[end]! - sums[first]!) / (end - first);
    }
  });
  return means;
}

export const decibels = (power: number) => 10 * Math.log10(power + 1e-12);

/** The value between two indexes. */
export function valueAt(values: ArrayLike<number>, at: number): number {
  const before = Math.floor(at);
  return values[before]! + (at - before) * (values[before + 1]! - values[before]!);
}

/** Each value's distance from the mean in standard deviations, with `leastSpread` added to those. */
export function standardise(values: number[], leastSpread: number): number[] {
  const mean = meanOf(values);
  const spread = Math.sqrt(meanOf(values.map((value) => (value - mean) * (value - mean)))) + leastSpread;
  return values.map((value) => clamp((value - mean) / spread, -3, 3));
}

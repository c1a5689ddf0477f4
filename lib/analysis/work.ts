import { giveWay } from './give-way';

/**
 * A long calculation that yields its progress, from 0 to 1, every few milliseconds on Hermes.
 * Hot loops belong in plain functions that it calls: Hermes keeps a generator's locals on the heap.
 */
export type Work<Result> = Generator<number, Result, void>;

const SLICE_MS = 20;

export interface WorkOptions {
  signal?: AbortSignal;
  onProgress?: (progress: number) => void;
}

/** Runs `work` as the stretch from `from` to `to` of a larger work's progress. */
export function* within<Result>(from: number, to: number, work: Work<Result>): Work<Result> {
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
    yield from + (to - from) * step.value;
  }
}

/** Runs `work` in slices, and gives way between them. */
export async function runInSlices<Result>(
  work: Work<Result>,
  { signal, onProgress }: WorkOptions = {},
): Promise<Result> {
  for (let progress = 0; ;) {
    await giveWay();
    const sliceEnd = Date.now() + SLICE_MS;
    onProgress?.(progress);
    // React draws the progress in a microtask, which so counts against this slice.
    await Promise.resolve();
    stopIfAborted(signal);
    let step = work.next();
    while (!step.done && Date.now() < sliceEnd) step = work.next();
    if (step.done) return step.value;
    progress = step.value;
  }
}

/** For a loop of awaits: call the result at each turn, and it lets the screen draw once a slice is used up. */
export function createPacer(): () => Promise<void> {
  let sliceEnd = Date.now() + SLICE_MS;
  return async () => {
    if (Date.now() < sliceEnd) return;
    await giveWay();
    sliceEnd = Date.now() + SLICE_MS;
  };
}

export function runAtOnce<Result>(work: Work<Result>): Result {
  let step = work.next();
  while (!step.done) step = work.next();
  return step.value;
}

export class Cancelled extends Error {
  override name = 'Cancelled';
}

/** React Native's AbortSignal has neither `throwIfAborted` nor `reason`. */
export function stopIfAborted(signal: AbortSignal | undefined): void {
  if (signal?.aborted) throw new Cancelled();
}

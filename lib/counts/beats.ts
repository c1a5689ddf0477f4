/** The index of the last value that is at most `limit`, or -1. */
export function lastAtOrBefore(sorted: ArrayLike<number>, limit: number): number {
  let low = 0;
  let high = sorted.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (sorted[middle]! <= limit) low = middle + 1;
    else high = middle;
  }
  return low - 1;
}

export function nearestBeat(beatsMs: readonly number[], songTimeMs: number): number {
  const before = Math.max(0, lastAtOrBefore(beatsMs, songTimeMs));
  const afterMs = beatsMs[before + 1] ?? Infinity;
  return afterMs - songTimeMs < songTimeMs - beatsMs[before]! ? before + 1 : before;
}

/** The median length of a beat, which a pause or a cut does not move. */
export function typicalBeatMs(beatsMs: readonly number[]): number {
  const gaps = beatsMs.slice(1).map((timeMs, at) => timeMs - beatsMs[at]!);
  return gaps.sort((a, b) => a - b)[gaps.length >> 1]!;
}

/**
 * Edits and a new analysis move beats by a little, and what was pinned on one stays on it. A time further than a
 * quarter of a count from any beat is left alone.
 */
export function onMovedBeat(beatsMs: readonly number[], timeMs: number): number {
  const beat = nearestBeat(beatsMs, timeMs);
  const beatMs = beatsMs[beat]!;
  const side = timeMs < beatMs ? -1 : 1;
  const gapMs = Math.abs((beatsMs[beat + side] ?? beatsMs[beat - side]!) - beatMs);
  return Math.abs(timeMs - beatMs) < gapMs / 4 ? beatMs : timeMs;
}

import { entriesIn } from './boxes';
import { uint64At } from './bytes';

/** A stretch of a track, on the clock of its packets, that a player shows from `atSeconds` on. */
export interface Cut {
  fromSeconds: number;
  toSeconds: number;
  atSeconds: number;
  rate: number;
}

export const UNCUT: Cut = { fromSeconds: 0, toSeconds: Infinity, atSeconds: 0, rate: 1 };

/** An edit's length is rounded to the movie's tick, which may be a 600th of a second. */
const SEAMLESS_SECONDS = 0.002;

export const shownAt = (cut: Cut, seconds: number) => cut.atSeconds + (seconds - cut.fromSeconds) / cut.rate;

export const shownToSeconds = (cuts: Cut[]) => Math.max(0, ...cuts.map((cut) => shownAt(cut, cut.toSeconds)));

/** Whether packets play at their own times. Else players disagree: a browser follows only the first cut. */
export const isStraight = (cuts: Cut[]) => cuts.length === 1 && cuts[0]!.rate === 1;

const goesOn = (last: Cut, next: Cut) =>
  last.rate === next.rate &&
  Math.abs(last.toSeconds - next.fromSeconds) < SEAMLESS_SECONDS &&
  Math.abs(shownAt(last, next.fromSeconds) - next.atSeconds) < SEAMLESS_SECONDS;

const MOST_EDITS = 10_000;

/**
 * Reads an edit list (ISO/IEC 14496-12, 8.6.6). mediabunny's packets are `offsetTicks` earlier than the
 * index states them, which puts the first cut where it is shown.
 */
export function readEdits(list: DataView | undefined, movieTimescale: number, timescale: number) {
  const isWide = list?.getUint8(0) === 1;
  const entryBytes = isWide ? 20 : 12;
  const count = Math.min(entriesIn(list, entryBytes), MOST_EDITS);
  const cuts: Cut[] = [];
  let offsetTicks = 0;
  for (let at = 8, shownSeconds = 0; list && at < 8 + count * entryBytes; at += entryBytes) {
    const seconds = (isWide ? uint64At(list, at) : list.getUint32(at)) / movieTimescale;
    const isEmpty = list.getInt32(at + (isWide ? 8 : 4)) < 0;
    const startTicks = isWide ? uint64At(list, at + 8) : list.getUint32(at + 4);
    const rate = list.getInt32(at + entryBytes - 4) / 2 ** 16;
    const atSeconds = shownSeconds;
    shownSeconds += seconds;
    if (isEmpty || rate <= 0 || (seconds === 0 && cuts.length > 0)) continue;
    if (cuts.length === 0 && rate === 1) offsetTicks = startTicks - Math.round(atSeconds * timescale);
    const fromSeconds = (startTicks - offsetTicks) / timescale;
    // A length of 0 means "all the rest".
    const cut = { fromSeconds, toSeconds: fromSeconds + (seconds || Infinity) * rate, atSeconds, rate };
    const last = cuts.at(-1);
    if (last && goesOn(last, cut)) last.toSeconds = cut.toSeconds;
    else cuts.push(cut);
    if (seconds === 0) break;
  }
  return { offsetTicks, cuts: cuts.length > 0 ? cuts : [UNCUT] };
}

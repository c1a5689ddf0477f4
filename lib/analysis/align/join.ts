import { songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { fitLine, lengthMs, meanFit } from './line';
import type { Pair } from './pair';
import { SAME_PLACE_MS } from './rivals';
import { survey } from './survey';
import { BLOCK_MS, type Table } from './table';

/** Talk and other songs reach this prominence often. */
const WORTH_A_LOOK = 7;
/** One line replaces two if it fits each one's stretch by this share of that one's own fit. */
const FITS_AS_WELL = 0.85;
const FITS_THE_GAP = 0.3;

const over = (line: Stretch, { fromMs, toMs }: Pick<Stretch, 'fromMs' | 'toMs'>) => ({
  ...line,
  fromMs,
  toMs,
});

/** The one line that explains two stretches and the gap between them, if there is one. */
function* join(pair: Pair, table: Table, first: Stretch, second: Stretch): Work<Stretch | null> {
  const gap = { fromMs: first.toMs, toMs: second.fromMs };
  const isSameLine = Math.abs(songTimeOn(first, gap.toMs) - songTimeOn(second, gap.toMs)) < SAME_PLACE_MS;
  const longer = lengthMs(first) > lengthMs(second) ? first : second;
  const both = over(longer, { fromMs: first.fromMs, toMs: second.toMs });
  const rough = isSameLine ? both : ((yield* survey(table, both)).peaks[0] ?? both);
  const line = yield* fitLine(pair, rough);

  let weaker = Infinity;
  for (const part of [first, second]) {
    const own = yield* meanFit(pair, part);
    if ((yield* meanFit(pair, over(line, part))) < FITS_AS_WELL * own) return null;
    weaker = Math.min(weaker, own);
  }
  if (isSameLine || gap.toMs - gap.fromMs < BLOCK_MS) return line;
  return (yield* meanFit(pair, over(line, gap))) > FITS_THE_GAP * weaker ? line : null;
}

export interface Candidate {
  place: Stretch;
  prominence: number;
}

/**
 * One rough place for each take, or the best guess alone. The search cuts a take in pieces where its rate
 * lies between two that were tried, or where a repeat happens to lie nearer to a column.
 */
export function* joinIntoTakes(pair: Pair, table: Table, stretches: Stretch[]): Work<Candidate[]> {
  const pieces = yield* withProminence(table, stretches);
  const bar = Math.min(WORTH_A_LOOK, Math.max(...pieces.map(({ prominence }) => prominence)));
  const takes: Stretch[] = [];
  for (const { place } of pieces.filter(({ prominence }) => prominence >= bar)) {
    let take = yield* fitLine(pair, place);
    while (takes.length > 0) {
      const joined = yield* join(pair, table, takes[takes.length - 1]!, take);
      if (!joined) break;
      takes.pop();
      take = joined;
    }
    takes.push(take);
  }
  return yield* withProminence(table, takes);
}

function* withProminence(table: Table, places: Stretch[]): Work<Candidate[]> {
  const rated = [];
  for (const place of places) rated.push({ place, prominence: (yield* survey(table, place)).prominence });
  return rated;
}

import { lengthMs } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { within, type Work } from '../work';
import { ROW_MS } from './pair';
import { BLOCK_MS, columnsBefore, LEAD, SCORE_UNIT, scoreBlock, scoresOf, type ScoreTable } from './table';

/** Full speed, and then every other whole percent from 50 to 121. */
export const ALL_RATES = [
  1,
  ...Array.from({ length: 72 }, (_, at) => (50 + at) / 100).filter((rate) => rate !== 1),
];
/**
 * What a line pays, in standard deviations: for each block, and to begin. There are far more lines at
 * other speeds than at the likeliest.
 */
const BLOCK_COST = 0.8 * SCORE_UNIT;
const ENTRY_COST = 7 * SCORE_UNIT;
const UNLIKELY_ENTRY_COST = 11 * SCORE_UNIT;
/** A line that holds this long, and gains this many standard deviations a block, needs no other rate tried. */
const PLAIN_MS = 20_000;
const PLAIN_GAIN = 1;

/** The lines of one rate, by the column that they have reached. */
interface Lines {
  rate: number;
  totals: Float32Array;
  firstBlocks: Uint16Array;
}

interface Ending {
  total: number;
  firstBlock: number;
  place: Stretch;
}

/** A straight line through the song, and what it gains beyond its costs, in standard deviations. */
export interface Leg {
  place: Stretch;
  gain: number;
}

/**
 * Takes every line through one block, or begins it anew with `entry` where that is better. Line `at`
 * begins the block at column `at - shift`. Returns the best of them.
 */
function advance(lines: Lines, scores: Int8Array, shift: number, block: number, entry: number): number {
  const { totals, firstBlocks } = lines;
  const cost = BLOCK_COST;
  let bestTotal = -Infinity;
  let best = 0;
  for (let column = 0, at = shift, end = scores.length; column < end; column++, at++) {
    let total = totals[at]!;
    if (total < entry) {
      total = entry;
      firstBlocks[at] = block;
    }
    totals[at] = total += scores[column]! - cost;
    if (total > bestTotal) {
      bestTotal = total;
      best = at;
    }
  }
  return best;
}

/**
 * Explains the video as legs that each follow one straight line through the song, with no music between
 * them (the Viterbi algorithm). Where nothing is worth its cost, it returns the best guess. The first rate is
 * the likeliest, and the only one in the blocks of `plain` legs.
 */
export function* findLegs(table: ScoreTable, rates: number[], plain: Leg[] = []): Work<Leg[]> {
  const blocks = table.blocks.length;
  const allLines = rates.map((rate) => {
    const size = table.columns + columnsBefore(blocks, rate);
    return { rate, totals: new Float32Array(size).fill(-Infinity), firstBlocks: new Uint16Array(size) };
  });
  const endings: (Ending | undefined)[] = [];
  const totalsBefore: number[] = [];
  let guess: Ending | undefined;
  let total = 0;

  for (let block = 0; block < blocks; block++) {
    const before = (totalsBefore[block] = total);
    const plainLeg = plain.find(
      ({ place }) => place.fromMs <= block * BLOCK_MS && block * BLOCK_MS < place.toMs,
    );
    if (plainLeg?.place.fromMs === block * BLOCK_MS) {
      for (const { totals } of allLines.slice(1)) totals.fill(-Infinity);
    }
    const tried = plainLeg ? 1 : rates.length;
    yield* within(block / blocks, block / blocks, scoreBlock(table, block, rates.slice(0, tried)));
    for (const lines of allLines.slice(0, tried)) {
      const { rate } = lines;
      const moved = columnsBefore(block, rate);
      const scores = scoresOf(table, block, rate);
      const origin = columnsBefore(blocks, rate);
      const entry = before - (rate === rates[0] ? ENTRY_COST : UNLIKELY_ENTRY_COST);
      const best = advance(lines, scores, origin - moved, block, entry);
      const firstBlock = lines.firstBlocks[best]!;
      const offsetMs = (best - origin - LEAD) * ROW_MS;
      const place = { offsetMs, rate, fromMs: firstBlock * BLOCK_MS, toMs: (block + 1) * BLOCK_MS };
      const ending = { total: lines.totals[best]!, firstBlock, place };
      if (!guess || ending.total > guess.total) guess = ending;
      if (ending.total > total) {
        total = ending.total;
        endings[block] = ending;
      }
      yield block / blocks;
    }
  }

  const path = [];
  for (let block = blocks - 1; block >= 0; block--) {
    const ending = endings[block];
    if (!ending) continue;
    path.unshift(ending);
    block = ending.firstBlock;
  }
  return (path.length === 0 && guess ? [guess] : path).map((ending) => ({
    place: ending.place,
    gain: (ending.total - totalsBefore[ending.firstBlock]!) / SCORE_UNIT,
  }));
}

/** How much of the video the song explains at some rates. Negative where it explains none. */
export function* gainAt(table: ScoreTable, rates: number[]): Work<number> {
  return (yield* findLegs(table, rates)).reduce((sum, { gain }) => sum + gain, 0);
}

const isPlain = ({ place, gain }: Leg) =>
  lengthMs(place) >= PLAIN_MS && gain >= (PLAIN_GAIN * lengthMs(place)) / BLOCK_MS;

/** Tries the likeliest rate first, and the others only where that leaves doubt. */
export function* findAllLegs(table: ScoreTable, rates: number[]): Work<Stretch[]> {
  const first = yield* within(0, 0.5, findLegs(table, rates.slice(0, 1)));
  const legs = yield* within(0.5, 1, findLegs(table, rates, first.filter(isPlain)));
  return legs.map(({ place }) => place);
}

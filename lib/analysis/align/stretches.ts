import type { Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { ROW_MS } from './pair';
import { BLOCK_MS, columnsBefore, LEAD, SCORE_UNIT, scoresOf, type Table } from './table';

/** Every whole percent from full speed down to half. */
const RATES = Array.from({ length: 51 }, (_, at) => (100 - at) / 100);
/**
 * What a line pays, in standard deviations: for each block, and to begin. There are far more slowed
 * lines.
 */
const BLOCK_COST = 0.8 * SCORE_UNIT;
const ENTRY_COST = 7 * SCORE_UNIT;
const SLOWED_ENTRY_COST = 11 * SCORE_UNIT;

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
 * Explains the video as stretches that each follow one straight line through the song, with no music
 * between them (the Viterbi algorithm). Where nothing is worth its cost, it returns the best guess.
 */
export function* findStretches(table: Table): Work<Stretch[]> {
  const blocks = table.blocks.length;
  const allLines = RATES.map((rate) => {
    const size = table.columns + columnsBefore(blocks, rate);
    return { rate, totals: new Float32Array(size).fill(-Infinity), firstBlocks: new Uint16Array(size) };
  });
  const endings: (Ending | undefined)[] = [];
  let guess: Ending | undefined;
  let total = 0;

  for (let block = 0; block < blocks; block++) {
    const before = total;
    for (const lines of allLines) {
      const { rate } = lines;
      const moved = columnsBefore(block, rate);
      const scores = scoresOf(table, block, rate);
      const origin = columnsBefore(blocks, rate);
      const entry = before - (rate === 1 ? ENTRY_COST : SLOWED_ENTRY_COST);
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

  const stretches = [];
  for (let block = blocks - 1; block >= 0; block--) {
    const ending = endings[block];
    if (!ending) continue;
    stretches.unshift(ending.place);
    block = ending.firstBlock;
  }
  return stretches.length === 0 && guess ? [guess.place] : stretches;
}

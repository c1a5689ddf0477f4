import type { Stretch } from '@/types/alignment';
import { peakAt } from '../dsp/series';
import type { Work } from '../work';
import { ROW_MS } from './pair';
import { spreadOf } from './spread';
import { BLOCK_MS, columnsBefore, LEAD, SCORE_UNIT, scoreBlock, scoresOf, type ScoreTable } from './table';

const MOST_PEAKS = 14;

interface Survey {
  /** How far the place stands above chance, in standard deviations. */
  prominence: number;
  /** The places that fit the same stretch best, to the nearest row and best first. */
  peaks: Stretch[];
}

function addScores(scores: Int8Array, shift: number, sums: Float32Array): void {
  for (let at = 0, end = scores.length; at < end; at++) sums[shift + at]! += scores[at]!;
}

/** Divides each sum by the root of the number of blocks in it, which `changes` holds as differences. */
function evenOut(sums: Float32Array, changes: Int32Array): Float32Array {
  const scores = new Float32Array(sums.length);
  for (let at = 0, blocks = 0; at < sums.length; at++) {
    blocks += changes[at]!;
    scores[at] = sums[at]! / SCORE_UNIT / Math.sqrt(blocks || 1);
  }
  return scores;
}

/**
 * A peak's height includes its higher neighbour, or a place that lies between two columns would be
 * passed over.
 */
function highestPeaks(sums: Float32Array): number[] {
  const peaks: { at: number; height: number }[] = [];
  let bar = 0;
  for (let at = 1; at < sums.length - 1; at++) {
    const sum = sums[at]!;
    if (2 * sum <= bar || sum <= sums[at - 1]! || sum < sums[at + 1]!) continue;
    const height = sum + Math.max(sums[at - 1]!, sums[at + 1]!);
    if (height <= bar) continue;
    const rank = peaks.filter((peak) => peak.height > height).length;
    peaks.splice(rank, 0, { at, height });
    if (peaks.length > MOST_PEAKS) bar = peaks.pop()!.height;
  }
  return peaks.map(({ at }) => at);
}

/** Slides a place's stretch along the whole song, at the place's rate. */
export function* survey(table: ScoreTable, place: Stretch): Work<Survey> {
  const { rate } = place;
  const first = Math.min(table.blocks.length - 1, Math.floor(place.fromMs / BLOCK_MS));
  const end = Math.min(table.blocks.length, Math.max(first + 1, Math.ceil(place.toMs / BLOCK_MS)));
  const origin = columnsBefore(end, rate);
  const sums = new Float32Array(table.columns + origin - columnsBefore(first, rate));
  const changes = new Int32Array(sums.length + 1);
  for (let block = first; block < end; block++) {
    const shift = origin - columnsBefore(block, rate);
    yield* scoreBlock(table, block, [rate]);
    addScores(scoresOf(table, block, rate), shift, sums);
    changes[shift]!++;
    changes[shift + table.columns]!--;
    yield 0;
  }
  const scores = evenOut(sums, changes);
  const own = Math.round(place.offsetMs / ROW_MS) + origin + LEAD;
  const score = scores[peakAt(sums, own - 1, own + 2)]!;
  yield 0;
  return {
    // A wide spread may come from another song at the same tempo, or from this one's loops: it counts by half.
    prominence: score / Math.sqrt(Math.max(1, spreadOf(scores))),
    peaks: highestPeaks(sums).map((at) => ({ ...place, offsetMs: (at - origin - LEAD) * ROW_MS })),
  };
}

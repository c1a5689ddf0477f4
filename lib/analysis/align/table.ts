import { inSteps } from '../steps';
import type { Work } from '../work';
import { FULL_LIKENESS, NOTE_BINS, type NoteFrames } from './notes';
import { meanFrame, pairUp, ROW_MS, type Pair } from './pair';
import { spreadOf } from './spread';

/** The video is searched in blocks of rows, and the song in columns that are as long as a row. */
const BLOCK_ROWS = 16;
export const BLOCK_MS = BLOCK_ROWS * ROW_MS;
/** A block's span is the number of columns that it covers: BLOCK_ROWS at full speed. */
const LONGEST_SPAN = 2 * BLOCK_ROWS;
/** Column LEAD is the song's start, so that a block may begin before the music does. */
export const LEAD = BLOCK_ROWS;
export const SCORE_UNIT = 4;
/** No block's spread is taken to be less than this, or a short or silent song would fit by chance. */
const LEAST_SPREAD = 0.04 * FULL_LIKENESS;

/**
 * How well each block fits the song from each column on, in SCORE_UNITs to a standard deviation. A span is
 * scored only when a search asks for it, and most runs ask for one.
 */
export interface ScoreTable {
  pair: Pair;
  columns: number;
  blocks: { scale: number; bySpan: Int8Array[] }[];
  /** For each bin, the columns in which it sounds and its weights there, in turn. */
  index: number[][];
  /** By span: what chance gives a block, as far as the song decides that, and the rows that meet the song. */
  chanceBySpan: { ofSong: Float32Array; rows: Float32Array }[];
}

/** The columns that a line at `rate` has moved on by the start of `block`. */
export const columnsBefore = (block: number, rate: number) => Math.round(block * BLOCK_ROWS * rate);

const spanAt = (block: number, rate: number) => columnsBefore(block + 1, rate) - columnsBefore(block, rate);
const shiftOf = (row: number, span: number) => Math.round((row * span) / BLOCK_ROWS);

/** Call `scoreBlock` first. */
export const scoresOf = (table: ScoreTable, block: number, rate: number) =>
  table.blocks[block]!.bySpan[spanAt(block, rate)]!;

function* indexByBin({ starts, bins, weights, levels }: NoteFrames): Work<number[][]> {
  const index = Array.from({ length: NOTE_BINS }, (): number[] => []);
  yield* inSteps(levels.length, 500, (from, to) => {
    for (let frame = from; frame < to; frame += 2) {
      for (let at = starts[frame]!, end = starts[frame + 1]!; at < end; at++) {
        index[bins[at]!]?.push(LEAD + frame / 2, weights[at]!);
      }
    }
  });
  return index;
}

/** One song meets many excerpts and pitches of a video. */
const prepared = new WeakMap<NoteFrames, { mean: Float64Array; index: number[][] }>();

export function* createTable(song: NoteFrames, video: NoteFrames): Work<ScoreTable> {
  const { mean, index } = prepared.get(song) ?? {
    mean: yield* meanFrame(song),
    index: yield* indexByBin(song),
  };
  prepared.set(song, { mean, index });
  const length = Math.ceil(video.levels.length / BLOCK_ROWS);
  return {
    pair: yield* pairUp(song, mean, video),
    columns: LEAD + Math.ceil(song.levels.length / 2),
    blocks: Array.from({ length }, () => ({ scale: 0, bySpan: [] })),
    index,
    chanceBySpan: [],
  };
}

function addLikeness(video: NoteFrames, row: number, index: number[][], into: Float32Array): void {
  const { starts, bins, weights } = video;
  for (let at = starts[row]!, last = starts[row + 1]!; at < last; at++) {
    const weight = weights[at]!;
    const entries = index[bins[at]!]!;
    for (let entry = 0, end = entries.length; entry < end; entry += 2) {
      into[entries[entry]!]! += weight * entries[entry + 1]!;
    }
  }
}

/** Four rows at a time, since the loop itself is much of the cost on Hermes. */
function sumAlong(rows: Float32Array[], span: number, columns: number): Float32Array {
  const shifted = rows.map((row, at) => row.subarray(shiftOf(at, span)));
  const sums = new Float32Array(columns);
  for (let row = 0; row < BLOCK_ROWS; row += 4) {
    const [a, b, c, d] = shifted.slice(row) as [Float32Array, Float32Array, Float32Array, Float32Array];
    for (let at = 0; at < columns; at++) sums[at]! += a[at]! + b[at]! + c[at]! + d[at]!;
  }
  return sums;
}

function chanceAt({ pair, columns, chanceBySpan }: ScoreTable, span: number) {
  const sumOverBlock = (ofFrame: (frame: number) => number) => {
    const row = new Float32Array(columns + LONGEST_SPAN);
    for (let column = LEAD; column < columns; column++) row[column] = ofFrame(2 * (column - LEAD));
    return sumAlong(Array<Float32Array>(BLOCK_ROWS).fill(row), span, columns);
  };
  return (chanceBySpan[span] ??= {
    ofSong: sumOverBlock((frame) => pair.songChance[frame]!),
    rows: sumOverBlock(() => 1),
  });
}

function storeScores(
  table: ScoreTable,
  block: number,
  span: number,
  rows: number[],
  sums: Float32Array,
): void {
  const { ofSong, rows: rowsInSong } = chanceAt(table, span);
  const share = FULL_LIKENESS / BLOCK_ROWS;
  const heard = share * rows.length;
  const ofVideo = share * rows.reduce((sum, row) => sum + table.pair.videoChance[row]!, 0);
  const end = sums.length;
  for (let at = 0; at < end; at++) sums[at]! -= heard * ofSong[at]! + ofVideo * rowsInSong[at]!;
  const stored = table.blocks[block]!;
  const scale = (stored.scale ||= SCORE_UNIT / Math.max(LEAST_SPREAD, spreadOf(sums)));
  const scores = (stored.bySpan[span] = new Int8Array(end));
  for (let at = 0; at < end; at++) {
    const score = sums[at]! * scale;
    scores[at] = score > 127 ? 127 : score < -127 ? -127 : score;
  }
}

/** Scores a block at those of `rates` that it still lacks. */
export function* scoreBlock(table: ScoreTable, block: number, rates: number[]): Work<void> {
  const { pair, columns, index } = table;
  const { bySpan } = table.blocks[block]!;
  const spans = [...new Set(rates.map((rate) => spanAt(block, rate)))].filter((span) => !bySpan[span]);
  if (spans.length === 0) return;
  const first = block * BLOCK_ROWS;
  const { starts } = pair.video;
  const rows = Array.from({ length: BLOCK_ROWS }, (_, at) => first + at);
  const sounding = rows.filter((row) => starts[row]! < (starts[row + 1] ?? 0));

  // For one span alone, the rows are views of their own sum, and so need no adding up.
  const sum = spans.length === 1 && new Float32Array(columns + LONGEST_SPAN);
  const fits = rows.map((_, at) =>
    sum ? sum.subarray(LONGEST_SPAN - shiftOf(at, spans[0]!)) : new Float32Array(columns + LONGEST_SPAN),
  );
  for (const row of sounding) {
    addLikeness(pair.video, row, index, fits[row - first]!);
    yield 0;
  }
  for (const span of spans) {
    storeScores(table, block, span, sounding, sum ? fits[0]! : sumAlong(fits, span, columns));
    yield 0;
  }
}

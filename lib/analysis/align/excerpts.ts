import type { Span } from '@/types/alignment';
import { meanOf, peakAt } from '../dsp/series';
import { SAMPLE_RATE } from '../dsp/spectra';
import type { NoteFrames } from './notes';
import { ROW_MS, rowAt } from './pair';
import type { Recording } from './sounds';

const GLIMPSE_ROWS = 128;
const FEWEST_GLIMPSES = 3;
const ROWS_A_GLIMPSE = rowAt(60_000);

type Rows = [from: number, to: number];

function notesOfRows(notes: NoteFrames, ranges: Rows[]): NoteFrames {
  const rows = ranges.reduce((sum, [from, to]) => sum + to - from, 0);
  const entries = ranges.reduce((sum, [from, to]) => sum + notes.starts[to]! - notes.starts[from]!, 0);
  const starts = new Uint32Array(rows + 1);
  const [bins, weights, levels] = [new Uint16Array(entries), new Uint8Array(entries), new Uint8Array(rows)];
  let row = 0;
  for (const [from, to] of ranges) {
    const [first, end, at] = [notes.starts[from]!, notes.starts[to]!, starts[row]!];
    starts.set(
      notes.starts.subarray(from, to + 1).map((start) => start - first + at),
      row,
    );
    bins.set(notes.bins.subarray(first, end), at);
    weights.set(notes.weights.subarray(first, end), at);
    levels.set(notes.levels.subarray(from, to), row);
    row += to - from;
  }
  return { starts, bins, weights, levels };
}

/** A part of a recording as one of its own, and the video time at which that starts. */
export function excerptOf(
  { samples, notes }: Recording,
  { fromMs, toMs }: Span,
): Recording & { fromMs: number } {
  const [from, to] = [Math.max(0, Math.floor(fromMs / ROW_MS)), Math.min(notes.levels.length, rowAt(toMs))];
  const sampleAt = (row: number) => (row * ROW_MS * SAMPLE_RATE) / 1000;
  return {
    samples: samples.subarray(sampleAt(from), sampleAt(to)),
    notes: notesOfRows(notes, [[from, to]]),
    fromMs: from * ROW_MS,
  };
}

/** The loudest quarter of each minute, in a row: enough to tell which of many searches is worth making. */
export function glimpsesOf(notes: NoteFrames): NoteFrames {
  const rows = notes.levels.length;
  const count = Math.max(FEWEST_GLIMPSES, Math.round(rows / ROWS_A_GLIMPSE));
  const share = Math.floor(rows / count);
  if (share <= GLIMPSE_ROWS) return notes;
  const step = GLIMPSE_ROWS / 8;
  const ranges = Array.from({ length: count }, (_, part): Rows => {
    const loudness = Array.from({ length: Math.ceil((share - GLIMPSE_ROWS) / step) }, (_, at) =>
      meanOf(notes.levels, part * share + at * step, part * share + at * step + GLIMPSE_ROWS),
    );
    const from = part * share + peakAt(loudness) * step;
    return [from, from + GLIMPSE_ROWS];
  });
  return notesOfRows(notes, ranges);
}

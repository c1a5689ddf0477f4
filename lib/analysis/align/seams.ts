import { videoTimeOn } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Span } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import type { Work } from '../work';
import { followWaveform, MEMORY_ROWS } from './coherence';
import { audibility } from './edges';
import { middleMs } from './line';
import { fitOfRow, ROW_MS, rowAt, songFrameAt, type Pair } from './pair';
import type { Found } from './settle';
import { durationMs, type Sounds } from './sounds';
import { mayKeepWaveform } from './timing';

/** A rough edge lies no further than this beyond the music. */
const INSIDE_ROWS = 48;
/** A walk goes no further than this beyond it. */
const MOST_BEYOND_ROWS = 160;
/** Music goes on while its evidence is at least this share of the usual, or this many standard deviations. */
const STILL_PLAYING = 0.35;
const SURE_WAVEFORM = 1.5;
const SURE_NOTES = 0.6;
/** A voice that meets one note can make a row fit as well as music would. */
const MOST_NOTES = 3;
/** All in log odds: the most that one row says, and how sure an edge must be to lie within the music. */
const MOST_GAIN = 3;
const SURE = 3;
/** The odds for music that reaches an end of the song, or of the video if its rough edge did. */
const BENEFIT_OF_DOUBT = 3;
/** A walk gives up at these odds against music. */
const HOPELESS = 12;
/** However unsure, an edge lies no further than this within the likeliest one. */
const MOST_RETREAT_ROWS = 12;
/** Beside a waveform that is usually this many standard deviations strong, the notes count by half. */
const STRONG_WAVEFORM = 1.5;
/** Notes are heard this long before they begin, through their window, and after they end, through echo too. */
const NOTES_EARLY_MS = 64;
const NOTES_LATE_MS = 160;
/** A phone that moves loses the waveform. It has, where the notes go on this much longer. */
const LOST_WAVEFORM_MS = 1000;

/** What one row shows along a line, in standard deviations, and the song's level there. */
interface Row {
  waveform: number;
  notes: number;
  level: number;
}

/** A way to read rows: their evidence for music, and what each must give to speak for it. */
interface Scale {
  notesShare: number;
  usual: number;
  evidenceOf: (row: Row) => number;
  barOf: (row: Row) => number;
}

/** The rows from within a stretch out past one of its edges. */
interface Walk {
  firstRow: number;
  step: 1 | -1;
  rows: Row[];
  mixed: Scale;
  byNotes: Scale;
  /** Where the song or the video ends, if the walk came that far. */
  end?: { atMs: number; benefit: number };
}

function scaleOf(music: Row[], notesShare: number): Scale {
  const waveformShare = 1 - notesShare;
  const evidenceOf = ({ waveform, notes }: Row) =>
    (notesShare * notes + waveformShare * waveform) / Math.hypot(notesShare, waveformShare);
  const usual = meanOf(music.map(evidenceOf));
  const usualLevel = meanOf(music.map(({ level }) => level));
  const bar = clamp(STILL_PLAYING * usual, 0, notesShare * SURE_NOTES + waveformShare * SURE_WAVEFORM);
  return { notesShare, usual, evidenceOf, barOf: ({ level }) => bar * audibility(level, usualLevel) };
}

function gainOf({ evidenceOf, barOf }: Scale, row: Row, rival = 0): number {
  const bar = barOf(row);
  return clamp(2 * bar * (evidenceOf(row) - Math.max(bar, rival)), -MOST_GAIN, MOST_GAIN);
}

function* walk(sounds: Sounds, pair: Pair, found: Found, step: 1 | -1, neighbour?: Found): Work<Walk> {
  const { place, noise } = found;
  const [edgeMs, otherEdgeMs] = step > 0 ? [place.toMs, place.fromMs] : [place.fromMs, place.toMs];
  const songEndMs = videoTimeOn(place, step > 0 ? durationMs(sounds.song.waveform) : 0);
  const endMs = clamp(songEndMs, 0, durationMs(sounds.samples));
  const limitMs =
    neighbour && step * (middleMs(neighbour.place) - endMs) < 0 ? middleMs(neighbour.place) : endMs;
  const rowsTo = (row: number, toMs: number) => Math.floor(step * (toMs / ROW_MS - row));

  const length = Math.max(0, -rowsTo(rowAt(edgeMs), otherEdgeMs));
  const inside = Math.min(INSIDE_ROWS, length >> 1);
  const firstRow = rowAt(edgeMs) - step * inside;
  const follow = mayKeepWaveform(sounds, place) ? followWaveform(sounds, place) : () => 0;
  const read = (at: number) => {
    const row = firstRow + step * at;
    const level = pair.song.levels[songFrameAt(place, row)] ?? 0;
    return { waveform: follow(row), notes: Math.min(MOST_NOTES, fitOfRow(pair, place, row) / noise), level };
  };
  const known = [];
  for (let at = -Math.min(2 * MEMORY_ROWS, length - inside); at < inside >> 1; at++) {
    known.push(read(at));
    yield 0;
  }
  const music = known.slice(known.length >> 2);
  const usualWaveform = Math.max(0, meanOf(music.map(({ waveform }) => waveform)));
  const mixed = scaleOf(music, 1 / (1 + (usualWaveform / STRONG_WAVEFORM) ** 2));
  const byNotes = scaleOf(music, 1);

  const rows = known.slice(known.length - (inside >> 1));
  const result = { firstRow, step, rows, mixed, byNotes };
  let losses = [0, 0];
  for (let at = rows.length; at < rowsTo(firstRow, limitMs); at++) {
    const row = (rows[at] = read(at));
    losses = [mixed, byNotes].map((scale, each) => Math.max(0, losses[each]! - gainOf(scale, row)));
    if (at > inside && (Math.min(...losses) > HOPELESS || at > inside + MOST_BEYOND_ROWS)) return result;
    yield 0;
  }
  if (limitMs !== endMs) return result;
  const isLikely = endMs === songEndMs || Math.abs(edgeMs - endMs) < ROW_MS;
  return { ...result, end: { atMs: endMs, benefit: isLikely ? BENEFIT_OF_DOUBT : 0 } };
}

/** Before a walk began its stretch surely plays, and after it ended not at all. */
function evidenceAt({ firstRow, step, rows, mixed }: Walk, row: number): number {
  const at = step * (row - firstRow);
  if (at < 0) return Math.max(mixed.usual, MOST_NOTES);
  return rows[at] ? mixed.evidenceOf(rows[at]) : 0;
}

/** The last moment of a walk at which the music surely plays, and fits better than the `other` stretch. */
function edgeBy(scale: Scale, { firstRow, step, rows, end }: Walk, other?: Walk): number {
  const sums = [0];
  for (const [at, row] of rows.entries()) {
    sums.push(sums[at]! + gainOf(scale, row, other && evidenceAt(other, firstRow + step * at)));
  }
  const best = Math.max(...sums);
  if (end && best - sums.at(-1)! <= end.benefit) return end.atMs;
  const last =
    Math.max(
      sums.indexOf(best) - MOST_RETREAT_ROWS,
      sums.findIndex((sum) => sum > best - SURE),
    ) - 1;
  // The music may fill only a part of its last row.
  const filled = clamp((rows[last] && scale.evidenceOf(rows[last]) / scale.usual) || 0, 0, 1);
  const blurMs = (1 - filled) * ROW_MS + scale.notesShare * (step > 0 ? NOTES_LATE_MS : NOTES_EARLY_MS);
  return Math.round((firstRow + step * last) * ROW_MS - step * blurMs);
}

function edgeOf(walked: Walk, other?: Walk): number {
  const mixedMs = edgeBy(walked.mixed, walked, other);
  // Only notes that were heard outweigh the waveform, so they get no benefit of the doubt here.
  const heardMs = edgeBy(walked.byNotes, { ...walked, end: undefined }, other);
  const isWaveformLost = walked.step * (heardMs - mixedMs) > LOST_WAVEFORM_MS;
  return isWaveformLost ? edgeBy(walked.byNotes, walked, other) : mixedMs;
}

/**
 * Gives each of some stretches, in video order, edges that lie just within its music. Where it is not sure
 * what plays, that leaves a small hole, since no count is better than a wrong one.
 */
export function* findSeams(sounds: Sounds, pair: Pair, stretches: Found[]): Work<Span[]> {
  const starts = [];
  const ends = [];
  for (const [at, found] of stretches.entries()) {
    starts.push(yield* walk(sounds, pair, found, -1, stretches[at - 1]));
    ends.push(yield* walk(sounds, pair, found, 1, stretches[at + 1]));
  }
  const spans = [];
  for (const [at, { place }] of stretches.entries()) {
    const span = { fromMs: edgeOf(starts[at]!, ends[at - 1]), toMs: edgeOf(ends[at]!, starts[at + 1]) };
    spans.push(span.fromMs < span.toMs ? span : place);
  }
  return spans;
}

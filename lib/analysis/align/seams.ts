import { videoTimeOn } from '@/lib/counts/time';
import type { Span } from '@/types/alignment';
import { clamp, meanOf } from '../dsp/series';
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
/** All in log odds: the most that one row says, and how sure an edge must be to lie within the music. */
const MOST_GAIN = 3;
const SURE = 3;
/** The odds for music that reaches an end of the song or the video, and those at which a walk gives up. */
const BENEFIT_OF_DOUBT = 4;
const HOPELESS = 20;
/** However unsure, an edge lies no further than this within the likeliest one. */
const MOST_RETREAT_ROWS = 12;
/** Beside a waveform that is usually this many standard deviations strong, the notes count by half. */
const STRONG_WAVEFORM = 1.5;
/** Notes are heard this long before they begin, through their window, and after they end, through echo too. */
const NOTES_EARLY_MS = 64;
const NOTES_LATE_MS = 160;

/** The evidence for music along a line, row by row from within a stretch out past one of its edges. */
interface Walk {
  firstRow: number;
  step: 1 | -1;
  evidence: number[];
  /** What each row must give to speak for music. */
  bars: number[];
  usualEvidence: number;
  notesShare: number;
  /** Where the song or the video ends, if the walk came that far. */
  endMs: number | undefined;
}

const gainOf = (evidence: number, bar: number, rival = bar) =>
  clamp(2 * bar * (evidence - Math.max(bar, rival)), -MOST_GAIN, MOST_GAIN);

function* walk(sounds: Sounds, pair: Pair, found: Found, step: 1 | -1, neighbour?: Found): Work<Walk> {
  const { place, noise } = found;
  const [edgeMs, otherEdgeMs] = step > 0 ? [place.toMs, place.fromMs] : [place.fromMs, place.toMs];
  const songEndMs = videoTimeOn(place, step > 0 ? durationMs(sounds.song.waveform) : 0);
  const endMs = clamp(songEndMs, 0, durationMs(sounds.samples));
  const limitMs =
    neighbour && step * (middleMs(neighbour.place) - endMs) < 0 ? middleMs(neighbour.place) : endMs;
  const rowsTo = (row: number, toMs: number) => Math.floor(step * (toMs / ROW_MS - row));

  const rows = Math.max(0, -rowsTo(rowAt(edgeMs), otherEdgeMs));
  const inside = Math.min(INSIDE_ROWS, rows >> 1);
  const firstRow = rowAt(edgeMs) - step * inside;
  const follow = mayKeepWaveform(sounds, place) ? followWaveform(sounds, place) : () => 0;
  const read = (at: number) => {
    const row = firstRow + step * at;
    const level = pair.song.levels[songFrameAt(place, row)] ?? 0;
    return { waveform: follow(row), notes: fitOfRow(pair, place, row) / noise, level };
  };
  const known = [];
  for (let at = -Math.min(2 * MEMORY_ROWS, rows - inside); at < inside >> 1; at++) {
    known.push(read(at));
    yield 0;
  }
  const usual = known.slice(known.length >> 2);
  const usualWaveform = Math.max(0, meanOf(usual.map(({ waveform }) => waveform)));
  const notesShare = 1 / (1 + (usualWaveform / STRONG_WAVEFORM) ** 2);
  const evidenceOf = ({ waveform, notes }: ReturnType<typeof read>) =>
    (notesShare * notes + (1 - notesShare) * waveform) / Math.hypot(notesShare, 1 - notesShare);
  const usualLevel = meanOf(usual.map(({ level }) => level));
  const usualEvidence = meanOf(usual.map(evidenceOf));
  const bar = clamp(
    STILL_PLAYING * usualEvidence,
    0,
    notesShare * SURE_NOTES + (1 - notesShare) * SURE_WAVEFORM,
  );

  const readings = known.slice(known.length - (inside >> 1));
  const result: Walk = {
    firstRow,
    step,
    evidence: [],
    bars: [],
    usualEvidence,
    notesShare,
    endMs: undefined,
  };
  for (let at = 0, behind = 0; at < rowsTo(firstRow, limitMs); at++) {
    const reading = readings[at] ?? read(at);
    result.evidence.push(evidenceOf(reading));
    result.bars.push(bar * audibility(reading.level, usualLevel));
    behind = Math.max(0, behind - gainOf(result.evidence[at]!, result.bars[at]!));
    if (at > inside && (behind > HOPELESS || at > inside + MOST_BEYOND_ROWS)) return result;
    yield 0;
  }
  return { ...result, endMs: limitMs === endMs ? endMs : undefined };
}

/** The last moment of a walk at which the music surely plays, and fits better than the `other` stretch. */
function edgeOf(
  { firstRow, step, evidence, bars, usualEvidence, notesShare, endMs }: Walk,
  other?: Walk,
): number {
  const sums = [0];
  for (const [at, own] of evidence.entries()) {
    const rival = other?.evidence[other.step * (firstRow + step * at - other.firstRow)];
    sums.push(sums[at]! + gainOf(own, bars[at]!, rival));
  }
  const best = Math.max(...sums);
  if (endMs !== undefined && best - sums.at(-1)! <= BENEFIT_OF_DOUBT) return endMs;
  const likeliest = sums.indexOf(best);
  const rows = Math.max(
    likeliest - MOST_RETREAT_ROWS,
    sums.findIndex((sum) => sum > best - SURE),
  );
  // The music may fill only a part of its last row.
  const emptyShare = 1 - clamp((evidence[rows - 1] ?? 0) / usualEvidence || 0, 0, 1);
  const blurMs = emptyShare * ROW_MS + notesShare * (step > 0 ? NOTES_LATE_MS : NOTES_EARLY_MS);
  return Math.round((firstRow + step * (rows - 1)) * ROW_MS - step * blurMs);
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

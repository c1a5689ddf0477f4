import { lengthMs, songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { fitLine, meanFit, over } from './line';
import { SAME_PLACE_MS } from './rivals';
import type { Sounds } from './sounds';
import { survey } from './survey';
import { BLOCK_MS, type ScoreTable } from './table';
import { timeAtFullSpeed } from './timing';

/** Talk and other songs reach this prominence often. */
const WORTH_A_LOOK = 7;
/** One line replaces two if it fits each one's stretch by this share of that one's own fit. */
const FITS_AS_WELL = 0.85;
const FITS_THE_GAP = 0.3;
/** A smaller step is a clock's drift or an echo, and no line hides a larger one. */
const SHORTEST_STALL_MS = 50;
const LONGEST_HIDDEN_STALL_MS = 1000;

/** The notes take a short stall for a slightly slower line. The waveform shows two at full speed. */
function* isStall(sounds: Sounds, first: Stretch, second: Stretch): Work<boolean> {
  const apartMs = (one: Stretch, other: Stretch) =>
    Math.abs(songTimeOn(one, second.fromMs) - songTimeOn(other, second.fromMs));
  if (apartMs(first, second) > LONGEST_HIDDEN_STALL_MS) return false;
  const one = yield* timeAtFullSpeed(sounds, first);
  const other = one && (yield* timeAtFullSpeed(sounds, second));
  return !!other && apartMs(one, other) > SHORTEST_STALL_MS;
}

/** The one line that explains two stretches and the gap between them, if there is one. */
function* join(sounds: Sounds, table: ScoreTable, first: Stretch, second: Stretch): Work<Stretch | null> {
  const { pair } = table;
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
  if (yield* isStall(sounds, first, second)) return null;
  if (isSameLine || gap.toMs - gap.fromMs < BLOCK_MS) return line;
  return (yield* meanFit(pair, over(line, gap))) > FITS_THE_GAP * weaker ? line : null;
}

export interface Candidate {
  place: Stretch;
  prominence: number;
}

/**
 * One rough line for each stretch, or the best guess alone. The search cuts a stretch in legs where its rate
 * lies between two that were tried, or where a repeat happens to lie nearer to a column.
 */
export function* joinLegs(sounds: Sounds, table: ScoreTable, stretches: Stretch[]): Work<Candidate[]> {
  const legs = yield* withProminence(table, stretches);
  const bar = Math.min(WORTH_A_LOOK, Math.max(...legs.map(({ prominence }) => prominence)));
  const lines: Stretch[] = [];
  for (const { place } of legs.filter(({ prominence }) => prominence >= bar)) {
    let line = yield* fitLine(table.pair, place);
    while (lines.length > 0) {
      const joined = yield* join(sounds, table, lines[lines.length - 1]!, line);
      if (!joined) break;
      lines.pop();
      line = joined;
    }
    lines.push(line);
  }
  return yield* withProminence(table, lines);
}

function* withProminence(table: ScoreTable, places: Stretch[]): Work<Candidate[]> {
  const rated = [];
  for (const place of places) rated.push({ place, prominence: (yield* survey(table, place)).prominence });
  return rated;
}

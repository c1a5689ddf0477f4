import { ALIGNED_CONFIDENCE, LOW_CONFIDENCE, type Span } from '@/types/alignment';
import { within, type Work } from '../work';
import { CLEARLY_HEARD, HEARD } from './confidence';
import { cutTo } from './edges';
import { joinLegs, type Candidate } from './join';
import { middleMs, over } from './line';
import { findAllLegs } from './legs';
import { findSeams } from './seams';
import { settle, type Found } from './settle';
import { durationMs, type Sounds } from './sounds';
import { BLOCK_MS, type ScoreTable } from './table';
import { hasClearWaveform } from './timing';

const MOST_CANDIDATES = 90;
const FITS_ABOUT_AS_WELL = 0.5;

export const isHeard = ({ isSong }: Found) => isSong >= LOW_CONFIDENCE;
export const inVideoOrder = (one: Found, other: Found) => middleMs(one.place) - middleMs(other.place);

/** Settles the most prominent first. A stretch may grow over weak candidates, but stops at any other. */
function* settleAll(sounds: Sounds, table: ScoreTable, candidates: Candidate[]): Work<Found[]> {
  const waiting = [...candidates].sort((one, other) => other.prominence - one.prominence);
  const settled: Found[] = [];
  while (waiting.length > 0 && settled.length < MOST_CANDIDATES) {
    const { place, prominence } = waiting.shift()!;
    const atMs = middleMs(place);
    const taken = settled.filter((found) => isHeard(found) || found.hasWaveform).map((found) => found.place);
    if (taken.some(({ fromMs, toMs }) => fromMs <= atMs && atMs < toMs)) continue;
    // Talk and other music give many faint candidates, and settling one takes long.
    if (settled.length > 0 && prominence < HEARD && !(yield* hasClearWaveform(sounds, place))) continue;
    // A candidate's edges are known only to a block.
    const claimed = waiting
      .filter((other) => other.prominence > CLEARLY_HEARD)
      .map(({ place: { fromMs, toMs } }) => ({ fromMs: fromMs + BLOCK_MS, toMs: toMs - BLOCK_MS }));
    const others: Span[] = [...taken, ...claimed];
    const room = {
      fromMs: Math.max(0, ...others.map(({ toMs }) => toMs).filter((toMs) => toMs <= atMs)),
      toMs: Math.min(
        durationMs(sounds.samples),
        ...others.map(({ fromMs }) => fromMs).filter((fromMs) => fromMs > atMs),
      ),
    };
    const progress = 1 - (waiting.length + 1) / candidates.length;
    settled.push(yield* within(progress, progress, settle(sounds, table, place, room)));
  }
  return settled;
}

/**
 * Once the song is known to play, its waveform is proof enough in another stretch. Drums that another song
 * shares would fit at many places, and with other notes.
 */
const vouchFor = (found: Found, surest: Found) =>
  found.hasWaveform && (found.isOnly >= ALIGNED_CONFIDENCE || found.fit > FITS_ABOUT_AS_WELL * surest.fit)
    ? { ...found, isSong: surest.isSong }
    : found;

/** Every stretch in which the song is heard at some rates, in video order; else the best guess alone. */
export function* search(sounds: Sounds, table: ScoreTable, rates: number[]): Work<Found[]> {
  const legs = yield* within(0, 0.5, findAllLegs(table, rates));
  const candidates = yield* within(0.5, 0.5, joinLegs(sounds, table, legs));
  const settled = yield* within(0.55, 0.9, settleAll(sounds, table, candidates));
  const surest = settled.reduce((best, found) => (found.isSong > best.isSong ? found : best));
  const heard = settled
    .map((found) => vouchFor(found, surest))
    .filter(isHeard)
    .sort(inVideoOrder);
  const spans = yield* within(0.9, 0.9, findSeams(sounds, table.pair, heard));
  const kept = heard.length > 0 ? heard : [{ ...surest, others: [] }];

  return kept.map((found, at) => {
    const [place, ...others] = [found.place, ...found.others].map((line) =>
      cutTo(
        over(line, spans[at] ?? found.place),
        0,
        durationMs(sounds.samples),
        durationMs(sounds.song.waveform),
      ),
    );
    return { ...found, place: place!, others };
  });
}

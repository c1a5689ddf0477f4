import { songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import { listInSteps } from '../steps';
import type { Work } from '../work';
import { followWaveform } from './coherence';
import { CLEAR_LEAD } from './confidence';
import { atFullSpeed, middleMs, moved } from './line';
import { rowAt } from './pair';
import type { Rival } from './rivals';
import type { Sounds } from './sounds';
import { spreadOf } from './spread';
import { holdsAtBothEnds, type Timed } from './timing';
import { ENOUGH_CLARITY, FIRST_ROUND, timeByWaveform } from './waveform';

/** Beside all rivals that fit as well, the waveform is sought at this many of the closest. */
const FEWEST_RIVALS = 5;
/** At an exact repeat the waveform's arrival is never less clear than this share. */
export const AS_CLEAR = 0.6;
/** Nor does its agreement differ by more than this share. */
const AGREEMENT_BIAS = 0.05;
const MOST_ROWS = 240;

interface HeardRival extends Rival {
  clarity: number;
}

function* traceWaveform(sounds: Sounds, line: Stretch): Work<number[]> {
  const follow = followWaveform(sounds, line);
  const first = rowAt(line.fromMs);
  return yield* listInSteps(Math.min(MOST_ROWS, rowAt(line.toMs) - first), 4, (at) => follow(first + at));
}

function leadOf(own: number[], other: number[]): number {
  const gains = Float32Array.from(own, (agreement, at) => agreement - other[at]!);
  const sure = Math.max(0, Math.abs(meanOf(gains)) - AGREEMENT_BIAS * meanOf(own));
  return (Math.sign(meanOf(gains)) * sure * Math.sqrt(gains.length)) / Math.max(1, spreadOf(gains));
}

/** Where the place's own waveform is faint, a rival with a clear one is the better place. */
function* seekAt(sounds: Sounds, own: number, rival: Rival): Work<HeardRival> {
  const { place, clarity } = yield* timeByWaveform(sounds, atFullSpeed(rival.place), FIRST_ROUND);
  const isBetter =
    clarity > Math.max(ENOUGH_CLARITY, own / AS_CLEAR) && (yield* holdsAtBothEnds(sounds, place));
  return { ...rival, clarity, lead: isBetter ? -CLEAR_LEAD : rival.lead };
}

/** Gives a rival its exact line. If its notes fit as well as the place's, the two waveforms decide. */
function* compareWith(sounds: Sounds, place: Stretch, own: number[], rival: Rival): Work<HeardRival> {
  const { place: timed, clarity } = yield* timeByWaveform(sounds, atFullSpeed(rival.place), FIRST_ROUND);
  const line = moved(place, songTimeOn(timed, middleMs(place)) - songTimeOn(place, middleMs(place)));
  if (rival.lead >= CLEAR_LEAD) return { ...rival, place: line, clarity };
  const lead = Math.max(0, rival.lead) + leadOf(own, yield* traceWaveform(sounds, line));
  return { ...rival, place: line, clarity, lead };
}

/**
 * Judges rivals again by the waveform, which tells apart passages that have the same notes, and is heard where
 * the notes are not. Closest first.
 */
export function* hearRivals(
  sounds: Sounds,
  { place, waveformClarity }: Timed,
  rivals: Rival[],
): Work<HeardRival[]> {
  const own = waveformClarity >= ENOUGH_CLARITY && (yield* traceWaveform(sounds, place));
  const heard = [];
  for (const [at, rival] of rivals.entries()) {
    if (own && (at < FEWEST_RIVALS || rival.lead < CLEAR_LEAD))
      heard.push(yield* compareWith(sounds, place, own, rival));
    else
      heard.push(
        at < FEWEST_RIVALS ? yield* seekAt(sounds, waveformClarity, rival) : { ...rival, clarity: 0 },
      );
  }
  return heard.sort((one, other) => one.lead - other.lead);
}

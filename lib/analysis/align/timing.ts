import { lengthMs, songTimeOn } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { atFullSpeed, middleMs } from './line';
import { timeByOnsets } from './onsets';
import type { Sounds } from './sounds';
import { CHANCE_CLARITY, FIRST_ROUND, timeByWaveform } from './waveform';

/**
 * How far a line may stray from full speed at its ends: to be taken for full speed, and to be tried at
 * it.
 */
const AT_FULL_SPEED_MS = 35;
const NEAR_FULL_SPEED_MS = 250;
const SURE_WAVEFORM = 1.3 * CHANCE_CLARITY;
/** A waveform this clear is believed where something else agrees with it. */
const LIKELY_WAVEFORM = 0.7 * CHANCE_CLARITY;
const CHANCE_ONSETS = 3;
const SURE_ONSETS = 6;
/** Two timings of the same arrival differ by less than this. Echo may make onsets later by ONSET_DELAY_MS. */
const AGREEMENT_MS = 10;
const ONSET_DELAY_MS = 35;

export interface Timed {
  place: Stretch;
  /** 0 where the timing rests on onsets. */
  waveformClarity: number;
  /** 0 where the notes alone gave the timing, up to 1 where it is certain. */
  sharpness: number;
}

const strayMs = (place: Stretch) => (Math.abs(place.rate - 1) * lengthMs(place)) / 2;
export const mayKeepWaveform = ({ pitch }: Sounds, place: Stretch) =>
  pitch === 1 && strayMs(place) < NEAR_FULL_SPEED_MS;
const withoutSlightTilt = (place: Stretch) =>
  strayMs(place) > AT_FULL_SPEED_MS ? place : atFullSpeed(place);
const aheadMs = (place: Stretch, other: Stretch) =>
  songTimeOn(place, middleMs(other)) - songTimeOn(other, middleMs(other));

/** Music that was slowed just a little keeps its waveform for moments, but not at one lag from end to end. */
export function* holdsAtBothEnds(sounds: Sounds, place: Stretch): Work<boolean> {
  const thirdMs = lengthMs(place) / 3;
  for (const fromMs of [place.fromMs, place.toMs - thirdMs]) {
    const end = yield* timeByWaveform(sounds, {
      ...atFullSpeed(place),
      fromMs,
      toMs: fromMs + thirdMs,
    });
    if (end.clarity < LIKELY_WAVEFORM || Math.abs(aheadMs(place, end.place)) > AGREEMENT_MS) return false;
  }
  return true;
}

export function* hasClearWaveform(sounds: Sounds, rough: Stretch): Work<boolean> {
  if (!mayKeepWaveform(sounds, rough)) return false;
  return (yield* timeByWaveform(sounds, atFullSpeed(rough), FIRST_ROUND)).clarity > SURE_WAVEFORM;
}

/** The exact line of music that surely keeps the song's waveform from end to end; else null. */
export function* timeAtFullSpeed(sounds: Sounds, rough: Stretch): Work<Stretch | null> {
  if (!mayKeepWaveform(sounds, rough)) return null;
  const { place, clarity } = yield* timeByWaveform(sounds, atFullSpeed(rough));
  return clarity > SURE_WAVEFORM && (yield* holdsAtBothEnds(sounds, place)) ? place : null;
}

/** Takes a place from what the notes can tell, some tens of milliseconds, to the last few. */
export function* timeExactly(sounds: Sounds, rough: Stretch): Work<Timed> {
  const { place, clarity } = mayKeepWaveform(sounds, rough)
    ? yield* timeByWaveform(sounds, atFullSpeed(rough))
    : { place: rough, clarity: 0 };
  const byWaveform = { place, waveformClarity: clarity, sharpness: 1 };
  if (clarity > SURE_WAVEFORM) {
    if (strayMs(rough) <= AT_FULL_SPEED_MS || (yield* holdsAtBothEnds(sounds, place))) return byWaveform;
  }

  const onsets = yield* timeByOnsets(sounds, withoutSlightTilt(rough));
  const byOnsets = withoutSlightTilt(onsets.place);
  const earlierMs = aheadMs(place, byOnsets);
  const isAgreed = byOnsets.rate === 1 && earlierMs > -AGREEMENT_MS && earlierMs < ONSET_DELAY_MS;
  if (clarity > LIKELY_WAVEFORM && isAgreed) return byWaveform;
  const sharpness = clamp((onsets.clarity - CHANCE_ONSETS) / (SURE_ONSETS - CHANCE_ONSETS), 0, 1);
  return { place: byOnsets, waveformClarity: 0, sharpness };
}

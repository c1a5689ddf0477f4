import { lengthMs } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import { ALIGNED_CONFIDENCE, LOW_CONFIDENCE, type Match } from '@/types/alignment';
import { OUT_OF_REACH, type Rival } from './rivals';
import type { Timed } from './timing';
import { CHANCE_CLARITY } from './waveform';

/** A lead of this many standard deviations settles which of two places is meant. */
export const CLEAR_LEAD = 3;
/** The best place in another song may lead by this much. */
const CHANCE_LEAD = 4;
/** The prominence from which a take is offered, and from which it counts as aligned. */
export const HEARD = 10;
export const CLEARLY_HEARD = 13;
/** A lead says nothing of the timing, so it takes a stretch no further than this. */
const HEARD_BY_LEAD = 16;
/** Where neither waveform nor onsets give a sharp timing, the notes alone must be clear enough for it. */
const HEARD_UNTIMED = 30;
/** Any two songs share a chord somewhere, so a stretch this short counts by half. */
const CHORD_MS = 2000;
/** Slowed lines are many, so chance lifts the best of them higher. */
const SLOWED_SHARE = 0.85;
/** Passages that are less alike than this would be told apart if the song were really there. */
const DIFFERENT_PASSAGE = 0.45;
/** How far a rival's share of the fit may exceed its sameness before the waveform counts for less. */
const TRUSTED_EXCESS = 0.14;
const NEARLY_ALIGNED = ALIGNED_CONFIDENCE - 0.01;
const EXACT_REPEAT_CONFIDENCE = 0.6;

interface Evidence extends Timed {
  prominence: number;
  /** How much clearer the waveform is here than drums that two songs share would make it. */
  waveformLead: number;
  /** Closest first. */
  rivals: Rival[];
}

/** 0.75 at `aligned`, and nearer to 1 the further beyond it. */
const beyond = (value: number, aligned: number) => 1 - (1 - ALIGNED_CONFIDENCE) * (aligned / value);

const between = (value: number, from: number, to: number, low: number, high: number) =>
  low + (high - low) * clamp((value - from) / (to - from), 0, 1);

export function isTheSong(evidence: Evidence): number {
  const { place, prominence, waveformClarity, waveformLead, sharpness, rivals } = evidence;
  const byLength = lengthMs(place) / (lengthMs(place) + CHORD_MS);
  const notes = Math.max(0, prominence) * byLength * (Math.abs(place.rate - 1) > 0.01 ? SLOWED_SHARE : 1);
  // Two songs may share their drum samples. Then places with other notes fit too well, and the waveform
  // proves nothing.
  const excess = Math.max(0, ...rivals.map(({ fitShare, sameness }) => fitShare - sameness));
  const trust = between(excess, TRUSTED_EXCESS, 2 * TRUSTED_EXCESS, 1, 0);
  const trusted = trust * clamp((waveformClarity - CHANCE_CLARITY) / 2, 0, 0.75 * notes);
  const direct = notes + Math.max(trusted, (byLength * waveformLead) / 2);
  // A song's own loops lower its prominence, but in another song no place would lead all others.
  const lead = Math.min(OUT_OF_REACH, rivals[0]?.lead ?? Infinity) - CHANCE_LEAD;
  const heard = Math.max(direct, Math.min(HEARD_BY_LEAD, direct + 2 * byLength * lead));
  const unlike = rivals.find(({ sameness }) => sameness < DIFFERENT_PASSAGE);
  if (unlike && unlike.lead < (2 / 3) * CLEAR_LEAD)
    return between(heard, 0, CLEARLY_HEARD, 0, 0.9 * LOW_CONFIDENCE);
  if (heard < HEARD) return LOW_CONFIDENCE * (heard / HEARD) ** 2;
  if (heard < CLEARLY_HEARD) return between(heard, HEARD, CLEARLY_HEARD, LOW_CONFIDENCE, ALIGNED_CONFIDENCE);
  const needed = between(sharpness, 0, 1, HEARD_UNTIMED, CLEARLY_HEARD);
  return heard < needed ? NEARLY_ALIGNED : beyond(heard, needed);
}

export function isTheOnlyPlace({ rivals }: Evidence): number {
  const lead = rivals[0]?.lead ?? Infinity;
  if (lead >= CLEAR_LEAD) return beyond(lead, CLEAR_LEAD);
  return between(lead, 0, CLEAR_LEAD, EXACT_REPEAT_CONFIDENCE, NEARLY_ALIGNED);
}

/** The lower of the confidences in "this is the song" and "this is the only place". */
export function judge(song: number, place: number): Pick<Match, 'confidence' | 'doubt'> {
  // Whole percents, rounded down, so that a run in doubt never shows the threshold itself.
  const confidence = Math.floor(100 * Math.min(song, place) + 1e-9) / 100;
  if (confidence >= ALIGNED_CONFIDENCE) return { confidence, doubt: null };
  return { confidence, doubt: song < place ? 'faint' : 'repeats' };
}

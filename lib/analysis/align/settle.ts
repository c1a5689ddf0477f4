import { lengthMs } from '@/lib/counts/time';
import { LOW_CONFIDENCE, ALIGNED_CONFIDENCE, type Span, type Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { CLEAR_LEAD, isTheOnlyPlace, isTheSong } from './confidence';
import { findEdges, noiseOf } from './edges';
import { fitLine, meanFit } from './line';
import { AS_CLEAR, hearRivals } from './rehear';
import { findRivals } from './rivals';
import type { Sounds } from './sounds';
import { survey } from './survey';
import type { ScoreTable } from './table';
import { holdsAtBothEnds, mayKeepWaveform, timeExactly } from './timing';
import { ENOUGH_CLARITY } from './waveform';

/** A stamp that meets a drum can make a short stretch seem clear, but never this clear. */
const BEYOND_CHANCE = 2 * ENOUGH_CLARITY;
/** Two songs may share a sample, such as a riser or a shout, for this long. */
const LONGEST_SAMPLE_MS = 3000;

/** One stretch of the video in which the song may play. */
export interface Found {
  place: Stretch;
  /** The places that fit the same stretch as well, best first. */
  others: Stretch[];
  /** The confidence that this is the song, and that none of the others is meant. */
  isSong: number;
  isOnly: number;
  /** The song's own waveform is heard, as it is only at its own speed and pitch. */
  isClear: boolean;
  /** The notes left doubt, but the song's own waveform is clear, and for longer than a shared sample would be. */
  hasWaveform: boolean;
  pitch: number;
  /** How well the notes of a row fit on average, and what chance adds to that. */
  fit: number;
  noise: number;
}

function* examine(table: ScoreTable, rough: Stretch, { fromMs, toMs }: Span) {
  const { pair } = table;
  const noise = yield* noiseOf(pair, rough);
  const place = yield* fitLine(pair, yield* findEdges(pair, rough, fromMs, toMs, noise));
  const { prominence, peaks } = yield* survey(table, place);
  return { place, noise, prominence, rivals: yield* findRivals(pair, place, peaks, noise) };
}

/** Turns the rough line of a stretch, which lies within `room`, into an answer. */
export function* settle(
  sounds: Sounds,
  table: ScoreTable,
  rough: Stretch,
  room: Span,
  mayMove = true,
): Work<Found> {
  const examined = yield* examine(table, rough, room);
  const [closest] = examined.rivals;
  if (mayMove && closest && closest.lead < 0) return yield* settle(sounds, table, closest.place, room, false);

  const timed = yield* timeExactly(sounds, examined.place);
  const isClear = timed.waveformClarity >= ENOUGH_CLARITY;
  let hasWaveform = false;
  let evidence = { ...examined, ...timed, waveformLead: 0 };
  const isInDoubt = Math.min(isTheSong(evidence), isTheOnlyPlace(evidence)) < ALIGNED_CONFIDENCE;
  if (isInDoubt && mayKeepWaveform(sounds, examined.place)) {
    const rivals = yield* hearRivals(sounds, timed, examined.rivals);
    if (mayMove && rivals[0] && rivals[0].lead <= -CLEAR_LEAD)
      return yield* settle(sounds, table, rivals[0].place, room, false);
    const elsewhere = Math.max(0, ...rivals.map(({ clarity }) => clarity)) / AS_CLEAR;
    const isLong = isClear && lengthMs(timed.place) >= LONGEST_SAMPLE_MS;
    const holds = isLong && (yield* holdsAtBothEnds(sounds, timed.place));
    hasWaveform = holds || (isLong && timed.waveformClarity >= BEYOND_CHANCE);
    evidence = { ...evidence, rivals, waveformLead: holds ? timed.waveformClarity - elsewhere : 0 };
  }

  const isSong = isTheSong(evidence);
  const others = [];
  for (const { place, lead } of isSong < LOW_CONFIDENCE && !hasWaveform ? [] : evidence.rivals) {
    if (lead < CLEAR_LEAD) others.push(isClear ? place : (yield* timeExactly(sounds, place)).place);
  }
  const { place, noise } = evidence;
  const fit = yield* meanFit(table.pair, examined.place);
  return {
    place,
    others,
    isSong,
    isOnly: isTheOnlyPlace(evidence),
    isClear,
    hasWaveform,
    pitch: sounds.pitch,
    fit,
    noise,
  };
}

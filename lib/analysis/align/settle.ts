import { lengthMs } from '@/lib/counts/time';
import { LOW_CONFIDENCE, ALIGNED_CONFIDENCE, type Span, type Stretch } from '@/types/alignment';
import type { Work } from '../work';
import { CLEAR_LEAD, isTheOnlyPlace, isTheSong } from './confidence';
import { findEdges, noiseOf } from './edges';
import { atFullSpeed, fitLine, meanFit } from './line';
import { findRivals, type Rival } from './rivals';
import type { Sounds } from './sounds';
import { survey } from './survey';
import type { ScoreTable } from './table';
import { holdsAtBothEnds, mayKeepWaveform, timeExactly } from './timing';
import { ENOUGH_CLARITY, FIRST_ROUND, timeByWaveform } from './waveform';

/** Beside all rivals that fit as well, the waveform of this many others is tried. */
const FURTHER_RIVALS = 5;
/** At an exact repeat the waveform is never less clear than this share. */
const AS_CLEAR = 0.6;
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
  /** The song's own waveform is clear, for longer than a shared sample would be. */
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

/** The waveform tells apart passages that have the same notes, and is heard where the notes are not. */
function* hearRivals(sounds: Sounds, rivals: Rival[]) {
  const tied = rivals.filter(({ lead }) => lead < CLEAR_LEAD).length;
  const heard = [];
  for (const rival of rivals.slice(0, Math.max(FURTHER_RIVALS, tied))) {
    heard.push({ rival, ...(yield* timeByWaveform(sounds, atFullSpeed(rival.place), FIRST_ROUND)) });
  }
  return heard;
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
  const hasWaveform = timed.waveformClarity >= ENOUGH_CLARITY && lengthMs(timed.place) >= LONGEST_SAMPLE_MS;
  const evidence = { ...examined, ...timed, waveformLead: 0 };
  const isInDoubt = Math.min(isTheSong(evidence), isTheOnlyPlace(evidence)) < ALIGNED_CONFIDENCE;
  const exact = new Map<Stretch, Stretch>();
  if (isInDoubt && mayKeepWaveform(sounds, examined.place)) {
    const own = timed.waveformClarity;
    const heard = yield* hearRivals(sounds, examined.rivals);
    const [clearest] = [...heard].sort((one, other) => other.clarity - one.clarity);
    if (mayMove && clearest && clearest.clarity > Math.max(ENOUGH_CLARITY, own / AS_CLEAR))
      return yield* settle(sounds, table, clearest.rival.place, room, false);
    for (const { rival, place, clarity } of own < ENOUGH_CLARITY ? [] : heard) {
      rival.lead = Math.max(rival.lead, (CLEAR_LEAD * (1 - clarity / own)) / (1 - AS_CLEAR));
      exact.set(rival.place, place);
    }
    examined.rivals.sort((one, other) => one.lead - other.lead);
    if (hasWaveform && (yield* holdsAtBothEnds(sounds, timed.place)))
      evidence.waveformLead = own - (clearest?.clarity ?? 0) / AS_CLEAR;
  }

  const isSong = isTheSong(evidence);
  const others = [];
  for (const { place, lead } of isSong < LOW_CONFIDENCE && !hasWaveform ? [] : examined.rivals) {
    if (lead < CLEAR_LEAD) others.push(exact.get(place) ?? (yield* timeExactly(sounds, place)).place);
  }
  const { place, noise } = evidence;
  const fit = yield* meanFit(table.pair, examined.place);
  return {
    place,
    others,
    isSong,
    isOnly: isTheOnlyPlace(evidence),
    hasWaveform,
    pitch: sounds.pitch,
    fit,
    noise,
  };
}

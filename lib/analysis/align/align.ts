import { lengthMs, songTimeOn } from '@/lib/counts/time';
import { ALIGNED_CONFIDENCE, type Match, type Span } from '@/types/alignment';
import { within, type Work } from '../work';
import { searchOtherPitch, searchSlowMotion } from './altered';
import { excerptOf } from './excerpts';
import type { Fingerprint } from './fingerprint';
import { middleMs, totalMs } from './line';
import { findMusicSpans } from './music-spans';
import { ALL_RATES } from './legs';
import { inVideoOrder, isHeard, search } from './search';
import type { Found } from './settle';
import { durationMs, listenTo, type Recording } from './sounds';
import { createTable } from './table';
import { groupIntoTakes } from './takes';

const MOST_OTHER_TAKES = 30;
const SHORTEST_OTHER_TAKE_MS = 4000;
/** No music is known for what it is in less time than this. */
const SHORTEST_MUSIC_MS = 8000;

/** The most that a pitch control changes the speed, and the confidence that needs no other pitch tried. */
const MOST_PITCH_CONTROL = 0.13;
const BEYOND_DOUBT = 0.9;

const isSure = ({ isSong }: Found) => isSong >= ALIGNED_CONFIDENCE;

/** With a pitch control that is moved just a little, the lowest notes still fit, and so does a wrong place. */
const isAtOwnPitch = (found: Found) =>
  isSure(found) &&
  (found.isClear || found.isSong >= BEYOND_DOUBT || Math.abs(found.place.rate - 1) > MOST_PITCH_CONTROL);

/** What some stretches, in video order, leave of a span. */
function leftOf(span: Span, stretches: Found[]): Span[] {
  return Array.from({ length: stretches.length + 1 }, (_, at) => ({
    fromMs: Math.max(span.fromMs, stretches[at - 1]?.place.toMs ?? 0),
    toMs: Math.min(span.toMs, stretches[at]?.place.fromMs ?? Infinity),
  })).filter((gap) => lengthMs(gap) > 0);
}

/** Puts in each of `altered` that is surer than what was found in its time before. */
function merge(stretches: Found[], altered: Found[]): Found[] {
  return altered.reduce((all, found) => {
    const { fromMs, toMs } = found.place;
    const replaced = all.filter(({ place }) => fromMs <= middleMs(place) && middleMs(place) <= toMs);
    if (replaced.some(({ isSong }) => isSong >= found.isSong)) return all;
    return [...all.filter((other) => !replaced.includes(other)), found].sort(inVideoOrder);
  }, stretches);
}

/** Looks for slow motion, another pitch and other music wherever the song was not surely heard as it is. */
function* explainGaps(song: Fingerprint, video: Recording, plain: Found[]) {
  const whole = { fromMs: 0, toMs: durationMs(video.samples) };
  let all = plain;
  const sure = plain.filter(isSure);
  for (const gap of leftOf(whole, sure)) {
    const before = sure.find(({ place }) => place.toMs === gap.fromMs)?.place;
    const after = sure.find(({ place }) => place.fromMs === gap.toMs)?.place;
    const songMs =
      (after ? songTimeOn(after, gap.toMs) : durationMs(song.waveform)) -
      (before ? songTimeOn(before, gap.fromMs) : 0);
    const progress = gap.fromMs / whole.toMs / 3;
    all = merge(all, yield* within(progress, progress, searchSlowMotion(song, video, gap, songMs)));
  }

  let foreignMs = 0;
  for (const gap of leftOf(whole, all.filter(isAtOwnPitch))) {
    const progress = (1 + (2 * gap.fromMs) / whole.toMs) / 3;
    const music = yield* within(progress, progress, musicIn(video, gap));
    // Faint music passes for noise, so a video with no other answer is searched in any case.
    if (music.length > 0 || !all.some(isAtOwnPitch))
      all = merge(all, yield* within(progress, progress, searchOtherPitch(song, video, gap)));
    const unknown = music.flatMap((span) => leftOf(span, all.filter(isHeard)));
    foreignMs += totalMs(unknown.filter((span) => lengthMs(span) >= SHORTEST_MUSIC_MS));
  }
  return { all, foreignMs };
}

function* musicIn(video: Recording, span: Span): Work<Span[]> {
  if (lengthMs(span) < SHORTEST_MUSIC_MS) return [];
  const part = excerptOf(video, span);
  const spans = yield* findMusicSpans(part);
  return spans.map(({ fromMs, toMs }) => ({ fromMs: part.fromMs + fromMs, toMs: part.fromMs + toMs }));
}

export function* alignRecording(song: Fingerprint, video: Recording): Work<Match | null> {
  if (video.notes.bins.length === 0) return null;
  const table = yield* within(0, 0, createTable(song, video.notes));
  const plain = yield* within(
    0.02,
    0.85,
    search({ song, samples: video.samples, pitch: 1 }, table, ALL_RATES),
  );
  const { all, foreignMs } = yield* within(0.85, 0.98, explainGaps(song, video, plain));
  const takes = groupIntoTakes(all.some(isHeard) ? all.filter(isHeard) : all);
  const [main, ...others] = takes.sort(
    (one, other) => totalMs(other.place.stretches) - totalMs(one.place.stretches),
  );
  return {
    ...main!,
    otherTakes: others
      .filter(({ place }) => totalMs(place.stretches) >= SHORTEST_OTHER_TAKE_MS)
      .slice(0, MOST_OTHER_TAKES)
      .map(({ place, confidence }) => ({ place, confidence }))
      .sort((one, other) => one.place.stretches[0]!.fromMs - other.place.stretches[0]!.fromMs),
    foreignMs: Math.round(foreignMs),
  };
}

/** Finds where a video's sound lies in the song. Null when it has no usable sound. */
export function* alignRun(song: Fingerprint, samples: Float32Array): Work<Match | null> {
  const video = yield* within(0, 0.4, listenTo(samples));
  return yield* within(0.4, 1, alignRecording(song, video));
}

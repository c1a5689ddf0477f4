import { lengthMs } from '@/lib/counts/time';
import type { Span, Stretch } from '@/types/alignment';
import { inSteps } from '../steps';
import type { Work } from '../work';
import { excerptOf, glimpsesOf } from './excerpts';
import type { Fingerprint } from './fingerprint';
import { ALL_RATES, gainAt } from './legs';
import { middleMs } from './line';
import { findPitch, transposed } from './pitch';
import { isHeard, search } from './search';
import type { Found } from './settle';
import { listenTo, type Recording } from './sounds';
import { createTable } from './table';

/** Phones film slow motion at 60, 120 or 240 frames a second, and share it at 30. */
const SLOWDOWNS = [4, 8, 2];
const SHORTEST_SLOWED_SONG_MS = 1500;
/** A slowdown is first tried on this much music. */
const TRIED_SONG_MS = 6000;
/** Chance seldom gains this much at any of the pitches. */
const WORTH_A_SEARCH = 5;

/** What was heard in a part of the video that starts at `startMs` and was sped up, on the video's own clock. */
function inWholeVideo(stretches: Found[], startMs: number, slowdown = 1): Found[] {
  const moved = ({ offsetMs, rate, fromMs, toMs }: Stretch) => ({
    offsetMs: offsetMs - (rate / slowdown) * startMs,
    rate: rate / slowdown,
    fromMs: startMs + slowdown * fromMs,
    toMs: startMs + slowdown * toMs,
  });
  return stretches
    .filter(isHeard)
    .map((found) => ({ ...found, place: moved(found.place), others: found.others.map(moved) }));
}

function* spedUp(samples: Float32Array, times: number): Work<Float32Array> {
  const faster = new Float32Array(Math.floor(samples.length / times));
  yield* inSteps(faster.length, 5000, (from, to) => {
    for (let at = from, read = from * times; at < to; at++) {
      let sum = 0;
      for (const end = read + times; read < end; read++) sum += samples[read]!;
      faster[at] = sum / times;
    }
  });
  return faster;
}

/**
 * Slow motion lowers the sound with its speed, so played faster again it is the song as it was. `songMs` is
 * how much of the song is left for it.
 */
export function* searchSlowMotion(
  song: Fingerprint,
  video: Recording,
  span: Span,
  songMs: number,
): Work<Found[]> {
  function* hear(heard: Span, slowdown: number) {
    const part = excerptOf(video, heard);
    const { samples, notes } = yield* listenTo(yield* spedUp(part.samples, slowdown));
    return { samples, table: yield* createTable(song, notes), fromMs: part.fromMs };
  }

  for (const slowdown of SLOWDOWNS) {
    if (Math.min(songMs, lengthMs(span) / slowdown) < SHORTEST_SLOWED_SONG_MS) continue;
    const halfMs = Math.min(lengthMs(span), slowdown * TRIED_SONG_MS) / 2;
    const middle = yield* hear({ fromMs: middleMs(span) - halfMs, toMs: middleMs(span) + halfMs }, slowdown);
    if ((yield* gainAt(middle.table, [1])) < 0) continue;
    const { samples, table, fromMs } = yield* hear(span, slowdown);
    const found = inWholeVideo(yield* search({ song, samples, pitch: 1 }, table, [1]), fromMs, slowdown);
    if (found.length > 0) return found;
  }
  return [];
}

export function* searchOtherPitch(song: Fingerprint, video: Recording, span: Span): Work<Found[]> {
  const { samples, notes, fromMs } = excerptOf(video, span);
  const { pitch, rate, gain } = yield* findPitch(song, glimpsesOf(notes));
  if (gain < WORTH_A_SEARCH) return [];
  const table = yield* createTable(song, yield* transposed(notes, pitch));
  const rates = [rate, ...ALL_RATES.filter((other) => other !== rate)];
  return inWholeVideo(yield* search({ song, samples, pitch }, table, rates), fromMs);
}

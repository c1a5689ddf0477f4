import { ALIGNED_CONFIDENCE, LOW_CONFIDENCE, type Match } from '@/types/alignment';
import { within, type Work } from '../work';
import { alignRecording } from './align';
import { glimpsesOf } from './excerpts';
import type { Fingerprint } from './fingerprint';
import type { NoteFrames } from './notes';
import { ALL_RATES, gainAt } from './legs';
import { findPitch } from './pitch';
import { listenTo } from './sounds';
import { createTable } from './table';

/** A song is aligned in full if a glimpse gains this share of the best song's. */
const CLOSE_SHARE = 0.4;
/** After this many that are not heard, a round tries no more. */
const MOST_MISSES = 3;

export interface Choice {
  /** `sure`: the one song that was found is meant. `ask`: several were found, or one faintly. */
  verdict: 'sure' | 'ask' | 'none';
  /** The songs that are heard, by their index, the likeliest first. */
  found: { song: number; match: Match }[];
}

type Glance = (song: NoteFrames, video: NoteFrames) => Work<number>;

const glanceAt = (rates: number[]): Glance =>
  function* (song, video) {
    return yield* gainAt(yield* createTable(song, video), rates);
  };

/** From the cheapest and likeliest on. */
const GLANCES: Glance[] = [
  glanceAt([1]),
  glanceAt(ALL_RATES),
  function* (song, video) {
    return (yield* findPitch(song, video)).gain;
  },
];

const isFound = (match?: Match | null): match is Match => !!match && match.confidence >= LOW_CONFIDENCE;
/** A place that the song repeats leaves no doubt about the song. */
const isSure = ({ confidence, doubt }: Match) => confidence >= ALIGNED_CONFIDENCE || doubt === 'repeats';

/** Finds which of many songs a video holds. Glimpses of it rank them, and only the best are aligned. */
export function* chooseSong(songs: Fingerprint[], samples: Float32Array): Work<Choice> {
  const video = yield* within(0, 0.2, listenTo(samples));
  const glimpses = glimpsesOf(video.notes);
  const matches = new Map<number, Match | null>();

  for (const [round, glance] of GLANCES.entries()) {
    // The first round is mostly the last, so it fills most of the progress.
    const progressAt = (share: number) => 1 - 0.8 * 0.2 ** (round + share);
    const gains: number[] = [];
    for (const [at, song] of songs.entries()) {
      const progress = progressAt(at / songs.length / 2);
      gains.push(yield* within(progress, progress, glance(song, glimpses)));
    }
    const ranked = [...songs.keys()].sort((one, other) => gains[other]! - gains[one]!);
    const close = ranked.filter(
      (song, rank) => rank === 0 || gains[song]! > CLOSE_SHARE * gains[ranked[0]!]!,
    );
    let misses = 0;
    for (const [at, song] of close.entries()) {
      const [from, to] = [at, at + 1].map((done) => progressAt(0.5 + done / close.length / 2));
      if (!matches.has(song))
        matches.set(song, yield* within(from!, to!, alignRecording(songs[song]!, video)));
      if (!isFound(matches.get(song)) && ++misses === MOST_MISSES) break;
    }
    if ([...matches.values()].some((match) => match && isSure(match))) break;
  }

  const found = [...matches]
    .flatMap(([song, match]) => (isFound(match) ? [{ song, match }] : []))
    .sort((one, other) => other.match.confidence - one.match.confidence);
  if (found.length === 0) return { verdict: 'none', found };
  return { verdict: found.length === 1 && isSure(found[0]!.match) ? 'sure' : 'ask', found };
}

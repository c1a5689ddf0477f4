import { ALIGNED_CONFIDENCE, LOW_CONFIDENCE, type Match } from '@/types/alignment';
import { within, type Work } from '../work';
import { alignRecording } from './align';
import { glimpsesOf } from './excerpts';
import type { Fingerprint } from './fingerprint';
import { ALL_RATES, gainAt } from './legs';
import type { NoteFrames } from './notes';
import { findPitch } from './pitch';
import { listenTo } from './sounds';
import { createTable } from './table';

/** A song is aligned if a glance gains more than other songs mostly do, and this share of the best one's. */
const CHANCE_GAIN = 8;
const CLOSE_SHARE = 0.3;
/** A song that is not there takes longest to align, so a round gives up after this many. */
const MOST_MISSES = 3;

export interface Choice {
  /** `sure`: the one song that was found is meant. `ask`: several were found, or one faintly. */
  verdict: 'sure' | 'ask' | 'none';
  /** The songs that are heard, by their index, the likeliest first. */
  found: { song: number; match: Match }[];
}

/** Ways to tell how much of a video a song may explain, from the cheapest and likeliest on. */
function glancesAt(video: NoteFrames): ((song: NoteFrames) => Work<number>)[] {
  const glimpses = glimpsesOf(video);
  const at = (heard: NoteFrames, rates: number[]) =>
    function* (song: NoteFrames) {
      return yield* gainAt(yield* createTable(song, heard), rates);
    };
  function* atOtherPitch(song: NoteFrames) {
    return (yield* findPitch(song, glimpses)).gain;
  }
  const betweenGlimpses = glimpses === video ? [] : [at(video, [1])];
  return [at(glimpses, [1]), at(glimpses, ALL_RATES), ...betweenGlimpses, atOtherPitch];
}

/** A place that the song repeats leaves no doubt about the song. */
const isSure = ({ confidence, doubt }: Match) => confidence >= ALIGNED_CONFIDENCE || doubt === 'repeats';

/** Finds which of many songs a video holds. Glances rank them, and only the best are aligned. */
export function* chooseSong(songs: Fingerprint[], samples: Float32Array): Work<Choice> {
  const video = yield* within(0, 0.2, listenTo(samples));
  const found: Choice['found'] = [];
  const missed = new Set<number>();

  for (const [round, glance] of glancesAt(video.notes).entries()) {
    // The first round is mostly the last, so it fills most of the progress.
    const progressAt = (share: number) => 1 - 0.8 * 0.2 ** (round + share);
    const gains: number[] = [];
    for (const [at, song] of songs.entries()) {
      const progress = progressAt(at / songs.length / 2);
      gains.push(missed.has(at) ? 0 : yield* within(progress, progress, glance(song)));
    }
    const bar = Math.max(CHANCE_GAIN, CLOSE_SHARE * Math.max(...gains));
    const close = [...songs.keys()]
      .filter((song) => gains[song]! > bar)
      .sort((one, other) => gains[other]! - gains[one]!);
    const missedBefore = missed.size;
    for (const [at, song] of close.entries()) {
      const [from, to] = [at, at + 1].map((done) => progressAt(0.5 + done / close.length / 2));
      const match = yield* within(from!, to!, alignRecording(songs[song]!, video));
      if (match && match.confidence >= LOW_CONFIDENCE) found.push({ song, match });
      else if (missed.add(song).size - missedBefore === MOST_MISSES) break;
    }
    if (found.length > 0) break;
  }

  found.sort((one, other) => other.match.confidence - one.match.confidence);
  if (found.length === 0) return { verdict: 'none', found };
  return { verdict: found.length === 1 && isSure(found[0]!.match) ? 'sure' : 'ask', found };
}

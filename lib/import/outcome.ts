import { isShorterThanAnEight } from '@/lib/counts/frames';
import { alignState, isPlaced } from '@/lib/counts/placement';
import { formatTenths, songTimeOn, videoTimeOn } from '@/lib/counts/time';
import type { Place } from '@/types/alignment';
import type { Alignment, Run } from '@/types/run';
import type { Song } from '@/types/song';

/** The edge of the music is known to about this much. */
const EDGE_MS = 1500;
/** Two devices' clocks never differ by this much. */
const LEAST_SPEED_CHANGE = 0.015;

export interface Outcome {
  kind: 'pending' | 'frames' | 'unplaced' | 'too-short' | 'no-music';
  tone: 'neutral' | 'success' | 'warning' | 'danger';
  message: string;
  /** Why, and what to do next. */
  detail?: string;
}

/** Rounded down, so that a figure never reads as a threshold that it missed. */
export const formatConfidence = (confidence: number) => `${Math.floor(confidence * 100 + 1e-9)}%`;

function describePlace({ stretches }: Place): string {
  const place = stretches[0]!;
  const isFullSpeed = Math.abs(place.rate - 1) < LEAST_SPEED_CHANGE;
  const speed = isFullSpeed ? '' : `, at ${Math.round(place.rate * 100)}% speed`;
  if (place.offsetMs >= 0 && place.fromMs < EDGE_MS) {
    return `Aligned at ${formatTenths(place.offsetMs)} in song${speed}`;
  }
  const isFromTheTop = songTimeOn(place, place.fromMs) < EDGE_MS;
  const startMs = isFromTheTop ? videoTimeOn(place, 0) : place.fromMs;
  return `Music starts at ${formatTenths(startMs)} in the video${speed}`;
}

const DOUBTS: Record<NonNullable<Alignment['doubt']>, string> = {
  faint: 'The song is hard to hear in this video. Play the run with the song to check it.',
  repeats: 'The song repeats itself, so other places fit as well. Watch the run and pick the right one.',
};

const NEEDS_COUNTS = 'The video is kept. To place it by hand, first give the song a tempo in the Song Map.';
const NUDGED_GUESS =
  'The song was not recognised. Play the run with the song to check it, or place it by hand.';

/** What the user is told about a run. */
export function outcomeOf(song: Song | undefined, run: Run): Outcome {
  const { alignment, placement } = run;
  if (!song || !alignment || alignState(run, song.id) === 'pending') {
    return { kind: 'pending', tone: 'neutral', message: 'Waiting to be aligned with the song' };
  }
  const hasPlace = isPlaced(run, song.id);
  if (!alignment.heardSound && !hasPlace) {
    const detail = song.map ? 'The video is kept, and can be placed in the song by hand.' : NEEDS_COUNTS;
    return { kind: 'no-music', tone: 'warning', message: 'No music found in this video', detail };
  }
  if (song.map && isShorterThanAnEight(song.map, run)) {
    const message = 'This video is shorter than one eight, so it has no frames';
    return { kind: 'too-short', tone: 'warning', message, detail: 'The video is kept.' };
  }
  const confidence = `confidence ${formatConfidence(alignment.confidence)}`;
  if (!hasPlace) {
    const next = song.map ? 'The video is kept: place it by hand, or nudge it.' : NEEDS_COUNTS;
    const detail = `It may be another song, or too quiet to hear. ${next}`;
    return {
      kind: 'unplaced',
      tone: 'danger',
      message: `Couldn't find this run in the song, ${confidence}`,
      detail,
    };
  }
  const state = alignState(run, song.id);
  const detail = song.map
    ? undefined
    : 'Frames follow once the song has counts. Open the Song Map to give it a tempo.';
  if (state === 'failed' && !placement.isByHand) {
    const message = `${describePlace(placement)}, nudged from a guess`;
    return { kind: 'frames', tone: 'warning', message, detail: NUDGED_GUESS };
  }
  if (placement.isByHand) {
    return {
      kind: 'frames',
      tone: 'success',
      message: `${describePlace(placement)}, placed by hand`,
      detail,
    };
  }
  const message = `${describePlace(placement)}, ${confidence}`;
  if (state === 'low')
    return { kind: 'frames', tone: 'warning', message, detail: DOUBTS[alignment.doubt ?? 'faint'] };
  return { kind: 'frames', tone: 'success', message, detail };
}

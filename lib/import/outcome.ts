import { describeParts, describeSeams, describeSpeed } from '@/lib/counts/danced';
import { isShorterThanAnEight } from '@/lib/counts/frames';
import { alignState, isPlaced } from '@/lib/counts/placement';
import { formatSeconds, formatTenths, lengthMs, songTimeOn, videoTimeOn } from '@/lib/counts/time';
import type { Place } from '@/types/alignment';
import type { Alignment, Run } from '@/types/run';
import type { Song } from '@/types/song';

/** The edge of the music is known to about this much. */
const EDGE_MS = 1500;
/** Less than either is the end of the class before, or the start of the next. */
const LEAST_FOREIGN_MS = 10_000;
const LEAST_FOREIGN_SHARE = 0.25;

export const NO_MUSIC = 'No music found in this video';

export interface Outcome {
  kind: 'pending' | 'frames' | 'unplaced' | 'too-short' | 'no-music';
  tone: 'neutral' | 'success' | 'warning' | 'danger';
  message: string;
  /** Why, and what to do next. */
  detail?: string;
}

/** Rounded down, so that a figure never reads as a threshold that it missed. */
export const formatConfidence = (confidence: number) => `${Math.floor(confidence * 100 + 1e-9)}%`;

function describeStart(place: Place): string {
  const first = place.stretches[0]!;
  const speed = describeSpeed(place);
  const atSpeed = speed ? `, at ${speed}` : '';
  if (first.offsetMs >= 0 && first.fromMs < EDGE_MS) {
    return `Aligned at ${formatTenths(first.offsetMs)} in song${atSpeed}`;
  }
  const isFromTheTop = songTimeOn(first, first.fromMs) < EDGE_MS;
  const startMs = isFromTheTop ? videoTimeOn(first, 0) : first.fromMs;
  return `Music starts at ${formatTenths(startMs)} in the video${atSpeed}`;
}

/** A pitch control moves the speed too, which says it all. */
function describePitch({ pitch, place }: Alignment): string | undefined {
  const semitones = Math.round(12 * Math.log2(pitch));
  if (semitones === 0 || describeSpeed(place)) return undefined;
  const step = Math.abs(semitones) === 1 ? 'a semitone' : `${Math.abs(semitones)} semitones`;
  return `It is played ${step} ${semitones > 0 ? 'higher' : 'lower'} than the song`;
}

/** "Parts A, C and E. The music skips at 0:14 and 0:32." */
export function describeDance({ map }: Song, { placement, alignment }: Run): string {
  return [
    map && describeParts(map, placement),
    ...describeSeams(placement),
    alignment && describePitch(alignment),
  ]
    .filter(Boolean)
    .map((sentence) => `${sentence}.`)
    .join(' ');
}

export function hasMuchForeignMusic({ foreignMs, place, otherTakes }: Alignment): boolean {
  const stretches = [place, ...otherTakes.map((take) => take.place)].flatMap((each) => each.stretches);
  const musicMs = stretches.reduce((sum, stretch) => sum + lengthMs(stretch), foreignMs);
  return foreignMs >= Math.max(LEAST_FOREIGN_MS, LEAST_FOREIGN_SHARE * musicMs);
}

const DOUBTS: Record<NonNullable<Alignment['doubt']>, string> = {
  faint: 'The song is hard to hear in this video. Play the run with the song to check it.',
  repeats: 'The song repeats itself, so other places fit as well. Watch the run and pick the right one.',
};

const NEEDS_COUNTS = 'The video is kept. To place it by hand, first give the song a tempo in the Song Map.';
const NUDGED_GUESS =
  'The song was not recognised. Play the run with the song to check it, or place it by hand.';

/** What the aligner could not settle. It stays the same whatever a person then does about it. */
export function doubtOf(song: Song, alignment: Alignment): string | undefined {
  const state = alignState({ alignment }, song.id);
  if (state === 'low') return DOUBTS[alignment.doubt ?? 'faint'];
  if (state === 'failed' && !alignment.heardSound) {
    return song.map ? 'The video is kept, and can be placed in the song by hand.' : NEEDS_COUNTS;
  }
  if (state === 'failed') {
    const next = song.map ? 'The video is kept: place it by hand, or nudge it.' : NEEDS_COUNTS;
    return `It may be another song, or too quiet to hear. ${next}`;
  }
  if (!hasMuchForeignMusic(alignment)) return undefined;
  return (
    `About ${formatSeconds(alignment.foreignMs)} of this video has music that is not in the song, and gets no counts. ` +
    'If the studio plays its own mix, replace the song with that.'
  );
}

/** Whether a person should look at where the run lies. */
export function needsPlacing(song: Song | undefined, run: Run): boolean {
  const state = alignState(run, song?.id ?? null);
  return (state === 'low' || state === 'failed') && !run.placement.isByHand;
}

/** What the user is told about a run. */
export function outcomeOf(song: Song | undefined, run: Run): Outcome {
  const { alignment, placement } = run;
  if (!song || !alignment || alignState(run, song.id) === 'pending') {
    return { kind: 'pending', tone: 'neutral', message: 'Waiting to be aligned with the song' };
  }
  const doubt = doubtOf(song, alignment);
  const hasPlace = isPlaced(run, song.id);
  if (!alignment.heardSound && !hasPlace) {
    return alignment.isSkipped
      ? { kind: 'unplaced', tone: 'warning', message: 'Kept without being aligned', detail: doubt }
      : { kind: 'no-music', tone: 'warning', message: NO_MUSIC, detail: doubt };
  }
  if (song.map && isShorterThanAnEight(song.map, run)) {
    const message = 'This video is shorter than one eight, so it has no frames';
    return { kind: 'too-short', tone: 'warning', message, detail: 'The video is kept.' };
  }
  const confidence = `confidence ${formatConfidence(alignment.confidence)}`;
  if (!hasPlace) {
    const message = `Couldn't find this run in the song, ${confidence}`;
    return { kind: 'unplaced', tone: 'danger', message, detail: doubt };
  }
  const start = describeStart(placement);
  const noCounts = song.map
    ? undefined
    : 'Frames follow once the song has counts. Open the Song Map to give it a tempo.';
  if (placement.isByHand) {
    return { kind: 'frames', tone: 'success', message: `${start}, placed by hand`, detail: noCounts };
  }
  if (alignState(run, song.id) === 'failed') {
    return {
      kind: 'frames',
      tone: 'warning',
      message: `${start}, nudged from a guess`,
      detail: NUDGED_GUESS,
    };
  }
  const tone = doubt === undefined ? 'success' : 'warning';
  return { kind: 'frames', tone, message: `${start}, ${confidence}`, detail: doubt ?? noCounts };
}

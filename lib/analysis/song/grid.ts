import { within, type Work } from '../work';
import { markBars, type Beat } from './bars';
import { trackBeats } from './beats';
import { joinBeats } from './join';
import { onsetAt, type Onsets } from './onsets';
import { peakOf } from '../dsp/series';
import { framesIn, type Sound } from './sound';
import { listInSteps } from '../steps';
import type { Stretch } from './stretch';

/** The tempo's windows place a change only roughly, so both tempos are tracked this far past it. */
const OVERLAP_FRAMES = framesIn(6400);
/** Dancers count through a silent eight, but not through much more. */
const LONGEST_REST_FRAMES = framesIn(6000);
/** The instant at which a song is cut off is no beat. */
const SHORTEST_NOTE_FRAMES = framesIn(100);
const QUIET_POWER = 0.003;
const CLEAR_STRENGTH = 1.5;

/** Drops the beats on which nothing sounds before the music, after it and in long rests. */
function* dropSilentBeats({ power }: Sound, { strength }: Onsets, grid: Beat[]): Work<Beat[]> {
  const isHeard = yield* listInSteps(grid.length, 500, (at) => {
    const { frame } = grid[at]!;
    return (
      peakOf(power, frame, frame + framesIn(100)) > QUIET_POWER || onsetAt(strength, frame) > CLEAR_STRENGTH
    );
  });
  const kept: Beat[] = [];
  let last = -1;
  grid.forEach((beat, at) => {
    if (!isHeard[at]) return;
    if (last >= 0 && beat.frame - grid[last]!.frame <= LONGEST_REST_FRAMES)
      kept.push(...grid.slice(last + 1, at + 1));
    else kept.push({ ...beat, isRestart: true });
    last = at;
  });
  return kept;
}

/** The whole song's beats and bars. */
export function* layGrid(sound: Sound, onsets: Onsets, stretches: Stretch[]): Work<Beat[]> {
  let grid: Beat[] = [];
  for (const [at, stretch] of stretches.entries()) {
    const start = Math.max(sound.start, stretch.start - OVERLAP_FRAMES);
    const end = Math.min(sound.end - SHORTEST_NOTE_FRAMES, stretch.end + OVERLAP_FRAMES);
    const progress = (share: number) => (at + share) / stretches.length;
    const tracking = trackBeats(onsets.strength, { ...stretch, start, end });
    const frames = yield* within(progress(0), progress(0.6), tracking);
    if (frames.length < 2) continue;
    const beats = yield* within(progress(0.6), progress(1), markBars(sound, onsets, frames));
    grid = joinBeats(sound, onsets, grid, beats);
  }
  return yield* within(1, 1, dropSilentBeats(sound, onsets, grid));
}

import type { Beat } from './bars';
import { onsetAt, type Onsets } from './onsets';
import { meanOf } from '../dsp/series';
import { framesIn, type Sound } from './sound';
import { meanRow, rowDistance } from './rows';

const CHANGE_FRAMES = framesIn(3000);
/** The gap at a cut is at least this share of the quicker tempo's period. */
const SHORTEST_GAP = 0.6;
const MEETING_FRAMES = 2.5;
/** Gains are in the units of an onset's strength. A beat on nothing still meets about IDLE_STRENGTH. */
const IDLE_STRENGTH = 0.5;
const CHANGE_GAIN = 3;
const BAR_GAIN = 3;
const MEETING_GAIN = 2;
const PAUSE_GAIN = 7;

/** Cuts are made where the sound changes, at bar lines, and on a beat of both tempos or after a pause. */
function cutGain({ levels, power }: Sound, { frame, startsBar }: Beat, replaced: Beat | undefined): number {
  const change = rowDistance(
    meanRow(levels, frame - CHANGE_FRAMES, frame),
    meanRow(levels, frame, frame + CHANGE_FRAMES),
  );
  const isAfterPause =
    meanOf(power, frame - framesIn(250), frame - 3) < 0.03 * meanOf(power, frame, frame + framesIn(500));
  const meets = replaced !== undefined && Math.abs(replaced.frame - frame) < MEETING_FRAMES;
  const meeting = meets ? MEETING_GAIN + (replaced.startsBar ? BAR_GAIN : 0) : 0;
  return CHANGE_GAIN * change + (startsBar ? BAR_GAIN : 0) + (isAfterPause ? PAUSE_GAIN : meeting);
}

/** Goes over from one tempo's beats to the next's, which overlap them, where the music most likely does. */
export function joinBeats(sound: Sound, { strength }: Onsets, before: Beat[], after: Beat[]): Beat[] {
  const supportOf = ({ frame }: Beat) => onsetAt(strength, frame) - IDLE_STRENGTH;
  const periodOf = ([first, second]: Beat[]) => (first && second ? second.frame - first.frame : Infinity);
  const shortestGap = SHORTEST_GAP * Math.min(periodOf(before.slice(-2)), periodOf(after));
  let kept = 0;
  let support = 0;
  let best = { score: -Infinity, kept, first: 0 };
  for (const [first, beat] of after.entries()) {
    for (; kept < before.length && before[kept]!.frame < beat.frame - shortestGap; kept++)
      support += supportOf(before[kept]!);
    const score = support + cutGain(sound, beat, before[kept]);
    if (score > best.score) best = { score, kept, first };
    if (kept === before.length) break;
    support -= supportOf(beat);
  }
  return before
    .slice(0, best.kept)
    .concat({ ...after[best.first]!, isRestart: true }, after.slice(best.first + 1));
}

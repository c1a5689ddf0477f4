import type { Work } from '../work';
import { meanOf, type Series } from '../dsp/series';
import { listInSteps } from '../steps';
import { framesIn, type Sound, type Span } from './sound';
import { meanRow, shapeDistance } from './rows';

const PROBES = 150;
/** A note outlasts the first of these, and a tune has moved on after the second. */
const HELD_FRAMES = framesIn(256);
const MOVED_FRAMES = framesIn(4100);
/** Speech in a room and a swelling drone reach about half of this, and free music half as much again. */
const LEAST_MELODY = 0.15;
const PEAK_REACH = 3;

/** A spectrum's narrow peaks, without its outline. */
function peaksAt({ partials }: Sound, frame: number): Series {
  const row = meanRow(partials, frame, frame);
  return row.map((value, at) => value - meanOf(row, at - PEAK_REACH, at + PEAK_REACH + 1));
}

/** Whether pitches are held and then change. Those of speech glide, a drone's stay, and noise has none. */
export function* hasMelody(sound: Sound, { start, end }: Span): Work<boolean> {
  const room = end - start - MOVED_FRAMES;
  if (room <= 0) return false;
  const probes = yield* listInSteps(PROBES, 2, (probe) => {
    const frame = start + (room * probe) / PROBES;
    const peaks = peaksAt(sound, frame);
    const unlike = (frames: number) => shapeDistance(peaks, peaksAt(sound, frame + frames)) ** 2;
    return unlike(MOVED_FRAMES) - unlike(HELD_FRAMES);
  });
  return meanOf(probes) > LEAST_MELODY;
}

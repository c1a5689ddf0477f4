import type { Work } from '../work';
import { meanOf, type Series } from '../dsp/series';
import { listInSteps } from '../steps';
import { framesIn, type Sound, type Span } from './sound';
import { meanRow, shapeDistance } from './rows';

const PROBES = 150;
/** A note outlasts this. */
const HELD_FRAMES = framesIn(256);
/** A tune has moved on after these. They are many, since a riff is back at its start after any one. */
const MOVED_FRAMES = [2050, 2400, 2750, 3100, 3450, 3800, 4100].map(framesIn);
/** Speech in a room and a swelling drone reach about two thirds of this, and free music seldom less. */
const LEAST_MELODY = 0.15;
const PEAK_REACH = 3;

/** A spectrum's narrow peaks, without its outline. */
function peaksAt({ partials }: Sound, frame: number): Series {
  const row = meanRow(partials, frame, frame);
  return row.map((value, at) => value - meanOf(row, at - PEAK_REACH, at + PEAK_REACH + 1));
}

/** Whether pitches are held and then change. Those of speech glide, a drone's stay, and noise has none. */
export function* hasMelody(sound: Sound, { start, end }: Span): Work<boolean> {
  const room = end - start - Math.max(...MOVED_FRAMES);
  if (room <= 0) return false;
  const probes = yield* listInSteps(PROBES, 2, (probe) => {
    const frame = start + (room * probe) / PROBES;
    const peaks = peaksAt(sound, frame);
    const unlike = (frames: number) => shapeDistance(peaks, peaksAt(sound, frame + frames)) ** 2;
    return unlike(MOVED_FRAMES[probe % MOVED_FRAMES.length]!) - unlike(HELD_FRAMES);
  });
  return meanOf(probes) > LEAST_MELODY;
}

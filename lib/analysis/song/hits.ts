import { within, type Work } from '../work';
import { keepOutstanding, mergeNear, type Candidate } from './candidates';
import type { Onsets } from './onsets';
import { decibels, meanOf, peakAt } from '../dsp/series';
import { BANDS, BASS_BANDS, framesIn, type Sound } from './sound';
import { listInSteps } from '../steps';
import { meanRow } from './rows';

const SLOT_FRAMES = framesIn(130);
const BURST_FRAMES = framesIn(100);
/** The bands at which five registers meet, from the bass up. */
const REGISTERS = [0, BASS_BANDS, 12, 21, 26, BANDS];
/** Against the song's mean power. A register under this is drowned out, and its changes do not count. */
const QUIETEST_POWER = 0.03;
/** Against the song's mean power. */
const LEAST_LOUDNESS_DB = -2;
const LEAST_EXCESS_DB = 0.95;
/** Where this many hits stand out by over CLEAR_DB, the others must by a share of the surplus, or are downbeats. */
const CLEAR_HITS = 3;
const CLEAR_DB = 2;
const SURPLUS_SHARE = 0.33;

interface Burst extends Candidate {
  registersDb: number[];
}

function burstAt({ amplitudes, power }: Sound, frame: number): Burst {
  const powers = meanRow(amplitudes, frame, frame + BURST_FRAMES).map((amplitude) => amplitude * amplitude);
  const registersDb = REGISTERS.slice(1).map((end, at) =>
    decibels(QUIETEST_POWER + (end - REGISTERS[at]!) * meanOf(powers, REGISTERS[at], end)),
  );
  return { frame, db: decibels(meanOf(power, frame, frame + BURST_FRAMES)) - LEAST_LOUDNESS_DB, registersDb };
}

/** How much of a burst another leaves uncovered, in its registers and as a whole. */
function excessOf(burst: Burst, other: Burst): number {
  let sum = 2 * Math.max(0, burst.db - other.db);
  for (let at = 0; at < burst.registersDb.length; at++)
    sum += Math.max(0, burst.registersDb[at]! - other.registersDb[at]!);
  return sum / (2 + burst.registersDb.length) - LEAST_EXCESS_DB;
}

/** Loud starts that the other starts in the seconds around them do not match. */
export function* findHits(sound: Sound, { swell }: Onsets): Work<Candidate[]> {
  const startIn = (slot: number) => {
    const frame = peakAt(swell, slot * SLOT_FRAMES, (slot + 1) * SLOT_FRAMES);
    return { frame, db: swell[frame]! };
  };
  const peaks = yield* within(0, 0.1, listInSteps(Math.ceil(sound.end / SLOT_FRAMES), 500, startIn));
  const starts = mergeNear(
    peaks.filter(({ db }) => db > 0),
    SLOT_FRAMES,
    ({ db }) => db,
  );
  const bursts = yield* within(
    0.1,
    0.4,
    listInSteps(starts.length, 50, (at) => burstAt(sound, starts[at]!.frame)),
  );
  const hits = yield* within(0.4, 1, keepOutstanding(bursts, excessOf));
  const clearDb = hits.map(({ db }) => db).sort((first, second) => second - first)[CLEAR_HITS - 1] ?? 0;
  return hits.filter(({ db }) => db > SURPLUS_SHARE * (clearDb - CLEAR_DB));
}

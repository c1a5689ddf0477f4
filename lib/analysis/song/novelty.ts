import { within, type Work } from '../work';
import type { Beat } from './bars';
import { meanOf, type Series } from '../dsp/series';
import type { Sound } from './sound';
import { listInSteps } from '../steps';
import { averageRows, meanRow, rowDistance } from './rows';

/** Registers this wide follow the instruments and not the tune. */
const BANDS_PER_REGISTER = 3;
const QUIETEST_AMPLITUDE = 0.01;
/** In beats. Four bars count twice, since most chord patterns even out over them. */
const REACHES = [4, 16, 16, 32];
/** A song's entry and its ring-out are no change of part. */
const EDGE_BEATS = 8;
const NEIGHBOUR_BARS = 4;
/** Keeps the small changes of an even song from being scaled up to a new part's. */
const LEAST_SPREAD = 0.02;

function timbreOf({ amplitudes }: Sound, fromFrame: number, toFrame: number): Series {
  const bands = meanRow(amplitudes, fromFrame, toFrame);
  return new Float32Array(bands.length / BANDS_PER_REGISTER).map((_, register) =>
    Math.log(
      QUIETEST_AMPLITUDE + meanOf(bands, register * BANDS_PER_REGISTER, (register + 1) * BANDS_PER_REGISTER),
    ),
  );
}

function changeAt(timbres: Series[], beat: number): number {
  const across = (reach: number) =>
    rowDistance(
      averageRows(timbres.slice(Math.max(0, beat - reach), beat)),
      averageRows(timbres.slice(beat, beat + reach)),
    );
  return meanOf(REACHES.map(across));
}

/**
 * By the beat that starts it, how much more the loudness and the spectrum change at a bar line than at the
 * bar lines around it, where 1 is what this song's bar lines usually differ by.
 */
export function* measureNovelty(sound: Sound, beats: Beat[]): Work<Map<number, number>> {
  const timbreAt = (beat: number) => timbreOf(sound, beats[beat]!.frame, beats[beat + 1]?.frame ?? 0);
  const timbres = yield* within(0, 0.6, listInSteps(beats.length, 50, timbreAt));
  const bars = beats.flatMap(({ startsBar }, beat) =>
    startsBar && beat >= EDGE_BEATS && beat < beats.length - EDGE_BEATS ? [beat] : [],
  );
  const changes = yield* within(
    0.6,
    1,
    listInSteps(bars.length, 20, (bar) => changeAt(timbres, bars[bar]!)),
  );
  const peaks = changes.map(
    (change, bar) => change - meanOf(changes, bar - NEIGHBOUR_BARS, bar + NEIGHBOUR_BARS + 1),
  );
  const spread = LEAST_SPREAD + meanOf(peaks.map(Math.abs));
  return new Map(bars.map((beat, bar) => [beat, peaks[bar]! / spread]));
}

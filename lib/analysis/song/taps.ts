import { nearestBeat, typicalBeatMs } from '@/lib/counts/beats';
import type { TappedBeats } from '@/lib/counts/tapped-part';
import { steadyBeatMs } from '@/lib/counts/tempo';
import { meanOf, peakAt, quantile, type Series } from '../dsp/series';
import { FRAME_MS } from '../dsp/spectra';
import { within, type Work } from '../work';
import { LEAD_FRAMES, trackBeats } from './beats';
import { listenTo, refinePeriod } from './manual-tempo';
import { framesIn, msOfFrame } from './sound';

/** A hand, a screen and a loudspeaker together are about this late, and wireless headphones much later. */
const USUAL_LAG_FRAMES = framesIn(50);
const LAGS = Array.from({ length: framesIn(350) }, (_, at) => at - framesIn(80));
/** In units of an onset's strength: what a lag costs that is a quarter of a beat from the usual one. */
const ODD_LAG_COST = 0.4;
const TAP_JITTER_FRAMES = 2;
const TAP_GAIN = 3;
const TAP_REACH_FRAMES = framesIn(50);
/** Taps that lie this share of a beat from the tracker's beats mean the sounds between those. */
const OFFBEAT_SHARE = 0.3;

/** The steady lag under which the taps meet the most onsets. */
function findLag(strength: Series, taps: number[]): number {
  const quarter = typicalBeatMs(taps) / 4;
  const near = (frame: number) => meanOf(strength, frame - TAP_JITTER_FRAMES, frame + TAP_JITTER_FRAMES + 1);
  const fits = LAGS.map(
    (lag) =>
      meanOf(taps.map((tap) => near(tap - lag))) - ODD_LAG_COST * ((lag - USUAL_LAG_FRAMES) / quarter) ** 2,
  );
  return LAGS[peakAt(fits)]!;
}

const midpointsOf = (frames: number[]) => frames.slice(1).map((next, at) => (frames[at]! + next) / 2);

function withPullOf(taps: number[], strength: Series): Series {
  const pulled = strength.slice();
  for (const tap of taps.map(Math.round))
    for (let at = tap - TAP_REACH_FRAMES; at <= tap + TAP_REACH_FRAMES; at++) pulled[at]! += TAP_GAIN;
  return pulled;
}

/**
 * The beats that a few taps mean, through all of the samples. In free tempo they are the taps themselves.
 * Times count from the first sample.
 */
export function* followTaps(samples: Float32Array, tapsMs: number[], isFree: boolean): Work<TappedBeats> {
  const { sound, onsets } = yield* within(0, 0.85, listenTo(samples));
  const { strength } = onsets;
  const lateTaps = tapsMs.map((tapMs) => tapMs / FRAME_MS);
  const lag = findLag(strength, lateTaps);
  const taps = lateTaps.map((tap) => tap - lag);
  const inMs = (beats: number[]) => ({
    beatsMs: beats.map(msOfFrame),
    oneMs: msOfFrame(beats[nearestBeat(beats, taps[0]!)]!),
  });
  if (isFree) return inMs(taps.map((tap) => tap + LEAD_FRAMES));

  const tapped = steadyBeatMs(taps);
  const period = (yield* within(0.85, 0.9, refinePeriod(sound, onsets, tapped))) ?? tapped;
  const stretch = { start: 0, end: strength.length, periodAt: () => period };
  // Left to itself the tracker would slide back to the louder side of the beat, so it tracks that side.
  const own = yield* within(0.9, 0.95, trackBeats(strength, stretch));
  const misses = taps.map((tap) => Math.abs(own[nearestBeat(own, tap)]! - tap));
  const toTapped =
    quantile(misses, 0.5) > OFFBEAT_SHARE * period ? midpointsOf : (frames: number[]) => frames;
  const beats = toTapped(yield* within(0.95, 1, trackBeats(withPullOf(toTapped(taps), strength), stretch)));
  return inMs(beats.length >= 2 ? beats : taps);
}

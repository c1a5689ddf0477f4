import type { Work } from '../work';
import { meanOf, valueAt, type Series } from '../dsp/series';
import { trackBeats } from './beats';
import { onsetAt, type Onsets } from './onsets';
import { meanProduct } from './repeats';
import { periodOfBpm, type Span } from './sound';
import { scaleStretch, type Stretch } from './stretch';

const QUICKEST_BPM = 200;
const LIKELIEST_BPM = 128;
/** Few dancers count faster than this. */
const HURRIED_BPM = 184;
/** The other signs of `slownessOf` weigh 1. */
const BACKBEAT_WEIGHT = 1.5;
const HURRY_WEIGHT = 0.5;
const LEAST_SLOWNESS = 0.4;
/** A cut may swap the strong and the weak beats, so they are told apart in groups of this many. */
const GROUP_BEATS = 16;
/** Keeps a snare that hardly varies from seeming to alternate. */
const LEAST_VARIANCE = 0.05;
/** By how much the sound must repeat better in threes than in twos of half a beat. */
const SHUFFLE_MARGIN = 0.05;

function repeatAfter(onsets: Series, lag: number, span: Span): number {
  const whole = Math.floor(lag);
  return valueAt([meanProduct(onsets, whole, span), meanProduct(onsets, whole + 1, span)], lag - whole);
}

/** A shuffle has three notes to a beat, and also repeats after two of them. */
function isShuffle({ attack }: Onsets, span: Span, period: number): boolean {
  const after = (beats: number) => repeatAfter(attack, beats * period, span);
  const inTwos = after(2) + Math.max(after(1), after(4));
  return (after(1.5) + after(4.5) - inTwos) / 2 > SHUFFLE_MARGIN;
}

/** By how much every second value exceeds the others. */
function unevennessOf(values: number[]): number {
  const steps = values.slice(1).map((value, at) => (at % 2 ? 1 : -1) * (value - values[at]!));
  const groups = Math.max(1, Math.round(steps.length / GROUP_BEATS));
  const size = steps.length / groups;
  return meanOf(
    Array.from({ length: groups }, (_, at) => Math.abs(meanOf(steps, at * size, (at + 1) * size))),
  );
}

/** Up to 2 where values repeat after twice `beats` but not after once, as a snare on 2 and 4 does for one beat. */
function alternationOf(values: number[], beats: number): number {
  const mean = meanOf(values);
  const centred = Float32Array.from(values, (value) => value - mean);
  const after = (lag: number) => meanProduct(centred, lag, { start: 0, end: values.length });
  return (after(2 * beats) - after(beats)) / (after(0) + LEAST_VARIANCE);
}

/**
 * Beats are a slow song's eighths if they are fast, every second one is weak, the bass takes eight of them to
 * come round, no snare plays a backbeat on them, and little sounds between them.
 */
function slownessOf({ attack, strength, bass, snare }: Onsets, beats: number[], period: number): number {
  const heights = (onsets: Series, share: number) =>
    beats.slice(1).map((next, at) => onsetAt(onsets, beats[at]! + share * (next - beats[at]!)));
  const between = meanOf([0.25, 0.5, 0.5, 0.75].map((share) => meanOf(heights(attack, share))));
  const strengths = heights(strength, 0);
  const weakBeat = meanOf(strengths) - unevennessOf(strengths) / 2;
  const signsFor =
    Math.log2(periodOfBpm(LIKELIEST_BPM) / period) +
    (period < periodOfBpm(HURRIED_BPM) ? HURRY_WEIGHT : 0) +
    unevennessOf(heights(attack, 0)) +
    alternationOf(heights(bass, 0), 4);
  return signsFor - weakBeat - BACKBEAT_WEIGHT * alternationOf(heights(snare, 0), 1) - between;
}

/** Brings a stretch to the beat that people would count: from 100 to 200 BPM, or two thirds or half of that. */
export function* chooseLevel(onsets: Onsets, found: Stretch): Work<Stretch> {
  const foundPeriod = found.periodAt((found.start + found.end) / 2);
  const factor = 2 ** Math.ceil(Math.log2(periodOfBpm(QUICKEST_BPM) / foundPeriod));
  const period = factor * foundPeriod;
  if (isShuffle(onsets, found, period)) return scaleStretch(found, 1.5 * factor);
  const beats = yield* trackBeats(onsets.strength, scaleStretch(found, factor));
  return scaleStretch(found, slownessOf(onsets, beats, period) > LEAST_SLOWNESS ? 2 * factor : factor);
}

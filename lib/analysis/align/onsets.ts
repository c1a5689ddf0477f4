import { lengthMs, songTimeOn } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Stretch } from '@/types/alignment';
import { BINS, computeSpectra, FRAME_MS, HOP, type Spectra } from '../dsp/spectra';
import { meanOf, peakAt } from '../dsp/series';
import { inSteps } from '../steps';
import type { Work } from '../work';
import { middleMs, moved } from './line';
import type { Sounds } from './sounds';
import { spreadOf } from './spread';
import type { Reading, Timing } from './waveform';

const FIRST_BIN = 12;
const BANDS = 57;
const WEAKEST_ONSET = 10;
const WINDOW_FRAMES = 192;
/** The first frames of a window have no past to rise from, and its last ones are cut off. */
const SETTLING_FRAMES = 10;
const CUT_FRAMES = 2;
const FEWEST_WINDOWS = 8;
const MOST_WINDOWS = 24;
/** Song frames either way. */
const REACH = 14;
const LAGS = 2 * REACH + 1;
/** Echo makes the notes late by up to 80 ms, but hardly ever early. */
const FIRST_PEAK = REACH - 2;
const END_PEAK = REACH + 6;
const MOST_TILT_MS = 80;
const MOST_TILT_SHARE = 0.02;
const TILT_STEP_MS = 4;
/**
 * Echo widens the peak on its late side, so it is read on the early one, which clean sound has
 * FLANK_MS from its top.
 */
const FLANK = 0.8;
const FLANK_MS = 8;

function measureRises(
  power: Float32Array,
  frame: number,
  firstBins: number[],
  recent: Float64Array,
  usual: Float64Array,
  into: Int8Array,
) {
  for (let band = 0, start = frame * BINS, out = frame * BANDS; band < BANDS; band++, out++) {
    let at = start + firstBins[band]!;
    const now = power[at++]! + power[at++]! + power[at++]! + power[at++]! || 0;
    const before = recent[band]!;
    const level = usual[band]!;
    recent[band] = (before + now) / 2;
    usual[band] = level + 0.05 * (now - level);
    if (now > before) into[out] = (127 * (now - before)) / (now + before + level);
  }
}

/**
 * How far each band of four bins rises above its recent past, by frame and band. The same at any level.
 * The bands move with `pitch`.
 */
export function* findOnsets({ frames, power }: Spectra, pitch = 1): Work<Int8Array> {
  const firstBins = Array.from({ length: BANDS }, (_, band) =>
    Math.min(BINS - 4, Math.round((FIRST_BIN + 4 * band + 1.5) * pitch - 1.5)),
  );
  const onsets = new Int8Array(frames * BANDS);
  const recent = new Float64Array(BANDS);
  const usual = new Float64Array(BANDS);
  yield* inSteps(frames, 200, (from, to) => {
    for (let frame = from; frame < to; frame++) measureRises(power, frame, firstBins, recent, usual, onsets);
  });
  return onsets;
}

function addProducts(
  video: Int8Array,
  frame: number,
  song: Int8Array,
  songFrame: number,
  byLag: Float32Array,
): void {
  const bands = BANDS;
  const first = Math.max(0, REACH - songFrame);
  const end = Math.min(LAGS, song.length / bands - songFrame + REACH);
  for (let band = 0; band < bands; band++) {
    const rise = video[frame * bands + band]!;
    if (rise < WEAKEST_ONSET) continue;
    for (let lag = first, at = (songFrame - REACH + first) * bands + band; lag < end; lag++, at += bands) {
      byLag[lag]! += rise * song[at]!;
    }
  }
}

/** How well the onsets around a video time meet the song's, for each of LAGS shifts by a song frame. */
function* correlate(
  { song, samples, pitch }: Sounds,
  place: Stretch,
  atMs: number,
  frames: number,
): Work<Float32Array> {
  const first = Math.max(0, Math.round(atMs / FRAME_MS - frames / 2) - SETTLING_FRAMES);
  const end = first + SETTLING_FRAMES + frames + CUT_FRAMES;
  const spectra = yield* computeSpectra(samples.subarray(first * HOP, end * HOP));
  const onsets = yield* findOnsets(spectra, pitch);
  const byLag = new Float32Array(LAGS);
  yield* inSteps(spectra.frames - CUT_FRAMES, 64, (from, to) => {
    for (let frame = Math.max(from, SETTLING_FRAMES); frame < to; frame++) {
      const songFrame = Math.round(songTimeOn(place, (first + frame) * FRAME_MS) / FRAME_MS);
      addProducts(onsets, frame, song.onsets, songFrame, byLag);
    }
  });
  const mean = meanOf(byLag);
  return byLag.map((sum) => sum - mean);
}

function blendTilted(readings: Reading[], tiltMs: number): Float32Array {
  const total = new Float32Array(LAGS);
  for (const { position, byLag } of readings) {
    const shift = (position * tiltMs) / FRAME_MS;
    const whole = Math.floor(shift);
    const part = shift - whole;
    for (let lag = 0; lag < LAGS; lag++) {
      total[lag]! += (1 - part) * (byLag[lag + whole] ?? 0) + part * (byLag[lag + whole + 1] ?? 0);
    }
  }
  return total;
}

/** Times a place by its onsets, which survive slowing and noise suppression where the waveform does not. */
export function* timeByOnsets(sounds: Sounds, rough: Stretch): Work<Timing> {
  const place = { ...rough, offsetMs: Math.round(rough.offsetMs / FRAME_MS) * FRAME_MS };
  const allFrames = Math.ceil(lengthMs(place) / FRAME_MS);
  const count = clamp(Math.ceil(allFrames / WINDOW_FRAMES), FEWEST_WINDOWS, MOST_WINDOWS);
  const frames = Math.min(WINDOW_FRAMES, Math.ceil(allFrames / count));
  const readings: Reading[] = [];
  for (let at = 0; at < count; at++) {
    const position = (2 * at + 1) / count - 1;
    const atMs = middleMs(place) + (position * lengthMs(place)) / 2;
    readings.push({ position, byLag: yield* correlate(sounds, place, atMs, frames) });
  }

  let best = { tiltMs: 0, lag: REACH, height: 0 };
  const mostTiltMs = place.rate === 1 ? 0 : Math.min(MOST_TILT_MS, MOST_TILT_SHARE * lengthMs(place));
  for (let tiltMs = -mostTiltMs; tiltMs <= mostTiltMs; tiltMs += TILT_STEP_MS) {
    const total = blendTilted(readings, tiltMs);
    const lag = peakAt(total, FIRST_PEAK, END_PEAK);
    if (total[lag]! > best.height) best = { tiltMs, lag, height: total[lag]! };
    yield 0;
  }
  const { tiltMs, height } = best;
  const total = blendTilted(readings, tiltMs);
  const below = total.findIndex((value, lag) => lag > best.lag && value < FLANK * height);
  if (height === 0 || below < 0 || below > END_PEAK + 1) return { place: rough, clarity: 0 };

  const flank = below - (FLANK * height - total[below]!) / (total[below - 1]! - total[below]!);
  const noise = spreadOf(total.map((value, lag) => (Math.abs(lag - best.lag) > 3 ? value : 0)));
  return { place: moved(place, (flank - REACH) * FRAME_MS - FLANK_MS, tiltMs), clarity: height / noise };
}

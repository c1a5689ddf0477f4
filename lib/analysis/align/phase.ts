import { createFft } from '../dsp/fft';
import { cutWindow, SAMPLE_RATE } from '../dsp/spectra';
import { inSteps } from '../steps';
import type { Work } from '../work';

const SIZE = 4096;
const PER_MS = SAMPLE_RATE / 1000;
export const WINDOW_MS = SIZE / PER_MS;
const LOWEST_HZ = 150;
const HIGHEST_HZ = 3700;
/** Echo makes the notes late, so the direct sound is sought mostly before them. Lag EARLY_MS is on time. */
export const EARLY_MS = 144;
export const LAGS = 200;
/** The song's window is cut where the direct sound is expected, which favours it over the echoes. */
const EXPECTED_EARLY_MS = 50;
const PACK_BLOCK = 256;

/** Returns the block's scale, which falls only slowly from `lastScale` so that it adds no clicks. */
function packBlock(
  samples: Float32Array,
  from: number,
  lastScale: number,
  lifted: Float64Array,
  packed: Int8Array,
) {
  const length = Math.min(PACK_BLOCK, samples.length - from);
  let before = samples[from - 1] ?? 0;
  let scale = 0.9 * lastScale + 1e-9;
  for (let at = 0; at < length; at++) {
    const sample = samples[from + at]!;
    const value = (lifted[at] = sample - 0.9 * before);
    before = sample;
    if (value > scale) scale = value;
    else if (-value > scale) scale = -value;
  }
  for (let at = 0, gain = 127 / scale; at < length; at++) packed[from + at] = lifted[at]! * gain;
  return scale < Infinity ? scale : 0;
}

/** One byte a sample, with the treble lifted and the level evened out, since only the phase is compared. */
export function* packWaveform(samples: Float32Array): Work<Int8Array> {
  const packed = new Int8Array(samples.length);
  const lifted = new Float64Array(PACK_BLOCK);
  let scale = 0;
  yield* inSteps(samples.length, 128 * PACK_BLOCK, (from, to) => {
    for (let at = from; at < to; at += PACK_BLOCK) scale = packBlock(samples, at, scale, lifted, packed);
  });
  return packed;
}

/**
 * Turns the joint spectrum of a video's window (real) and a song's (imaginary) into their phase differences.
 * A bin in which the song is weaker than in the bins below it counts for less.
 */
function keepPhases(real: Float64Array, imaginary: Float64Array, first: number, end: number): void {
  const { sqrt } = Math;
  let usual = 0;
  // prettier-ignore
  for (let bin = first, mirror = real.length - bin; bin < end; bin++, mirror--) {
    const re = real[bin]!, im = imaginary[bin]!, mirrorRe = real[mirror]!, mirrorIm = imaginary[mirror]!;
    const videoRe = re + mirrorRe, videoIm = im - mirrorIm, songRe = im + mirrorIm, songIm = mirrorRe - re;
    const songPower = songRe * songRe + songIm * songIm;
    usual += 0.03 * (songPower - usual);
    const size = sqrt((videoRe * videoRe + videoIm * videoIm + 1e-12) * (songPower + usual / 2 + 1));
    real[bin] = (videoRe * songRe + videoIm * songIm) / size || 0;
    imaginary[bin] = (videoIm * songRe - videoRe * songIm) / size || 0;
  }
  for (const part of [real, imaginary]) part.fill(0, 0, first).fill(0, end);
}

function energyByLag(real: Float64Array, imaginary: Float64Array): Float32Array {
  const energy = new Float32Array(LAGS);
  for (let lag = 0, at = (EXPECTED_EARLY_MS - EARLY_MS - 0.5) * PER_MS; lag < LAGS; lag++) {
    let sum = 0;
    for (const end = at + PER_MS; at < end; at += 2) {
      const re = real[at & (SIZE - 1)]!;
      const im = imaginary[at & (SIZE - 1)]!;
      sum += re * re + im * im;
    }
    energy[lag] = sum;
  }
  return energy;
}

/** Makes a function that compares windows of `size` samples. Its next call overwrites its result. */
export function createPhaseMeter(size: number) {
  const fft = createFft(size);
  const taper = new Float64Array(size).map(
    (_, at) => Math.sin((Math.PI / 2) * Math.min(1, (5 * Math.min(at, size - at)) / size)) ** 2,
  );
  const real = new Float64Array(size);
  const imaginary = new Float64Array(size);
  const binOf = (hz: number) => Math.round((hz * size) / SAMPLE_RATE);

  return (song: Int8Array, songTimeMs: number, video: Float32Array, videoTimeMs: number) => {
    cutWindow(video, Math.round(videoTimeMs * PER_MS) - size / 2, taper, real);
    cutWindow(song, Math.round(songTimeMs * PER_MS) - size / 2, taper, imaginary);
    fft(real, imaginary);
    keepPhases(real, imaginary, binOf(LOWEST_HZ), binOf(HIGHEST_HZ));
    return { real, imaginary };
  };
}

const comparePhases = createPhaseMeter(SIZE);
const fft = createFft(SIZE);

/** How much of the song arrives in each of LAGS milliseconds, in one window of each sound (GCC-PHAT). */
export function measureArrivals(
  song: Int8Array,
  songTimeMs: number,
  video: Float32Array,
  videoTimeMs: number,
) {
  const { real, imaginary } = comparePhases(song, songTimeMs + EXPECTED_EARLY_MS, video, videoTimeMs);
  fft(imaginary, real);
  return energyByLag(real, imaginary);
}

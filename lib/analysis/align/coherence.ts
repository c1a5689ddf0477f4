import { songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { SAMPLE_RATE } from '../dsp/spectra';
import { ROW_MS } from './pair';
import { createPhaseMeter } from './phase';
import type { Sounds } from './sounds';

const SIZE = (ROW_MS * SAMPLE_RATE) / 1000;
/** A longer memory knows the room better, and a shorter one follows a phone that moves. */
export const MEMORY_ROWS = 20;

const comparePhases = createPhaseMeter(SIZE);

/**
 * Makes a function to call with row after row of an exactly timed line. It learns what the room does to the
 * song's waveform, and tells how well each row agrees, in standard deviations. Unlike the notes, which ring
 * on, this ends when the music does.
 */
export function followWaveform({ song, samples }: Sounds, line: Stretch): (row: number) => number {
  const roomReal = new Float64Array(SIZE / 2);
  const roomImaginary = new Float64Array(SIZE / 2);

  return (row) => {
    const atMs = row * ROW_MS;
    const { real, imaginary } = comparePhases(song.waveform, songTimeOn(line, atMs), samples, atMs);
    const kept = 1 - 1 / MEMORY_ROWS;
    let sum = 0;
    let squares = 0;
    // prettier-ignore
    for (let bin = 0, end = roomReal.length; bin < end; bin++) {
      const re = real[bin]!, im = imaginary[bin]!, roomRe = roomReal[bin]!, roomIm = roomImaginary[bin]!;
      const agreed = re * roomRe + im * roomIm, across = im * roomRe - re * roomIm;
      sum += agreed;
      squares += agreed * agreed + across * across;
      roomReal[bin] = kept * roomRe + re;
      roomImaginary[bin] = kept * roomIm + im;
    }
    return sum / Math.sqrt(squares / 2) || 0;
  };
}

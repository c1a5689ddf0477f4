import type { Bytes } from '@/lib/device/files.types';
import { fnv1a } from '@/lib/rules/fnv';

const SAMPLES = 8;
const SAMPLE_BYTES = 4096;

/** Tells two picks of one file by its size and a few stretches of it, at the same cost for any size. */
export async function digestOf(file: Bytes): Promise<string> {
  let digest = `${file.sizeBytes}-`;
  for (let sample = 0; sample < SAMPLES; sample++) {
    const start = Math.floor((file.sizeBytes * (sample + 0.5)) / SAMPLES);
    digest += fnv1a(await file.read(start, start + SAMPLE_BYTES));
  }
  return digest;
}

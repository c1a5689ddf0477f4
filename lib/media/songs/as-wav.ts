import type { Bytes } from '@/lib/device/files.types';
import { concat } from '../containers/bytes';
import { wavHeader, type WavFormat } from '../wav';

/** Uncompressed sound. A frame is one sample of each channel. */
export interface Frames extends WavFormat {
  sampleRate: number;
  count: number;
  read(from: number, to: number): Promise<Uint8Array>;
}

/** Reads as a WAV file, which every device plays, and is made only as far as it is read. */
export function asWav(frames: Frames): Bytes {
  const header = wavHeader(frames.count, frames.sampleRate, frames);
  const frameBytes = frames.channels * frames.sampleBytes;
  const sizeBytes = header.length + frames.count * frameBytes;
  const inSound = (at: number) => Math.max(0, Math.min(at, sizeBytes) - header.length);
  return {
    sizeBytes,
    async read(start, end) {
      const [from, to] = [Math.floor(inSound(start) / frameBytes), Math.ceil(inSound(end) / frameBytes)];
      const sound = to > from ? await frames.read(from, to) : new Uint8Array();
      const wanted = sound.subarray(inSound(start) - from * frameBytes, inSound(end) - from * frameBytes);
      return concat([header.subarray(start, end), wanted]);
    },
    close() {},
  };
}

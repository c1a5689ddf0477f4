import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { encodeWav } from '@/lib/media/wav';

/** Writes songs and videos into a folder that goes when the test file ends. */
export function filmStudio() {
  const folder = mkdtempSync(path.join(tmpdir(), 'dance-filmed-'));
  afterAll(() => rmSync(folder, { recursive: true, force: true }));

  function file(name: string, content: Uint8Array | string) {
    writeFileSync(path.join(folder, name), content);
    return path.join(folder, name);
  }
  const song = (name: string, samples: Float32Array) => file(name, encodeWav(samples, SAMPLE_RATE));

  /** A small test picture for as long as the stretches of sound last, one after another. */
  function video(name: string, ...stretches: Float32Array[]) {
    const sound = song(`${name}.wav`, Float32Array.from(stretches.flatMap((stretch) => [...stretch])));
    const seconds = stretches.reduce((sum, stretch) => sum + stretch.length, 0) / SAMPLE_RATE;
    const picture = `-f lavfi -i testsrc=s=160x90:r=15:d=${seconds}`.split(' ');
    const codecs = '-c:v libx264 -preset ultrafast -pix_fmt yuv420p -g 15 -c:a aac -ar 44100'.split(' ');
    execFileSync('ffmpeg', ['-v', 'error', ...picture, '-i', sound, ...codecs, path.join(folder, name)]);
    return path.join(folder, name);
  }

  /** The same video at a phone's 10 Mbit/s. */
  function heavyCopy(source: string) {
    const copy = path.join(folder, `heavy ${path.basename(source)}`);
    const rate = '-b:v 10M -minrate 10M -maxrate 10M -bufsize 1M -x264-params filler=1'.split(' ');
    const codecs = '-c:v libx264 -preset ultrafast -c:a copy'.split(' ');
    execFileSync('ffmpeg', ['-v', 'error', '-y', '-i', source, ...codecs, ...rate, copy]);
    return copy;
  }

  return { file, song, video, heavyCopy };
}

export const stretchOf = (samples: Float32Array, fromS: number, toS: number) =>
  samples.subarray(Math.round(fromS * SAMPLE_RATE), Math.round(toS * SAMPLE_RATE));

export const silence = (seconds: number) => new Float32Array(Math.round(seconds * SAMPLE_RATE));

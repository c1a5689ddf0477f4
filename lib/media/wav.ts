const HEADER_BYTES = 44;
export const FULL_SCALE = 32767;

export const WAV_TAGS = { integers: 1, floats: 3, aLaw: 6, muLaw: 7 };

export interface WavFormat {
  tag: number;
  channels: number;
  sampleBytes: number;
}

/** What goes before `sampleCount` samples of each channel, which by default are of 16-bit mono sound. */
export function wavHeader(
  sampleCount: number,
  sampleRate: number,
  { tag, channels, sampleBytes }: WavFormat = { tag: WAV_TAGS.integers, channels: 1, sampleBytes: 2 },
): Uint8Array {
  const frameBytes = channels * sampleBytes;
  const header = new Uint8Array(HEADER_BYTES);
  const view = new DataView(header.buffer);
  const writeText = (at: number, text: string) =>
    [...text].forEach((letter, index) => view.setUint8(at + index, letter.charCodeAt(0)));
  writeText(0, 'RIFF');
  view.setUint32(4, HEADER_BYTES - 8 + frameBytes * sampleCount, true);
  writeText(8, 'WAVEfmt ');
  view.setUint32(16, 16, true); // the format's length
  view.setUint16(20, tag, true);
  view.setUint16(22, channels, true);
  view.setUint32(24, sampleRate, true);
  view.setUint32(28, frameBytes * sampleRate, true); // bytes a second
  view.setUint16(32, frameBytes, true);
  view.setUint16(34, 8 * sampleBytes, true);
  writeText(36, 'data');
  view.setUint32(40, frameBytes * sampleCount, true);
  return header;
}

/** A decoder's samples can overshoot 1, and would wrap round if they were not clipped. */
export function toPcm16(samples: Float32Array): Int16Array {
  const { length } = samples;
  const pcm = new Int16Array(length);
  const scale = FULL_SCALE;
  for (let at = 0; at < length; at++) {
    const sample = samples[at]!;
    pcm[at] = sample > 1 ? scale : sample < -1 ? -scale : sample * scale;
  }
  return pcm;
}

export const bytesOfPcm = (pcm: Int16Array) => new Uint8Array(pcm.buffer, pcm.byteOffset, pcm.byteLength);

export function encodeWav(samples: Float32Array, sampleRate: number): Uint8Array {
  const file = new Uint8Array(HEADER_BYTES + 2 * samples.length);
  file.set(wavHeader(samples.length, sampleRate));
  file.set(bytesOfPcm(toPcm16(samples)), HEADER_BYTES);
  return file;
}

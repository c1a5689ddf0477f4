/** From `start` up to `end` in a file. */
export interface ByteRange {
  start: number;
  end: number;
}

export const viewOf = (bytes: Uint8Array) => new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);

/** One letter a byte, for a few thousand bytes at most. */
export const textOf = (bytes: Uint8Array) => String.fromCharCode(...bytes);

export const bytesOf = (text: string) => Uint8Array.from(text, (letter) => letter.charCodeAt(0));

/** The length of the ID3v2 tag that `bytes` start with, or 0. */
export const id3Bytes = (bytes: Uint8Array) =>
  textOf(bytes.subarray(0, 3)) === 'ID3'
    ? 10 + bytes.subarray(6, 10).reduce((size, byte) => size * 128 + byte, 0)
    : 0;

export const uint64At = (view: DataView, at: number) => view.getUint32(at) * 2 ** 32 + view.getUint32(at + 4);

export function concat(parts: Uint8Array[]): Uint8Array {
  const whole = new Uint8Array(parts.reduce((length, part) => length + part.length, 0));
  parts.reduce((at, part) => (whole.set(part, at), at + part.length), 0);
  return whole;
}

/** Turns big-endian samples into little-endian ones. */
export function swapBytes(bytes: Uint8Array, width: number): Uint8Array {
  const swapped = new Uint8Array(bytes.length);
  for (let byte = 0; byte < width; byte++) {
    const mirror = width - 1 - 2 * byte;
    for (let at = byte; at < bytes.length; at += width) swapped[at] = bytes[at + mirror]!;
  }
  return swapped;
}

/** WAV holds samples of one byte without a sign. */
export const unsigned = (bytes: Uint8Array) => bytes.map((byte) => byte ^ 0x80);

import type { Spectra } from '../dsp/spectra';
import { within, type Work } from '../work';
import { findNotes, SONG, type NoteFrames } from './notes';
import { findOnsets } from './onsets';
import { packWaveform } from './phase';

/** Everything of a song that alignment needs. */
export interface Fingerprint extends NoteFrames {
  onsets: Int8Array;
  waveform: Int8Array;
}

/** Raise it whenever the meaning of a stored byte changes. */
const VERSION = 2;
/** Wider types first, so that each part lies on a boundary of its own size. */
const PARTS = ['starts', 'bins', 'weights', 'levels', 'onsets', 'waveform'] as const;
/** The version, a checksum, and the bytes in each part. */
const HEADER_WORDS = 2 + PARTS.length;
const CHECKED_BYTES = 8192;

export function* makeFingerprint(samples: Float32Array, spectra: Spectra): Work<Fingerprint> {
  const notes = yield* within(0, 0.7, findNotes(samples, SONG));
  const onsets = yield* within(0.7, 0.88, findOnsets(spectra));
  const waveform = yield* within(0.88, 1, packWaveform(samples));
  return { ...notes, onsets, waveform };
}

/** Reads bytes at even steps only, which finds a lost or overwritten page at next to no cost. */
function checksum(body: Uint8Array): number {
  const step = Math.ceil(body.length / CHECKED_BYTES);
  let sum = 0;
  for (let at = 0; at < body.length; at += step) sum = (sum * 31 + body[at]!) >>> 0;
  return sum;
}

export function encodeFingerprint(fingerprint: Fingerprint): Uint8Array {
  const parts = PARTS.map((name) => fingerprint[name]);
  const sizes = parts.map((part) => part.byteLength);
  let at = 4 * HEADER_WORDS;
  const bytes = new Uint8Array(sizes.reduce((sum, size) => sum + size, at));
  for (const { buffer, byteOffset, byteLength } of parts) {
    bytes.set(new Uint8Array(buffer, byteOffset, byteLength), at);
    at += byteLength;
  }
  const header = [VERSION, checksum(bytes.subarray(4 * HEADER_WORDS)), ...sizes];
  new Uint32Array(bytes.buffer, 0, HEADER_WORDS).set(header);
  return bytes;
}

/** Null for another version or damaged bytes: make the fingerprint again. The result shares the bytes. */
export function decodeFingerprint(stored: Uint8Array): Fingerprint | null {
  let at = 4 * HEADER_WORDS;
  if (stored.length < at) return null;
  const bytes = stored.byteOffset % 4 === 0 ? stored : new Uint8Array(stored);
  const [version, sum, ...sizes] = new Uint32Array(bytes.buffer, bytes.byteOffset, HEADER_WORDS);
  if (version !== VERSION || sizes.reduce((total, size) => total + size, at) !== bytes.length) return null;
  if (sum !== checksum(bytes.subarray(at))) return null;

  const next = (width: number) => {
    const size = sizes.shift()!;
    at += size;
    return [bytes.buffer, bytes.byteOffset + at - size, size / width] as const;
  };
  if (sizes[0] !== 4 * (sizes[3]! + 1) || sizes[1] !== 2 * sizes[2]!) return null;
  const fingerprint = {
    starts: new Uint32Array(...next(4)),
    bins: new Uint16Array(...next(2)),
    weights: new Uint8Array(...next(1)),
    levels: new Uint8Array(...next(1)),
    onsets: new Int8Array(...next(1)),
    waveform: new Int8Array(...next(1)),
  };
  // Loops run from one start to the next, so a wild one could hang the app.
  const { starts, bins } = fingerprint;
  return starts.every((start, frame) => start <= (starts[frame + 1] ?? bins.length)) ? fingerprint : null;
}

import type { Bytes } from '@/lib/device/files.types';
import { textOf, type ByteRange } from '../containers/bytes';
import { pace } from '../pace';

const STEP_BYTES = 1 << 13;
/** Longer than any trace, so that none is lost between two steps. */
const OVERLAP_BYTES = 32;

/** A coordinate, or a photo that may carry one. */
const PLACE = /\d\.\d{4}|gps|exif|picture/i;

async function holds(file: Bytes, { start, end }: ByteRange, isFound: (bytes: Uint8Array) => boolean) {
  for (let at = start; at < end; at += STEP_BYTES) {
    await pace();
    if (isFound(await file.read(at, Math.min(end, at + STEP_BYTES + OVERLAP_BYTES)))) return true;
  }
  return false;
}

export const holdsAnything = (file: Bytes, range: ByteRange) =>
  holds(file, range, (bytes) => bytes.some(Boolean));

/** Of a name or a tag, in any encoding. Without its zeros, UTF-16 reads like the others. */
export const mayTellPlace = (file: Bytes, range: ByteRange) =>
  holds(file, range, (bytes) => PLACE.test(textOf(bytes.filter(Boolean))));

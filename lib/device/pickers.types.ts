import type { WorkOptions } from '@/lib/analysis/work';
import type { Bytes } from './files.types';

/** A stretch of a file that becomes zeros, after its first bytes become `head`. */
export interface Blank {
  start: number;
  end: number;
  head?: Uint8Array;
}

/** A file that the user chose. The original is only ever read. */
export interface Picked {
  name: string;
  sizeBytes: number | null;
  /** The picker has made the copy already, so keeping it takes no more room. */
  isCopied: boolean;
  /** `open` reads the original where it lies, so it can be read while `keepAt` copies it. */
  isReadInPlace?: boolean;
  open(options: WorkOptions): Promise<Bytes>;
  /** Leaves a copy at `path`, whole or not at all. `blanks` do not overlap. */
  keepAt(path: string, blanks: Blank[], options: WorkOptions): Promise<void>;
  /** Removes the temporary copy. Safe to call twice, or after keeping. */
  discard(): Promise<void>;
}

export interface Pickers {
  /** Empty when the user cancels. */
  pickVideos(source: 'photos' | 'files'): Promise<Picked[]>;
  pickSong(): Promise<Picked | null>;
  pickAnyFile(): Promise<Picked | null>;
}

export class PhotosDenied extends Error {
  override name = 'PhotosDenied';
  override message =
    'The app has no access to your photos. Allow it in Settings, or choose the video from Files.';
}

// The last is the type of a file whose name does not say what it is.
export const VIDEO_TYPES = ['video/*', 'application/octet-stream'];
export const SONG_TYPES = ['audio/*', 'application/ogg', ...VIDEO_TYPES];

const ZEROS = new Uint8Array(1 << 18);

/** What to write, in order, for `blanks`. A blank of any size takes no memory. */
export function* writesFor(blanks: Blank[]): Generator<{ start: number; bytes: Uint8Array<ArrayBuffer> }> {
  for (const { start, end, head = [] } of blanks) {
    if (head.length > 0) yield { start, bytes: Uint8Array.from(head) };
    for (let at = start + head.length; at < end; at += ZEROS.length) {
      yield { start: at, bytes: ZEROS.subarray(0, end - at) };
    }
  }
}

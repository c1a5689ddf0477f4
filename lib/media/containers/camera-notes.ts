// Dashboard cameras and camcorders write their position between the frames' own data (ITU-T H.264, D.1.7).
import type { Bytes } from '@/lib/device/files.types';
import { ofType } from './boxes';
import { textOf, type ByteRange } from './bytes';
import type { Movie, MovieTrack } from './movie';
import { chunksOf } from './movie-samples';

const USER_DATA = 5;
/** Its writer's id, and two coordinates. */
const SHORTEST_PLACE_BYTES = 16 + 8;
/** How the ids of Apple's encoder, x264 and x265 start. They note only their settings. */
const ENCODERS = ['\x47\x56\x4a\xdc', '\xdc\x45\xe9\xbd', '\x2c\xa2\xde\x09'];
/** A camera writes with every key frame or with every frame, and before the frame's own data. */
const PROBED_RUNS = 3;
const PROBED_BYTES = 1 << 14;
const CONFIG_WITHIN_BYTES = 1024;

const CODECS = {
  avc: { lengthAt: 4, headerBytes: 1, isExtra: (first: number) => (first & 31) === 6 },
  hevc: { lengthAt: 21, headerBytes: 2, isExtra: (first: number) => [39, 40].includes(first >> 1) },
};

/** A unit of a frame that holds a note. Its messages begin at `contentStart`. */
type Note = ByteRange & { contentStart: number };
type FindNotes = (frames: Uint8Array) => Note[];

/** A picture track in H.264 or HEVC, as runs of whole frames. */
export interface Stream {
  runs: ByteRange[];
  findNotes: FindNotes;
}

function holdsNote(escaped: Uint8Array): boolean {
  const isAfterZeros = (at: number) => escaped[at - 1] === 0 && escaped[at - 2] === 0;
  // Some phones pack a whole frame into one unit, with start codes within it.
  if (escaped.some((byte, at) => byte === 1 && isAfterZeros(at))) return false;
  const bytes = escaped.filter((byte, at) => byte !== 3 || !isAfterZeros(at));
  let at = 0;
  const number = (): number => (bytes[at++] === 255 ? 255 + number() : (bytes[at - 1] ?? 0));
  while (at < bytes.length) {
    const [type, size] = [number(), number()];
    const writer = textOf(bytes.subarray(at, at + 4));
    if (type === USER_DATA && size >= SHORTEST_PLACE_BYTES && !ENCODERS.includes(writer)) return true;
    at += size;
  }
  return false;
}

/** `config` is the track's decoder configuration record. */
export function noteFinderFor(codec: keyof typeof CODECS, config: Uint8Array): FindNotes {
  const { lengthAt, headerBytes, isExtra } = CODECS[codec];
  const lengthBytes = (config[lengthAt]! & 3) + 1;
  return (frames) => {
    const notes: Note[] = [];
    for (let start = 0, end = 0; start < frames.length; start = end) {
      const [unitAt, contentStart] = [start + lengthBytes, start + lengthBytes + headerBytes];
      end = unitAt + frames.subarray(start, unitAt).reduce((length, byte) => length * 256 + byte, 0);
      if (
        end <= frames.length &&
        isExtra(frames[unitAt] ?? 0) &&
        holdsNote(frames.subarray(contentStart, end))
      )
        notes.push({ start, contentStart, end });
    }
    return notes;
  };
}

/** Null for a track in another codec. */
export async function streamOf(file: Bytes, movie: Movie, track?: MovieTrack): Promise<Stream | null> {
  const [descriptions] = ofType(track?.sampleTable ?? [], 'stsd');
  if (!track || !descriptions) return null;
  const head = await file.read(
    descriptions.start,
    Math.min(descriptions.end, descriptions.start + CONFIG_WITHIN_BYTES),
  );
  const config = /avcC|hvcC/.exec(textOf(head));
  if (!config) return null;
  const [chunks] = await chunksOf(file, { ...movie, tracks: [track] }, [track]);
  const findNotes = noteFinderFor(config[0] === 'avcC' ? 'avc' : 'hevc', head.subarray(config.index + 4));
  return { runs: chunks!.ranges, findNotes };
}

export async function hasCameraNotes(file: Bytes, stream: Stream | null): Promise<boolean> {
  for (const { start, end } of stream?.runs.slice(0, PROBED_RUNS) ?? [])
    if (stream?.findNotes(await file.read(start, Math.min(end, start + PROBED_BYTES)))[0]) return true;
  return false;
}

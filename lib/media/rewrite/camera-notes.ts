// Dashboard cameras and camcorders write their position between the frames' own data (ITU-T H.264, D.1.7).
import { EncodedPacketSink, type EncodedPacket, type InputVideoTrack } from 'mediabunny';
import { concat, textOf } from '../containers/bytes';

const USER_DATA = 5;
/** Its writer's id, and two coordinates. */
const SHORTEST_PLACE_BYTES = 16 + 8;
/** How the ids of Apple's encoder, x264 and x265 start. They note only their settings. */
const ENCODERS = ['\x47\x56\x4a\xdc', '\xdc\x45\xe9\xbd', '\x2c\xa2\xde\x09'];
/** A camera writes with every key frame, or with every frame. */
const PROBED_FRAMES = 3;

const CODECS = {
  avc: { lengthAt: 4, headerBytes: 1, isExtra: (first: number) => (first & 31) === 6 },
  hevc: { lengthAt: 21, headerBytes: 2, isExtra: (first: number) => [39, 40].includes(first >> 1) },
};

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

/** Gives the function that takes such notes out of a frame, and returns a frame without any as it is. */
export async function noteRemoverFor(
  track: InputVideoTrack,
): Promise<(frame: EncodedPacket) => EncodedPacket> {
  const [codec, config] = [await track.getCodec(), (await track.getDecoderConfig())?.description];
  if ((codec !== 'avc' && codec !== 'hevc') || !(config instanceof Uint8Array)) return (frame) => frame;
  const { lengthAt, headerBytes, isExtra } = CODECS[codec];
  const lengthBytes = (config[lengthAt]! & 3) + 1;
  return (frame) => {
    const { data } = frame;
    const kept: Uint8Array[] = [];
    let keptFrom = 0;
    for (let start = 0, end = 0; start < data.length; start = end) {
      const unitAt = start + lengthBytes;
      end = unitAt + data.subarray(start, unitAt).reduce((length, byte) => length * 256 + byte, 0);
      if (!isExtra(data[unitAt] ?? 0) || !holdsNote(data.subarray(unitAt + headerBytes, end))) continue;
      kept.push(data.subarray(keptFrom, start));
      keptFrom = end;
    }
    return keptFrom === 0 ? frame : frame.clone({ data: concat([...kept, data.subarray(keptFrom)]) });
  };
}

export async function hasCameraNotes(track: InputVideoTrack): Promise<boolean> {
  const [frames, withoutNotes] = [new EncodedPacketSink(track), await noteRemoverFor(track)];
  let frame = await frames.getFirstPacket();
  for (let count = 1; frame && withoutNotes(frame) === frame; count++)
    frame = count < PROBED_FRAMES ? await frames.getNextPacket(frame) : null;
  return frame !== null;
}

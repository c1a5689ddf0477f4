import type { EncodedPacket, InputVideoTrack } from 'mediabunny';
import { concat } from '../containers/bytes';
import { noteFinderFor } from '../containers/camera-notes';

/** Gives the function that takes a camera's notes out of a frame, and returns a frame without any as it is. */
export async function noteRemoverFor(
  track: InputVideoTrack,
): Promise<(frame: EncodedPacket) => EncodedPacket> {
  const [codec, config] = [await track.getCodec(), (await track.getDecoderConfig())?.description];
  if ((codec !== 'avc' && codec !== 'hevc') || !(config instanceof Uint8Array)) return (frame) => frame;
  const findNotes = noteFinderFor(codec, config);
  return (frame) => {
    const notes = findNotes(frame.data);
    if (notes.length === 0) return frame;
    const kept = [0, ...notes.map(({ end }) => end)].map((from, at) =>
      frame.data.subarray(from, notes[at]?.start),
    );
    return frame.clone({ data: concat(kept) });
  };
}

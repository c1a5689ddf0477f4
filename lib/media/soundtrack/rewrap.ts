import {
  BufferTarget,
  FlacOutputFormat,
  Mp4OutputFormat,
  OggOutputFormat,
  Output,
  WavOutputFormat,
  type AudioCodec,
  type EncodedPacket,
  type InputAudioTrack,
  type OutputFormat,
} from 'mediabunny';
import { isPcm, mux, soundFeed } from '../rewrite/mux';

/**
 * A phone decodes MP4 with an FFmpeg that knows few codecs, and all else with miniaudio. MP3 goes the first
 * way, since miniaudio drops frames at the start of a segment without saying how many.
 */
export function soundFormatFor(codec: AudioCodec | null, fastStart: false | 'in-memory'): OutputFormat {
  if (isPcm(codec)) return new WavOutputFormat();
  if (codec === 'flac') return new FlacOutputFormat();
  if (codec === 'opus' || codec === 'vorbis') return new OggOutputFormat();
  return new Mp4OutputFormat({ fastStart });
}

/** Puts packets of `track` into a sound file of their own whose clock starts at `zeroSeconds`, without encoding them again. */
export async function rewrap(
  track: InputAudioTrack,
  packets: EncodedPacket[],
  zeroSeconds: number,
): Promise<ArrayBuffer> {
  const format = soundFormatFor(await track.getCodec(), 'in-memory');
  const output = new Output({ format, target: new BufferTarget() });
  function* moved() {
    for (const packet of packets) yield packet.clone({ timestamp: packet.timestamp - zeroSeconds });
  }
  await mux(output, [await soundFeed(output, track, moved())]);
  return output.target.buffer ?? new ArrayBuffer(0);
}

import {
  EncodedAudioPacketSource,
  EncodedVideoPacketSource,
  PCM_AUDIO_CODECS,
  type AudioCodec,
  type EncodedPacket,
  type InputAudioTrack,
  type InputVideoTrack,
  type MediaCodec,
  type Output,
} from 'mediabunny';
import { swapBytes, unsigned } from '../containers/bytes';
import { pace } from '../pace';

/** A track's packets in decoding order, with the times that they are to have. */
export type Packets = AsyncIterator<EncodedPacket, void> | Iterator<EncodedPacket, void>;

/** One track of an output that has not started yet. */
export interface Feed {
  packets: Packets;
  add(packet: EncodedPacket, isFirst: boolean): Promise<void>;
}

export const isPcm = (codec: MediaCodec | null) => (PCM_AUDIO_CODECS as readonly unknown[]).includes(codec);

/** WAV holds neither big-endian samples nor signed bytes. */
function inWav(codec: AudioCodec): { codec: AudioCodec; convert: (bytes: Uint8Array) => Uint8Array } {
  if (codec === 'pcm-s8') return { codec: 'pcm-u8', convert: unsigned };
  const [, littleEndian, bits] = /^(pcm-[sf](\d+))be$/.exec(codec) ?? [];
  return { codec: littleEndian as AudioCodec, convert: (bytes) => swapBytes(bytes, Number(bits) / 8) };
}

export async function soundFeed(output: Output, track: InputAudioTrack, packets: Packets): Promise<Feed> {
  const [original, config] = [await track.getCodec(), await track.getDecoderConfig()];
  if (!original || !config) throw new Error('The sound has an unknown codec.');
  const converted = output.format.getSupportedAudioCodecs().includes(original) ? undefined : inWav(original);
  const decoderConfig = converted ? { ...config, codec: converted.codec } : config;
  const source = new EncodedAudioPacketSource(converted?.codec ?? original);
  output.addAudioTrack(source, { disposition: { default: (await track.getDisposition()).default } });
  return {
    packets,
    async add(packet, isFirst) {
      const stored = converted ? packet.clone({ data: converted.convert(packet.data) }) : packet;
      await source.add(stored, isFirst ? { decoderConfig } : undefined);
    },
  };
}

export async function pictureFeed(output: Output, track: InputVideoTrack, packets: Packets): Promise<Feed> {
  const [codec, decoderConfig] = [await track.getCodec(), await track.getDecoderConfig()];
  if (!codec || !decoderConfig) throw new Error('The picture has an unknown codec.');
  const source = new EncodedVideoPacketSource(codec);
  output.addVideoTrack(source, { rotation: await track.getRotation(), flip: await track.getFlip() });
  return { packets, add: (packet, isFirst) => source.add(packet, isFirst ? { decoderConfig } : undefined) };
}

/** Turns the times of packets into progress, in whole hundredths. */
export function progressOver(lengthSeconds: number, onProgress?: (progress: number) => void) {
  let told = 0;
  return (seconds: number) => {
    const progress = Math.min(1, Math.floor((100 * seconds) / lengthSeconds) / 100);
    if (progress > told) onProgress?.((told = progress));
  };
}

/** Writes the feeds' packets as they are, interleaved by time, and no tag but the day of filming. */
export async function mux(
  output: Output,
  feeds: Feed[],
  { filmedAt = null, onPacket }: { filmedAt?: Date | null; onPacket?: (seconds: number) => void } = {},
): Promise<void> {
  output.setMetadataTags({ creationTime: filmedAt });
  await output.start();
  const heads: { feed: Feed; packet: EncodedPacket; isFirst: boolean }[] = [];
  async function advance(feed: Feed, isFirst: boolean): Promise<void> {
    const { value: packet } = await feed.packets.next();
    if (packet) heads.push({ feed, packet, isFirst });
    if (heads.length > 1) heads.sort((a, b) => b.packet.timestamp - a.packet.timestamp);
  }
  for (const feed of feeds) await advance(feed, true);
  if (!heads.some(({ feed }) => feed === feeds[0])) throw new Error('The first track has no packets.');
  for (let head = heads.pop(); head; head = heads.pop()) {
    await head.feed.add(head.packet, head.isFirst);
    onPacket?.(head.packet.timestamp);
    await pace();
    await advance(head.feed, false);
  }
  await output.finalize();
}

import { EncodedPacketSink, type InputAudioTrack } from 'mediabunny';
import { Refusal } from '@/lib/rules/errors';
import { ofType } from '../containers/boxes';
import { concat, textOf, viewOf } from '../containers/bytes';
import { endOf, entryOf, type Container } from '../containers/container';
import { pace } from '../pace';
import { DAMAGED } from '../refusals';
import { WAV_TAGS } from '../wav';
import { decodeAlac, type AlacConfig } from './alac-decoder';
import type { Frames } from './as-wav';

const COOKIE_HEADER = '\0\0\0\x24alac\0\0\0\0';
/** Encoders write 4,096. */
const MOST_PACKET_FRAMES = 1 << 14;

export const isAlac = async (track: InputAudioTrack) => (await track.getInternalCodecId()) === 'alac';

async function configOf(container: Container, track: InputAudioTrack) {
  const [description] = ofType(entryOf(container, track)?.sampleTable ?? [], 'stsd');
  const bytes = description && (await container.file.read(description.start, description.start + 1024));
  const at = bytes ? textOf(bytes).indexOf(COOKIE_HEADER) : -1;
  if (!bytes || at < 0) throw new Refusal(DAMAGED);
  const cookie = viewOf(bytes.subarray(at + COOKIE_HEADER.length));
  const config: AlacConfig = {
    packetFrames: cookie.getUint32(0),
    bits: cookie.getUint8(5),
    historyRate: cookie.getUint8(6),
    firstHistory: cookie.getUint8(7),
    longestRice: cookie.getUint8(8),
    channels: cookie.getUint8(9),
  };
  const { packetFrames, bits, channels } = config;
  const sampleRate = cookie.getUint32(20);
  const isSound =
    [16, 20, 24, 32].includes(bits) &&
    channels >= 1 &&
    channels <= 8 &&
    sampleRate >= 1000 &&
    sampleRate < 1e6;
  if (!isSound || packetFrames < 1 || packetFrames > MOST_PACKET_FRAMES) throw new Refusal(DAMAGED);
  return { config, sampleRate };
}

/** The sound of an Apple Lossless track, up to `limitSeconds`. */
export async function alacFrames(
  container: Container,
  track: InputAudioTrack,
  limitSeconds: number,
): Promise<Frames> {
  const { config, sampleRate } = await configOf(container, track);
  const { packetFrames, channels } = config;
  const sampleBytes = Math.ceil(config.bits / 8);
  const sink = new EncodedPacketSink(track);
  const firstSeconds = await track.getFirstTimestamp();
  /** Those that an edit list hides. */
  const skipped = Math.max(0, Math.round(-firstSeconds * sampleRate));

  // A read ends in the packet with which the next one starts.
  let last: { index: number; frames: Uint8Array } | undefined;
  async function decoded(index: number): Promise<Uint8Array> {
    if (last?.index === index) return last.frames;
    const packet = await sink.getPacket(firstSeconds + ((index + 0.5) * packetFrames) / sampleRate);
    if (!packet) throw new Refusal(DAMAGED);
    await pace();
    last = { index, frames: decodeAlac(packet.data, config) };
    return last.frames;
  }

  async function read(from: number, to: number): Promise<Uint8Array> {
    const first = Math.floor((skipped + from) / packetFrames);
    const packets: Uint8Array[] = [];
    for (let index = first; index * packetFrames < skipped + to; index++) packets.push(await decoded(index));
    const byteAt = (frame: number) => (skipped + frame - first * packetFrames) * channels * sampleBytes;
    return concat(packets).subarray(byteAt(from), byteAt(to));
  }

  const seconds = (await endOf(container, track, limitSeconds)) - Math.max(0, firstSeconds);
  const count = Math.max(0, Math.round(seconds * sampleRate));
  return { tag: WAV_TAGS.integers, channels, sampleBytes, sampleRate, count, read };
}

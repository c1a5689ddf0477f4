import type { InputAudioTrack } from 'mediabunny';
import { decodeSound } from '@/lib/device/decoder';
import { viewOf } from '../containers/bytes';
import type { Segment } from './segments';
import { rewrap } from './rewrap';

const OPUS_RATE = 48_000;
const MOST_SKIPPED_PACKETS = 3;
/** What is lost around a broken packet, at most. */
const FEWEST_PACKETS = 8;

export interface Decoded {
  channels: Float32Array[];
  /** When in the file the first sample lies. */
  startSeconds: number;
}

/** How much of a segment's start its codec swallows. */
async function swallowedSeconds(track: InputAudioTrack, { packets }: Segment): Promise<number> {
  const codec = await track.getCodec();
  // The first packet only primes the overlap (Vorbis I, 4.3.8).
  if (codec === 'vorbis') return packets[0]?.duration ?? 0;
  const header = (await track.getDecoderConfig())?.description;
  // The pre-skip (RFC 7845, 4.2).
  return codec === 'opus' && header instanceof Uint8Array
    ? viewOf(header).getUint16(10, true) / OPUS_RATE
    : 0;
}

/** Decoders pass over an encoder's odd first packets in silence. More than a few missing is a broken end. */
function skippedSeconds({ packets, frameSeconds }: Segment, decodedSeconds: number): number {
  if (!frameSeconds) return 0;
  const missing = packets.length - Math.round(decodedSeconds / frameSeconds);
  return missing > 0 && missing <= MOST_SKIPPED_PACKETS ? missing * frameSeconds : 0;
}

async function decodeWhole(track: InputAudioTrack, segment: Segment, sampleRate: number): Promise<Decoded> {
  const zeroSeconds = (segment.packets[0]?.timestamp ?? 0) + (await swallowedSeconds(track, segment));
  const file = await rewrap(track, segment.packets, zeroSeconds);
  const channels = await decodeSound(file, sampleRate);
  const decodedSeconds = (channels[0]?.length ?? 0) / sampleRate;
  return { channels, startSeconds: zeroSeconds + skippedSeconds(segment, decodedSeconds) };
}

/**
 * The stretches of a segment that decode, in order. A browser gives up on all of it for one broken packet, so
 * a segment that fails is halved for as long as that helps.
 */
export async function decodeSegment(
  track: InputAudioTrack,
  segment: Segment,
  sampleRate: number,
): Promise<Decoded[]> {
  const attempt = (packets: Segment['packets']) =>
    decodeWhole(track, { ...segment, packets }, sampleRate).catch(() => null);

  async function rescue(packets: Segment['packets']): Promise<Decoded[]> {
    if (packets.length <= FEWEST_PACKETS) return [];
    const [early, late] = [packets.slice(0, packets.length >> 1), packets.slice(packets.length >> 1)];
    const [first, second] = [await attempt(early), await attempt(late)];
    if (!first && !second) return [];
    return [...(first ? [first] : await rescue(early)), ...(second ? [second] : await rescue(late))];
  }

  const whole = await attempt(segment.packets);
  return whole ? [whole] : rescue(segment.packets);
}

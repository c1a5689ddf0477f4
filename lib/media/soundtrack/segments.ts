import { EncodedPacketSink, type EncodedPacket, type InputAudioTrack } from 'mediabunny';
import { stopIfAborted } from '@/lib/analysis/work';
import { pace } from '../pace';

const SEGMENT_SECONDS = 30;
/** A decoder needs this much to settle: an MP3 frame may keep its data in the frames before it. */
const LEAD_IN_SECONDS = 0.5;
/** Resampling spoils a segment's last moment, so the next segment covers it. */
const TAIL_SECONDS = 0.1;
/** Decoders play packets back to back, while players follow their times. */
const LARGEST_SLIP_SECONDS = 0.02;

const FRAME_LENGTHS = [576, 960, 1024, 1152, 1536, 2048];
const CODECS_OF_EQUAL_FRAMES = ['aac', 'mp3', 'ac3'];

/** Packets that play back to back. */
export interface Segment {
  packets: EncodedPacket[];
  /** What comes before this only settles the decoder. */
  usableFromSeconds: number;
  /** The length of each packet, for a codec in which all are equal. */
  frameSeconds: number | undefined;
}

const medianOf = (values: number[]) => Float64Array.from(values).sort()[values.length >> 1] ?? 0;

export async function* packetsOf(
  track: InputAudioTrack,
  fromSeconds: number,
  toSeconds: number,
  signal?: AbortSignal,
): AsyncGenerator<EncodedPacket> {
  const sink = new EncodedPacketSink(track);
  let packet = (await sink.getPacket(fromSeconds)) ?? (await sink.getFirstPacket());
  for (let count = 1; packet && packet.timestamp < toSeconds; count++) {
    yield packet;
    if (count % 16 === 0) await pace();
    stopIfAborted(signal);
    packet = await sink.getNextPacket(packet);
  }
}

/** The true length of every packet, where the codec has one. Containers round it, and recorders let it jitter. */
async function frameSecondsOf(track: InputAudioTrack): Promise<number | undefined> {
  if (!CODECS_OF_EQUAL_FRAMES.includes((await track.getCodec()) ?? '')) return undefined;
  const stated: number[] = [];
  for await (const packet of packetsOf(track, -Infinity, Infinity))
    if (stated.push(packet.duration) > 40) break;
  const sampleRate = await track.getSampleRate();
  const usual = medianOf(stated) * sampleRate;
  return FRAME_LENGTHS.reduce((a, b) => (Math.abs(a - usual) < Math.abs(b - usual) ? a : b)) / sampleRate;
}

/** Cuts a stretch of a track into segments that decode by themselves: at every gap, and else with an overlap. */
export async function* segmentsOf(
  track: InputAudioTrack,
  fromSeconds: number,
  toSeconds: number,
  signal?: AbortSignal,
): AsyncGenerator<Segment> {
  const frameSeconds = await frameSecondsOf(track);
  const lengthOf = (packet: EncodedPacket) => frameSeconds ?? packet.duration;
  let held: EncodedPacket[] = [];
  let heldSeconds = 0;
  let usableFromSeconds = -Infinity;

  function segment(): Segment {
    let elapsed = 0;
    const impliedStarts = held.map((packet) => {
      const start = packet.timestamp - elapsed;
      elapsed += lengthOf(packet);
      return start;
    });
    // Android stretches its first packet to make the sound start late, so most packets decide the start.
    let timestamp = medianOf(impliedStarts);
    const packets = held.map((packet) => {
      const timed = packet.clone({ timestamp, duration: lengthOf(packet) });
      timestamp += timed.duration;
      return timed;
    });
    return { packets, usableFromSeconds, frameSeconds };
  }

  for await (const packet of packetsOf(
    track,
    fromSeconds - LEAD_IN_SECONDS,
    toSeconds + TAIL_SECONDS,
    signal,
  )) {
    const slipSeconds = packet.timestamp - (held[0] ?? packet).timestamp - heldSeconds;
    const isGap = Math.abs(slipSeconds) > LARGEST_SLIP_SECONDS;
    if (isGap || heldSeconds >= SEGMENT_SECONDS) {
      yield segment();
      usableFromSeconds = isGap ? -Infinity : packet.timestamp - TAIL_SECONDS;
      const leadInFrom = isGap ? Infinity : usableFromSeconds - LEAD_IN_SECONDS;
      held = held.filter((each) => each.timestamp + each.duration > leadInFrom);
      heldSeconds = held.reduce((sum, each) => sum + lengthOf(each), 0);
    }
    held.push(packet);
    heldSeconds += lengthOf(packet);
  }
  if (held.length > 0) yield segment();
}

import {
  CustomSource,
  EncodedPacketSink,
  Input,
  MATROSKA,
  MP4,
  QTFF,
  WEBM,
  VideoSampleSink,
  type EncodedPacket,
  type InputVideoTrack,
  type PacketRetrievalOptions,
  type VideoSample,
} from 'mediabunny';
import { Undecodable } from '../pictures.types';

/** No other H.264 frame is predicted from one whose slices have `nal_ref_idc` 0 (ITU-T H.264, 7.4.1). */
function isUnreferenced({ data }: EncodedPacket): boolean {
  const view = new DataView(data.buffer, data.byteOffset, data.byteLength);
  let hasSlice = false;
  for (let at = 0; at + 4 < data.length; at += 4 + view.getUint32(at)) {
    const header = view.getUint8(at + 4);
    if (header & 0x60) return false;
    hasSlice ||= (header & 0x1f) === 1;
  }
  return hasSlice;
}

/** Passes over the frames that are neither wanted nor needed to decode those that are. */
class NeededPackets extends EncodedPacketSink {
  wanted: number[] = [];

  /** Some phones pack a frame's units into one. mediabunny then sees no key frame, but decoders do. */
  override async getKeyPacket(seconds: number, options?: PacketRetrievalOptions) {
    return (await super.getKeyPacket(seconds, options)) ?? super.getKeyPacket(seconds);
  }

  override async getNextPacket(previous: EncodedPacket, options?: PacketRetrievalOptions) {
    let packet = await super.getNextPacket(previous, options);
    while (packet && !this.wanted.includes(packet.timestamp) && isUnreferenced(packet)) {
      packet = await super.getNextPacket(packet, options);
    }
    return packet;
  }
}

async function hasFourByteH264Units(track: InputVideoTrack): Promise<boolean> {
  const description = (await track.getDecoderConfig())?.description;
  return (
    (await track.getCodec()) === 'avc' && description instanceof Uint8Array && (description[4]! & 3) === 3
  );
}

const isStorageError = (error: unknown) =>
  error instanceof DOMException && ['NotReadableError', 'NotFoundError'].includes(error.name);

/** No frame lies here, so asking for it makes the sink hand over all that its decoder still holds. */
const BEFORE_ALL_SECONDS = -1e9;

export interface FrameDecoder {
  /** The frames that start at `times`, in one pass that goes no further than the last. One call at a time. */
  decode(times: number[]): AsyncGenerator<VideoSample>;
  close(): void;
}

/** Asking for a stretch of a file costs the browser more than its bytes do. A stream would read megabytes too far. */
const READ_AHEAD_BYTES = 1 << 19;

function sourceOf(video: Blob): CustomSource {
  let held = { start: 0, bytes: new Uint8Array() };
  return new CustomSource({
    getSize: () => video.size,
    prefetchProfile: 'fileSystem',
    async read(start, end) {
      let stretch = held;
      if (start < stretch.start || end > stretch.start + stretch.bytes.length) {
        const bytes = await video.slice(start, end + READ_AHEAD_BYTES).arrayBuffer();
        held = stretch = { start, bytes: new Uint8Array(bytes) };
      }
      return stretch.bytes.slice(start - stretch.start, end - stretch.start);
    },
  });
}

/** One decoder for many passes, since a new one spends a frame's time or two on setting its buffers up. */
export async function openDecoder(video: Blob): Promise<FrameDecoder> {
  // Decoders that shared a source would queue for it.
  const source = sourceOf(video);
  const input = new Input({ source, formats: [MP4, QTFF, MATROSKA, WEBM] });
  const track = await input.getPrimaryVideoTrack();
  if (!track) throw new Undecodable();
  // The lanes fill the cores already, and this keeps each decoder from starting threads and buffers of its own.
  const sink = new VideoSampleSink(track, { optimizeForLatency: true });
  const packets = new NeededPackets(track);
  // The sink knows each browser's quirks, but offers no public way to choose its packets.
  if (await hasFourByteH264Units(track)) Object.assign(sink, { _createPacketSink: () => packets });
  const asked = new TransformStream<number[], number[]>();
  const [asking, reader] = [asked.writable.getWriter(), asked.readable.getReader()];
  async function* askedTimes() {
    for (let next = await reader.read(); !next.done; next = await reader.read())
      yield* [...next.value, BEFORE_ALL_SECONDS];
  }
  const frames = sink.samplesAtTimestamps(askedTimes());

  async function* decode(times: number[]): AsyncGenerator<VideoSample> {
    packets.wanted = times;
    void asking.write(times);
    try {
      for (let left = times.length; left > 0; left--) {
        const { value: frame } = await frames.next();
        if (!frame) throw new Undecodable();
        yield frame;
      }
      await frames.next();
    } catch (error) {
      throw isStorageError(error) ? error : new Undecodable();
    }
  }
  return { decode, close: () => input.dispose() };
}

import {
  EncodedPacketSink,
  type EncodedPacket,
  type InputAudioTrack,
  type InputVideoTrack,
} from 'mediabunny';
import { stopIfAborted } from '@/lib/analysis/work';
import { clamp } from '@/lib/rules/clamp';
import { isStraight, shownAt, type Cut } from '../containers/edits';
import { MOST_FRAMES_AHEAD } from '../frame-index';
import { pace } from '../pace';
import { packetsOf } from '../soundtrack/segments';
import { noteRemoverFor } from './camera-notes';
import { isPcm } from './mux';

/** Two ticks of the muxer's clock. */
const HIDDEN_FRAME_SECONDS = 2 / 57_600;
/** What a decoder needs before the first sound that counts (RFC 7845, 4.6). */
const PRE_ROLL_SECONDS = 0.08;
const INDEX_ONLY = { metadataOnly: true };

export const keyFrameBefore = async (sink: EncodedPacketSink, seconds: number, options = INDEX_ONLY) =>
  (await sink.getKeyPacket(seconds, options)) ?? sink.getFirstKeyPacket(options);

/** The frames of a cut in decoding order, with those outside it that they may be decoded from. */
async function* framesOf(track: InputVideoTrack, cut: Cut, options = { metadataOnly: false }) {
  const sink = new EncodedPacketSink(track);
  const key = await keyFrameBefore(sink, cut.fromSeconds, options);
  const beyond: EncodedPacket[] = [];
  for (let frame = key; key && frame; frame = await sink.getNextPacket(frame, options)) {
    // A frame that is shown before its key frame is decoded from earlier ones too.
    if (frame.timestamp < key.timestamp) continue;
    if (frame.timestamp < cut.toSeconds) yield* [...beyond.splice(0), frame];
    else if (beyond.push(frame) > MOST_FRAMES_AHEAD) return;
  }
}

/**
 * The new start of each frame of a cut, by its old one. Frames outside the cut are crowded at its edges into
 * less time than a screen can show, so the copy keeps the original's clock and needs no edit list.
 */
async function startsOf(track: InputVideoTrack, cut: Cut, lastStart: number): Promise<Map<number, number>> {
  const times: number[] = [];
  for await (const { timestamp } of framesOf(track, cut, INDEX_ONLY))
    await pace().then(() => times.push(timestamp));
  const earliest = lastStart === -Infinity ? -Infinity : cut.fromSeconds;
  const starts = new Map<number, number>();
  for (const time of Float64Array.from(times).sort()) {
    const start = shownAt(cut, clamp(time, earliest, cut.toSeconds));
    starts.set(time, (lastStart = Math.max(start, lastStart + HIDDEN_FRAME_SECONDS)));
  }
  return starts;
}

/** The picture of `cuts`, one after the other on the clock on which they are shown. */
export async function* picturePackets(track: InputVideoTrack, cuts: Cut[], signal?: AbortSignal) {
  const withoutNotes = await noteRemoverFor(track);
  let lastStart = -Infinity;
  for (const cut of cuts) {
    const starts = isStraight(cuts) ? undefined : await startsOf(track, cut, lastStart);
    for await (const frame of framesOf(track, cut)) {
      const timestamp = starts?.get(frame.timestamp) ?? shownAt(cut, frame.timestamp);
      lastStart = Math.max(lastStart, timestamp);
      yield withoutNotes(frame).clone({ timestamp, duration: frame.duration / cut.rate });
      stopIfAborted(signal);
    }
  }
}

/** A packet of uncompressed sound may last a second, and can be cut anywhere. */
function within(packet: EncodedPacket, { fromSeconds, toSeconds }: Cut, sampleRate: number): EncodedPacket {
  const count = Math.round(packet.duration * sampleRate);
  const frameBytes = Math.round(packet.data.length / count);
  const indexAt = (seconds: number) => clamp(Math.round((seconds - packet.timestamp) * sampleRate), 0, count);
  const [from, to] = [indexAt(fromSeconds), indexAt(toSeconds)];
  if (from === 0 && to === count) return packet;
  return packet.clone({
    data: packet.data.subarray(from * frameBytes, to * frameBytes),
    timestamp: packet.timestamp + from / sampleRate,
    duration: (to - from) / sampleRate,
  });
}

/** The sound of `cuts`, likewise. One at another speed is left silent, since it would have to be encoded again. */
export async function* soundPackets(track: InputAudioTrack, cuts: Cut[], signal?: AbortSignal) {
  const [canBeCut, sampleRate] = [isPcm(await track.getCodec()), await track.getSampleRate()];
  let endSeconds = -Infinity;
  for (const cut of cuts.filter(({ rate }) => rate === 1)) {
    const seamSeconds = endSeconds === -Infinity ? -Infinity : Math.max(endSeconds, cut.atSeconds);
    for await (const whole of packetsOf(track, cut.fromSeconds - PRE_ROLL_SECONDS, cut.toSeconds, signal)) {
      const packet = canBeCut ? within(whole, cut, sampleRate) : whole;
      const timestamp = shownAt(cut, packet.timestamp);
      if (packet.data.length === 0 || timestamp + packet.duration / 2 < seamSeconds) continue;
      endSeconds = timestamp + packet.duration;
      yield packet.clone({ timestamp });
    }
  }
}

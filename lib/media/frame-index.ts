import { EncodedPacketSink, type Input, type InputVideoTrack } from 'mediabunny';
import { stopIfAborted } from '@/lib/analysis/work';
import { Refusal } from '@/lib/rules/errors';
import { cutsOf, entryOf, type Container } from './containers/container';
import { shownToSeconds } from './containers/edits';
import { frameReaderOf, type ListedFrame } from './containers/movie-frames';
import { pace } from './pace';
import { BROKEN_INDEX, DAMAGED } from './refusals';

/** No codec decodes more frames than this ahead of one that is shown before them. */
export const MOST_FRAMES_AHEAD = 32;
/** A frame that is replaced sooner is there only for others to be decoded from. */
const SHORTEST_SHOWN_SECONDS = 0.0005;
const FRAMES_A_STEP = 1024;

/** A picture track's frames on the player's clock, in seconds. */
export interface FrameIndex {
  /** When each frame that a player shows starts, in order. Never empty. */
  starts: number[];
  keyStarts: number[];
  /** The stretch in which there is a picture. */
  fromSeconds: number;
  toSeconds: number;
}

export async function pictureTrackOf(input: Input): Promise<InputVideoTrack> {
  const track = await input.getPrimaryVideoTrack();
  if (!track) throw new Refusal('This file has sound but no picture. Choose the video of the run.');
  return track;
}

/** Calls `onFrame` for each frame in decoding order, giving way as it goes. */
async function listFrames(
  container: Container,
  track: InputVideoTrack,
  onFrame: (frame: ListedFrame) => void,
  signal: AbortSignal | undefined,
): Promise<void> {
  const entry = entryOf(container, track);
  if (entry && !container.movie?.isFragmented) {
    const next = await frameReaderOf(container.file, entry);
    const step = () => {
      for (let count = 0; count < FRAMES_A_STEP; count++) {
        const frame = next();
        if (!frame) return false;
        onFrame(frame);
      }
      return true;
    };
    while (step()) await pace().then(() => stopIfAborted(signal));
    return;
  }
  const sink = new EncodedPacketSink(track);
  for await (const packet of sink.packets(undefined, undefined, { metadataOnly: true })) {
    onFrame(packet);
    await pace();
    stopIfAborted(signal);
  }
}

function insertInOrder(sorted: number[], value: number): void {
  let at = sorted.length;
  for (; at > 0 && sorted[at - 1]! > value; at--) sorted[at] = sorted[at - 1]!;
  if (sorted.length - at > MOST_FRAMES_AHEAD + 1) throw new Refusal(BROKEN_INDEX);
  sorted[at] = value;
}

export async function frameIndexOf(
  container: Container,
  track: InputVideoTrack,
  signal?: AbortSignal,
): Promise<FrameIndex> {
  const all: number[] = [];
  const keyStarts: number[] = [];
  let endSeconds = 0;
  function add({ timestamp, duration, type }: ListedFrame): void {
    if (type === 'key') insertInOrder(keyStarts, timestamp);
    // Frames before the first key frame cannot be decoded.
    if (keyStarts.length === 0 || timestamp < keyStarts[0]!) return;
    insertInOrder(all, timestamp);
    // Stated durations are in decoding order, so only that of the frame shown last says where the picture ends.
    if (all[all.length - 1] === timestamp) endSeconds = timestamp + duration;
  }
  await listFrames(container, track, add, signal);

  const cuts = cutsOf(container, track);
  const fromSeconds = Math.max(cuts[0]!.atSeconds, all[0] ?? 0);
  const toSeconds = Math.min(endSeconds, shownToSeconds(cuts));
  const starts: number[] = [];
  for (let at = 0; at < all.length; at++) {
    const [start, next = Infinity] = [all[at]!, all[at + 1]];
    // The frame that is showing at the first moment may have started before it.
    const isShown = next - Math.max(start, fromSeconds) > SHORTEST_SHOWN_SECONDS;
    if (isShown && (start < toSeconds || starts.length === 0)) starts.push(start);
    if (at % FRAMES_A_STEP === 0) await pace();
  }
  if (starts.length === 0) throw new Refusal(DAMAGED);
  return { starts, keyStarts, fromSeconds, toSeconds };
}

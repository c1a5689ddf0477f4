import type { InputAudioTrack } from 'mediabunny';
import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import type { Container } from '../containers/container';
import { decodeSegment, type Decoded } from './decode-segment';
import { mixInto } from './mono';
import { segmentsOf } from './segments';

/** The decoder works on its own threads while the next segment is read. */
const SEGMENTS_IN_FLIGHT = 2;

interface Wanted {
  fromSeconds: number;
  toSeconds: number;
  sampleRate: number;
}

/** The tracks with a known codec, the one that a player would choose first. */
export async function soundTracksOf({ input }: Container): Promise<InputAudioTrack[]> {
  return input.getAudioTracks({
    filter: async (track) => (await track.getCodec()) !== null,
    sortBy: async (track) => ((await track.getDisposition()).default ? 0 : 1),
  });
}

/** A stretch of one track as mono samples, silent where it has none. Null if no segment of it decodes. */
export async function decodeTrack(
  track: InputAudioTrack,
  { fromSeconds, toSeconds, sampleRate }: Wanted,
  { signal, onProgress }: WorkOptions,
): Promise<Float32Array | null> {
  const indexAt = (seconds: number) => Math.round((seconds - fromSeconds) * sampleRate);
  const samples = new Float32Array(Math.max(0, indexAt(toSeconds)));
  const inFlight: { usableFromSeconds: number; stretches: Promise<Decoded[]> }[] = [];
  let isDecoded = false;

  async function placeOldest(): Promise<void> {
    const { usableFromSeconds, stretches } = inFlight.shift()!;
    for (const { channels, startSeconds } of await stretches) {
      isDecoded = true;
      const start = indexAt(startSeconds);
      const from = Math.max(0, start, indexAt(usableFromSeconds));
      const to = Math.min(samples.length, start + (channels[0]?.length ?? 0));
      if (to <= from) continue;
      const usable = channels.map((channel) => channel.subarray(from - start, to - start));
      await mixInto(samples.subarray(from, to), usable);
      onProgress?.(to / samples.length);
    }
    stopIfAborted(signal);
  }

  for await (const segment of segmentsOf(track, fromSeconds, toSeconds, signal)) {
    if (inFlight.length >= SEGMENTS_IN_FLIGHT) await placeOldest();
    inFlight.push({
      usableFromSeconds: segment.usableFromSeconds,
      stretches: decodeSegment(track, segment, sampleRate),
    });
  }
  while (inFlight.length > 0) await placeOldest();
  return isDecoded ? samples : null;
}

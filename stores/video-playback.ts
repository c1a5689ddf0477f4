import { createStore } from 'zustand/vanilla';
import type { Player, PlayerChange } from '@/lib/device/player';
import type { VideoListener } from '@/lib/device/video-player';
import { frameMiddleMs, nearestFrame, showingFrame } from '@/lib/media/frame-times';
import { clamp } from '@/lib/rules/clamp';

/** The step while a video's own frames are not known. */
export const USUAL_FRAME_MS = 33;

/** As far as can be told without them. */
export const isSameFrame = (oneMs: number, otherMs: number) => Math.abs(oneMs - otherMs) < USUAL_FRAME_MS;

interface VideoState {
  /** After a seek, the time asked for, so that a count reads its label whichever frame is nearest. */
  timeMs: number;
  /** When `timeMs` was true, by `performance.now()`. */
  knownAtMs: number;
  isPlaying: boolean;
  rate: number;
  canPlay: boolean;
  problem: 'unplayable' | 'no-picture' | undefined;
  /** When each frame starts, and which one shows. */
  frameTimesMs: Float64Array | undefined;
  frame: number | undefined;
}

/** One video on a screen. Components read the little that they show, so that playing draws nothing else again. */
export function createVideoPlayback(durationMs: number, startMs: number) {
  const store = createStore<VideoState>(() => ({
    timeMs: startMs,
    knownAtMs: 0,
    isPlaying: false,
    rate: 1,
    canPlay: false,
    problem: undefined,
    frameTimesMs: undefined,
    frame: undefined,
  }));
  let player: Player | undefined;
  /** The last seek, which stands for the player's position until the video has played past it. */
  let asked: { timeMs: number; positionMs: number } | undefined;

  const fail = () => store.setState({ isPlaying: false, problem: 'unplayable' });
  const send = async (change: PlayerChange) => player?.set(change).catch(fail);

  /** Shows the frame that a picture taken at this time shows. Resolves once it is there. */
  function seek(toMs: number, isPlaying = store.getState().isPlaying): Promise<void> {
    const timeMs = clamp(toMs, 0, durationMs);
    const { frameTimesMs } = store.getState();
    const frame = frameTimesMs && nearestFrame(frameTimesMs, timeMs);
    const position =
      frameTimesMs && frame !== undefined
        ? { positionMs: frameMiddleMs(frameTimesMs, frame), frameStartMs: frameTimesMs[frame] }
        : { positionMs: timeMs };
    asked = { timeMs, positionMs: position.positionMs };
    // Sent first, since whoever hears of the new time may seek again.
    const landing = send({ ...position, isPlaying });
    store.setState({ timeMs, knownAtMs: performance.now(), frame, isPlaying });
    return landing;
  }

  const listener: VideoListener = {
    onPlayer(next) {
      player = next;
      void send({ rate: store.getState().rate });
      void seek(store.getState().timeMs, false);
      store.setState({ canPlay: next !== undefined, problem: undefined });
    },
    onStatus({ positionMs, isPlaying, hasEnded }) {
      if (asked && !hasEnded && positionMs <= Math.max(asked.timeMs, asked.positionMs))
        return store.setState({ isPlaying, knownAtMs: performance.now() });
      asked = undefined;
      const { frameTimesMs } = store.getState();
      const timeMs = hasEnded ? durationMs : positionMs;
      const frame = frameTimesMs && showingFrame(frameTimesMs, timeMs);
      store.setState({ isPlaying, timeMs, knownAtMs: performance.now(), frame });
    },
    onError: fail,
    onNoPicture: () => store.setState({ problem: 'no-picture' }),
  };

  /** A time for the frame so many from the one that shows: its last, so that it reads a count that is pictured by it. */
  function frameTimeMs(frames: number): number {
    const { timeMs, frame, frameTimesMs } = store.getState();
    if (!frameTimesMs || frame === undefined) return timeMs + frames * USUAL_FRAME_MS;
    const wanted = clamp(frame + frames, 0, frameTimesMs.length - 1);
    const startMs = frameTimesMs[wanted]!;
    const nextMs = frameTimesMs[wanted + 1] ?? startMs + USUAL_FRAME_MS;
    return Math.ceil((startMs + nextMs) / 2) - 1;
  }

  return {
    store,
    listener,
    seek,
    frameTimeMs,
    stepFrame: (direction: 1 | -1) => void seek(frameTimeMs(direction), false),
    setPlaying(isPlaying: boolean) {
      const { problem } = store.getState();
      void send({ isPlaying });
      store.setState({ isPlaying, problem: isPlaying && problem === 'unplayable' ? undefined : problem });
    },
    setRate(rate: number) {
      if (rate === store.getState().rate) return;
      void send({ rate });
      store.setState({ rate });
    },
    setMuted: (isMuted: boolean) => void send({ isMuted }),
    setFrameTimes(frameTimesMs: Float64Array) {
      store.setState({ frameTimesMs });
      if (!store.getState().isPlaying) void seek(store.getState().timeMs);
    },
  };
}

export type VideoPlayback = ReturnType<typeof createVideoPlayback>;

import { createStore, type StoreApi } from 'zustand/vanilla';
import { eightAt, firstCountMs } from '@/lib/counts/course';
import { neighbourCountMs, type Course } from '@/lib/counts/timeline';
import { clamp } from '@/lib/rules/clamp';
import type { Span } from '@/types/alignment';
import type { VideoPlayback } from './video-playback';

export const SPEEDS = [1, 0.75, 0.5, 0.25] as const;
/** The step where there are no counts: fine enough to find the moment to name. */
const FINE_STEP_MS = 100;

type Readable<State> = Pick<StoreApi<State>, 'getState' | 'getInitialState' | 'subscribe'>;

/** What a transport moves: one video by its own time, or two by the song's. */
export interface Driven {
  store: Readable<{ timeMs: number; isPlaying: boolean; canPlay: boolean }>;
  seek(timeMs: number, isPlaying: boolean): Promise<void>;
  setPlaying(isPlaying: boolean): void;
  setRate(rate: number): void;
  stepFrame(direction: 1 | -1): void;
}

interface Bounds {
  /** Undefined where there are no counts. */
  course: Course | undefined;
  /** What can be played. */
  range: Span;
}

interface Settings extends Bounds {
  speed: (typeof SPEEDS)[number];
  loop: Span | undefined;
  isMirrored: boolean;
}

export const openingTimeMs = ({ course, range }: Bounds) => (course ? firstCountMs(course) : range.fromMs);

/** The controls of a player. */
export function createTransport<Target extends Driven>(driven: Target, bounds: Bounds) {
  const settings = createStore<Settings>(() => ({ ...bounds, speed: 1, loop: undefined, isMirrored: false }));
  const now = () => driven.store.getState();

  /** The loop goes along to wherever the user goes. */
  function loopAt(timeMs: number): void {
    const { course } = settings.getState();
    settings.setState({ loop: course && eightAt(course, timeMs) });
  }

  function goTo(toMs: number, isPlaying: boolean): void {
    const { range, loop } = settings.getState();
    const timeMs = clamp(toMs, range.fromMs, range.toMs);
    if (loop) loopAt(timeMs);
    void driven.seek(timeMs, isPlaying);
  }

  driven.store.subscribe(({ timeMs, isPlaying }, before) => {
    const { range, loop } = settings.getState();
    // A video that ends there has stopped by itself, unlike one that the user paused.
    const hasPlayedOn = before.isPlaying && timeMs > before.timeMs;
    if (!hasPlayedOn) return;
    if (loop && timeMs >= loop.toMs) void driven.seek(loop.fromMs, true);
    else if (isPlaying && timeMs >= range.toMs) driven.setPlaying(false);
  });

  function play(): void {
    const { range, loop } = settings.getState();
    const { timeMs } = now();
    if (loop && (timeMs < loop.fromMs || timeMs >= loop.toMs)) void driven.seek(loop.fromMs, true);
    else if (timeMs >= range.toMs) void driven.seek(openingTimeMs(settings.getState()), true);
    else driven.setPlaying(true);
  }

  function pause(): void {
    if (now().isPlaying) driven.setPlaying(false);
  }

  function pauseAt(timeMs: number): void {
    pause();
    goTo(timeMs, false);
  }

  return {
    store: driven.store as Target['store'],
    settings,
    play,
    pause,
    pauseAt,
    togglePlaying: () => (now().isPlaying ? pause() : play()),
    /** Goes on playing if it was. */
    scrubTo: (timeMs: number) => goTo(timeMs, now().isPlaying),
    stepCount(direction: 1 | -1) {
      const { course } = settings.getState();
      const { timeMs } = now();
      pauseAt((course && neighbourCountMs(course, timeMs, direction)) ?? timeMs + direction * FINE_STEP_MS);
    },
    stepFrame(direction: 1 | -1) {
      pause();
      driven.stepFrame(direction);
    },
    nextSpeed() {
      const speed = SPEEDS[(SPEEDS.indexOf(settings.getState().speed) + 1) % SPEEDS.length]!;
      settings.setState({ speed });
      driven.setRate(speed);
    },
    toggleLoop: () =>
      settings.getState().loop ? settings.setState({ loop: undefined }) : loopAt(now().timeMs),
    toggleMirror: () => settings.setState(({ isMirrored }) => ({ isMirrored: !isMirrored })),
    setBounds(next: Bounds) {
      settings.setState(next);
      if (settings.getState().loop) loopAt(now().timeMs);
    },
  };
}

export type Transport<Target extends Driven = Driven> = ReturnType<typeof createTransport<Target>>;
export type RunPlayback = Transport<VideoPlayback>;

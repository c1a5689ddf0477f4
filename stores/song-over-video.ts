import { songTimeOn, stretchAt } from '@/lib/counts/time';
import type { Timeline } from '@/lib/counts/timeline';
import type { Player } from '@/lib/device/player';
import { openPlainSong } from '@/lib/practice/tracks';
import { messageOf } from '@/lib/rules/errors';
import type { Stretch } from '@/types/alignment';
import type { Song } from '@/types/song';
import type { RunPlayback } from './transport';

/** Well under a nudge's step, so that what sounds out of step is the alignment and not the players. */
const MOST_DRIFT_MS = 35;
/** A player's position says little until it has run for a moment. */
const SETTLE_MS = 400;
const LONGEST_START_UP_MS = 400;
/** One late report may be a busy screen, and every correction is heard as a skip. */
const REPORTS_TO_BELIEVE = 5;
/** Players refuse a slower one, and it would be no music. */
const SLOWEST_RATE = 0.1;

interface Start {
  atMs: number;
  stretch: Stretch;
  rate: number;
}

/** Keeps the song playing where the run's placement says that the video is. Returns how to stop. */
export function playSongOverVideo(
  song: Song,
  timeline: { current: Timeline },
  playback: RunPlayback,
  { onReady, onProblem }: { onReady(): void; onProblem(message: string): void },
): () => void {
  let player: Player | undefined;
  const stopping = new AbortController();
  let start: Start | undefined;
  let driftedReports = 0;
  let heard: { positionMs: number; atMs: number } | undefined;
  /** How far the video moves on while the song's player seeks, learnt from the last time. */
  let startUpMs = 0;

  const fail = (error: unknown) => stopping.signal.aborted || onProblem(messageOf(error));

  function hasDrifted(songTimeMs: number, { atMs, rate }: Start): boolean {
    if (!heard || heard.atMs - atMs < SETTLE_MS) return false;
    const lateMs = songTimeMs - heard.positionMs - rate * (Date.now() - heard.atMs);
    driftedReports = Math.abs(lateMs) > MOST_DRIFT_MS ? driftedReports + 1 : 0;
    if (driftedReports < REPORTS_TO_BELIEVE) return false;
    // Any further out, and it was the video that jumped.
    if (Math.abs(startUpMs + lateMs) < LONGEST_START_UP_MS) startUpMs += lateMs;
    return true;
  }

  function follow(): void {
    const { timeMs, isPlaying, rate: videoRate } = playback.store.getState();
    const stretch = stretchAt(timeline.current, timeMs);
    if (!player) return;
    const rate = videoRate * (stretch?.rate ?? 0);
    if (!isPlaying || !stretch || rate < SLOWEST_RATE) {
      if (start) player.set({ isPlaying: false }).catch(fail);
      start = undefined;
      return;
    }
    const songTimeMs = songTimeOn(stretch, timeMs);
    if (start?.stretch === stretch && start.rate === rate && !hasDrifted(songTimeMs, start)) return;
    start = { atMs: Date.now(), stretch, rate };
    driftedReports = 0;
    const positionMs = Math.max(0, songTimeMs + startUpMs);
    player.set({ positionMs, rate, isPlaying: true }).catch(fail);
  }

  openPlainSong(
    song,
    { onStatus: ({ positionMs }) => void (heard = { positionMs, atMs: Date.now() }), onError: fail },
    { signal: stopping.signal, isOverVideo: true },
  ).then((opened) => {
    if (stopping.signal.aborted) return opened.close();
    player = opened;
    onReady();
  }, fail);
  const unsubscribe = playback.store.subscribe(follow);

  return () => {
    stopping.abort();
    unsubscribe();
    player?.close();
  };
}

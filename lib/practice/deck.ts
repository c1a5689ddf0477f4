import { Mutex } from 'async-mutex';
import { stopIfAborted } from '@/lib/analysis/work';
import type { PlayerChange, PlayerStatus } from '@/lib/device/player';
import { hush } from '@/lib/device/speech';
import { clamp } from '@/lib/rules/clamp';
import { messageOf } from '@/lib/rules/errors';
import type { Song } from '@/types/song';
import type { Plan } from './plan';
import { countInStep, inFirstRound, isSameStretch, readoutAt, topMs, type Readout } from './timeline';
import { openTrack, prepareTrack, removeOtherTracks, trackPath, type Track } from './tracks';
import { createCountInVoice } from './voice';

export interface DeckState {
  /** True from the press of Play, also while the sound is still being prepared. */
  isPlaying: boolean;
  readout: Readout | null;
  /** Song time that runs on through a loop's rounds, or null at the top. */
  playedMs: number | null;
  /** The same moment within the song. */
  songTimeMs: number;
  /** From 0 to 1 while a sound is being prepared. */
  progress: number | null;
  problem: string | null;
}

export const AT_REST: DeckState = {
  isPlaying: false,
  readout: null,
  playedMs: null,
  songTimeMs: 0,
  progress: null,
  problem: null,
};

/** Plays a plan, and keeps its place in the song while the plan's sound is exchanged or put away. */
export class Deck {
  private loaded?: { songId: string; plan: Plan };
  private track?: Track;
  private preparing?: { path: string; control: AbortController };
  /** Preparations take turns, so that one never removes what the next has made. */
  private readonly turns = new Mutex();
  /** Undefined at the top. */
  private playedMs?: number;
  private isPlaying = false;
  private speed = 1;
  private speakCountIn = createCountInVoice();

  constructor(private readonly show: (state: Partial<DeckState>) => void) {}

  /** Within the same stretch, the old sound plays on until the new one is ready. */
  load(song: Song, plan: Plan): void {
    const before = this.loaded;
    this.loaded = { songId: song.id, plan };
    if (before?.songId !== song.id) this.setPlaying(false);
    if (before?.songId !== song.id || !isSameStretch(before.plan, plan)) {
      this.dropTrack();
      this.rewind();
    }
    this.showReadout();

    const path = trackPath(song, plan.recipe);
    if (path === this.preparing?.path) return;
    this.cancelPreparing();
    if (path === this.track?.path) return;
    const control = new AbortController();
    this.preparing = { path, control };
    this.show({ progress: 0, problem: null });
    this.turns
      .runExclusive(() => this.prepare(song, plan, control.signal))
      .catch((error: unknown) => void (control.signal.aborted || this.fail(messageOf(error))));
  }

  play(): void {
    this.setPlaying(true);
    this.cue();
  }

  /** Silent until this plan's sound is ready, since the old one's clicks would mislead. */
  playFrom(song: Song, plan: Plan, playedMs: number): void {
    if (this.track?.path !== trackPath(song, plan.recipe)) this.dropTrack();
    this.load(song, plan);
    this.playedMs = playedMs;
    this.showReadout();
    this.play();
  }

  pause(): void {
    this.setPlaying(false);
    this.send({ isPlaying: false });
    // Half a count-in is of no use.
    const { loaded, playedMs = 0 } = this;
    if (loaded && (playedMs < loaded.plan.firstBeatMs || countInStep(loaded.plan, playedMs) >= 0))
      this.rewind();
    else hush();
  }

  /** Back to the top, and so to the count-in. */
  restart(): void {
    this.rewind();
    this.cue();
  }

  /** Stays within a loop, and goes on playing if it was. */
  seek(songTimeMs: number): void {
    if (!this.loaded) return;
    const { fromMs, toMs } = this.loaded.plan.recipe;
    this.playedMs = clamp(songTimeMs, fromMs, toMs - 1);
    this.showReadout();
    this.cue();
  }

  setSpeed(speed: number): void {
    this.speed = speed;
    this.send({ rate: speed });
  }

  /** Silent, and with no file open, until the next `load`. */
  unload(): void {
    this.cancelPreparing();
    this.dropTrack();
    this.pause();
  }

  private async prepare(song: Song, plan: Plan, signal: AbortSignal): Promise<void> {
    stopIfAborted(signal);
    await prepareTrack(song, plan.recipe, {
      signal,
      onProgress: (progress) => signal.aborted || this.show({ progress }),
    });
    let track: Track | undefined = undefined;
    const isCurrent = () => track !== undefined && track === this.track;
    track = await openTrack(trackPath(song, plan.recipe), {
      onStatus: (status) => isCurrent() && this.follow(status),
      onError: (message) => isCurrent() && this.fail(message),
    });
    if (signal.aborted) return track.close();
    this.cancelPreparing();
    this.dropTrack();
    this.track = track;
    this.cue();
    await removeOtherTracks(song, track.path);
  }

  /** Puts the player where the deck is. */
  private cue(): void {
    if (!this.loaded) return;
    const { plan } = this.loaded;
    const positionMs = Math.max(0, (this.playedMs ?? topMs(plan)) - plan.recipe.leadFromMs);
    this.send({ positionMs, rate: this.speed, isPlaying: this.isPlaying });
  }

  private follow({ positionMs, isPlaying, hasEnded }: PlayerStatus): void {
    if (!this.isPlaying || !this.loaded) return;
    const { plan } = this.loaded;
    if (hasEnded && plan.isLoop) {
      this.playedMs = plan.recipe.fromMs;
      return this.cue();
    }
    if (hasEnded) this.rewind();
    if (!isPlaying) return this.pause();
    this.playedMs = plan.recipe.leadFromMs + positionMs;
    this.speakCountIn(plan, this.playedMs, this.speed);
    this.showReadout();
  }

  private rewind(): void {
    this.playedMs = undefined;
    this.speakCountIn = createCountInVoice();
    hush();
    this.showReadout();
  }

  private send(change: PlayerChange): void {
    const { track } = this;
    track?.set(change).catch((error: unknown) => track === this.track && this.fail(messageOf(error)));
  }

  private fail(problem: string): void {
    this.unload();
    this.show({ problem });
  }

  private setPlaying(isPlaying: boolean): void {
    this.isPlaying = isPlaying;
    this.show({ isPlaying });
  }

  private showReadout(): void {
    if (!this.loaded) return;
    const { plan } = this.loaded;
    const { playedMs } = this;
    const songTimeMs = Math.max(plan.recipe.fromMs, inFirstRound(plan, playedMs ?? 0));
    this.show({ readout: readoutAt(plan, playedMs), playedMs: playedMs ?? null, songTimeMs });
  }

  private cancelPreparing(): void {
    this.preparing?.control.abort();
    this.preparing = undefined;
    this.show({ progress: null });
  }

  private dropTrack(): void {
    this.track?.close();
    this.track = undefined;
  }
}

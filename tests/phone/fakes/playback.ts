import { isAndroid } from './disk';
import { isPatched } from './patches';

export const LOAD_MS = 5;
export const SEEK_MS = 5;

const create = () => ({
  /** Every loaded player, oldest first. */
  players: [] as FakePlayer[],
  /** iOS's one audio session, which expo-audio and expo-video both set. */
  session: { isActive: false, mixes: true, obeysSilentSwitch: true },
  /** expo-audio's own setting. */
  interruptionMode: undefined as string | undefined,
  isOtherAppPlaying: false,
  /** A test sets this where the end of a file matters. */
  durationMs: (_uri: string) => 600_000,
  /** A test sets this to make a file unplayable. */
  errorOf: (_uri: string): string | undefined => undefined,
});

/** What the phone's speaker and screen are doing. */
export const av = create();
export const resetAv = () => Object.assign(av, create());

/** The system's doing. Each leaves the players as the two libraries' native code does. */
export const system = {
  pullHeadphones: () =>
    av.players.forEach((player) => {
      if (!isAndroid) player.interrupt();
      else if (isPatched.pausesWithoutHeadphones[player.kind]) player.halt();
    }),
  leaveApp: () => av.players.forEach((player) => player.interrupt()),
  returnToApp: () => av.players.forEach((player) => player.resumeByItself()),
};

export function activateSession() {
  av.session.isActive = true;
  if (!av.session.mixes) av.isOtherAppPlaying = false;
}

/** Android's audio focus. Each library asks for its own, so they take it from each other too. */
export function takeFocus(kind: string) {
  av.isOtherAppPlaying = false;
  for (const other of av.players)
    if (other.kind !== kind && other.holdsFocus && other.isMoving) other.loseFocus();
}

/** What AVPlayer and ExoPlayer have in common. The rest is in expo-video.ts and expo-audio.ts. */
export abstract class FakePlayer {
  abstract kind: 'sound' | 'video';
  abstract holdsFocus: boolean;
  isMoving = false;
  isSeeking = false;
  isReleased = false;
  rate = 1;
  seeks = 0;
  /** ExoPlayer keeps this after the end, and so plays again at the next seek. */
  protected playsWhenReady = false;
  protected isMuted = false;
  private fromMs = 0;
  private sinceMs = 0;
  private endTimer;
  private listeners = new Set<{ name: string; listener }>();

  constructor(readonly uri: string) {
    setTimeout(() => {
      if (this.isReleased) return;
      const error = av.errorOf(uri);
      if (!error) av.players.push(this);
      this.onLoad(error);
    }, LOAD_MS);
  }

  protected abstract onLoad(error?: string): void;
  protected abstract onMovingChange(): void;
  protected abstract onEnd(): void;

  get positionMs() {
    const playedMs = this.isMoving ? (Date.now() - this.sinceMs) * this.rate : 0;
    return Math.min(this.fromMs + playedMs, av.durationMs(this.uri));
  }

  get isAudible() {
    const hasSpeaker = isAndroid || (av.session.isActive && !av.session.obeysSilentSwitch);
    return this.isMoving && !this.isMuted && hasSpeaker;
  }

  /** A phone call, or the app going to the background. */
  interrupt() {
    this.halt();
  }

  loseFocus() {
    this.interrupt();
  }

  resumeByItself() {}

  halt() {
    this.playsWhenReady = false;
    this.settle();
  }

  /** A test's way to skip ahead. */
  jumpTo(positionMs: number) {
    this.settle(positionMs);
  }

  addListener(name: string, listener) {
    const entry = { name, listener };
    this.listeners.add(entry);
    return { remove: () => void this.listeners.delete(entry) };
  }

  /** Events cross from another thread, so they tell of a moment ago. */
  emit(name: string, payload?) {
    setTimeout(() => [...this.listeners].forEach((entry) => entry.name === name && entry.listener(payload)));
  }

  release() {
    this.halt();
    this.isReleased = true;
    av.players = av.players.filter((player) => player !== this);
  }

  protected alive() {
    if (this.isReleased) throw new Error('Cannot use shared object that was already released');
  }

  protected start() {
    this.playsWhenReady = true;
    this.settle();
  }

  protected setRate(rate: number) {
    const { positionMs } = this;
    this.rate = rate;
    this.settle(positionMs);
  }

  /** A later seek cuts an earlier one short. */
  protected async seek(positionMs: number) {
    const seek = ++this.seeks;
    this.isSeeking = true;
    this.settle(Math.max(0, positionMs));
    await new Promise((resolve) => setTimeout(resolve, SEEK_MS));
    if (seek !== this.seeks || this.isReleased) return false;
    this.isSeeking = false;
    this.settle();
    return true;
  }

  private settle(positionMs = this.positionMs) {
    const wasMoving = this.isMoving;
    const leftMs = av.durationMs(this.uri) - positionMs;
    this.fromMs = positionMs;
    this.sinceMs = Date.now();
    this.isMoving = this.playsWhenReady && !this.isSeeking && leftMs > 0;
    clearTimeout(this.endTimer);
    if (this.isMoving) this.endTimer = setTimeout(() => this.finish(), leftMs / this.rate);
    if (this.isMoving !== wasMoving) this.onMovingChange();
  }

  private finish() {
    this.playsWhenReady = isAndroid;
    this.settle(av.durationMs(this.uri));
    this.onEnd();
  }
}

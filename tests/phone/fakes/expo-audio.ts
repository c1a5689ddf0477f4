import { isAndroid } from './disk';
import { activateSession, av, FakePlayer, takeFocus } from './playback';

/** How far off a seek lands without tolerances on iOS, or in a compressed file, while the position reads right. */
const MISSED_BY_MS = 400;

/** After expo-audio's AudioModule.kt, BaseAudioPlayer.kt, AudioModule.swift and AudioPlayer.swift. */
class FakeAudioPlayer extends FakePlayer {
  kind = 'sound' as const;
  holdsFocus = false;
  pitchQuality: string | undefined;
  private isLoaded = false;
  /** Set when the system pauses it. A pause from JavaScript does not clear it. */
  private wasPlaying = false;
  private missedByMs = 0;
  private clock;

  constructor(
    uri: string,
    private readonly options,
  ) {
    super(uri);
    this.clock = setInterval(() => this.isMoving && this.tell(), options.updateInterval ?? 500);
  }

  /** The place in the file that comes out of the speaker. */
  get heardMs() {
    return this.positionMs + this.missedByMs;
  }

  get currentStatus() {
    this.alive();
    return {
      isLoaded: this.isLoaded,
      currentTime: this.positionMs / 1000,
      playing: this.isMoving,
      isBuffering: this.isSeeking,
      didJustFinish: false,
      error: null,
    };
  }

  get currentTime() {
    return this.currentStatus.currentTime;
  }

  get playing() {
    return this.currentStatus.playing;
  }

  get isBuffering() {
    return this.currentStatus.isBuffering;
  }

  set muted(isMuted: boolean) {
    this.alive();
    this.isMuted = isMuted;
  }

  play() {
    this.alive();
    this.holdsFocus = av.interruptionMode !== 'mixWithOthers';
    if (!isAndroid) activateSession();
    else if (this.holdsFocus) takeFocus(this.kind);
    this.start();
  }

  pause() {
    this.alive();
    this.halt();
    if (!this.options.keepAudioSessionActive) av.session.isActive = false;
  }

  setPlaybackRate(rate: number, pitchQuality?: string) {
    this.alive();
    this.pitchQuality = pitchQuality;
    this.setRate(rate);
  }

  async seekTo(seconds: number, toleranceBeforeMs?: number, toleranceAfterMs?: number) {
    this.alive();
    const isExact = isAndroid || (toleranceBeforeMs === 0 && toleranceAfterMs === 0);
    this.missedByMs = isExact && this.uri.endsWith('.wav') ? 0 : MISSED_BY_MS;
    const landing = this.seek(1000 * seconds).then((hasLanded) => hasLanded && this.tell());
    // Android resolves as soon as it has asked.
    if (!isAndroid) await landing;
  }

  /** It only leaves the module's list, and plays on. */
  remove() {
    this.alive();
  }

  release() {
    clearInterval(this.clock);
    super.release();
  }

  interrupt() {
    this.wasPlaying ||= this.isMoving;
    this.halt();
  }

  resumeByItself() {
    if (this.wasPlaying) this.start();
    this.wasPlaying = false;
  }

  protected onLoad(error?: string) {
    this.isLoaded = !error;
    this.tell({ error });
  }

  protected onMovingChange() {
    this.tell();
  }

  protected onEnd() {
    this.tell({ didJustFinish: true });
  }

  private tell(news = {}) {
    this.emit('playbackStatusUpdate', { ...this.currentStatus, ...news });
  }
}

export const createAudioPlayer = (uri: string, options = {}) => new FakeAudioPlayer(uri, options);

export async function setAudioModeAsync({ playsInSilentMode = false, interruptionMode = 'mixWithOthers' }) {
  await Promise.resolve();
  av.interruptionMode = interruptionMode;
  Object.assign(av.session, {
    mixes: interruptionMode !== 'doNotMix',
    obeysSilentSwitch: !playsInSilentMode,
  });
}

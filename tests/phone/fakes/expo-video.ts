import { createElement, useEffect, useMemo } from 'react';
import { View } from 'react-native';
import { isAndroid } from './disk';
import { activateSession, av, FakePlayer, takeFocus } from './playback';

export const FRAME_MS = 1000 / 30;

/** After expo-video's VideoPlayer.kt, AudioFocusManager.kt, VideoPlayer.swift and VideoManager.swift. */
class FakeVideoPlayer extends FakePlayer {
  kind = 'video' as const;
  preservesPitch = !isAndroid;
  audioMixingMode = isAndroid ? 'auto' : 'doNotMix';
  scrubbingModeOptions = { scrubbingModeEnabled: false };
  /** Each holds JavaScript until Android's main thread answers. */
  blockingReads = 0;
  private state = 'loading';
  private clock;
  private lastTargetMs = 0;

  /** The number of the frame on the screen. */
  get frame() {
    const frames = this.positionMs / FRAME_MS;
    return isAndroid && !this.isMoving ? Math.ceil(frames) : Math.floor(frames);
  }

  get holdsFocus() {
    return this.audioMixingMode === 'doNotMix' || (this.audioMixingMode === 'auto' && !this.isMuted);
  }

  get status() {
    this.alive();
    return this.state;
  }

  get playing() {
    this.alive();
    return this.isMoving;
  }

  set muted(isMuted: boolean) {
    this.alive();
    this.isMuted = isMuted;
    this.claimSpeaker();
  }

  set playbackRate(rate: number) {
    this.alive();
    this.setRate(rate);
    if (!isAndroid) this.start();
  }

  get currentTime() {
    this.alive();
    this.blockingReads++;
    return this.positionMs / 1000;
  }

  /** No promise, and no event of its own. iOS reports a jump in time, and Android loads for a moment. */
  set currentTime(seconds: number) {
    this.alive();
    const targetMs = isAndroid ? Math.trunc(1000 * seconds) : 1000 * seconds;
    if (!isAndroid && this.scrubbingModeOptions.scrubbingModeEnabled && targetMs === this.lastTargetMs)
      return;
    const isJump = targetMs !== this.positionMs;
    this.lastTargetMs = targetMs;
    if (isAndroid) this.setStatus('loading');
    void this.seek(targetMs).then((hasLanded) => {
      if (hasLanded && isAndroid) this.setStatus('readyToPlay');
      if (hasLanded && !isAndroid && isJump && this.clock) this.tellTime();
    });
  }

  set timeUpdateEventInterval(seconds: number) {
    this.alive();
    clearInterval(this.clock);
    const tick = () => (isAndroid || this.isMoving) && this.tellTime();
    this.clock = seconds > 0 && setInterval(tick, 1000 * seconds);
  }

  play() {
    this.alive();
    if (!(isAndroid && this.scrubbingModeOptions.scrubbingModeEnabled)) this.start();
  }

  pause() {
    this.alive();
    this.halt();
  }

  loseFocus() {
    if (!this.isMuted) this.halt();
  }

  release() {
    clearInterval(this.clock);
    super.release();
  }

  protected onLoad(error?: string) {
    this.setStatus(error ? 'error' : 'readyToPlay', error && { message: error });
  }

  protected onMovingChange() {
    this.claimSpeaker();
    this.emit('playingChange', { isPlaying: this.isMoving });
  }

  protected onEnd() {
    if (isAndroid) this.setStatus('idle');
    this.emit('playToEnd');
  }

  private claimSpeaker() {
    if (isAndroid) return void (this.isMoving && this.holdsFocus && takeFocus(this.kind));
    const isAlone = av.players.some((each) => each.kind === 'video' && each.isMoving && each.holdsFocus);
    Object.assign(av.session, { mixes: !isAlone, obeysSilentSwitch: false });
    if (this.isMoving) activateSession();
  }

  private tellTime() {
    this.emit('timeUpdate', { currentTime: this.positionMs / 1000 });
  }

  private setStatus(status: string, error?) {
    this.state = status;
    this.emit('statusChange', { status, error });
  }
}

/** As the real hook, it releases the player before the clean-up of any effect that follows it. */
export function useVideoPlayer(uri: string) {
  const player = useMemo(() => new FakeVideoPlayer(uri), [uri]);
  useEffect(() => () => player.release(), [player]);
  return player;
}

export function VideoView({ style, nativeControls = true, surfaceType = 'surfaceView' }) {
  if (nativeControls) throw new Error("The system's controls would cover the video.");
  if (isAndroid && surfaceType !== 'textureView')
    throw new Error('A SurfaceView cannot be mirrored or zoomed.');
  return createElement(View, { style });
}

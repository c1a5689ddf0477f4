import type { VideoPlayer } from 'expo-video';
import { Platform } from 'react-native';
import { REPORT_EVERY_MS, type Engine, type EngineEvents, type PlayerChange } from './player';

/** A seek has no event at its end, so it has landed once the player reports from its target and loads nothing. */
const ON_TARGET_MS = 2;
const PLAYED_ON_MS = 250;
/** A seek past the end never reports from there. */
const LONGEST_SEEK_MS = 1000;

/** Android shows the first frame that starts at a time or after it, and iOS the one that lasts over it. */
const targetOf = ({ positionMs, frameStartMs }: PlayerChange) =>
  Platform.OS === 'android' && frameStartMs !== undefined ? Math.max(0, frameStartMs - 1) : positionMs;

/** expo-video's player, once it is ready to play. Whoever made it releases it. */
export function videoEngine(player: VideoPlayer, events: EngineEvents): Engine {
  let isPlaying = false;
  let rate = 1;
  /** Where a paused player is known to stand. iOS does not report a seek to that very place. */
  let standsAtMs: number | undefined = 0;
  let seek: { targetMs: number; isThere?: boolean; land(): void } | undefined;
  let isReporting = false;
  let isClosed = false;

  player.preservesPitch = true;
  // Both stop another app's music. On Android, `doNotMix` would let even a muted video pause the others.
  player.audioMixingMode = Platform.OS === 'android' ? 'auto' : 'doNotMix';

  const landIfShown = () => void (seek?.isThere && player.status !== 'loading' && seek.land());
  const subscriptions = [
    player.addListener('timeUpdate', ({ currentTime }) => {
      if (!seek) return events.onPosition(1000 * currentTime);
      const pastMs = 1000 * currentTime - seek.targetMs;
      seek.isThere ||= pastMs > -ON_TARGET_MS && pastMs < (isPlaying ? PLAYED_ON_MS : ON_TARGET_MS);
      landIfShown();
    }),
    player.addListener('statusChange', landIfShown),
    player.addListener('playingChange', (change) => void (change.isPlaying && events.onMoving())),
    player.addListener('playToEnd', events.onEnd),
  ];

  /** Android goes on reporting from a paused player. */
  function setReporting(isOn: boolean): void {
    if (isOn !== isReporting && !isClosed) player.timeUpdateEventInterval = isOn ? REPORT_EVERY_MS / 1000 : 0;
    isReporting = isOn;
  }

  const seekTo = (targetMs: number) =>
    new Promise<void>((resolve) => {
      const timer = setTimeout(land, LONGEST_SEEK_MS);
      function land(): void {
        clearTimeout(timer);
        seek = undefined;
        resolve();
      }
      seek = { targetMs, land };
      player.currentTime = targetMs / 1000;
    });

  return {
    async apply(change) {
      isPlaying = change.isPlaying ?? isPlaying;
      rate = change.rate ?? rate;
      if (change.isMuted !== undefined) player.muted = change.isMuted;
      if (change.isPlaying === false) player.pause();
      const targetMs = targetOf(change);
      const mustSeek = targetMs !== undefined && targetMs !== standsAtMs;
      setReporting(isPlaying || mustSeek);
      const landing = mustSeek && seekTo(targetMs);
      // On iOS, setting the rate starts a paused player.
      if (isPlaying && (change.isPlaying || change.rate !== undefined)) player.playbackRate = rate;
      if (change.isPlaying) player.play();
      standsAtMs = isPlaying ? undefined : (targetMs ?? standsAtMs);
      await landing;
      setReporting(isPlaying);
    },
    // This waits for Android's main thread, so it is read only after a pause.
    positionMs: () => 1000 * player.currentTime,
    isStopped: () => !player.playing && player.status !== 'loading',
    close() {
      isClosed = true;
      subscriptions.forEach((subscription) => subscription.remove());
      seek?.land();
    },
  };
}

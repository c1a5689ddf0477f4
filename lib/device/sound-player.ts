import { createAudioPlayer, setAudioModeAsync, type AudioPlayer } from 'expo-audio';
import { drive, REPORT_EVERY_MS, type Engine, type EngineEvents } from './player';
import type { OpenSound, SoundOptions } from './sound-player.types';

function release(player: AudioPlayer): void {
  // Android gives the speaker back only at a pause, and forgets a player only at `remove`.
  player.pause();
  player.remove();
  player.release();
}

const loaded = (player: AudioPlayer) =>
  new Promise<void>((resolve, reject) => {
    const subscription = player.addListener('playbackStatusUpdate', follow);
    function follow({ isLoaded, error }: AudioPlayer['currentStatus']): void {
      if (!isLoaded && !error) return;
      subscription.remove();
      if (error) reject(new Error(error));
      else resolve();
    }
    follow(player.currentStatus);
  });

function soundEngine(player: AudioPlayer, events: EngineEvents, { isOverVideo }: SoundOptions): Engine {
  let isPlaying = false;
  let isMuted = false;
  let isClosed = false;

  const subscription = player.addListener('playbackStatusUpdate', (status) => {
    if (status.error) return events.onError(status.error);
    if (status.didJustFinish) return events.onEnd();
    if (!status.playing) return;
    events.onMoving();
    events.onPosition(1000 * status.currentTime);
  });

  return {
    async apply(change) {
      isPlaying = change.isPlaying ?? isPlaying;
      isMuted = change.isMuted ?? isMuted;
      if (change.isPlaying === false) player.pause();
      // What the system paused, expo-audio starts again on return to the app. That must not be heard.
      player.muted = isMuted || !isPlaying;
      if (change.rate !== undefined) player.setPlaybackRate(change.rate, 'high');
      // Without its tolerances, iOS lands anywhere.
      if (change.positionMs !== undefined) await player.seekTo(change.positionMs / 1000, 0, 0);
      if (!change.isPlaying) return;
      // Each time, since expo-video changes the same session. On Android, two that ask to be alone pause each other.
      await setAudioModeAsync({
        playsInSilentMode: true,
        interruptionMode: isOverVideo ? 'mixWithOthers' : 'doNotMix',
      });
      if (!isClosed) player.play();
    },
    positionMs: () => 1000 * player.currentTime,
    isStopped: () => !player.playing && !player.isBuffering,
    close() {
      isClosed = true;
      subscription.remove();
      release(player);
    },
  };
}

export const openSound: OpenSound = async (uri, listener, options = {}) => {
  // Otherwise a pause ends iOS's audio session, even under a playing video.
  const player = createAudioPlayer(uri, { updateInterval: REPORT_EVERY_MS, keepAudioSessionActive: true });
  try {
    await loaded(player);
  } catch (error) {
    release(player);
    throw error;
  }
  return drive((events) => soundEngine(player, events, options), listener);
};

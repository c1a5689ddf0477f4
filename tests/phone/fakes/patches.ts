import { readFileSync } from 'node:fs';

const holds = (file: string, text: string) => readFileSync(`node_modules/${file}`, 'utf8').includes(text);

/** Expo ships its Android modules prebuilt, so a patch counts only for a module on this list. */
const isBuiltFromSource = (name: string) =>
  Boolean(require('@/package.json').expo?.autolinking?.android?.buildFromSource?.includes(name));

const KOTLIN = 'android/src/main/java/expo/modules';
const NOISY = 'setHandleAudioBecomingNoisy(true)';

/** Whether each of the libraries' faults is mended, by the source that a phone's build would compile. */
export const isPatched = {
  exactFrames:
    isBuiltFromSource('expo-video-thumbnails') &&
    !holds(`expo-video-thumbnails/${KOTLIN}/videothumbnails/VideoThumbnailsModule.kt`, 'OPTION_CLOSEST_SYNC'),
  pausesWithoutHeadphones: {
    sound: isBuiltFromSource('expo-audio') && holds(`expo-audio/${KOTLIN}/audio/AudioPlayer.kt`, NOISY),
    video:
      isBuiltFromSource('expo-video') && holds(`expo-video/${KOTLIN}/video/player/VideoPlayer.kt`, NOISY),
  },
};

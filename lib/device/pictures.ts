import { manipulateAsync } from 'expo-image-manipulator';
import { getThumbnailAsync } from 'expo-video-thumbnails';
import { backInForeground } from './foreground';
import { moveIntoPlace, removeUri, uriOf } from './phone-disk';
import { JPEG_QUALITY, Undecodable, type OpenStills, type Shot, type Size } from './pictures.types';

/** Android's code and iOS's for a frame that the system did not hand over. */
const NO_FRAME = ['ERR_GENERATE_THUMBNAIL', 'ERR_UNEXPECTED'];

const isNoFrame = (error: unknown) =>
  error instanceof Error && 'code' in error && NO_FRAME.includes(String(error.code));

async function fullFrame(videoUri: string, frameSeconds: number, isRetry = false): Promise<string> {
  // Rounded up, since iOS gives the frame that is showing at that time.
  const time = Math.max(0, Math.ceil(frameSeconds * 1000));
  try {
    return (await getThumbnailAsync(videoUri, { time, quality: 0.9 })).uri;
  } catch (error) {
    if (!isNoFrame(error)) throw error;
    if (isRetry) throw new Undecodable();
    // The system takes its decoders away from an app that leaves the screen.
    await backInForeground();
    return fullFrame(videoUri, frameSeconds, true);
  }
}

async function takeOne(videoUri: string, size: Size, { frameSeconds, path }: Shot): Promise<void> {
  const full = await fullFrame(videoUri, frameSeconds);
  let small: string | undefined;
  try {
    small = (await manipulateAsync(full, [{ resize: size }], { compress: JPEG_QUALITY })).uri;
    await moveIntoPlace(small, path);
  } catch (error) {
    if (small) await removeUri(small);
    throw error;
  } finally {
    await removeUri(full);
  }
}

export const openStills: OpenStills = (videoPath, size, signal) => ({
  // Phones have few hardware decoders, and the player needs one.
  lanes: 2,
  async take(shots, onTaken) {
    for (const shot of shots) {
      if (signal?.aborted) return;
      await takeOne(uriOf(videoPath), size, shot);
      onTaken(shot.path);
    }
  },
  close() {},
});

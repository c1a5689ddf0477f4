import { Refusal } from '@/lib/rules/errors';
import { LONGEST_VIDEO_MS, type Video } from '@/types/media';
import { endOf, type Container } from './containers/container';
import { frameIndexOf, pictureTrackOf } from './frame-index';
import { DAMAGED } from './refusals';

export const VIDEO_LIMIT_SECONDS = LONGEST_VIDEO_MS / 1000 + 1;

export function refuseIfTooLong(seconds: number): void {
  if (Math.round(seconds * 1000) <= LONGEST_VIDEO_MS) return;
  throw new Refusal(
    `This video is longer than ${LONGEST_VIDEO_MS / 60_000} minutes. Trim it to the run, then choose it again.`,
  );
}

/** What a video's tracks say of it. */
export async function readVideoFacts(
  container: Container,
  signal?: AbortSignal,
): Promise<Omit<Video, 'id' | 'filmedAt' | 'digest'>> {
  const { input, file, extension } = container;
  const picture = await pictureTrackOf(input);
  const { fromSeconds, toSeconds } = await frameIndexOf(container, picture, signal);
  let seconds = toSeconds;
  for (const sound of await input.getAudioTracks())
    seconds = Math.max(seconds, await endOf(container, sound, VIDEO_LIMIT_SECONDS));
  refuseIfTooLong(seconds);
  const [width, height] = [await picture.getDisplayWidth(), await picture.getDisplayHeight()];
  const [pictureFromMs, pictureToMs] = [Math.round(1000 * fromSeconds), Math.round(1000 * toSeconds)];
  if (!(pictureToMs > pictureFromMs && width >= 1 && height >= 1)) throw new Refusal(DAMAGED);
  const durationMs = Math.round(1000 * seconds);
  return { extension, sizeBytes: file.sizeBytes, durationMs, width, height, pictureFromMs, pictureToMs };
}

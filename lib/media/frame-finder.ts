import type { Shot } from '@/lib/device/pictures.types';
import type { FrameIndex } from './frame-index';
import { inMilliseconds, nearestFrame, showingFrame } from './frame-times';

export interface PictureRequest {
  videoTimeMs: number;
  path: string;
}

/** Turns requests into shots, and joins those in a row that follow one key frame: they share its decoding. */
export function* shotsByKeyFrame(
  { starts, keyStarts }: FrameIndex,
  next: () => PictureRequest | undefined,
): Generator<Shot[], void> {
  const timesMs = inMilliseconds(starts);
  let group: Shot[] = [];
  const keyOf = (shot: Shot) => showingFrame(keyStarts, shot.frameSeconds);
  const inOrder = () => group.sort((a, b) => a.frameSeconds - b.frameSeconds);
  for (let request = next(); request; request = next()) {
    const shot = { frameSeconds: starts[nearestFrame(timesMs, request.videoTimeMs)]!, path: request.path };
    if (group[0] && keyOf(group[0]) !== keyOf(shot)) {
      yield inOrder();
      group = [];
    }
    group.push(shot);
  }
  if (group.length > 0) yield inOrder();
}

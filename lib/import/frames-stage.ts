import { framesOfRun } from '@/lib/counts/frames';
import { longestStretch } from '@/lib/counts/time';
import { takePictures } from '@/lib/media/pictures';
import { prunePictures, storedPictures } from '@/lib/media/stored-pictures';
import { clamp } from '@/lib/rules/clamp';
import { Refusal } from '@/lib/rules/errors';
import { announceFile } from '@/lib/storage/file-events';
import { mediaPath, picturePath, posterPath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { activity, beginStage, setFor } from './activity';
import type { Filmed } from './run-sound';

/** The middle of the dance, where the dancer is surely in the picture. */
function posterTimeMs({ video, placement }: Run): number {
  const { fromMs, toMs } = longestStretch(placement);
  const middleMs = Math.round((fromMs + toMs) / 2);
  return clamp(middleMs, video.pictureFromMs, video.pictureToMs - 1);
}

/** A picture to know a video by, while it is no run. It can do without. */
export async function takePoster({ id, pieceId, video }: Filmed, signal: AbortSignal): Promise<void> {
  const videoTimeMs = Math.round((video.pictureFromMs + video.pictureToMs) / 2);
  const requests = [{ path: posterPath({ id, pieceId }), videoTimeMs }];
  const options = { signal, onTaken: announceFile };
  await takePictures(mediaPath(pieceId, video), () => requests.pop(), options).catch(() => undefined);
}

/** The frames in view come first. */
function takeNext(run: Run, missing: Map<string, number>) {
  const { focus } = activity.getState();
  const inView = focus?.runId === run.id ? focus.videoTimesMs.map((timeMs) => picturePath(run, timeMs)) : [];
  const path = inView.find((each) => missing.has(each)) ?? missing.keys().next().value;
  if (path === undefined) return undefined;
  const videoTimeMs = missing.get(path)!;
  missing.delete(path);
  return { path, videoTimeMs };
}

/** Takes the pictures that a run lacks, and removes those that no frame shows any more. */
export async function takeFrames(song: Song | undefined, run: Run, signal: AbortSignal): Promise<void> {
  const onProgress = beginStage(run.id, 'frames');
  const wanted = new Map([
    [posterPath(run), posterTimeMs(run)],
    ...framesOfRun(song, run).map(({ videoTimeMs }) => [picturePath(run, videoTimeMs), videoTimeMs] as const),
  ]);
  const stored = await storedPictures(run);
  const missing = new Map([...wanted].filter(([path]) => !stored.has(path)));

  let have = wanted.size - missing.size;
  const onTaken = (path: string) => {
    announceFile(path);
    onProgress(++have / wanted.size);
  };
  try {
    const next = () => takeNext(run, missing);
    if (missing.size > 0) await takePictures(mediaPath(run.pieceId, run.video), next, { signal, onTaken });
    setFor('pictureProblems', run.id, undefined);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    setFor('pictureProblems', run.id, error.message);
  }
  await prunePictures(stored, new Set(wanted.keys()), signal);
}

import { useStore } from 'zustand';
import { files } from '@/lib/device/files';
import { isFullStorage } from '@/lib/media/room';
import { Refusal } from '@/lib/rules/errors';
import { announceFile } from '@/lib/storage/file-events';
import { change, library, tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import type { Run } from '@/types/run';
import { pictureOpenCorrections } from './correction-pictures';

/** What removing a run's video from this device would mean. In the last two cases it must stay. */
export type Fate = 'on-server' | 'gone-for-good' | 'not-sent' | 'in-use';

export const takesOf = ({ pieceId, video }: Run, state = library.getState()) =>
  Object.values(tableOf('run', pieceId, state)).filter((run) => run.video.id === video.id);

function fateOf(run: Run, state = library.getState()): Fate {
  const { pieceId, video } = run;
  if (takesOf(run, state).some(({ id }) => id in tableOf('job', pieceId, state))) return 'in-use';
  const link = tableOf('link', pieceId, state)[pieceId];
  if (!link) return 'gone-for-good';
  const isInDoubt = link.isLost || link.isStale || link.pause;
  return video.id in tableOf('media', pieceId, state) && !isInDoubt ? 'on-server' : 'not-sent';
}

export const useFate = (run: Run) => useStore(library, (state) => fateOf(run, state));

/** Removes the video of a run and of its other takes, if that still means what the user was told. */
export async function removeVideo(run: Run, told: Fate): Promise<void> {
  for (const take of takesOf(run)) {
    // The correction sheet needs these, but making room must work on a device that has none.
    await pictureOpenCorrections(take).catch((error: unknown) => {
      if (!isFullStorage(error)) throw error;
    });
  }
  if (fateOf(run) !== told) throw new Refusal('This video is needed just now. Try again in a moment.');
  const path = mediaPath(run.pieceId, run.video);
  await files.remove(path);
  announceFile(path);
  const mark = told === 'gone-for-good' && { isGone: true as const };
  // Even with no mark, a run that is stored anew makes the downloads look for its video again.
  await change(run.pieceId, (records) => {
    for (const { id, video } of takesOf(run)) records.update('run', id, { video: { ...video, ...mark } });
  });
}

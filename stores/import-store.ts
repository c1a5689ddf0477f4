import { useCallback, useEffect, useState } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { files } from '@/lib/device/files';
import { activity, type Activity } from '@/lib/import/activity';
import { dismissImports, queueMissingFiles } from '@/lib/import/controls';
import { importsOf } from '@/lib/import/imports';
import { fileImport, mayMove, moveRun, takesRuns } from '@/lib/import/move';
import { outcomeOf, type Outcome } from '@/lib/import/outcome';
import { addSongFromVideo } from '@/lib/import/song-from-video';
import { failureOf, standingOf, statusOf, type ImportStatus, type Standing } from '@/lib/import/status';
import { Refusal } from '@/lib/rules/errors';
import { onFile } from '@/lib/storage/file-events';
import { library, songOf, tableOf, type LibraryState } from '@/lib/storage/library';
import { loudnessPath, mediaPath } from '@/lib/storage/paths';
import type { Import } from '@/types/import';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { useRecord, useRecords, useSong } from './library-store';
import { createPiece, deletePiece } from './piece-actions';

export { analyseAgain, countAtTempo } from '@/lib/import/add-song';
export { addTake } from '@/lib/import/takes';

export interface ShownImport extends Import {
  status: ImportStatus;
  standing: Standing;
  /** Absent until the video has become a run. */
  outcome: Outcome | undefined;
  isResumed: boolean;
}

function shownImports(now: Activity, records: LibraryState): ShownImport[] {
  return importsOf(records, now).map((entry) => {
    const { id, pieceId } = entry;
    const run = tableOf('run', pieceId, records)[id];
    const status = statusOf(entry, tableOf('job', pieceId, records)[id], run, now);
    const outcome = run && outcomeOf(songOf(pieceId, records), run);
    const isFine = outcome?.tone === 'success' && !(id in now.pictureProblems);
    return {
      ...entry,
      status,
      standing: standingOf(status, isFine),
      outcome,
      isResumed: now.resumedIds.includes(id),
    };
  });
}

const withStagesOnly = ({ progress, ...rest }: Activity) => ({
  ...rest,
  stages: JSON.stringify(progress, (key, value: unknown) => (key === 'fraction' ? undefined : value)),
});

/** Every import that the user has not dismissed, in the order picked. A bar's step draws none of them anew. */
export function useImports(): ShownImport[] {
  useStore(activity, useShallow(withStagesOnly));
  return shownImports(activity.getState(), useStore(library));
}

const readIds = new Set<string>();

/** For a card that the user has acted on. It stays until they leave its screen. */
export const markAsRead = ({ id }: Import) => void readIds.add(id);

/** For when the user leaves a list. Bad news stays unless it was surely seen, and a question until it is answered. */
export function dismissReadImports(listedIn: string): void {
  const listed = shownImports(activity.getState(), library.getState()).filter(
    (each) => each.listedIn === listedIn,
  );
  const isBadNews = ({ standing }: ShownImport) => standing === 'lost' || standing === 'doubtful';
  // Among other cards it may have been overlooked.
  const stoodAlone = listed.every(isBadNews);
  const read = listed.filter((entry) =>
    isBadNews(entry)
      ? stoodAlone || readIds.has(entry.id)
      : entry.standing === 'fine' || entry.standing === 'cancelled',
  );
  // What cannot be dismissed stays on the list.
  dismissImports(read).catch(() => undefined);
}

/** The other pieces that a video can be put in, and those of them whose song seems to play in it. */
export function usePiecesFor(pieceId: string, likelyIds: string[] | null) {
  const all = useRecords('piece')
    .filter((piece) => piece.id !== pieceId && takesRuns(piece))
    .sort((a, b) => a.title.localeCompare(b.title));
  return { all, likely: (likelyIds ?? []).flatMap((id) => all.find((piece) => piece.id === id) ?? []) };
}

export const useMayMove = (run: Run) => useStore(library, () => mayMove(run));

/** The music in an import's video becomes a new piece's song, and the video its first run. */
export async function startPieceFrom(
  entry: Import,
  details: Parameters<typeof createPiece>[0],
): Promise<void> {
  const run = tableOf('run', entry.pieceId)[entry.id];
  const video = run?.video ?? entry.video;
  if (!video) throw new Refusal('This video is no longer here.');
  const pieceId = await createPiece(details);
  try {
    await addSongFromVideo(pieceId, details.title, { ...entry, video });
    await (run ? moveRun(run, pieceId) : fileImport(entry, pieceId));
  } catch (error) {
    await deletePiece(pieceId);
    throw error;
  }
}

/** Of the stage that a song's or an import's job is at. */
export const useProgress = (id = '') => useStore(activity, (now) => now.progress[id]?.fraction);

export const usePictureProblem = (runId: string) => useStore(activity, (now) => now.pictureProblems[runId]);

/** Why the job of a song or run has stopped, if it has. */
export function useJobFailure(id: string): string | undefined {
  const job = useRecord('job', id);
  return useStore(activity, (now) => job && failureOf(job, now));
}

/** Calls `look` now and whenever one of the files has arrived. A look that fails is made up for by the next. */
function watchFiles(paths: string[], look: () => Promise<unknown>): () => void {
  const tryLook = () => void look().catch(() => undefined);
  tryLook();
  return onFile((path) => paths.includes(path) && tryLook());
}

/** The loudness strip, which this device makes for itself where the song came from another. */
export function useLoudness(song: Song): Uint8Array | undefined {
  const [read, setRead] = useState<{ path: string; loudness: Uint8Array }>();
  const { id, pieceId, analysisState } = song;
  const path = loudnessPath(song);
  const songPath = mediaPath(pieceId, song.file);
  useEffect(
    () =>
      watchFiles([path, songPath], async () => {
        const loudness = await files.read(path);
        if (loudness) return setRead({ path, loudness });
        if (analysisState !== 'analysing' && (await files.size(songPath)) !== null)
          await queueMissingFiles('song', { id, pieceId });
      }),
    [id, pieceId, path, songPath, analysisState],
  );
  return read?.path === path ? read.loudness : undefined;
}

/** While a run is on the screen, what it lacks is made before other work. */
export function useRunPictures({ id, pieceId, video, placement }: Run) {
  const videoPath = mediaPath(pieceId, video);
  const song = useSong(pieceId);
  useEffect(() => {
    activity.setState({ focus: { runId: id, videoTimesMs: [] } });
    return () => activity.setState(({ focus }) => ({ focus: focus?.runId === id ? null : focus }));
  }, [id]);
  useEffect(
    () =>
      watchFiles(song ? [videoPath, mediaPath(pieceId, song.file)] : [], () =>
        queueMissingFiles('run', { id, pieceId }),
      ),
    [id, pieceId, videoPath, song, placement],
  );

  const failure = useJobFailure(id);
  const problem = usePictureProblem(id) ?? failure;
  const showFirst = useCallback(
    (videoTimesMs: number[]) => activity.setState({ focus: { runId: id, videoTimesMs } }),
    [id],
  );
  return { problem, showFirst };
}

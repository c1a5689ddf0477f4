import { chooseSong } from '@/lib/analysis/align/choose';
import type { Fingerprint } from '@/lib/analysis/align/fingerprint';
import { findMusic } from '@/lib/analysis/align/music';
import { runInSlices, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { alignState } from '@/lib/counts/placement';
import { change, load, songOf, tableOf } from '@/lib/storage/library';
import type { Job } from '@/types/job';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { beginStage } from './activity';
import { takePoster } from './frames-stage';
import { leaveMatch } from './head-start';
import { haltImport } from './imports';
import { sendToPiece, takesRuns } from './move';
import { soundOf } from './run-sound';
import { fingerprintOf } from './song-job';

/** Tries a video's sound against the songs on this device. */
async function findPieces(samples: Float32Array, ownPieceId: string, options: WorkOptions) {
  const { signal } = options;
  const songs: { song: Song; fingerprint: Fingerprint }[] = [];
  for (const piece of Object.values(tableOf('piece')).filter(takesRuns)) {
    if (piece.id === ownPieceId) continue;
    await load(piece.id);
    const song = songOf(piece.id);
    // A song that cannot be read says so on its own card, and must not hold up the others.
    const fingerprint = song && (await fingerprintOf(song, { signal }).catch(() => null));
    stopIfAborted(signal);
    if (fingerprint) songs.push({ song, fingerprint });
  }
  if (songs.length === 0) return { isSure: false, found: [] };
  const fingerprints = songs.map(({ fingerprint }) => fingerprint);
  const { verdict, found } = await runInSlices(chooseSong(fingerprints, samples), options);
  return {
    isSure: verdict === 'sure',
    found: found.map(({ song, match }) => ({ ...songs[song]!.song, match })),
  };
}

/** What the import's record keeps of a search. */
const findingsOf = async (found: Song[], samples: Float32Array, signal: AbortSignal) => ({
  likelyPieceIds: found.map(({ pieceId }) => pieceId),
  hasMusic: found.length > 0 || (await runInSlices(findMusic(samples), { signal })) !== null,
});

/** Files a video under the piece whose song plays in it. Where that is in doubt, or others would see it, asks. */
export async function doSortJob({ id, pieceId }: Job, signal: AbortSignal): Promise<void> {
  const video = tableOf('import')[id]?.video;
  if (!video) return;
  const samples = await soundOf({ id, pieceId, video }, { signal, onProgress: beginStage(id, 'sound') });
  const onProgress = beginStage(id, 'alignment');
  const { isSure, found } = await findPieces(samples, pieceId, { signal, onProgress });
  const [best] = found;
  if (best) leaveMatch(id, best.id, Promise.resolve(best.match));
  const findings = await findingsOf(found, samples, signal);
  const isSettled = () => isSure && tableOf('piece')[best!.pieceId]?.isShared === false;
  if (!isSettled()) await takePoster({ id, pieceId, video }, signal);
  await change(pieceId, (records) => {
    stopIfAborted(signal);
    records.update('import', id, findings);
    if (isSettled()) sendToPiece(records, id, best!.pieceId);
    else haltImport(records, id, { kind: 'unsorted' });
  });
}

/** A new run in which its own song was not heard may have been picked in the wrong piece. */
export async function tryOtherPieces(run: Run, signal: AbortSignal): Promise<void> {
  const { id, pieceId, alignment } = run;
  const isLost = alignment?.heardSound && alignState(run, alignment.songId) === 'failed';
  if (!isLost || tableOf('import')[id]?.likelyPieceIds !== null) return;
  const samples = await soundOf(run, { signal });
  const findings = await findingsOf((await findPieces(samples, pieceId, { signal })).found, samples, signal);
  await change(pieceId, (records) => records.update('import', id, findings));
}

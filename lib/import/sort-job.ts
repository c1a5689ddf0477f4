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
import { soundOf, type Filmed } from './run-sound';
import { fingerprintOf } from './song-job';

/** The songs on this device that a video could be filed under. */
async function songsBeside(ownPieceId: string, signal: AbortSignal | undefined) {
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
  return songs;
}

/** Tries a video's sound against the other pieces' songs, and gives what its import's record keeps of that. */
async function findPieces({ id, pieceId }: Filmed, samples: Float32Array, options: WorkOptions) {
  const { signal } = options;
  const songs = await songsBeside(pieceId, signal);
  const fingerprints = songs.map(({ fingerprint }) => fingerprint);
  const choice = songs.length > 0 ? await runInSlices(chooseSong(fingerprints, samples), options) : undefined;
  const found = (choice?.found ?? []).map(({ song, match }) => ({ song: songs[song]!.song, match }));
  if (found[0]) leaveMatch(id, found[0].song.id, Promise.resolve(found[0].match));
  return {
    likelyPieceIds: found.map(({ song }) => song.pieceId),
    isSure: choice?.verdict === 'sure',
    hasMusic: found.length > 0 || (await runInSlices(findMusic(samples), { signal })) !== null,
  };
}

/** Files a video under the piece whose song plays in it. Where that is in doubt, or others would see it, asks. */
export async function doSortJob({ id, pieceId }: Job, signal: AbortSignal): Promise<void> {
  const video = tableOf('import')[id]?.video;
  if (!video) return;
  const filmed = { id, pieceId, video };
  const samples = await soundOf(filmed, { signal, onProgress: beginStage(id, 'sound') });
  const findings = await findPieces(filmed, samples, { signal, onProgress: beginStage(id, 'alignment') });
  const [likeliestId = ''] = findings.likelyPieceIds;
  const isSettled = () => findings.isSure && tableOf('piece')[likeliestId]?.isShared === false;
  if (!isSettled()) await takePoster(filmed, signal);
  await change(pieceId, (records) => {
    stopIfAborted(signal);
    records.update('import', id, findings);
    if (isSettled()) sendToPiece(records, id, likeliestId);
    else haltImport(records, id, { kind: 'unsorted' });
  });
}

/** A new run in which its own song was not heard may have been picked in the wrong piece. */
export async function tryOtherPieces(run: Run, signal: AbortSignal): Promise<void> {
  const { id, pieceId, alignment } = run;
  const isLost = alignment?.heardSound && alignState(run, alignment.songId) === 'failed';
  if (!isLost || tableOf('import')[id]?.likelyPieceIds !== null) return;
  const findings = await findPieces(run, await soundOf(run, { signal }), { signal });
  await change(pieceId, (records) => records.update('import', id, findings));
}

import { alignRun } from '@/lib/analysis/align/align';
import { runInSlices } from '@/lib/analysis/work';
import { songOf } from '@/lib/storage/library';
import type { Match } from '@/types/alignment';
import type { Import } from '@/types/import';
import { keepSound } from './run-sound';
import { fingerprintOf } from './song-job';

/** Undefined where the search did not end, and must be done again. */
type EarlyMatch = Promise<Match | null | undefined>;

/** The last match that was sought before its run's job began. It is not stored: a restart only aligns once more. */
let latest: { runId: string; songId: string; match: EarlyMatch } | undefined;

export function leaveMatch(runId: string, songId: string, match: EarlyMatch): void {
  latest = { runId, songId, match };
}

export function takeMatch(runId: string, songId: string): EarlyMatch | undefined {
  if (latest?.runId !== runId || latest.songId !== songId) return undefined;
  const { match } = latest;
  latest = undefined;
  return match;
}

/** Stores and aligns a sound while its video is still being copied. What fails here, the job meets again. */
export async function startAhead(entry: Import, samples: Float32Array, signal: AbortSignal): Promise<void> {
  const song = songOf(entry.pieceId);
  if (song?.analysisState === 'ready') {
    const match = fingerprintOf(song, { signal })
      .then((fingerprint) =>
        fingerprint ? runInSlices(alignRun(fingerprint, samples), { signal }) : undefined,
      )
      .catch(() => undefined);
    leaveMatch(entry.id, song.id, match);
  }
  await keepSound(entry, samples).catch(() => undefined);
}

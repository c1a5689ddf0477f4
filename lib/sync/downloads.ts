import { alignState } from '@/lib/counts/placement';
import { queueMissingFiles } from '@/lib/import/controls';
import { messageOf, Refusal } from '@/lib/rules/errors';
import { runMs } from '@/lib/rules/run-date';
import { songOf, tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import type { MediaFile } from '@/types/media';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { isRefusal } from './api';
import { isSyncing, type Cloud } from './cloud';
import { fetchChunk, fetchFrames, fetchPoster } from './fetch-files';
import { setEntry, syncStatus } from './status';

interface Need {
  id: string;
  /** Once met, it is looked at again only when one of these is another object. */
  inputs: unknown[];
  /** Resolves to false while there is more to fetch. */
  step(): Promise<boolean | void>;
}

/** This person's runs could not be lined up with a song whose file had yet to come. */
async function alignWaitingRuns(pieceId: string, songId: string): Promise<void> {
  const userId = tableOf('piece')[pieceId]?.me.userId;
  for (const run of Object.values(tableOf('run', pieceId))) {
    if (run.createdBy === userId && alignState(run, songId) === 'pending')
      await queueMissingFiles('run', run);
  }
}

function posterOf({ api }: Cloud, pieceId: string, runId = ''): Need[] {
  const pack = tableOf('pictures', pieceId)[runId];
  const inputs = [pack, tableOf('run', pieceId)[runId]?.video];
  return pack ? [{ id: `${pack.thumbRef} poster`, inputs, step: () => fetchPoster(api, pack) }] : [];
}

/** In the order of fetching: what the screen shows first, and a video only for a run that is open. */
function needsOf(cloud: Cloud, pieceId: string, openRunIds: (string | undefined)[]): Need[] {
  const { api } = cloud;
  const song = songOf(pieceId);
  const packs = tableOf('pictures', pieceId);
  const runs = Object.values(tableOf('run', pieceId)).sort((a, b) => runMs(b) - runMs(a));
  const openRuns = runs.filter(({ id }) => openRunIds.includes(id));

  function file(wanted: MediaFile, kind: 'song' | 'run', record: Song | Run): Need[] {
    const media = tableOf('media', pieceId)[wanted.id];
    if (!media) return [];
    const isWanted = () => record.id in tableOf(kind, pieceId);
    const step = async () => {
      const isWhole = await fetchChunk(api, media, mediaPath(pieceId, wanted), isWanted);
      if (isWhole && kind === 'song') await alignWaitingRuns(pieceId, record.id);
      return isWhole;
    };
    return [{ id: wanted.id, inputs: [media, record], step }];
  }
  function frames({ id, placement, alignment }: Run): Need[] {
    const pack = packs[id];
    const inputs = [pack, placement, alignment, song];
    return pack ? [{ id: pack.thumbRef, inputs, step: () => fetchFrames(api, pack) }] : [];
  }

  return [
    ...openRuns.flatMap(frames),
    ...(openRuns.length > 0 ? [] : runs.flatMap(({ id }) => posterOf(cloud, pieceId, id))),
    ...(song ? file(song.file, 'song', song) : []),
    ...openRuns.flatMap((run) => file(run.video, 'run', run)),
    ...runs.flatMap(frames),
  ];
}

/** A lane's step. It fetches a little of what the pieces on the screen lack. */
export function downloadStep(cloud: Cloud): () => Promise<boolean> {
  const met = new Map<string, unknown[]>();
  return async () => {
    const { watched, isListShown, downloadProblems } = syncStatus.getState();
    const openRunIds = watched.map(({ runId }) => runId);
    const listed = isListShown
      ? Object.values(tableOf('summary')).filter(({ id }) => isSyncing(cloud, id))
      : [];
    const need = [...new Set(watched.map(({ pieceId }) => pieceId))]
      .filter((pieceId) => isSyncing(cloud, pieceId))
      .flatMap((pieceId) => needsOf(cloud, pieceId, openRunIds))
      .concat(listed.flatMap(({ id, lastRunId }) => posterOf(cloud, id, lastRunId)))
      .find(
        ({ id, inputs }) =>
          !(id in downloadProblems) && inputs.some((input, at) => input !== met.get(id)?.[at]),
      );
    if (!need) return false;
    try {
      if ((await need.step()) === false) return true;
      met.set(need.id, need.inputs);
    } catch (error) {
      if (!isRefusal(error) && !(error instanceof Refusal)) throw error;
      setEntry('downloadProblems', need.id, messageOf(error));
    }
    setEntry('progress', need.id, undefined);
    return true;
  };
}

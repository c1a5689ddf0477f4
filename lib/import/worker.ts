import { stayAwake } from '@/lib/device/awake';
import { isFullStorage } from '@/lib/media/room';
import { messageOf } from '@/lib/rules/errors';
import { change, load, tableOf } from '@/lib/storage/library';
import type { Job } from '@/types/job';
import { activity, setFor } from './activity';
import { attemptJob } from './attempts';
import { copiesDone } from './copy-videos';
import { isSameRevision } from './jobs';
import { doMoveJob } from './move';
import { doRunJob } from './run-job';
import { doSongJob } from './song-job';
import { doSortJob } from './sort-job';
import { failureOf } from './status';
import { doTidyJob } from './tidy-job';

const NO_ROOM = 'There is not enough space. Free some up, then try again.';

const TASKS = { song: doSongJob, sort: doSortJob, move: doMoveJob, run: doRunJob };

let current: { job: Job; canceller: AbortController } | undefined;
let isWorking = false;

/** Lower goes first. Runs wait for their song, and the run on the screen goes before the others. */
function rank({ id, task, importName }: Job): number {
  if (task === 'tidy') return 0;
  if (task === 'song' || task === 'move') return 1;
  if (id === activity.getState().focus?.runId) return 2;
  return importName === null ? 4 : 3;
}

function nextJob(): Job | undefined {
  return Object.values(tableOf('job'))
    .filter((job) => job.task !== 'copy' && failureOf(job, activity.getState()) === undefined)
    .sort((a, b) => rank(a) - rank(b) || a.turn - b.turn)[0];
}

async function perform(job: Job, signal: AbortSignal): Promise<void> {
  const { task } = job;
  if (task === 'copy') return;
  try {
    await load(job.pieceId);
    // An attempt is stored first, and tidying must make room on a device that can store nothing.
    if (task === 'tidy') await doTidyJob(job);
    else if ((await attemptJob(job.id, () => TASKS[task](job, signal))) === 'paused') return;
    await change(job.pieceId, (records) => {
      if (!signal.aborted && isSameRevision(job, records.find('job', job.id))) records.remove('job', job.id);
    });
  } catch (error) {
    if (!signal.aborted) setFor('failures', job.id, isFullStorage(error) ? NO_ROOM : messageOf(error));
  }
}

async function workThroughJobs(): Promise<void> {
  isWorking = true;
  const letSleep = stayAwake('import');
  for (;;) {
    await copiesDone();
    const job = nextJob();
    if (current && current.job.id !== job?.id) setFor('progress', current.job.id, undefined);
    current = job && { job, canceller: new AbortController() };
    if (!current) break;
    await perform(current.job, current.canceller.signal);
  }
  letSleep();
  isWorking = false;
}

/**
 * Starts the next job, or stops the current one where it was removed or queued anew. Frames also give way to
 * more urgent work, since they go on where they stopped.
 */
export function reviewJobs(): void {
  if (!isWorking && nextJob()) void workThroughJobs();
  if (!current) return;
  const { job, canceller } = current;
  const isOutranked = () => {
    const next = nextJob();
    return next !== undefined && next.task !== 'tidy' && rank(next) < rank(job);
  };
  const isAtFrames = activity.getState().progress[job.id]?.stage === 'frames';
  if (!isSameRevision(job, tableOf('job')[job.id]) || (isAtFrames && isOutranked())) canceller.abort();
}

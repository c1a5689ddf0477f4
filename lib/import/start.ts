import { clearTemporaryFiles } from '@/lib/media/temporary';
import { APP_SHELF } from '@/lib/storage/kinds';
import { change, follow, library, songOf, tableOf, type LibraryState } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { Import } from '@/types/import';
import type { Job } from '@/types/job';
import { activity, setFor } from './activity';
import { countKills } from './attempts';
import { queueFollowUps } from './follower';
import { haltImport, putImport } from './imports';
import { isSameRevision } from './jobs';
import { outcomeOf } from './outcome';
import { reviewJobs } from './worker';

/** A job that is queued anew gets a new try. */
function forgetOldFailures(now: LibraryState, before: LibraryState): void {
  for (const id of Object.keys(activity.getState().failures)) {
    if (!isSameRevision(tableOf('job', APP_SHELF, now)[id], tableOf('job', APP_SHELF, before)[id]))
      setFor('failures', id, undefined);
  }
}

/** A copy cannot go on: the picker's file is gone. */
function resume(records: Transaction, { id, task, importName: name }: Job): void {
  if (name !== null && !records.find('import', id)) putImport(records, { id, name });
  if (task === 'copy') haltImport(records, id, { kind: 'interrupted' });
}

/** An import that went well is old news by the next start. Any other waits to be read. */
function forgetIfFine(records: Transaction, { id, pieceId, halt }: Import): void {
  const run = records.find('run', id);
  const isFine = run ? outcomeOf(songOf(pieceId), run).tone === 'success' : halt?.kind === 'cancelled';
  if (isFine) records.remove('import', id);
}

/** Takes up what the last start left undone. Reads only the pieces that have such work. */
export async function startImporting(): Promise<void> {
  follow(queueFollowUps);
  const jobs = Object.values(tableOf('job')).sort((a, b) => a.turn - b.turn);
  const ended = Object.values(tableOf('import')).filter(({ id }) => tableOf('job')[id]?.importName == null);
  activity.setState({ resumedIds: jobs.map(({ id }) => id) });
  const cutShort = jobs.filter(({ task, importName }) => task === 'copy' || importName !== null);
  for (const { id, task } of cutShort) if (task === 'copy') setFor('halts', id, { kind: 'interrupted' });
  // A full device must still open, so that the user can make room. What fails here is tried at the next start.
  await Promise.allSettled([
    clearTemporaryFiles(),
    change(APP_SHELF, countKills),
    ...cutShort.map((job) => change(job.pieceId, (records) => resume(records, job))),
    ...ended.map((entry) => change(entry.pieceId, (records) => forgetIfFine(records, entry))),
  ]);
  library.subscribe(forgetOldFailures);
  library.subscribe(reviewJobs);
  activity.subscribe(
    (now, before) => (now.failures !== before.failures || now.focus !== before.focus) && reviewJobs(),
  );
  reviewJobs();
}

import { Mutex } from 'async-mutex';
import { Cancelled } from '@/lib/analysis/work';
import { stayAwake } from '@/lib/device/awake';
import { newId } from '@/lib/device/ids';
import type { Picked } from '@/lib/device/pickers.types';
import { keepVideo } from '@/lib/media/keep';
import { messageOf } from '@/lib/rules/errors';
import { change, tableOf } from '@/lib/storage/library';
import { INBOX, type Import } from '@/types/import';
import { beginStage, setFor } from './activity';
import { fileAsRun } from './file-run';
import { startAhead } from './head-start';
import { giveUpImport, putImport } from './imports';
import { queueJob } from './jobs';

/** A smaller video is safely stored sooner than its sound is decoded. */
const SLOW_COPY_BYTES = 50e6;

const cancellers = new Map<string, AbortController>();
const copying = new Mutex();

/** Settles when no picked video is left to copy. Other work waits for it, as a picker's files do not last. */
export async function copiesDone(): Promise<void> {
  while (cancellers.size > 0) await copying.runExclusive(() => undefined);
}

export const abortCopy = (id: string) => cancellers.get(id)?.abort();

async function copyVideo(entry: Import, picked: Picked, signal: AbortSignal): Promise<void> {
  const { id, pieceId } = entry;
  function stopIfUnwanted(): void {
    if (signal.aborted || !tableOf('import')[id]) throw new Cancelled();
  }
  stopIfUnwanted();
  // Only the last of a batch: the others would hold their sounds in memory all at once.
  const hearsAhead =
    picked.isReadInPlace && (picked.sizeBytes ?? 0) >= SLOW_COPY_BYTES && cancellers.size === 1;
  let ahead: Promise<void> | undefined;
  const video = await keepVideo(picked, pieceId, {
    signal,
    onProgress: beginStage(id, 'copy'),
    onSound: hearsAhead ? (samples) => void (ahead = startAhead(entry, samples, signal)) : undefined,
  }).finally(() => ahead);
  await change(pieceId, (records) => {
    stopIfUnwanted();
    if (pieceId !== INBOX) return fileAsRun(records, entry, video);
    records.update('import', id, { video });
    queueJob(records, 'sort', id);
  });
}

async function copyOrHalt(entry: Import, picked: Picked, signal: AbortSignal): Promise<void> {
  const letSleep = stayAwake('copy');
  try {
    await copyVideo(entry, picked, signal);
  } catch (error) {
    const isCancelled = signal.aborted || error instanceof Cancelled;
    await giveUpImport(
      entry,
      isCancelled ? { kind: 'cancelled' } : { kind: 'refused', message: messageOf(error) },
    );
  }
  // The next start clears what the picker left.
  await picked.discard().catch(() => undefined);
  setFor('progress', entry.id, undefined);
  cancellers.delete(entry.id);
  letSleep();
}

/** Queues picked videos for a piece, or for INBOX to be sorted. Resolves long before they are copied. */
export async function importVideos(pieceId: string, picks: Picked[]): Promise<void> {
  const entries = await change(pieceId, (records) =>
    picks.map(({ name }) => {
      const id = newId();
      queueJob(records, 'copy', id, { importName: name });
      return putImport(records, { id, name });
    }),
  ).catch(async (error: unknown) => {
    await Promise.all(picks.map((picked) => picked.discard()));
    throw error;
  });
  entries.forEach((entry, at) => {
    const canceller = new AbortController();
    cancellers.set(entry.id, canceller);
    void copying.runExclusive(() => copyOrHalt(entry, picks[at]!, canceller.signal));
  });
}

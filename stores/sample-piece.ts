import songAsset from '@/assets/sample/song.m4a';
import firstWeekAsset from '@/assets/sample/week-1.mp4';
import secondWeekAsset from '@/assets/sample/week-2.mp4';
import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { pinMoment } from '@/lib/counts/corrections';
import { bundled } from '@/lib/device/bundled';
import { newId } from '@/lib/device/ids';
import { putSong } from '@/lib/import/add-song';
import { startRun } from '@/lib/import/file-run';
import { putImport } from '@/lib/import/imports';
import { whileCopying } from '@/lib/import/while-copying';
import { keepSong, keepVideo } from '@/lib/media/keep';
import { runMoment } from '@/lib/rules/run-date';
import { change } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { Correction } from '@/types/feedback';
import type { Video } from '@/types/media';
import { ROLE_NAMES } from '@/types/people';
import type { Run } from '@/types/run';
import { newPiece } from './piece-actions';

/** The hit in the first week's video on which the arms stay low. `scripts/make-samples.ts` draws it. */
const LOW_ARMS_MS = 15_200;
/** Late in that frame, as a drawing's time always is, so that it reads the count that the frame pictures. */
const DRAWN_AT_MS = LOW_ARMS_MS + 15;
const UP_FROM_THE_HAND = { from: { x: 0.78, y: 0.56 }, to: { x: 0.76, y: 0.27 } };

/** It names a moment of the video, and takes its count from wherever the run is then found in the song. */
const correctionOn = (run: Run): Correction => ({
  id: newId(),
  pieceId: run.pieceId,
  runId: run.id,
  // The owner's own, so that it can be changed, and goes along when the piece is shared.
  authorId: run.createdBy,
  authorName: ROLE_NAMES.teacher,
  authorRole: 'teacher',
  text: 'Arms all the way up on the hit',
  drawing: { kind: 'arrow', ...UP_FROM_THE_HAND, videoTimeMs: DRAWN_AT_MS },
  ...pinMoment(run, undefined, LOW_ARMS_MS),
  isFixed: false,
  fixedBy: null,
  fixedByName: '',
  fixedAt: null,
  createdAt: new Date(runMoment(run)).toISOString(),
});

function putRun(records: Transaction, name: string, video: Video): Run {
  const entry = putImport(records, { id: newId(), name });
  startRun(records, entry, video);
  records.update('run', entry.id, { name });
  return records.find('run', entry.id)!;
}

/**
 * Adds the sample piece, whole or not at all, and resolves to its id. Its files are copied like any picked
 * ones, and the import's own jobs then find its counts, places and pictures.
 */
export async function addSamplePiece({ signal }: WorkOptions = {}): Promise<string> {
  const piece = newPiece({ title: 'Sample piece', role: 'dancer' });
  const { id } = piece;
  await whileCopying(id, async () => {
    const song = await keepSong(await bundled.pick(songAsset, 'song.m4a'), id, { signal });
    const first = await keepVideo(await bundled.pick(firstWeekAsset, 'week-1.mp4'), id, { signal });
    const second = await keepVideo(await bundled.pick(secondWeekAsset, 'week-2.mp4'), id, { signal });
    await change(id, (records) => {
      stopIfAborted(signal);
      records.put('piece', piece);
      putSong(records, 'Sample song', song);
      records.put('correction', correctionOn(putRun(records, 'Week 1', first)));
      putRun(records, 'Week 2', second);
    });
  });
  return id;
}

import { locateCorrection } from '@/lib/counts/corrections';
import { countAt, formatCount } from '@/lib/counts/labels';
import { newId } from '@/lib/device/ids';
import { runMoment } from '@/lib/rules/run-date';
import { songOf, tableOf } from '@/lib/storage/library';
import type { Edit, Transaction } from '@/lib/storage/transaction';
import type { Change } from '@/lib/rules/synced-kinds';
import type { Correction } from '@/types/feedback';
import type { Song } from '@/types/song';
import type { Unsent } from '@/types/unsent';
import { queueUpload, unbornIds, writesOf, type Write } from './queue';

// The library still shows the records as they were before the transaction, and so tells what was removed in it.

type Content = Omit<Unsent, 'pieceId' | 'pieceTitle' | 'keptAt' | 'runAt'>;

function keep(records: Transaction, content: Content): void {
  const { pieceId } = records;
  const run = tableOf('run', pieceId)[content.runId];
  records.put('unsent', {
    ...content,
    pieceId,
    pieceTitle: tableOf('piece')[pieceId]?.title ?? '',
    runAt: run && runMoment(run),
    keptAt: new Date().toISOString(),
  });
}

function correctionContent(record: Correction): Content {
  const { id, pieceId, runId, text } = record;
  const song = songOf(pieceId);
  const { songTimeMs } = locateCorrection(song, tableOf('run', pieceId), record);
  const count =
    song?.map && songTimeMs !== undefined ? formatCount(countAt(song.map, songTimeMs)) : undefined;
  return { id, runId, text, count, source: { kind: 'correction', record } };
}

const carriesText = ({ action, fields }: Write) => action === 'create' || fields.includes('text');

const mapContent = (record: Song): Content => ({
  id: record.id,
  runId: record.id,
  source: { kind: 'map', record },
});

/** What the analysis found can be found again. */
const carriesEditedMap = ({ recordId, fields }: Write, song: Song) =>
  recordId === song.id && fields.includes('map') && !!song.map?.isEdited;

function contentOf(records: Transaction, edit: Edit, waiting: Write[]): Content | undefined {
  if (edit.after || !edit.before) return undefined;
  const isWaiting = waiting.some((write) => write.recordId === edit.id && carriesText(write));
  switch (edit.kind) {
    case 'run': {
      const { video } = edit.before;
      const isUnsent = unbornIds(waiting).has(edit.id) || records.find('upload', video.id);
      const isInUse = records.list('run').some((run) => run.video.id === video.id);
      const source = { kind: edit.kind, record: edit.before };
      return isUnsent && !isInUse ? { id: video.id, runId: edit.id, video, source } : undefined;
    }
    case 'song': {
      const { file } = edit.before;
      return records.find('upload', file.id)
        ? { id: file.id, runId: edit.id, video: file, source: { kind: edit.kind, record: edit.before } }
        : undefined;
    }
    case 'correction':
      return isWaiting ? correctionContent(edit.before) : undefined;
    case 'note':
    case 'draft': {
      const { runId, text } = edit.before;
      const isUnsent = (isWaiting || edit.kind === 'draft') && text.trim();
      return isUnsent
        ? { id: newId(), runId, text, source: { kind: edit.kind, record: edit.before } }
        : undefined;
    }
    default:
      return undefined;
  }
}

/** Of the records that the server's word removes, keeps the texts, counts and files that only this device has. */
export function keepUnsent(records: Transaction): void {
  const waiting = writesOf(records);
  for (const edit of records.edits) {
    const content = contentOf(records, edit, waiting);
    if (content) keep(records, content);
    const song = edit.kind === 'song' && !edit.after && edit.before;
    // One that the server never had is kept whole.
    if (song && !unbornIds(waiting).has(song.id) && waiting.some((write) => carriesEditedMap(write, song)))
      keep(records, mapContent(song));
  }
}

/** The server's words or counts are about to replace those of an edit that it refused. */
export function keepRefusedEdit(records: Transaction, write: Write): void {
  const correction = write.kind === 'correction' && records.find('correction', write.recordId);
  if (correction && carriesText(write)) keep(records, correctionContent(correction));
  const song = write.kind === 'song' && records.find('song', write.recordId);
  if (song && carriesEditedMap(write, song)) keep(records, mapContent(song));
}

/** Lets go of what was kept, where a change shows that it has a place on the server after all. */
export function releaseUnsent(records: Transaction, { kind, record }: Change): void {
  if (!record) return;
  // It had arrived before the right to send it was taken away.
  if (kind === 'correction' && records.find('unsent', record.id)?.text === record.text)
    records.remove('unsent', record.id);
  const file = kind === 'run' ? record.video : kind === 'song' ? record.file : undefined;
  if (!file || !records.find('unsent', file.id)) return;
  records.remove('unsent', file.id);
  queueUpload(records, kind === 'run' ? 'video' : 'song', file.id);
}

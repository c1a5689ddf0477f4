import { may } from '@/lib/rules/permissions';
import { isShared, rulesOf, runIdOf, type SharedKind } from '@/lib/rules/synced-kinds';
import type { Origin } from '@/lib/storage/library';
import type { Edit, Transaction } from '@/lib/storage/transaction';
import { noteLosses } from './losses';
import { isPackCurrent } from './picture-pack';
import {
  creation,
  deletion,
  enqueue,
  queueUpload,
  updates,
  uploadsOf,
  writesOf,
  type NewWrite,
} from './queue';
import { keepUnsent } from './unsent';

const isWritten = (kind: string): kind is SharedKind => isShared(kind) && !!rulesOf(kind).writes;

function writesFor(records: Transaction, { kind, id, before, after }: Edit): NewWrite[] {
  if (!isWritten(kind)) return [];
  if (after) return before ? updates(kind, before, after) : [creation(kind, id)];
  if (!before || !rulesOf(kind).writes?.mayDelete) return [];
  // The server itself deletes what belongs to a run or a piece.
  const runId = runIdOf(kind, before);
  const hasParent = runId ? records.find('run', runId) : records.find('piece', records.pieceId);
  return kind === 'piece' || hasParent ? [deletion(kind, id)] : [];
}

function queueFiles(records: Transaction, edit: Edit): void {
  if (edit.kind === 'song' && edit.after && !edit.before) queueUpload(records, 'song', edit.after.file.id);
  if (edit.kind === 'run' && edit.after && !edit.before) {
    // A second take lies in the video of the first.
    const { video } = edit.after;
    const isKnown = records.find('media', video.id) ?? records.find('upload', video.id);
    if (!isKnown) queueUpload(records, 'video', video.id);
  }
  if (edit.kind === 'job' && edit.before?.task === 'run' && !edit.after) {
    const run = records.find('run', edit.id);
    const me = records.find('piece', records.pieceId)?.me;
    if (run && me && may(me, 'edit-runs') && !isPackCurrent(records, run))
      queueUpload(records, 'pictures', run.id);
  }
}

/** What waited for a record that is gone has nothing left to send. */
function dropOrphans(records: Transaction): void {
  const hasPiece = !!records.find('piece', records.pieceId);
  for (const { id, kind, recordId, action } of writesOf(records)) {
    if (!hasPiece || (action !== 'delete' && !records.find(kind, recordId))) records.remove('write', id);
  }
  const runs = records.list('run');
  const files = [...records.list('song').map(({ file }) => file), ...runs.map(({ video }) => video)];
  const named = new Set([...files, ...runs].map(({ id }) => id));
  for (const { id } of uploadsOf(records)) if (!named.has(id)) records.remove('upload', id);
}

/** Queues what a change to a shared piece must send, so that both are stored together or not at all. */
export function queueWrites(records: Transaction, origin: Origin): void {
  const { edits, pieceId } = records;
  if (!records.find('link', pieceId)) return;
  if (edits.some(({ kind, after }) => !after && isWritten(kind))) {
    if (origin === 'server') {
      keepUnsent(records);
      noteLosses(records);
    }
    dropOrphans(records);
  }
  if (origin === 'server') {
    // After the owner's own deletion, the link stays until the server has heard of it.
    if (!records.find('piece', pieceId) && writesOf(records).length === 0) records.remove('link', pieceId);
    return;
  }
  // A deletion goes out even for a piece that the server had lost, in case it has come back.
  if (edits.some(({ kind, after }) => kind === 'piece' && !after)) {
    records.update('link', pieceId, { isLost: false });
    records.put('deletedPiece', { id: pieceId });
  }
  enqueue(
    records,
    edits.flatMap((edit) => writesFor(records, edit)),
  );
  for (const edit of edits) queueFiles(records, edit);
}

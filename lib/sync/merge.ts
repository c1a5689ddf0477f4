import isEqual from 'fast-deep-equal';
import { runIdOf, type Change, type Fields } from '@/lib/rules/synced-kinds';
import type { Kind, RecordOf } from '@/lib/storage/kinds';
import { isUnreadable } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { SentChange } from '@/types/api/changes';
import { lostWrites } from './history';
import { enqueue, type Write } from './queue';
import { noteRevisions } from './revisions';
import { releaseUnsent } from './unsent';

/** Takes the server's copy but for the `kept` fields. A field that is equal stays the same object. */
export function mergeRecord<K extends Kind>(
  records: Transaction,
  kind: K,
  theirs: RecordOf<K>,
  kept: string[] = [],
): void {
  const ours: Fields | undefined = records.find(kind, theirs.id);
  const merged: Fields = { ...theirs };
  for (const [field, value] of Object.entries(ours ?? {}))
    if (kept.includes(field) || isEqual(value, merged[field])) merged[field] = value;
  if (!isEqual(merged, ours)) records.adopt(kind, merged as RecordOf<K>);
}

function belongs(records: Transaction, { kind, record }: Change): boolean {
  if (!record) return true;
  const runId = runIdOf(kind, record);
  const pieceId = kind === 'piece' ? record.id : record.pieceId;
  return pieceId === records.pieceId && (!runId || !!records.find('run', runId));
}

function mergeChange(records: Transaction, change: Change, waiting: Write[]): void {
  const piece = records.find('piece', records.pieceId);
  if (!piece || !belongs(records, change)) return;
  if (!change.record) {
    // The list of pieces says when a piece has gone.
    if (change.kind === 'piece') return;
    if (isUnreadable(change.kind, change.id, piece.id)) records.removeUnreadable(change.kind, change.id);
    else records.remove(change.kind, change.id);
    return;
  }
  if (waiting.some(({ action }) => action !== 'update')) return;
  const kept = waiting.flatMap(({ fields }) => fields);
  if (change.kind === 'piece') return mergeRecord(records, 'piece', { ...piece, ...change.record }, kept);
  mergeRecord(records, change.kind, change.record, kept);

  if (change.kind === 'media') records.remove('upload', change.id);
  releaseUnsent(records, change);
  if (records.find('loss', change.id)?.kind === change.kind) records.remove('loss', change.id);
  if (change.kind === 'participant' && change.record.userId === piece.me.userId) {
    const { userId, role, permission } = change.record;
    mergeRecord(records, 'piece', { ...piece, me: { userId, role, permission } });
  }
}

/** Takes in the server's records, but for what this device has changed and the server lacks. */
export function mergeChanges(records: Transaction, sent: SentChange[]): void {
  const piece = records.find('piece', records.pieceId);
  if (!piece) return;
  const changes = noteRevisions(records, sent);
  enqueue(
    records,
    changes.flatMap(({ change, ahead }) => (ahead ? lostWrites(records, piece, change, ahead) : [])),
  );
  const changedIds = new Set(changes.map(({ change }) => change.id));
  const waiting = records
    .list('write')
    .filter(({ pieceId, recordId }) => changedIds.has(recordId) && pieceId === piece.id);
  for (const { change } of changes) {
    const its = waiting.filter(({ kind, recordId }) => recordId === change.id && kind === change.kind);
    mergeChange(records, change, its);
  }
}

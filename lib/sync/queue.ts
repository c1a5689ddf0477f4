import isEqual from 'fast-deep-equal';
import { newId } from '@/lib/device/ids';
import { remembered } from '@/lib/rules/remembered';
import { groupsOf, isReplacedWhole, type Fields, type SharedKind } from '@/lib/rules/synced-kinds';
import type { RecordOf } from '@/lib/storage/kinds';
import { tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { PendingUpload } from '@/types/sync';

export type Write = RecordOf<'write'>;
export type NewWrite = Omit<Write, 'id' | 'pieceId' | 'turn'>;

export const creation = (kind: SharedKind, recordId: string): NewWrite => ({
  kind,
  recordId,
  action: 'create',
  fields: [],
});

export const deletion = (kind: SharedKind, recordId: string): NewWrite => ({
  ...creation(kind, recordId),
  action: 'delete',
});

/**
 * The writes that turn one copy of a record into another, as far as `groups` go. Fields that need different
 * rights travel apart, so that a refusal of one does not take the other along.
 */
export function updates(kind: SharedKind, from: Fields, to: Fields, groups = groupsOf(kind)): NewWrite[] {
  const changed = groups.filter(({ names }) => names.some((name) => !isEqual(from[name], to[name])));
  if (isReplacedWhole(kind)) return changed.length > 0 ? [creation(kind, to.id)] : [];
  return [...new Set(changed.map(({ may }) => may))].map((right) => ({
    kind,
    recordId: to.id,
    action: 'update',
    fields: changed.filter(({ may }) => may === right).flatMap(({ names }) => names),
  }));
}

const byTurn = (one: Write, other: Write) => one.turn - other.turn;

export const inTurn = remembered((queue: Record<string, Write>) => Object.values(queue).sort(byTurn));

/** The ids of the records that have a write waiting. */
export const writtenIds = remembered(
  (queue: Record<string, Write>) => new Set(Object.values(queue).map(({ recordId }) => recordId)),
);

export const writesOf = (records: Transaction) =>
  records
    .list('write')
    .filter(({ pieceId }) => pieceId === records.pieceId)
    .sort(byTurn);

export const uploadsOf = (records: Transaction) =>
  records.list('upload').filter(({ pieceId }) => pieceId === records.pieceId);

export const hasWaiting = (records: Transaction, id: string) =>
  [...records.list('write'), ...records.list('upload')].some(({ pieceId }) => pieceId === id);

const createdIds = remembered(
  (writes: Write[]) =>
    new Set(writes.filter(({ action }) => action === 'create').map(({ recordId }) => recordId)),
);

/** The ids of records that the server is yet to hear of. */
export const unbornIds = (writes = inTurn(tableOf('write'))) => createdIds(writes);

/** Writes of the same purpose send the same thing. */
const purposeOf = ({ recordId, action, fields }: NewWrite) => [recordId, action, ...fields].join();

/** Puts writes at the end of the queue. One that has an id moves there. */
export function enqueue(records: Transaction, added: (NewWrite | Write)[]): void {
  if (added.length === 0) return;
  const queued = records.list('write').sort(byTurn);
  const repeated = new Set(added.filter((write) => !('id' in write)).map(purposeOf));
  const begun = new Set<string>();
  // Twenty nudges need not be twenty requests. The first may be on its way, so it stays.
  for (const write of queued) {
    const purpose = purposeOf(write);
    if (repeated.has(purpose) && begun.has(purpose)) records.remove('write', write.id);
    begun.add(purpose);
  }
  let turn = queued.at(-1)?.turn ?? 0;
  for (const write of added)
    records.put('write', { id: newId(), ...write, pieceId: records.pieceId, turn: ++turn });
}

export const queueUpload = (records: Transaction, content: PendingUpload['content'], id: string) =>
  records.put('upload', { id, pieceId: records.pieceId, content });

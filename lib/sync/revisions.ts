import isEqual from 'fast-deep-equal';
import { isShared, rulesOf, runIdOf, SHARED_KINDS, type Change } from '@/lib/rules/synced-kinds';
import { readWhole } from '@/lib/rules/unknown-fields';
import type { Transaction } from '@/lib/storage/transaction';
import type { Cursor, SentChange } from '@/types/api/changes';
import { revisionId, type Revision } from '@/types/sync';

/** Undefined for a kind that this version does not know, and for a record that it cannot read. */
function readChange(sent: SentChange): Change | undefined {
  if (!isShared(sent.kind)) return undefined;
  if (sent.record === null) return sent as Change;
  const record = readWhole(rulesOf(sent.kind).schema, sent.record);
  return record?.id === sent.id ? ({ ...sent, record } as Change) : undefined;
}

function hasUnreadRun(records: Transaction, { kind, record }: Change): boolean {
  const runId = record && runIdOf(kind, record);
  return (
    !!runId && !records.find('run', runId) && !!records.find('revision', revisionId('run', runId))?.unread
  );
}

const rankOf = ({ kind }: SentChange) => SHARED_KINDS.findIndex((known) => known === kind);

/**
 * Notes where each record stands on the server, and keeps what this version cannot read. Returns the other
 * changes, each after those that it depends on, and says of each whether the device's copy may be the later.
 */
export function noteRevisions(records: Transaction, changes: SentChange[]) {
  const latest = new Map(changes.map((sent) => [revisionId(sent.kind, sent.id), sent]));
  return [...latest]
    .sort(([, one], [, other]) => rankOf(one) - rankOf(other))
    .flatMap(([id, sent]) => {
      const read = readChange(sent);
      const change = read && !hasUnreadRun(records, read) ? read : undefined;
      const { seq, stamp, firstSeq, by, record } = sent;
      const before = records.find('revision', id);
      const after = {
        id,
        seq,
        stamp,
        firstSeq,
        by,
        isDeleted: record === null,
        ...(!change && record !== null && { unread: sent }),
      };
      if (!isEqual(before, after)) records.put('revision', after);
      return change ? { change, ahead: before?.isAhead ? before : undefined } : [];
    });
}

/** What a write's reply has told of, and the changes since a cursor lack. It was overtaken, or lost in a restore. */
export function unconfirmed(revisions: Revision[], since: Cursor, changes: SentChange[]): Revision[] {
  const stamps = new Set(changes.map(({ stamp }) => stamp));
  return revisions.filter(({ seq, stamp, isAhead }) => seq > since.seq && !isAhead && !stamps.has(stamp));
}

/** Tried again at each pull, since the app may have been updated. */
export const unreadChanges = (records: Transaction) =>
  records.list('revision').flatMap(({ unread }) => unread ?? []);

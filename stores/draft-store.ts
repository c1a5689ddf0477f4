import { create } from 'zustand';
import { APP_SHELF } from '@/lib/storage/kinds';
import { change, library, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { Draft } from '@/types/draft';
import type { Run } from '@/types/run';
import { useRecord, useRecords } from './library-store';

/** Ahead of the stored drafts, so that a field shows a key at once and keeps its text when the disk is full. */
const useTyped = create<Record<string, Draft | undefined>>(() => ({}));

// What one account typed must not show to the next.
library.subscribe((now, before) => {
  if (tableOf('stowed', APP_SHELF, now) !== tableOf('stowed', APP_SHELF, before)) useTyped.setState({}, true);
});

export function useDraft(pieceId: string, id: string): Draft | undefined {
  const stored = useRecord('draft', id, pieceId);
  return useTyped((typed) => typed[id]) ?? stored;
}

export function useDrafts({ pieceId, id }: Run): Draft[] {
  const typed = Object.values(useTyped()).filter((draft) => draft !== undefined);
  const latest = new Map([...useRecords('draft', pieceId), ...typed].map((draft) => [draft.id, draft]));
  return [...latest.values()].filter(({ runId }) => runId === id);
}

export function typeDraft(draft: Draft): void {
  useTyped.setState({ [draft.id]: draft });
  // Where this fails, so does the save that follows, and that one says so.
  change(draft.pieceId, (records) => {
    // Keys that come faster than the disk share one write.
    const isLatest = useTyped.getState()[draft.id] === draft;
    if (isLatest && records.find('run', draft.runId)) records.put('draft', draft);
  }).catch(() => undefined);
}

/** Removes a draft together with `save`, all or none. What was typed in the meantime stays. */
export async function finishDraft(draft: Draft, save?: (records: Transaction) => void): Promise<void> {
  await change(draft.pieceId, (records) => {
    save?.(records);
    records.remove('draft', draft.id);
  });
  useTyped.setState((typed) => (typed[draft.id] === draft ? { [draft.id]: undefined } : typed));
}

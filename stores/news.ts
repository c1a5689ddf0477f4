import { useEffect, useMemo, useState } from 'react';
import { useStore } from 'zustand';
import { change, library } from '@/lib/storage/library';
import { newsOf, type News } from '@/lib/storage/news';
import { Transaction } from '@/lib/storage/transaction';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { useShallow } from 'zustand/react/shallow';

export function useNews({ id, me }: Piece): News[] {
  const tables = useStore(
    library,
    useShallow(({ shelves }) => {
      const { run, correction, note, revision, seen } = shelves[id] ?? {};
      return { run, correction, note, revision, seen };
    }),
  );
  return useMemo(() => newsOf(new Transaction(id, { [id]: tables }), me.userId), [id, tables, me.userId]);
}

const markSeen = ({ pieceId, id }: Run, news: News[]) =>
  change(pieceId, (records) => {
    const stamps = [...(records.find('seen', id)?.stamps ?? []), ...news.map(({ stamp }) => stamp)];
    if (records.find('run', id)) records.put('seen', { id, runId: id, stamps });
  });

/** Counts a run's news as seen while it is in sight. Gives their ids, which stay marked for this visit. */
export function useSeeing(piece: Piece, run: Run, isInSight: boolean): string[] {
  const inPiece = useNews(piece);
  const news = useMemo(() => inPiece.filter(({ runId }) => runId === run.id), [inPiece, run.id]);
  const [markedIds, setMarkedIds] = useState<string[]>([]);
  const addedIds = news.map(({ id }) => id).filter((id) => !markedIds.includes(id));
  if (addedIds.length > 0) setMarkedIds([...markedIds, ...addedIds]);
  useEffect(() => {
    // On a full device they stay new.
    if (isInSight && news.length > 0) markSeen(run, news).catch(() => undefined);
  }, [isInSight, news, run]);
  return markedIds;
}

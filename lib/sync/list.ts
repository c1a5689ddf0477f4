import isEqual from 'fast-deep-equal';
import { APP_SHELF } from '@/lib/storage/kinds';
import { isUnreadable, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import { pieceListSchema, type ListedPiece } from '@/types/api/changes';
import { isLinkedTo, isSyncing, store, type Cloud } from './cloud';
import { becomeUser } from './history';
import { mergeRecord } from './merge';
import { unbornIds } from './queue';
import { noteGone, pauseOf, repeatDeletions } from './restores';
import { isOutdated, repeatReturn } from './returns';
import { syncStatus } from './status';

/** Writes a piece's row in the list, and reads none of its own records. */
export function takeListed({ account }: Cloud, records: Transaction, listed: ListedPiece): void {
  const { id } = listed.piece;
  const link = records.find('link', id);
  const piece = records.find('piece', id);
  // A piece that was never shared is not the server's to touch. A link without a piece is a deletion on its way.
  if (piece ? !link : link && !isUnreadable('piece', id)) return;
  if (link && !isLinkedTo(account, link)) return;
  mergeRecord(records, 'link', {
    id,
    isHeld: false,
    cursor: null,
    ...link,
    account,
    isLost: false,
    ...pauseOf(link, listed),
  });
  if (link?.isHeld && piece) return;
  mergeRecord(records, 'piece', { ...listed.piece, isShared: true, me: listed.me });
  mergeRecord(records, 'summary', { ...listed.summary, id });
}

/** Learns which pieces are new, changed, gone or lost. */
export async function refreshList(cloud: Cloud): Promise<void> {
  const { account, user } = cloud;
  const { pieces, gone: saidGone } = await cloud.api.call(pieceListSchema, { url: '/pieces' });
  const gone = saidGone.filter((entry) => !isOutdated(entry));
  for (const entry of saidGone.filter(({ wasOwn }) => wasOwn).filter(isOutdated)) {
    const isHeld = entry.pieceId in tableOf('piece');
    if (isHeld && (await repeatReturn(cloud, 'piece', entry.pieceId))) return refreshList(cloud);
  }
  syncStatus.setState({ latestSeqs: Object.fromEntries(pieces.map(({ piece, seq }) => [piece.id, seq])) });
  const listedIds = new Set(pieces.map(({ piece }) => piece.id));
  const pausedIds = new Set(gone.filter(({ reason }) => reason === 'paused').map(({ pieceId }) => pieceId));
  const isOurs = (pieceId: string) => isLinkedTo(account, tableOf('link')[pieceId]);

  for (const { pieceId } of gone.filter((entry) => isOurs(entry.pieceId) && !pausedIds.has(entry.pieceId))) {
    await store(cloud, pieceId, (records) => records.remove('piece', pieceId));
  }
  await repeatDeletions(cloud, pieces);
  await store(cloud, APP_SHELF, (records) => {
    for (const entry of gone) noteGone(cloud, records, entry);
    for (const listed of pieces) takeListed(cloud, records, listed);
    const unborn = unbornIds();
    for (const link of records.list('link')) {
      const isMissing =
        !listedIds.has(link.id) &&
        !pausedIds.has(link.id) &&
        !unborn.has(link.id) &&
        records.find('piece', link.id);
      if (isMissing && isOurs(link.id))
        mergeRecord(records, 'link', { ...link, isLost: true, pause: undefined });
    }
  });

  const { watched, isListShown } = syncStatus.getState();
  for (const {
    piece: { id },
    seq,
    stamp,
  } of pieces) {
    const piece = tableOf('piece')[id];
    if (!piece || !isSyncing(cloud, id)) continue;
    if (piece.me.userId !== user.id) await store(cloud, id, (records) => becomeUser(records, piece, user.id));
    const link = tableOf('link')[id];
    const isWanted = link?.isHeld || isListShown || watched.some(({ pieceId }) => pieceId === id);
    if (isWanted && (link?.isStale || link?.pause || !isEqual(link?.cursor, { seq, stamp })))
      cloud.pullSoon(id);
  }
  const movable = [...listedIds].filter((id) => !isOurs(id) && tableOf('piece')[id]?.me.userId === user.id);
  syncStatus.setState({ movable, pausedCount: pausedIds.size });
}

import { tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { GonePiece, ListedPiece } from '@/types/api/changes';
import type { Link } from '@/types/sync';
import { isLinkedTo, store, type Cloud } from './cloud';
import { deletion, enqueue, type Write } from './queue';
import type { SyncStatus } from './status';

/** What a link takes from the list. The first sight of a pause calls for the whole history. */
export function pauseOf(link: Link | undefined, { isPaused }: ListedPiece): Partial<Link> {
  if (!isPaused) return { pause: undefined };
  return link?.pause ? {} : { pause: 'asking', isStale: true };
}

export function noteGone(
  { account }: Cloud,
  records: Transaction,
  { pieceId, reason, wasOwn }: GonePiece,
): void {
  if (wasOwn && !records.find('deletedPiece', pieceId)) records.put('deletedPiece', { id: pieceId });
  const link = records.find('link', pieceId);
  if (reason === 'paused' && isLinkedTo(account, link) && !link.pause)
    records.update('link', pieceId, { pause: 'waiting', isStale: true, isLost: false });
}

/** Deletes again what a restored backup brought back. What is back and not paused was brought back on purpose. */
export async function repeatDeletions(cloud: Cloud, pieces: ListedPiece[]): Promise<void> {
  for (const {
    piece: { id },
    me,
    isPaused,
  } of pieces) {
    if (!tableOf('deletedPiece')[id] || tableOf('link')[id] || me.permission !== 'owner') continue;
    await store(cloud, id, (records) => {
      if (!isPaused) return records.remove('deletedPiece', id);
      records.put('link', { id, account: cloud.account, isHeld: false, cursor: null, isLost: false });
      enqueue(records, [deletion('piece', id)]);
    });
  }
}

/** Whether the server has all that this device holds of a paused piece, and the device all that the server does. */
export function hasRepeated(link: Link | undefined, writes: Write[], parked: SyncStatus['parked']): boolean {
  // Something new that the server will not take keeps nobody out.
  const isDue = ({ id, pieceId, action }: Write) =>
    pieceId === link?.id && !(id in parked && action === 'create');
  return !!link?.isHeld && !link.isStale && !writes.some(isDue);
}

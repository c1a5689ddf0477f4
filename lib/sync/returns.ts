import { timeOfStamp } from '@/lib/rules/stamps';
import { isShared, rulesOf, type SharedKind } from '@/lib/rules/synced-kinds';
import { tableOf } from '@/lib/storage/library';
import { changeSchema, type GonePiece, type SentChange } from '@/types/api/changes';
import { revisionId } from '@/types/sync';
import { isRefusal } from './api';
import type { Cloud } from './cloud';

// A backup may hold a deletion that was later undone. Taking its word would lose all that was added since.

export const askBack = ({ api }: Cloud, kind: SharedKind, id: string) =>
  api.call(changeSchema, { method: 'POST', url: `${rulesOf(kind).path}/${id}/restore`, data: {} });

/** Resolves to whether it is back. */
export const repeatReturn = (cloud: Cloud, kind: SharedKind, id: string) =>
  askBack(cloud, kind, id).then(
    () => true,
    (error: unknown) => (isRefusal(error) ? false : Promise.reject(error)),
  );

/** Whether this device has been in the piece since it is said to have gone. */
export const isOutdated = ({ pieceId, at }: GonePiece) =>
  !!at && Date.parse(at) < timeOfStamp(tableOf('link')[pieceId]?.cursor?.stamp);

/** Brings back the runs and songs that this device has seen return. Resolves to whether there were any. */
export async function repeatReturns(cloud: Cloud, pieceId: string, history: SentChange[]): Promise<boolean> {
  let isAnyBack = false;
  for (const { kind, id, stamp, record } of history) {
    if (record !== null || !isShared(kind) || !rulesOf(kind).isRestorable) continue;
    const ours = tableOf('revision', pieceId)[revisionId(kind, id)];
    const hasReturned = id in tableOf(kind, pieceId) && timeOfStamp(ours?.stamp) > timeOfStamp(stamp);
    if (hasReturned && (await repeatReturn(cloud, kind, id))) isAnyBack = true;
  }
  return isAnyBack;
}

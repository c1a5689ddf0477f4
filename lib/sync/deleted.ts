import { z } from 'zod';
import { isShared } from '@/lib/rules/synced-kinds';
import { deletedItemSchema, type DeletedItem } from '@/types/api/deleted';
import { askBack } from './returns';
import { currentCloud } from './session';

/** What the owner can bring back: within one piece, or else whole pieces. The latest first. */
export async function listDeleted(pieceId?: string): Promise<DeletedItem[]> {
  const request = { url: '/deleted', params: { piece: pieceId } };
  return (await currentCloud().api.call(z.array(deletedItemSchema), request)).filter(({ kind }) =>
    isShared(kind),
  );
}

/** Not queued, since only the server still has it. */
export async function bringBack({
  kind,
  id,
  pieceId,
}: Pick<DeletedItem, 'kind' | 'id' | 'pieceId'>): Promise<void> {
  if (!isShared(kind)) return;
  const cloud = currentCloud();
  await askBack(cloud, kind, id);
  cloud.listSoon();
  cloud.pullSoon(pieceId);
}

import { rulesOf, SHARED_KINDS } from '@/lib/rules/synced-kinds';
import type { DeletedItem } from '@/types/api/deleted';
import type { Db } from '../store/tables';
import { findRow, type RecordRow } from './records';

export const RESTORABLE_KINDS = SHARED_KINDS.filter((kind) => rulesOf(kind).isRestorable);

const AUTHORED_KINDS = SHARED_KINDS.filter((kind) => rulesOf(kind).runField && rulesOf(kind).authorField);

/** The records that can still be brought back, the latest last. */
export const restorableRows = (db: Db) =>
  db
    .selectFrom('records')
    .leftJoin('users', 'users.id', 'changedBy')
    .selectAll('records')
    .select('displayName as deletedByName')
    .where('deletedAt', 'is not', null)
    .where('kind', 'in', RESTORABLE_KINDS)
    .where('data', 'is not', null)
    .orderBy('deletedAt');

export async function describe(
  db: Db,
  row: RecordRow & Pick<DeletedItem, 'deletedByName'>,
): Promise<DeletedItem> {
  const { kind, id, pieceId, stamp, runAt, mediaRef, deletedByName } = row;
  const { title, name } = JSON.parse(row.data!) as { title?: string; name?: string };
  const texts = await db
    .selectFrom('records')
    .select('id')
    .where((where) => where.and({ runId: id, pieceId, stamp }))
    .where('kind', 'in', AUTHORED_KINDS)
    .execute();
  return {
    ...{ kind, id, pieceId, runAt, deletedByName },
    name: title ?? name ?? '',
    deletedAt: row.deletedAt!,
    textCount: texts.length,
    lacksFile: mediaRef !== null && !(await findRow(db, { kind: 'media', id: mediaRef })),
  };
}

import { runMoment } from '@/lib/rules/run-date';
import {
  rulesOf,
  runIdOf,
  type Change,
  type Fields,
  type SharedKind,
  type SharedRecords,
} from '@/lib/rules/synced-kinds';
import { ApiError } from '../errors';
import type { Db, Tables } from '../store/tables';

export type RecordRow = Tables['records'];

export interface RecordKey<Kind extends SharedKind = SharedKind> {
  kind: Kind;
  id: string;
}

type Columns = Pick<RecordRow, 'runId' | 'mediaRef' | 'runAt' | 'openCorrections'>;

export function columnsOf(kind: SharedKind, record: Fields): Columns {
  return {
    runId: kind === 'run' ? record.id : (runIdOf(kind, record) ?? null),
    mediaRef: rulesOf(kind).fileOf?.(record) ?? null,
    runAt: kind === 'run' ? runMoment(record as SharedRecords['run']) : null,
    openCorrections: Number(kind === 'correction' && !record.isFixed),
  };
}

/** For a row that has not been purged. */
export const recordOf = <Kind extends SharedKind>({ data }: Pick<RecordRow, 'data'>) =>
  JSON.parse(data!) as SharedRecords[Kind];

export function changeOf(row: RecordRow): Change {
  const { kind, id, pieceId, seq, stamp, firstSeq, changedBy: by } = row;
  return {
    kind,
    id,
    pieceId,
    seq,
    stamp,
    firstSeq,
    by,
    record: row.deletedAt ? null : recordOf(row),
  } as Change;
}

export const findRow = (db: Db, { kind, id }: RecordKey) =>
  db.selectFrom('records').selectAll().where('kind', '=', kind).where('id', '=', id).executeTakeFirst();

export async function requireRow(db: Db, key: RecordKey): Promise<RecordRow> {
  const row = await findRow(db, key);
  if (!row) throw new ApiError('not-found');
  return row;
}

export async function requireRecord<Kind extends SharedKind>(db: Db, key: RecordKey<Kind>) {
  const row = await requireRow(db, key);
  if (row.deletedAt) throw new ApiError('deleted');
  return recordOf<Kind>(row);
}

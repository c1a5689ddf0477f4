import type { z } from 'zod';
import type { ChangesPage, changesQuerySchema, PieceList } from '@/types/api/changes';
import { ApiError } from '../errors';
import type { Db } from '../store/tables';
import { memberships, whyGone } from './access';
import { changeOf, recordOf } from './records';

export async function listPieces(db: Db, userId: string): Promise<PieceList> {
  const rows = await memberships(db)
    .leftJoin('records', (join) => join.on('kind', '=', 'piece').onRef('records.id', '=', 'pieces.id'))
    .select(['pieces.seq', 'pieces.stamp', 'lastRunAt', 'pieces.openCorrections', 'data'])
    .where('userId', '=', userId)
    .execute();
  const list: PieceList = { pieces: [], gone: [] };
  for (const row of rows) {
    const { pieceId, seq, stamp, role, permission, lastRunAt, openCorrections } = row;
    const reason = whyGone(row);
    const at = row.removedAt ?? row.deletedAt ?? undefined;
    if (reason) list.gone.push({ pieceId, reason, at, ...(permission === 'owner' && { wasOwn: true }) });
    else {
      const summary = { id: pieceId, lastRunAt, openCorrections };
      list.pieces.push({
        seq,
        stamp,
        piece: recordOf<'piece'>(row),
        me: { userId, role, permission },
        summary,
        isPaused: row.pausedAt !== null,
      });
    }
  }
  return list;
}

async function stampAt(db: Db, pieceId: string, seq: number): Promise<string | undefined> {
  if (seq === 0) return '';
  const change = await db
    .selectFrom('history')
    .select('stamp')
    .where('pieceId', '=', pieceId)
    .where('seq', '=', seq)
    .executeTakeFirst();
  return change?.stamp;
}

export async function readChanges(
  db: Db,
  pieceId: string,
  { since, stamp: claimed, limit }: z.infer<typeof changesQuerySchema>,
): Promise<ChangesPage> {
  const known = await stampAt(db, pieceId, since);
  if (known === undefined || (since > 0 && claimed && claimed !== known))
    throw new ApiError('history-changed');
  const rows = await db
    .selectFrom('records')
    .selectAll()
    .where('pieceId', '=', pieceId)
    .where('seq', '>', since)
    .orderBy('seq')
    .limit(limit + 1)
    .execute();
  const changes = rows.slice(0, limit).map(changeOf);
  const { seq, stamp } = changes.at(-1) ?? { seq: since, stamp: known };
  return { seq, stamp, changes, hasMore: rows.length > limit };
}

export async function readRuns(db: Db, pieceId: string) {
  const rows = await db
    .selectFrom('records')
    .select(['kind', 'data'])
    .where('pieceId', '=', pieceId)
    .where('kind', 'in', ['run', 'note', 'correction'])
    .where('deletedAt', 'is', null)
    .execute();
  const all = <Kind extends 'run' | 'note' | 'correction'>(kind: Kind) =>
    rows.filter((row) => row.kind === kind).map(recordOf<Kind>);
  const oldestFirst = (a: string, b: string) => Date.parse(a) - Date.parse(b);
  return {
    runs: all('run').sort((a, b) => oldestFirst(a.createdAt, b.createdAt)),
    notes: all('note').sort((a, b) => oldestFirst(a.updatedAt, b.updatedAt)),
    corrections: all('correction').sort((a, b) => oldestFirst(a.createdAt, b.createdAt)),
  };
}

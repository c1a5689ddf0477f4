import type { EventName } from '@/lib/rules/kind-rules';
import { rulesOf, type Fields, type SharedKind, type SharedRecords } from '@/lib/rules/synced-kinds';
import { ApiError } from '../errors';
import type { Transaction } from '../store/engine';
import type { Db } from '../store/tables';
import { now } from '../time';
import { newStamp } from './ages';
import { columnsOf, findRow, type RecordKey } from './records';

/** A record of one known kind has its type checked. */
type Stored<Kind extends SharedKind> = SharedKind extends Kind ? Fields : SharedRecords[Kind];

/** The only way to change a piece's records. Each change takes the piece's next number. */
export class PieceEdit {
  readonly db: Db;
  readonly stamp = newStamp();
  /** What is deleted together expires together. */
  private readonly at = now();
  /** These two are remembered with the changes that follow. */
  writeId: string | null = null;
  userId: string | null = null;
  /** By how many the piece's open corrections have grown. Counting them all would slow a large piece's writes. */
  moreOpen = 0;

  constructor(
    private readonly transaction: Transaction,
    readonly pieceId: string,
    public seq: number,
  ) {
    this.db = transaction.db;
  }

  /** Stores a new record, or brings a deleted one back. */
  add<Kind extends SharedKind>(kind: Kind, record: Stored<Kind>): Promise<void> {
    return this.put(kind, record, rulesOf(kind).events?.added);
  }

  async put<Kind extends SharedKind>(
    kind: Kind,
    record: Stored<Kind>,
    event = rulesOf(kind).events?.changed,
  ) {
    const key = { kind, id: record.id };
    const cursor = await this.count(key, event ?? `${kind}.updated`);
    const state = { ...cursor, ...columnsOf(kind, record), deletedAt: null, data: JSON.stringify(record) };
    this.moreOpen += state.openCorrections;
    const { numInsertedOrUpdatedRows } = await this.db
      .insertInto('records')
      .values({ ...key, pieceId: this.pieceId, firstSeq: cursor.seq, ...state })
      .onConflict((conflict) =>
        conflict.columns(['kind', 'id']).doUpdateSet(state).where('records.pieceId', '=', this.pieceId),
      )
      .executeTakeFirst();
    if (!numInsertedOrUpdatedRows) throw new ApiError('conflict');
  }

  /** Keeps the record's data until the purge. */
  async remove({ kind, id }: RecordKey): Promise<void> {
    const cursor = await this.count({ kind, id }, rulesOf(kind).events?.deleted ?? 'record.deleted');
    await this.db
      .updateTable('records')
      .set({ ...cursor, deletedAt: this.at })
      .where('kind', '=', kind)
      .where('id', '=', id)
      .execute();
  }

  private async count(key: RecordKey, event: EventName) {
    const { pieceId, stamp, writeId } = this;
    const seq = ++this.seq;
    const replaced = await findRow(this.db, key);
    if (replaced && !replaced.deletedAt) this.moreOpen -= replaced.openCorrections;
    await this.db.insertInto('history').values({ pieceId, seq, stamp, writeId }).execute();
    this.transaction.notices.push({ event, pieceId, seq, stamp, ...key });
    return { seq, stamp, changedBy: this.userId };
  }
}

async function saveCursorAndSummary({ db, pieceId, seq, stamp, moreOpen }: PieceEdit): Promise<void> {
  const lastRunAt = db
    .selectFrom('records')
    .select(({ fn }) => fn.max('runAt').as('runAt'))
    .where('pieceId', '=', pieceId)
    .where('deletedAt', 'is', null);
  await db
    .updateTable('pieces')
    .set((column) => ({ seq, stamp, lastRunAt, openCorrections: column('openCorrections', '+', moreOpen) }))
    .where('id', '=', pieceId)
    .execute();
}

/**
 * Holds the piece's lock until the transaction ends. So numbers commit in order and a reader never skips one,
 * and a removal cannot slip between a check of membership and the write that it allows.
 */
export async function editPiece<Result>(
  transaction: Transaction,
  pieceId: string,
  work: (edit: PieceEdit) => Promise<Result>,
): Promise<Result> {
  // An update that changes nothing is the row lock that both databases have.
  const piece = await transaction.db
    .updateTable('pieces')
    .set(({ ref }) => ({ seq: ref('seq') }))
    .where('id', '=', pieceId)
    .returning('seq')
    .executeTakeFirst();
  if (!piece) throw new ApiError('not-found');
  const edit = new PieceEdit(transaction, pieceId, piece.seq);
  const result = await work(edit);
  if (edit.seq > piece.seq) await saveCursorAndSummary(edit);
  return result;
}

import { readdir, rm, stat } from 'node:fs/promises';
import { forgetAccounts } from './accounts/removal';
import { KEPT_DAYS } from '@/types/api/deleted';
import { SESSION_IDLE_DAYS } from './accounts/sessions';
import { UNFINISHED } from './media/files';
import { fileOf, isWhole } from './media/uploads';
import { editPiece, type PieceEdit } from './pieces/edit';
import type { Store } from './store/store';
import type { Db } from './store/tables';
import { DAY_MS, daysAgo, now } from './time';

/** A file may come before the record that names it. */
const UNCLAIMED_DAYS = 7;

const expiredPieces = (db: Db) =>
  db
    .selectFrom('records')
    .select('pieceId')
    .where('kind', '=', 'piece')
    .where('deletedAt', '<', daysAgo(KEPT_DAYS));

const expiredRecords = (db: Db) =>
  db
    .selectFrom('records')
    .select(['pieceId', 'kind', 'id'])
    .where('deletedAt', '<', daysAgo(KEPT_DAYS))
    .where('data', 'is not', null);

const unclaimedUploads = (db: Db) =>
  db
    .selectFrom('uploads')
    .selectAll()
    .where('touchedAt', '<', daysAgo(UNCLAIMED_DAYS))
    .where(({ not, exists, selectFrom }) =>
      not(
        exists(
          selectFrom('records')
            .select('id')
            .whereRef('mediaRef', '=', 'uploads.ref')
            .whereRef('records.pieceId', '=', 'uploads.pieceId'),
        ),
      ),
    );

async function purgePiece(store: Store, { db, pieceId }: PieceEdit): Promise<void> {
  const uploads = await db.selectFrom('uploads').select('fileName').where('pieceId', '=', pieceId).execute();
  for (const upload of uploads) await rm(fileOf(store, upload), { force: true });
  for (const table of ['uploads', 'records', 'history', 'invitations'] as const) {
    await db.deleteFrom(table).where('pieceId', '=', pieceId).execute();
  }
}

async function purgeWithin(store: Store, edit: PieceEdit): Promise<void> {
  const { db, pieceId } = edit;
  if (await expiredPieces(db).where('id', '=', pieceId).executeTakeFirst()) return purgePiece(store, edit);
  for (const { kind, id } of await expiredRecords(db).where('pieceId', '=', pieceId).execute()) {
    // The rows stay, empty, so that a device that was away for longer still learns of the deletion.
    await db
      .updateTable('records')
      .set({ data: null, mediaRef: null, runAt: null })
      .where((where) => where.and({ kind, id }))
      .execute();
  }
  for (const upload of await unclaimedUploads(db).where('pieceId', '=', pieceId).execute()) {
    await db.deleteFrom('uploads').where('ref', '=', upload.ref).execute();
    if (isWhole(upload)) await edit.remove({ kind: 'media', id: upload.ref });
    await rm(fileOf(store, upload), { force: true });
  }
}

async function removeLeftovers(store: Store): Promise<void> {
  for (const fileName of await readdir(store.mediaDir)) {
    if (!fileName.endsWith(UNFINISHED)) continue;
    const file = fileOf(store, { fileName });
    const stats = await stat(file).catch(() => undefined);
    if (stats && stats.mtimeMs < Date.now() - DAY_MS) await rm(file, { force: true });
  }
}

/** Erases what has been deleted for long enough. Each piece is looked at again under its lock. */
export async function purge(store: Store): Promise<void> {
  const { db } = store;
  await db.deleteFrom('sessions').where('usedAt', '<', daysAgo(SESSION_IDLE_DAYS)).execute();
  await db.deleteFrom('invitations').where('expiresAt', '<', now()).where('usedBy', 'is', null).execute();
  await forgetAccounts(db, daysAgo(KEPT_DAYS));
  const due = [
    ...(await expiredPieces(db).execute()),
    ...(await expiredRecords(db).execute()),
    ...(await unclaimedUploads(db).execute()),
  ];
  // Its owner's device may yet show that the deletion was undone after the backup.
  const restored = await db
    .selectFrom('pieces')
    .select('id')
    .where('pausedAt', '>', daysAgo(KEPT_DAYS))
    .execute();
  for (const pieceId of new Set(due.map((row) => row.pieceId))) {
    if (restored.some(({ id }) => id === pieceId)) continue;
    await store.transact((transaction) =>
      editPiece(transaction, pieceId, (edit) => purgeWithin(store, edit)),
    );
  }
  await removeLeftovers(store);
}

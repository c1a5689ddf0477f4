import { randomUUID } from 'node:crypto';
import path from 'node:path';
import { may } from '@/lib/rules/permissions';
import type { NewUpload, Upload } from '@/types/api/media';
import { nameKeyOf } from '../accounts/users';
import { ApiError } from '../errors';
import { requireMember, requireRight } from '../pieces/access';
import { editPiece, type PieceEdit } from '../pieces/edit';
import type { Store } from '../store/store';
import type { Db, Tables } from '../store/tables';
import { now } from '../time';
import { requireRoom, sizeOf, writeAt } from './files';
import { mendOldFiles } from './old-files';
import { requireAllowance } from './storage-limit';

export type UploadRow = Tables['uploads'];

export const isWhole = (upload: UploadRow) => upload.receivedBytes === upload.sizeBytes;
export const fileOf = (store: Store, { fileName }: Pick<UploadRow, 'fileName'>) =>
  path.join(store.mediaDir, fileName);

export function statusOf(upload: UploadRow): Upload {
  const { ref, pieceId, sizeBytes, receivedBytes } = upload;
  return { ref, pieceId, sizeBytes, receivedBytes, isWhole: isWhole(upload) };
}

export const findUpload = (db: Db, ref: string) =>
  db.selectFrom('uploads').selectAll().where('ref', '=', ref).executeTakeFirst();

export async function requireUpload(db: Db, ref: string): Promise<UploadRow> {
  const upload = await findUpload(db, ref);
  if (!upload) throw new ApiError('not-found');
  return upload;
}

export async function requireUploader(db: Db, pieceId: string, userId: string): Promise<void> {
  requireRight(await requireMember(db, pieceId, userId), 'edit-runs');
}

/** Two people's bytes never mix in one file. */
export function requireSameUpload(
  known: UploadRow,
  wanted: Pick<UploadRow, 'pieceId' | 'userId' | 'sizeBytes'>,
) {
  const isSameFile = known.pieceId === wanted.pieceId && known.sizeBytes === wanted.sizeBytes;
  if (!isSameFile || (!isWhole(known) && known.userId !== wanted.userId)) throw new ApiError('conflict');
}

/** Once a record has made a ref known, nobody else can put their bytes under it. The upload brings the size. */
export async function reserveUpload(
  { db, pieceId }: PieceEdit,
  ref: string,
  userId: string,
  uploaderName?: string,
): Promise<void> {
  const keptFor = uploaderName && nameKeyOf(uploaderName);
  const reserved = { ref, pieceId, userId, keptFor, sizeBytes: 1, receivedBytes: 0 };
  await db
    .insertInto('uploads')
    .values({ ...reserved, fileName: randomUUID(), touchedAt: now() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

/** The upload to go on with, if any. One without bytes starts anew, for whom it is kept or the piece's owner. */
export async function earlierUpload({ db }: PieceEdit, wanted: NewUpload & { userId: string }) {
  const { ref, pieceId, userId } = wanted;
  const known = await findUpload(db, ref);
  if (!known) return undefined;
  if (known.receivedBytes === 0 && known.pieceId === pieceId) {
    if (known.userId === userId) return known;
    const { nameKey } = await db
      .selectFrom('users')
      .select('nameKey')
      .where('id', '=', userId)
      .executeTakeFirstOrThrow();
    // Under another name on the disk, where a chunk of the first person's may be on its way.
    if (known.keptFor === nameKey || may(await requireMember(db, pieceId, userId), 'manage-piece'))
      return undefined;
    throw new ApiError(
      'conflict',
      'The server awaits this file from someone else. If it is yours, add it again.',
    );
  }
  requireSameUpload(known, wanted);
  return known;
}

export function editAsUploader<Result>(
  store: Store,
  { pieceId, userId }: Pick<UploadRow, 'pieceId' | 'userId'>,
  work: (edit: PieceEdit) => Promise<Result>,
): Promise<Result> {
  return store.transact((transaction) =>
    editPiece(transaction, pieceId, async (edit) => {
      await requireUploader(edit.db, pieceId, userId);
      return work(edit);
    }),
  );
}

/** Devices hear of a file only here, once its last byte is on disk. */
export async function saveUpload(edit: PieceEdit, upload: Omit<UploadRow, 'touchedAt'>): Promise<UploadRow> {
  const { ref, pieceId, sizeBytes } = upload;
  const row = { ...upload, touchedAt: now() };
  const { numInsertedOrUpdatedRows } = await edit.db
    .insertInto('uploads')
    .values(row)
    .onConflict((conflict) => conflict.column('ref').doUpdateSet(row).where('uploads.pieceId', '=', pieceId))
    .executeTakeFirst();
  if (!numInsertedOrUpdatedRows) throw new ApiError('conflict');
  if (isWhole(row)) await edit.add('media', { id: ref, pieceId, sizeBytes });
  return row;
}

/** Backups hold no unfinished uploads, so after a restore the database knows of bytes that are not there. */
const hasLostBytes = async (store: Store, upload: UploadRow) =>
  !isWhole(upload) && (await sizeOf(fileOf(store, upload))) < upload.receivedBytes;

export function startUpload(store: Store, userId: string, file: NewUpload): Promise<UploadRow> {
  const wanted = { ...file, userId };
  return editAsUploader(store, wanted, async (edit) => {
    const known = await earlierUpload(edit, wanted);
    if (known?.receivedBytes && !(await hasLostBytes(store, known))) return known;
    await requireAllowance(store, edit.db, wanted);
    await requireRoom(store.mediaDir, file.sizeBytes);
    return saveUpload(edit, { ...wanted, fileName: known?.fileName ?? randomUUID(), receivedBytes: 0 });
  });
}

/** Takes bytes that have been checked. The disk is written outside the piece's lock, so no correction waits. */
export async function receiveChunk(store: Store, upload: UploadRow, offset: number, bytes: Uint8Array) {
  const end = offset + bytes.length;
  if (end > upload.sizeBytes) throw new ApiError('too-large', 'The chunk goes past the end of the file.');
  if (offset < upload.receivedBytes || isWhole(upload)) return upload;
  if (offset > upload.receivedBytes || (await hasLostBytes(store, upload))) {
    throw new ApiError('conflict', 'The server lacks the bytes before this chunk.');
  }
  await requireAllowance(store, store.db, upload);
  await requireRoom(store.mediaDir, bytes.length);
  await writeAt(fileOf(store, upload), offset, bytes);
  if (end === upload.sizeBytes) await mendOldFiles(store, upload.ref);
  return editAsUploader(store, upload, async (edit) => {
    const latest = await requireUpload(edit.db, upload.ref);
    const hasMovedOn =
      latest.receivedBytes !== offset ||
      latest.fileName !== upload.fileName ||
      latest.sizeBytes !== upload.sizeBytes;
    return hasMovedOn ? latest : saveUpload(edit, { ...latest, receivedBytes: end });
  });
}

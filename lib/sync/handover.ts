import { newId } from '@/lib/device/ids';
import { queueTidying } from '@/lib/import/jobs';
import { isShared } from '@/lib/rules/synced-kinds';
import { change, load, tableOf } from '@/lib/storage/library';
import { recordsOfPiece, stow, unstow } from '@/lib/storage/stowed';
import type { Transaction } from '@/lib/storage/transaction';
import {
  hasSameName,
  isSameAccount,
  LAST_ACCOUNT_ID,
  revisionId,
  type Account,
  type Stowed,
} from '@/types/sync';
import { hasWaiting } from './queue';

// A shared piece belongs to its account. The library holds only those of the account that holds the device, so
// no screen, job or lane has to ask whose a piece is.

export interface Holder {
  account: Account;
  userId?: string;
}

const isTheirs = (holder: Holder | null, { account, userId }: Holder) =>
  !!holder && (isSameAccount(holder.account, account) || (!!userId && userId === holder.userId));

/** Whose each shared piece is, and each piece that has left "Not sent" things behind. */
function holdersOfPieces(): Map<string, Holder> {
  const holders = new Map<string, Holder>();
  const last = tableOf('account')[LAST_ACCOUNT_ID];
  for (const { pieceId } of Object.values(tableOf('unsent')))
    if (last && !tableOf('piece')[pieceId]) holders.set(pieceId, { account: last });
  for (const { id, account } of Object.values(tableOf('link')))
    holders.set(id, { account, userId: tableOf('piece')[id]?.me.userId });
  return holders;
}

/** Videos in the piece's folder that are no run, such as one on its way to another piece. */
const looseVideos = (records: Transaction) =>
  records.list('import').filter(({ pieceId, video }) => pieceId === records.pieceId && video);

/** Whether the server can give back every shared record and file that the device has of this piece. */
function isAllOnServer(records: Transaction): boolean {
  const link = records.find('link', records.pieceId);
  if (!link || link.isLost || link.pause || hasWaiting(records, link.id)) return false;
  return (
    !link.isHeld ||
    recordsOfPiece(records).every(({ kind, record }) => {
      const revision = records.find('revision', revisionId(kind, record.id));
      return !isShared(kind) || (revision && !revision.isAhead);
    })
  );
}

/** Leaves only "Not sent" things, and drafts with the row and the runs that they need. */
function dropServersCopy(records: Transaction): void {
  const drafts = records.list('draft');
  const needed = new Set(drafts.flatMap(({ pieceId, runId }) => [pieceId, runId]));
  for (const { kind, record } of recordsOfPiece(records)) {
    const isNeeded = needed.has(record.id) && ['piece', 'summary', 'link', 'run'].includes(kind);
    if (!isNeeded && kind !== 'draft' && kind !== 'unsent') records.remove(kind, record.id);
  }
  records.update('link', records.pieceId, { isHeld: false, cursor: null });
}

/** A video that is still being copied has no piece to arrive in. Its original is untouched. */
function stopCopying(records: Transaction): void {
  const copying = recordsOfPiece(records).filter(
    ({ record }) => records.find('job', record.id)?.task === 'copy',
  );
  for (const { kind, record } of copying) records.remove(kind, record.id);
}

function putAway(records: Transaction, holder: Holder, mayDrop: boolean): void {
  const { pieceId } = records;
  stopCopying(records);
  const isDropped = mayDrop && looseVideos(records).length === 0 && isAllOnServer(records);
  if (isDropped) dropServersCopy(records);
  const fileIds = [
    ...records.list('song').flatMap(({ id, file }) => [id, file.id]),
    ...(isDropped ? [] : records.list('run')).flatMap(({ id, video }) => [id, video.id]),
    ...looseVideos(records).flatMap(({ id, video }) => [id, video!.id]),
    ...records.list('unsent').flatMap((item) => (item.pieceId === pieceId && item.video?.id) || []),
  ];
  stow(records, { id: newId(), pieceId, ...holder, fileIds });
  queueTidying(records);
}

/** Stows every shared piece that is not `holder`'s. Where `mayDrop` says so, what the server has leaves the device. */
export async function stowOthers(
  holder: Holder | null,
  mayDrop = (_pieceId: string) => false,
): Promise<void> {
  for (const [pieceId, its] of holdersOfPieces()) {
    if (!isTheirs(holder, its))
      await change(pieceId, (records) => putAway(records, its, mayDrop(pieceId)), 'move');
  }
}

async function bringOut(stowed: Stowed, then?: (records: Transaction) => void): Promise<void> {
  const { id, pieceId } = stowed;
  await load(id);
  await change(
    pieceId,
    (records) => {
      // The library has room for one copy of a piece.
      if (!records.find('stowed', id) || records.find('link', pieceId)) return;
      unstow(records, stowed);
      // The whole history mends any record that could not be read.
      records.update('link', pieceId, { isStale: true });
      then?.(records);
    },
    'move',
  );
}

export async function bringOutOwn(holder: Holder): Promise<void> {
  for (const stowed of Object.values(tableOf('stowed'))) if (isTheirs(holder, stowed)) await bringOut(stowed);
}

/** What was stowed under this name for another server, which may be gone for good. */
export const isFromFormerServer = (account: Account, stowed: Stowed) =>
  hasSameName(account, stowed.account) && account.address !== stowed.account.address;

/** Makes such pieces this account's. Nothing of them is sent until they are shared or joined again. */
export async function takeOverFrom(address: string, account: Account): Promise<void> {
  for (const stowed of Object.values(tableOf('stowed'))) {
    if (stowed.account.address !== address || !isFromFormerServer(account, stowed)) continue;
    await bringOut(stowed, (records) =>
      records.update('link', stowed.pieceId, { account, isLost: true, pause: undefined }),
    );
  }
}

import { APP_SHELF } from '@/lib/storage/kinds';
import { tableOf, type LibraryState } from '@/lib/storage/library';
import type { Revision } from '@/types/sync';
import { isLinkedTo } from './cloud';
import type { SyncStatus } from './status';

/** How the device's copy and the server's stand to each other. Every screen's word on it comes from here. */
export interface Standing {
  reach: SyncStatus['reach'];
  /** Changes and files that the server is yet to get. */
  waitingCount: number;
  /** The server has changes that the device has not stored. */
  isBehind: boolean;
  /** Why nothing gets through, though the server answers. */
  trouble: string | undefined;
  /** That, or why one thing does not. */
  problem: string | undefined;
  unsentCount: number;
  /** Shared pieces that the server has lost or holds back. */
  stoppedCount: number;
  /** Of one piece: runs whose video the server lacks, and this device is not sending. */
  missingVideoCount: number;
  /** Of all pieces: those that are not shared. */
  privateCount: number;
  /** Both sides have stored all of each other's changes, as of the server's last word. */
  isUpToDate: boolean;
}

const NEEDS_UPDATE =
  'Some of this piece needs a newer version of the app. It is kept, and shows once you update.';

/** Remembered, since every screen's banner asks at each step of a transfer. */
const unreadByTable = new WeakMap<object, boolean>();

function holdsUnread(revisions: Record<string, Revision>): boolean {
  const holds = unreadByTable.get(revisions) ?? Object.values(revisions).some(({ unread }) => unread);
  unreadByTable.set(revisions, holds);
  return holds;
}

/** Of one piece, or else of the whole account. */
export function standingOf(status: SyncStatus, state: LibraryState, pieceId?: string): Standing {
  const { account, reach, troubles, parked, latestSeqs } = status;
  const app = <Kind extends 'link' | 'write' | 'upload' | 'unsent' | 'piece'>(kind: Kind) =>
    tableOf(kind, APP_SHELF, state);
  const isMeant = (id: string) =>
    id === (pieceId ?? id) && (!account || isLinkedTo(account, app('link')[id]));
  const links = Object.values(app('link')).filter(({ id }) => isMeant(id));
  const uploads = Object.values(app('upload')).filter((upload) => isMeant(upload.pieceId));
  const writes = Object.values(app('write')).filter((write) => isMeant(write.pieceId));
  // Pictures only follow a change that is counted already.
  const waiting = [...writes, ...uploads.filter(({ content }) => content !== 'pictures')];

  const isBehind = links.some(
    ({ id, isHeld, isLost, pause, isStale, cursor }) =>
      isHeld && !isLost && pause !== 'waiting' && (isStale || (cursor?.seq ?? 0) < (latestSeqs[id] ?? 0)),
  );
  const hasUnread = links.some(({ id }) => holdsUnread(tableOf('revision', id, state)));
  const trouble = reach === 'offline' ? undefined : troubles.records;
  const problem =
    trouble ??
    [...writes, ...uploads].map(({ id }) => parked[id]).find(Boolean) ??
    (reach === 'online' && uploads.length > 0 ? troubles.uploads : undefined) ??
    (hasUnread ? NEEDS_UPDATE : undefined);
  const videoIds =
    pieceId && links.length > 0
      ? Object.values(tableOf('run', pieceId, state)).flatMap(({ video }) => (video.isGone ? [] : video.id))
      : [];

  const lacks = {
    waitingCount: waiting.length,
    isBehind,
    problem,
    unsentCount: Object.values(app('unsent')).filter((item) => item.pieceId === (pieceId ?? item.pieceId))
      .length,
    stoppedCount: links.filter(({ isLost, pause }) => isLost || pause).length,
    missingVideoCount: new Set(
      videoIds.filter((id) => !tableOf('media', pieceId, state)[id] && !app('upload')[id]),
    ).size,
  };
  return {
    ...lacks,
    reach,
    trouble,
    privateCount: pieceId ? 0 : Object.keys(app('piece')).filter((id) => !app('link')[id]).length,
    isUpToDate: reach === 'online' && !Object.values(lacks).some(Boolean),
  };
}

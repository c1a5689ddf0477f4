import { remembered } from '@/lib/rules/remembered';
import { APP_SHELF } from '@/lib/storage/kinds';
import { tableOf, type LibraryState } from '@/lib/storage/library';
import type { Run } from '@/types/run';
import { revisionId, type PendingUpload, type Revision } from '@/types/sync';
import { isLinkedTo } from './cloud';
import { writtenIds, type Write } from './queue';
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
  /** Of one piece: notes and corrections that the server has lost, and only their authors can send again. */
  missingTextCount: number;
  /** Of all pieces: those that are not shared. */
  privateCount: number;
  /** Both sides have stored all of each other's changes, as of the server's last word. */
  isUpToDate: boolean;
}

const NEEDS_UPDATE =
  'Some of this piece needs a newer version of the app. It is kept, and shows once you update.';

// Remembered, since every screen's banner asks at each event from the server and each step of a transfer.

const holdsUnread = remembered((revisions: Record<string, Revision>) =>
  Object.values(revisions).some(({ unread }) => unread),
);

const aheadIds = remembered((revisions: Record<string, Revision>) =>
  Object.values(revisions).flatMap(({ id, isAhead, isDeleted }) => (isAhead && !isDeleted ? id : [])),
);

function countLostTexts(state: LibraryState, pieceId: string): number {
  const ahead = new Set(aheadIds(tableOf('revision', pieceId, state)));
  if (ahead.size === 0) return 0;
  const queued = writtenIds(tableOf('write', pieceId, state));
  return (['note', 'correction'] as const).flatMap((kind) =>
    Object.values(tableOf(kind, pieceId, state)).filter(
      ({ id, text }) => text && ahead.has(revisionId(kind, id)) && !queued.has(id),
    ),
  ).length;
}

const videosOffServer = remembered((runs: Record<string, Run>) =>
  remembered((media: object) =>
    remembered((uploads: object) => {
      const ids = Object.values(runs).flatMap(({ video }) => (video.isGone ? [] : video.id));
      return new Set(ids.filter((id) => !(id in media) && !(id in uploads)));
    }),
  ),
);

const countsByPiece = remembered((queue: Record<string, Write | PendingUpload>) => {
  const counts = new Map<string, number>();
  for (const each of Object.values(queue)) {
    // Pictures only follow a change that is counted already.
    const isCounted = !('content' in each && each.content === 'pictures');
    counts.set(each.pieceId, (counts.get(each.pieceId) ?? 0) + Number(isCounted));
  }
  return [...counts];
});

/** Of one piece, or else of the whole account. */
export function standingOf(status: SyncStatus, state: LibraryState, pieceId?: string): Standing {
  const { account, reach, troubles, parked, latestSeqs } = status;
  const app = <Kind extends 'link' | 'write' | 'upload' | 'unsent' | 'piece'>(kind: Kind) =>
    tableOf(kind, APP_SHELF, state);
  const isMeant = (id: string) =>
    id === (pieceId ?? id) && (!account || isLinkedTo(account, app('link')[id]));
  const links = Object.values(app('link')).filter(({ id }) => isMeant(id));
  const [writes, uploads] = [app('write'), app('upload')];
  const countsOf = (queue: typeof writes | typeof uploads) =>
    countsByPiece(queue).filter(([id]) => isMeant(id));
  const isParkedHere = ([id]: [string, string]) => {
    const waiting = writes[id] ?? uploads[id];
    return waiting && isMeant(waiting.pieceId);
  };

  const isBehind = links.some(
    ({ id, isHeld, isLost, pause, isStale, cursor }) =>
      isHeld && !isLost && pause !== 'waiting' && (isStale || (cursor?.seq ?? 0) < (latestSeqs[id] ?? 0)),
  );
  const hasUnread = links.some(({ id }) => holdsUnread(tableOf('revision', id, state)));
  const trouble = reach === 'offline' ? undefined : troubles.records;
  const problem =
    trouble ??
    Object.entries(parked).find(isParkedHere)?.[1] ??
    (reach === 'online' && countsOf(uploads).length > 0 ? troubles.uploads : undefined) ??
    (hasUnread ? NEEDS_UPDATE : undefined);
  const missingVideos =
    pieceId && links.length > 0
      ? videosOffServer(tableOf('run', pieceId, state))(tableOf('media', pieceId, state))(uploads)
      : undefined;

  const lacks = {
    waitingCount: [writes, uploads].flatMap(countsOf).reduce((sum, [, count]) => sum + count, 0),
    isBehind,
    problem,
    unsentCount: Object.values(app('unsent')).filter((item) => item.pieceId === (pieceId ?? item.pieceId))
      .length,
    stoppedCount: links.filter(({ isLost, pause }) => isLost || pause).length,
    missingTextCount: pieceId ? countLostTexts(state, pieceId) : 0,
    missingVideoCount: missingVideos?.size ?? 0,
  };
  return {
    ...lacks,
    reach,
    trouble,
    privateCount: pieceId ? 0 : Object.keys(app('piece')).filter((id) => !app('link')[id]).length,
    isUpToDate: reach === 'online' && !Object.values(lacks).some(Boolean),
  };
}

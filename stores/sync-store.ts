import { useEffect, useSyncExternalStore } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { APP_SHELF } from '@/lib/storage/kinds';
import { library, tableOf } from '@/lib/storage/library';
import { isLinkedTo } from '@/lib/sync/cloud';
import { writtenIds } from '@/lib/sync/queue';
import { obstacleOf } from '@/lib/sync/resend';
import { askForNews } from '@/lib/sync/session';
import { standingOf, type Standing } from '@/lib/sync/standing';
import { syncStatus, watch, type SyncStatus } from '@/lib/sync/status';
import type { Run } from '@/types/run';
import { LAST_ACCOUNT_ID } from '@/types/sync';
import type { Unsent } from '@/types/unsent';
import { useRecord } from './library-store';

const ASK_EVERY_MS = 10_000;

function onEitherChange(listener: () => void): () => void {
  const stops = [library.subscribe(listener), syncStatus.subscribe(listener)];
  return () => stops.forEach((stop) => stop());
}

export const useSyncStatus = <Slice>(select: (status: SyncStatus) => Slice) => useStore(syncStatus, select);

/** Null while nobody is signed in. */
export const useAccount = () => useSyncStatus((status) => status.account);
export const useLastAccount = () => useRecord('account', LAST_ACCOUNT_ID);

/** While a screen shows a shared piece, it is pulled and its files are fetched. With a run, so is that video. */
export function useWatch(pieceId: string, runId?: string): void {
  useEffect(() => watch({ pieceId, runId }), [pieceId, runId]);
}

export function useWatchList(): void {
  useEffect(() => {
    syncStatus.setState({ isListShown: true });
    return () => syncStatus.setState({ isListShown: false });
  }, []);
}

/** Whether the device has no more of a piece than its row in the list. */
export const useIsOnlyListed = (pieceId: string) => useRecord('link', pieceId)?.isHeld === false;

/** Why a shared piece is not syncing, if it is not. */
export function usePieceStanding(pieceId: string) {
  const link = useRecord('link', pieceId);
  const account = useAccount();
  const isMovable = useSyncStatus(({ movable }) => movable.includes(pieceId));
  if (!link) return 'private';
  if (!account) return 'signed-out';
  if (!isLinkedTo(account, link)) return isMovable ? 'moved' : 'other-account';
  if (link.pause === 'waiting') return 'paused';
  return link.isLost ? 'lost' : 'syncing';
}

/** Of one piece, or else of the whole account. */
export function useStanding(pieceId?: string): Standing {
  const read = () => standingOf(syncStatus.getState(), library.getState(), pieceId);
  return useSyncExternalStore(onEitherChange, useShallow(read) as () => Standing);
}

/** A server that hangs closes no socket, so a screen that says "Up to date" has to ask. */
export function useKeepAsking(): void {
  useEffect(() => {
    askForNews();
    const timer = setInterval(askForNews, ASK_EVERY_MS);
    return () => clearInterval(timer);
  }, []);
}

export const useObstacle = (item: Unsent) => useStore(library, (state) => obstacleOf(item, state));

/** True for a shared run until the server has it and the whole of its video. */
export const useIsUnsynced = ({ id, pieceId, video }: Run) =>
  useStore(
    library,
    (state) =>
      pieceId in tableOf('link', pieceId, state) &&
      (!(video.isGone || video.id in tableOf('media', pieceId, state)) ||
        writtenIds(tableOf('write', pieceId, state)).has(id)),
  );

/** Tells when something has newly become "Not sent". Returns the function that stops listening. */
export const onUnsent = (listener: (item: Unsent) => void) =>
  library.subscribe((now, before) => {
    // Those that are read at start-up are no news.
    if (!(APP_SHELF in before.shelves)) return;
    // Nor are those that come back with their account.
    if (tableOf('stowed', APP_SHELF, now) !== tableOf('stowed', APP_SHELF, before)) return;
    const known = tableOf('unsent', APP_SHELF, before);
    const added = Object.values(tableOf('unsent', APP_SHELF, now)).find(({ id }) => !(id in known));
    if (added) listener(added);
  });

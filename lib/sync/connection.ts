import { isInForeground, onForegroundChange } from '@/lib/device/foreground';
import { onNetworkChange } from '@/lib/device/network';
import { isFullStorage } from '@/lib/media/room';
import { messageOf } from '@/lib/rules/errors';
import { library, tableOf } from '@/lib/storage/library';
import type { LiveHint } from '@/types/api/live';
import type { SavedSession } from '@/types/sync';
import { createApi, Unreachable } from './api';
import { isSyncing, type Cloud } from './cloud';
import { downloadStep } from './downloads';
import { startLane } from './lane';
import { refreshList } from './list';
import { listen } from './live';
import { pull } from './pull';
import { nextRound, push } from './push';
import { NO_SESSION, setEntry, syncStatus } from './status';
import { uploadStep } from './uploads';

/** A burst of events in pieces that are not held costs one list. */
const LIST_DELAY_MS = 700;
const KINDS_IN_THE_LIST = ['piece', 'participant', 'run', 'correction'];
/** After so long without an answer, the app no longer claims to know how things stand. */
const OVERDUE_MS = 3000;

const DEVICE_FULL = 'This device is full, so changes cannot be stored. Free up some space.';

const troubleOf = (error: unknown) =>
  isFullStorage(error) ? DEVICE_FULL : messageOf(error) || 'Syncing failed.';

export interface Connection {
  cloud: Cloud;
  /** Tries everything again at once, also what was set aside. */
  syncNow(): void;
  close(): void;
}

/** Keeps one session's pieces in step with its server, until it is closed. */
export function connect({ account, token, user }: SavedSession, onSignedOut: () => void): Connection {
  const closer = new AbortController();
  const { signal } = closer;
  const duePulls = new Set<string>();
  /** A restore shows only in a pull. The reply to a write would replace what the server has lost. */
  const pullsBeforeWrites = new Set<string>();
  let isListDue = true;
  let listTimer: ReturnType<typeof setTimeout> | undefined;

  const cloud: Cloud = {
    account,
    user,
    signal,
    api: createApi(account.address, { token, signal, onSignedOut }),
    pullSoon(pieceId) {
      duePulls.add(pieceId);
      recordLane.wake();
    },
    listSoon() {
      if (!signal.aborted) listTimer ??= setTimeout(listNow, LIST_DELAY_MS);
    },
  };

  function listNow(): void {
    clearTimeout(listTimer);
    listTimer = undefined;
    isListDue = true;
    recordLane.wake();
  }

  /** The piece on the screen goes first, and one that fails goes last. */
  async function pullOne(): Promise<void> {
    const onScreen = syncStatus.getState().watched.find(({ pieceId }) => duePulls.has(pieceId));
    const pieceId = onScreen?.pieceId ?? [...duePulls][0];
    if (!pieceId) return;
    duePulls.delete(pieceId);
    await pull(cloud, pieceId).catch((error: unknown) => {
      duePulls.add(pieceId);
      throw error;
    });
    pullsBeforeWrites.delete(pieceId);
  }

  /** Lists, writes and pulls take turns, so that no reply is ever older than one stored before it. */
  async function recordStep(): Promise<boolean> {
    if (isListDue) {
      isListDue = false;
      await refreshList(cloud).catch((error: unknown) => {
        isListDue = true;
        throw error;
      });
      for (const pieceId of duePulls) pullsBeforeWrites.add(pieceId);
    }
    // A write that does not get through must not keep others' changes away.
    await push(cloud, nextRound(cloud, pullsBeforeWrites)).finally(pullOne);
    return duePulls.size > 0 || nextRound(cloud, pullsBeforeWrites).length > 0;
  }

  function watchedRecordStep(): Promise<boolean> {
    const overdue = setTimeout(() => {
      if (!signal.aborted && syncStatus.getState().reach === 'online')
        syncStatus.setState({ reach: 'connecting' });
    }, OVERDUE_MS);
    return recordStep().finally(() => clearTimeout(overdue));
  }

  const report = (lane: string) => (error?: unknown) =>
    setEntry('troubles', lane, error ? troubleOf(error) : undefined);
  const recordLane = startLane(watchedRecordStep, signal, (error) => {
    report('records')(error);
    const reach = error instanceof Unreachable ? 'offline' : 'online';
    if (reach !== syncStatus.getState().reach) syncStatus.setState({ reach });
  });
  const lanes = [
    recordLane,
    startLane(uploadStep(cloud), signal, report('uploads')),
    startLane(downloadStep(cloud), signal, report('downloads')),
  ];
  const wakeAll = () => lanes.forEach((lane) => lane.wake());

  function catchUp(): void {
    cloud.api.forgetVersion();
    isListDue = true;
    syncStatus.setState({ parked: {}, downloadProblems: {} });
    for (const lane of lanes) lane.hurry();
  }

  function onMessage(message: LiveHint | undefined): void {
    if (message?.event === 'alive') return;
    if (message?.pieceId && message.seq) setEntry('latestSeqs', message.pieceId, message.seq);
    if (!message?.pieceId || !message.kind) cloud.listSoon();
    else if (isSyncing(cloud, message.pieceId) && tableOf('link')[message.pieceId]?.isHeld)
      cloud.pullSoon(message.pieceId);
    else if (KINDS_IN_THE_LIST.includes(message.kind)) cloud.listSoon();
  }

  /** A browser does not say why a socket closed. A request finds out, and does its work while it is down. */
  function onClose(): void {
    cloud.api.forgetVersion();
    listNow();
  }

  const reconnect = listen(account.address, token, signal, { onOpen: catchUp, onMessage, onClose });

  function syncNow(): void {
    reconnect();
    catchUp();
  }

  syncStatus.setState({ ...NO_SESSION, account });
  const stops = [
    library.subscribe(wakeAll),
    syncStatus.subscribe((now, before) => {
      const opened = now.watched.filter((entry) => !before.watched.includes(entry));
      for (const { pieceId } of opened) cloud.pullSoon(pieceId);
      if (now.isListShown && !before.isListShown) listNow();
      if (now.watched !== before.watched || now.parked !== before.parked) wakeAll();
    }),
    onNetworkChange(syncNow),
    onForegroundChange(() => isInForeground() && syncNow()),
  ];
  wakeAll();

  return {
    cloud,
    syncNow,
    close() {
      closer.abort();
      clearTimeout(listTimer);
      for (const stop of stops) stop();
      syncStatus.setState(NO_SESSION);
    },
  };
}

import { Mutex } from 'async-mutex';
import { CLOSE_CODES, type LiveMessage } from '@/types/api/live';
import { validSessions } from '../accounts/sessions';
import { logFault } from '../errors';
import { memberships, whyGone } from '../pieces/access';
import { changeOf, requireRow } from '../pieces/records';
import type { ChangeNotice, Listener, Notice } from '../store/engine';
import type { Db } from '../store/tables';
import { restart, send, type Sockets, type Subscriber } from './sockets';

/** Closes those of one user's sockets whose session has ended, and returns the others. */
async function keepSignedIn(db: Db, userId: string, subscribers: Subscriber[]): Promise<Subscriber[]> {
  if (subscribers.length === 0) return [];
  const sessions = await validSessions(db).select('tokenHash').where('userId', '=', userId).execute();
  return subscribers.filter(({ socket, caller }) => {
    const isSignedIn = sessions.some(({ tokenHash }) => tokenHash === caller.tokenHash);
    if (!isSignedIn) socket.close(CLOSE_CODES['signed-out']);
    return isSignedIn;
  });
}

async function deliverChange(db: Db, sockets: Sockets, notice: ChangeNotice): Promise<void> {
  const { pieceId } = notice;
  // The record before the members, so that no one is sent what was written after their removal.
  const change = changeOf(await requireRow(db, notice));
  const text = JSON.stringify({ ...change, ...notice });
  for (const membership of await memberships(db).where('members.pieceId', '=', pieceId).execute()) {
    const listening = sockets.of(membership.userId).filter((each) => (each.pieceId ?? pieceId) === pieceId);
    const reason = whyGone(membership);
    const isTheEnd = notice.id === (reason === 'removed' ? membership.id : pieceId);
    for (const subscriber of await keepSignedIn(db, membership.userId, listening)) {
      if (!reason) send(subscriber, text);
      else if (isTheEnd || subscriber.pieceId) {
        send(subscriber, JSON.stringify({ event: 'piece.gone', pieceId, reason } satisfies LiveMessage));
        if (subscriber.pieceId) subscriber.socket.close(CLOSE_CODES[reason]);
      }
    }
  }
}

/** Passes notices on to the sockets that may hear them: in order within a piece, and pieces side by side. */
export function deliverNotices(db: Db, sockets: Sockets): Listener {
  const lines = new Map<string, Mutex>();
  const miss = () => sockets.all().forEach(restart);

  async function deliver(notice: Notice): Promise<void> {
    try {
      if (notice.event === 'signed-out') await keepSignedIn(db, notice.userId, sockets.of(notice.userId));
      else await deliverChange(db, sockets, notice);
    } catch (error) {
      if (sockets.all().length > 0) logFault('sending a live event', error);
      miss();
    }
  }

  function hear(notice: Notice): void {
    const line = notice.event === 'signed-out' ? notice.userId : notice.pieceId;
    const turns = lines.get(line) ?? new Mutex();
    lines.set(line, turns);
    void turns.runExclusive(() => deliver(notice)).then(() => turns.isLocked() || lines.delete(line));
  }

  return { hear, miss };
}

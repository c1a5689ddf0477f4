import type { Session, User } from '@/types/api/accounts';
import { ApiError, logFault } from '../errors';
import type { Transaction } from '../store/engine';
import type { Db } from '../store/tables';
import { daysAgo, now } from '../time';
import { newToken, sha256 } from './secrets';

export const SESSION_IDLE_DAYS = 180;

export interface Caller extends User {
  tokenHash: string;
}

export const validSessions = (db: Db) =>
  db.selectFrom('sessions').where('usedAt', '>', daysAgo(SESSION_IDLE_DAYS));

export async function startSession(db: Db, { id, displayName }: User): Promise<Session> {
  const token = newToken();
  await db
    .insertInto('sessions')
    .values({ tokenHash: sha256(token), userId: id, usedAt: now() })
    .execute();
  return { token, user: { id, displayName } };
}

export async function requireSession(db: Db, token: string | undefined): Promise<Caller> {
  if (!token) throw new ApiError('signed-out');
  const tokenHash = sha256(token);
  const session = await validSessions(db)
    .innerJoin('users', 'users.id', 'userId')
    .select(['id', 'displayName', 'usedAt'])
    .where('tokenHash', '=', tokenHash)
    .executeTakeFirst();
  if (!session) throw new ApiError('signed-out');
  if (session.usedAt < daysAgo(1)) {
    await db
      .updateTable('sessions')
      .set({ usedAt: now() })
      .where('tokenHash', '=', tokenHash)
      .execute()
      // A full disk must not keep anyone from reading.
      .catch((error) => logFault('renewing a session', error));
  }
  return { id: session.id, displayName: session.displayName, tokenHash };
}

export async function countOtherSessions(db: Db, { id, tokenHash }: Caller): Promise<number> {
  const sessions = await validSessions(db).select('tokenHash').where('userId', '=', id).execute();
  return sessions.filter((session) => session.tokenHash !== tokenHash).length;
}

/** Ends all of a user's sessions, or `only` one, or all `but` one. */
export async function endSessions(
  { db, notices }: Transaction,
  userId: string,
  { only, but }: { only?: string; but?: string } = {},
): Promise<void> {
  await db
    .deleteFrom('sessions')
    .where('userId', '=', userId)
    .$if(!!only, (sessions) => sessions.where('tokenHash', '=', only!))
    .$if(!!but, (sessions) => sessions.where('tokenHash', '!=', but!))
    .execute();
  notices.push({ event: 'signed-out', userId });
}

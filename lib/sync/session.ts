import { z } from 'zod';
import { readSecret, removeSecret, writeSecret } from '@/lib/device/secret';
import { Refusal } from '@/lib/rules/errors';
import { jsonOf } from '@/lib/rules/json';
import { APP_SHELF } from '@/lib/storage/kinds';
import { change, follow, tableOf } from '@/lib/storage/library';
import { signedInSchema, type SignIn } from '@/types/api/accounts';
import { isSameAccount, LAST_ACCOUNT_ID, savedSessionSchema, type SavedSession } from '@/types/sync';
import { createApi } from './api';
import type { Cloud } from './cloud';
import { connect, type Connection } from './connection';
import { queueWrites } from './follower';
import { bringOutOwn, stowOthers } from './handover';

export const SIGN_IN_PROMPT = 'Sign in to your cloud account in Settings';

let current: { session: SavedSession; connection: Connection } | undefined;

/** Stops all traffic. The queue stays as it is. */
export function disconnect(): void {
  current?.connection.close();
  current = undefined;
}

function begin(session: SavedSession): void {
  disconnect();
  const connection = connect(session, () => {
    disconnect();
    // A token that stays behind is refused again at the next start.
    removeSecret().catch(() => undefined);
  });
  current = { session, connection };
}

/** Where the server cannot be told, the token is gone from the device all the same. */
function revoke({ account, token }: SavedSession): void {
  const request = { method: 'DELETE', url: '/session', headers: { Authorization: `Bearer ${token}` } };
  createApi(account.address)
    .call(z.unknown(), request)
    .catch(() => undefined);
}

/** Must run before anything else can change a record. Makes no request unless someone is signed in. */
export async function startSyncing(): Promise<void> {
  follow(queueWrites);
  // iOS keeps a keychain through a reinstall, so a secret counts only beside its record.
  const last = tableOf('account')[LAST_ACCOUNT_ID];
  if (!last) return;
  const secret = last.hasLeft ? null : await readSecret().catch(() => null);
  const saved = savedSessionSchema.safeParse(jsonOf(secret ?? '')).data;
  const session = saved && isSameAccount(saved.account, last) ? saved : undefined;
  const holder = last.hasLeft ? null : { account: last, userId: session?.user.id };
  try {
    // A kill may have cut a sign-in or a sign-out short.
    await stowOthers(holder);
    if (holder) await bringOutOwn(holder);
  } catch {
    // A full device must still open. Signing in tries this again, and says what is wrong.
    return;
  }
  if (session) begin(session);
}

export function currentCloud(): Cloud {
  if (!current) throw new Refusal(`${SIGN_IN_PROMPT}.`);
  return current.connection.cloud;
}

export const askForNews = () => current?.connection.cloud.listSoon();
export const syncNow = () => current?.connection.syncNow();

/** Fails with `new-name` where it would make an account, unless the form says that it should. */
export async function signIn(address: string, form: SignIn): Promise<void> {
  const api = createApi(address);
  const last = tableOf('account')[LAST_ACCOUNT_ID];
  const data = { ...form, deviceKey: last?.address === address ? last.deviceKey : undefined };
  const { token, user, deviceKey } = await api.call(signedInSchema, {
    method: 'POST',
    url: '/sessions',
    data,
  });
  const session = { token, user, account: { address, name: user.displayName } };
  if (current) revoke(current.session);
  disconnect();
  const holder = { account: session.account, userId: user.id };
  await stowOthers(holder);
  await writeSecret(JSON.stringify(session));
  await change(APP_SHELF, (records) => {
    records.put('account', { id: LAST_ACCOUNT_ID, ...session.account, hasLeft: false, deviceKey });
    // A restore may have ended the last session, and only the whole history shows an upload that it lost.
    for (const { id } of records.list('link')) records.update('link', id, { isStale: true });
  });
  await bringOutOwn(holder);
  begin(session);
}

/**
 * Others' pieces leave the device, and with `takesOwnOff` so do the account's own. What stays, and all that the
 * server lacks, is out of sight until the account signs in again. Once the session has ended, all stays, since the
 * cause may be a restore.
 */
export async function signOut({ takesOwnOff = false } = {}): Promise<void> {
  const session = current?.session;
  disconnect();
  if (session) revoke(session);
  try {
    // First, so that the next start finishes what a kill cuts short.
    await change(APP_SHELF, (records) => records.update('account', LAST_ACCOUNT_ID, { hasLeft: true }));
  } finally {
    await removeSecret();
  }
  const leaves = (pieceId: string) => takesOwnOff || tableOf('piece')[pieceId]?.me.permission !== 'owner';
  await stowOthers(null, (pieceId) => !!session && leaves(pieceId));
}

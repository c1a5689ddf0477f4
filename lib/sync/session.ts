import { z } from 'zod';
import { readSecret, removeSecret, writeSecret } from '@/lib/device/secret';
import { Refusal } from '@/lib/rules/errors';
import { jsonOf } from '@/lib/rules/json';
import { APP_SHELF } from '@/lib/storage/kinds';
import { change, follow, tableOf } from '@/lib/storage/library';
import { signedInSchema, type SignIn } from '@/types/api/accounts';
import { isSameAccount, LAST_ACCOUNT_ID, savedSessionSchema, type SavedSession } from '@/types/sync';
import { createApi } from './api';
import { isLinkedTo, type Cloud } from './cloud';
import { connect, type Connection } from './connection';
import { queueWrites } from './follower';
import { hasWaiting } from './queue';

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
  if (!last || last.hasLeft) return;
  const session = savedSessionSchema.safeParse(jsonOf((await readSecret().catch(() => null)) ?? '')).data;
  if (session && isSameAccount(session.account, last)) begin(session);
}

export function currentCloud(): Cloud {
  if (!current) throw new Refusal(`${SIGN_IN_PROMPT}.`);
  return current.connection.cloud;
}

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
  await writeSecret(JSON.stringify(session));
  await change(APP_SHELF, (records) =>
    records.put('account', { id: LAST_ACCOUNT_ID, ...session.account, hasLeft: false, deviceKey }),
  );
  begin(session);
}

/** Other people's pieces leave the device, unless something in them is unsent or the server has lost them. */
export async function signOut(): Promise<void> {
  if (!current) return;
  const { session } = current;
  await removeSecret();
  disconnect();
  revoke(session);
  await change(APP_SHELF, (records) => records.update('account', LAST_ACCOUNT_ID, { hasLeft: true }));
  for (const link of Object.values(tableOf('link'))) {
    const isGuest = tableOf('piece')[link.id]?.me.permission !== 'owner';
    if (!isGuest || link.isLost || !isLinkedTo(session.account, link)) continue;
    await change(
      link.id,
      (records) => {
        const isInUse =
          hasWaiting(records, link.id) ||
          records.list('draft').length > 0 ||
          records.list('job').some(({ pieceId, task }) => pieceId === link.id && task === 'copy');
        if (!isInUse) records.remove('piece', link.id);
      },
      'server',
    );
  }
}

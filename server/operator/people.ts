import { removeAccount } from '../accounts/removal';
import { lockedUsers, requireUser, resetPassword } from '../accounts/users';
import { gigabytes, storedBytes } from '../media/storage-limit';
import { KEPT_DAYS } from '@/types/api/deleted';
import type { Store } from '../store/store';
import { quoted } from './deleted';

const NO_ONE = 'No one has signed in yet.';

const accountsOf = ({ db }: Store) =>
  db.selectFrom('users').selectAll().where('removedAt', 'is', null).orderBy('nameKey').execute();

export const describePeople = async (store: Store) =>
  (await accountsOf(store)).map((user) => quoted(user.displayName)).join('\n') || NO_ONE;

export async function describeStorage(store: Store): Promise<string> {
  const lines = [];
  for (const { id, displayName } of await accountsOf(store)) {
    const used = gigabytes(await storedBytes(store.db, id));
    lines.push(`${used.padStart(10)} of ${gigabytes(store.storageLimitBytes)}  ${quoted(displayName)}`);
  }
  return lines.join('\n') || NO_ONE;
}

export async function givePasswords(store: Store): Promise<string> {
  const lines = await Promise.all(
    (await lockedUsers(store.db).execute()).map(
      async ({ displayName }) => `${await resetPassword(store, displayName)}  ${quoted(displayName)}`,
    ),
  );
  if (lines.length === 0) return 'No account waits for a password.';
  return [...lines, 'Give each person their own, and none to anyone whom you had shut out.'].join('\n');
}

export async function removePerson(store: Store, name: string): Promise<string> {
  const { id, displayName, mayOwn } = await requireUser(store.db, name);
  const deleted = await removeAccount(store, id);
  return [
    `Removed ${quoted(displayName)}. Pieces of theirs that were deleted: ${deleted}.`,
    `For ${KEPT_DAYS} days, reset-password brings the account back, and restore its pieces.`,
    ...(mayOwn
      ? ['They may know the join code. renew-join-code keeps them from making another account.']
      : []),
  ].join('\n');
}

import { randomUUID } from 'node:crypto';
import { Refusal } from '@/lib/rules/errors';
import type { PasswordChange, SignedIn, SignIn, User } from '@/types/api/accounts';
import { ApiError } from '../errors';
import { acceptInvitation, previewInvitation } from '../pieces/invitations';
import type { Store } from '../store/store';
import type { Db } from '../store/tables';
import { allowOwning, requireJoinCode } from './join-code';
import { deviceKeyOf, hashPassword, isPassword, newCode } from './secrets';
import { endSessions, startSession, type Caller } from './sessions';

/** Names that differ only in case, spacing or invisible characters are one name. */
export const nameKeyOf = (name: string) =>
  name
    .normalize('NFKC')
    .replace(/\p{Default_Ignorable_Code_Point}/gu, '')
    .replace(/\s+/g, ' ')
    .trim()
    .toLowerCase();

export const findUser = (db: Db, name: string) =>
  db.selectFrom('users').selectAll().where('nameKey', '=', nameKeyOf(name)).executeTakeFirst();

export async function requireUser(db: Db, name: string) {
  const user = await findUser(db, name);
  if (!user) throw new Refusal(`No one here is named ${JSON.stringify(name)}.`);
  return user;
}

export async function addUser(
  db: Db,
  displayName: string,
  passwordHash: string,
  mayOwn: boolean,
): Promise<User> {
  const user = { id: randomUUID(), displayName };
  const { numInsertedOrUpdatedRows } = await db
    .insertInto('users')
    .values({ ...user, nameKey: nameKeyOf(displayName), passwordHash, mayOwn: mayOwn ? 1 : 0 })
    .onConflict((conflict) => conflict.doNothing())
    .executeTakeFirst();
  if (!numInsertedOrUpdatedRows) throw new ApiError('name-taken');
  return user;
}

export const lockedUsers = (db: Db) =>
  db.selectFrom('users').select('displayName').where('isLocked', '=', 1).orderBy('nameKey');

const PASSWORDS_ENDED =
  'Wrong name or password. The server was restored from a backup, which ended all passwords. Whoever runs it gives you a new one. If your account is later than the backup, you need an invitation or the join code.';

async function requireWelcome(db: Db, { invitation, joinCode }: SignIn): Promise<void> {
  if (invitation) await previewInvitation(db, invitation);
  else if (joinCode) await requireJoinCode(db, joinCode);
  // The same for every name, so that it does not tell which ones exist.
  else throw new ApiError('bad-credentials', (await lockedUsers(db).executeTakeFirst()) && PASSWORDS_ENDED);
}

export async function signIn(store: Store, form: SignIn): Promise<SignedIn> {
  const { db } = store;
  const known = await findUser(db, form.name);
  if (known) {
    if (!(await isPassword(form.password, known.passwordHash)) || known.isLocked) {
      // Only someone who could make an account learns whether the name exists.
      await requireWelcome(db, form);
      throw new ApiError('name-taken', known.isLocked ? PASSWORDS_ENDED : undefined);
    }
    if (form.joinCode && !known.mayOwn) await allowOwning(db, known.id, form.joinCode);
    return { ...(await startSession(db, known)), deviceKey: deviceKeyOf(known.passwordHash) };
  }
  // Before any refusal, so that an unknown name takes as long as a known one.
  const passwordHash = await hashPassword(form.password);
  await requireWelcome(db, form);
  if (!form.isNew) throw new ApiError('new-name');
  return store.transact(async (transaction) => {
    const user = await addUser(transaction.db, form.name, passwordHash, !form.invitation);
    // Used up with the account that it makes, or one invitation would let in any number of people.
    if (form.invitation) await acceptInvitation(transaction, form.invitation, user);
    return { ...(await startSession(transaction.db, user)), deviceKey: deviceKeyOf(passwordHash) };
  });
}

/** Ends every session but the one that is named, and takes back a removal or a lock. Returns the new device key. */
async function setPassword(store: Store, userId: string, password: string, but?: string): Promise<string> {
  const passwordHash = await hashPassword(password);
  await store.transact(async (transaction) => {
    await transaction.db
      .updateTable('users')
      .set({ passwordHash, removedAt: null, isLocked: 0 })
      .where('id', '=', userId)
      .execute();
    await endSessions(transaction, userId, { but });
  });
  return deviceKeyOf(passwordHash);
}

export async function changePassword(store: Store, caller: Caller, form: PasswordChange): Promise<string> {
  const { passwordHash } = await requireUser(store.db, caller.displayName);
  // The second holds for a change that is sent again because its reply was lost.
  const isKnown =
    (await isPassword(form.password, passwordHash)) || (await isPassword(form.newPassword, passwordHash));
  if (!isKnown) throw new ApiError('wrong-password');
  return setPassword(store, caller.id, form.newPassword, caller.tokenHash);
}

/** Signs the user out everywhere, and returns the new password. */
export async function resetPassword(store: Store, name: string): Promise<string> {
  const password = newCode();
  await setPassword(store, (await requireUser(store.db, name)).id, password);
  return password;
}

import { z } from 'zod';
import { APP_SHELF } from '@/lib/storage/kinds';
import { accountFactsSchema, deviceKeySchema, type PasswordChange } from '@/types/api/accounts';
import { LAST_ACCOUNT_ID } from '@/types/sync';
import { store } from './cloud';
import { currentCloud, syncNow } from './session';

export const accountFacts = async () => currentCloud().api.call(accountFactsSchema, { url: '/account' });

/** Also signs the account's other devices out. */
export async function changePassword(data: PasswordChange): Promise<void> {
  const cloud = currentCloud();
  const key = await cloud.api.call(deviceKeySchema, { method: 'PUT', url: '/account/password', data });
  // The password has changed, whether or not the device has room for the key.
  await store(cloud, APP_SHELF, (records) => records.update('account', LAST_ACCOUNT_ID, key)).catch(
    () => undefined,
  );
}

export const signOutOtherDevices = async () =>
  currentCloud().api.call(z.unknown(), { method: 'DELETE', url: '/account/other-sessions' });

/** Lets an account that an invitation made share pieces of its own. */
export async function giveJoinCode(joinCode: string): Promise<void> {
  await currentCloud().api.call(z.unknown(), {
    method: 'PUT',
    url: '/account/join-code',
    data: { joinCode },
  });
  syncNow();
}

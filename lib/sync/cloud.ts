import { stopIfAborted } from '@/lib/analysis/work';
import { change, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { User } from '@/types/api/accounts';
import { isSameAccount, type Account, type Link } from '@/types/sync';
import type { Api } from './api';

/** One signed-in session, as its lanes see it. */
export interface Cloud {
  account: Account;
  user: User;
  api: Api;
  /** Aborts when the session ends. */
  signal: AbortSignal;
  /** Asks for a piece's changes. */
  pullSoon(pieceId: string): void;
  /** Asks for the list of pieces, which tells what has become of each. */
  listSoon(): void;
}

export const isLinkedTo = (account: Account | null, link: Link | undefined): link is Link =>
  !!account && !!link && isSameAccount(link.account, account);

/** Nothing of a piece is sent or fetched unless this holds. */
export function isSyncing({ account }: Cloud, pieceId: string): boolean {
  const link = tableOf('link')[pieceId];
  return isLinkedTo(account, link) && !link.isLost && link.pause !== 'waiting';
}

/** Stores what the server said, unless the session has ended since. */
export const store = <Result>({ signal }: Cloud, pieceId: string, edit: (records: Transaction) => Result) =>
  change(
    pieceId,
    (records) => {
      stopIfAborted(signal);
      return edit(records);
    },
    'server',
  );

import type { EventName } from '@/lib/rules/kind-rules';
import type { SharedKind } from '@/lib/rules/synced-kinds';
import type { Cursor } from '@/types/api/changes';
import type { Db } from './tables';

export interface ChangeNotice extends Cursor {
  event: EventName;
  pieceId: string;
  kind: SharedKind;
  id: string;
}

/** What every server must hear of. It holds no record, since PostgreSQL passes only short ones. */
export type Notice = ChangeNotice | { event: 'signed-out'; userId: string };

export interface Transaction {
  db: Db;
  /** Sent when the transaction commits, and not at all if it fails. */
  notices: Notice[];
}

export interface Listener {
  hear(notice: Notice): void;
  /** Some notices may have been lost. */
  miss(): void;
}

/** The file by which `backup` knows its folder. */
export const BACKUP_MARK = 'server-id';

/** All that differs between SQLite and PostgreSQL. */
export interface Engine {
  db: Db;
  transact<Result>(work: (transaction: Transaction) => Promise<Result>): Promise<Result>;
  listen(listener: Listener): Promise<void>;
  /** The name of the database's file in a backup. */
  dumpName: string;
  /** Leaves out the row of `continuity`. */
  dump(file: string): Promise<void>;
  close(): Promise<void>;
}

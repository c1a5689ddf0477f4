import type { Generated, Kysely } from 'kysely';
import type { SharedKind } from '@/lib/rules/synced-kinds';
import type { Invitation } from '@/types/api/accounts';
import type { Permission, Role } from '@/types/people';

export interface Tables {
  settings: { name: string; value: string };
  /** Has one row, which a backup leaves out. So a database without it has been restored. */
  continuity: { id: 1 };
  users: {
    id: string;
    nameKey: string;
    displayName: string;
    passwordHash: string;
    /** 1 once they have given the join code. */
    mayOwn: 0 | 1;
    removedAt: string | null;
    /** 1 from a restore until the operator gives them a new password. */
    isLocked: Generated<0 | 1>;
  };
  sessions: { tokenHash: string; userId: string; usedAt: string };
  /** A piece's row is its lock and its change counter. It outlives the purge, so that devices learn of the end. */
  pieces: {
    id: string;
    seq: number;
    stamp: string;
    lastRunAt: string | null;
    openCorrections: number;
    deletedAt: string | null;
    /** Set from a restore until the piece is released. Meanwhile only its owner reaches it. */
    pausedAt: string | null;
  };
  /** What access is checked against. `id` is that of the participant record, which mirrors it for devices. */
  members: {
    id: string;
    pieceId: string;
    userId: string;
    role: Role;
    permission: Permission;
    removedAt: string | null;
  };
  invitations: Invitation & { tokenHash: string; usedBy: string | null };
  /** Each record as JSON, with the number of its last change and the fields that queries need. */
  records: {
    kind: SharedKind;
    id: string;
    pieceId: string;
    seq: number;
    stamp: string;
    firstSeq: number;
    /** Who made that change. Null for the server itself, and for what 0.1.0 stored. */
    changedBy: string | null;
    /** Of a run, and of what is deleted with it. */
    runId: string | null;
    mediaRef: string | null;
    runAt: string | null;
    openCorrections: number;
    deletedAt: string | null;
    /** Null once a deleted record has been purged. */
    data: string | null;
    /** JSON: by field, the stamp of the change that its value goes back to. */
    fieldStamps: string | null;
  };
  history: { pieceId: string; seq: number; stamp: string; writeId: string | null };
  /** A row without bytes keeps a ref for the person whose record first named it. */
  uploads: {
    ref: string;
    pieceId: string;
    userId: string;
    /** Made by the server, so that no client chooses a path. */
    fileName: string;
    sizeBytes: number;
    receivedBytes: number;
    touchedAt: string;
    /** The `nameKey` of someone else who may start the upload. */
    keptFor?: string | null;
  };
  /** Uploads with bytes from 0.1.0 that are yet to be mended. */
  oldFiles: { ref: string };
}

export type Db = Kysely<Tables>;

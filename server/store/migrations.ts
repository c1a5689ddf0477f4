import { Migrator, sql, type Migration } from 'kysely';
import { messageOf, Refusal } from '@/lib/rules/errors';
import { jsonOf } from '@/lib/rules/json';
import { upgradeRecords } from '@/lib/rules/upgrade';
import type { Db } from './tables';

const run = (statements: string) => async (db: Db) => {
  for (const statement of statements.split(';')) await sql.raw(statement).execute(db);
};

/** Deleted records too, since they can be brought back. A piece at a time, so that memory stays small. */
const upgradeTo = (format: number) => async (db: Db) => {
  for (const piece of await db.selectFrom('pieces').select('id').execute()) {
    const rows = await db
      .selectFrom('records')
      .select(['kind', 'id', 'data'])
      .where('pieceId', '=', piece.id)
      .where('data', 'is not', null)
      .execute();
    const stored = rows.map((row) => ({ ...row, record: jsonOf(row.data!) }));
    for (const [at, entry] of upgradeRecords(stored, format - 1, format).entries()) {
      if (entry === stored[at]) continue;
      await db
        .updateTable('records')
        .set({ data: JSON.stringify(entry.record) })
        .where('kind', '=', entry.kind)
        .where('id', '=', entry.id)
        .execute();
    }
  }
};

/**
 * In SQL that both databases read. Byte counts are doubles, since `pg` hands a bigint over as a string.
 * All steps that are due run in one transaction. A released step never changes: add another.
 */
const STEPS: Record<string, ((db: Db) => Promise<void>)[]> = {
  '001-start': [
    run(`
    create table settings (name text primary key, value text not null);
    create table users (
      id text primary key, "nameKey" text not null unique, "displayName" text not null,
      "passwordHash" text not null);
    create table sessions (
      "tokenHash" text primary key, "userId" text not null references users, "usedAt" text not null);
    create index sessions_of_user on sessions ("userId");
    create table pieces (
      id text primary key, seq integer not null, stamp text not null, "lastRunAt" text,
      "openCorrections" integer not null, "deletedAt" text);
    create table members (
      id text primary key, "pieceId" text not null references pieces, "userId" text not null references users,
      role text not null, permission text not null, "removedAt" text, unique ("pieceId", "userId"));
    create index members_of_user on members ("userId");
    create table invitations (
      id text primary key, "tokenHash" text not null unique, "pieceId" text not null references pieces,
      role text not null, permission text not null, "expiresAt" text not null, "usedBy" text references users);
    create index invitations_of_piece on invitations ("pieceId");
    create table records (
      kind text not null, id text not null, "pieceId" text not null references pieces,
      seq integer not null, stamp text not null, "runId" text, "mediaRef" text, "runAt" text,
      "openCorrections" integer not null, "deletedAt" text, data text, primary key (kind, id));
    create unique index records_in_order on records ("pieceId", seq);
    create index records_for_summary on records ("pieceId", "deletedAt", "runAt", "openCorrections");
    create index records_of_run on records ("runId", "pieceId");
    create index records_of_media on records ("mediaRef", "pieceId");
    create index records_deleted on records ("deletedAt") where "deletedAt" is not null;
    create table history (
      "pieceId" text not null references pieces, seq integer not null, stamp text not null, "writeId" text,
      primary key ("pieceId", seq));
    create index history_of_write on history ("writeId", "pieceId");
    create table uploads (
      ref text primary key, "pieceId" text not null references pieces, "userId" text not null references users,
      "fileName" text not null, "sizeBytes" double precision not null,
      "receivedBytes" double precision not null, "touchedAt" text not null)`),
  ],
  '002-second-format': [
    run(`
    alter table records add column "changedBy" text;
    alter table records add column "firstSeq" integer not null default 0;
    alter table records add column "fieldStamps" text;
    alter table uploads add column "keptFor" text`),
    run(`
    create table continuity (id integer primary key);
    insert into continuity select 1 where not exists (select 1 from settings where name = 'from-backup');
    alter table pieces add column "pausedAt" text;
    alter table invitations add column label text not null default '';
    alter table users add column "removedAt" text;
    alter table users add column "isLocked" integer not null default 0;
    alter table users add column "mayOwn" integer not null default 0;
    create index uploads_of_user on uploads ("userId")`),
    // Someone who is in no piece came by the join code.
    run(`
    update users set "mayOwn" = 1
      where id in (select "userId" from members where permission = 'owner')
      or id not in (select "userId" from members)`),
    // A file that has yet to come is kept for its run's maker, or else the owner. Its upload will bring the size.
    ...[`kind = 'run' and data like '%"createdBy":"' || "userId" || '"%'`, `permission = 'owner'`].map(
      (isHolder) =>
        run(`
      insert into uploads (ref, "pieceId", "userId", "fileName", "sizeBytes", "receivedBytes", "touchedAt")
        select "mediaRef", records."pieceId", "userId", 'of-' || "mediaRef", 1, 0, ''
        from records join members on members."pieceId" = records."pieceId"
        where "mediaRef" is not null and ${isHolder}
        on conflict do nothing`),
    ),
    // A year outside 0 to 9999 was written with a sign, and no device could read the list that held it.
    run(`
    update records set "runAt" = null where substr("runAt", 1, 1) in ('+', '-');
    update pieces
      set "lastRunAt" = (select max("runAt") from records where "pieceId" = pieces.id and "deletedAt" is null)
      where substr("lastRunAt", 1, 1) in ('+', '-')`),
    run(`
    create table "oldFiles" (ref text primary key);
    insert into "oldFiles" select ref from uploads where "receivedBytes" > 0`),
    upgradeTo(2),
  ],
};

/** Kysely's words for a step that the database has taken and this program does not know. */
const UNKNOWN_STEP = /previously executed migration .* is missing/;

const migrationOf = (parts: (typeof STEPS)[string]): Migration => ({
  async up(db: Db) {
    for (const part of parts) await part(db);
  },
});

export async function migrate(db: Db): Promise<void> {
  const migrations = Object.fromEntries(
    Object.entries(STEPS).map(([name, step]) => [name, migrationOf(step)]),
  );
  const provider = { getMigrations: async () => migrations };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (!error) return;
  if (!UNKNOWN_STEP.test(messageOf(error))) throw error;
  throw new Refusal(
    'A newer version of the server saved this database. Update the server to open it. Nothing was changed.',
  );
}

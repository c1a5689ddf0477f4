import { Kysely, sql, SqliteAdapter, SqliteDialect, type SqliteStatement } from 'kysely';
import Database from 'libsql';
import { existsSync } from 'node:fs';
import path from 'node:path';
import { logFault } from '../errors';
import { BACKUP_MARK, type Engine, type Listener, type Notice } from './engine';
import type { Tables } from './tables';

const FILE_NAME = 'dance.sqlite';
const WATCH_EVERY_MS = 1000;

export const sqliteFile = (dataDir: string) => path.join(dataDir, FILE_NAME);

/** 0.1.0 marked only a backup's folder. Its snapshot is one that no server has yet turned to WAL. */
function markOldBackup(connection: Database.Database, dataDir: string): void {
  if (!existsSync(path.join(dataDir, BACKUP_MARK))) return;
  const { journal_mode: mode } = connection.prepare('pragma journal_mode').all()[0] as {
    journal_mode: string;
  };
  if (mode !== 'wal') connection.exec(`insert or ignore into settings values ('from-backup', '')`);
}

function connect(dataDir: string) {
  const isNew = !existsSync(sqliteFile(dataDir));
  const connection = new Database(sqliteFile(dataDir));
  connection.exec('pragma busy_timeout = 10000');
  if (!isNew) markOldBackup(connection, dataDir);
  connection.exec(`
    pragma journal_mode = wal; pragma synchronous = full;
    pragma foreign_keys = on; pragma secure_delete = on`);
  // A statement's native memory is freed only by the garbage collector, so each is prepared once.
  const statements = new Map<string, SqliteStatement>();
  let isClosed = false;
  return {
    close() {
      isClosed = true;
      // Prepared statements keep the file open, and only its real closing would do this.
      connection.exec('pragma wal_checkpoint(passive)');
      connection.close();
    },
    prepare(text: string) {
      if (isClosed) throw new Error('The database is closed.');
      // A full disk ends the transaction by itself, and a refused rollback would hide that cause.
      if (text === 'rollback' && !connection.inTransaction) text = 'select 1';
      // A plain begin fails at its first write if the operator's command has written meanwhile.
      const statement =
        statements.get(text) ??
        (connection.prepare(text === 'begin' ? 'begin immediate' : text) as SqliteStatement);
      statements.set(text, statement);
      return statement;
    },
  };
}

/** SQLite can roll a migration back, but Kysely does not ask it to, and half of one would never finish. */
class Dialect extends SqliteDialect {
  override createAdapter() {
    return Object.defineProperty(new SqliteAdapter(), 'supportsTransactionalDdl', { value: true });
  }
}

export function openSqlite(dataDir: string): Engine {
  const db = new Kysely<Tables>({ dialect: new Dialect({ database: connect(dataDir) }) });
  let listener: Listener | undefined;
  let watch: NodeJS.Timeout | undefined;

  /** Changes when another process has written, which is the operator's command. */
  async function readVersion() {
    const { rows } = await sql<{ data_version: number }>`pragma data_version`.execute(db);
    return rows[0]!.data_version;
  }

  return {
    db,
    async transact(work) {
      const notices: Notice[] = [];
      const result = await db.transaction().execute((inner) => work({ db: inner, notices }));
      for (const notice of notices) listener?.hear(notice);
      return result;
    },
    async listen(next) {
      listener = next;
      let seen = await readVersion();
      const compare = (version: number) => {
        if (version !== seen) next.miss();
        seen = version;
      };
      watch = setInterval(
        () => void readVersion().then(compare, (error) => logFault('watching the database', error)),
        WATCH_EVERY_MS,
      );
    },
    dumpName: FILE_NAME,
    async dump(file) {
      await sql`vacuum into ${file}`.execute(db);
      const copy = new Database(file);
      try {
        copy.exec('delete from continuity');
      } finally {
        copy.close();
      }
    },
    async close() {
      clearInterval(watch);
      // Takes its turn: a transaction that is cut short would keep its lock.
      await db.connection().execute(() => db.destroy());
    },
  };
}

import { Kysely, PostgresDialect, sql } from 'kysely';
import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import pg from 'pg';
import { logFault } from '../errors';
import type { Engine, Listener, Notice } from './engine';
import type { Tables } from './tables';

const CHANNEL = 'dance_notices';
const RETRY_MS = 1000;

/** Keeps one connection listening, and returns how to stop. */
async function keepListening(config: pg.ClientConfig, listener: Listener) {
  let client: pg.Client;
  let retry: NodeJS.Timeout | undefined;
  let isStopped = false;

  async function connect() {
    client = new pg.Client(config);
    client.on('notification', ({ payload }) => listener.hear(JSON.parse(payload!) as Notice));
    client.on('error', (error) => logFault('listening to the database', error));
    client.once('end', () => {
      // A failed attempt ends its client too, which leads to the next.
      if (!isStopped)
        retry = setTimeout(() => void connect().then(listener.miss, () => client.end()), RETRY_MS);
    });
    await client.connect();
    await client.query(`listen ${CHANNEL}`);
  }

  await connect();
  return async () => {
    isStopped = true;
    clearTimeout(retry);
    await client.end();
  };
}

export function openPostgres(databaseUrl: string): Engine {
  const config = {
    connectionString: databaseUrl,
    connectionTimeoutMillis: 10_000,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10_000,
  };
  const pool = new pg.Pool(config);
  // Without these two, a lost connection would end the process. A query on it fails by itself.
  pool.on('error', (error) => logFault('keeping a database connection', error));
  pool.on('connect', (client) => client.on('error', () => undefined));
  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  let stopListening: (() => Promise<void>) | undefined;

  return {
    db,
    transact: (work) =>
      db.transaction().execute(async (inner) => {
        const notices: Notice[] = [];
        const result = await work({ db: inner, notices });
        for (const notice of notices)
          await sql`select pg_notify(${CHANNEL}, ${JSON.stringify(notice)})`.execute(inner);
        return result;
      }),
    async listen(listener) {
      stopListening = await keepListening(config, listener);
    },
    dumpName: 'dance.pgdump',
    async dump(file) {
      // Other users can read a command line, so the password goes by the environment.
      const url = new URL(databaseUrl);
      const env = { ...process.env, ...(url.password && { PGPASSWORD: decodeURIComponent(url.password) }) };
      url.password = '';
      await promisify(execFile)(
        'pg_dump',
        ['--format=custom', '--exclude-table-data=continuity', `--file=${file}`, `--dbname=${url.href}`],
        {
          env,
        },
      );
    },
    async close() {
      await stopListening?.();
      await db.destroy();
    },
  };
}

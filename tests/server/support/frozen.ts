import Database from 'libsql';
import { cpSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import pg from 'pg';
import { sqliteFile } from '@/server/store/sqlite';
import { frozen, PIECE_ID, TEACHER } from '@/tests/support/frozen';
import { makeSite } from './site';

/** Sessions, invitations and deleted runs expire, so these tests run on the day of the fixtures. */
export function onFrozenDay() {
  const timers = ['Timeout', 'Interval', 'Immediate'].flatMap((name) => [`set${name}`, `clear${name}`]);
  beforeAll(() => {
    jest.useFakeTimers({
      now: Date.parse('2027-01-06T12:00:00Z'),
      advanceTimers: true,
      doNotFake: [...timers, 'nextTick', 'queueMicrotask', 'hrtime', 'performance'],
    });
  });
  afterAll(() => void jest.useRealTimers());
}

/** An upload of the teacher's, of which the server has `receivedBytes`. */
interface Begun {
  ref: string;
  bytes: Buffer;
  receivedBytes: number;
}

/** A release's fixture, with `statements` and `uploads` added before today's server has seen it. */
export async function frozenSite(engine, release, { statements = '', uploads = [] as Begun[] } = {}) {
  const site = await makeSite(engine);
  const { dataDir, databaseUrl } = site.settings;
  cpSync(frozen('server', release), dataDir, { recursive: true });
  for (const { ref, bytes, receivedBytes } of uploads) {
    writeFileSync(path.join(dataDir, 'media', ref), bytes.subarray(0, receivedBytes));
    statements += `; insert into uploads (ref, "pieceId", "userId", "fileName", "sizeBytes", "receivedBytes", "touchedAt")
      values ('${ref}', '${PIECE_ID}', '${TEACHER.id}', '${ref}', ${bytes.length}, ${receivedBytes}, '2027-01-06')
      on conflict do nothing`;
  }
  if (databaseUrl) {
    const client = new pg.Client(databaseUrl);
    await client.connect();
    const dump = readFileSync(frozen('postgres.sql', release), 'utf8');
    await client.query(`${dump}; set search_path = public; ${statements}`).finally(() => client.end());
  } else {
    const database = new Database(sqliteFile(dataDir));
    database.exec(statements);
    database.close();
  }
  return site;
}

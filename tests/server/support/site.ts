import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import pg from 'pg';
import { startSession } from '@/server/accounts/sessions';
import { addUser } from '@/server/accounts/users';
import { buildApp } from '@/server/app';
import { readSettings } from '@/server/settings';
import { openStore } from '@/server/store/store';
import { clientOf } from './client';

const TEST_DATABASE_URL = process.env.TEST_DATABASE_URL;

export const ENGINES = TEST_DATABASE_URL ? ['SQLite', 'PostgreSQL'] : ['SQLite'];

async function onPostgres(statement) {
  const admin = new pg.Client(TEST_DATABASE_URL);
  await admin.connect();
  await admin.query(statement).finally(() => admin.end());
}

/** An empty database and data folder, on which any number of servers can start. */
export async function makeSite(engine, variables = {}) {
  const root = mkdtempSync(path.join(tmpdir(), 'dance-server-'));
  const database = `dance_${randomUUID().replaceAll('-', '')}`;
  const environment = { ...variables, DATA_DIR: path.join(root, 'data'), WEB_DIR: path.join(root, 'web') };
  if (engine === 'PostgreSQL') {
    await onPostgres(`create database ${database}`);
    environment.DATABASE_URL = Object.assign(new URL(TEST_DATABASE_URL), { pathname: database }).href;
  }
  const settings = readSettings(environment);
  const apps = [];

  async function start() {
    const store = await openStore(settings);
    const app = buildApp(store, settings);
    const routes = [];
    app.addHook('onRoute', ({ method, url }) =>
      routes.push(...[method].flat().map((each) => `${each} ${url}`)),
    );
    apps.push(app);
    const address = await app.listen({ host: '127.0.0.1', port: 0 });
    /** Skips the password's slow hash. */
    async function addPerson(name = randomUUID()) {
      const { token, user } = await startSession(store.db, await addUser(store.db, name, 'none', true));
      return { ...clientOf(address, token), ...user };
    }
    return { address, store, routes, addPerson, nobody: clientOf(address), stop: () => app.close() };
  }

  async function remove() {
    for (const app of apps) await app.close();
    if (environment.DATABASE_URL) await onPostgres(`drop database ${database} with (force)`);
    rmSync(root, { recursive: true, force: true });
  }

  return { root, environment, settings, start, remove };
}

/** One server for the tests of a `describe`, filled in before they run. */
export function sharedServer(engine) {
  const server = {};
  beforeAll(async () => {
    server.site = await makeSite(engine);
    Object.assign(server, await server.site.start());
  });
  afterAll(() => server.site.remove());
  return server;
}

import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, statSync, writeFileSync } from 'node:fs';
import http from 'node:http';
import path from 'node:path';
import { createInterface } from 'node:readline';
import { bundleServer } from '@/bench/studio/program';
import { ROOT } from '@/scripts/build-web';
import { clientOf } from './support/client';
import { makeSite } from './support/site';

const SCRIPT = `_expo/static/js/web/entry-${'0f'.repeat(16)}.js`;

describe('the bundled program', () => {
  let site, server, address, nobody;
  const printed = [];
  const launch = (how, words, settings) =>
    how(process.execPath, ['server.js', ...words], {
      cwd: site.root,
      encoding: 'utf8',
      env: { NODE_PATH: path.join(ROOT, 'node_modules'), PORT: '0', ...settings },
    });

  beforeAll(async () => {
    site = await makeSite('SQLite');
    bundleServer(site.root);
    mkdirSync(path.dirname(path.join(site.root, 'web', SCRIPT)), { recursive: true });
    writeFileSync(path.join(site.root, 'web/index.html'), 'the app');
    writeFileSync(path.join(site.root, 'web', SCRIPT), 'its script');
    server = launch(spawn, []);
    const lines = createInterface(server.stdout).on('line', (line) => printed.push(line));
    await once(lines, 'line');
    [address] = /http:\/\/127\.0\.0\.1:\d+/.exec(printed[0]);
    nobody = clientOf(address);
  });
  afterAll(async () => {
    server.kill('SIGKILL');
    await site.remove();
  });

  test.each(['/', '/piece/new', '/piece/a/run/b?at=1.5', '/practice', '/settings/', '/invite'])(
    'serves the app at %s',
    async (url) => {
      const { status, body, headers } = await nobody.send(`GET ${url}`);
      expect([status, body.toString(), headers['cache-control']]).toEqual([200, 'the app', 'no-cache']);
      expect(headers['content-security-policy']).toMatch(/^default-src 'self';.*frame-ancestors 'none'/);
    },
  );

  test('lets a hashed file be kept, and answers for anything else that there is none', async () => {
    expect((await nobody.send(`GET /${SCRIPT}`)).headers['cache-control']).toContain('immutable');
    expect(await nobody.outcome('GET /pieces')).toBe('signed-out');
    expect(await nobody.outcome('POST /nothing', {})).toBe('not-found');
    const stale = await nobody.send(`GET /${SCRIPT.replace('0f', '11')}`);
    expect([stale.outcome, stale.headers['cache-control']]).toEqual(['not-found', 'no-store']);
    const page = await nobody.send('GET /nothing', undefined, { accept: 'text/html' });
    expect([page.status, page.body.toString()]).toEqual([404, 'the app']);
  });

  test.each(['/../data/dance.sqlite', '/%2e%2e/data/dance.sqlite', '/..%2fserver.js', '/%00'])(
    'serves nothing at %s',
    async (url) => {
      // Unlike fetch, this sends the path as it is.
      const [response] = await once(http.get(address, { path: url }), 'response');
      expect([400, 404]).toContain(response.resume().statusCode);
    },
  );

  test('lets an app from another origin call it', async () => {
    const { headers } = await nobody.send('OPTIONS /runs/any', undefined, {
      origin: 'https://app.example',
      'access-control-request-method': 'PATCH',
      'access-control-request-headers': 'authorization,idempotency-key',
    });
    expect(headers).toMatchObject({
      'access-control-allow-methods': expect.stringContaining('PATCH'),
      'access-control-allow-headers': 'authorization,idempotency-key',
    });
    expect((await nobody.send('GET /pieces')).headers['access-control-allow-origin']).toBe('*');
  });

  test('gives the join code by its command only, and keeps its data from other accounts', async () => {
    const joinCode = launch(spawnSync, ['join-code']).stdout.trim();
    expect(
      await nobody.outcome('POST /sessions', {
        name: 'First',
        password: 'long enough',
        joinCode,
        isNew: true,
      }),
    ).toBe('ok');
    expect(printed.join()).toContain('join-code');
    expect(printed.join()).not.toContain(joinCode);
    for (const name of ['data', 'data/dance.sqlite'])
      expect(statSync(path.join(site.root, name)).mode & 0o077).toBe(0);
  });

  test.each([
    [['nonsense'], {}, 'reset-password NAME'],
    [['backup'], {}, 'backup FOLDER'],
    [['join-code'], { DATA_DIR: 'elsewhere' }, 'No server has run'],
    [[], { PORT: 'eighty' }, 'PORT'],
    [[], { DATABASE_URL: 'mysql://host' }, 'postgres://'],
  ])('refuses %j with %j', (words, settings, message) => {
    expect(launch(spawnSync, words, settings)).toMatchObject({
      status: 1,
      stderr: expect.stringContaining(message),
    });
  });

  test('stops cleanly when told to', async () => {
    server.kill();
    expect(await once(server, 'exit')).toEqual([0, null]);
  });
});

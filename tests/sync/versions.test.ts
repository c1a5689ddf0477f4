import { randomUUID } from 'node:crypto';
import { SYNCED } from '@/lib/rules/synced-kinds';
import { editPiece } from '@/server/pieces/edit';
import { requireRecord } from '@/server/pieces/records';
import { eventually } from '@/tests/support/relay';
import { HEALTH } from '@/types/api/version';
import { dancerAndTeacher } from './support/studio';

/** Writes as a later version of the server would. */
const asLaterServer = (server, pieceId, work) =>
  server.running.store.transact((transaction) => editPiece(transaction, pieceId, work));

const amend = (server, kind, { id, pieceId }, next) =>
  asLaterServer(server, pieceId, async (edit) =>
    edit.put(kind, next(await requireRecord(edit.db, { kind, id }))),
  );

test('a kind that the app does not know stops no pull, and is kept', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  const sticker = { id: randomUUID(), pieceId: piece.id, face: '🙂' };
  // Only the server has this copy of the table.
  SYNCED.sticker = {};
  await asLaterServer(server, piece.id, (edit) => edit.put('sticker', sticker));
  await dancer.pin(run, 'After the sticker');
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['After the sticker']));
  await teacher.restart();
  expect(teacher.list('revision', piece.id).flatMap(({ unread }) => unread?.record ?? [])).toEqual([sticker]);
  expect(teacher.standing(piece.id).problem).toMatch(/newer version of the app/);

  await asLaterServer(server, piece.id, (edit) => edit.remove({ kind: 'sticker', id: sticker.id }));
  await eventually(() => expect(teacher.standing(piece.id).isUpToDate).toBe(true));
  delete SYNCED.sticker;
});

test('a run that only a later app can read is kept with its corrections, and they come once it can be read', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  teacher.setOnline(false);
  const run = await dancer.addRun(piece);
  await dancer.pin(run, 'On the later run');
  await dancer.settle();
  await amend(server, 'run', run, (stored) => ({ ...stored, hearts: 7 }));
  teacher.setOnline(true);
  await eventually(() =>
    expect(teacher.find('revision', { ...run, id: `run.${run.id}` }).unread).toBeDefined(),
  );
  expect(teacher.find('run', run)).toBeUndefined();

  await amend(server, 'run', run, (stored) => ({ ...stored, hearts: 5 }));
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['On the later run']));
  expect(teacher.list('revision', piece.id).filter(({ unread }) => unread)).toEqual([]);
});

test('fields that the app does not know outlive a restart and its own edits, and are sent back', async () => {
  const { server, teacher, run } = await dancerAndTeacher();
  await amend(server, 'run', run, ({ placement, ...stored }) => ({
    ...stored,
    mood: 'calm',
    placement: { ...placement, camera: 2, stretches: [{ ...placement.stretches[0], gain: 3 }] },
  }));
  await eventually(() => expect(teacher.find('run', run).mood).toBe('calm'));
  teacher.setOnline(false);
  await teacher.restart();
  await teacher.app.nudge(run, 100);
  const placement = { nudgeMs: 100, camera: 2, stretches: [{ gain: 3 }] };
  expect(teacher.find('run', run)).toMatchObject({ mood: 'calm', placement });
  expect((await require('@/lib/sync/requests').requestOf(teacher.list('write')[0])).data).toMatchObject({
    placement,
  });
});

test.each([
  ['older', { apiVersion: 1, oldestApiVersion: 1 }, /server is older/],
  ['much newer', { apiVersion: 9, oldestApiVersion: 8 }, /Update the app/],
])('a server that is %s gets no write, and the app says what to do', async (_, version, message) => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  const today = { ...HEALTH };
  teacher.setOnline(false);
  await teacher.pin(run, 'Waits');
  await server.restart(() => Object.assign(HEALTH, version));
  try {
    teacher.relay.requests.length = 0;
    teacher.setOnline(true);
    await eventually(() => expect(teacher.status().troubles.records).toMatch(message));
    expect(teacher.relay.seen(/^(?!GET \/health|SOCKET)/)).toEqual([]);
  } finally {
    await server.restart(() => Object.assign(HEALTH, today));
  }
  await eventually(() => expect(dancer.texts('correction', piece.id)).toEqual(['Waits']));
});

test('a request that names no version, as from 0.1.0, changes nothing and is told to update', async () => {
  const { server, dancer, run } = await dancerAndTeacher();
  const headers = { authorization: `Bearer ${JSON.parse(dancer.storage.secret).token}` };
  for (const [method, path] of [
    ['GET', '/pieces'],
    ['DELETE', `/runs/${run.id}`],
    ['GET', `/media/${run.video.id}`],
    ['POST', '/sessions'],
  ]) {
    const reply = await fetch(server.running.address + path, { method, headers });
    // 0.1.0 drops its token at a 401, and undoes or parks a write at most other codes.
    expect([reply.status, await reply.json()]).toEqual([
      426,
      { code: 'server-fault', message: expect.stringMatching(/^Update the app/) },
    ]);
  }
  expect(await requireRecord(server.running.store.db, { kind: 'run', id: run.id })).toBeDefined();
});

import { sql } from 'kysely';
import { randomUUID } from 'node:crypto';
import { runCommand } from '@/server/operator/commands';
import { makeRun } from '@/tests/support/records';
import { pieceListSchema } from '@/types/api/changes';
import { chunkRoute, formOf, makeScene, upload } from './support/scene';
import { ENGINES, makeSite } from './support/site';

describe.each(ENGINES)('on %s', (engine) => {
  let site, server;
  beforeEach(async () => {
    site = await makeSite(engine, { STORAGE_LIMIT_GB: '0.000001' });
    server = await site.start();
  });
  afterEach(() => {
    jest.restoreAllMocks();
    return site.remove();
  });

  test('an account’s uploads stop at the limit by every way, and nobody else’s do', async () => {
    const { owner, piece, run, addMember } = await makeScene(server);
    const editor = await addMember();
    const bytes = Buffer.alloc(600);
    const wanted = () => ({ ref: randomUUID(), pieceId: piece.id, sizeBytes: bytes.length });
    const begun = await editor.ok('POST /uploads', wanted());
    await upload(editor, piece.id, bytes);
    expect(await editor.outcome(chunkRoute(begun.ref, 0, bytes), bytes)).toBe('too-large');
    expect(await editor.outcome(`POST /media?pieceId=${piece.id}`, formOf(bytes))).toBe('too-large');
    expect((await editor.send('POST /uploads', wanted())).body.message).toContain('past its 0.000001 GB');
    await editor.ok(`PUT /runs/${run.id}/notes/teacher`, { text: 'Text still goes' });
    await upload(owner, piece.id, bytes);
    expect(await runCommand(site.settings, ['storage'])).toContain(
      `6e-7 GB of 0.000001 GB  "${editor.displayName}"`,
    );
  });

  test('a full database says so, still reads, and writes again once there is room', async () => {
    const { owner, piece } = await makeScene(server);
    const [fill, free] =
      engine === 'SQLite'
        ? ['pragma max_page_count = 1', 'pragma max_page_count = 1000000']
        : [
            `create function full_disk() returns trigger language plpgsql as $$ begin raise disk_full; end $$;
             create trigger full_disk before insert on records execute function full_disk()`,
            'drop trigger full_disk on records',
          ];
    await sql.raw(fill).execute(server.store.db);
    const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
    let outcome = 'ok';
    for (let count = 0; outcome === 'ok' && count < 100; count++)
      outcome = await owner.outcome('POST /runs', makeRun(piece));
    expect(outcome).toBe('disk-full');
    expect(logged.mock.calls.join()).not.toContain('rollback');
    await owner.ok('GET /pieces');
    await sql.raw(free).execute(server.store.db);
    await owner.ok('POST /runs', makeRun(piece));
  });

  test('no date of a run breaks the list of pieces', async () => {
    const { owner, piece, run } = await makeScene(server);
    const lastRunAt = async () =>
      pieceListSchema.parse(await owner.ok('GET /pieces')).pieces[0].summary.lastRunAt;
    await owner.ok(`DELETE /runs/${run.id}`);
    const edges = ['0000-01-01T00:00:00+14:00', '9999-12-31T23:59:59-14:00'];
    for (const filmedAt of edges) await owner.ok('POST /runs', makeRun(piece, { filmedAt }));
    expect(await lastRunAt()).toBe(run.createdAt);
    for (const createdAt of edges) await owner.ok('POST /runs', makeRun(piece, { createdAt }));
    expect(await lastRunAt()).toMatch(/^9999-/);
  });
});

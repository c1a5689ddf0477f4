import { randomUUID } from 'node:crypto';
import { readdirSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { runCommand } from '@/server/operator/commands';
import { purge } from '@/server/purge';
import { clientOf } from './support/client';
import { age, chunkRoute, makeScene, upload } from './support/scene';
import { ENGINES, makeSite } from './support/site';

const VIDEO = Buffer.from('a video');

describe.each(ENGINES)('on %s', (engine) => {
  let site, server;
  beforeEach(async () => {
    site = await makeSite(engine);
    server = await site.start();
  });
  afterEach(() => site.remove());
  const command = (...words) => runCommand(site.settings, words);
  const files = () => readdirSync(server.store.mediaDir);

  async function purgeAfter(days) {
    await age(server.store, 'records', 'deletedAt', days);
    await age(server.store, 'uploads', 'touchedAt', days);
    await purge(server.store);
  }

  async function filmedScene() {
    const scene = await makeScene(server);
    await scene.owner.ok(`PUT /runs/${scene.run.id}/notes/dancer`, { text: 'A private note' });
    return { ...scene, ref: await upload(scene.owner, scene.piece.id, VIDEO, scene.run.video.id) };
  }

  test('a new password signs the person out everywhere', async () => {
    const form = { name: 'Dancer', password: 'the old one' };
    const { token } = await server.nobody.ok('POST /sessions', {
      ...form,
      joinCode: await command('join-code'),
      isNew: true,
    });
    const person = clientOf(server.address, token);
    const live = await person.listen();
    expect(await command('people')).toBe('"Dancer"');
    const password = await command('reset-password', 'dancer');
    await live.closed;
    expect(await person.outcome('GET /pieces')).toBe('signed-out');
    expect(await server.nobody.outcome('POST /sessions', form)).toBe('bad-credentials');
    expect(await server.nobody.outcome('POST /sessions', { ...form, password })).toBe('ok');
    await expect(command('reset-password', 'Nobody')).rejects.toThrow('No one here is named');
  });

  test('a removed account is locked out and leaves every piece, and its name is free after 30 days', async () => {
    const form = {
      name: 'Leaver',
      password: 'the old one',
      joinCode: await command('join-code'),
      isNew: true,
    };
    const { token, user } = await server.nobody.ok('POST /sessions', form);
    const leaver = { ...clientOf(server.address, token), ...user };
    const [own, joined] = [await makeScene(server, { owner: leaver }), await makeScene(server)];
    const [guest, link] = [await own.addMember(), await own.invite()];
    const { participantId } = await joined.addMember({}, leaver);
    await upload(leaver, own.piece.id, VIDEO);

    expect(await command('remove-account', 'leaver')).toMatch(/deleted: 1\.[^]*renew-join-code/);
    expect(await leaver.outcome('GET /pieces')).toBe('signed-out');
    expect(await server.nobody.outcome('POST /sessions', form)).toBe('name-taken');
    expect(await guest.outcome('POST /invitations/accept', link)).toBe('bad-invitation');
    expect((await guest.ok('GET /pieces')).gone).toEqual([
      { pieceId: own.piece.id, reason: 'deleted', at: expect.any(String) },
    ]);
    expect((await joined.owner.pull(joined.piece.id)).changes.at(-1)).toMatchObject({
      id: participantId,
      record: null,
    });
    expect(await command('people')).not.toContain('Leaver');

    await command('reset-password', 'Leaver');
    expect(await command('people')).toContain('Leaver');
    await command('remove-account', 'Leaver');
    await age(server.store, 'users', 'removedAt', 31);
    await purgeAfter(31);
    expect(files()).toEqual([]);
    expect((await server.nobody.ok('POST /sessions', form)).user.id).not.toBe(user.id);
  });

  test('a run and its piece come back whole after 29 days', async () => {
    const { owner, piece, run, ref } = await filmedScene();
    await owner.ok(`PATCH /pieces/${piece.id}`, { title: 'Solo\u001b[2J' });
    const before = await owner.ok(`GET /pieces/${piece.id}/runs`);
    await owner.ok(`DELETE /runs/${run.id}`);
    const cursor = await owner.pull(piece.id);
    await owner.ok(`DELETE /pieces/${piece.id}`);
    await purgeAfter(29);
    const listing = await command('deleted');
    expect(listing).toMatch(new RegExp(`${run.id} .* run of 2026-01-09 in "Solo \\[2J"`));
    expect(listing).toMatch(new RegExp(`${piece.id} .* piece "Solo`));
    await expect(command('restore', run.id)).rejects.toThrow(`Restore ${piece.id} first`);
    await command('restore', piece.id);
    await command('restore', run.id);
    await purgeAfter(60);
    expect(await owner.ok(`GET /pieces/${piece.id}/runs`)).toEqual(before);
    expect((await owner.pull(piece.id, cursor)).changes.map(({ kind }) => kind)).toEqual([
      'piece',
      'run',
      'correction',
      'note',
    ]);
    expect((await owner.ok('GET /pieces')).pieces[0].summary.openCorrections).toBe(1);
    expect(await owner.ok(`GET /media/${ref}`)).toEqual(VIDEO);
    await expect(command('restore', run.id)).rejects.toThrow('No deleted piece, song or run');
  });

  test('after 30 days their text and files are erased, and devices still learn of the deletion', async () => {
    const [ofRun, ofPiece] = [await filmedScene(), await filmedScene()];
    const cursor = await ofRun.owner.pull(ofRun.piece.id);
    await ofRun.owner.ok(`DELETE /runs/${ofRun.run.id}`);
    await ofPiece.owner.ok(`DELETE /pieces/${ofPiece.piece.id}`);
    await purgeAfter(31);
    expect(files()).toEqual([]);
    expect(JSON.stringify(await server.store.db.selectFrom('records').selectAll().execute())).not.toMatch(
      /private note|Hold the fold/,
    );
    expect(await command('deleted')).toBe('Nothing deleted is being kept.');
    await expect(command('restore', ofRun.run.id)).rejects.toThrow('No deleted piece, song or run');
    const { changes } = await ofRun.owner.pull(ofRun.piece.id, cursor);
    expect(changes).toMatchObject(
      ['run', 'correction', 'note', 'media'].map((kind) => ({ kind, record: null })),
    );
    expect(await ofRun.owner.outcome('POST /runs', ofRun.run)).toBe('deleted');
    expect(await ofPiece.owner.outcome('POST /pieces', { ...ofPiece.piece, role: 'dancer' })).toBe('deleted');
    expect((await ofPiece.owner.ok('GET /pieces')).gone).toEqual([
      { pieceId: ofPiece.piece.id, reason: 'deleted', at: expect.any(String), wasOwn: true },
    ]);
  });

  test('only files that nothing refers to are purged, after a week', async () => {
    const { owner, piece, song, run, ref } = await filmedScene();
    const [oldPack, newPack] = [await upload(owner, piece.id, VIDEO), await upload(owner, piece.id, VIDEO)];
    for (const thumbRef of [oldPack, newPack])
      await owner.ok(`PUT /runs/${run.id}/pictures`, { thumbRef, poster: null, frames: [] });
    for (const partial of [song.file.id, randomUUID()]) {
      await owner.ok('POST /uploads', { ref: partial, pieceId: piece.id, sizeBytes: 99 });
      await owner.ok(chunkRoute(partial, 0, VIDEO), VIDEO);
    }
    const leftover = path.join(server.store.mediaDir, 'cut-off.unfinished');
    writeFileSync(leftover, 'x');
    await purgeAfter(6);
    expect(files()).toHaveLength(6);
    utimesSync(leftover, 0, 0);
    await purgeAfter(2);
    expect(files()).toHaveLength(3);
    const outcomes = await Promise.all(
      [ref, newPack, oldPack, song.file.id].map((each) => owner.outcome(`GET /media/${each}`)),
    );
    expect(outcomes).toEqual(['ok', 'ok', 'not-found', 'not-whole']);
  });

  test('an empty server does not back up over another’s backup', async () => {
    const folder = path.join(site.root, 'backup');
    await command('backup', folder);
    const fresh = await makeSite(engine);
    await fresh.start();
    await expect(runCommand(fresh.settings, ['backup', folder]).finally(fresh.remove)).rejects.toThrow(
      'another server',
    );
  });

  test('a backup names a file that the server has lost', async () => {
    const { ref } = await filmedScene();
    rmSync(path.join(server.store.mediaDir, files()[0]));
    await expect(command('backup', path.join(site.root, 'backup'))).rejects.toThrow(ref);
  });
});

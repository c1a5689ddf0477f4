import { execFileSync } from 'node:child_process';
import { cpSync } from 'node:fs';
import path from 'node:path';
import { startSession } from '@/server/accounts/sessions';
import { runCommand } from '@/server/operator/commands';
import { makeCorrection } from '@/tests/support/records';
import { clientOf } from './support/client';
import { makeScene, upload } from './support/scene';
import { ENGINES, makeSite } from './support/site';

const VIDEO = Buffer.from('a video');

describe.each(ENGINES)('a backup on %s', (engine) => {
  let site, fresh, server, scene, teacher, ref, folder;
  beforeEach(async () => {
    [site, fresh] = [await makeSite(engine), await makeSite(engine)];
    server = await site.start();
    scene = await makeScene(server);
    teacher = await scene.addMember();
    ref = await upload(scene.owner, scene.piece.id, VIDEO, scene.run.video.id);
    folder = path.join(site.root, "it's a backup");
  });
  afterEach(() => Promise.all([site.remove(), fresh.remove()]));
  const command = (...words) => runCommand(site.settings, words);
  const signedIn = async ({ address, store }, user) =>
    clientOf(address, (await startSession(store.db, user)).token);

  function restore() {
    const { dataDir, databaseUrl } = fresh.settings;
    cpSync(folder, dataDir, { recursive: true });
    if (databaseUrl) execFileSync('pg_restore', ['--dbname', databaseUrl, path.join(folder, 'dance.pgdump')]);
    return fresh.start();
  }

  test('restores, and a device that has seen more notices even once the numbers catch up', async () => {
    const { owner, piece, run } = scene;
    await expect(command('backup', site.settings.dataDir)).rejects.toThrow('Choose another');
    expect(await command('backup', folder)).toContain('files: 1.');
    expect(await command('backup', folder)).toContain('files: 0.');
    const backedUp = await owner.pull(piece.id);
    await teacher.ok(`POST /runs/${run.id}/corrections`, makeCorrection(run));
    const { seq, stamp } = await owner.pull(piece.id);

    const again = await signedIn(await restore(), owner);
    expect(await again.pull(piece.id)).toEqual(backedUp);
    expect(await again.ok(`GET /media/${ref}`)).toEqual(VIDEO);
    expect((await again.ok(`PATCH /runs/${run.id}`, { hearts: 1 })).seq).toBe(seq);
    expect(await again.outcome(`GET /pieces/${piece.id}/changes?since=${seq}&stamp=${stamp}`)).toBe(
      'history-changed',
    );
  });

  test('ends every way in, and shows a piece only to its owner until it is released', async () => {
    const { piece, run } = scene;
    const [link, joinCode] = [await scene.invite(), await command('join-code')];
    await command('backup', folder);
    const restored = await restore();
    expect(await clientOf(restored.address, scene.owner.token).outcome('GET /pieces')).toBe('signed-out');
    expect(await restored.nobody.outcome('POST /invitations/preview', link)).toBe('bad-invitation');
    expect(await runCommand(fresh.settings, ['join-code'])).not.toBe(joinCode);

    const [owner, guest] = [await signedIn(restored, scene.owner), await signedIn(restored, teacher)];
    const live = await guest.listen();
    await owner.ok(`POST /runs/${run.id}/corrections`, makeCorrection(run));
    expect((await owner.ok('GET /pieces')).pieces).toMatchObject([{ isPaused: true }]);
    expect(await guest.ok('GET /pieces')).toEqual({
      pieces: [],
      gone: [{ pieceId: piece.id, reason: 'paused' }],
    });
    for (const request of [
      [`GET /pieces/${piece.id}/changes`],
      [`GET /pieces/${piece.id}/runs`],
      [`GET /media/${ref}`],
      [`POST /runs/${run.id}/corrections`, makeCorrection(run)],
      [`POST /pieces/${piece.id}/release`],
    ])
      expect(await guest.outcome(...request)).toBe('paused');
    expect(await owner.outcome(`POST /pieces/${piece.id}/invitations`, { role: 'side' })).toBe('paused');

    await owner.ok(`POST /pieces/${piece.id}/release`);
    expect((await live.heard(1))[0].event).toBe('piece.updated');
    const next = await fresh.start();
    expect((await clientOf(next.address, guest.token).ok('GET /pieces')).pieces).toMatchObject([
      { isPaused: false },
    ]);
  });

  test('lets nobody in with a password of that day, until the operator gives out new ones', async () => {
    const form = { name: 'Dancer', password: 'the stolen one' };
    await server.nobody.ok('POST /sessions', { ...form, joinCode: await command('join-code'), isNew: true });
    await command('backup', folder);
    const { nobody } = await restore();
    const operate = (...words) => runCommand(fresh.settings, words);
    const joinCode = await operate('join-code');
    expect(await nobody.outcome('POST /sessions', form)).toBe('bad-credentials');
    expect(await nobody.outcome('POST /sessions', { ...form, joinCode, isNew: true })).toBe('name-taken');
    for (const name of ['Dancer', 'Nobody'])
      await expect(nobody.ok('POST /sessions', { ...form, name })).rejects.toThrow('ended all passwords');

    await operate('remove-account', teacher.displayName);
    const listing = await operate('new-passwords');
    expect(listing).not.toContain(teacher.displayName);
    const [, password] = /^(\S+) {2}"Dancer"$/m.exec(listing);
    expect(await nobody.outcome('POST /sessions', { ...form, password })).toBe('ok');
    await expect(nobody.ok('POST /sessions', form)).rejects.toThrow('A first sign-in needs');
    expect(await operate('new-passwords')).toBe('No account waits for a password.');
  });

  test('without a mark is closed by the operator, who can also release its pieces', async () => {
    const other = await makeScene(server);
    await command('after-restore');
    expect(await teacher.outcome('GET /pieces')).toBe('signed-out');
    const guest = await signedIn(server, teacher);
    expect((await command('paused')).split('\n')).toHaveLength(2);
    await command('release', other.piece.id);
    expect(await guest.outcome(`GET /media/${ref}`)).toBe('paused');
    expect(await command('release', 'all')).toContain('Released: 1.');
    expect(await guest.outcome(`GET /media/${ref}`)).toBe('ok');
    await expect(command('release', other.piece.id)).rejects.toThrow('No such piece is paused');
  });
});

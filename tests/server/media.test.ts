import { randomBytes, randomUUID } from 'node:crypto';
import { once } from 'node:events';
import fs, { readdirSync, rmSync } from 'node:fs';
import http from 'node:http';
import { setTimeout as sleep } from 'node:timers/promises';
import { fileOf, findUpload } from '@/server/media/uploads';
import { LARGEST_CHUNK_BYTES, LARGEST_FORM_BYTES, uploadSchema } from '@/types/api/media';
import { clientOf } from './support/client';
import { chunkRoute, formOf, makeScene, sha256, upload } from './support/scene';
import { ENGINES, sharedServer } from './support/site';

const FORM_START = '--b\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\n';
const VIDEO = randomBytes(3000);
const [FIRST, SECOND, LAST] = [0, 1000, 2000].map((at) => VIDEO.subarray(at, at + 1000));

describe.each(ENGINES)('media on %s', (engine) => {
  const server = sharedServer(engine);
  afterEach(() => jest.restoreAllMocks());

  /** An upload of the run's video with its first chunk received. */
  async function begin() {
    const scene = await makeScene(server);
    const ref = scene.run.video.id;
    const wanted = { ref, pieceId: scene.piece.id, sizeBytes: VIDEO.length };
    await scene.owner.ok('POST /uploads', wanted);
    await scene.owner.ok(chunkRoute(ref, 0, FIRST), FIRST);
    const received = async () =>
      uploadSchema.parse(await scene.owner.ok('POST /uploads', wanted)).receivedBytes;
    const stored = async () =>
      (await scene.owner.pull(scene.piece.id)).changes.filter(({ kind }) => kind === 'media');
    return { ...scene, ref, wanted, received, stored };
  }

  test('an upload goes on after a cut and on another start, and shows only when whole', async () => {
    const { owner, ref, wanted, received, stored } = await begin();
    const cut = http.request(server.address + chunkRoute(ref, 1000, SECOND).split(' ')[1], {
      method: 'PUT',
      headers: {
        ...owner.headers,
        'content-type': 'application/octet-stream',
        'content-length': 1000,
      },
    });
    cut.write(SECOND.subarray(0, 400), () => cut.destroy());
    await once(cut, 'error');
    expect(await received()).toBe(1000);

    const restarted = await server.site.start();
    await clientOf(restarted.address, owner.token).ok(chunkRoute(ref, 1000, SECOND), SECOND);
    await restarted.stop();
    expect(await owner.outcome(`GET /media/${ref}`)).toBe('not-whole');
    expect(await stored()).toEqual([]);

    const replies = await Promise.all([1, 2, 3].map(() => owner.ok(chunkRoute(ref, 2000, LAST), LAST)));
    expect(replies).toEqual(Array(3).fill({ ...wanted, receivedBytes: 3000, isWhole: true }));
    expect(await stored()).toMatchObject([{ record: { id: ref, sizeBytes: 3000 } }]);
    expect(sha256(await owner.ok(`GET /media/${ref}`))).toBe(sha256(VIDEO));
  });

  test('a damaged, misplaced, oversized or foreign chunk stores nothing', async () => {
    const { owner, ref, wanted, received, addMember } = await begin();
    const huge = Buffer.alloc(LARGEST_CHUNK_BYTES + 1);
    expect(await owner.outcome(chunkRoute(ref, 1000, SECOND), LAST)).toBe('damaged');
    expect(await owner.outcome(chunkRoute(ref, 2000, LAST), LAST)).toBe('conflict');
    expect(await owner.outcome(chunkRoute(ref, 1000, VIDEO), VIDEO)).toBe('too-large');
    expect(await owner.outcome(chunkRoute(ref, 1000, huge), huge)).toBe('too-large');
    expect(await owner.outcome(chunkRoute(ref, 1000, SECOND), { not: 'bytes' })).toBe('invalid');
    expect(await owner.outcome('POST /uploads', { ...wanted, sizeBytes: 1000 })).toBe('conflict');
    expect(await owner.outcome('POST /uploads', { ...wanted, ref: randomUUID(), sizeBytes: 21e9 })).toBe(
      'invalid',
    );
    const editor = await addMember();
    expect(await editor.outcome('POST /uploads', wanted)).toBe('conflict');
    expect(await editor.outcome(chunkRoute(ref, 1000, SECOND), SECOND)).toBe('conflict');
    expect(await received()).toBe(1000);
  });

  test('a ref is kept for whoever first names it, before any upload starts', async () => {
    const { owner, piece, song, run, addMember } = await makeScene(server);
    const editor = await addMember();
    await editor.ok('POST /runs', { ...run, id: randomUUID() });
    for (const { id: ref, sizeBytes } of [run.video, song.file]) {
      expect(await editor.outcome('POST /uploads', { ref, pieceId: piece.id, sizeBytes })).toBe('conflict');
      expect(await editor.outcome(chunkRoute(ref, 0, LAST), LAST)).toBe('conflict');
      expect(await editor.outcome(`POST /media?pieceId=${piece.id}&ref=${ref}`, formOf(LAST))).toBe(
        'conflict',
      );
      await upload(owner, piece.id, VIDEO, ref);
      expect(sha256(await editor.ok(`GET /media/${ref}`))).toBe(sha256(VIDEO));
    }
  });

  test('bytes once received never change', async () => {
    const { owner, piece, ref } = await begin();
    await owner.ok(chunkRoute(ref, 0, LAST), LAST);
    await owner.ok(chunkRoute(ref, 1000, VIDEO.subarray(1000)), VIDEO.subarray(1000));
    await upload(owner, piece.id, Buffer.alloc(3000), ref);
    expect(sha256(await owner.ok(`GET /media/${ref}`))).toBe(sha256(VIDEO));
  });

  test('an upload whose bytes were lost starts again', async () => {
    const { owner, ref, received } = await begin();
    rmSync(fileOf(server.store, await findUpload(server.store.db, ref)));
    expect(await owner.outcome(chunkRoute(ref, 1000, SECOND), SECOND)).toBe('conflict');
    expect(await received()).toBe(0);
    await owner.ok(chunkRoute(ref, 0, VIDEO), VIDEO);
    expect(sha256(await owner.ok(`GET /media/${ref}`))).toBe(sha256(VIDEO));
  });

  test('a full disk refuses media and still takes text', async () => {
    const { owner, run, ref, wanted } = await begin();
    jest.spyOn(fs.promises, 'statfs').mockResolvedValue({ bavail: 1000, bsize: 4096 });
    const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
    expect(await owner.outcome('POST /uploads', { ...wanted, ref: randomUUID() })).toBe('disk-full');
    expect(await owner.outcome(chunkRoute(ref, 1000, SECOND), SECOND)).toBe('disk-full');
    expect(await owner.outcome(`PUT /runs/${run.id}/notes/dancer`, { text: 'Still here' })).toBe('ok');
    expect(logged).toHaveBeenCalledTimes(2);
    expect(logged.mock.calls.join()).not.toContain(owner.token);
  });

  test('a form takes a file past 1 MiB whole, and leaves nothing of one that it refuses', async () => {
    const { owner, piece } = await makeScene(server);
    const route = `POST /media?pieceId=${piece.id}`;
    const song = randomBytes(3e6);
    const { ref } = await owner.ok(`${route}&sha256=${sha256(song)}`, formOf(song));
    expect(sha256(await owner.ok(`GET /media/${ref}`))).toBe(sha256(song));
    const before = readdirSync(server.store.mediaDir);
    const cutShort = Buffer.from(`${FORM_START}half of it`);
    expect(await owner.outcome(route, formOf(Buffer.alloc(LARGEST_FORM_BYTES + 1)))).toBe('too-large');
    expect(await owner.outcome(`${route}&sha256=${sha256(FIRST)}`, formOf(LAST))).toBe('damaged');
    expect(await owner.outcome(route, formOf(Buffer.alloc(0)))).toBe('invalid');
    expect(await owner.outcome(route, cutShort, { 'content-type': 'multipart/form-data; boundary=b' })).toBe(
      'invalid',
    );
    expect(await owner.outcome(route, { file: 'none' })).toBe('invalid');
    expect(readdirSync(server.store.mediaDir)).toEqual(before);
  });

  test('a form that is cut off leaves nothing', async () => {
    const { owner, piece } = await makeScene(server);
    const before = readdirSync(server.store.mediaDir).length;
    async function untilFiles(count) {
      while (readdirSync(server.store.mediaDir).length !== count) await sleep(10);
    }
    const cut = http.request(`${server.address}/media?pieceId=${piece.id}`, {
      method: 'POST',
      headers: { ...owner.headers, 'content-type': 'multipart/form-data; boundary=b' },
    });
    cut.write(FORM_START + 'x'.repeat(100_000));
    await untilFiles(before + 1);
    await once(cut.destroy(), 'error');
    await untilFiles(before);
    expect((await owner.pull(piece.id)).changes.map(({ kind }) => kind)).not.toContain('media');
  });

  test('a file is served by range, as a download that no browser runs and no cache keeps', async () => {
    const { owner, piece } = await makeScene(server);
    const page = Buffer.from('<script>alert(1)</script>');
    const { ref } = await owner.ok(
      `POST /media?pieceId=${piece.id}`,
      formOf(page, '../../index.html', 'text/html'),
    );
    const { status, body, headers } = await owner.send(`GET /media/${ref}`, undefined, {
      range: 'bytes=1-6',
    });
    expect([status, body.toString()]).toEqual([206, 'script']);
    expect(headers).toMatchObject({
      'content-range': 'bytes 1-6/25',
      'content-type': 'application/octet-stream',
      'content-disposition': 'attachment',
      'x-content-type-options': 'nosniff',
      'cache-control': 'no-store',
      'content-security-policy': expect.stringContaining('sandbox'),
    });
    expect((await owner.send(`HEAD /media/${ref}`)).headers['content-length']).toBe('25');
    expect(await owner.outcome(`GET /media/${ref}`, undefined, { range: 'bytes=99-' })).toBe('bad-range');
    expect(await server.nobody.outcome(`GET /media/${ref}?token=${owner.token}`)).toBe('signed-out');
  });

  test('a video is served while any of its takes remains', async () => {
    const { owner, piece, run } = await makeScene(server);
    const ref = await upload(owner, piece.id, VIDEO, run.video.id);
    const take = await owner.ok('POST /runs', { ...run, id: randomUUID() });
    await owner.ok(`DELETE /runs/${run.id}`);
    expect(await owner.outcome(`GET /media/${ref}`)).toBe('ok');
    await owner.ok(`DELETE /runs/${take.id}`);
    expect(await owner.outcome(`GET /media/${ref}`)).toBe('deleted');
  });

  test('pictures reach others before the video, and only from a whole pack', async () => {
    const { owner, piece, run, ref, addMember } = await begin();
    const route = `PUT /runs/${run.id}/pictures`;
    const pack = {
      thumbRef: await upload(owner, piece.id, VIDEO),
      poster: { startByte: 0, sizeBytes: 1000 },
      frames: [{ videoTimeMs: 2004, startByte: 1000, sizeBytes: 2000 }],
    };
    expect(await owner.outcome(route, { ...pack, thumbRef: ref })).toBe('not-whole');
    expect(await owner.outcome(route, { ...pack, poster: { startByte: 2999, sizeBytes: 2 } })).toBe(
      'invalid',
    );
    await owner.ok(route, pack);
    const viewer = await addMember({ permission: 'view' });
    const { record } = (await viewer.pull(piece.id)).changes.find(({ kind }) => kind === 'pictures');
    expect(record).toEqual({ ...pack, id: run.id, pieceId: piece.id });
    expect(
      sha256(await viewer.ok(`GET /media/${record.thumbRef}`, undefined, { range: 'bytes=0-999' })),
    ).toBe(sha256(FIRST));
  });
});

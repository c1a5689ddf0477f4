import { randomUUID } from 'node:crypto';
import { mediaPath } from '@/lib/storage/paths';
import { makeCorrection } from '@/tests/support/records';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf, startServer } from './support/studio';

// It needs decoders.
jest.mock('@/lib/media/pictures', () => ({ takePictures: async () => {} }));

/** A module is loaded into the app that was started last. */
async function removerOf(phone) {
  await phone.restart();
  return require('@/stores/remove-video').removeVideo;
}

test('a video that the server has is removed with no write, and comes back when its run is opened', async () => {
  const { teacher, piece, run } = await dancerAndTeacher();
  const removeVideo = await removerOf(teacher);
  const hasVideo = () => teacher.storage.files.has(mediaPath(piece.id, run.video));
  const close = await teacher.open(piece, run);
  await eventually(() => expect([hasVideo(), teacher.status().progress]).toEqual([true, {}]));
  close();

  await removeVideo(run, 'on-server');
  expect([hasVideo(), teacher.list('write'), teacher.find('run', run).video]).toEqual([false, [], run.video]);
  await teacher.open(piece, run);
  await eventually(() => expect(hasVideo()).toBe(true));
});

test('a video that the server has yet to get is never removed', async () => {
  const { dancer, piece } = await dancerAndTeacher();
  const removeVideo = await removerOf(dancer);
  dancer.setOnline(false);
  const run = await dancer.addRun(piece);
  for (const told of ['on-server', 'gone-for-good'])
    await expect(removeVideo(run, told)).rejects.toThrow('needed');
  expect(dancer.storage.files.has(mediaPath(piece.id, run.video))).toBe(true);
});

test('a piece from a file is shared with its removed video, and with others’ words under both names', async () => {
  const server = await startServer();
  const teacher = await phoneOf(server, 'Teacher');
  const dancer = await phoneOf(server, 'Dancer');
  const removeVideo = await removerOf(dancer);
  const piece = await dancer.addPiece({ originId: randomUUID() });
  const run = await dancer.addRun(piece);
  const earlier = { authorId: randomUUID(), authorName: 'Ms Lind' };
  const theirs = makeCorrection(run, { ...earlier, authorRole: 'teacher' });
  const { pieceId, runId, createdAt: updatedAt } = theirs;
  const note = { id: `${runId}.teacher`, pieceId, runId, role: 'teacher', text: 'Arms', updatedAt };
  await dancer.app.change(piece.id, (records) => {
    records.put('correction', theirs);
    // It has been through a file and a server before.
    records.put('note', { ...note, authorId: piece.me.userId, authorName: 'Ms Lind (via Mum)' });
  });
  await removeVideo(run, 'gone-for-good');

  await dancer.share(piece);
  await dancer.invite(teacher, piece);
  await eventually(() => expect(teacher.storage.files.has(dancer.picturesOf(run)[1])).toBe(true));
  expect([teacher.find('run', run).video.isGone, teacher.find('piece', piece).originId]).toEqual([
    true,
    undefined,
  ]);
  expect([dancer.find('piece', piece).originId, dancer.list('unsent')]).toEqual([piece.originId, []]);

  await dancer.app.setFixed(theirs, true);
  await eventually(() => expect(teacher.find('correction', theirs).isFixed).toBe(true));
  const authorName = 'Ms Lind (via Dancer)';
  for (const phone of [dancer, teacher]) {
    expect(phone.list('correction', piece.id)).toMatchObject([{ authorName, authorRole: 'teacher' }]);
    expect(phone.list('note', piece.id)).toMatchObject([{ ...note, authorName }]);
  }
});

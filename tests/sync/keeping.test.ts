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

test('a piece with a removed video and another’s words can be shared, and keeps those words', async () => {
  const server = await startServer();
  const teacher = await phoneOf(server, 'Teacher');
  const dancer = await phoneOf(server, 'Dancer');
  const removeVideo = await removerOf(dancer);
  const piece = await dancer.addPiece({ originId: randomUUID() });
  const run = await dancer.addRun(piece);
  const theirs = makeCorrection(run, { authorId: randomUUID(), authorName: 'Last year’s teacher' });
  await dancer.app.change(piece.id, (records) => records.put('correction', theirs));
  await removeVideo(run, 'gone-for-good');

  await dancer.share(piece);
  await dancer.invite(teacher, piece);
  await eventually(() => expect(teacher.storage.files.has(dancer.picturesOf(run)[1])).toBe(true));
  expect(teacher.find('run', run).video.isGone).toBe(true);
  expect([teacher.list('correction', piece.id), teacher.find('piece', piece).originId]).toEqual([
    [],
    undefined,
  ]);
  expect(dancer.list('correction', piece.id)).toMatchObject([{ authorName: theirs.authorName }]);
  expect([dancer.find('piece', piece).originId, dancer.list('unsent')]).toEqual([piece.originId, []]);

  await dancer.app.setFixed(theirs, true);
  await eventually(() => expect(dancer.standing(piece.id).isUpToDate).toBe(true));
  expect(dancer.find('correction', theirs).isFixed).toBe(true);
});

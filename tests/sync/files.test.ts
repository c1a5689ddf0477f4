import { mediaPath } from '@/lib/storage/paths';
import { restore } from '@/server/pieces/lifecycle';
import { makeSong } from '@/tests/support/records';
import { eventually } from '@/tests/support/relay';
import { CHUNK_BYTES } from '@/types/api/media';
import { dancerAndTeacher } from './support/studio';

const LARGE_BYTES = 2.5 * CHUNK_BYTES;

const haveSame = (one, other, paths) =>
  eventually(() => {
    for (const path of paths)
      expect(Buffer.compare(one.storage.files.get(path), other.storage.files.get(path))).toBe(0);
  });

test('pictures and song come with the piece, and a video only once its run is opened', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const pictures = dancer.picturesOf(run);
  expect(pictures.length).toBeGreaterThan(2);
  await haveSame(teacher, dancer, [...pictures, mediaPath(piece.id, dancer.app.songOf(piece.id).file)]);
  expect(teacher.relay.seen(new RegExp(run.video.id))).toEqual([]);
  await teacher.open(piece, run);
  await haveSame(teacher, dancer, [mediaPath(piece.id, run.video)]);
});

test("after a nudge by someone without the video, the importer's new pictures replace the old", async () => {
  const { dancer, teacher, run } = await dancerAndTeacher();
  await haveSame(teacher, dancer, dancer.picturesOf(run));
  await teacher.app.nudge(run, -100);
  await eventually(() => expect(dancer.find('job', run)).toBeDefined());
  await dancer.takePictures(run);
  await haveSame(teacher, dancer, dancer.picturesOf(run));
  await eventually(() =>
    expect([...teacher.storage.files.keys()].filter((path) => path.endsWith('.jpg')).sort()).toEqual(
      dancer.picturesOf(run).sort(),
    ),
  );
});

test('runs wait for a song that someone else replaced, and are queued for lining up once it has come', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const song = makeSong({ ...piece });
  teacher.storage.files.set(mediaPath(piece.id, song.file), new Uint8Array(song.file.sizeBytes));
  await teacher.app.change(piece.id, (records) => {
    records.put('song', song);
    records.update('piece', piece.id, { songId: song.id });
  });
  await eventually(() => expect(dancer.app.songOf(piece.id)).toMatchObject(song));
  await dancer.app.change(piece.id, (records) => records.remove('job', run.id));

  await dancer.open(piece);
  await eventually(() => expect(dancer.find('job', run)).toBeDefined());
  expect(dancer.storage.files.has(mediaPath(piece.id, song.file))).toBe(true);
});

test('a stalled video holds up no correction, and goes on from its last chunk after a restart', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  dancer.relay.fateOf = (line) => (line.includes(`offset=${CHUNK_BYTES}&`) ? 'stall' : 'pass');
  const run = await dancer.addRun(piece, LARGE_BYTES);
  const offsets = () =>
    dancer.relay
      .seen(new RegExp(`^PUT /uploads/${run.video.id}`))
      .map(({ line }) => /offset=(\d+)/.exec(line)[1] / CHUNK_BYTES);
  await eventually(() => expect(offsets()).toEqual([0, 1]));
  await dancer.pin(run, 'Ahead of the video');
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['Ahead of the video']));
  await haveSame(teacher, dancer, dancer.picturesOf(run));
  expect(dancer.app.tableOf('media', piece.id)[run.video.id]).toBeUndefined();

  dancer.relay.fateOf = () => 'pass';
  await teacher.open(piece, run);
  await dancer.restart();
  await haveSame(teacher, dancer, [mediaPath(piece.id, run.video)]);
  expect(offsets()).toEqual([0, 1, 1, 2]);
});

test('a download asks for room first, and says how much', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  const run = await dancer.addRun(piece, LARGE_BYTES);
  await haveSame(teacher, dancer, dancer.picturesOf(run));
  teacher.storage.freeBytes = 35e6;
  await teacher.open(piece, run);
  await eventually(() => expect(teacher.status().downloadProblems[run.video.id]).toMatch(/Free up 16 MB/));
  expect(teacher.relay.seen(new RegExp(run.video.id))).toEqual([]);

  teacher.storage.freeBytes = 1e9;
  teacher.app.syncNow();
  await haveSame(teacher, dancer, [mediaPath(piece.id, run.video)]);
  expect([...teacher.storage.files.keys()].filter((path) => path.includes('.part'))).toEqual([]);
});

test('a video whose sender may no longer edit stays on their device, and goes up once they may', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  teacher.relay.fateOf = (line) => (/uploads/.test(line) ? 'drop-request' : 'pass');
  const run = await teacher.addRun(piece);
  await eventually(() => expect(dancer.find('run', run)).toBeDefined());
  const person = await dancer.person(piece, 'Teacher');
  await dancer.app.changeTerms(person, { permission: 'view' });
  teacher.relay.fateOf = () => 'pass';
  await eventually(() => expect(teacher.status().parked[run.video.id]).toBeDefined());

  await dancer.app.changeTerms(person, { permission: 'edit' });
  await dancer.open(piece, run);
  await haveSame(dancer, teacher, [mediaPath(piece.id, run.video)]);
});

test('a video that was kept when its run was deleted goes up once the run is restored', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  teacher.relay.fateOf = (line) => (/uploads/.test(line) ? 'drop-request' : 'pass');
  const run = await teacher.addRun(piece);
  await eventually(() => expect(dancer.find('run', run)).toBeDefined());
  await dancer.app.deleteRun(run);
  await eventually(() => expect(teacher.list('unsent')).toMatchObject([{ video: { id: run.video.id } }]));
  await teacher.app.doTidyJob(teacher.find('job', piece));

  teacher.relay.fateOf = () => 'pass';
  await server.running.store.transact((transaction) => restore(transaction, run.id));
  await dancer.open(piece, run);
  await haveSame(dancer, teacher, [mediaPath(piece.id, run.video)]);
  expect(teacher.list('unsent')).toEqual([]);
});

test('a video that was cut short on its device is not sent as whole', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  dancer.setOnline(false);
  const run = await dancer.addRun(piece);
  const path = mediaPath(piece.id, run.video);
  dancer.storage.files.set(path, dancer.storage.files.get(path).slice(0, 400));
  dancer.setOnline(true);
  await eventually(() => expect(dancer.status().parked[run.video.id]).toMatch(/damaged/));
  await eventually(() => expect(teacher.find('run', run)).toBeDefined());
  expect(dancer.relay.seen(new RegExp(`/uploads/${run.video.id}`))).toEqual([]);
});

test.each([0, 400])('a download of which %i bytes are left is fetched again', async (leftBytes) => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const path = mediaPath(piece.id, run.video);
  await teacher.open(piece, run);
  await haveSame(teacher, dancer, [path]);
  teacher.storage.files.set(path, teacher.storage.files.get(path).slice(0, leftBytes));
  await teacher.restart();
  await haveSame(teacher, dancer, [path]);
});

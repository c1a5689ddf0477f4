import { mediaPath } from '@/lib/storage/paths';
import { resetPassword } from '@/server/accounts/users';
import { restore } from '@/server/pieces/lifecycle';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf, startServer } from './support/studio';

const unsentOf = (phone) =>
  phone
    .list('unsent')
    .map((item) => `${phone.app.obstacleOf(item)}: ${item.text ?? item.video.id}`)
    .sort();

test('after a 401 the queue waits for its own account, whoever signs in meanwhile and wherever', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  teacher.setOnline(false);
  await teacher.pin(run, 'Kept');
  const password = await resetPassword(server.running.store, 'Teacher');
  teacher.setOnline(true);
  await eventually(() => expect([teacher.status().account, teacher.storage.secret]).toEqual([null, null]));
  await teacher.pin(run, 'Signed out');

  const elsewhere = await (await startServer()).relay();
  for (const [name, relay] of [
    ['Sibling', teacher.relay],
    ['Teacher', elsewhere],
  ]) {
    relay.requests.length = 0;
    await teacher.signIn(name, relay);
    await teacher.restart();
    await eventually(() => expect(teacher.status().reach).toBe('online'));
    expect(relay.seen(/^(?!\S+ \/(health|sessions?|live|pieces)$)|^POST \/pieces/)).toEqual([]);
    expect([...teacher.list('write'), ...teacher.list('piece')]).toEqual([]);
  }

  await teacher.app.signIn(teacher.relay.address, { name: 'teacher', password });
  await eventually(() => expect(dancer.texts('correction', piece.id)).toEqual(['Kept', 'Signed out']));
  expect(dancer.list('correction', piece.id).map(({ authorName }) => authorName)).toEqual([
    'Teacher',
    'Teacher',
  ]);
});

test("after a 403 every record is the server's again, and texts and videos stay as not sent", async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const doomed = await dancer.addRun(piece);
  await dancer.pin(doomed, 'On the second run');
  await teacher.note(run, 'Sent in time');
  await eventually(() => expect(teacher.list('correction', piece.id)).toHaveLength(1));
  await teacher.settle();
  teacher.setOnline(false);
  await dancer.app.changeTerms(await dancer.person(piece, 'Teacher'), { permission: 'view' });
  await teacher.pin(run, 'Too late');
  await teacher.note(run, 'Late note');
  await teacher.app.nudge(run, 300);
  await teacher.app.deleteRun(doomed);
  const filmed = await teacher.addRun(piece);
  await teacher.pin(filmed, 'On my own run');

  teacher.setOnline(true);
  await teacher.settle();
  await eventually(() => {
    for (const kind of ['run', 'note', 'correction'])
      expect(teacher.app.tableOf(kind, piece.id)).toEqual(dancer.app.tableOf(kind, piece.id));
  });
  expect(teacher.texts('note', piece.id)).toEqual(['Sent in time']);
  expect(teacher.find('piece', piece).me.permission).toBe('view');
  expect(unsentOf(teacher)).toEqual(
    [filmed.video.id, 'Late note', 'On my own run', 'Too late'].map((what) => `not-allowed: ${what}`).sort(),
  );
});

test('text for a run that someone deleted stays as not sent, drafts included', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  teacher.setOnline(false);
  await teacher.pin(run, 'Pinned');
  await teacher.note(run, 'Noted');
  await teacher.app.change(piece.id, (records) =>
    records.put('draft', { id: 'draft', pieceId: piece.id, runId: run.id, text: 'Half writ' }),
  );
  await dancer.app.deleteRun(run);
  await dancer.settle();
  teacher.setOnline(true);
  await eventually(() => expect(teacher.list('run', piece.id)).toEqual([]));
  expect(unsentOf(teacher)).toEqual(['deleted: Half writ', 'deleted: Noted', 'deleted: Pinned']);
  expect(teacher.list('write')).toEqual([]);
});

test.each(['removed', 'deleted'])(
  'a piece leaves the device but for unsent text and video (%s)',
  async (how) => {
    const { dancer, teacher, piece, run } = await dancerAndTeacher();
    await teacher.pin(run, 'Sent');
    await teacher.open(piece, run);
    await eventually(() => expect(teacher.storage.files.has(mediaPath(piece.id, run.video))).toBe(true));
    await teacher.settle();
    teacher.setOnline(false);
    const filmed = await teacher.addRun(piece);
    await teacher.pin(run, 'Unsent');
    if (how === 'removed') await dancer.app.removePerson(await dancer.person(piece, 'Teacher'));
    else await dancer.app.deletePiece(piece.id).then(dancer.settle);

    teacher.setOnline(true);
    await eventually(() => expect(teacher.list('piece')).toEqual([]));
    await teacher.app.doTidyJob(teacher.find('job', piece));
    expect(unsentOf(teacher)).toEqual([`piece-gone: ${filmed.video.id}`, 'piece-gone: Unsent'].sort());
    expect([...teacher.storage.files.keys()]).toEqual([mediaPath(piece.id, filmed.video)]);
    await eventually(() =>
      expect(
        [...new Set([...teacher.storage.records.keys()].map((key) => key.split('/', 2).join('/')))].sort(),
      ).toEqual(['app/account', 'app/job', 'app/unsent', 'format']),
    );

    for (const item of teacher.list('unsent')) await teacher.app.discardUnsent(item);
    await teacher.app.doTidyJob(teacher.find('job', piece));
    expect(teacher.storage.files.size).toBe(0);
  },
);

test('a piece deleted offline does not come back with the list, but does when the operator restores it', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  dancer.setOnline(false);
  await dancer.app.deletePiece(piece.id);
  await dancer.restart();
  dancer.setOnline(true);
  await eventually(() => expect(teacher.list('piece')).toEqual([]));
  await dancer.settle();
  expect([...dancer.list('piece'), ...dancer.list('link')]).toEqual([]);

  await server.running.store.transact((transaction) => restore(transaction, piece.id));
  await eventually(() => expect(teacher.list('run', piece.id)).toHaveLength(1));
  await eventually(() => expect(dancer.list('piece')).toHaveLength(1));
});

test('what a restored backup lacks is sent again, each text by its own author', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  await teacher.note(run, 'Old note');
  await teacher.settle();
  await server.backUp();
  const later = await dancer.addRun(piece);
  await dancer.app.setHearts(run, 5);
  await dancer.settle();
  await eventually(() =>
    expect(teacher.find('media', { id: later.video.id, pieceId: piece.id })).toBeDefined(),
  );
  await teacher.pin(later, 'After the backup');
  await teacher.note(run, 'New note');
  await eventually(() => expect(dancer.texts('note', piece.id)).toEqual(['New note']));
  await teacher.settle();

  // The teacher's correction comes back first, and has to wait for its run.
  dancer.setOnline(false);
  await server.restore();
  await server.operate('release', 'all');
  await teacher.signInAgain();
  await eventually(() => expect(Object.keys(teacher.status().parked)).toHaveLength(1));
  await dancer.signInAgain();
  await eventually(() => expect(dancer.relay.seen(/^POST \/runs\?/)).toHaveLength(2));
  await dancer.settle();
  await teacher.settle();

  const late = await phoneOf(server, 'Late');
  await dancer.invite(late, piece);
  await late.open(piece, later);
  expect(late.list('correction', piece.id)).toMatchObject([
    { text: 'After the backup', authorName: 'Teacher' },
  ]);
  expect(late.texts('note', piece.id)).toEqual(['New note']);
  expect(late.find('run', run).hearts).toBe(5);
  const path = mediaPath(piece.id, later.video);
  await eventually(() => expect(late.storage.files.get(path)).toEqual(dancer.storage.files.get(path)));
  expect([...dancer.list('unsent'), ...teacher.list('unsent')]).toEqual([]);
});

test('a wiped server takes no copy with it, and gets the piece again only when its owner says so', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  await teacher.pin(run, 'By the teacher');
  await eventually(() => expect(dancer.list('correction', piece.id)).toHaveLength(1));
  await server.wipe();
  await dancer.pin(run, 'By the dancer');
  for (const phone of [dancer, teacher]) {
    await eventually(() => expect(phone.status().account).toBeNull());
    await phone.signIn();
    await eventually(() => expect(phone.find('link', piece).isLost).toBe(true));
    expect(phone.list('run', piece.id)).toHaveLength(1);
  }
  expect(dancer.relay.seen(/^POST \/pieces\?/)).toHaveLength(1);

  await dancer.share(piece);
  await dancer.invite(teacher, piece);
  const late = await phoneOf(server, 'Late');
  await dancer.invite(late, piece);
  await eventually(() =>
    expect(
      late
        .list('correction', piece.id)
        .map(({ text, authorName }) => `${text}: ${authorName}`)
        .sort(),
    ).toEqual(['By the dancer: Dancer', 'By the teacher: Teacher']),
  );
  expect(late.list('media', piece.id)).toHaveLength(3);
});

test('a server at a new address gets what waits only once the user says that it is the same', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  teacher.setOnline(false);
  await teacher.pin(run, 'After the move');
  const moved = await server.relay();
  await teacher.signIn('Teacher', moved);
  await eventually(() => expect(teacher.status().movable).toEqual([piece.id]));
  expect(moved.seen(/corrections|changes/)).toEqual([]);
  await teacher.app.movePiece(piece.id);
  await eventually(() => expect(dancer.texts('correction', piece.id)).toEqual(['After the move']));
});

test('an address that is not this kind of server never sees the password', async () => {
  const phone = await phoneOf(await startServer(), null);
  phone.relay.fateOf = () => 200;
  await expect(phone.signIn('Dancer')).rejects.toThrow(/is not a server for this app/);
  expect(phone.relay.requests.map(({ line }) => line)).toEqual(['GET /health']);
});

test('a token that outlived a reinstall is not used', async () => {
  const phone = await phoneOf(await startServer(), 'Dancer');
  phone.storage.records.clear();
  await phone.restart();
  expect(phone.status().account).toBeNull();
});

import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf, startServer } from './support/studio';

test('signing in sends no piece, and sharing one sends that one alone, with its history', async () => {
  const server = await startServer();
  const dancer = await phoneOf(server, null);
  const [piece, secret] = [await dancer.addPiece(), await dancer.addPiece()];
  const run = await dancer.addRun(piece);
  await dancer.pin(run, 'Before sharing');
  await dancer.note(run, 'Felt rushed');
  await dancer.app.setHearts(run, 4);
  await dancer.app.setFixed(dancer.list('correction', piece.id)[0], true);
  await dancer.restart();
  expect(dancer.relay.requests).toEqual([]);

  await dancer.signIn('Dancer');
  await eventually(() => expect(dancer.status().reach).toBe('online'));
  expect(dancer.relay.seen(/^(POST|PUT|PATCH)/).map(({ line }) => line)).toEqual(['POST /sessions']);

  await dancer.share(piece);
  await dancer.addRun(secret);
  const secondPhone = await phoneOf(server, 'Dancer');
  await secondPhone.open(piece);
  await eventually(() =>
    expect(secondPhone.list('correction', piece.id)).toMatchObject([
      { text: 'Before sharing', authorName: 'Dancer', isFixed: true },
    ]),
  );
  expect(secondPhone.list('piece').map(({ id }) => id)).toEqual([piece.id]);
  expect(secondPhone.texts('note', piece.id)).toEqual(['Felt rushed']);
  expect(secondPhone.find('run', run).hearts).toBe(4);
  expect(dancer.list('write')).toEqual([]);
});

test('changes made offline outlive a restart and go out in order, with no word from the network', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  teacher.setOnline(false);
  const run = await teacher.addRun(piece);
  await teacher.pin(run, 'Offline');
  for (let count = 0; count < 20; count++) await teacher.app.nudge(run, 100);
  await teacher.restart();
  await eventually(() => expect(teacher.status().reach).toBe('offline'));

  teacher.relay.setOnline(true);
  await eventually(() => expect(dancer.find('run', run)?.placement.stretches[0].offsetMs).toBe(2000));
  await teacher.settle();
  expect(dancer.texts('correction', piece.id)).toEqual(['Offline']);
  expect(teacher.relay.seen(/^(POST|PATCH) \/runs/).map(({ line }) => line.replace(run.id, 'ID'))).toEqual([
    'POST /runs',
    'POST /runs/ID/corrections',
    'PATCH /runs/ID',
    'PATCH /runs/ID',
  ]);
});

test("the server's copy of a run leaves a waiting field alone, and changes only the fields that differ", async () => {
  const { dancer, teacher, run } = await dancerAndTeacher();
  teacher.setOnline(false);
  await teacher.app.nudge(run, 100);
  const before = teacher.find('run', run);
  await dancer.app.setHearts(run, 5);
  await dancer.settle();
  // Refused by a proxy, the write waits while a pull goes ahead of it.
  teacher.relay.fateOf = (line) => (line.startsWith('PATCH') ? 403 : 'pass');
  teacher.setOnline(true);

  await eventually(() => expect(teacher.find('run', run).hearts).toBe(5));
  expect(teacher.find('run', run).placement).toBe(before.placement);
  expect(teacher.find('run', run).alignment).toBe(before.alignment);
  expect(teacher.list('write')).toHaveLength(1);

  teacher.relay.fateOf = () => 'pass';
  await eventually(() =>
    expect(dancer.find('run', run)).toMatchObject({ hearts: 5, placement: { nudgeMs: 100 } }),
  );
  await teacher.settle();
  expect(teacher.find('run', run).placement).toBe(before.placement);
});

test('a write whose reply was lost does not undo a later edit when it is sent again', async () => {
  const { dancer, teacher, run } = await dancerAndTeacher();
  teacher.relay.fateOf = (line) => (line.startsWith('PATCH') ? 'drop-reply' : 'pass');
  await teacher.app.nudge(run, 100);
  await eventually(() => expect(dancer.find('run', run).placement.stretches[0].offsetMs).toBe(100));
  await dancer.app.nudge(run, 400);
  await dancer.settle();
  teacher.relay.fateOf = () => 'pass';
  await teacher.settle();
  expect([teacher, dancer].map((phone) => phone.find('run', run).placement.stretches[0].offsetMs)).toEqual([
    500, 500,
  ]);
});

test('a teacher of many pieces reads none at start-up, and her list follows them over one socket', async () => {
  const { dancer, teacher } = await dancerAndTeacher();
  const pieces = [];
  for (let count = 0; count < 8; count++) {
    const piece = await dancer.addPiece({ title: `Piece ${count}` });
    await dancer.share(piece);
    await dancer.invite(teacher, piece, { opens: false });
    pieces.push(piece);
  }
  teacher.app.syncStatus.setState({ watched: [] });
  await eventually(() => expect(teacher.list('link').filter(({ isLost }) => !isLost)).toHaveLength(9));
  await teacher.restart();
  teacher.relay.requests.length = 0;

  await dancer.pin(await dancer.addRun(pieces[3]), 'Seen in the list');
  await eventually(() => expect(teacher.find('summary', pieces[3]).openCorrections).toBe(1));
  expect(Object.keys(teacher.app.library.getState().shelves)).toEqual(['app']);
  expect(teacher.relay.seen(/changes|media/)).toEqual([]);
  expect(teacher.relay.seen(/^SOCKET/)).toHaveLength(1);
});

test('a history of several pages arrives whole, also where corrections come before their run', async () => {
  const { server, dancer, piece, run } = await dancerAndTeacher();
  for (let count = 0; count < 120; count++) await dancer.pin(run, `Correction ${count}`);
  await dancer.app.setHearts(run, 2);
  await dancer.settle();
  const late = await phoneOf(server, 'Late');
  await dancer.invite(late, piece);
  expect(late.list('correction', piece.id)).toHaveLength(120);
});

test('changes still arrive where a proxy lets no socket through', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  teacher.relay.fateOf = (line) => (line.startsWith('SOCKET') ? 'drop-request' : 'pass');
  await teacher.restart();
  await eventually(() => expect(teacher.status().reach).toBe('online'));
  await dancer.pin(run, 'Without a socket');
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['Without a socket']));
});

test("a replaced song takes the old one's place on other devices", async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  const old = teacher.app.songOf(piece.id);
  const createdBy = teacher.find('piece', piece).me.userId;
  const song = { ...old, id: crypto.randomUUID(), name: 'New mix', createdBy };
  await teacher.app.change(piece.id, (records) => {
    records.put('song', song);
    records.update('piece', piece.id, { songId: song.id });
    records.remove('song', old.id);
  });
  await eventually(() => expect(dancer.list('song', piece.id)).toEqual([song]));
  expect(dancer.app.songOf(piece.id)).toEqual(song);
});

test('keys that are typed faster than the disk share one write of their draft', async () => {
  const phone = await phoneOf(await startServer(), null);
  const run = await phone.addRun(await phone.addPiece());
  const draft = { id: `${run.id}.dancer`, pieceId: run.pieceId, runId: run.id };
  const stored = jest.spyOn(phone.storage.records, 'set');
  for (const text of ['F', 'Fe', 'Fel', 'Felt'])
    require('@/stores/draft-store').typeDraft({ ...draft, text });
  await eventually(() => expect(phone.texts('draft', run.pieceId)).toEqual(['Felt']));
  expect(stored).toHaveBeenCalledTimes(1);
});

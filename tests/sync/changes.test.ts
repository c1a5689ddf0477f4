import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf, startServer } from './support/studio';

test('an author’s edit, a check-off and its undoing, and a deletion all reach the others', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await teacher.pin(run, 'Tpyo');
  const [correction] = teacher.list('correction', piece.id);
  await eventually(() => expect(dancer.find('correction', correction)).toBeDefined());
  teacher.setOnline(false);
  const edit = { text: 'Typo', songTimeMs: 3000, videoTimeMs: 3000 };
  await teacher.app.change(piece.id, (records) => records.update('correction', correction.id, edit));
  await dancer.app.setFixed(correction, true);
  teacher.setOnline(true);
  for (const phone of [dancer, teacher])
    await eventually(() =>
      expect(phone.find('correction', correction)).toMatchObject({
        ...edit,
        isFixed: true,
        fixedByName: 'Dancer',
      }),
    );

  await dancer.app.setFixed(correction, false);
  await eventually(() => expect(teacher.find('correction', correction).isFixed).toBe(false));
  const revision = teacher.app.tableOf('revision', piece.id)[`correction.${correction.id}`];
  expect(revision.by).toBe(dancer.find('piece', piece).me.userId);
  expect(revision.seq).toBe(revision.firstSeq + 3);

  await teacher.app.change(piece.id, (records) => records.remove('correction', correction.id));
  await eventually(() => expect(dancer.list('correction', piece.id)).toEqual([]));
});

test('a piece is shared with the hearts, note and corrections of its owner’s earlier role', async () => {
  const server = await startServer();
  const [parent, second] = [await phoneOf(server, 'Parent'), await phoneOf(server, 'Parent')];
  const piece = await parent.addPiece();
  const run = await parent.addRun(piece);
  await parent.app.setHearts(run, 4);
  await parent.note(run, 'As the dancer');
  await parent.pin(run, 'Also as the dancer');
  await parent.app.editPiece(piece.id, { title: piece.title, role: 'side' });
  await parent.share(piece);
  await second.open(piece);
  for (const phone of [second, parent]) {
    await eventually(() =>
      expect(phone.list('correction', piece.id)).toMatchObject([{ authorRole: 'dancer' }]),
    );
    expect(phone.find('run', run).hearts).toBe(4);
    expect(phone.list('note', piece.id)).toMatchObject([{ role: 'dancer', text: 'As the dancer' }]);
  }
});

test('after a restore, hearts and check marks come back from whoever has them, and deletions stand', async () => {
  const server = await startServer();
  const [parent, dancer] = [await phoneOf(server, 'Parent'), await phoneOf(server, 'Dancer')];
  const piece = await parent.addPiece({ role: 'side' });
  const [early, doomed] = [await parent.addRun(piece), await parent.addRun(piece)];
  await parent.share(piece);
  await parent.invite(dancer, piece, { role: 'dancer' });
  await server.backUp();
  const late = await parent.addRun(piece);
  await parent.app.deleteRun(doomed);
  await eventually(() => expect(dancer.find('run', late)).toBeDefined());
  await dancer.app.setHearts(early, 2);
  await dancer.app.setHearts(late, 5);
  await dancer.pin(late, 'Checked by the parent');
  await eventually(() => parent.app.setFixed(parent.list('correction', piece.id)[0], true));
  await eventually(() => expect(dancer.list('correction', piece.id)[0].isFixed).toBe(true));

  await server.restore();
  for (const phone of [parent, dancer]) await phone.signIn();
  await parent.reopen(piece);
  const other = await phoneOf(server, 'Parent');
  await other.open(piece);
  await eventually(() => {
    expect(
      other
        .list('run', piece.id)
        .map(({ hearts }) => hearts)
        .sort(),
    ).toEqual([2, 5]);
    expect(other.list('correction', piece.id)).toMatchObject([{ isFixed: true, authorName: 'Dancer' }]);
  });
});

test('a record that cannot be read stops no pull, and the server’s copy takes its place', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const deleted = await dancer.addRun(piece);
  await eventually(() => expect(teacher.find('run', deleted)).toBeDefined());
  await teacher.settle();
  teacher.setOnline(false);
  await dancer.pin(run, 'On the damaged run');
  await dancer.app.deleteRun(deleted);
  await dancer.settle();
  for (const key of [`${piece.id}/run/${run.id}`, `${piece.id}/run/${deleted.id}`, `app/piece/${piece.id}`])
    teacher.storage.records.set(key, '{"id":');
  await teacher.restart();
  expect(teacher.app.library.getState().unreadable).toHaveLength(3);

  teacher.setOnline(true);
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['On the damaged run']));
  expect(teacher.list('run', piece.id)).toEqual(dancer.list('run', piece.id));
  expect(teacher.app.library.getState().unreadable).toEqual([]);
});

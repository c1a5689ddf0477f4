import { mediaPath } from '@/lib/storage/paths';
import { parseInvitation } from '@/lib/sync/invitation-link';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, PASSWORD, phoneOf, startServer } from './support/studio';

const idsOf = (phone, kind) => phone.list(kind).map(({ id }) => id);
const storedText = (phone) => [...phone.storage.records.values()].join();
const isOnline = (phone) => eventually(() => expect(phone.status().reach).toBe('online'));

/** Waits until the phone has nothing to send, and knows that the server has the run's video. */
async function allSent(phone, run) {
  await phone.settle();
  await eventually(() => expect(phone.find('media', { ...run, id: run.video.id })).toBeDefined());
}

test("an owner's shared piece is out of every other account's reach, and comes back whole", async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const unshared = await dancer.addPiece();
  dancer.relay.fateOf = (line) => (/corrections/.test(line) ? 'stall' : 'pass');
  await dancer.pin(run, 'Waiting');
  const files = new Map(dancer.storage.files);
  await dancer.app.signOut();
  dancer.relay.fateOf = () => 'pass';
  expect(idsOf(dancer, 'piece')).toEqual([unshared.id]);

  await dancer.signIn('Sibling');
  await dancer.restart();
  await isOnline(dancer);
  await dancer.app.load(piece.id);
  expect(idsOf(dancer, 'piece')).toEqual([unshared.id]);
  expect([...dancer.list('run', piece.id), ...dancer.list('write'), ...dancer.list('link')]).toEqual([]);
  await dancer.app.deletePiece(piece.id);
  await expect(dancer.app.sharePiece(piece.id)).rejects.toThrow('Only its owner');
  await dancer.app.signOut({ takesOwnOff: true });
  await dancer.tidy();
  expect(dancer.storage.files).toEqual(files);

  await dancer.signIn();
  await eventually(() =>
    expect(teacher.list('correction', piece.id)).toMatchObject([{ text: 'Waiting', authorName: 'Dancer' }]),
  );
  expect(idsOf(dancer, 'stowed')).toEqual([]);
  expect(dancer.list('run', piece.id)).toHaveLength(1);
});

test('two people of one piece take turns at a device, and neither sees or removes the other’s copy', async () => {
  const { dancer: phone, teacher, piece, run } = await dancerAndTeacher();
  const draft = { id: `${run.id}.correction`, pieceId: piece.id, runId: run.id, text: 'Half writ' };
  await phone.app.change(piece.id, (records) => records.put('draft', draft));
  phone.relay.fateOf = (line) => (/corrections|uploads/.test(line) ? 'stall' : 'pass');
  const filmed = await phone.addRun(piece);
  await phone.pin(filmed, 'First');
  await phone.app.signOut();
  phone.relay.fateOf = () => 'pass';

  await phone.signIn('Teacher');
  await phone.open(piece);
  await eventually(() => expect(phone.find('run', run)).toBeDefined());
  expect(phone.find('piece', piece).me).toMatchObject({ role: 'teacher', permission: 'edit' });
  expect([...phone.list('draft', piece.id), ...phone.list('correction', piece.id)]).toEqual([]);
  await phone.pin(run, 'Second');
  await phone.settle();
  await phone.app.signOut();
  await phone.tidy();

  await phone.signIn();
  await allSent(phone, filmed);
  expect(phone.list('draft', piece.id)).toEqual([draft]);
  expect(phone.storage.files.has(mediaPath(piece.id, run.video))).toBe(true);
  await eventually(() =>
    expect(
      teacher
        .list('correction', piece.id)
        .map(({ text, authorName }) => `${text}: ${authorName}`)
        .sort(),
    ).toEqual(['First: Dancer', 'Second: Teacher']),
  );
});

test('signing out can take own pieces off, but never one that the server lacks anything of', async () => {
  const { server, dancer, piece, run } = await dancerAndTeacher();
  await allSent(dancer, run);
  const other = await dancer.addPiece({ title: 'Half sent' });
  dancer.relay.fateOf = (line) => (/uploads/.test(line) ? 'stall' : 'pass');
  await dancer.app.sharePiece(other.id);
  const { token } = JSON.parse(dancer.storage.secret);
  await dancer.app.signOut({ takesOwnOff: true });
  await dancer.tidy();
  expect([...dancer.storage.files.keys()].map((path) => path.split('/')[1])).toEqual([other.id]);
  expect(storedText(dancer)).not.toMatch(new RegExp(`${piece.title}|${run.id}|${token}`));
  expect(dancer.storage.secret).toBeNull();
  await eventually(async () =>
    expect(await server.running.store.db.selectFrom('sessions').selectAll().execute()).toHaveLength(1),
  );

  dancer.relay.fateOf = () => 'pass';
  await dancer.signIn();
  await dancer.settle();
  await dancer.open(piece, run);
  await eventually(() => expect(dancer.storage.files.has(mediaPath(piece.id, run.video))).toBe(true));
});

test('of a student’s piece, a teacher’s sign-out keeps her draft and "Not sent" texts, for her alone', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  const doomed = await dancer.addRun(piece);
  await dancer.pin(run, 'Private to the piece');
  await teacher.open(piece, run);
  await eventually(() => expect(teacher.texts('correction', piece.id)).toHaveLength(1));
  await eventually(() => expect(teacher.storage.files.has(mediaPath(piece.id, run.video))).toBe(true));
  teacher.setOnline(false);
  await teacher.pin(doomed, 'Refused');
  await dancer.app.deleteRun(doomed).then(dancer.settle);
  teacher.setOnline(true);
  await eventually(() => expect(teacher.texts('unsent')).toEqual(['Refused']));
  await teacher.settle();
  await teacher.app.change(piece.id, (records) =>
    records.put('draft', { id: 'draft', pieceId: piece.id, runId: run.id, text: 'Half writ' }),
  );

  await teacher.app.signOut();
  await teacher.tidy();
  expect(teacher.storage.files.size).toBe(0);
  expect(storedText(teacher)).not.toContain('Private to the piece');
  await teacher.signIn('Next');
  await isOnline(teacher);
  expect([...teacher.list('piece'), ...teacher.list('unsent'), ...teacher.list('draft', piece.id)]).toEqual(
    [],
  );

  await teacher.signIn();
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['Private to the piece']));
  expect([teacher.texts('draft', piece.id), teacher.texts('unsent')]).toEqual([['Half writ'], ['Refused']]);
});

test('the next start hides what a sign-out left in view, as one by 0.1.0 or one that a kill cut short', async () => {
  const { dancer, piece } = await dancerAndTeacher();
  await dancer.app.change('app', (records) => records.update('account', 'this-device', { hasLeft: true }));
  await dancer.restart();
  expect([dancer.list('piece'), dancer.status().account]).toEqual([[], null]);
  await dancer.signIn();
  expect(idsOf(dancer, 'piece')).toEqual([piece.id]);
});

test('pieces of a server that is gone can be brought over to the same name on another, and only there', async () => {
  const { dancer, piece, run } = await dancerAndTeacher();
  await dancer.pin(run, 'From before');
  await dancer.settle();
  const next = await startServer();
  const relay = await next.relay();
  for (const [name, count] of [
    ['Sibling', 0],
    ['Dancer', 1],
  ]) {
    await dancer.signIn(name, relay);
    expect(dancer.list('piece')).toEqual([]);
    await dancer.app.takeOverFrom(dancer.relay.address, dancer.status().account);
    expect(dancer.list('piece')).toHaveLength(count);
  }
  expect(relay.seen(/^POST \/pieces/)).toEqual([]);
  await dancer.share(piece);
  const late = await phoneOf(next, 'Late');
  await dancer.invite(late, piece);
  expect(late.texts('correction', piece.id)).toEqual(['From before']);
});

test('a removal or a withdrawal whose reply was lost succeeds when it is tried again', async () => {
  const { dancer, piece } = await dancerAndTeacher();
  const person = await dancer.person(piece, 'Teacher');
  await dancer.app.invite(piece.id, { role: 'side', permission: 'edit' });
  const [invitation] = await dancer.app.openInvitations(piece.id);
  const tries = [() => dancer.app.removePerson(person), () => dancer.app.withdraw(invitation)];
  dancer.relay.fateOf = (line) => (line.startsWith('DELETE') ? 'drop-reply' : 'pass');
  for (const again of tries) await expect(again()).rejects.toThrow('cannot be reached');
  await eventually(() => expect(dancer.list('participant', piece.id)).toHaveLength(1));
  dancer.relay.fateOf = () => 'pass';
  for (const again of tries) await again();
});

test('a piece shared by an invited account waits for the join code, and then goes up', async () => {
  const { server, dancer, piece } = await dancerAndTeacher();
  const guest = await phoneOf(server, null);
  const { token } = parseInvitation(await dancer.app.invite(piece.id, { role: 'side', permission: 'view' }));
  await guest.app.signIn(guest.relay.address, {
    name: 'Guest',
    password: PASSWORD,
    invitation: token,
    isNew: true,
  });
  const own = await guest.addPiece();
  await guest.app.sharePiece(own.id);
  await eventually(() => expect(Object.values(guest.status().parked).join()).toContain('join code'));
  await guest.app.giveJoinCode(await guest.relay.joinCode());
  await guest.settle();
  await guest.person(own, 'Guest');
});

test('someone whose session has ended can still hide their pieces, and none leaves the device', async () => {
  const { server, teacher, piece, run } = await dancerAndTeacher();
  await server.backUp();
  await teacher.pin(run, 'Since the backup');
  await teacher.settle();
  await server.restore();
  await eventually(() => expect(teacher.status().account).toBeNull());
  await teacher.app.signOut();
  await teacher.restart();
  expect(teacher.list('piece')).toEqual([]);
  await teacher.signIn();
  expect(teacher.texts('correction', piece.id)).toEqual(['Since the backup']);
});

test('sharing a piece that is shared sends nothing again', async () => {
  const { dancer, piece } = await dancerAndTeacher();
  await dancer.person(piece, 'Teacher');
  dancer.setOnline(false);
  await dancer.app.sharePiece(piece.id);
  expect([dancer.list('write'), dancer.list('participant', piece.id).length]).toEqual([[], 2]);
});

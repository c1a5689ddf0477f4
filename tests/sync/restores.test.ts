import { z } from 'zod';
import { mediaPath } from '@/lib/storage/paths';
import { findMembership } from '@/server/pieces/access';
import { purge } from '@/server/purge';
import { age } from '@/tests/server/support/scene';
import { makeSong } from '@/tests/support/records';
import { eventually } from '@/tests/support/relay';
import { revisionId } from '@/types/sync';
import { dancerAndTeacher, phoneOf, startServer } from './support/studio';

test('the others wait with their copies and queues until the owner’s device has repeated what the backup lacks', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  const [removed, demoted] = [await phoneOf(server, 'Removed'), await phoneOf(server, 'Demoted')];
  const [doomedPiece, doomedRun] = [await dancer.addPiece(), await dancer.addRun(piece)];
  await dancer.share(doomedPiece);
  await dancer.invite(teacher, doomedPiece);
  for (const guest of [removed, demoted]) await dancer.invite(guest, piece);
  await server.backUp();
  await dancer.app.removePerson(await dancer.person(piece, 'Removed'));
  await dancer.app.changeTerms(await dancer.person(piece, 'Demoted'), { permission: 'view' });
  await dancer.app.deleteRun(doomedRun);
  await dancer.app.deletePiece(doomedPiece.id);
  await dancer.pin(run, 'After the removal');
  await dancer.settle();
  await eventually(() =>
    expect([teacher.list('piece').length, removed.list('piece').length]).toEqual([1, 0]),
  );

  await server.restore();
  for (const guest of [teacher, removed, demoted]) await guest.signInAgain();
  await teacher.pin(run, 'While paused');
  await eventually(() =>
    expect(teacher.find('link', piece)).toMatchObject({ pause: 'waiting', isLost: false }),
  );
  await eventually(() => expect(removed.status().pausedCount).toBe(1));
  expect([removed.list('piece').length, teacher.list('write').length]).toEqual([0, 1]);

  await dancer.signInAgain();
  await dancer.reopen(piece);
  for (const phone of [dancer, teacher]) {
    await eventually(() =>
      expect(phone.texts('correction', piece.id)).toEqual(['After the removal', 'While paused']),
    );
    expect([phone.list('piece').length, phone.list('run', piece.id).length]).toEqual([1, 1]);
  }
  await eventually(() => expect(demoted.find('link', piece).pause).toBeUndefined());
  await eventually(() => expect(demoted.find('piece', piece).me.permission).toBe('view'));
  const { userId } = await dancer.person(piece, 'Demoted');
  expect((await findMembership(server.running.store.db, piece.id, userId)).permission).toBe('view');
  await eventually(() => expect(removed.status().pausedCount).toBe(0));
  expect(removed.list('piece')).toEqual([]);
  expect((await server.operate('deleted')).split('\n')).toHaveLength(2);
});

test('a removal and a correction that the device was told of, and never pulled, are repeated too', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  const person = await dancer.person(piece, 'Teacher');
  await server.backUp();
  dancer.relay.fateOf = (line) => (/changes/.test(line) ? 'drop-request' : 'pass');
  await dancer.pin(run, 'Acknowledged');
  await dancer.settle();
  await dancer.app.removePerson(person);
  await server.restore();
  dancer.relay.fateOf = () => 'pass';
  await dancer.signInAgain();
  await dancer.reopen(piece);
  await teacher.signInAgain();
  const late = await phoneOf(server, 'Late');
  await dancer.invite(late, piece);
  expect(
    late
      .list('participant', piece.id)
      .map(({ displayName }) => displayName)
      .sort(),
  ).toEqual(['Dancer', 'Late']);
  expect(late.texts('correction', piece.id)).toEqual(['Acknowledged']);
});

test('an owner’s device that is out of date, or had no copy, lets nobody back in', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  const tablet = await phoneOf(server, 'Dancer');
  await tablet.open(piece);
  const person = await tablet.person(piece, 'Teacher');
  await server.backUp();
  tablet.setOnline(false);
  await dancer.app.removePerson(person);
  dancer.setOnline(false);
  await server.restore();

  await tablet.signInAgain();
  const fresh = await phoneOf(server, 'Dancer');
  await expect(fresh.app.releasePiece(piece.id)).rejects.toThrow('still sending');
  await fresh.open(piece);
  await tablet.pin(run, 'Not for the teacher');
  await eventually(() => expect(fresh.texts('correction', piece.id)).toEqual(['Not for the teacher']));
  await teacher.signInAgain();
  await eventually(() => expect(teacher.status().pausedCount).toBe(1));
  expect(await server.operate('paused')).toMatch(/of "Dancer", with "Teacher"$/);

  await dancer.signInAgain();
  await eventually(() => expect(tablet.find('participant', person)).toBeUndefined());
  await tablet.reopen(piece);
  await eventually(() => expect([teacher.status().pausedCount, teacher.list('piece')]).toEqual([0, []]));
  expect(teacher.texts('correction', piece.id)).toEqual([]);
});

test.each(['first', 'last'])(
  'an out-of-date device that signs in %s undoes no later edit, and gives no right back',
  async (turn) => {
    const server = await startServer();
    const [dancer, teacher] = [await phoneOf(server, 'Dancer'), await phoneOf(server, 'Teacher')];
    const piece = await dancer.addPiece();
    const run = await dancer.addRun(piece);
    await dancer.share(piece);
    await dancer.invite(teacher, piece, { permission: 'view' });
    const person = await dancer.person(piece, 'Teacher');
    const tablet = await phoneOf(server, 'Dancer');
    await tablet.open(piece);
    await server.backUp();
    const later = await dancer.addRun(piece);
    async function edit(hearts, permission) {
      await dancer.app.changeTerms(person, { permission });
      for (const each of [run, later]) await dancer.app.setHearts(each, hearts);
      await dancer.note(run, `Note ${hearts}`);
      const song = await dancer.replaceSong(piece, `Mix ${hearts}`);
      await dancer.settle();
      await eventually(() => expect(dancer.find('media', { ...song.file, pieceId: piece.id })).toBeDefined());
      return song;
    }
    const seen = await edit(2, 'edit');
    await eventually(() => expect(tablet.list('song', piece.id)).toMatchObject([{ id: seen.id }]));
    tablet.setOnline(false);
    await edit(0, 'view');
    dancer.setOnline(false);
    await server.restore();

    for (const phone of turn === 'first' ? [tablet, dancer] : [dancer, tablet]) {
      await phone.signInAgain();
      await eventually(() => expect(phone.relay.seen(/asOf/)).not.toEqual([]));
      await phone.settle();
      if (phone === dancer) await dancer.reopen(piece);
    }
    for (const phone of [dancer, tablet]) {
      await eventually(() => {
        expect(phone.list('run', piece.id)).toMatchObject([{ hearts: 0 }, { hearts: 0 }]);
        expect(phone.texts('note', piece.id)).toEqual(['Note 0']);
        expect(phone.list('song', piece.id)).toEqual([phone.app.songOf(piece.id)]);
        expect(phone.app.songOf(piece.id).name).toBe('Mix 0');
        expect(phone.find('participant', person).permission).toBe('view');
      });
    }
  },
);

test.each([
  ['before it', false],
  ['between its arrival and its becoming the piece’s', true],
])('a song that is sent back after a later one is deleted, with a backup made %s', async (_, isBackedUp) => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  dancer.setOnline(false);
  if (!isBackedUp) await server.backUp();
  teacher.relay.fateOf = (line) => (/^PATCH/.test(line) ? 'drop-request' : 'pass');
  const earlier = await teacher.replaceSong(piece, 'Earlier');
  await eventually(() => expect(teacher.relay.seen(/^PATCH/)).not.toEqual([]));
  if (isBackedUp) await server.backUp();
  teacher.relay.fateOf = () => 'pass';
  await teacher.settle();
  await server.restore();

  const later = await dancer.replaceSong(piece, 'Later');
  await dancer.signInAgain();
  await dancer.reopen(piece);
  await teacher.signInAgain();
  for (const phone of [teacher, dancer])
    await eventually(() => expect(phone.list('song', piece.id)).toMatchObject([{ id: later.id }]));
  expect(await dancer.app.listDeleted(piece.id)).toMatchObject([{ id: earlier.id }, { id: piece.songId }]);
});

test('a song that only its adder sends back is the piece’s again, though another changed the piece last', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  const tablet = await phoneOf(server, 'Dancer');
  await tablet.open(piece);
  await server.backUp();
  dancer.setOnline(false);
  const song = await teacher.replaceSong(piece, 'New mix');
  await eventually(() => expect(tablet.app.songOf(piece.id).id).toBe(song.id));
  await tablet.app.editPiece(piece.id, { title: 'Renamed' });
  await eventually(() => expect(teacher.find('piece', piece).title).toBe('Renamed'));
  tablet.setOnline(false);
  await server.restore();

  await dancer.signInAgain();
  await dancer.reopen(piece);
  await teacher.signInAgain();
  for (const phone of [dancer, teacher])
    await eventually(() => expect(phone.list('song', piece.id)).toMatchObject([{ id: song.id }]));
  expect(dancer.find('piece', piece).songId).toBe(song.id);
});

test('a song that never became the piece’s does not when the piece is shared again', async () => {
  const { server, dancer, piece } = await dancerAndTeacher();
  await dancer.app.change(piece.id, (records) => records.put('song', makeSong({ id: piece.id })));
  await dancer.settle();
  await server.wipe();
  await dancer.signInAgain();
  await eventually(() => expect(dancer.find('link', piece).isLost).toBe(true));
  await dancer.share(piece);
  const tablet = await phoneOf(server, 'Dancer');
  await tablet.open(piece);
  await eventually(() => expect(tablet.list('song', piece.id)).toMatchObject([{ id: piece.songId }]));
});

test.each(['before', 'after'])(
  'a song and a video that the owner sends back without their files wait for whoever added them, who joined %s the backup',
  async (when) => {
    const { server, dancer, teacher, piece } = await dancerAndTeacher();
    if (when === 'after') await server.backUp();
    const adder = await phoneOf(server, 'Adder');
    await dancer.invite(adder, piece);
    if (when === 'before') await server.backUp();
    const [song, filmed] = [await adder.replaceSong(piece, 'New mix'), await adder.addRun(piece)];
    await adder.settle();
    await eventually(() => expect(dancer.find('run', filmed)).toBeDefined());
    await server.restore();
    await dancer.signInAgain();
    await dancer.reopen(piece);

    await teacher.signInAgain();
    for (const { id: ref, sizeBytes } of [song.file, filmed.video]) {
      const request = { method: 'POST', url: '/uploads', data: { ref, pieceId: piece.id, sizeBytes } };
      await expect(teacher.app.currentCloud().api.call(z.unknown(), request)).rejects.toThrow('someone else');
    }
    await adder.signInAgain();
    if (when === 'after') await dancer.invite(adder, piece);
    await dancer.open(piece, filmed);
    for (const path of [song.file, filmed.video].map((file) => mediaPath(piece.id, file)))
      await eventually(() => expect(dancer.storage.files.get(path)).toEqual(adder.storage.files.get(path)));
  },
);

test('texts that their author’s device no longer has come back from the owner’s, under the author’s name', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  await server.backUp();
  await teacher.pin(run, 'Pinned');
  await teacher.note(run, 'Noted');
  await eventually(() => expect(dancer.texts('note', piece.id)).toEqual(['Noted']));
  await teacher.settle();
  await teacher.app.signOut();
  await server.restore();
  await dancer.signInAgain();
  await dancer.reopen(piece);
  const tablet = await phoneOf(server, 'Teacher');
  await tablet.open(piece);
  await eventually(() =>
    expect([...tablet.list('correction', piece.id), ...tablet.list('note', piece.id)]).toMatchObject([
      { text: 'Pinned', authorName: 'Teacher', authorRole: 'teacher' },
      { text: 'Noted', authorName: 'Teacher' },
    ]),
  );
});

test.each(['piece', 'run'])(
  'a %s that was deleted in the backup and brought back since keeps what was added',
  async (kind) => {
    const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
    await (kind === 'run' ? dancer.app.deleteRun(run) : dancer.app.deletePiece(piece.id));
    await dancer.settle();
    await server.backUp();
    await dancer.app.bringBack((await dancer.app.listDeleted(kind === 'run' ? piece.id : undefined))[0]);
    await dancer.open(piece);
    await eventually(() => dancer.pin(run, 'Since its return'));
    await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['Since its return']));
    await eventually(() => expect(dancer.standing(piece.id).isUpToDate).toBe(true));
    await server.restore();
    await age(server.running.store, 'records', 'deletedAt', 31);
    await purge(server.running.store);

    await teacher.signInAgain();
    await eventually(() => expect(teacher.standing(piece.id).stoppedCount).toBe(1));
    await dancer.signInAgain();
    await dancer.reopen(piece);
    await dancer.pin(run, 'Since the restore');
    await eventually(() =>
      expect(teacher.texts('correction', piece.id)).toEqual(['Since its return', 'Since the restore']),
    );
    expect([...dancer.list('unsent'), ...teacher.list('unsent')]).toEqual([]);
  },
);

test('someone who was removed in the backup and invited again since keeps their copy and their video', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  await dancer.app.removePerson(await dancer.person(piece, 'Teacher'));
  await eventually(() => expect(teacher.list('piece')).toEqual([]));
  await server.backUp();
  await dancer.invite(teacher, piece);
  const filmed = await teacher.addRun(piece);
  await teacher.settle();
  await server.restore();
  await teacher.signInAgain();
  await eventually(() => expect(teacher.find('link', piece).isLost).toBe(true));

  await dancer.signInAgain();
  await dancer.reopen(piece);
  await dancer.invite(teacher, piece);
  await eventually(() => expect(dancer.find('media', { ...filmed.video, pieceId: piece.id })).toBeDefined());
});

test('a text of someone who joined after the backup counts as not on the server until they are back', async () => {
  const { server, dancer, piece, run } = await dancerAndTeacher();
  await server.backUp();
  const late = await phoneOf(server, 'Late');
  await dancer.invite(late, piece);
  await late.pin(run, 'By a newcomer');
  await eventually(() => expect(dancer.texts('correction', piece.id)).toEqual(['By a newcomer']));
  await server.restore();
  await dancer.signInAgain();
  await dancer.reopen(piece);
  expect(dancer.standing(piece.id)).toMatchObject({ missingTextCount: 1, isUpToDate: false });
  await late.signInAgain();
  await dancer.invite(late, piece);
  await eventually(() => expect(dancer.standing(piece.id).isUpToDate).toBe(true));
});

test('a video whose arrival the device had not yet pulled is sent again, though its piece was paused already', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  await server.backUp();
  await server.restore();
  await dancer.signInAgain();
  dancer.relay.fateOf = (line) => (line.includes('/uploads') ? 'drop-request' : 'pass');
  const { id, video } = await dancer.addRun(piece);
  await eventually(() => {
    const { pause, isStale, cursor } = dancer.find('link', piece);
    const { seq } = dancer.find('revision', { id: revisionId('run', id), pieceId: piece.id });
    expect([pause, isStale, cursor.seq >= seq]).toEqual(['asking', false, true]);
  });
  await server.backUp();
  dancer.relay.fateOf = (line) => (line.includes('/changes') ? 'drop-request' : 'pass');
  dancer.app.syncNow();
  await dancer.settle();

  await server.restore();
  dancer.relay.fateOf = () => 'pass';
  for (const phone of [dancer, teacher]) await phone.signInAgain();
  await dancer.reopen(piece);
  await eventually(() => expect(teacher.find('media', { ...video, pieceId: piece.id })).toBeDefined());
});

test('an edit that was answered but not yet pulled is sent again, though its record has changed since the restore', async () => {
  const { server, dancer, teacher, piece, run } = await dancerAndTeacher();
  await server.backUp();
  teacher.relay.fateOf = () => (teacher.relay.seen(/^PATCH/).length > 0 ? 'drop-request' : 'pass');
  await teacher.app.nudge(run, 100);
  await eventually(() => expect(teacher.list('write')).toEqual([]));
  // The owner's phone has seen the nudge, and would send it back itself.
  dancer.setOnline(false);
  await server.restore();

  const tablet = await phoneOf(server, 'Dancer');
  await tablet.open(piece);
  await tablet.reopen(piece);
  await tablet.app.setHearts(run, 4);
  await tablet.settle();
  teacher.relay.fateOf = () => 'pass';
  await teacher.signInAgain();
  for (const phone of [teacher, tablet])
    await eventually(() =>
      expect(phone.find('run', run)).toMatchObject({ hearts: 4, placement: { nudgeMs: 100 } }),
    );
});

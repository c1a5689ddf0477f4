import { mediaPath } from '@/lib/storage/paths';
import { findUpload } from '@/server/media/uploads';
import { findMembership } from '@/server/pieces/access';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf } from './support/studio';

const isReleased = (server) =>
  eventually(async () => expect(await server.operate('paused')).toBe('No piece is paused.'));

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
  await isReleased(server);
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
  await isReleased(server);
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

test('an owner’s device that had no copy releases nothing until the owner says so', async () => {
  const { server, dancer, piece, run } = await dancerAndTeacher();
  await server.backUp();
  dancer.app.kill();
  await server.restore();
  const fresh = await phoneOf(server, 'Dancer');
  await fresh.open(piece);
  await eventually(() => expect(fresh.find('run', run)).toBeDefined());
  await fresh.pin(run, 'Meanwhile');
  await fresh.settle();
  await fresh.restart();
  await eventually(() => expect(fresh.status().reach).toBe('online'));
  expect(fresh.find('link', piece).pause).toBe('asking');
  expect(await server.operate('paused')).toContain(piece.id);
  await fresh.app.releasePiece(piece.id);
  await isReleased(server);
});

test('a video that only its importer has still goes up when the owner has sent its run again', async () => {
  const { server, dancer, teacher, piece } = await dancerAndTeacher();
  await server.backUp();
  const filmed = await teacher.addRun(piece);
  await teacher.settle();
  await eventually(() => expect(dancer.find('run', filmed)).toBeDefined());
  await server.restore();
  await dancer.signInAgain();
  await isReleased(server);
  const { createdBy } = dancer.find('run', filmed);
  expect(createdBy).toBe(filmed.createdBy);
  expect((await findUpload(server.running.store.db, filmed.video.id)).userId).toBe(createdBy);
  await teacher.signInAgain();
  await dancer.open(piece, filmed);
  const path = mediaPath(piece.id, filmed.video);
  await eventually(() => expect(dancer.storage.files.get(path)).toEqual(teacher.storage.files.get(path)));
});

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
  await isReleased(server);
  const tablet = await phoneOf(server, 'Teacher');
  await tablet.open(piece);
  await eventually(() =>
    expect([...tablet.list('correction', piece.id), ...tablet.list('note', piece.id)]).toMatchObject([
      { text: 'Pinned', authorName: 'Teacher', authorRole: 'teacher' },
      { text: 'Noted', authorName: 'Teacher' },
    ]),
  );
});

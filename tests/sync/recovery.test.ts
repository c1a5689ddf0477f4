import { mediaPath } from '@/lib/storage/paths';
import { makeMap } from '@/tests/support/records';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf } from './support/studio';

async function twoTeachers() {
  const scene = await dancerAndTeacher();
  const second = await phoneOf(scene.server, 'Second');
  await scene.dancer.invite(second, scene.piece);
  return { ...scene, second };
}

test('whoever’s note is replaced keeps its text, on any device', async () => {
  const { server, teacher, second, piece, run } = await twoTeachers();
  await teacher.note(run, 'First');
  await eventually(() => expect(second.texts('note', piece.id)).toEqual(['First']));
  await second.note(run, 'Second');
  await second.note(run, 'Second, reworded');
  await second.settle();
  const tablet = await phoneOf(server, 'Teacher');
  await tablet.open(piece);
  for (const phone of [teacher, tablet])
    await eventually(() =>
      expect(phone.list('note', piece.id)).toMatchObject([
        { text: 'Second, reworded', earlier: [{ authorName: 'Teacher', text: 'First' }] },
      ]),
    );
});

test('a note written offline replaces nobody’s until its author has been told', async () => {
  const { dancer, teacher, second, piece, run } = await twoTeachers();
  second.setOnline(false);
  await second.note(run, 'Offline');
  await teacher.note(run, 'Meanwhile');
  await teacher.settle();
  second.setOnline(true);
  await eventually(() => expect(second.texts('note', piece.id)).toEqual(['Meanwhile']));
  const [item] = second.list('unsent');
  expect([item.text, second.app.obstacleOf(item)]).toEqual(['Offline', 'note-taken']);

  await second.app.sendAgain(item);
  await eventually(() =>
    expect(dancer.list('note', piece.id)).toMatchObject([
      { text: 'Offline', earlier: [{ text: 'Meanwhile' }] },
    ]),
  );
  expect(second.list('unsent')).toEqual([]);
});

test('a run deleted offline: its owner and authors are told, and it comes back with video and corrections', async () => {
  const { dancer, teacher, second, piece, run } = await twoTeachers();
  const video = dancer.storage.files.get(mediaPath(piece.id, run.video));
  await second.pin(run, 'Withdrawn');
  await second.settle();
  await second.app.change(piece.id, (records) =>
    records.remove('correction', records.list('correction')[0].id),
  );
  teacher.setOnline(false);
  await teacher.app.deleteRun(run);
  await second.pin(run, 'Added meanwhile');
  await second.settle();
  teacher.setOnline(true);
  const loss = { id: run.id, kind: 'run', byName: 'Teacher' };
  await eventually(() =>
    expect(second.list('loss', piece.id)).toMatchObject([{ ...loss, texts: ['Added meanwhile'] }]),
  );
  await eventually(() => expect(dancer.list('loss', piece.id)).toMatchObject([{ ...loss, texts: [] }]));
  expect(teacher.list('loss', piece.id)).toEqual([]);
  await dancer.tidy();

  const deleted = await dancer.app.listDeleted(piece.id);
  expect(deleted).toMatchObject([{ id: run.id, deletedByName: 'Teacher', textCount: 1, lacksFile: false }]);
  await dancer.app.bringBack(deleted[0]);
  await dancer.open(piece, run);
  await eventually(() => expect(dancer.storage.files.get(mediaPath(piece.id, run.video))).toEqual(video));
  await eventually(() => expect(second.texts('correction', piece.id)).toEqual(['Added meanwhile']));
  expect([...dancer.list('loss', piece.id), ...second.list('loss', piece.id)]).toEqual([]);
});

test('a song that an editor replaced comes back with its edited map, and can be swapped again', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  const map = { ...makeMap({ bpm: 90 }), isEdited: true };
  await dancer.app.change(piece.id, (records) => records.update('song', piece.songId, { map }));
  await dancer.settle();
  const old = dancer.app.songOf(piece.id);
  teacher.relay.fateOf = (line) => (/uploads/.test(line) ? 'drop-request' : 'pass');
  await teacher.replaceSong(piece, 'New mix');
  await eventually(() =>
    expect(dancer.list('loss', piece.id)).toMatchObject([{ kind: 'song', byName: 'Teacher' }]),
  );
  await dancer.tidy();

  await dancer.app.bringBack(dancer.list('loss', piece.id)[0]);
  await dancer.open(piece);
  for (const phone of [dancer, teacher]) {
    await eventually(() => expect(phone.list('song', piece.id)).toEqual([old]));
    expect(phone.app.songOf(piece.id).map).toEqual(map);
  }
  await eventually(() => expect(dancer.storage.files.has(mediaPath(piece.id, old.file))).toBe(true));
  expect(await dancer.app.listDeleted(piece.id)).toMatchObject([{ name: 'New mix', lacksFile: true }]);
});

test('of two songs that replace one at once, the loser is in Recently deleted and its adder is told', async () => {
  const { dancer, teacher, second, piece } = await twoTeachers();
  second.setOnline(false);
  const winner = await second.replaceSong(piece, 'Winner');
  const loser = await teacher.replaceSong(piece, 'Loser');
  const path = mediaPath(piece.id, loser.file);
  const sound = teacher.storage.files.get(path);
  await teacher.settle();
  second.setOnline(true);
  for (const phone of [dancer, teacher, second])
    await eventually(() => expect(phone.list('song', piece.id)).toMatchObject([{ id: winner.id }]));
  expect(teacher.list('loss', piece.id)).toMatchObject([{ name: 'Loser', byName: 'Second' }]);

  const deleted = await dancer.app.listDeleted(piece.id);
  expect(deleted).toMatchObject([{ id: loser.id, lacksFile: false }, { id: piece.songId }]);
  await dancer.app.bringBack(deleted[0]);
  await dancer.open(piece);
  await eventually(() => expect(dancer.storage.files.get(path)).toEqual(sound));
});

test('Song Map edits that wait while the song is replaced are kept, and sent once it is back', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  const map = { ...makeMap({ bpm: 90 }), isEdited: true };
  dancer.setOnline(false);
  await dancer.app.change(piece.id, (records) => records.update('song', piece.songId, { map }));
  await teacher.replaceSong(piece, 'New mix');
  await teacher.settle();
  dancer.setOnline(true);
  const obstacles = () => dancer.list('unsent').map((item) => dancer.app.obstacleOf(item));
  await eventually(() => expect(obstacles()).toEqual(['deleted']));

  await dancer.app.bringBack((await dancer.app.listDeleted(piece.id))[0]);
  await eventually(() => expect(obstacles()).toEqual([undefined]));
  await dancer.app.sendAgain(dancer.list('unsent')[0]);
  await eventually(() => expect(teacher.app.songOf(piece.id).map).toEqual(map));
});

test.each(['map', 'song'])(
  'a %s that its editor may no longer send is kept, and can be sent again',
  async (kind) => {
    const { dancer, teacher, piece } = await dancerAndTeacher();
    const [person, old] = [await dancer.person(piece, 'Teacher'), teacher.app.songOf(piece.id)];
    teacher.setOnline(false);
    await dancer.app.changeTerms(person, { permission: 'view' });
    const { id } = kind === 'song' ? await teacher.replaceSong(piece, 'New mix') : old;
    const map = { ...makeMap({ bpm: 90 }), isEdited: true };
    await teacher.app.change(piece.id, (records) => records.update('song', id, { map }));
    teacher.setOnline(true);
    await eventually(() => expect(teacher.app.songOf(piece.id)).toEqual(old));
    await teacher.tidy();
    const [item, ...others] = teacher.list('unsent');
    expect([item.source.kind, teacher.app.obstacleOf(item), others]).toEqual([kind, 'not-allowed', []]);

    await dancer.app.changeTerms(person, { permission: 'edit' });
    await eventually(() => teacher.app.sendAgain(item));
    await eventually(() => {
      const song = dancer.app.songOf(piece.id);
      expect(song).toMatchObject({ id, map });
      expect(dancer.find('media', { ...song.file, pieceId: piece.id })).toBeDefined();
    });
  },
);

test('an owner brings back a piece that she deleted', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await dancer.app.deletePiece(piece.id);
  await eventually(() => expect(teacher.list('piece')).toEqual([]));
  await dancer.settle();
  expect(await teacher.app.listDeleted()).toEqual([]);
  await dancer.app.bringBack((await dancer.app.listDeleted())[0]);
  await dancer.open(piece);
  for (const phone of [dancer, teacher]) await eventually(() => expect(phone.find('run', run)).toBeDefined());
});

test('an author is told when the owner deletes her correction', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await teacher.pin(run, 'Unwelcome');
  await eventually(() => expect(dancer.list('correction', piece.id)).toHaveLength(1));
  await dancer.app.change(piece.id, (records) =>
    records.remove('correction', records.list('correction')[0].id),
  );
  await eventually(() =>
    expect(teacher.list('loss', piece.id)).toMatchObject([{ kind: 'correction', texts: ['Unwelcome'] }]),
  );
});

test('"Not sent" names its run and count, follows how things stand, and can be sent again', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await teacher.pin(run, 'Tpyo');
  await teacher.settle();
  const person = await dancer.person(piece, 'Teacher');
  teacher.setOnline(false);
  await dancer.app.changeTerms(person, { permission: 'view' });
  await teacher.app.change(piece.id, (records) =>
    records.update('correction', records.list('correction')[0].id, { text: 'Typo' }),
  );
  const filmed = await teacher.addRun(piece);
  await teacher.pin(filmed, 'On my run');
  teacher.setOnline(true);
  const obstacles = () => teacher.list('unsent').map((item) => teacher.app.obstacleOf(item));
  await eventually(() => expect(obstacles()).toEqual(Array(3).fill('not-allowed')));
  await eventually(() => expect(teacher.texts('correction', piece.id)).toEqual(['Tpyo']));
  const [edit, video, pin] = teacher.list('unsent');
  expect(pin).toMatchObject({ text: 'On my run', count: 'A · 1 · 5', runAt: filmed.createdAt });

  await dancer.app.changeTerms(person, { permission: 'edit' });
  await eventually(() => expect(obstacles()).toEqual([undefined, undefined, 'run-missing']));
  for (const item of [edit, video, pin]) await teacher.app.sendAgain(item);
  await eventually(() => expect(dancer.texts('correction', piece.id)).toEqual(['On my run', 'Typo']));
  await eventually(() => expect(dancer.find('media', { ...filmed.video, pieceId: piece.id })).toBeDefined());
  expect(teacher.list('unsent')).toEqual([]);
});

import { mediaPath } from '@/lib/storage/paths';
import { eventually } from '@/tests/support/relay';
import { phoneOf, startServer } from './support/studio';

test("a run that moves between shared pieces leaves one's people and reaches the other's, whole", async () => {
  const server = await startServer();
  const [teacher, coach] = [await phoneOf(server, 'Teacher'), await phoneOf(server, 'Coach')];
  const dancer = await phoneOf(server, 'Dancer');
  // The modules of the app that started last.
  const { doMoveJob, moveRun } = require('@/lib/import/move');
  const { files } = require('@/lib/device/files');
  files.move = async (from, to) => files.write(to, await files.read(from)).then(() => files.remove(from));

  const [wrong, right] = [await dancer.addPiece(), await dancer.addPiece({ title: 'Duet' })];
  const run = await dancer.addRun(wrong);
  await dancer.pin(run, 'Softer knees');
  await dancer.note(run, 'Felt rushed');
  await dancer.share(wrong);
  await dancer.share(right);
  await dancer.invite(teacher, wrong);
  await dancer.invite(coach, right);

  await moveRun(dancer.find('run', run), right.id);
  await doMoveJob(dancer.list('job').find(({ task }) => task === 'move'));
  await dancer.settle();

  await eventually(() => {
    expect(teacher.list('run', wrong.id)).toEqual([]);
    expect([coach.texts('correction', right.id), coach.texts('note', right.id)]).toEqual([
      ['Softer knees'],
      ['Felt rushed'],
    ]);
  });
  const [moved] = coach.list('run', right.id);
  await coach.open(right, moved);
  await eventually(() => expect(coach.storage.files.has(mediaPath(right.id, moved.video))).toBe(true));
  expect(dancer.list('unsent')).toEqual([]);
});

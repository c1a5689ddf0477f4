import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher } from './support/studio';

test('a full device is not up to date, says why, and catches up once it has room', async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await eventually(() => expect(teacher.standing().isUpToDate).toBe(true));
  teacher.storage.isFull = true;
  await dancer.pin(run, 'No room for this');
  for (const pieceId of [undefined, piece.id])
    await eventually(() =>
      expect(teacher.standing(pieceId)).toMatchObject({
        isUpToDate: false,
        isBehind: true,
        trouble: expect.stringMatching(/^This device is full/),
      }),
    );

  teacher.storage.isFull = false;
  await eventually(() => expect(teacher.standing().isUpToDate).toBe(true));
  expect(teacher.texts('correction', piece.id)).toEqual(['No room for this']);
});

test('a server that hangs is not taken for up to date', async () => {
  const { teacher } = await dancerAndTeacher();
  await eventually(() => expect(teacher.standing().isUpToDate).toBe(true));
  teacher.relay.fateOf = () => 'stall';
  teacher.app.askForNews();
  await eventually(() =>
    expect(teacher.standing()).toMatchObject({ reach: 'connecting', isUpToDate: false }),
  );
});

test('pieces that are not shared, and videos that the server lacks, are counted', async () => {
  const { dancer, teacher, piece } = await dancerAndTeacher();
  await dancer.addPiece();
  expect(dancer.standing().privateCount).toBe(1);
  teacher.relay.fateOf = (line) => (/uploads/.test(line) ? 'drop-request' : 'pass');
  await teacher.addRun(piece);
  await eventually(() =>
    expect(dancer.standing(piece.id)).toMatchObject({ missingVideoCount: 1, isUpToDate: false }),
  );
});

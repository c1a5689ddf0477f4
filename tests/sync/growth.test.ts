import { makeCorrection, makeRun } from '@/tests/support/records';
import { phoneOf, startServer } from './support/studio';

const CORRECTIONS_A_RUN = 5;

async function sharedWith(runCount: number) {
  const phone = await phoneOf(await startServer(), 'Dancer');
  const piece = await phone.addPiece();
  const { video } = await phone.addRun(piece);
  await phone.app.change(piece.id, (records) => {
    for (let count = 0; count < runCount; count++) {
      const run = makeRun(piece, { video });
      records.put('run', run);
      for (let at = 0; at < CORRECTIONS_A_RUN; at++) records.put('correction', makeCorrection(run));
    }
  });
  await phone.app.sharePiece(piece.id);
  const lists = jest.spyOn(require('@/lib/storage/transaction').Transaction.prototype, 'list');
  const folderLists = jest.spyOn(require('@/lib/device/files').files, 'list');
  let changeCount = 0;
  phone.app.library.subscribe(() => changeCount++);
  await phone.settle();
  const walksOf = (kind) => lists.mock.calls.filter(([listed]) => listed === kind).length;
  return { changeCount, walks: walksOf('correction'), folderLists: folderLists.mock.calls.length };
}

test('a long queue is stored a round at a time, and no reply makes the device go through the piece', async () => {
  const [few, many] = [await sharedWith(5), await sharedWith(55)];
  const moreWrites = 50 * (1 + CORRECTIONS_A_RUN);
  // One more change for each run ends the upload of its pictures.
  expect(many.changeCount - few.changeCount - 50).toBeLessThan(moreWrites / 8);
  expect(many.walks).toBeLessThanOrEqual(few.walks + 1);
  expect(many.folderLists).toBe(0);
});

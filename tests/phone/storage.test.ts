import { frozenRecords, PIECE_ID, RELEASES, upgradedShelves } from '@/tests/support/frozen';
import { makeCorrection, makeMap, makePiece, makeRun, makeSong } from '@/tests/support/records';
import { phone, wipePhone } from './fakes/phone';

// A restart reads the storage code afresh, but need not load React Native or build the schemas again.
const [kinds, reactNative] = [require('@/lib/storage/kinds'), require('react-native')];
jest.doMock('@/lib/storage/kinds', () => kinds);
jest.doMock('react-native', () => reactNative);

function restart() {
  phone.beforeStorageCall = () => {};
  jest.resetModules();
  return require('@/lib/storage/library');
}

async function shelvesAfterRestart(pieceId) {
  const app = restart();
  await app.load(pieceId);
  expect(app.library.getState().unreadable).toEqual([]);
  return app.library.getState().shelves;
}

/** From that write on nothing reaches the disk. Returns whether it came to that. */
function failFrom(write: number, count = Infinity) {
  let writes = 0;
  phone.beforeStorageCall = () => {
    if (++writes >= write && writes < write + count) throw new Error('No space left on device');
  };
  return () => writes >= write;
}

test.each(RELEASES)(
  'the store of %s opens whole after a kill at any write of its upgrade',
  async (release) => {
    const { app: appShelf, [PIECE_ID]: pieceShelf } = upgradedShelves(release);
    const expected = { app: appShelf, [PIECE_ID]: pieceShelf };
    for (let write = 1, wasKilled = true; wasKilled; write++) {
      wipePhone();
      phone.records = new Map(frozenRecords(release));
      const app = restart();
      const hasFailed = failFrom(write);
      await app.load().catch(() => undefined);
      wasKilled = hasFailed();
      expect(await shelvesAfterRestart(PIECE_ID)).toEqual(expected);
    }
    // 0.1.0 reads this key alone, and must refuse the store.
    expect(phone.records.get('format')).toBe('2');
  },
);

test.each([
  ['a kill', Infinity],
  ['one failure', 1],
])('after %s at any write, just the changes that succeeded are stored', async (_, count) => {
  const piece = makePiece();
  const song = makeSong(piece, { map: makeMap({ beatsPerPart: 500 }) });
  const changes = [
    (records) => (records.put('piece', piece), records.put('song', song)),
    ...[1, 2, 3].flatMap((step) => [
      (records) => {
        const run = makeRun(piece);
        records.put('run', run);
        records.put('correction', makeCorrection(run));
        records.update('song', song.id, { map: makeMap({ beatsPerPart: 500 * step }) });
      },
      (records) => records.remove('run', records.list('run')[0]?.id),
    ]),
  ];
  const filled = (shelves) =>
    Object.values(shelves).flatMap((shelf) => Object.values<any>(shelf).flatMap(Object.values));
  for (let write = 1, hasFailed = () => true; hasFailed(); write++) {
    wipePhone();
    const app = restart();
    await app.load(piece.id);
    hasFailed = failFrom(write, count);
    for (const edit of changes) await app.change(piece.id, edit).catch(() => undefined);
    const shown = filled(app.library.getState().shelves);
    expect(new Set(filled(await shelvesAfterRestart(piece.id)))).toEqual(new Set(shown));
  }
});

test('a write costs no more in a large library than in a small one', async () => {
  async function bytesToPin(pieceCount) {
    wipePhone();
    const app = restart();
    let run;
    for (let count = 0; count < pieceCount; count++) {
      const piece = makePiece();
      await app.change(piece.id, (records) => {
        records.put('piece', piece);
        for (let week = 0; week < 20; week++) records.put('run', (run = makeRun(piece)));
      });
    }
    phone.writtenRecordBytes = 0;
    for (let count = 0; count < 100; count++)
      await app.change(run.pieceId, (records) => records.put('correction', makeCorrection(run)));
    return phone.writtenRecordBytes;
  }
  expect(await bytesToPin(50)).toBeLessThan(1.2 * (await bytesToPin(1)));
});

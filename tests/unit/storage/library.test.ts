import fc from 'fast-check';
import { summarise } from '@/lib/storage/consistency';
import { Transaction } from '@/lib/storage/transaction';
import { makeCorrection, makeNote, makePiece, makeRun, makeSong } from '@/tests/support/records';

let disk: Map<string, string>;
let failing: 'write' | 'remove' | undefined;
const keyValue = {
  keys: async (prefix) => [...disk.keys()].filter((key) => key.startsWith(prefix)),
  read: async (keys) => new Map(keys.map((key) => [key, disk.get(key) ?? null])),
  async write(entries) {
    if (failing === 'write') throw new Error('The disk is full');
    for (const [key, text] of entries) disk.set(key, text);
  },
  async remove(keys) {
    if (failing === 'remove') throw new Error('The app was ended');
    for (const key of keys) disk.delete(key);
  },
};
jest.doMock('@/lib/device/key-value', () => ({ keyValue }));
// A restart reads the storage code afresh, but need not build the schemas again.
const kinds = require('@/lib/storage/kinds');
jest.doMock('@/lib/storage/kinds', () => kinds);

function restart() {
  failing = undefined;
  jest.resetModules();
  return require('@/lib/storage/library');
}

const piece = makePiece();
const song = makeSong(piece);
const run = makeRun(piece);
const runKey = `${piece.id}/run/${run.id}`;

async function install() {
  disk = new Map();
  const app = restart();
  await app.change(piece.id, (records) => {
    records.put('piece', piece);
    records.put('song', song);
    records.put('run', run);
  });
  return app;
}

const shown = (app) =>
  Object.fromEntries(
    ['piece', 'summary', 'run', 'correction', 'note'].map((kind) => [kind, app.tableOf(kind, piece.id)]),
  );

function hearOf(records, kind, record, by) {
  const standing = { seq: 1, stamp: 'a', firstSeq: 1, by, isDeleted: false };
  if (record) records.put('revision', { id: `${kind}.${record.id}`, ...standing });
}

const STEPS = {
  addRun: (records) => records.put('run', makeRun(piece)),
  removeRun: (records, some) => records.remove('run', some('run')?.id),
  correct: (records, some) => some('run') && records.put('correction', makeCorrection(some('run'))),
  note: (records, some) => some('run') && records.put('note', makeNote(some('run'))),
  fix: (records, some) => records.update('correction', some('correction')?.id, { isFixed: true }),
  emptyNote: (records, some) => records.update('note', some('note')?.id, { text: '' }),
  see: (records, some) =>
    some('run') && records.put('seen', { id: some('run').id, runId: some('run').id, stamps: [] }),
  hearOfNote: (records, some) => hearOf(records, 'note', some('note'), piece.id),
  hearOfCorrection: (records, some) => hearOf(records, 'correction', some('correction'), piece.id),
  hearOfOwn: (records, some) => hearOf(records, 'correction', some('correction'), piece.me.userId),
  breakSchema: (records) => records.update('piece', piece.id, { title: '' }),
};

test('a change lands whole or not at all, and a restart shows what was shown', async () => {
  const anyChange = fc.record({
    steps: fc.array(fc.tuple(fc.constantFrom(...Object.keys(STEPS)), fc.nat()), { maxLength: 4 }),
    fault: fc.constantFrom(undefined, undefined, 'write', 'remove'),
  });
  const property = fc.asyncProperty(fc.array(anyChange, { maxLength: 25, size: 'max' }), async (changes) => {
    const app = await install();
    for (const { steps, fault } of changes) {
      failing = fault;
      const before = JSON.stringify([[...disk], shown(app)]);
      await app
        .change(piece.id, (records) => {
          for (const [name, pick] of steps)
            STEPS[name](records, (kind) => records.list(kind)[pick % records.list(kind).length]);
        })
        .catch(() => expect(JSON.stringify([[...disk], shown(app)])).toBe(before));
      const { run: runs, correction, note, summary } = shown(app);
      const corrections = Object.values(correction);
      expect([...corrections, ...Object.values(note)].filter(({ runId }) => !runs[runId])).toEqual([]);
      expect(summary[piece.id].openCorrections).toBe(corrections.filter(({ isFixed }) => !isFixed).length);
      expect(summary[piece.id].lastRunAt === null).toBe(Object.keys(runs).length === 0);
      const afresh = new Transaction(piece.id, app.library.getState().shelves);
      summarise(afresh);
      expect(afresh.edits).toEqual([]);
    }
    const again = restart();
    await again.load(piece.id);
    expect(shown(again)).toEqual(shown(app));
    expect(again.library.getState().unreadable).toEqual([]);
  });
  await fc.assert(property, { seed: 58, numRuns: 40 });
});

test('changes that start together see each other', async () => {
  const app = await install();
  const addHeart = (records) =>
    records.update('run', run.id, { hearts: records.find('run', run.id).hearts + 1 });
  await Promise.all([1, 2, 3].map(() => app.change(piece.id, addHeart)));
  expect(JSON.parse(disk.get(runKey)).hearts).toBe(3);
});

test('a follower that throws takes the change with it', async () => {
  const app = await install();
  app.follow(() => JSON.parse('{'));
  await expect(app.change(piece.id, (records) => records.remove('run', run.id))).rejects.toThrow();
  expect(disk.has(runKey)).toBe(true);
});

test('removing a piece that was never opened leaves none of its records', async () => {
  await install();
  await restart().change(piece.id, (records) => records.remove('piece', piece.id));
  expect([...disk.keys()]).toEqual(['format']);
});

test('start-up reads no runs', async () => {
  await install();
  const read = jest.spyOn(keyValue, 'read');
  await restart().load();
  expect(read.mock.calls.flat(2).filter((key) => key.startsWith(piece.id))).toEqual([]);
});

describe.each([
  ['cut off', JSON.stringify(run).slice(0, 50)],
  ['empty', ''],
  ['of another shape', JSON.stringify({ ...run, hearts: 'many' })],
  ['under the wrong id', JSON.stringify(makeRun(piece))],
])('a record that is %s', (_, text) => {
  test('is reported, kept and never overwritten, while the rest works', async () => {
    await install();
    disk.set(runKey, text);
    const app = restart();
    await expect(app.change(piece.id, (records) => records.put('run', run))).rejects.toThrow(
      /could not be read/,
    );
    await app.change(piece.id, (records) => records.put('run', makeRun(piece)));
    expect(app.library.getState().unreadable).toEqual([runKey]);
    expect(Object.keys(app.tableOf('run', piece.id))).toHaveLength(1);
    expect(disk.get(runKey)).toBe(text);
  });
});

test('an unreadable summary is made again', async () => {
  await install();
  const summaryKey = `app/summary/${piece.id}`;
  disk.set(summaryKey, '{');
  const app = restart();
  await app.change(piece.id, (records) => records.put('correction', makeCorrection(run)));
  expect(Object.keys(app.tableOf('correction', piece.id))).toHaveLength(1);
  expect(JSON.parse(disk.get(summaryKey)).openCorrections).toBe(1);
  expect(app.library.getState().unreadable).toEqual([]);
});

test('a newer format is refused and nothing is changed', async () => {
  await install();
  disk.set('format', '3');
  const before = new Map(disk);
  const app = restart();
  await expect(app.load()).rejects.toThrow(/newer version/);
  await expect(app.change(piece.id, (records) => records.put('piece', piece))).rejects.toThrow(
    /newer version/,
  );
  expect(disk).toEqual(before);
});

import { framesOfRun } from '@/lib/counts/frames';
import { loudnessPath, mediaPath, picturePath, posterPath } from '@/lib/storage/paths';
import { frozenFiles, frozenRecords, PIECE_ID, upgradedRecords } from '@/tests/support/frozen';

const disk = new Map(frozenRecords());
jest.doMock('@/lib/device/key-value', () => ({
  keyValue: {
    keys: async (prefix) => [...disk.keys()].filter((key) => key.startsWith(prefix)),
    read: async (keys) => new Map(keys.map((key) => [key, disk.get(key) ?? null])),
    write: async (entries) => entries.forEach(([key, text]) => disk.set(key, text)),
  },
}));
const { library, load, songOf, tableOf } = require('@/lib/storage/library');

beforeAll(() => load(PIECE_ID));

test('every record that 0.1.0 stored is upgraded, and read with every value', () => {
  const shelves = {};
  for (const { shelf, kind, id, record } of upgradedRecords())
    ((shelves[shelf] ??= {})[kind] ??= {})[id] = record;
  expect(disk.get('format')).toBe('2');
  expect(library.getState()).toEqual({ shelves, unreadable: [] });
  expect(Object.keys(shelves.app).join(' ')).toBe(
    'account attempt job link piece settings summary unsent upload write',
  );
  expect(Object.keys(shelves[PIECE_ID]).join(' ')).toBe(
    'correction draft media note participant pictures run song',
  );
});

test('every file that 0.1.0 stored is where its record says', () => {
  const files = frozenFiles();
  const song = songOf(PIECE_ID);
  const runs = Object.values(tableOf('run', PIECE_ID));
  const media = [song.file, ...runs.map((run) => run.video)];
  const pictures = runs
    .filter((run) => run.alignment)
    .flatMap((run) => [
      posterPath(run),
      ...framesOfRun(song, run).map((frame) => picturePath(run, frame.videoTimeMs)),
    ]);
  expect([...files.keys()].sort()).toEqual(
    [loudnessPath(song), ...media.map((file) => mediaPath(PIECE_ID, file)), ...pictures].sort(),
  );
  for (const file of media) expect(files.get(mediaPath(PIECE_ID, file)).length).toBe(file.sizeBytes);
});

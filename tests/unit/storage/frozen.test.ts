import { framesOfRun } from '@/lib/counts/frames';
import { RECORD_FORMAT } from '@/lib/rules/upgrade';
import { loudnessPath, mediaPath, picturePath, posterPath } from '@/lib/storage/paths';
import { frozenFiles, frozenRecords, PIECE_ID, RELEASES, upgradedShelves } from '@/tests/support/frozen';

describe.each(RELEASES)('what %s stored', (release) => {
  const disk = new Map(frozenRecords(release));
  const shelves = upgradedShelves(release);
  let app;

  beforeAll(async () => {
    jest.resetModules();
    jest.doMock('@/lib/device/key-value', () => ({
      keyValue: {
        keys: async (prefix) => [...disk.keys()].filter((key) => key.startsWith(prefix)),
        read: async (keys) => new Map(keys.map((key) => [key, disk.get(key) ?? null])),
        write: async (entries) => entries.forEach(([key, text]) => disk.set(key, text)),
      },
    }));
    app = require('@/lib/storage/library');
    for (const name in shelves) await app.load(name);
  });

  test('every record is upgraded, and read with every value', () => {
    expect(disk.get('format')).toBe(String(RECORD_FORMAT));
    expect(app.library.getState()).toEqual({ shelves, unreadable: [] });
    const kinds = `account attempt job link piece settings summary unsent upload write
      correction draft media note participant pictures run song`;
    expect(Object.keys({ ...shelves.app, ...shelves[PIECE_ID] })).toEqual(
      expect.arrayContaining(kinds.split(/\s+/)),
    );
  });

  test('every file is where its record says', () => {
    const files = frozenFiles(release);
    const song = app.songOf(PIECE_ID);
    const runs = Object.values(app.tableOf('run', PIECE_ID));
    const media = [song.file, ...runs.map((run) => run.video)];
    const pictures = runs
      .filter((run) => run.alignment)
      .flatMap((run) => [
        posterPath(run),
        ...framesOfRun(song, run).map((frame) => picturePath(run, frame.videoTimeMs)),
      ]);
    expect([...files.keys()].filter((name) => name.includes(PIECE_ID)).sort()).toEqual(
      [loudnessPath(song), ...media.map((file) => mediaPath(PIECE_ID, file)), ...pictures].sort(),
    );
    for (const file of media) expect(files.get(mediaPath(PIECE_ID, file)).length).toBe(file.sizeBytes);
  });
});

import { readFileSync } from 'node:fs';
import path from 'node:path';
import { framesOfRun } from '@/lib/counts/frames';
import { mediaPath } from '@/lib/storage/paths';
import { filmStudio, stretchOf } from '../../support/filmed';
import { composeSong } from '../../support/music';
import { makeCorrection } from '../../support/records';
import { documentPath } from '../fakes/disk';
import { phone, wipePhone } from '../fakes/phone';
import { expectOnlyWholeFiles, launch, savePhone } from './launch';

const studio = filmStudio();
const music = composeSong({ seed: 5, seconds: 24 });
const earlierVideo = studio.video('earlier.mp4', stretchOf(music, 1, 7));
const newVideo = studio.video('new.mp4', stretchOf(music, 11, 17));
const recutSong = studio.song('recut.wav', stretchOf(music, 0.5, 24));

let pieceId, earlierRun, earlierBytes, correction, restorePhone;

const storedVideo = () => readFileSync(documentPath(mediaPath(pieceId, earlierRun.video)));

beforeAll(async () => {
  wipePhone();
  const app = await launch();
  pieceId = await app.createPiece({ title: 'Friday Solo', role: 'dancer' });
  await app.addSong(pieceId, studio.song('song.wav', music));
  await app.pick(pieceId, [earlierVideo]);
  await app.idle();
  [earlierRun] = app.list('run', pieceId);
  earlierBytes = storedVideo();
  correction = makeCorrection(earlierRun);
  await app.change(pieceId, (records) => records.put('correction', correction));
  restorePhone = savePhone(path.join(path.dirname(newVideo), 'phone'));
});

/**
 * Fails the first storage call of `act`, then the second, and so on until it runs without meeting a fault.
 * An error fails that call alone. A kill fails every later call too, so the app can store nothing more.
 */
async function failEveryCall(fault: 'error' | 'kill', act, check) {
  for (let failing = 1; ; failing++) {
    restorePhone();
    let calls = 0;
    const doomed = await launch();
    phone.beforeStorageCall = () => {
      if (fault === 'kill' ? ++calls >= failing : ++calls === failing) throw new Error('Injected fault');
    };
    await act(doomed).catch((error) => expect(error.message).toMatch(/Injected fault|could not/i));
    await doomed.idle();
    const shown = doomed.imports().filter(({ id }) => id !== earlierRun.id);
    phone.beforeStorageCall = () => {};

    const app = await launch();
    await app.load(pieceId);
    await app.idle();
    try {
      expect(app.list('job')).toEqual([]);
      expect(app.list('correction', pieceId)).toEqual([correction]);
      expect(storedVideo().equals(earlierBytes)).toBe(true);
      expectOnlyWholeFiles(app, pieceId);
      check(app, shown);
    } catch (error) {
      throw new Error(`After the ${fault} at call ${failing}: ${error.message}`);
    }
    if (calls < failing) return failing;
  }
}

describe.each(['error', 'kill'] as const)('with each storage call failing as a %s', (fault) => {
  test('an import leaves one whole run or none, no stray file, and the earlier run intact', async () => {
    const counts = [0, 0];
    const calls = await failEveryCall(
      fault,
      (app) => app.pick(pieceId, [newVideo]),
      (app, [shown]) => {
        const runs = app.list('run', pieceId);
        expect(runs).toContainEqual(earlierRun);
        const added = runs.filter((run) => run.id !== earlierRun.id);
        expect(added).toHaveLength(!shown || shown.status.kind === 'refused' ? 0 : 1);
        counts[added.length]++;
        for (const run of added) {
          expect(Math.abs(run.placement.stretches[0].offsetMs - 11_000)).toBeLessThan(10);
          expect(framesOfRun(app.songOf(pieceId), run).length).toBeGreaterThanOrEqual(2);
        }
      },
    );
    expect(calls).toBeGreaterThan(30);
    expect(Math.min(...counts)).toBeGreaterThan(2);
  }, 600_000);
});

test('a kill at any point of replacing the song leaves the old song or the new, with the run aligned to it', async () => {
  const offsets = new Set();
  await failEveryCall(
    'kill',
    (app) => app.addSong(pieceId, recutSong),
    (app) => {
      const [song, ...otherSongs] = app.list('song', pieceId);
      const [run] = app.list('run', pieceId);
      expect(otherSongs).toEqual([]);
      expect(song.analysisState).toBe('ready');
      expect(run.alignment.songId).toBe(song.id);
      expect(
        Math.abs(run.placement.stretches[0].offsetMs - (song.name === 'recut' ? 500 : 1000)),
      ).toBeLessThan(10);
      offsets.add(song.name);
    },
  );
  expect(offsets).toEqual(new Set(['song', 'recut']));
}, 600_000);

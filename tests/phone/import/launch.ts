import { cpSync } from 'node:fs';
import { folder, storedFiles } from '../fakes/disk';
import { phone, wipePhone } from '../fakes/phone';
import { pickNext } from '../fakes/picks';

// Libraries hold no state of the app's, and loading them at each start would take most of the time.
const SHARED = ['mediabunny', 'zod', 'react-native'].map((name) => [name, require(name)]);

let appStateListeners = new Set<(state: string) => void>();

export function setAppState(state: 'active' | 'background') {
  require('react-native').AppState.currentState = state;
  for (const listener of [...appStateListeners]) listener(state);
}

export async function until(isSo: () => unknown) {
  for (const giveUpAt = Date.now() + 60_000; !isSo();) {
    if (Date.now() > giveUpAt) throw new Error(`Never came true: ${isSo}`);
    await new Promise((resume) => setTimeout(resume, 1));
  }
}

/** Starts the app's import on the fake phone with nothing left in memory, and without screens. */
export async function launch() {
  jest.resetModules();
  for (const [name, library] of SHARED) jest.doMock(name, () => library);
  const listeners = (appStateListeners = new Set());
  const { AppState } = require('react-native');
  AppState.currentState = 'active';
  AppState.addEventListener = (_, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  };

  const { load, tableOf, songOf, change } = require('@/lib/storage/library');
  const { activity } = require('@/lib/import/activity');
  const { copiesDone, importVideos } = require('@/lib/import/copy-videos');
  const { importsOf } = require('@/lib/import/imports');
  const { failureOf, statusOf } = require('@/lib/import/status');
  const { pickSong, pickVideos } = require('@/lib/device/pickers');
  const list = (kind, pieceId?) => Object.values(tableOf(kind, pieceId));
  await load();
  await require('@/lib/import/start').startImporting();

  const isIdle = () =>
    Object.keys(activity.getState().progress).length === 0 &&
    list('job').every((job) => job.task === 'copy' || failureOf(job, activity.getState()) !== undefined);

  return {
    ...require('@/lib/import/controls'),
    ...require('@/lib/import/move'),
    ...require('@/stores/piece-actions'),
    startPieceFrom: (...details) => require('@/stores/import-store').startPieceFrom(...details),
    activity,
    change,
    list,
    load,
    songOf,
    imports: () =>
      importsOf().map((entry) => {
        const [job, run] = [tableOf('job')[entry.id], tableOf('run', entry.pieceId)[entry.id]];
        return { ...entry, status: statusOf(entry, job, run, activity.getState()) };
      }),
    async addSong(pieceId: string, file: string) {
      pickNext(file);
      await require('@/lib/import/add-song').addSong(pieceId, await pickSong());
    },
    async pick(pieceId: string, files, source = 'files') {
      pickNext(...files);
      await importVideos(pieceId, await pickVideos(source));
    },
    async idle() {
      await copiesDone();
      await until(isIdle);
    },
  };
}

/** Keeps the phone as it is now. The returned function brings that back. */
export function savePhone(to: string) {
  const records = new Map(phone.records);
  cpSync(folder(), to, { recursive: true });
  return () => {
    wipePhone();
    phone.records = new Map(records);
    cpSync(to, folder(), { recursive: true });
  };
}

function wholeFilesOf(app, pieceId: string) {
  const { framesOfRun } = require('@/lib/counts/frames');
  const paths = require('@/lib/storage/paths');
  const song = app.songOf(pieceId);
  const expected = app
    .list('run', pieceId)
    .flatMap((run) => [
      paths.mediaPath(pieceId, run.video),
      paths.posterPath(run),
      paths.soundPath(run),
      ...framesOfRun(song, run).map((frame) => paths.picturePath(run, frame.videoTimeMs)),
    ]);
  if (song)
    expected.push(paths.mediaPath(pieceId, song.file), paths.fingerprintPath(song), paths.loudnessPath(song));
  return expected;
}

/** Every file that the pieces should have once all their work is done, and no other, lies on the phone. */
export function expectOnlyWholeFiles(app, ...pieceIds: string[]) {
  const expected = pieceIds.flatMap((pieceId) => wholeFilesOf(app, pieceId));
  // The system empties its own tmp folder, and the cache in which Android unpacks bundled files.
  const found = storedFiles().filter((name) => !/^(tmp\/|Caches\/ExponentAsset-)/.test(name));
  expect(found).toEqual([...new Set(expected)].map((name) => `Documents/${name}`).sort());
}

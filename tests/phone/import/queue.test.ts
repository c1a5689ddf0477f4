import { framesOfRun } from '@/lib/counts/frames';
import { withNudge } from '@/lib/counts/placement';
import { outcomeOf } from '@/lib/import/outcome';
import { filmStudio, silence, stretchOf } from '../../support/filmed';
import { composeSong } from '../../support/music';
import { makeCorrection } from '../../support/records';
import { storedFiles, updateApp } from '../fakes/disk';
import { phone, wipePhone } from '../fakes/phone';
import { expectOnlyWholeFiles, launch, setAppState, until } from './launch';

const studio = filmStudio();
const music = composeSong({ seed: 8, seconds: 48 });
const song = studio.song('song.wav', music);
const first = studio.video('first.mp4', stretchOf(music, 2, 14));
const second = studio.video('second.mp4', silence(3), stretchOf(music, 0, 12));

let app, pieceId;

beforeEach(async () => {
  wipePhone();
  app = await launch();
  pieceId = await app.createPiece({ title: 'Friday Solo', role: 'dancer' });
  await app.addSong(pieceId, song);
});

afterEach(() => app.idle());

const kinds = () => app.imports().map(({ status }) => status.kind);
const runs = () => app.list('run', pieceId);
const messages = () => runs().map((run) => outcomeOf(app.songOf(pieceId), run).message);

/** Calls `act` once, at the moment when an import reaches a stage. */
function atStage(stage: string, act) {
  const stop = app.activity.subscribe(() => {
    const entry = app.imports().find(({ status }) => status.kind === 'working' && status.stage === stage);
    if (!entry) return;
    stop();
    act(entry);
  });
}

const failStorage = () => {
  phone.beforeStorageCall = () => {
    throw new Error('Injected fault');
  };
};

async function restart() {
  await app.idle();
  phone.beforeStorageCall = () => {};
  app = await launch();
  await app.load(pieceId);
}

test('picked videos are all copied first, wait for the song, and then import in order', async () => {
  const steps = [];
  app.activity.subscribe(() => {
    for (const { name, status } of app.imports()) {
      const step = `${name} ${status.stage}`;
      if (status.kind === 'working' && !steps.includes(step)) steps.push(step);
    }
  });
  expect(app.songOf(pieceId).analysisState).toBe('analysing');
  await app.pick(pieceId, [first, studio.file('page.mp4', '<html>Sign in</html>'), second], 'photos');
  await app.idle();

  const later = (name) => ['sound', 'alignment', 'frames'].map((stage) => `${name} ${stage}`);
  expect(steps).toEqual([
    'first.mp4 copy',
    'page.mp4 copy',
    'second.mp4 copy',
    ...later('first.mp4'),
    ...later('second.mp4'),
  ]);
  expect(kinds()).toEqual(['done', 'refused', 'done']);
  expect(messages()).toEqual([
    expect.stringMatching(/^Aligned at 0:02\.0 in song, confidence \d+%$/),
    expect.stringMatching(/^Music starts at 0:03\.0 in the video, confidence \d+%$/),
  ]);
  expectOnlyWholeFiles(app, pieceId);
});

test.each(['copy', 'sound', 'alignment', 'frames'])(
  'cancelling during %s shows at once and leaves nothing',
  async (stage) => {
    let shownAtOnce;
    atStage(stage, (entry) => {
      void app.cancelImport(entry);
      shownAtOnce = kinds()[0];
    });
    await app.pick(pieceId, [first, second]);
    await app.idle();
    expect(shownAtOnce).toBe('cancelled');
    expect(kinds()).toEqual(['cancelled', 'done']);
    expect(messages()).toEqual([expect.stringMatching(/^Music starts/)]);
    expectOnlyWholeFiles(app, pieceId);
  },
);

test('cancelling keeps a run that someone has written on', async () => {
  atStage('frames', (entry) => {
    void app.change(pieceId, (records) => records.put('correction', makeCorrection(runs()[0])));
    void app.cancelImport(entry);
  });
  await app.pick(pieceId, [first]);
  await app.idle();
  expect(runs()).toHaveLength(1);
  expect(app.list('correction', pieceId)).toHaveLength(1);
});

test('the same video twice is noticed, and imported again only on request', async () => {
  await app.pick(pieceId, [first, { path: first, name: 'again.mov' }, { path: first, name: 'unwanted' }]);
  await app.idle();
  expect(kinds()).toEqual(['done', 'duplicate', 'duplicate']);
  const [, again, unwanted] = app.imports();
  expect(again.video.digest).toBe(runs()[0].video.digest);

  await app.importAgain(again);
  await app.dismissImports([unwanted]);
  await app.idle();
  expect(kinds()).toEqual(['done', 'done']);
  expect(runs()).toHaveLength(2);
  expectOnlyWholeFiles(app, pieceId);
});

test('a killed import goes on from its last finished stage, also after an update moved the folder', async () => {
  atStage('frames', failStorage);
  await app.pick(pieceId, [first]);
  await app.idle();
  const [{ placement }] = runs();
  updateApp();
  await restart();
  await app.idle();
  expect(app.imports()).toMatchObject([{ name: 'first.mp4', status: { kind: 'done' } }]);
  expect(app.activity.getState().resumedIds).toContain(runs()[0].id);
  expect(runs()[0].placement).toEqual(placement);
  expectOnlyWholeFiles(app, pieceId);
});

test('an import killed during its copy is reported at each start, until that is dismissed', async () => {
  atStage('copy', failStorage);
  await app.pick(pieceId, [first]);
  await restart();
  await restart();
  await app.idle();
  expect(kinds()).toEqual(['interrupted']);
  expectOnlyWholeFiles(app, pieceId);
  await app.dismissImports(app.imports());
  await restart();
  expect(kinds()).toEqual([]);
});

test('a restart forgets a success, and keeps a refusal and a question', async () => {
  await app.pick(pieceId, [first, studio.file('empty.mov', ''), { path: first, name: 'again.mov' }]);
  await restart();
  expect(kinds()).toEqual(['refused', 'duplicate']);
  await app.importAgain(app.imports()[1]);
  await app.idle();
  expect(runs()).toHaveLength(2);
  expectOnlyWholeFiles(app, pieceId);
});

test('a run goes from its alignment to its frames in one revision of its job, which an equal copy leaves alone', async () => {
  const revisions = [];
  const note = ({ id }) => revisions.push(app.list('job').find((job) => job.id === id).revision);
  atStage('alignment', note);
  atStage('frames', (entry) => {
    const copy = (record) => JSON.parse(JSON.stringify(record));
    void app
      .change(pieceId, (records) => {
        records.put('run', copy(runs()[0]));
        records.put('song', copy(app.songOf(pieceId)));
      })
      .then(() => note(entry));
  });
  await app.pick(pieceId, [first]);
  await app.idle();
  expect(revisions).toEqual([revisions[0], revisions[0]]);
});

describe('aligning again', () => {
  const nudgeAndAlign = async () => {
    await app.idle();
    const [run] = runs();
    const placement = withNudge(run.placement, 500);
    await app.change(pieceId, (records) => records.update('run', run.id, { placement }));
    await app.alignAgain(run);
    await app.idle();
    return placement;
  };

  test('finds the run anew, and takes its pictures again', async () => {
    await app.pick(pieceId, [first]);
    const before = await nudgeAndAlign();
    expect(runs()[0].placement).toMatchObject({ nudgeMs: 0, earlier: [{ id: before.id }] });
    expectOnlyWholeFiles(app, pieceId);
  });

  test('leaves a run where a person put it when the song is not found', async () => {
    await app.pick(pieceId, [studio.video('other.mp4', composeSong({ seed: 3, seconds: 10 }))]);
    const before = await nudgeAndAlign();
    expect(runs()[0].placement).toEqual(before);
  });
});

test('deleting a piece while its song is copied leaves no file', async () => {
  await app.idle();
  let deleting;
  phone.beforeStorageCall = (name) => {
    if (name === 'makeDirectoryAsync') deleting ??= app.deletePiece(pieceId);
  };
  await app.addSong(pieceId, song);
  await app.idle();
  expect(deleting).toBeDefined();
  expect(storedFiles()).toEqual([]);
});

describe('a file that ends the app', () => {
  async function killTwice(appState: 'active' | 'background') {
    const killWhileDecoding = () =>
      atStage('sound', () => {
        setAppState(appState);
        // Behind the change that going to the background has queued.
        void app.change(pieceId, failStorage).then(() => setAppState('active'));
      });
    await app.idle();
    killWhileDecoding();
    await app.pick(pieceId, [first]);
    await restart();
    killWhileDecoding();
    await restart();
    await app.idle();
  }

  test('twice in the foreground is marked failed, and Retry takes it up', async () => {
    await killTwice('active');
    expect(app.imports()[0].status).toEqual({
      kind: 'failed',
      message: expect.stringMatching(/closed twice/),
    });
    await app.retryJob(app.imports()[0]);
    await app.idle();
    expect(kinds()).toEqual(['done']);
    expectOnlyWholeFiles(app, pieceId);
  });

  test('can be kept without its sound, to be placed by hand', async () => {
    await killTwice('active');
    await app.keepAsItIs(app.imports()[0]);
    await app.idle();
    expect(messages()).toEqual(['Kept without being aligned']);
  });

  test('in the background is not held against it', async () => {
    await killTwice('background');
    expect(kinds()).toEqual(['done']);
  });
});

test('a failure in the background only pauses the import', async () => {
  let failures = 0;
  atStage('frames', () => {
    setAppState('background');
    phone.beforeStorageCall = (name) => {
      if (name === 'getThumbnailAsync' && ++failures) throw new Error('The decoder was taken away');
    };
  });
  await app.pick(pieceId, [first]);
  await until(() => failures > 0);
  expect(kinds()).toEqual(['working']);
  phone.beforeStorageCall = () => {};
  setAppState('active');
  await app.idle();
  expect(kinds()).toEqual(['done']);
  expectOnlyWholeFiles(app, pieceId);
});

test('a full phone is named as the cause, and a job that is queued anew is tried again', async () => {
  atStage('frames', () => {
    phone.beforeStorageCall = (name) => {
      if (name === 'manipulateAsync') throw new Error('write failed: ENOSPC (No space left on device)');
    };
  });
  await app.pick(pieceId, [first]);
  await app.idle();
  expect(app.imports()[0].status).toEqual({ kind: 'failed', message: expect.stringMatching(/enough space/) });

  phone.beforeStorageCall = () => {};
  const [run] = runs();
  await app.change(pieceId, (records) =>
    records.update('run', run.id, { placement: withNudge(run.placement, 100) }),
  );
  await app.idle();
  expect(kinds()).toEqual(['done']);
  expectOnlyWholeFiles(app, pieceId);
});

test('deleting a run frees its space on a phone that can store nothing more', async () => {
  await app.pick(pieceId, [first]);
  await app.idle();
  let writes = 0;
  phone.beforeStorageCall = (name) => {
    if (name === 'multiSet' && ++writes > 1) throw new Error('database or disk is full');
  };
  await app.deleteRun(runs()[0]);
  await app.idle();
  expectOnlyWholeFiles(app, pieceId);
});

test('a nudge has the pictures taken again, and the old ones removed', async () => {
  await app.pick(pieceId, [first]);
  await app.idle();
  const [run] = runs();
  await app.change(pieceId, (records) =>
    records.update('run', run.id, { placement: withNudge(run.placement, 200) }),
  );
  await app.idle();
  const times = (each) => framesOfRun(app.songOf(pieceId), each).map((frame) => frame.videoTimeMs);
  expect(times(runs()[0])).toContain(times(run)[1] - 200);
  expectOnlyWholeFiles(app, pieceId);
});

test('another take becomes a run on the same file, keeps its take through a wrong song and a new one, and outlives the first', async () => {
  const takes = studio.video('takes.mp4', stretchOf(music, 0, 14), silence(6), stretchOf(music, 0, 30));
  await app.pick(pieceId, [takes]);
  await app.idle();
  const [longest] = runs();
  expect(longest.alignment.otherTakes).toHaveLength(1);
  await require('@/lib/import/takes').addTake(longest, longest.alignment.otherTakes[0]);
  await app.addSong(pieceId, studio.song('wrong.wav', composeSong({ seed: 3, seconds: 20 })));
  await app.idle();
  await app.addSong(pieceId, studio.song('recut.wav', stretchOf(music, 1, 48)));
  await app.idle();
  expect(runs().map(({ placement }) => Math.round(placement.stretches[0].offsetMs / 100) / 10)).toEqual([
    -21, -1,
  ]);

  await app.deleteRun(longest);
  await app.idle();
  expectOnlyWholeFiles(app, pieceId);
});

test('a file that is no song leaves the old song in place', async () => {
  await app.idle();
  const before = app.songOf(pieceId);
  await expect(app.addSong(pieceId, studio.file('empty.mp3', ''))).rejects.toThrow(/empty/);
  await app.idle();
  expect(app.songOf(pieceId)).toEqual(before);
  expectOnlyWholeFiles(app, pieceId);
});

test('deleting a piece during an import leaves no file and no record of it', async () => {
  atStage('frames', () => void app.deletePiece(pieceId));
  await app.pick(pieceId, [first, second]);
  await app.idle();
  expect(storedFiles()).toEqual([]);
  expect(await require('@/lib/device/key-value').keyValue.keys('')).toEqual(['format']);
});

test('the files of a run whose record cannot be read are never tidied away', async () => {
  await app.pick(pieceId, [first, second]);
  await app.idle();
  const [damaged, other] = runs();
  phone.records.set(`${pieceId}/run/${damaged.id}`, '{"id":');
  await restart();
  await app.deleteRun(other);
  await app.idle();
  expect(storedFiles().join()).toContain(damaged.video.id);
});

test.each([0, 1001])(
  'a run whose kept sound was cut to %i bytes is aligned from its video',
  async (sizeBytes) => {
    await app.pick(pieceId, [first]);
    await app.idle();
    const [run] = runs();
    const { files } = require('@/lib/device/files');
    await files.write(require('@/lib/storage/paths').soundPath(run), new Uint8Array(sizeBytes));
    await app.addSong(pieceId, song);
    await app.idle();
    expect(runs()[0].alignment).toMatchObject({ songId: app.songOf(pieceId).id, heardSound: true });
    expect(runs()[0].placement.stretches).toEqual(run.placement.stretches);
  },
);

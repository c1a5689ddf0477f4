import path from 'node:path';
import { locateCorrection } from '@/lib/counts/corrections';
import { INBOX } from '@/types/import';
import { filmStudio, silence, stretchOf } from '../../support/filmed';
import { composeSong } from '../../support/music';
import { makeCorrection, makeNote } from '../../support/records';
import { phone, wipePhone } from '../fakes/phone';
import { expectOnlyWholeFiles, launch, savePhone } from './launch';

const studio = filmStudio();
const [solo, duet, unknown] = [8, 5, 3].map((seed) => composeSong({ seed, seconds: 24 }));
const soloSong = studio.song('solo.wav', solo);
const soloVideo = studio.video('solo.mp4', stretchOf(solo, 2, 14));
const duetVideo = studio.video('duet.mp4', stretchOf(duet, 6, 14));
const newVideo = studio.video('new.mp4', silence(5), stretchOf(unknown, 0, 16), silence(4));

let app, soloId, duetId, restorePhone;

async function addPiece(title: string, song: string) {
  const id = await app.createPiece({ title, role: 'dancer' });
  await app.addSong(id, song);
  return id;
}

async function restart() {
  app = await launch();
  await Promise.all([soloId, duetId].map((id) => app.load(id)));
  await app.idle();
}

async function pick(pieceId: string, ...videos) {
  await app.pick(pieceId, videos);
  await app.idle();
  return app.imports();
}

const runsOf = (pieceId: string) => app.list('run', pieceId);
const offsetsIn = (pieceId: string) =>
  runsOf(pieceId).map(({ placement }) => Math.round(placement.stretches[0].offsetMs / 100) / 10);

beforeAll(async () => {
  wipePhone();
  app = await launch();
  soloId = await addPiece('Friday Solo', soloSong);
  duetId = await addPiece('Duet', studio.song('duet.wav', duet));
  await app.idle();
  restorePhone = savePhone(path.join(path.dirname(soloVideo), 'phone'));
});

beforeEach(async () => {
  restorePhone();
  await restart();
});

afterEach(() => app.idle());

describe('videos picked without a piece', () => {
  test('each goes to the piece of its song, and a second copy is noticed there', async () => {
    const imports = await pick(INBOX, duetVideo, soloVideo, { path: duetVideo, name: 'again.mp4' });
    expect(imports).toMatchObject([
      { pieceId: duetId, listedIn: INBOX, status: { kind: 'done' } },
      { pieceId: soloId, listedIn: INBOX, status: { kind: 'done' } },
      { pieceId: duetId, status: { kind: 'duplicate' } },
    ]);
    expect([offsetsIn(soloId), offsetsIn(duetId)]).toEqual([[2], [6]]);
    await app.dismissImports(imports);
    await app.idle();
    expectOnlyWholeFiles(app, soloId, duetId);
  });

  test('two pieces with one song are asked about, also after a restart', async () => {
    const twinId = await addPiece('Solo, second cast', soloSong);
    await pick(INBOX, soloVideo);
    await restart();
    const [entry] = app.imports();
    expect([entry.status.kind, entry.likelyPieceIds.sort()]).toEqual(['unsorted', [soloId, twinId].sort()]);
    await app.fileImport(entry, twinId);
    await app.idle();
    expect([offsetsIn(soloId), offsetsIn(twinId)]).toEqual([[], [2]]);
    expectOnlyWholeFiles(app, soloId, duetId, twinId);
  });

  test('none enters a shared piece by itself', async () => {
    await app.change(soloId, (records) => records.update('piece', soloId, { isShared: true }));
    expect(await pick(INBOX, soloVideo)).toMatchObject([
      { status: { kind: 'unsorted' }, likelyPieceIds: [soloId] },
    ]);
    expect(runsOf(soloId)).toEqual([]);
  });

  test('one without music says so, and discarding it leaves no file', async () => {
    const imports = await pick(INBOX, studio.video('quiet.mp4', silence(6)));
    expect(imports).toMatchObject([{ status: { kind: 'unsorted' }, likelyPieceIds: [], hasMusic: false }]);
    await app.dismissImports(imports);
    await app.idle();
    expectOnlyWholeFiles(app, soloId, duetId);
  });

  test('a piece that is started from one takes the others with that music', async () => {
    const [entry] = await pick(INBOX, newVideo, studio.video('next.mp4', stretchOf(unknown, 3, 15)));
    await app.startPieceFrom(entry, { title: 'New dance', role: 'side' });
    await app.idle();
    expect(runsOf(app.imports()[0].pieceId)).toHaveLength(2);
  });

  test('one whose piece is deleted on the way waits for another', async () => {
    const [entry] = await pick(INBOX, newVideo);
    await Promise.all([app.fileImport(entry, duetId), app.deletePiece(duetId)]);
    await app.idle();
    expect(app.imports()).toMatchObject([{ status: { kind: 'unsorted' } }]);
    await app.fileImport(entry, soloId);
    await app.idle();
    expect(runsOf(soloId)).toHaveLength(1);
    expectOnlyWholeFiles(app, soloId);
  });
});

test.each([
  ['without a piece', () => INBOX],
  ['in a piece', () => soloId],
])('new music picked %s starts a piece, whose song has none of the quiet around it', async (_, pickedIn) => {
  const [entry] = await pick(pickedIn(), newVideo);
  await app.startPieceFrom(entry, { title: 'New dance', role: 'side' });
  await app.idle();
  const { id } = app.list('piece').find(({ title }) => title === 'New dance');
  expect(Math.abs(app.songOf(id).file.durationMs - 16_000)).toBeLessThan(2000);
  expect(Math.abs(offsetsIn(id)[0] + 5)).toBeLessThan(1);
  expect(runsOf(id)[0].alignment.confidence).toBeGreaterThanOrEqual(0.75);
  expectOnlyWholeFiles(app, soloId, duetId, id);
});

describe('a run in the wrong piece', () => {
  async function pickWrongly() {
    const [entry] = await pick(soloId, duetVideo);
    const [run] = runsOf(soloId);
    await app.change(soloId, (records) => {
      records.put('correction', makeCorrection(run));
      records.put('note', makeNote(run));
    });
    return { entry, run };
  }

  function expectMoved() {
    const [run] = runsOf(duetId);
    const [correction] = app.list('correction', duetId);
    const { userId } = app.list('piece').find(({ id }) => id === duetId).me;
    expect([offsetsIn(soloId), offsetsIn(duetId)]).toEqual([[], [6]]);
    expect(app.list('note', duetId)).toMatchObject([
      { runId: run.id, text: 'Felt rushed', authorId: userId },
    ]);
    const { videoTimeMs } = locateCorrection(app.songOf(duetId), { [run.id]: run }, correction);
    expect(Math.abs(videoTimeMs - 2000)).toBeLessThan(400);
  }

  test('stays while something on it is half written', async () => {
    await pickWrongly();
    const [run] = runsOf(soloId);
    const draft = { id: `${run.id}.dancer`, pieceId: soloId, runId: run.id, text: 'Late in' };
    await app.change(soloId, (records) => records.put('draft', draft));
    await expect(app.moveRun(run, duetId)).rejects.toThrow(/^Finish or discard/);
    expect(runsOf(soloId)).toHaveLength(1);
  });

  test('is told its own, and moves there with what its importer wrote', async () => {
    const { entry, run } = await pickWrongly();
    expect(entry.likelyPieceIds).toEqual([duetId]);
    await app.moveRun(run, duetId);
    await app.idle();
    expectMoved();
    expect(app.imports()).toMatchObject([{ name: 'duet.mp4', listedIn: soloId, pieceId: duetId }]);
    expectOnlyWholeFiles(app, soloId, duetId);
  });

  test('stays once someone else has written on it', async () => {
    const { run } = await pickWrongly();
    await app.change(soloId, (records) =>
      records.put('correction', makeCorrection(run, { authorId: duetId })),
    );
    await expect(app.moveRun(run, duetId)).rejects.toThrow(/Someone else/);
  });

  test('is whole in one piece after a kill at any point of its move', async () => {
    const { run } = await pickWrongly();
    const restore = savePhone(path.join(path.dirname(soloVideo), 'before-move'));
    for (let failing = 1, wasMoved = false; !wasMoved; failing++) {
      restore();
      await restart();
      let calls = 0;
      phone.beforeStorageCall = () => {
        if (++calls >= failing) throw new Error('Injected fault');
      };
      await app.moveRun(run, duetId).catch(() => undefined);
      await app.idle();
      wasMoved = runsOf(duetId).length > 0;
      phone.beforeStorageCall = () => {};
      await restart();
      if (runsOf(soloId).length === 0) expectMoved();
      else expect([runsOf(duetId), app.list('note', soloId).length]).toEqual([[], 1]);
      expectOnlyWholeFiles(app, soloId, duetId);
    }
  }, 300_000);
});

import { labelOfMoment, locateCorrection } from '@/lib/counts/corrections';
import { framesOfRun } from '@/lib/counts/frames';
import { runMs } from '@/lib/rules/run-date';
import { phone, wipePhone } from '../fakes/phone';
import { expectOnlyWholeFiles, launch } from './launch';

const WEEK_MS = 7 * 24 * 60 * 60_000;

/** Lets the phone store nothing more from the first call for which `dies` is true, then starts the app again. */
async function addSampleUntil(dies: (call: string, app) => boolean) {
  wipePhone();
  const doomed = await launch();
  let isDead = false;
  phone.beforeStorageCall = (call) => {
    if ((isDead ||= dies(call, doomed))) throw new Error('Killed');
  };
  await require('@/stores/sample-piece')
    .addSamplePiece()
    .catch((error) => expect(error.message).toMatch(/Killed/));
  await doomed.idle();
  expect(isDead).toBe(true);
  phone.beforeStorageCall = () => {};
  const app = await launch();
  await app.idle();
  expect(app.list('job')).toEqual([]);
  return app;
}

test.each([1, 2, 3])('a kill while file %i of the sample is copied leaves nothing', async (nth) => {
  let copies = 0;
  const app = await addSampleUntil((call) => call === 'copy, halfway' && ++copies === nth);
  expect([app.list('piece'), app.imports()]).toEqual([[], []]);
  expectOnlyWholeFiles(app);
});

test('after a kill as soon as the sample shows, the next start finishes all of it', async () => {
  const app = await addSampleUntil((_, doomed) => doomed.list('piece').length > 0);
  const [{ id }] = app.list('piece');
  const song = app.songOf(id);
  const [first, second] = app.list('run', id).sort((a, b) => runMs(a) - runMs(b));
  expect([first.name, second.name, runMs(second) - runMs(first)]).toEqual(['Week 1', 'Week 2', WEEK_MS]);
  for (const [run, startMs] of [
    [first, 23_200],
    [second, 21_700],
  ]) {
    expect(Math.abs(run.placement.stretches[0].offsetMs - startMs)).toBeLessThan(20);
    expect(run.alignment.confidence).toBeGreaterThanOrEqual(0.75);
  }
  const [correction, ...others] = app.list('correction', id);
  const times = locateCorrection(song, { [first.id]: first }, correction);
  expect([labelOfMoment(song, times), correction.isFixed, others]).toEqual(['B · 4 · 5', false, []]);
  const frame = framesOfRun(song, first).find(({ videoTimeMs }) => Math.abs(videoTimeMs - 15_200) < 40);
  expect(frame.reasons).toContain('hit');
  expectOnlyWholeFiles(app, id);
});

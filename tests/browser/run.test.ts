import { statSync } from 'node:fs';
import { palettes } from '@/lib/theme/palette';
import { button } from '@/scripts/browser/steps';
import { BEAT_S, FIRST_BEAT_S, HIT_BEATS, RUN, STOP } from '@/scripts/samples/song';
import { SAMPLE_RUN, withApp } from './support/app';
import {
  frameNamed,
  openSampleRun,
  pin,
  reads,
  scrollFrames,
  tapFrame,
  videoSeconds,
} from './support/run-screen';

const app = withApp();
const FOLD = 'hold the fold one count longer';
/** The sample song's part A has six eights, and B has eight. */
const PART_STARTS = { A: 0, B: 48, C: 112 };
const secondsOfBeat = (beat) => FIRST_BEAT_S + beat * BEAT_S - RUN.startS;
const B_3_5 = secondsOfBeat(PART_STARTS.B + 20);

function labelOfBeat(beat) {
  const [part, start] = Object.entries(PART_STARTS).findLast(([, first]) => first <= beat);
  return `${part} · ${Math.floor((beat - start) / 8) + 1} · ${((beat - start) % 8) + 1}`;
}

let page;
beforeAll(async () => {
  page = await app.open();
  // Keeps hold of the song's player, which is never part of the page.
  await page.addInitScript(() => {
    const { play } = HTMLAudioElement.prototype;
    HTMLAudioElement.prototype.play = function () {
      window.playedSong = this;
      return play.call(this);
    };
  });
  await openSampleRun(page, { role: 'Teacher' });
});
// Each test starts from what is stored.
beforeEach(() => page.reload());
const openAlignment = () => page.getByTestId('alignment-line').click();

test('acceptance 5: a run filmed with the song is confident, with a frame on every 1, 5, hit and stop', async () => {
  const result = await page.getByText(/^Aligned at 0:12\.4 in song, confidence \d+%$/).textContent();
  expect(Number(/(\d+)%/.exec(result)[1])).toBeGreaterThanOrEqual(75);

  const names = await scrollFrames(page);
  const isFilmed = (beat) => secondsOfBeat(beat) > 0.1 && secondsOfBeat(beat) < RUN.seconds - 0.1;
  const onesAndFives = Array.from({ length: 60 }, (_, at) => 4 * at).filter(isFilmed);
  const labels = names.map((name) => name.split(',')[0]);
  expect(labels).toEqual(expect.arrayContaining(onesAndFives.map(labelOfBeat)));
  const marked = (reason) => labels.filter((_, at) => names[at].includes(`, ${reason},`));
  expect(marked('hit')).toEqual(expect.arrayContaining(HIT_BEATS.filter(isFilmed).map(labelOfBeat)));
  expect(marked('stop')).toEqual([labelOfBeat(STOP.fromBeat)]);

  await page.getByTestId('frame').last().getByTestId('picture').waitFor();
  expect(await page.getByTestId('frame').count()).toBeLessThan(names.length);
});

test('acceptance 6: tapping B · 3 · 5 seeks the video there, and the overlay reads it', async () => {
  await tapFrame(page, 'B · 3 · 5');
  expect(Math.abs((await videoSeconds(page)) - B_3_5)).toBeLessThan(0.05);
  await reads(page, 'count-overlay', 'B · 3 · 5');

  await button(page, 'Next count').click();
  await reads(page, 'count-overlay', 'B · 3 · 6');
  await button(page, 'Play').click();
  await reads(page, 'count-overlay', /^B · [5-8] · \d$/);
  await button(page, 'Pause').click();
  expect(await videoSeconds(page)).toBeGreaterThan(secondsOfBeat(PART_STARTS.B + 32) - 0.05);
  const stripLeft = await page.getByTestId('frame-strip').evaluate((node) => node.scrollLeft);
  expect(stripLeft).toBeGreaterThan(1500);
});

test('the scrubber goes through the video by finger and by keyboard', async () => {
  const scrubber = page.getByRole('slider', { name: 'Position in the video' });
  await videoSeconds(page);
  await scrubber.click();
  expect(Math.abs((await videoSeconds(page)) - RUN.seconds / 2)).toBeLessThan(0.5);
  await scrubber.press('ArrowRight');
  expect(Math.abs((await videoSeconds(page)) - RUN.seconds / 2 - 5)).toBeLessThan(0.5);
});

test('acceptance 7: two nudges of +0.1 s show +200 ms, and the labels follow', async () => {
  await tapFrame(page, 'B · 3 · 5');
  const before = await videoSeconds(page);
  await openAlignment();
  await button(page, 'Nudge +0.1 s').dblclick();
  await reads(page, 'nudge-offset', '+200 ms');

  await page.reload();
  await openAlignment();
  await reads(page, 'nudge-offset', '+200 ms');
  await tapFrame(page, 'B · 3 · 5');
  expect(await videoSeconds(page)).toBeCloseTo(before - 0.2, 2);
  await frameNamed(page, 'B · 3 · 5').getByText('0:21.8').waitFor();
  await frameNamed(page, 'B · 3 · 5').getByTestId('picture').waitFor();

  // The video stands still, and its moment now lies before the count.
  await button(page, 'Reset nudge').click();
  await reads(page, 'nudge-offset', '0 ms');
  await reads(page, 'count-overlay', 'B · 3 · 4');
});

test('the song plays over the video at the place where the run lies, and stops with it', async () => {
  await openAlignment();
  await page.getByRole('switch', { name: 'Hear the song' }).click();
  await button(page, 'Play').click();
  await page.waitForFunction((startS) => {
    const { currentTime } = document.querySelector('video');
    return currentTime > 2 && Math.abs(window.playedSong?.currentTime - currentTime - startS) < 0.05;
  }, RUN.startS);
  await button(page, 'Pause').click();
  await page.waitForFunction(() => window.playedSong.paused);
});

test("acceptance 8: a teacher's correction has the teacher's colour, and counts as open until checked off", async () => {
  await tapFrame(page, 'B · 3 · 5');
  await reads(page, 'open-count', '0 open');
  await pin(page, FOLD);
  await reads(page, 'open-count', '1 open');

  await page.reload();
  const correction = page.getByTestId('correction');
  await correction.getByText('B · 3 · 5').waitFor();
  const [shown, teacher] = await correction.getByText('Teacher').evaluate((node, hsl) => {
    const probe = new Option();
    probe.style.color = `hsl(${hsl})`;
    return [getComputedStyle(node).color, probe.style.color];
  }, palettes.light.teacher);
  expect(shown).toBe(teacher);
  await correction.getByText(FOLD).click();
  await reads(page, 'count-overlay', 'B · 3 · 5');

  await page.getByRole('checkbox', { name: `Fixed: ${FOLD}` }).click();
  await reads(page, 'open-count', '0 open');
  await page.reload();
  await page.getByRole('checkbox', { name: `Fixed: ${FOLD}`, checked: true }).waitFor();
  await page.getByRole('radio', { name: 'Open' }).click();
  await page.getByText('Every correction is fixed.').waitFor();
});

test('a half-written note outlives a reload', async () => {
  const text = 'Arms <b>late</b> in the turn';
  await button(page, 'Write note').click();
  await page.getByRole('textbox', { name: 'Teacher note' }).pressSequentially(text);
  await button(page, 'Close').click();
  // Changes are stored in turn, so the draft is stored once a later change shows.
  await openAlignment();
  await button(page, 'Nudge −0.1 s').click();
  await reads(page, 'nudge-offset', '−100 ms');

  await page.reload();
  await button(page, 'Finish note').click();
  expect(await page.getByRole('textbox', { name: 'Teacher note' }).inputValue()).toBe(text);
  await button(page, 'Save note').click();
  await page.getByRole('alertdialog').waitFor({ state: 'detached' });
  await page.reload();
  await reads(page, 'teacher-note', text);
  expect(await button(page, 'Finish note').count()).toBe(0);
});

test('a copy of the video is saved under the name of its piece', async () => {
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Save a copy of the video').click(),
  ]);
  expect(download.suggestedFilename()).toMatch(/^Friday Solo \d{4}-\d\d-\d\d\.mp4$/);
  expect(statSync(await download.path()).size).toBe(statSync(SAMPLE_RUN).size);
});

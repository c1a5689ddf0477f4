import { button } from '@/scripts/browser/steps';
import { clicksHeard, pitchHz } from '@/scripts/practice/judge';
import { isSounding, listenFor, startListening } from '@/scripts/practice/listen';
import { PART_B, setUpPractice, slowTo } from '@/scripts/practice/probe-song';
import { withApp } from './support/app';

const app = withApp();

test('acceptance 9: at half speed, 5-6-7-8 leads into B, looping at the same pitch with an accented 1', async () => {
  const page = await app.open({ bypassCSP: true });
  await setUpPractice(page);
  await page.context().setOffline(true);
  await slowTo(page, 0.5);
  await page.getByText('0.50×').waitFor();
  await page.getByRole('progressbar').waitFor({ state: 'hidden' });
  await startListening(page);
  await page.evaluate(() => {
    const text = (id) => document.querySelector(`[data-testid=practice-${id}]`)?.textContent;
    window.shown = [];
    new MutationObserver(() => window.shown.push(`${text('count')} ${text('caption')}`)).observe(
      document.querySelector('[data-testid=practice-count]'),
      { characterData: true, childList: true, subtree: true },
    );
  });

  await button(page, 'Play').click();
  const { sound, words } = await listenFor(page, 23_000);

  const clicks = clicksHeard(sound, 0.5).slice(0, 22);
  expect(clicks.map(({ isAccented }) => (isAccented ? '1' : '.')).join('')).toBe('....1.......1.......1.');
  expect(Math.max(...clicks.map(({ errorMs }) => Math.abs(errorMs)))).toBeLessThanOrEqual(20);
  expect(clicks[4].level).toBeGreaterThan(1.3 * clicks[5].level);

  for (const first of [4, 12]) {
    const hz = pitchHz(sound, clicks[first].timeMs, clicks[first + 8].timeMs);
    expect(Math.abs(hz - PART_B.droneHz)).toBeLessThanOrEqual(2);
  }

  expect(words.map(({ text }) => text)).toEqual(['5', '6', '7', '8']);
  expect(words.map(({ atMs }) => Math.round((atMs - clicks[0].timeMs) / 1000) + 5)).toEqual([5, 6, 7, 8]);

  const eight = [1, 2, 3, 4, 5, 6, 7, 8].map((count) => `${count} B · Eight 1`);
  const shown = await page.evaluate(() => window.shown);
  expect(shown.slice(0, 20)).toEqual([
    ...[5, 6, 7, 8].map((count) => `${count} Count-in`),
    ...eight,
    ...eight,
  ]);

  expect(await isSounding(page)).toBe(true);
  await button(page, 'Back').click();
  await button(page, 'Add run').waitFor();
  expect(await isSounding(page)).toBe(false);
});

test("under Safari's rule, a track that is ready long after the tap still plays", async () => {
  const page = await app.open();
  await setUpPractice(page);
  await page.getByRole('progressbar').waitFor({ state: 'hidden' });
  // An element plays only once a tap has loaded or played it.
  await page.evaluate(() => {
    const allowed = new Set();
    const { load, play } = HTMLMediaElement.prototype;
    const isTap = () => window.event?.type === 'click';
    window.playing = () => [...allowed].filter(({ paused }) => !paused).map(({ src }) => src);
    HTMLMediaElement.prototype.load = function () {
      if (isTap()) allowed.add(this);
      return load.call(this);
    };
    HTMLMediaElement.prototype.play = function () {
      if (isTap()) allowed.add(this);
      return allowed.has(this) ? play.call(this) : Promise.reject(new DOMException('', 'NotAllowedError'));
    };
  });

  await button(page, 'Play').click();
  let track = null;
  for (let change = 0; change < 3; change++) {
    if (change > 0) await page.getByRole('switch', { name: 'Click' }).click();
    const next = await page.waitForFunction((last) => window.playing().find((src) => src !== last), track);
    track = await next.jsonValue();
  }
  expect(await page.evaluate(() => window.playing())).toEqual([track]);
  await button(page, 'Pause').waitFor();
});

import { button } from '@/scripts/browser/steps';
import { composeSampleSong } from '@/scripts/samples/song';
import { composeSong } from '@/tests/support/music';
import { withApp } from './support/app';
import { openSampleRun, pin, reads, tapFrame, videoSeconds } from './support/run-screen';

const app = withApp();
const sampleRate = 16_000;

async function press(page, name: string, times: number) {
  for (let done = 0; done < times; done++) await button(page, name).click();
}

test('a run that was not found is placed by naming a moment, and a second one sets its speed', async () => {
  const page = await app.open();
  const samples = composeSong({ seed: 5, seconds: 70, bpm: 120, sampleRate });
  await openSampleRun(page, { song: { samples, sampleRate } });
  await page
    .getByText(/^Couldn't find this run in the song/)
    .last()
    .waitFor();
  await reads(page, 'nudge-offset', '0 ms');
  expect(await button(page, 'Pin correction').isDisabled()).toBe(true);
  expect(await page.getByTestId('count-overlay').count()).toBe(0);
  expect(await page.getByTestId('frame').count()).toBe(0);

  const later = button(page, 'Nudge +0.1 s');
  const { y } = await later.boundingBox();
  await later.click();
  await page.getByTestId('frame').first().waitFor();
  expect((await later.boundingBox()).y).toBe(y);
  await button(page, 'Reset nudge').click();
  await reads(page, 'nudge-offset', '0 ms');

  const scrubber = page.getByRole('slider');
  await scrubber.press('ArrowRight');
  await press(page, 'Forward 0.1 s', 2);
  await button(page, 'This moment is A · 1 · 1').click();
  await reads(page, 'count-overlay', 'A · 1 · 1');

  // One eight lasts 4 s in the song, and here 5 s.
  await scrubber.press('ArrowRight');
  await press(page, 'Later eight', 1);
  await button(page, 'This moment is A · 2 · 1').click();
  await reads(page, 'count-overlay', 'A · 2 · 1');

  await page.reload();
  await page.getByText(/at 80% speed, placed by hand$/).waitFor();
  await tapFrame(page, 'A · 1 · 5');
  expect(Math.abs((await videoSeconds(page)) - 7.7)).toBeLessThan(0.05);
  await pin(page, 'Softer knees');
  await page.getByTestId('correction').getByText('A · 1 · 5').waitFor();
});

test('in a song that repeats, another place is picked, and a correction keeps its moment in the video', async () => {
  const page = await app.open();
  const once = composeSampleSong(sampleRate).subarray(0, 72 * sampleRate);
  const samples = new Float32Array(2 * once.length);
  samples.set(once);
  samples.set(once, once.length);
  await openSampleRun(page, { song: { samples, sampleRate } });
  await page
    .getByText(/^The song repeats itself/)
    .last()
    .waitFor();
  const places = page.getByRole('radiogroup', { name: /^Where in the song/ }).getByRole('radio');
  const first = places.filter({ hasText: /^0:12\.\d/ });
  const second = places.filter({ hasText: /^1:24\.\d/ });
  const other = (await first.isChecked()) ? second : first;

  await press(page, 'Next count', 6);
  const pinnedAt = await videoSeconds(page);
  const labelBefore = await page.getByTestId('count-overlay').textContent();
  await pin(page, 'Eyes up');
  await other.click();
  await page
    .getByText(/placed by hand$/)
    .last()
    .waitFor();

  await page.reload();
  await page.getByTestId('alignment-line').click();
  expect(await other.isChecked()).toBe(true);
  await page.getByTestId('correction').getByText('Eyes up').click();
  expect(Math.abs((await videoSeconds(page)) - pinnedAt)).toBeLessThan(0.05);
  const labelAfter = await page.getByTestId('count-overlay').textContent();
  expect(labelAfter).not.toBe(labelBefore);
  await page.getByTestId('correction').getByText(labelAfter).waitFor();
});

import { button } from '@/scripts/browser/steps';
import { withApp } from './support/app';
import { openSampleRun, pin } from './support/run-screen';

const app = withApp();
let page;

const focused = () => page.evaluate(() => document.activeElement.ariaLabel);

beforeAll(async () => {
  page = await app.open();
  await openSampleRun(page);
});

test('a pasted correction loses its empty lines', async () => {
  await pin(page, '  Soft knees \n\n\n <b>Eyes</b> up\n');
  expect(await page.getByTestId('correction').innerText()).toMatch(/\nSoft knees\n<b>Eyes<\/b> up$/);
});

test('with text at 200% the controls stay on the screen, and the beat grid grows', async () => {
  await page.goto('/');
  await page.addStyleTag({ content: 'html { font-size: 200% }' });
  await button(page, /^Friday Solo/).click();
  await page.getByTestId('run-row').getByRole('button').first().click();
  await page.getByTestId('alignment-line').click();
  const words = ['+0.1 s', 'Hear the song'].map((text) => page.getByText(text, { exact: true }));
  for (const control of [button(page, 'Pin correction'), ...words]) {
    const { x, width } = await control.boundingBox();
    expect(x + width).toBeLessThanOrEqual(page.viewportSize().width);
  }
  await button(page, 'Back').click();
  await button(page, 'Song Map').click();
  const count = button(page, /^A · 1 · 1/).getByText('1');
  expect(await count.evaluate((node) => getComputedStyle(node).fontSize)).toBe('36px');
});

test('the keyboard goes into a dialog, and comes back to its button', async () => {
  await page.goto('/');
  await button(page, /^Friday Solo/).click();
  await button(page, 'Replace song').press('Enter');
  await page.locator('[role=alertdialog]:focus').waitFor();
  await page.keyboard.press('Tab');
  expect(await focused()).toBe('Cancel');
  await page.keyboard.press('Escape');
  await page.locator('[aria-label="Replace song"]:focus').waitFor();
});

test('the keyboard does not reach the controls of a hidden tab', async () => {
  await page.goto('/');
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page.getByRole('tab', { name: 'Pieces' }).click();
  await button(page, 'New piece').press('Tab');
  expect(await page.evaluate(() => document.activeElement.role)).toBe('tab');
});

import { button } from '@/scripts/browser/steps';
import { withApp } from './support/app';

const app = withApp();

test('with no network, a double tap makes one sample piece that outlasts a reload, and it can be deleted', async () => {
  const page = await app.open({ viewport: { width: 320, height: 568 } });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
  await page.context().setOffline(true);

  await button(page, 'Try a sample piece').dblclick();
  await page.getByText('Sample song').waitFor();
  await page.reload();
  await page
    .getByTestId('run-row')
    .getByText(/^Aligned/)
    .nth(1)
    .waitFor({ timeout: 150_000 });

  await page.getByTestId('open-correction').getByText('B · 4 · 5').click();
  await page.getByRole('heading', { name: 'Was it fixed? 1 of 1' }).waitFor();
  await page.getByTestId('count-overlay').getByText('B · 4 · 5').waitFor();
  // Both videos stand on the hit, which each week filmed at another time.
  await page.waitForFunction(() => {
    const [first, second] = [...document.querySelectorAll('video')].map((video) => video.currentTime);
    return Math.abs(first - 15.25) < 0.1 && Math.abs(second - 16.75) < 0.1;
  });

  await page.goto('/');
  await page.getByText('1 open correction').waitFor();
  expect(await page.getByText('Sample piece').count()).toBe(1);
  await page.getByText('Sample piece').click();
  for (const name of ['Edit piece', 'Delete piece', 'Delete']) await button(page, name).click();
  await button(page, 'Try a sample piece').waitFor();
});

test('where its files cannot be fetched, it says so and can be tried again', async () => {
  const page = await app.open({ serviceWorkers: 'block' });
  await page.route('**/week-2*', (route) => route.abort(), { times: 1 });
  await button(page, 'Try a sample piece').click();
  expect(await page.getByRole('alert').innerText()).toMatch(/Sample not added\s+.*Check your connection/);
  await button(page, 'Try a sample piece').click();
  await page.getByRole('heading', { name: '2 runs' }).waitFor();
});

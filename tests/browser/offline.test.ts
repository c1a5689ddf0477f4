import { cpSync, mkdtempSync, readdirSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { openPhone } from '@/scripts/browser/chromium';
import { serve } from '@/scripts/browser/serve';
import { addSong, button, createPiece } from '@/scripts/browser/steps';
import { WEB_DIR } from '@/scripts/build-web';
import { finishWeb } from '@/scripts/finish-web';
import { SAMPLE_SONG } from './support/app';

const webDir = mkdtempSync(path.join(tmpdir(), 'dance-web-'));
const scripts = path.join(webDir, '_expo/static/js/web');
const indexFile = path.join(webDir, 'index.html');
let server, phone, page;

/** Replaces the served build with one whose script has another name and says which build it is. */
function deploy(build: number): string {
  const old = readdirSync(scripts).find((name) => /^entry-\w+\.js$/.test(name));
  const name = `entry-${String(build).repeat(32)}.js`;
  renameSync(path.join(scripts, old), path.join(scripts, name));
  for (const packed of ['gz', 'br']) rmSync(path.join(scripts, `${old}.${packed}`), { force: true });
  writeFileSync(path.join(scripts, name), `\n;window.build = ${build};`, { flag: 'a' });
  writeFileSync(indexFile, readFileSync(indexFile, 'utf8').replace(old, name));
  finishWeb(webDir);
  return path.join(scripts, name);
}

const runsBuild = (build: number) => page.waitForFunction((wanted) => window.build === wanted, build);

/** As on a return to the app. Resolves to how the download of the new build ended. */
const lookForUpdate = () =>
  page.evaluate(async () => {
    const registration = await navigator.serviceWorker.ready;
    document.dispatchEvent(new Event('visibilitychange'));
    await new Promise((found) => registration.addEventListener('updatefound', found));
    const worker = registration.installing;
    await new Promise((ended) => worker.addEventListener('statechange', ended));
    return worker.state;
  });

beforeAll(async () => {
  cpSync(WEB_DIR, webDir, { recursive: true });
  server = await serve(webDir);
  phone = await openPhone(server.address);
  page = phone.page;
  await page.waitForFunction(() => navigator.serviceWorker.controller);
});
afterAll(async () => {
  await phone.close();
  await server.stop();
  rmSync(webDir, { recursive: true });
});

test('a new build starts by itself in a page that nobody has touched', async () => {
  deploy(1);
  await page.reload();
  await runsBuild(1);
});

test('a page in use keeps its build and what is typed, and the next start has the new one', async () => {
  await button(page, 'New piece').click();
  await page.getByRole('textbox', { name: 'Title' }).fill('Half a ti');
  deploy(2);
  expect(await lookForUpdate()).toBe('installed');
  expect(await page.getByRole('textbox', { name: 'Title' }).inputValue()).toBe('Half a ti');
  await runsBuild(1);
  await page.goto('/');
  await runsBuild(2);
});

test('a build of which one file is another’s is never started', async () => {
  await page.getByRole('tab', { name: 'Pieces' }).click();
  const script = deploy(3);
  for (const packed of ['gz', 'br']) rmSync(`${script}.${packed}`);
  writeFileSync(script, 'window.build = 4');
  expect(await lookForUpdate()).toBe('redundant');
  await page.reload();
  await runsBuild(2);
});

test('with the server gone, the app starts at any of its addresses and stores a song', async () => {
  await server.stop();
  await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
  await page.goto('/');
  await createPiece(page, 'Friday Solo');
  await page.reload();
  await addSong(page, SAMPLE_SONG);
  expect(await page.getByRole('alert').count()).toBe(0);
});

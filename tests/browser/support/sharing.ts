import { execFileSync } from 'node:child_process';
import { button } from '@/scripts/browser/steps';

export const PASSWORD = 'five six seven eight';

/** What the server's operator runs. */
export const operate = ({ dataDir }, ...words: string[]) =>
  execFileSync(process.execPath, ['--import', 'tsx', 'server/main.ts', ...words], {
    env: { ...process.env, DATA_DIR: dataDir, DATABASE_URL: undefined },
    encoding: 'utf8',
  }).trim();

/** Screens below the top one stay in the page. */
export const shown = (locator) => locator.filter({ visible: true });
export const text = (page, wanted: string | RegExp) => shown(page.getByText(wanted, { exact: true }));

export async function fillAccount(page, name: string, password = PASSWORD) {
  await page.getByRole('textbox', { name: 'Your name' }).fill(name);
  await shown(page.getByLabel('Password', { exact: true })).fill(password);
}

/** From a tab to Settings, and back to Pieces. */
export async function signIn(
  page,
  name: string,
  { joinCode = '', password = PASSWORD, outcome = /^(Connected|Up to date|Shared pieces are up to date)$/ },
) {
  await page.getByRole('tab', { name: 'Settings' }).click();
  await fillAccount(page, name, password);
  await page.getByRole('textbox', { name: 'Join code' }).fill(joinCode);
  await button(page, 'Sign in').click();
  if (joinCode) await button(page, 'Make account').click();
  await text(page, outcome).waitFor();
  await page.getByRole('tab', { name: 'Pieces' }).click();
}

export const openPiece = (page, title: string) => button(page, new RegExp(`^${title}`)).click();

export const openRun = (page, at = 0) =>
  shown(page.getByTestId('run-row')).nth(at).getByRole('button').first().click();

/** On the Sharing screen. Gives the link. */
export async function invite(page, role: string, permission: string): Promise<string> {
  await button(page, 'Invite').click();
  await page.getByRole('radio', { name: role }).click();
  await page.getByRole('radio', { name: permission }).click();
  await button(page, 'Create link').click();
  const link = await page.getByTestId('invitation-link').innerText();
  await button(page, 'Done').click();
  return link;
}

/** On the Piece screen, of a piece that is not shared yet. Ends on the Sharing screen. */
export async function sharePiece(page) {
  await button(page, 'Share').click();
  await button(page, 'Share this piece').click();
}

/** Opens an invitation in a browser with no account. */
export async function joinAs(page, name: string, link: string) {
  await page.goto(link);
  await button(page, 'Continue').click();
  await fillAccount(page, name);
  await button(page, 'Sign in and join').click();
  await button(page, 'Make account').click();
}

import { rename } from 'node:fs/promises';
import type { Page } from 'playwright-core';

/** What a user does, for the browser tests, the benchmark and `npm run measure` alike. */

export const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name, exact: true });

/** From the Pieces list to the new piece's screen. */
export async function createPiece(page: Page, title: string, role = 'Dancer'): Promise<void> {
  await button(page, 'New piece').click();
  await page.getByRole('textbox', { name: 'Title' }).fill(title);
  await page.getByRole('radio', { name: role }).click();
  await button(page, 'Create piece').click();
  await button(page, 'Add song').waitFor();
}

export async function pickFiles(
  page: Page,
  buttonName: string | RegExp,
  files: string | string[],
): Promise<void> {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, buttonName).click()]);
  await chooser.setFiles(files);
}

/** On the Piece screen. Waits for the analysis to end. */
export async function addSong(page: Page, file: string): Promise<void> {
  await pickFiles(page, 'Add song', file);
  await page.getByTestId('song-analysed').or(page.getByRole('alert')).first().waitFor({ timeout: 600_000 });
}

/** From the Pieces list to the Add videos screen, until the video has been filed or the app asks. */
export async function sortVideo(page: Page, file: string): Promise<void> {
  await button(page, 'Add videos').click();
  await pickFiles(page, /^Files/, file);
  await page.getByTestId('import-ended').first().waitFor({ timeout: 1_800_000 });
}

/** From the Piece screen to the Add Run screen, until the import has ended. */
export async function importRun(page: Page, file: string, source = /^Files/): Promise<void> {
  await button(page, 'Add run').click();
  await pickFiles(page, source, file);
  await page.getByTestId('import-ended').first().waitFor({ timeout: 1_800_000 });
}

/** On the Piece screen. Resolves to the name that the browser would give the file. */
export async function savePieceFile(page: Page, to: string): Promise<string> {
  await button(page, 'Save piece as a file').click();
  const downloading = page.waitForEvent('download', { timeout: 1_800_000 });
  await button(page, 'Make the file').click();
  const download = await downloading;
  await rename(await download.path(), to);
  await button(page, 'Done').click();
  return download.suggestedFilename();
}

/** From an empty Pieces list, or from Storage, to the piece's screen. */
export async function openPieceFile(page: Page, file: string): Promise<void> {
  await pickFiles(page, 'Open a piece file', file);
  await button(page, 'Add run').waitFor({ timeout: 1_800_000 });
}

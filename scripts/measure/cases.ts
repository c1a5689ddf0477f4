import type { Page } from 'playwright-core';
import { addSong, button, createPiece, importRun, sortVideo } from '../browser/steps';
import { stageTimes, startStopwatch } from '../browser/stopwatch';
import { storedRecords } from '../browser/stored';
import { runResult, songResult, withoutRun, type Output } from './results';

interface Case {
  song: string;
  video?: string | null;
  otherSongs?: string[] | null;
}

async function shownText(page: Page): Promise<string> {
  const notice = page.getByTestId(/^import-(message|refusal)$/).or(page.getByRole('alert'));
  return (await notice.first().innerText()).split('\n').join(' ');
}

/** Far quicker than starting another browser. */
async function reinstall(page: Page, origin: string): Promise<void> {
  await page.goto('about:blank');
  const session = await page.context().newCDPSession(page);
  await session.send('Storage.clearDataForOrigin', { origin, storageTypes: 'indexeddb,file_systems' });
  await session.detach();
  await page.goto('/');
}

async function measureImport(page: Page, importVideo: () => Promise<void>, output: Output) {
  const readTimes = await startStopwatch(page);
  await importVideo();
  const ms = stageTimes(await readTimes());
  const [run] = await storedRecords(page, 'run');
  const [song] = run ? await storedRecords(page, 'song', run.pieceId) : [];
  const [entry] = await storedRecords(page, 'import');
  const result = run && song ? await runResult(page, song, run, output) : withoutRun(entry);
  return { run, line: { ...result, message: await shownText(page), ms } };
}

async function measurePiece(page: Page, songFile: string, videoFile: string | undefined, output: Output) {
  await createPiece(page, 'Measured piece');
  const readSongTimes = await startStopwatch(page);
  await addSong(page, songFile);
  const { seenAt } = await readSongTimes();
  const [song] = await storedRecords(page, 'song');
  if (!videoFile) return { ...songResult(song), ms: { total: Math.round(seenAt['song-analysed'] ?? 0) } };
  if (!song) throw new Error(await shownText(page));
  return (await measureImport(page, () => importRun(page, videoFile), output)).line;
}

const titleAt = (index: number) => `Piece ${index + 1}`;

async function addPieces(page: Page, songFiles: string[]): Promise<void> {
  for (const [at, file] of songFiles.entries()) {
    await createPiece(page, titleAt(at));
    await addSong(page, file);
    await button(page, 'Back').click();
  }
}

/** From the card of an import that has ended, back to the Pieces list as it was. */
async function takeBack(page: Page, hasRun: boolean): Promise<void> {
  const isWaiting = (await storedRecords(page, 'import')).some(({ video }) => video);
  await button(page, hasRun ? 'Remove' : /^Dismiss/).click();
  if (hasRun || isWaiting) await button(page, hasRun ? 'Delete' : 'Discard').click();
  await page.getByTestId('import-ended').waitFor({ state: 'detached' });
  await button(page, 'Back').click();
}

/** Gives the function that puts one case through the app's own screens. `resolve` finds a file that a case names. */
export function createMeasurer(page: Page, origin: string, resolve: (file: string) => string) {
  /** The songs of the pieces that the last case left, with no run in them. The same songs are not analysed again. */
  let installed: string | undefined;

  return async function measure({ song, video, otherSongs }: Case, output: Output) {
    const before = installed;
    installed = undefined;
    if (!video || !otherSongs) {
      await reinstall(page, origin);
      return measurePiece(page, resolve(song), video ? resolve(video) : undefined, output);
    }
    // Sorted, so that the order of the pieces says nothing of the answer.
    const songs = [song, ...otherSongs].sort();
    if (before !== JSON.stringify(songs)) {
      await reinstall(page, origin);
      await addPieces(page, songs.map(resolve));
    }
    const { run, line } = await measureImport(page, () => sortVideo(page, resolve(video)), output);
    const piece = (await storedRecords(page, 'piece')).find(({ id }) => id === run?.pieceId);
    await takeBack(page, run !== undefined);
    installed = JSON.stringify(songs);
    return { ...line, song: songs.find((_, at) => titleAt(at) === piece?.title) ?? null };
  };
}

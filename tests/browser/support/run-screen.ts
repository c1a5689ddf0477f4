import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { encodeWav } from '@/lib/media/wav';
import { addSong, button, createPiece, importRun } from '@/scripts/browser/steps';
import { SAMPLE_RUN, SAMPLE_SONG } from './app';

/** From a fresh install to the Run screen of the sample run. `song` is a file, or samples with their rate. */
export async function openSampleRun(page, { role = 'Dancer', song = null } = {}) {
  await createPiece(page, 'Friday Solo', role);
  const folder = mkdtempSync(path.join(tmpdir(), 'dance-song-'));
  const songFile = song ? path.join(folder, 'song.wav') : SAMPLE_SONG;
  if (song) writeFileSync(songFile, encodeWav(song.samples, song.sampleRate));
  await addSong(page, songFile).finally(() => rmSync(folder, { recursive: true }));
  await importRun(page, SAMPLE_RUN);
  await button(page, /^(Open run|Place it by hand)$/).click();
  await button(page, 'Play').waitFor();
}

/** Waits until an element reads exactly this. */
export const reads = (page, testId: string, text: string | RegExp) =>
  page
    .getByTestId(testId)
    .getByText(text, { exact: true })
    .or(page.getByTestId(testId).and(page.getByText(text, { exact: true })))
    .filter({ visible: true })
    .waitFor();

export const frameNamed = (page, label: string) => button(page, new RegExp(`^${label},`));

/** Scrolls the whole strip, which holds only the frames in view, and lists each frame's name once. */
export async function scrollFrames(page, untilLabel?: string): Promise<string[]> {
  const strip = page.getByTestId('frame-strip');
  const names = new Set<string>();
  for (let left = 0; left < (await strip.evaluate((node) => node.scrollWidth)); left += 300) {
    await strip.evaluate((node, to) => (node.scrollLeft = to), left);
    await page.waitForFunction(() => {
      const { right } = document.querySelector('[data-testid=frame-strip]').getBoundingClientRect();
      const boxes = [...document.querySelectorAll('[data-testid=frame]')].map((f) =>
        f.getBoundingClientRect(),
      );
      return [40, right - 40].every((x) => boxes.some((box) => box.left <= x && x <= box.right));
    });
    // Frames out of view may be left from the last position, and about to go.
    const shown = await strip.evaluate((node) =>
      [...node.querySelectorAll('[data-testid=frame]')]
        .filter((frame) => {
          const { left, right } = frame.getBoundingClientRect();
          return right > 0 && left < innerWidth;
        })
        .map((frame) => frame.ariaLabel),
    );
    shown.forEach((name) => names.add(name));
    if (untilLabel && shown.some((name) => name.startsWith(`${untilLabel},`))) break;
  }
  return [...names];
}

export async function tapFrame(page, label: string) {
  await scrollFrames(page, label);
  await frameNamed(page, label).first().click();
  await reads(page, 'count-overlay', label);
}

/** The video element's own position, once its seek has ended. */
export async function videoSeconds(page): Promise<number> {
  await page.waitForFunction(() => {
    const video = document.querySelector('video');
    return video && video.readyState >= 2 && !video.seeking;
  });
  return page.locator('video').evaluate((video) => video.currentTime);
}

export async function pin(page, text: string) {
  await button(page, 'Pin correction').click();
  await page.getByRole('textbox', { name: 'Correction' }).fill(text);
  await button(page, 'Pin').click();
  await page.getByTestId('correction-editor').waitFor({ state: 'detached' });
}

import { button } from '@/scripts/browser/steps';
import { storedFile, storedRecords, storeRecords } from '@/scripts/browser/stored';
import { frozenFiles, frozenRecords, PIECE_ID, RELEASES, RUN_ID } from '@/tests/support/frozen';
import { eventually } from '@/tests/support/relay';
import { withApp } from './support/app';
import { reads, tapFrame, videoSeconds } from './support/run-screen';
import { openPiece, text } from './support/sharing';

const app = withApp();

/** A browser that holds the frozen store and these files, not yet opened by the app. */
async function restore(records, files) {
  const page = await app.open();
  await button(page, 'New piece').waitFor();
  await storeRecords(page, records);
  await page.evaluate(
    async (all) => {
      for (const [names, base64] of all) {
        let folder = await navigator.storage.getDirectory();
        for (const name of names.slice(0, -1))
          folder = await folder.getDirectoryHandle(name, { create: true });
        const file = await (await folder.getFileHandle(names.at(-1), { create: true })).createWritable();
        await file.write(Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0)));
        await file.close();
      }
    },
    [...files].map(([path, bytes]) => [path.split('/'), bytes.toString('base64')]),
  );
  return page;
}

const everythingStored = (page) =>
  page.evaluate(async () => {
    const opening = indexedDB.open('dance-rehearsal-video');
    await new Promise((resolve) => (opening.onsuccess = resolve));
    const store = opening.result.transaction('records').objectStore('records');
    const [keys, texts] = [store.getAllKeys(), store.getAll()];
    await new Promise((resolve) => (store.transaction.oncomplete = resolve));
    const files = {};
    const folders = [['', await navigator.storage.getDirectory()]];
    for (const [prefix, folder] of folders) {
      for await (const [name, entry] of folder) {
        if (entry.kind === 'directory') folders.push([`${prefix}${name}/`, entry]);
        else files[prefix + name] = await entry.getFile().then((file) => [file.size, file.lastModified]);
      }
    }
    return { keys: keys.result, texts: texts.result, files, local: { ...localStorage } };
  });

test.each(RELEASES)(
  'the store of %s opens with its runs, pictures and texts, and its import goes on',
  async (release) => {
    const page = await restore(frozenRecords(release), frozenFiles(release));
    await page.reload();
    await button(page, /^Friday Solo.*1 open correction/).waitFor();
    await openPiece(page, 'Friday Solo');
    await text(page, 'Spot the turn').waitFor();
    await page.getByTestId('run-row').getByTestId('picture').nth(2).waitFor();
    const runs = await eventually(async () => {
      const stored = await storedRecords(page, 'run', PIECE_ID);
      expect(stored.filter((run) => !run.alignment)).toEqual([]);
      return stored;
    });
    const seconds = runs.map((run) => (run.placement.stretches[0].offsetMs / 1000).toFixed(1));
    expect(seconds.sort()).toEqual(['13.4', '15.4', '16.4']);

    await page.goto(`/piece/${PIECE_ID}/run/${RUN_ID}`);
    await page.getByTestId('frame').getByTestId('picture').nth(2).waitFor();
    await reads(page, 'teacher-note', 'Clean turns — “très bien”');
    await reads(page, 'open-count', '1 open');
    await text(page, 'Softer landing').waitFor();
    await videoSeconds(page);
    await tapFrame(page, 'A · 5 · 1');
    // The middle of the frame that starts nearest to the count at 2.993 s.
    await eventually(async () => expect(await videoSeconds(page)).toBeCloseTo(3.05, 2));
  },
);

test('a place that 0.1.0 left in a video is gone before the pieces show', async () => {
  const files = frozenFiles();
  const [path, video] = [...files].find(([name]) => name.endsWith('.mp4'));
  const nameAt = video.indexOf('VideoHandler');
  video.write('+51.5007-0.1', nameAt);
  const page = await restore(frozenRecords(), files);
  await page.reload();
  await button(page, /^Friday Solo/).waitFor();
  expect((await storedFile(page, path)).equals(video.fill(0, nameAt, nameAt + 12))).toBe(true);
});

test('a store from a newer app is refused on the screen, and nothing is changed', async () => {
  const files = frozenFiles().set(`pieces/${PIECE_ID}/media/unknown.bin`, Buffer.from('of a later kind'));
  const page = await restore([...frozenRecords(), ['format', '3']], files);
  const before = await everythingStored(page);
  expect(Object.keys(before.files)).toHaveLength(files.size);

  const refusal = text(page, /^A newer version of the app saved the pieces on this device\. Update the app/);
  await page.reload();
  await refusal.waitFor();
  await button(page, 'Try again').click();
  await page.goto('/piece/new');
  await refusal.waitFor();
  expect(await page.getByRole('button').allInnerTexts()).toEqual(['Try again']);
  expect(await everythingStored(page)).toEqual(before);
});

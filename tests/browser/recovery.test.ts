import { addSong, button, createPiece, importRun } from '@/scripts/browser/steps';
import { SAMPLE_RUN, SAMPLE_SONG, withApp } from './support/app';
import { pin } from './support/run-screen';
import { fillAccount, invite, openRun, operate, signIn, text } from './support/sharing';

const app = withApp();

async function writeNote(page, open: string, words: string, save: string) {
  await button(page, open).click();
  await page.getByRole('textbox', { name: 'Dancer note' }).fill(words);
  await button(page, save).click();
}

test('a replaced note stays with its author, and a deleted run is told of and brought back', async () => {
  const [owner, guest] = await Promise.all([app.open(), app.open()]);
  await signIn(owner, 'Mia', { joinCode: operate(app.server, 'join-code') });
  await createPiece(owner, 'Friday Duet');
  const pieceAddress = owner.url();
  await addSong(owner, SAMPLE_SONG);
  await importRun(owner, SAMPLE_RUN);
  await owner.goto(`${pieceAddress}/sharing`);
  await button(owner, 'Share this piece').click();
  await guest.goto(await invite(owner, 'Dancer', 'Can edit'));
  await button(guest, 'Continue').click();
  await fillAccount(guest, 'Zoe');
  await button(guest, 'Sign in and join').click();
  await button(guest, 'Make account').click();
  await text(owner, 'Up to date').waitFor();

  await owner.goto(pieceAddress);
  await openRun(owner);
  await openRun(guest);
  await writeNote(owner, 'Write note', 'Felt rushed', 'Save note');
  await pin(owner, 'Spot the turn');
  await guest.getByTestId('correction').waitFor();
  await writeNote(guest, 'Replace with my note', 'Better than last week', 'Replace note');
  await text(owner, 'Your note, which was replaced').waitFor();
  expect(await owner.getByTestId('dancer-note').innerText()).toMatch(
    /Zoe.*Better than last week.*Felt rushed/s,
  );

  await owner.context().setOffline(true);
  await pin(owner, 'Arms late');
  await guest.goto(pieceAddress);
  await button(guest, /^Delete run/).click();
  await button(guest, 'Delete').click();
  await text(guest, 'No runs yet').waitFor();
  await owner.context().setOffline(false);
  await owner.goto(pieceAddress);
  await text(owner, 'Zoe deleted a run').waitFor();
  await text(owner, 'Its run was deleted.').waitFor();
  await button(owner, 'Got it').click();
  await button(owner, 'Recently deleted').click();
  await text(owner, /by Zoe\s+With 2 notes and corrections/).waitFor();
  await button(owner, /^Bring back/).click();
  await text(owner, 'Nothing here').waitFor();
  await button(owner, 'Back').click();
  await button(owner, 'Send again').click();
  await guest.getByTestId('run-row').getByText('2 open corrections').waitFor();
}, 400_000);

import { button, createPiece } from '@/scripts/browser/steps';
import { withApp } from './support/app';
import { fillAccount, openPiece, operate, PASSWORD, shown, signIn, text } from './support/sharing';

const NEW_PASSWORD = 'and one and two';
const RESTORED = 'The server was restored from a backup';

const app = withApp();
const tab = (page, name) => page.getByRole('tab', { name }).click();
const field = (page, name) => shown(page.getByLabel(name, { exact: true }));
const inDialog = (page, name) => button(page.getByRole('alertdialog'), name).click();

test('a family shares a phone, looks after its passwords and comes through a restore', async () => {
  const joinCode = operate(app.server, 'join-code');
  const [owner, guest] = [await app.open(), await app.open()];
  await signIn(owner, 'Maya', { joinCode });
  await createPiece(owner, 'Friday Solo');
  const pieceAddress = owner.url();
  await button(owner, 'Share').click();
  await button(owner, 'Share this piece').click();

  // An invitation's row says whose it is.
  await button(owner, 'Invite').click();
  await field(owner, 'Who is it for?').fill('Ms Okafor');
  await button(owner, 'Create link').click();
  const link = await owner.getByTestId('invitation-link').innerText();
  await button(owner, 'Done').click();
  await button(owner, 'Withdraw Ms Okafor').waitFor();

  // A mistyped name is caught before it makes an account.
  await guest.goto(link);
  await button(guest, 'Continue').click();
  await fillAccount(guest, 'Okafro');
  expect(await field(guest, 'Password').getAttribute('type')).toBe('password');
  await button(guest, 'Show password').click();
  expect(await field(guest, 'Password').getAttribute('type')).not.toBe('password');
  await button(guest, 'Sign in and join').click();
  await text(guest, 'Make a new account for “Okafro”?').waitFor();
  await button(guest, 'Change name').click();
  await fillAccount(guest, 'Okafor');
  await button(guest, 'Sign in and join').click();
  await button(guest, 'Make account').click();
  await guest.waitForURL(pieceAddress);
  expect(operate(app.server, 'people')).toBe('"Maya"\n"Okafor"');

  // Her own used link leads to the piece.
  await guest.goto(link);
  await button(guest, 'Continue').click();
  await button(guest, 'Open as Okafor').click();
  await guest.waitForURL(pieceAddress);

  // To share a piece of her own she gives the join code.
  await guest.goto('/');
  await createPiece(guest, 'Class Combo');
  await button(guest, 'Share').click();
  await field(guest, 'Join code').fill('wrong');
  await button(guest, 'Continue').click();
  await text(guest, 'That is not this server’s join code.').waitFor();
  await field(guest, 'Join code').fill(joinCode);
  await button(guest, 'Continue').click();
  await button(guest, 'Share this piece').waitFor();

  await owner.goto('/settings');
  await button(owner, 'Sign other devices out').click();
  await text(owner, 'You are signed in on no other device.').waitFor();
  await button(owner, 'Sign them out').click();
  await button(owner, 'Change password').click();
  await field(owner, 'Current password').fill(PASSWORD);
  await field(owner, 'New password').fill(NEW_PASSWORD);
  await button(owner, 'Save').click();
  await text(owner, 'Password changed').waitFor();

  // The next person at the phone finds no way to the piece.
  await button(owner, 'Sign out').click();
  await owner.getByRole('switch', { name: 'Take my shared pieces off too' }).waitFor();
  await inDialog(owner, 'Sign out');
  await button(owner, 'Forgot your password?').click();
  await text(owner, /reset-password/).waitFor();
  await button(owner, 'Close').click();
  await tab(owner, 'Pieces');
  await text(owner, 'Shared pieces are hidden').waitFor();
  await owner.goto(pieceAddress);
  await text(owner, 'This piece is not here').waitFor();

  operate(app.server, 'after-restore');
  const passwords = operate(app.server, 'new-passwords');
  const passwordOf = (name) => new RegExp(`^(\\S+) +"${name}"`, 'm').exec(passwords)[1];
  await guest.goto('/');
  await signIn(guest, 'Okafor', { password: passwordOf('Okafor'), outcome: /^Signed in as/ });
  await text(guest, RESTORED).waitFor();
  await openPiece(guest, 'Friday Solo');
  await text(guest, /^This piece syncs again once Maya has opened it/).waitFor();
  await owner.goto('/');
  await signIn(owner, 'Maya', { password: passwordOf('Maya'), outcome: /^Signed in as/ });
  await openPiece(owner, 'Friday Solo');
  await text(owner, /^Okafor · Teacher · Can edit/).waitFor();
  await button(owner, 'Open it to the others').click();
  await guest.getByText(/^This piece syncs again/).waitFor({ state: 'detached' });

  // Without a reply, Remove does not claim that nothing happened.
  await owner.goto(`${pieceAddress}/sharing`);
  await button(owner, /^Okafor/).click();
  await button(owner, 'Remove from piece').click();
  await owner.context().setOffline(true);
  await button(owner, 'Remove').click();
  await text(owner, 'No answer came').waitFor();
}, 400_000);

import { addSong, button, createPiece, importRun, pickFiles } from '@/scripts/browser/steps';
import { SAMPLE_RUN, SAMPLE_SONG, withApp } from './support/app';
import { pin, reads, tapFrame, videoSeconds } from './support/run-screen';
import {
  fillAccount,
  invite,
  joinAs,
  openPiece,
  openRun,
  operate,
  sharePiece,
  shown,
  signIn,
  text,
} from './support/sharing';

const FOLD = 'hold the fold one count longer';
const SIGN_IN_PROMPT = 'Sign in to your cloud account in Settings';

const app = withApp({ forEachTest: true });
let traffic: { url: string; isAppItself: boolean }[];
let secrets: string[];
let joinCode, dancer, teacher, pieceAddress;

async function openWatched() {
  const page = await app.open();
  page.context().on('request', (request) => {
    const { protocol, pathname } = new URL(request.url());
    const isAppItself =
      request.isNavigationRequest() ||
      /^\/(_expo\/|assets\/|favicon|icon-|manifest|index\.html|service-worker)/.test(pathname);
    if (!['blob:', 'data:'].includes(protocol)) traffic.push({ url: request.url(), isAppItself });
  });
  page.on('websocket', (socket) => traffic.push({ url: socket.url(), isAppItself: false }));
  await page.reload();
  return page;
}

async function inviteTeacher(page, permission) {
  const link = await invite(page, 'Teacher', permission);
  secrets.push(new URL(link).hash.slice(1));
  return link;
}

const person = (page, name) => button(page, new RegExp(`^${name}`));

async function setPermission(permission) {
  await dancer.goto(`${pieceAddress}/sharing`);
  await person(dancer, 'Teacher T').click();
  await dancer.getByRole('radio', { name: permission }).click();
  await button(dancer, 'Save').click();
  await person(dancer, `Teacher T.*${permission}`).waitFor();
}

/** The dancer's piece has one run, which the teacher has open and may edit. */
async function shareOneRun() {
  await signIn(dancer, 'Dancer D', { joinCode });
  await createPiece(dancer, 'Friday Solo');
  pieceAddress = dancer.url();
  await addSong(dancer, SAMPLE_SONG);
  await importRun(dancer, SAMPLE_RUN);
  await button(dancer, 'Back').click();
  await sharePiece(dancer);
  await joinAs(teacher, 'Teacher T', await inviteTeacher(dancer, 'Can edit'));
  await teacher.getByTestId('run-row').getByTestId('picture').waitFor();
  await openRun(teacher);
  await videoSeconds(teacher);
  await text(dancer, 'Up to date').waitFor();
  await dancer.goto(pieceAddress);
}

beforeEach(async () => {
  [traffic, secrets] = [[], []];
  joinCode = operate(app.server, 'join-code');
  [dancer, teacher] = await Promise.all([openWatched(), openWatched()]);
});

/** No request or socket went to another address, and none had a secret in its address. */
async function expectNothingLeaked() {
  expect(new Set(traffic.map(({ url }) => new URL(url).host))).toEqual(
    new Set([new URL(app.server.address).host]),
  );
  expect(traffic.some(({ url }) => url.startsWith('ws:'))).toBe(true);
  const sessions = await Promise.all(
    [dancer, teacher].map((page) =>
      page.evaluate(
        () => JSON.parse(Object.values(localStorage).find((value) => value.includes('token'))).token,
      ),
    ),
  );
  const sent = traffic.map(({ url }) => url.split('#')[0]).join('\n');
  for (const secret of [...secrets, ...sessions]) expect(sent).not.toContain(secret);
}

test('acceptance 10: a teacher invited to view after three runs sees all three, and cannot add corrections', async () => {
  await createPiece(dancer, 'Friday Solo');
  pieceAddress = dancer.url();
  await addSong(dancer, SAMPLE_SONG);
  expect(await dancer.getByRole('alert').allInnerTexts()).toEqual([]);
  await importRun(dancer, SAMPLE_RUN);
  for (const count of [2, 3]) {
    await pickFiles(dancer, /^Files/, SAMPLE_RUN);
    await button(dancer, 'Import it again').click();
    await button(dancer, 'Open run')
      .nth(count - 1)
      .waitFor({ timeout: 170_000 });
  }
  await button(dancer, 'Back').click();
  await button(dancer, 'Share').click();
  await text(dancer, SIGN_IN_PROMPT).waitFor();
  expect(traffic.filter(({ isAppItself }) => !isAppItself)).toEqual([]);

  await button(dancer, 'Open Settings').click();
  await signIn(dancer, 'Dancer D', { joinCode });
  await openPiece(dancer, 'Friday Solo');
  await button(dancer, 'Share').click();
  await text(dancer, /This sends the whole piece.*3 runs/).waitFor();
  expect(traffic.filter(({ url }) => /\/(runs|songs|uploads)/.test(url))).toEqual([]);
  await button(dancer, 'Share this piece').click();

  await teacher.goto(await inviteTeacher(dancer, 'View only'));
  await text(teacher, `An invitation from ${new URL(app.server.address).host}`).waitFor();
  expect(traffic.filter(({ url }) => url.includes('/invitations/'))).toEqual([]);
  await teacher.reload();
  await button(teacher, 'Continue').click();
  await text(teacher, 'Dancer D invites you to “Friday Solo”').waitFor();
  await fillAccount(teacher, 'Teacher T');
  await button(teacher, 'Sign in and join').click();
  await button(teacher, 'Make account').click();

  await teacher.getByTestId('run-row').getByTestId('picture').nth(2).waitFor();
  expect(await teacher.getByTestId('run-row').count()).toBe(3);
  expect(await button(teacher, /^(Add run|Share|Edit piece|Delete run.*|Replace.*)$/).count()).toBe(0);
  await openRun(teacher, 2);
  await teacher.getByTestId('frame').getByTestId('picture').first().waitFor();
  await videoSeconds(teacher);
  await tapFrame(teacher, 'B · 3 · 5');
  expect(await videoSeconds(teacher)).toBeGreaterThan(1);
  expect(await button(teacher, /^(Pin correction|Write note|Nudge.*)$/).count()).toBe(0);
  await person(dancer, 'Teacher T.*Teacher · View only').waitFor();
  await text(dancer, 'Up to date').waitFor();

  await setPermission('Can edit');
  await button(teacher, 'Pin correction').waitFor();
  await expectNothingLeaked();
});

test('acceptance 8: the teacher pins a correction, and the dancer checks it off on another device', async () => {
  await shareOneRun();
  await openRun(dancer);
  await reads(dancer, 'open-count', '0 open');

  await tapFrame(teacher, 'B · 3 · 5');
  await pin(teacher, FOLD);
  await reads(dancer, 'open-count', '1 open');
  const correction = dancer.getByTestId('correction');
  await correction.getByText('B · 3 · 5').waitFor();
  const colourOf = (page) =>
    page
      .getByTestId('correction')
      .getByText(/Teacher T/)
      .evaluate((node) => getComputedStyle(node).color);
  expect(await colourOf(dancer)).toBe(await colourOf(teacher));
  expect(await colourOf(dancer)).not.toBe(
    await correction.getByText(FOLD).evaluate((node) => getComputedStyle(node).color),
  );
  expect(await teacher.getByRole('checkbox').count()).toBe(0);

  await dancer.getByRole('checkbox', { name: `Fixed: ${FOLD}` }).click();
  await reads(dancer, 'open-count', '0 open');
  await reads(teacher, 'open-count', '0 open');
  await expectNothingLeaked();
});

test('acceptance 11: a correction added in airplane mode shows on a second device within a minute of reconnecting', async () => {
  await shareOneRun();
  await openRun(dancer);
  await teacher.context().setOffline(true);
  await pin(teacher, 'Spot the turn');
  await text(teacher, 'Offline · 1 change waiting').waitFor();
  expect(await dancer.getByText('Spot the turn').count()).toBe(0);

  await teacher.context().setOffline(false);
  await text(dancer, 'Spot the turn').waitFor({ timeout: 60_000 });
  await shown(teacher.getByTestId('offline-banner')).waitFor({ state: 'detached' });
  expect(await dancer.getByTestId('correction').count()).toBe(1);
  await expectNothingLeaked();
});

test('acceptance 12: a teacher with two students\' pieces has both under "Shared with me"', async () => {
  await shareOneRun();
  const classmate = await openWatched();
  await signIn(classmate, 'Classmate C', { joinCode });
  await createPiece(classmate, 'Spring Duet');
  await sharePiece(classmate);
  const withdrawn = await inviteTeacher(classmate, 'Can edit');
  await button(classmate, 'Withdraw').click();
  await text(classmate, 'Open invitations').waitFor({ state: 'detached' });

  async function paste(link) {
    await teacher.goto('/settings');
    await button(teacher, 'Paste an invitation').click();
    await teacher.getByRole('textbox', { name: 'Invitation link' }).fill(`Join us: ${link}`);
    await button(teacher, 'Open').click();
    await button(teacher, 'Continue').click();
  }
  await paste(withdrawn);
  await text(teacher, 'The invitation did not open').waitFor();
  await teacher.reload();
  await paste(await inviteTeacher(classmate, 'Can edit'));
  await button(teacher, 'Join as Teacher T').click();
  await teacher.getByRole('heading', { name: 'Spring Duet' }).waitFor();

  await openRun(dancer);
  await pin(dancer, 'Spot the turn');
  await teacher.goto('/');
  await button(teacher, /^Friday Solo.*\d new.*1 open correction/).waitFor();
  const rows = await teacher
    .getByRole('heading')
    .or(button(teacher, /^(Friday|Spring)/))
    .allInnerTexts();
  expect(rows.map((row) => row.split('\n')[0])).toEqual([
    'Pieces',
    'Shared with me',
    // Her correction has not been looked at.
    'Dancer D',
    'Friday Solo',
    'Classmate C',
    'Spring Duet',
  ]);
  await expectNothingLeaked();
});

test("an editor's run is lined up on their own device, and reaches the owner with its pictures", async () => {
  await shareOneRun();
  await teacher.goto(pieceAddress);
  await button(teacher, 'Add run').click();
  await pickFiles(teacher, /^Files/, SAMPLE_RUN);
  await button(teacher, 'Import it again').click();
  await button(teacher, 'Open run').waitFor({ timeout: 170_000 });
  await dancer.getByTestId('run-row').getByTestId('picture').nth(1).waitFor();
  await text(dancer, /^Not synced/).waitFor({ state: 'detached' });
  const rows = await dancer.getByTestId('run-row').allInnerTexts();
  expect(new Set(rows.map((row) => /\d+%/.exec(row)[0])).size).toBe(1);
  await expectNothingLeaked();
});

test('when the session ends the app says so, keeps working, and sends what waited after the next sign-in', async () => {
  await shareOneRun();
  const password = operate(app.server, 'reset-password', 'Teacher T');
  await teacher.goto(pieceAddress);
  await text(teacher, SIGN_IN_PROMPT).waitFor();
  await openRun(teacher);
  await pin(teacher, 'While signed out');
  await text(teacher, `${SIGN_IN_PROMPT} · 1 change waiting`).waitFor();
  await teacher.goto('/');
  await signIn(teacher, 'Teacher T', { password });
  await button(dancer, 'Back').click();
  await button(dancer, /^Friday Solo.*1 open correction/).waitFor();
  await expectNothingLeaked();
});

test('a correction that is refused stays as "Not sent", also once its author is removed', async () => {
  await shareOneRun();
  await teacher.context().setOffline(true);
  await pin(teacher, 'Too late');
  await setPermission('View only');
  await teacher.context().setOffline(false);
  await text(teacher, 'Something you added to “Friday Solo” was not sent').waitFor();
  await text(teacher, 'Not sent').waitFor();
  expect(await teacher.getByTestId('correction').getByText('Too late').count()).toBe(0);

  await person(dancer, 'Teacher T').click();
  await button(dancer, 'Remove from piece').click();
  await button(dancer, 'Remove').click();
  await button(teacher, 'Go to Pieces').click();
  await text(teacher, 'Too late').waitFor();
  expect(await button(teacher, /^Friday Solo/).count()).toBe(0);
  await expectNothingLeaked();
});

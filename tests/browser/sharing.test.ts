import { addSong, button, createPiece, importRun, pickFiles } from '@/scripts/browser/steps';
import { SAMPLE_RUN, SAMPLE_SONG, withApp } from './support/app';
import { pin, reads, tapFrame, videoSeconds } from './support/run-screen';
import { fillAccount, invite, openPiece, openRun, operate, shown, signIn, text } from './support/sharing';

// One story, on three browsers: each test goes on where the one before it ended.

const FOLD = 'hold the fold one count longer';
const SIGN_IN_PROMPT = 'Sign in to your cloud account in Settings';

const app = withApp();
const traffic: { url: string; isAppItself: boolean }[] = [];
const tokens: string[] = [];
let joinCode, dancer, teacher, classmate, pieceAddress;

let isBroken = false;
/** After a failure the later tests fail at once, instead of waiting for screens that never come. */
const chapter = (name, play) =>
  test(
    name,
    async () => {
      if (isBroken) throw new Error('An earlier test of this story failed.');
      isBroken = true;
      await play();
      isBroken = false;
    },
    400_000,
  );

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
  tokens.push(new URL(link).hash.slice(1));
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

beforeAll(async () => {
  joinCode = operate(app.server, 'join-code');
  [dancer, teacher, classmate] = await Promise.all([openWatched(), openWatched(), openWatched()]);
});

chapter('with no sign-in, a song and three runs cause no request, and Share says to sign in', async () => {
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
});

chapter(
  'acceptance 10: a teacher invited to view after three runs sees all three, and cannot add corrections',
  async () => {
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
  },
);

chapter(
  'acceptance 8: the teacher pins a correction, and the dancer checks it off on another device',
  async () => {
    await setPermission('Can edit');
    await dancer.goto(pieceAddress);
    await openRun(dancer, 2);
    await reads(dancer, 'open-count', '0 open');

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
  },
);

chapter(
  'acceptance 11: a correction added in airplane mode shows on a second device within a minute of reconnecting',
  async () => {
    await teacher.context().setOffline(true);
    await pin(teacher, 'Spot the turn');
    await text(teacher, 'Offline · 1 change waiting').waitFor();
    expect(await dancer.getByText('Spot the turn').count()).toBe(0);

    await teacher.context().setOffline(false);
    await text(dancer, 'Spot the turn').waitFor({ timeout: 60_000 });
    await shown(teacher.getByTestId('offline-banner')).waitFor({ state: 'detached' });
    expect(await dancer.getByTestId('correction').count()).toBe(2);
  },
);

chapter('acceptance 12: a teacher with two students\' pieces has both under "Shared with me"', async () => {
  await signIn(classmate, 'Classmate C', { joinCode });
  await createPiece(classmate, 'Spring Duet');
  await button(classmate, 'Share').click();
  await button(classmate, 'Share this piece').click();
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

  await teacher.goto('/');
  await button(teacher, /^Friday Solo.*\d new.*1 open correction/).waitFor();
  const rows = await teacher
    .getByRole('heading')
    .or(button(teacher, /^(Friday|Spring)/))
    .allInnerTexts();
  expect(rows.map((row) => row.split('\n')[0])).toEqual([
    'Pieces',
    'Shared with me',
    // Two of her runs have not been looked at.
    'Dancer D',
    'Friday Solo',
    'Classmate C',
    'Spring Duet',
  ]);
});

chapter(
  "an editor's run is lined up on their own device, and reaches the owner with its pictures",
  async () => {
    await dancer.goto(pieceAddress);
    await openPiece(teacher, 'Friday Solo');
    await button(teacher, 'Add run').click();
    await pickFiles(teacher, /^Files/, SAMPLE_RUN);
    await button(teacher, 'Import it again').click();
    await button(teacher, 'Open run').waitFor({ timeout: 170_000 });
    await dancer.getByTestId('run-row').getByTestId('picture').nth(3).waitFor();
    await text(dancer, /^Not synced/).waitFor({ state: 'detached' });
    const rows = await dancer.getByTestId('run-row').allInnerTexts();
    expect(new Set(rows.map((row) => /\d+%/.exec(row)[0])).size).toBe(1);
  },
);

chapter(
  'when the session ends the app says so, keeps working, and sends what waited after the next sign-in',
  async () => {
    const password = operate(app.server, 'reset-password', 'Teacher T');
    await teacher.goto(pieceAddress);
    await text(teacher, SIGN_IN_PROMPT).waitFor();
    await openRun(teacher);
    await pin(teacher, 'While signed out');
    await text(teacher, `${SIGN_IN_PROMPT} · 1 change waiting`).waitFor();
    await teacher.goto('/');
    await signIn(teacher, 'Teacher T', { password });
    await button(dancer, 'Back').click();
    await button(dancer, /^Friday Solo.*2 open corrections/).waitFor();
  },
);

chapter('a correction that is refused stays as "Not sent", also once its author is removed', async () => {
  await openPiece(teacher, 'Friday Solo');
  await openRun(teacher);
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
});

chapter('no request or socket went to another address, and none had a secret in its address', async () => {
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
  for (const secret of [...tokens, ...sessions]) expect(sent).not.toContain(secret);
});

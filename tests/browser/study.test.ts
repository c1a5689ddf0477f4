import { addSong, button, createPiece, importRun } from '@/scripts/browser/steps';
import { BEAT_S, FIRST_BEAT_S } from '@/scripts/samples/song';
import { eventually } from '@/tests/support/relay';
import { SAMPLE_SONG, withApp } from './support/app';
import { FPS, numberedStudio, numberShown } from './support/numbered';
import { frameNamed, pin, reads, tapFrame, videoSeconds } from './support/run-screen';

const app = withApp();
const film = numberedStudio();
/** This week's run starts 10 s into the song, and lacks two frames of every five. */
const isKept = (frame) => frame % 5 !== 1 && frame % 5 !== 2;
const songSeconds = (beat) => FIRST_BEAT_S + beat * BEAT_S;
const B_1_1 = songSeconds(48);

let page;
let address;
const video = () => page.locator('video').filter({ visible: true });
/** A video shows its exact frame once its frames have been listed. */
const shows = (element, frame) => eventually(async () => expect(await numberShown(element)).toBe(frame));
const toggle = (name) => page.getByRole('switch', { name });

beforeAll(async () => {
  page = await app.open();
  await createPiece(page, 'Friday Solo');
  await addSong(page, SAMPLE_SONG);
  // Last week's was played at 80%, from the top, after three seconds of silence.
  await importRun(
    page,
    film('last.mp4', { seconds: 43, date: '2026-11-06', sound: 'atempo=0.8,adelay=3000:all=1' }),
  );
  await button(page, 'Back').click();
  const sound = 'atrim=10,asetpts=PTS-STARTPTS';
  await importRun(
    page,
    film('now.mp4', { seconds: 35, date: '2026-11-13', sound, kept: 'not(between(mod(n,5),1,2))' }),
  );
  await button(page, 'Open run').first().click();
  await button(page, 'Play').waitFor();
  address = page.url();
});
beforeEach(async () => {
  await page.setViewportSize({ width: 390, height: 844 });
  await page.goto(address);
});

async function stroke(points) {
  const { x, y, width, height } = await page.getByTestId('video-picture').boundingBox();
  await page.getByTestId('video-area').hover();
  for (const [at, [across, down]] of points.entries()) {
    await page.mouse.move(x + across * width, y + down * height, { steps: 4 });
    if (at === 0) await page.mouse.down();
  }
  await page.mouse.up();
}

/** Where the drawing's middle is, as shares of the stage. */
async function drawingMiddle() {
  const stage = await page.getByTestId('video-area').boundingBox();
  const { x, width } = await page.getByTestId('drawing').locator('path').last().boundingBox();
  return (x + width / 2 - stage.x) / stage.width;
}

test('a tapped frame shows that very picture, and frame steps visit each frame of an uneven video', async () => {
  for (const label of ['A · 4 · 5', 'A · 5 · 1', 'A · 6 · 1']) {
    await tapFrame(page, label);
    const pictured = await numberShown(frameNamed(page, label).locator('img'));
    await shows(video(), pictured);
  }
  const first = await numberShown(video());
  const following = Array.from({ length: 12 }, (_, at) => first + 1 + at).filter(isKept);
  for (const frame of following) {
    await button(page, 'Next frame').click();
    expect(await numberShown(video())).toBe(frame);
  }
  for (const frame of [first, ...following].reverse().slice(1)) {
    await button(page, 'Previous frame').click();
    expect(await numberShown(video())).toBe(frame);
  }
  await reads(page, 'count-overlay', 'A · 6 · 1');
});

test('a tap plays and pauses, slowly at the same pitch, and a loop stays in its eight', async () => {
  await tapFrame(page, 'B · 1 · 5');
  await toggle('Loop this eight').click();
  await page.getByTestId('video-area').click();
  await reads(page, 'count-overlay', /^B · 1 · [78]$/);
  await reads(page, 'count-overlay', /^B · 1 · [1-3]$/);
  for (const speed of ['1×', '¾×', '½×']) await button(page, `Speed ${speed}`).click();
  await page.waitForFunction(() => document.querySelector('video').playbackRate === 0.25);
  expect(await video().evaluate((node) => [node.preservesPitch, node.paused])).toEqual([true, false]);
  await page.getByTestId('video-area').click();
  await button(page, 'Play').waitFor();
  expect((await videoSeconds(page)) + 10 - B_1_1).toBeLessThan(8 * BEAT_S);
});

test('turning the phone gives the video the screen, with its count, and it plays on', async () => {
  await button(page, 'Play').click();
  await page.setViewportSize({ width: 844, height: 390 });
  await button(page, 'Leave full screen').waitFor();
  await page.waitForFunction(() => document.querySelector('video').getBoundingClientRect().height > 320);
  expect(await page.getByTestId('count-overlay').isVisible()).toBe(true);
  expect(await video().evaluate((node) => node.paused)).toBe(false);
  await button(page, 'Leave full screen').click();
  await page.getByRole('heading', { name: 'Corrections' }).waitFor();
});

test('two fingers enlarge the picture', async () => {
  await videoSeconds(page);
  const { x, y, width, height } = await page.getByTestId('video-area').boundingBox();
  const session = await page.context().newCDPSession(page);
  const touch = (type, apart) =>
    session.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: apart
        ? [-1, 1].map((side) => ({ id: side + 1, x: x + width / 2 + side * apart, y: y + height / 2 }))
        : [],
    });
  await touch('touchStart', 30);
  for (let apart = 35; apart <= 120; apart += 5) await touch('touchMove', apart);
  await touch('touchEnd', 0);
  expect((await video().boundingBox()).width).toBeGreaterThan(2 * width);
  await button(page, 'Show the whole picture').click();
  expect((await video().boundingBox()).width).toBeLessThanOrEqual(width);
});

test('a circle drawn in the mirror stays round the same dancer, on its own frame alone', async () => {
  await tapFrame(page, 'B · 1 · 5');
  await button(page, 'Next frame').click();
  const drawnOn = await numberShown(video());
  await toggle('Mirror').click();
  await button(page, 'Pin correction').click();
  await stroke([
    [0.2, 0.2],
    [0.3, 0.5],
    [0.2, 0.8],
    [0.1, 0.5],
    [0.19, 0.22],
  ]);
  expect(await drawingMiddle()).toBeCloseTo(0.2, 1);
  await page.getByRole('textbox', { name: 'Correction' }).fill('Left arm');
  await button(page, 'Pin').click();
  await reads(page, 'open-count', '1 open');

  await page.reload();
  await page.getByTestId('correction').getByText('Left arm').click();
  await page.getByTestId('caption').getByText('Left arm').waitFor();
  expect(await drawingMiddle()).toBeCloseTo(0.8, 1);
  await shows(video(), drawnOn);
  await button(page, 'Next frame').click();
  expect(await page.getByTestId('drawing').count()).toBe(0);
});

test('a double tap checks off one correction, and Undo opens it again', async () => {
  await pin(page, 'Soft knees');
  await page.getByRole('radio', { name: 'Open' }).click();
  const before = await page.getByTestId('correction').count();
  await page.getByRole('checkbox').first().dblclick({ delay: 60 });
  await button(page, 'Undo').waitFor();
  await page.getByTestId('tap-shield').waitFor({ state: 'detached' });
  await reads(page, 'open-count', `${before - 1} open`);
  await button(page, 'Undo').click();
  await reads(page, 'open-count', `${before} open`);
});

test('a double tap does not reach the dialog that its first tap opens', async () => {
  await pin(page, 'Long neck');
  await button(page, 'Options for “Long neck”').click();
  await button(page, 'Delete').dblclick({ delay: 60 });
  await page.getByTestId('tap-shield').last().waitFor({ state: 'detached' });
  await button(page, 'Cancel').click();
  await page.getByTestId('correction').getByText('Long neck').waitFor();
});

test('Compare shows the same count of both runs, paused and playing, and says where one ends', async () => {
  const apartSeconds = () =>
    video().evaluateAll(([last, now]) => Math.abs(0.8 * (last.currentTime - 3) - (now.currentTime + 10)));
  await tapFrame(page, 'B · 1 · 1');
  const pictured = await numberShown(frameNamed(page, 'B · 1 · 1').locator('img'));
  await button(page, 'Compare').click();
  await page.waitForFunction(
    () =>
      [...document.querySelectorAll('[data-testid=compare-side] video')].filter(
        (each) => each.currentTime > 0,
      ).length === 2,
  );
  await reads(page, 'count-overlay', 'B · 1 · 1');
  await shows(video().last(), pictured);
  expect(Math.abs((await numberShown(video().first())) - FPS * (3 + B_1_1 / 0.8))).toBeLessThan(2);

  await button(page, 'Play').click();
  await reads(page, 'count-overlay', /^B · 1 · [4-8]$/);
  expect(await video().evaluateAll((both) => both.map(({ muted }) => muted))).toEqual([true, false]);
  await button(page, 'Pause').click();
  await Promise.all([numberShown(video().first()), numberShown(video().last())]);
  expect(await apartSeconds()).toBeLessThan(0.1);

  await button(page, 'Play').click();
  await page.getByTestId('compare-side').first().getByText('This run does not have this count.').waitFor();
  await reads(page, 'count-overlay', /^B · [4-8] · \d$/);
});

test('a count over the weeks shows its picture from each run, and two open in Compare', async () => {
  await tapFrame(page, 'B · 1 · 1');
  const pictured = await numberShown(frameNamed(page, 'B · 1 · 1').locator('img'));
  await button(page, 'This count over the weeks').click();
  const weeks = page.getByTestId('week');
  expect(await numberShown(weeks.last().locator('img'))).toBe(pictured);
  expect(await weeks.allInnerTexts()).toEqual(['6 Nov', '13 Nov']);
  await weeks.first().click();
  await weeks.last().click();
  await button(page, 'Compare these two').click();
  await reads(page, 'count-overlay', 'B · 1 · 1');
  await video().nth(1).waitFor();
});

test("last week's correction is checked then and now, practised, and checked off", async () => {
  await button(page, 'Back').click();
  await button(page, /^Friday Solo/).click();
  await page.getByTestId('run-row').last().getByRole('button').first().click();
  await tapFrame(page, 'B · 1 · 5');
  await pin(page, 'Point the foot');
  await page.goto(address);
  await page.getByTestId('open-correction').getByText('Point the foot').click();
  await reads(page, 'count-overlay', 'B · 1 · 5');
  await page.waitForFunction(
    () => document.querySelector('[data-testid=compare-side] video')?.currentTime > 0,
  );
  expect(Math.abs((await numberShown(video().first())) - FPS * (3 + songSeconds(52) / 0.8))).toBeLessThan(2);

  await button(page, 'Practise this: Point the foot').click();
  await page.getByRole('switch', { name: 'Count-in', checked: true }).waitFor();
  await reads(page, 'practice-caption', 'B · Eight 1');
  await button(page, 'Back').click();
  await button(page, 'Fixed').click();
  await page.getByText('Nothing is open from earlier runs.').waitFor();
});

import { lockAsync, unlockAsync } from 'expo-screen-orientation';
import { act, fireEvent, screen, within } from 'expo-router/testing-library';
import { makeCorrection, makeRun } from '@/tests/support/records';
import { av, system } from '../fakes/playback';
import {
  button,
  eventually,
  hasButton,
  makeScene,
  openRun,
  overlay,
  pass,
  player,
  press,
  storeVideo,
} from './open-run';

jest.mock('expo-screen-orientation', () => ({
  OrientationLock: { LANDSCAPE: 5 },
  lockAsync: jest.fn(async () => {}),
  unlockAsync: jest.fn(async () => {}),
}));

const type = (label, text) => act(async () => fireEvent.changeText(screen.getByLabelText(label), text));
const flip = (name) => act(async () => fireEvent.press(screen.getByRole('switch', { name })));
const rows = () => screen.queryAllByTestId('correction');
const skip = (actionName) =>
  fireEvent(screen.getByRole('slider'), 'accessibilityAction', { nativeEvent: { actionName } });
const shows = (video, frame) =>
  eventually(() => expect([video.isSeeking, video.frame]).toEqual([false, frame]));

describe('the player', () => {
  test('a count shows its nearest frame, and the frame steps go one at a time', async () => {
    const scene = makeScene({}, { stretches: [{ offsetMs: 10 }] });
    await openRun(scene);
    await press(/^A · 2 · 1,/);
    await shows(player(), 120);
    for (const [name, frame] of [
      ['Next frame', 121],
      ['Next frame', 122],
      ['Previous frame', 121],
      ['Previous frame', 120],
    ]) {
      await press(name);
      await shows(player(), frame);
    }
    expect(overlay()).toBe('A · 2 · 1');
  });

  test('a slower speed keeps the pitch, and does not start a paused video', async () => {
    await openRun(makeScene());
    await press('Speed 1×');
    await press('Speed ¾×');
    await pass(50);
    expect(player().isMoving).toBe(false);
    await press('Play');
    await eventually(() =>
      expect(player()).toMatchObject({ isAudible: true, rate: 0.5, preservesPitch: true }),
    );
  });

  test('a loop goes back to its 1, also where the video ends, and follows a tapped frame', async () => {
    av.durationMs = () => 30_000;
    await openRun(makeScene());
    await press(/^A · 2 · 5,/);
    await flip('Loop this eight');
    await press('Play');
    await eventually(() => expect(player().isMoving).toBe(true));
    player().jumpTo(8000);
    await eventually(() => expect(overlay()).toMatch(/^A · 2 · [12]$/));
    for (let times = 0; times < 5; times++) skip('increment');
    await eventually(() => expect(player().positionMs).toBeGreaterThan(28_000));
    player().jumpTo(29_990);
    await eventually(() => expect([overlay(), player().isMoving]).toEqual(['B · 4 · 1', true]));
  });

  test('a take of a long video plays to its own end, with time for the bow', async () => {
    const scene = makeScene(
      {},
      { durationMs: 300_000, stretches: [{ offsetMs: -20_000, fromMs: 20_000, toMs: 40_000 }] },
    );
    await openRun(scene);
    expect(screen.getByRole('slider')).toHaveAccessibilityValue({ min: 15_000, max: 45_150 });
    await press('Play');
    await eventually(() => expect(player().isMoving).toBe(true));
    player().jumpTo(45_100);
    await eventually(() => expect([hasButton('Play'), player().isMoving]).toEqual([true, false]));
  });

  test('full screen turns the phone for a wide video, and keeps the same player', async () => {
    await openRun(makeScene());
    const before = player();
    await press('Full screen');
    expect(lockAsync).toHaveBeenCalledTimes(1);
    expect(hasButton('Back')).toBe(false);
    expect(overlay()).toBe('A · 1 · 1');
    await press('Leave full screen');
    expect(unlockAsync).toHaveBeenCalledTimes(1);
    expect(player()).toBe(before);
  });
});

describe('corrections', () => {
  test('an open one is marked on its frame and the scrubber, and shows as its count passes', async () => {
    const scene = makeScene();
    const at = (timeMs, fields) =>
      makeCorrection(scene.run, { songTimeMs: timeMs, videoTimeMs: timeMs, ...fields });
    await openRun(scene, {
      records: { correction: [at(5000, { text: 'Chin up' }), at(5000, { isFixed: true })] },
    });
    expect(button(/^A · 2 · 1, 1 open correction,/)).toBeOnTheScreen();
    expect(screen.getAllByTestId('scrubber-mark')).toHaveLength(1);
    const captions = () => screen.queryAllByTestId('caption', { includeHiddenElements: true });
    expect(captions()).toEqual([]);
    skip('increment');
    await press('Next count');
    expect(captions()).toHaveLength(1);
    expect(captions()[0]).toHaveTextContent(/A · 2 · 3\s+Chin up/);
    skip('increment');
    expect(captions()).toEqual([]);
  });

  test('its author changes its words and count, and deletes it', async () => {
    const scene = makeScene();
    await openRun(scene, { records: { correction: [makeCorrection(scene.run, { text: 'Chn up' })] } });
    await press('Options for “Chn up”');
    await press('Edit');
    await type('Correction', 'Chin up');
    await press('One count later');
    await press('Save');
    await eventually(() => expect(rows()[0]).toHaveTextContent(/^A · 1 · 6.*Chin up$/));
    expect(scene.stored('correction')).toHaveLength(1);
    await press('Options for “Chin up”');
    await press('Delete');
    await press('Delete');
    await eventually(() => expect([...scene.stored('correction'), ...scene.stored('draft')]).toEqual([]));
  });

  test.each([
    ['owner', true],
    ['edit', false],
  ])("with %s permission, another's can be deleted: %s, and never edited", async (permission, mayDelete) => {
    const scene = makeScene({ permission });
    const theirs = makeCorrection(scene.run, { authorId: scene.run.id });
    await openRun(scene, { records: { correction: [theirs] } });
    await press(/^Options/);
    expect([hasButton('Delete'), hasButton('Edit')]).toEqual([mayDelete, false]);
  });

  test('a fixed one says by whom and when', async () => {
    const scene = makeScene();
    const fix = { isFixed: true, fixedByName: 'Maya', fixedAt: '2026-01-16T12:00:00.000Z' };
    await openRun(scene, { records: { correction: [makeCorrection(scene.run, fix)] } });
    expect(within(rows()[0]).getByText('Fixed by Maya, Fri 16 Jan 2026')).toBeOnTheScreen();
  });

  test('a draft stays with its count, through another pin and a nudge', async () => {
    const scene = makeScene();
    await openRun(scene);
    await press(/^A · 2 · 1,/);
    await press('Pin correction');
    await type('Correction', 'Half a th');
    await press('Close');
    await press(/^A · 2 · 5,/);
    await press('Pin correction');
    expect(screen.getByLabelText('Correction')).toHaveDisplayValue('');
    await press('Close');
    fireEvent.press(screen.getByTestId('alignment-line'));
    for (let times = 0; times < 4; times++) await press('Nudge +0.1 s');
    await eventually(() => expect(scene.stored('run')[0].placement.nudgeMs).toBe(400));
    expect(screen.getByText('The correction at A · 2 · 1 is not saved yet')).toBeOnTheScreen();
    await press(/^A · 2 · 1,/);
    await press('Pin correction');
    expect(screen.getByLabelText('Correction')).toHaveDisplayValue('Half a th');
  });

  test('a pin after the music keeps its moment, and earlier phrases are offered', async () => {
    const scene = makeScene({}, { stretches: [{ toMs: 6000 }] });
    await openRun(scene, { records: { correction: [makeCorrection(scene.run, { text: 'Smile' })] } });
    skip('increment');
    skip('increment');
    await press('Pin correction');
    expect(screen.getByText('Correction at 0:10.0')).toBeOnTheScreen();
    await press('Write “Smile”');
    await press('Pin');
    await eventually(() => expect(rows()[1]).toHaveTextContent(/^0:10\.0.*Smile$/));
  });
});

test('a run takes a name, and a note of spaces is no note', async () => {
  const scene = makeScene();
  await openRun(scene);
  await press('Name this run');
  await type('Name', ' Regionals ');
  await press('Save');
  await eventually(() => screen.getByRole('heading', { name: 'Regionals' }));
  expect(screen.getByText('Friday Solo · Fri 9 Jan 2026')).toBeOnTheScreen();
  await press('Write note');
  await type('Dancer note', ' \n ');
  await press('Save note');
  await eventually(() => expect(hasButton('Save note')).toBe(false));
  expect(scene.stored('note')).toEqual([]);
});

describe('Compare', () => {
  /** Last week's run is slowed, starts late, and skips from 8 s of the song to 16 s. */
  async function openCompare() {
    const scene = makeScene();
    const first = makeRun(scene.piece, { createdAt: '2026-01-02T12:00:00.000Z' });
    const last = makeRun(scene.piece, {
      createdAt: '2026-01-05T12:00:00.000Z',
      stretches: [
        { offsetMs: -1600, rate: 0.8, fromMs: 2000, toMs: 12_000 },
        { offsetMs: 6400, rate: 0.8, fromMs: 12_000 },
      ],
    });
    for (const run of [first, last]) await storeVideo({ piece: scene.piece, run });
    await openRun(scene, { records: { run: [scene.run, first, last] } });
    await press(/^A · 2 · 1,/);
    await press('Compare');
    await eventually(() => expect(av.players).toHaveLength(3));
    const playerOf = (run) => av.players.findLast(({ uri }) => uri.includes(run.video.id));
    const [now, then] = [playerOf(scene.run), playerOf(last)];
    await Promise.all([shows(now, 120), shows(then, 210)]);
    return { now, then, first, playerOf };
  }
  const lacking = () => screen.queryByText('This run does not have this count.');

  test('both play by song time, one is heard, and a gap between them closes without a seek', async () => {
    const { now, then } = await openCompare();
    const apartMs = () => Math.abs(0.8 * then.positionMs - 1600 - now.positionMs);
    await press('Speed 1×');
    await press('Speed ¾×');
    await press('Play');
    await eventually(() =>
      expect([now.isAudible, then.isMoving, then.isAudible]).toEqual([true, true, false]),
    );
    const { seeks } = then;
    then.jumpTo(then.positionMs - 80);
    await eventually(() => expect(then.rate).toBeGreaterThan(0.625));
    await eventually(() => expect(apartMs()).toBeLessThan(20));
    expect([then.seeks, now.rate]).toEqual([seeks, 0.5]);
    act(system.pullHeadphones);
    await eventually(() =>
      expect([hasButton('Play'), now.isMoving, then.isMoving]).toEqual([true, false, false]),
    );
  });

  test('one side waits where its run skips, and joins in again', async () => {
    const { now, then } = await openCompare();
    await press('Play');
    await eventually(() => expect(then.isMoving).toBe(true));
    now.jumpTo(8000);
    then.jumpTo(12_000);
    await eventually(() => expect([!!lacking(), now.isMoving, then.isMoving]).toEqual([true, true, false]));
    now.jumpTo(15_990);
    await eventually(() => expect([!!lacking(), now.isMoving, then.isMoving]).toEqual([false, true, true]));
    expect(Math.abs(6400 + 0.8 * then.positionMs - now.positionMs)).toBeLessThan(67);
  });

  test('a frame step moves both, and another run takes a side at the same count', async () => {
    const { now, then, first, playerOf } = await openCompare();
    await press('Next frame');
    await shows(now, 121);
    expect(then.frame).toBeGreaterThan(210);
    await press('Previous count');
    await press('Mon 5 Jan 2026. Choose another run');
    await press(/^Fri 2 Jan 2026/);
    await eventually(() => expect(playerOf(first).frame).toBe(120));
  });
});

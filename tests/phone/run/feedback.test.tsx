import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { saveSettings } from '@/stores/settings-store';
import { makeCorrection, makeNote } from '@/tests/support/records';
import { phone } from '../fakes/phone';
import { button, eventually, hasButton, makeScene, openRun, overlay, press } from './open-run';

const FOLD = 'hold the fold one count longer';
const type = (label, text) => act(async () => fireEvent.changeText(screen.getByLabelText(label), text));
const openCountReads = (text) =>
  eventually(() => expect(screen.getByTestId('open-count')).toHaveTextContent(text));
const rows = () => screen.queryAllByTestId('correction');

function fillDisk(isFull) {
  phone.beforeStorageCall = () => {
    if (isFull) throw new Error('The disk is full.');
  };
}

test('a correction snaps to the nearest count, is signed, and can be gone to and checked off', async () => {
  const scene = makeScene({ role: 'teacher' });
  scene.run.placement.stretches[0].offsetMs = 400;
  await saveSettings({ displayName: 'Sam' });
  await openRun(scene, { records: { correction: [makeCorrection(scene.run, { songTimeMs: 9000 })] } });
  fireEvent(screen.getByRole('slider'), 'accessibilityAction', { nativeEvent: { actionName: 'decrement' } });
  expect(overlay()).toBe('A · 1 · 1');
  await press('Pin correction');
  expect(screen.getByText('Correction at A · 1 · 2')).toBeOnTheScreen();
  await type('Correction', `  ${FOLD} `);
  await press('Pin');
  await openCountReads('2 open');
  expect(rows()[0]).toHaveTextContent(`A · 1 · 2Sam · Teacher${FOLD}`);
  expect(scene.stored('draft')).toEqual([]);

  fireEvent.press(screen.getByText(FOLD));
  expect(overlay()).toBe('A · 1 · 2');
  fireEvent.press(screen.getByRole('checkbox', { name: `Fixed: ${FOLD}` }));
  await openCountReads('1 open');
  expect(scene.stored('correction').at(-1)).toMatchObject({ isFixed: true, fixedBy: scene.piece.me.userId });
  fireEvent.press(screen.getByRole('radio', { name: 'Open' }));
  expect(rows()).toHaveLength(1);
});

test('a correction takes 1 to 200 characters, and a longer one is not cut', async () => {
  const scene = makeScene();
  await openRun(scene);
  await press('Pin correction');
  await type('Correction', '   ');
  await press('Pin');
  expect(screen.getByText('Write the correction.')).toBeOnTheScreen();
  await type('Correction', 'x'.repeat(201));
  await press('Pin');
  expect(screen.getByText('Keep it to 200 characters. It has 201.')).toBeOnTheScreen();
  expect(screen.getByLabelText('Correction')).toHaveDisplayValue('x'.repeat(201));
  expect(scene.stored('correction')).toEqual([]);
  await type('Correction', 'x'.repeat(200));
  await press('Pin');
  await openCountReads('1 open');
});

test('text and moment outlive a failed save and leaving the screen', async () => {
  const scene = makeScene();
  await openRun(scene, { hasVideo: false });
  await press(/^A · 2 · 1,/);
  await eventually(() => expect(scene.stored('job')).toEqual([]));
  fillDisk(true);
  await press('Pin correction');
  await type('Correction', FOLD);
  await press('Pin');
  await eventually(() => screen.getByText(/^Not saved\. The disk is full\./));
  fillDisk(false);

  await act(async () => router.replace('/'));
  await act(async () => router.push(scene.address));
  await press('Finish correction');
  await press('Pin');
  await openCountReads('1 open');
  expect(rows()[0]).toHaveTextContent(`A · 2 · 1Dancer${FOLD}`);
});

test('a note is saved once, and one that arrives meanwhile does not replace what is typed', async () => {
  const scene = makeScene();
  await openRun(scene);
  expect(screen.getAllByRole('button', { name: /note$/ })).toHaveLength(1);
  await press('Write note');
  await type('Dancer note', 'Late in');
  expect(scene.stored('note')).toEqual([]);
  await scene.fromServer((records) => records.put('note', makeNote(scene.run)));
  expect(screen.getByLabelText('Dancer note')).toHaveDisplayValue('Late in');
  await type('Dancer note', 'Late in the turn');
  await press('Save note');
  await eventually(() => expect(hasButton('Save note')).toBe(false));
  expect(scene.stored('note')).toMatchObject([{ role: 'dancer', text: 'Late in the turn' }]);
  expect(scene.stored('draft')).toEqual([]);
});

test('a draft stays readable when the right to write goes, and is discarded only after a question', async () => {
  const scene = makeScene({ permission: 'edit', role: 'side' });
  await openRun(scene);
  await press('Write note');
  await type('Side-watcher note', 'Too far left');
  const me = { ...scene.piece.me, permission: 'view' };
  await scene.fromServer((records) => records.update('piece', scene.piece.id, { me }));
  await press('Save note');
  await eventually(() => screen.getByText(/You may no longer change this/));
  await press('Close');
  expect(screen.getByTestId('side-note')).toHaveTextContent(/Too far left/);
  await press('Discard note');
  expect(scene.stored('draft')).toHaveLength(1);
  await press('Discard');
  await eventually(() => expect(screen.queryByText('Too far left')).toBeNull());
  expect([...scene.stored('draft'), ...scene.stored('note')]).toEqual([]);
});

test('the dancer gives hearts, and takes them back', async () => {
  const scene = makeScene();
  await openRun(scene);
  await press('Give 4 of 5 hearts');
  await eventually(() => expect(scene.stored('run')[0].hearts).toBe(4));
  await press('Clear 4 of 5 hearts');
  await eventually(() => expect(scene.stored('run')[0].hearts).toBe(0));
});

test('an invited teacher signs as the participant, and neither checks off nor gives hearts', async () => {
  const scene = makeScene({ permission: 'edit', role: 'teacher' });
  const { id: pieceId, me } = scene.piece;
  await saveSettings({ displayName: 'Sam' });
  await openRun(scene, {
    records: { participant: [{ ...me, id: me.userId, pieceId, displayName: 'Ms Ray' }] },
  });
  await press('Pin correction');
  await type('Correction', FOLD);
  await press('Pin');
  await eventually(() => screen.getByText('Ms Ray · Teacher'));
  expect(screen.queryByRole('checkbox')).toBeNull();
  expect(hasButton(/hearts$/)).toBe(false);
});

test.each([0.9, 0.6, 0.2])(
  'a viewer sees all and can change nothing, at confidence %d',
  async (confidence) => {
    const scene = makeScene({ permission: 'view' }, { confidence, hearts: 3 });
    const records = {
      correction: [makeCorrection(scene.run, { isFixed: true })],
      note: [makeNote(scene.run)],
    };
    await openRun(scene, { records });
    expect(rows()[0]).toHaveTextContent(/Fixed/);
    expect(screen.getByText('Felt rushed')).toBeOnTheScreen();
    expect(screen.getByRole('img', { name: '3 of 5 hearts' })).toBeOnTheScreen();
    expect(screen.queryAllByRole('button', { name: /Pin|Nudge|place|moment|note$|hearts/i })).toEqual([]);
    expect(screen.queryByRole('checkbox')).toBeNull();
    expect(button('Play')).toBeEnabled();
  },
);

test('a run that is deleted while it is open gives way to a message', async () => {
  const scene = makeScene();
  await openRun(scene);
  await scene.fromServer((records) => records.remove('run', scene.run.id));
  expect(screen.getByText('This run is not here')).toBeOnTheScreen();
});

import { act, render, screen } from '@testing-library/react-native';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { shareAsync } from 'expo-sharing';
import { CloudStatus } from '@/components/sharing/CloudStatus';
import { createPacer, runInSlices } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { uriOf } from '@/lib/device/phone-disk';
import { saveCopy } from '@/lib/device/save-copy';
import { setEntry, syncStatus } from '@/lib/sync/status';
import { useAwakeWhileFilesMove } from '@/stores/moving-files';
import { pathOf, storedFiles } from './fakes/disk';
import { wipePhone } from './fakes/phone';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));

beforeEach(wipePhone);
afterEach(() => jest.useRealTimers());

const sharedName = () => pathOf(shareAsync.mock.lastCall[0]).split('/').at(-1);

test.each([
  ['Friday Solo, 6 May.mp4', 'Friday Solo, 6 May.mp4'],
  ['../Été #2: 50%/舞?.mov', 'Été 2 50 舞.mov'],
  ['💃.mp4', 'Copy.mp4'],
  [`${'舞'.repeat(200)}.mp4`, `${'舞'.repeat(60)}.mp4`],
])('a copy is saved under its name: %s', async (name, expected) => {
  await files.write('pieces/a.mp4', Uint8Array.of(1, 2));
  await saveCopy(uriOf('pieces/a.mp4'), 'An earlier one.mp4');
  await saveCopy(uriOf('pieces/a.mp4'), name);
  expect(sharedName()).toBe(expected);
  expect(storedFiles()).toEqual(['Documents/pieces/a.mp4', `Documents/temporary/shared/${expected}`]);
});

test('a temporary file is not copied to be saved, and can be offered twice', async () => {
  await files.write('temporary/a.tar', Uint8Array.of(1, 2));
  for (let time = 0; time < 2; time++) await saveCopy(uriOf('temporary/a.tar'), 'Solo.tar');
  expect([sharedName(), storedFiles()]).toEqual(['Solo.tar', ['Documents/temporary/shared/Solo.tar']]);
});

test('the screen stays on while a file moves, says so, and sleeps once it is sent or stuck', async () => {
  function Sending() {
    useAwakeWhileFilesMove();
    return <CloudStatus />;
  }
  const isAwake = () => activateKeepAwakeAsync.mock.calls.length > deactivateKeepAwake.mock.calls.length;
  const passMinutes = (minutes) => act(() => jest.advanceTimersByTimeAsync(minutes * 60_000));
  jest.useFakeTimers();
  syncStatus.setState({ reach: 'online' });
  render(<Sending />);
  for (const share of [0.1, 0.2, 0.3]) {
    act(() => setEntry('progress', 'video', share));
    await passMinutes(3);
    expect(isAwake()).toBe(true);
  }
  expect(screen.getByText(/^Keep the app open/)).toBeOnTheScreen();
  await passMinutes(2);
  expect(isAwake()).toBe(false);

  act(() => setEntry('progress', 'video', 1));
  act(() => setEntry('progress', 'video', undefined));
  expect([isAwake(), screen.queryByText(/^Keep the app open/)]).toEqual([true, null]);
  await passMinutes(1);
  expect(isAwake()).toBe(false);
});

test('long work gives way without a timer, which on Android would wait for the next frame', async () => {
  jest.useFakeTimers();
  const idle = jest.spyOn(globalThis, 'requestIdleCallback').mockImplementation(setImmediate);
  const work = (function* () {
    for (let step = 0; step < 3; step++) yield jest.setSystemTime(Date.now() + 25) ?? 0;
    return 'done';
  })();
  const pace = createPacer();
  expect(await runInSlices(work)).toBe('done');
  await pace();
  expect(idle).toHaveBeenCalledTimes(5);
});

import { fireEvent, screen, waitFor, within } from 'expo-router/testing-library';
import { tableOf } from '@/lib/storage/library';
import { storedFiles } from './fakes/disk';
import { phone } from './fakes/phone';
import { renderApp } from './render-app';

const PATIENT = { timeout: 90_000, interval: 250 };
const find = (name) => screen.findByRole('button', { name });
const press = async (name) => fireEvent.press(await find(name));
const keptFiles = () => storedFiles().filter((name) => name.startsWith('Documents/'));
const idle = () => waitFor(() => expect(tableOf('job')).toEqual({}), PATIENT);

test('on a full phone the sample is refused with the reason, and leaves nothing', async () => {
  await renderApp('/');
  phone.freeBytes = 1000;
  await press('Try a sample piece');
  await screen.findByText('Sample not added');
  expect(screen.getByText(/space/)).toBeOnTheScreen();
  expect(await find('Try a sample piece')).toBeEnabled();
  await idle();
  expect([tableOf('piece'), keptFiles()]).toEqual([{}, []]);
});

test('a double tap makes one sample piece, whose correction leads to both weeks, and it can be deleted', async () => {
  await renderApp('/');
  const offer = await find('Try a sample piece');
  fireEvent.press(offer);
  fireEvent.press(offer);
  await screen.findByText('2 runs imported', {}, PATIENT);
  expect(Object.keys(tableOf('piece'))).toHaveLength(1);

  fireEvent.press(within(screen.getByTestId('open-correction')).getByText('B · 4 · 5'));
  await screen.findByText('Was it fixed? 1 of 1');
  expect(screen.getByTestId('count-overlay')).toHaveTextContent('B · 4 · 5');
  await press('Back');
  await press('Edit piece');
  await press('Delete piece');
  await press('Delete');
  await find('Try a sample piece');
  await idle();
  expect(keptFiles()).toEqual([]);
});

import { File } from 'expo-file-system';
import { fireEvent, screen } from 'expo-router/testing-library';
import { renderApp } from './render-app';

test('About leads to the licences, and a name opens its text', async () => {
  await renderApp('/settings');
  fireEvent.press(await screen.findByRole('button', { name: 'Third-party licences' }));
  const row = await screen.findByText(/^@babel\/runtime /);
  expect(screen.queryByText(/Permission is hereby granted/)).toBeNull();
  fireEvent.press(row);
  expect(screen.getByText(/^Copyright \(c\) 2014-present Sebastian McKenzie/)).toBeOnTheScreen();
  // Its lines are joined.
  const asItIs = { normalizer: (text) => text };
  expect(screen.getByText(/^Permission is hereby granted.*following conditions:$/, asItIs)).toBeOnTheScreen();
});

test('a list that cannot be read says so, and opens at the next try', async () => {
  jest.spyOn(File.prototype, 'text').mockRejectedValueOnce(new Error('Input/output error'));
  await renderApp('/settings/licences');
  fireEvent.press(await screen.findByRole('button', { name: 'Try again' }));
  expect(await screen.findByText(/^@babel\/runtime /)).toBeOnTheScreen();
});

import { act, configure, renderRouter } from 'expo-router/testing-library';
import { keyValue } from '@/lib/device/key-value';
import { change, library, load } from '@/lib/storage/library';
import { startApp } from '@/stores/startup-store';
import { wipePhone } from './fakes/phone';

// A busy machine takes longer than the default second.
configure({ asyncUtilTimeout: 15_000 });

// Importing this file gives each test an empty phone.
beforeEach(async () => {
  await load();
  wipePhone();
  // On iOS the store keeps what it has read in memory.
  const remembered = await keyValue.keys('');
  if (remembered.length > 0) await keyValue.remove([...remembered]);
  library.setState({ shelves: {}, unreadable: [] });
  await load();
});

/** Stores a piece and its records, by kind: `{ song: [song], run: [run] }`. */
export const storePiece = (piece, recordsByKind = {}) =>
  change(
    piece.id,
    (records) => {
      records.put('piece', piece);
      for (const [kind, list] of Object.entries(recordsByKind))
        list.forEach((record) => records.put(kind, record));
    },
    'server',
  );

/** The real app, with its own routes, opened at an address. Timers are real. */
export async function renderApp(initialUrl = '/') {
  await startApp();
  const app = renderRouter('./app', { initialUrl });
  act(() => jest.runOnlyPendingTimers());
  jest.useRealTimers();
  await act(async () => undefined);
  return app;
}

import { act, screen } from 'expo-router/testing-library';
import { randomUUID } from 'node:crypto';
import { NO_SESSION, syncStatus } from '@/lib/sync/status';
import { makeSong } from '@/tests/support/records';
import { eventually, makeScene, openRun } from '../run/open-run';

const account = { address: 'https://dance.example', name: 'Dancer' };

afterEach(() => act(() => syncStatus.setState(NO_SESSION)));

test('a run whose video is elsewhere promises neither an alignment nor a video that cannot come', async () => {
  const scene = makeScene({ isShared: true }, { createdBy: randomUUID() });
  const { piece, run } = scene;
  const importer = { id: randomUUID(), pieceId: piece.id, userId: run.createdBy, displayName: 'Anna' };
  const link = { id: piece.id, account, isHeld: true, cursor: null, isLost: false };
  syncStatus.setState({ account, reach: 'online' });
  await openRun(scene, {
    hasVideo: false,
    records: { link: [link], participant: [{ ...importer, role: 'teacher', permission: 'edit' }] },
  });
  await eventually(() => screen.getByText(/It comes once Anna’s device has sent all of it/));

  await scene.fromServer((records) => {
    const song = makeSong({ ...piece });
    records.put('song', song);
    records.update('piece', piece.id, { songId: song.id });
    records.remove('participant', importer.id);
  });
  await eventually(() => screen.getByText(/no longer in this piece, so it cannot come/));
  await eventually(() => screen.getByText(/^Not aligned yet/));
});

import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';
import { extractExpoPathFromURL } from 'expo-router/build/fork/extractPathFromURL';
import { randomBytes } from 'node:crypto';
import { mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { Share } from 'react-native';
import { redirectSystemPath } from '@/app/+native-intent';
import { tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { createApi } from '@/lib/sync/api';
import { parseInvitation, routeOf } from '@/lib/sync/invitation-link';
import { disconnect, signIn, signOut, startSyncing } from '@/lib/sync/session';
import { forgetPiece, invite, sharePiece } from '@/lib/sync/sharing';
import { syncStatus, watch } from '@/lib/sync/status';
import { serve } from '@/scripts/browser/serve';
import { operate, PASSWORD } from '@/tests/browser/support/sharing';
import { makePiece, makeRun, makeSong } from '@/tests/support/records';
import { eventually, startRelay } from '@/tests/support/relay';
import { signedInSchema } from '@/types/api/accounts';
import { CHUNK_BYTES } from '@/types/api/media';
import { documentPath, storedFiles } from '../fakes/disk';
import { downloadListeners } from '../fakes/file-transfers';
import { probes, setNetwork } from '../fakes/netinfo';
import { phone } from '../fakes/phone';
import { renderApp, storePiece } from '../render-app';

// The presets have no XMLHttpRequest or WebSocket that connects, so Node's stand in for React Native's.
jest.mock('axios', () => require('../../../node_modules/axios/dist/node/axios.cjs'));
globalThis.WebSocket = require('../../../node_modules/ws/index.js');

let server, relay, joinCode;
beforeAll(async () => {
  server = await serve();
  joinCode = operate(server, 'join-code');
});
beforeEach(async () => {
  relay = await startRelay(() => server.address);
  await startSyncing();
});
afterEach(async () => {
  act(disconnect);
  await relay.close();
});
afterAll(() => server.stop());

const settled = () => eventually(() => expect({ ...tableOf('write'), ...tableOf('upload') }).toEqual({}));
const signInAs = (name) => signIn(relay.address, { name, password: PASSWORD, joinCode, isNew: true });
const press = async (name) => {
  const button = await screen.findByRole('button', { name, disabled: false }, { timeout: 30_000 });
  await act(async () => fireEvent.press(button));
};
const seen = (text) => screen.findByText(text, {}, { timeout: 30_000 });
const type = (label, text) => fireEvent.changeText(screen.getAllByLabelText(label).at(-1), text);

test('a video goes up and comes down in chunks, through broken connections and restarts', async () => {
  const video = randomBytes(2.5 * CHUNK_BYTES);
  const piece = makePiece();
  const run = makeRun(piece);
  run.video.sizeBytes = video.length;
  const file = documentPath(mediaPath(piece.id, run.video));
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, video);
  await storePiece(piece, { run: [run] });
  await signInAs('Dancer');

  const chunksUp = () =>
    relay.seen(/^PUT \/uploads/).map(({ line }) => /offset=(\d+)/.exec(line)[1] / CHUNK_BYTES);
  relay.fateOf = (line) => (line.startsWith('PUT') && chunksUp().length === 1 ? 'drop-reply' : 'pass');
  await sharePiece(piece.id);
  await settled();
  expect(chunksUp()).toEqual([0, 1, 2]);

  rmSync(file);
  const chunksDown = () => relay.seen(/^GET \/media/).map(({ range }) => /\d+/.exec(range)[0] / CHUNK_BYTES);
  relay.fateOf = (line) => (line.startsWith('GET /media') && chunksDown().length > 0 ? 'cut-reply' : 'pass');
  const stopWatching = watch({ pieceId: piece.id, runId: run.id });
  await eventually(() => expect(syncStatus.getState().troubles.downloads).toBeDefined());
  disconnect();
  expect(storedFiles()).toEqual([`Documents/${mediaPath(piece.id, run.video)}.part`]);

  relay.fateOf = () => 'pass';
  relay.requests.length = 0;
  await startSyncing();
  await eventually(() => expect(storedFiles()).toEqual([`Documents/${mediaPath(piece.id, run.video)}`]));
  stopWatching();
  expect(chunksDown()).toEqual([1, 2]);
  expect(downloadListeners.size).toBe(0);
  expect(readFileSync(file).equals(video)).toBe(true);
});

test('Download first fetches the videos that the server has, and says what stands in the way', async () => {
  const piece = makePiece();
  const [sent, neverSent] = [makeRun(piece), makeRun(piece)];
  const video = randomBytes(sent.video.sizeBytes);
  const file = documentPath(mediaPath(piece.id, sent.video));
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, video);
  await storePiece(piece, { song: [makeSong(piece)], run: [sent, neverSent] });
  await signInAs('Saver');
  await sharePiece(piece.id);
  await settled();
  rmSync(file);

  await renderApp(`/piece/${piece.id}`);
  await press('Save piece as a file');
  await seen(/^This device lacks 2 videos/);
  relay.fateOf = (line) => (line.startsWith('GET /media') ? 'drop-request' : 'pass');
  await press('Download first');
  await seen(/cannot be reached\.$/);
  relay.fateOf = () => 'pass';
  await press('Try again');
  await seen(/^This device lacks 1 video/);
  await seen(/Not on the server either: 1 video\.$/);
  expect(readFileSync(file).equals(video)).toBe(true);
  expect(screen.queryByText(/^Downloading|Download first/)).toBeNull();
});

test('after a restore the owner can hide the piece, and sees who is in it before opening it again', async () => {
  const piece = makePiece();
  await storePiece(piece);
  await signInAs('Restored');
  await sharePiece(piece.id);
  await settled();
  const { token: invitation } = parseInvitation(
    await invite(piece.id, { role: 'teacher', permission: 'view' }),
  );
  const data = { name: 'Ms Okafor', password: PASSWORD, invitation, isNew: true };
  await createApi(relay.address).call(signedInSchema, { method: 'POST', url: '/sessions', data });
  operate(server, 'after-restore');
  joinCode = operate(server, 'join-code');
  await renderApp('/settings');
  await press('Hide shared pieces');
  await press('Hide');
  await eventually(() => expect(tableOf('piece')).toEqual({}));

  const password = operate(server, 'reset-password', 'Restored');
  await act(() => signIn(relay.address, { name: 'Restored', password }));
  act(() => router.push(`/piece/${piece.id}`));
  await seen('Ms Okafor · Teacher · View only');
  expect(operate(server, 'paused')).toContain(piece.id);
  await press('Open it to the others');
  await eventually(() => expect(tableOf('link')[piece.id].pause).toBeUndefined());
  expect(operate(server, 'paused')).not.toContain(piece.id);
});

test('the token lies in the keychain alone, and losing the network is noticed without a probe', async () => {
  await signInAs('Parent');
  const { token } = JSON.parse([...phone.keychain.values()][0]);
  expect([...phone.records.values()].join()).not.toContain(token);
  await eventually(() => expect(syncStatus.getState().reach).toBe('online'));
  relay.fateOf = () => 'drop-request';
  setNetwork('none');
  await eventually(() => expect(syncStatus.getState().reach).toBe('offline'), 20_000);
  setNetwork('wifi');
  expect(probes).toEqual([]);
  await signOut();
  expect(phone.keychain.size).toBe(0);
});

test('Invite opens the share sheet with a link to the server', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const piece = makePiece();
  await storePiece(piece);
  await signInAs('Inviter');
  await renderApp(`/piece/${piece.id}/sharing`);
  await press('Share this piece');
  await press('Invite');
  await press('Create link');
  await waitFor(() => expect(share).toHaveBeenCalled(), { timeout: 30_000 });
  expect(parseInvitation(share.mock.calls[0][0].message).address).toBe(relay.address);
});

test("a link with the app's scheme names its server, sends nothing before it may, and switches only when told", async () => {
  const piece = makePiece();
  await storePiece(piece);
  await signInAs('Owner');
  await sharePiece(piece.id);
  await settled();
  const { token } = parseInvitation(await invite(piece.id, { role: 'teacher', permission: 'view' }));
  disconnect();
  await forgetPiece(piece.id);
  await signInAs('Guest');
  const other = await startRelay(() => server.address);
  try {
    const app = await renderApp();
    const url = `dancerehearsal:/${routeOf({ address: other.address, token })}`;
    // What the router does with a link from the system.
    act(() => router.push(`/${extractExpoPathFromURL([], redirectSystemPath({ path: url }))}`));
    await screen.findByText(`An invitation from ${new URL(other.address).host}`);
    expect(other.requests).toEqual([]);
    await press('Continue');
    await screen.findByText(/^Joining signs you out of/, {}, { timeout: 30_000 });
    expect(syncStatus.getState().account.address).toBe(relay.address);
    type('Password', PASSWORD);
    await press('Switch server and join');
    await waitFor(() => expect(app.getPathname()).toBe(`/piece/${piece.id}`), { timeout: 30_000 });
    await screen.findByText('View only', {}, { timeout: 30_000 });
    expect(other.requests.map(({ line }) => line).join()).not.toContain(token);
  } finally {
    act(disconnect);
    await other.close();
  }
});

test("a dancer takes up her invitation on her parent's phone", async () => {
  const piece = makePiece();
  await storePiece(piece);
  await signInAs('Mother');
  await sharePiece(piece.id);
  await settled();
  const link = parseInvitation(await invite(piece.id, { role: 'dancer', permission: 'edit' }));
  const app = await renderApp();
  act(() => router.push(routeOf(link)));
  await press('Continue');
  await press('I am someone else');
  expect(screen.getByText('Joining signs Mother out')).toBeOnTheScreen();
  expect(screen.getAllByLabelText('Your name').at(-1)).toHaveDisplayValue('');
  type('Your name', 'Daughter');
  type('Password', PASSWORD);
  await press('Sign in and join');
  await press('Make account');
  await waitFor(() => expect(app.getPathname()).toBe(`/piece/${piece.id}`), { timeout: 30_000 });
  expect(tableOf('piece')[piece.id].me).toMatchObject({ role: 'dancer', permission: 'edit' });
});

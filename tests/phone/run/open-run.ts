import { readFileSync } from 'node:fs';
import { act, fireEvent, screen, waitFor } from 'expo-router/testing-library';
import { files } from '@/lib/device/files';
import { change, tableOf } from '@/lib/storage/library';
import { mediaPath } from '@/lib/storage/paths';
import { makePiece, makeRun, makeSong } from '@/tests/support/records';
import { av, resetAv } from '../fakes/playback';
import { renderApp, storePiece } from '../render-app';

export const PATIENT = { timeout: 20_000 };

beforeEach(resetAv);
// Pictures are taken in the background, and must not reach the next test's phone.
afterEach(() => waitFor(() => expect(tableOf('job')).toEqual({}), PATIENT));

export const button = (name) => screen.getByRole('button', { name });
export const hasButton = (name) => screen.queryByRole('button', { name }) !== null;
export const press = (name) => act(async () => fireEvent.press(button(name)));
export const pass = (ms: number) => act(() => new Promise((resolve) => setTimeout(resolve, ms)));
export const player = (kind = 'video') => av.players.find((each) => each.kind === kind);
export const overlay = () => screen.queryByTestId('count-overlay')?.props.children;
export const eventually = (check) => waitFor(check, PATIENT);

/** A dancer's own piece, with a 30 s run that starts with its song. Change it before opening it. */
export function makeScene(pieceFields = {}, runFields = {}) {
  const piece = makePiece(pieceFields);
  const song = makeSong(piece);
  const run = makeRun(piece, runFields);
  return {
    piece,
    song,
    run,
    address: `/piece/${piece.id}/run/${run.id}`,
    stored: (kind) => Object.values(tableOf(kind, piece.id)),
    fromServer: (edit) => act(() => change(piece.id, edit, 'server')),
  };
}

export const storeVideo = ({ piece, run }) =>
  files.write(mediaPath(piece.id, run.video), new Uint8Array(readFileSync('samples/run.mp4')));

export async function openRun(scene, { records = {}, hasVideo = true } = {}) {
  const { piece, song, run, address } = scene;
  await storePiece(piece, { song: [song], run: [run], ...records });
  await files.write(mediaPath(piece.id, song.file), new Uint8Array(8));
  if (hasVideo) await storeVideo(scene);
  await renderApp(address);
  await eventually(() => screen.getByText('Corrections'));
  if (hasVideo) await eventually(() => expect(button('Play')).toBeEnabled());
}

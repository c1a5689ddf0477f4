import { randomUUID } from 'node:crypto';
import { act, fireEvent, renderHook, screen, waitFor, within } from 'expo-router/testing-library';
import { pickSong } from '@/lib/device/pickers';
import { addSong } from '@/lib/import/add-song';
import { beginStage, setFor } from '@/lib/import/activity';
import { tableOf } from '@/lib/storage/library';
import { useImports } from '@/stores/import-store';
import { makePiece, makeSong } from '../../support/records';
import { phone } from '../fakes/phone';
import { pickNext } from '../fakes/picks';
import { renderApp, storePiece } from '../render-app';

const PATIENT = { timeout: 60_000, interval: 250 };
const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }, PATIENT));

test('acceptance 5 and 6 on a phone: the sample run goes from pick to labelled frames', async () => {
  const piece = makePiece();
  await storePiece(piece);
  await renderApp(`/piece/${piece.id}`);
  pickNext('samples/song.mp3');
  await press('Add song');
  await screen.findByText('Map ready', {}, PATIENT);

  await press('Add run');
  pickNext('samples/run.mp4');
  await press(/^Photos/);
  await screen.findByTestId('import-ended', {}, PATIENT);
  const [, confidence] = /^Aligned at 0:12\.4 in song, confidence (\d+)%$/.exec(
    screen.getByText(/^Aligned at/).props.children,
  );
  expect(Number(confidence)).toBeGreaterThanOrEqual(75);

  await press('Open run');
  const frame = (await screen.findAllByTestId('frame'))[1];
  const label = within(frame).getByText(/^[A-Z] · \d · [15]$/).props.children;
  await within(frame).findByTestId('picture', { includeHiddenElements: true });
  fireEvent.press(frame);
  await waitFor(() => expect(screen.getByTestId('count-overlay')).toHaveTextContent(label));
});

test('a denied photo library is explained, and Files is offered', async () => {
  const piece = makePiece();
  await storePiece(piece, { song: [makeSong(piece)] });
  await renderApp(`/piece/${piece.id}/add-run`);
  phone.allowsPhotos = false;
  await press(/^Photos/);
  await screen.findByText('The app may not open your photo library');
  pickNext('package.json');
  await press('Choose from Files');
  expect(await screen.findByText('Not imported', {}, PATIENT)).toBeOnTheScreen();
});

test('no second pick starts while Photos is still handing videos over', async () => {
  const piece = makePiece();
  await storePiece(piece, { song: [makeSong(piece)] });
  await renderApp(`/piece/${piece.id}/add-run`);
  let answer;
  const picker = jest
    .spyOn(require('expo-image-picker'), 'launchImageLibraryAsync')
    .mockReturnValueOnce(new Promise((resolve) => (answer = resolve)));
  await press(/^Photos/);
  await screen.findByText('Waiting for the videos…');
  await press(/^Photos/);
  answer({ assets: null });
  await waitFor(() => expect(screen.getByRole('button', { name: /^Files/ })).toBeEnabled());
  expect(picker).toHaveBeenCalledTimes(1);
});

test('a sorted video enters a shared piece only by a tap that names who will see it', async () => {
  const piece = makePiece({ isShared: true });
  const sam = {
    id: randomUUID(),
    pieceId: piece.id,
    role: 'teacher',
    permission: 'edit',
    displayName: 'Sam',
  };
  await storePiece(piece, { participant: [{ ...sam, userId: randomUUID() }] });
  await renderApp('/');
  pickNext('samples/song.mp3');
  await act(async () => addSong(piece.id, await pickSong()));
  await press('Add videos');
  pickNext('samples/run.mp4');
  await press(/^Photos/);
  await screen.findByText('This is Friday Solo', {}, PATIENT);
  expect(tableOf('run', piece.id)).toEqual({});
  await press('Add to Friday Solo. Sam will see it');
  expect(await screen.findByText(/^Added to Friday Solo/, {}, PATIENT)).toBeOnTheScreen();
  expect(screen.getByText(/^Aligned at 0:12\.4 in song/)).toBeOnTheScreen();
});

test("a new stage draws the list of imports anew, and a step of the stage's bar does not", () => {
  const draw = jest.fn(useImports);
  renderHook(draw);
  let onProgress;
  act(() => void (onProgress = beginStage('video', 'frames')));
  expect(draw).toHaveBeenCalledTimes(2);
  act(() => onProgress(0.5));
  expect(draw).toHaveBeenCalledTimes(2);
  act(() => setFor('progress', 'video', undefined));
});

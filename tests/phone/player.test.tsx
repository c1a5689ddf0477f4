import { render, waitFor } from '@testing-library/react-native';
import { openSound } from '@/lib/device/sound-player';
import { VideoPlayer } from '@/lib/device/video-player';
import { FRAME_MS } from './fakes/expo-video';
import { av, resetAv, system } from './fakes/playback';

const pass = (ms: number) => new Promise((resolve) => setTimeout(resolve, ms));
const eventually = (check) => waitFor(check, { timeout: 20_000 });
const sounds = [];

beforeEach(resetAv);
afterEach(() => sounds.splice(0).forEach((sound) => sound.close()));

function listen() {
  const statuses = [];
  return { statuses, listener: { onStatus: (status) => statuses.push(status), onError: jest.fn() } };
}

/** Mounts the videos side by side. */
async function openVideos(...uris: string[]) {
  const videos = uris.map((uri) => ({ uri, ...listen(), player: undefined, native: undefined }));
  const { unmount } = render(
    <>
      {videos.map((video) => (
        <VideoPlayer
          key={video.uri}
          uri={video.uri}
          listener={{ ...video.listener, onPlayer: (player) => (video.player = player ?? video.player) }}
        />
      ))}
    </>,
  );
  await eventually(() => expect(videos.every(({ player }) => player)).toBe(true));
  return videos.map((video) => ({
    ...video,
    unmount,
    native: av.players.find(({ uri }) => uri === video.uri),
  }));
}

async function openWav(options?) {
  const { statuses, listener } = listen();
  const player = await openSound('song.wav', listener, options);
  sounds.push(player);
  return { player, statuses, native: av.players.at(-1), unmount: player.close };
}

describe.each([
  ['a video', async () => (await openVideos('run.mp4'))[0]],
  ['a sound', openWav],
])('%s', (_, open) => {
  test('merges quick seeks, ends on the last, and tells of no place before it', async () => {
    const { player, native, statuses } = await open();
    await Promise.all([1000, 2000, 3000, 4321].map((positionMs) => player.set({ positionMs })));
    expect([native.seeks, native.heardMs ?? native.positionMs]).toEqual([2, 4321]);
    expect(statuses).toEqual([{ positionMs: 4321, isPlaying: false, hasEnded: false }]);
  });

  test('stays paused at a change of speed, and then plays at it', async () => {
    const { player, native } = await open();
    await player.set({ rate: 0.25 });
    expect(native.isMoving).toBe(false);
    await player.set({ isPlaying: true });
    await player.set({ rate: 0.26 });
    expect(native).toMatchObject({ rate: 0.26, isAudible: true, seeks: 0 });
  });

  test('plays on after a seek back, as at the end of a loop', async () => {
    const { player, statuses } = await open();
    await player.set({ positionMs: 9000, isPlaying: true });
    await eventually(() => expect(statuses.at(-1).positionMs).toBeGreaterThan(9050));
    statuses.length = 0;
    await player.set({ positionMs: 1000 });
    await eventually(() => expect(statuses.at(-1).positionMs).toBeGreaterThan(1050));
    expect(statuses.filter(({ positionMs, isPlaying }) => positionMs > 9000 || !isPlaying)).toEqual([]);
  });

  test('says that it has ended, and does not start again at the next seek', async () => {
    av.durationMs = () => 5000;
    const { player, native, statuses } = await open();
    await player.set({ positionMs: 4800, isPlaying: true });
    await eventually(() =>
      expect(statuses.at(-1)).toEqual({ positionMs: 5000, isPlaying: false, hasEnded: true }),
    );
    await player.set({ positionMs: 1000 });
    await pass(30);
    expect([native.isMoving, statuses.at(-1).hasEnded]).toEqual([false, false]);
  });

  test.each(['pullHeadphones', 'leaveApp'])('stays silent after the system pauses it: %s', async (cause) => {
    const { player, native, statuses } = await open();
    await player.set({ isPlaying: true });
    system[cause]();
    await eventually(() => expect(statuses.at(-1).isPlaying).toBe(false));
    system.returnToApp();
    expect(native.isAudible).toBe(false);
    await eventually(() => expect(native.isMoving).toBe(false));
    await player.set({ isPlaying: true });
    expect(native.isAudible).toBe(true);
  });

  test("stops another app's music when it plays, and not before", async () => {
    av.isOtherAppPlaying = true;
    const { player } = await open();
    await player.set({ positionMs: 500 });
    expect(av.isOtherAppPlaying).toBe(true);
    await player.set({ isPlaying: true });
    expect(av.isOtherAppPlaying).toBe(false);
  });

  test('can be closed in the middle of a seek', async () => {
    const { player, unmount } = await open();
    const seeking = player.set({ positionMs: 500, isPlaying: true });
    unmount();
    await seeking;
    expect(av.players).toEqual([]);
  });
});

test('a video shows exactly the frame asked for, by the time that the seek resolves', async () => {
  const [{ player, native }] = await openVideos('run.mp4');
  for (const frame of [0, 1, 2, 3, 100, 99, 99, 5400]) {
    await player.set({ positionMs: Math.round((frame + 0.5) * FRAME_MS), frameStartMs: frame * FRAME_MS });
    expect(native).toMatchObject({ frame, isSeeking: false });
  }
});

test('a video keeps its pitch, and reports often without holding JavaScript', async () => {
  const [{ player, native, statuses }] = await openVideos('run.mp4');
  await player.set({ isPlaying: true, rate: 0.5 });
  await eventually(() => expect(statuses.length).toBeGreaterThan(3));
  expect(native).toMatchObject({ preservesPitch: true, blockingReads: 0 });
});

test('two videos play at once, with the sound of one', async () => {
  const videos = await openVideos('today.mp4', 'last-week.mp4');
  await Promise.all(videos.map(({ player }, at) => player.set({ isPlaying: true, isMuted: at > 0 })));
  expect(videos.map(({ native }) => [native.isMoving, native.isAudible])).toEqual([
    [true, true],
    [true, false],
  ]);
});

test('a sound over a video is heard with it, and its pause leaves the video heard', async () => {
  const [video] = await openVideos('run.mp4');
  const song = await openWav({ isOverVideo: true });
  await video.player.set({ isPlaying: true });
  await song.player.set({ isPlaying: true });
  await video.player.set({ positionMs: 3000 });
  expect([video.native.isAudible, song.native.isAudible]).toEqual([true, true]);
  await song.player.set({ isPlaying: false });
  expect(video.native.isAudible).toBe(true);
});

test('a sound that cannot be read is refused with the reason', async () => {
  av.errorOf = () => 'Source error';
  await expect(openWav()).rejects.toThrow('Source error');
});

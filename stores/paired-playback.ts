import { createStore } from 'zustand/vanilla';
import { songSpanOf } from '@/lib/counts/danced';
import { songTimeOn, stretchAt, toVideoTimeMs } from '@/lib/counts/time';
import type { Course } from '@/lib/counts/timeline';
import { clamp } from '@/lib/rules/clamp';
import type { Stretch } from '@/types/alignment';
import { USUAL_FRAME_MS, type VideoPlayback } from './video-playback';

/** A phone cannot decode much faster, so both slow down where one video is in slow motion. */
const FASTEST_RATE = 2;
/** The second video changes speed so as to make up a gap in this time, in steps so that it does so seldom. */
const CATCH_UP_MS = 300;
const RATE_STEP = 0.05;
const MOST_RATE_CHANGE = 0.3;
/** A larger gap, as after a stall, is closed by a seek. */
const LARGEST_GAP_MS = 400;

export interface Side {
  video: VideoPlayback;
  course: Course;
}

/** A video that has the present song time, and the stretch in which it does. */
interface Dancing {
  video: VideoPlayback;
  stretch: Stretch;
}

const songTimeOf = ({ video, stretch }: Dancing) => songTimeOn(stretch, video.store.getState().timeMs);

/** How far the follower is ahead of the leader, in milliseconds on the wall. */
function gapMs(leader: Dancing, follower: Dancing, songRate: number): number {
  const sinceMs = leader.video.store.getState().knownAtMs - follower.video.store.getState().knownAtMs;
  return (songTimeOf(follower) - songTimeOf(leader)) / songRate + sinceMs;
}

/**
 * Two videos by song time. The first that has a moment of the song is heard and sets the clock. Wherever either
 * starts, ends or has a seam, both are sought and started together.
 */
export function createPairedPlayback(videos: VideoPlayback[], startMs: number) {
  const store = createStore(() => ({ timeMs: startMs, isPlaying: false, canPlay: false }));
  let sides: Side[] = [];
  let dancing: Dancing[] = [];
  let speed = 1;
  let isRolling = false;
  let latestSeek: object | undefined;

  const songRate = () => Math.min(speed, ...dancing.map(({ stretch }) => FASTEST_RATE * stretch.rate));
  const playable = () => sides.filter(({ video }) => video.store.getState().canPlay);

  /** The first whole song time past the next start or end of a stretch. */
  const nextSeamMs = (afterMs: number) =>
    Math.min(
      ...playable()
        .flatMap(({ course }) => course.stretches.map(songSpanOf))
        .flatMap(({ fromMs, toMs }) => [Math.ceil(fromMs), Math.floor(toMs) + 1])
        .filter((seamMs) => seamMs > afterMs),
    );
  let seamMs = Infinity;

  function roll(): void {
    if (dancing.length === 0) return crossSeam();
    dancing.forEach(({ video, stretch }, at) => {
      video.setMuted(at > 0);
      video.setRate(songRate() / stretch.rate);
    });
    for (const { video } of dancing) video.setPlaying(true);
    isRolling = true;
  }

  function crossSeam(): void {
    if (Number.isFinite(seamMs)) void seek(seamMs, true);
    else store.setState({ isPlaying: false });
  }

  async function seek(timeMs: number, isPlaying: boolean): Promise<void> {
    const thisSeek = (latestSeek = {});
    isRolling = false;
    seamMs = nextSeamMs(timeMs);
    dancing = [];
    const landings = sides.map(async ({ video, course }) => {
      const videoTimeMs = toVideoTimeMs(course, timeMs);
      if (videoTimeMs === undefined) return video.setPlaying(false);
      if (video.store.getState().canPlay) dancing.push({ video, stretch: stretchAt(course, videoTimeMs)! });
      return video.seek(videoTimeMs, false);
    });
    store.setState({ timeMs, isPlaying });
    await Promise.all(landings);
    if (latestSeek !== thisSeek) return;
    latestSeek = undefined;
    if (store.getState().isPlaying) roll();
  }

  const seekAgain = () => void seek(store.getState().timeMs, store.getState().isPlaying);

  function keepInStep(leader: Dancing, follower: Dancing): void {
    const aheadMs = gapMs(leader, follower, songRate());
    if (Math.abs(aheadMs) > LARGEST_GAP_MS) return seekAgain();
    const change = clamp(-aheadMs / CATCH_UP_MS, -MOST_RATE_CHANGE, MOST_RATE_CHANGE);
    const stepped = RATE_STEP * Math.trunc(change / RATE_STEP);
    follower.video.setRate(((1 + stepped) * songRate()) / follower.stretch.rate);
  }

  function onReport(video: VideoPlayback): void {
    const [leader, follower] = dancing;
    const reporter = dancing.find((each) => each.video === video);
    if (!isRolling || !leader || !reporter) return;
    const { timeMs, isPlaying } = video.store.getState();
    if (timeMs >= reporter.stretch.toMs || songTimeOf(leader) >= seamMs) return crossSeam();
    // The system paused it, as for a call.
    if (!isPlaying) return void seek(store.getState().timeMs, false);
    if (reporter === leader) store.setState({ timeMs: songTimeOf(leader) });
    else if (follower) keepInStep(leader, follower);
  }

  for (const video of videos) {
    video.store.subscribe(({ canPlay, knownAtMs, isPlaying }, before) => {
      if (canPlay !== before.canPlay) {
        store.setState({ canPlay: playable().length > 0 });
        seekAgain();
      } else if (knownAtMs !== before.knownAtMs || isPlaying !== before.isPlaying) onReport(video);
    });
  }

  return {
    store,
    seek,
    setSides(next: Side[]) {
      sides = next;
      store.setState({ canPlay: playable().length > 0 });
      seekAgain();
    },
    setPlaying(isPlaying: boolean) {
      if (!isPlaying) return void seek(store.getState().timeMs, false);
      store.setState({ isPlaying });
      // At once where it can be, since Safari plays only while the tap is fresh.
      if (!latestSeek) roll();
    },
    setRate(rate: number) {
      speed = rate;
      if (isRolling) for (const { video, stretch } of dancing) video.setRate(songRate() / stretch.rate);
    },
    stepFrame(direction: 1 | -1) {
      const [leader] = dancing;
      const { timeMs } = store.getState();
      const frameMs = leader && Math.floor(songTimeOn(leader.stretch, leader.video.frameTimeMs(direction)));
      // Past its video's first or last frame the other one goes on.
      const hasMoved = frameMs !== undefined && Math.sign(frameMs - timeMs) === direction;
      void seek(hasMoved ? frameMs : timeMs + direction * USUAL_FRAME_MS, false);
    },
  };
}

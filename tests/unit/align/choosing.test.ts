import { chooseSong } from '@/lib/analysis/align/choose';
import { findMusic } from '@/lib/analysis/align/music';
import { runAtOnce } from '@/lib/analysis/work';
import { playPassages } from '../../support/detours';
import { composeSong } from '../../support/music';
import { excerpt, recordInRoom, sequence } from '../../support/room';
import { alignWhole, fingerprintOf } from './aligning';

// All have the same tempo and drums.
const scores = [1, 2, 3, 4, 5, 6].map((seed) => ({ seed, seconds: 30 }));
const songs = scores.map((score) => composeSong(score));
const fingerprints = songs.map(fingerprintOf);
const inRoom = (...items) => recordInRoom(sequence(...items), { seed: 1 });

function choose(video, among = fingerprints) {
  const { verdict, found } = runAtOnce(chooseSong(among, video));
  return [verdict, ...found.map(({ song }) => song).sort()];
}

describe('choosing among songs', () => {
  test.each([
    ['as it is', 1, 1],
    ['slowed', 0.7, 1],
    ['with a pitch control', 0.93, 0.93],
  ])('is sure of a song played %s', (_, speed, pitch) => {
    const { played } = playPassages(scores[3], [3, { fromS: 4, toS: 24, speed, pitch }]);
    expect(choose(inRoom(played))).toEqual(['sure', 3]);
  });

  test('gives the match that aligning gives, and progress that only rises', () => {
    const video = inRoom(70, excerpt(songs[2], 2, 22), 20);
    const work = chooseSong(fingerprints, video);
    let step = work.next();
    let fall = 0;
    for (let last = 0; !step.done; last = step.value, step = work.next())
      fall = Math.max(fall, last - step.value);
    expect(fall).toBeLessThan(1e-9);
    expect(step.value.found).toEqual([{ song: 2, match: alignWhole(fingerprints[2], video) }]);
  });

  test('finds a short take that is quieter than the rest of a long video', () => {
    const take = inRoom(excerpt(songs[1], 5, 13)).map((sample) => sample / 4);
    expect(choose(sequence(inRoom(40), take, inRoom(60)))).toEqual(['sure', 1]);
  });

  test('asks where pieces share the song, however many they are', () => {
    const shared = [fingerprints[0], ...Array(6).fill(fingerprints[1])];
    expect(choose(inRoom(excerpt(songs[1], 3, 18)), shared)).toEqual(['ask', 1, 2, 3, 4, 5, 6]);
  });

  test('asks where one piece has a cut of the song of another', () => {
    const cut = fingerprintOf(excerpt(songs[0], 5, 20));
    expect(choose(inRoom(excerpt(songs[0], 3, 23)), [...fingerprints, cut])).toEqual(['ask', 0, 6]);
  });

  test('asks about a video with two songs', () => {
    expect(choose(inRoom(excerpt(songs[0], 0, 20), 4, excerpt(songs[4], 0, 20)))).toEqual(['ask', 0, 4]);
  });

  test.each([
    ['another song', inRoom(composeSong({ seed: 7, seconds: 20 }))],
    ['talk', inRoom(20)],
    ['silence', sequence(5)],
    ['no sound', sequence(0)],
  ])('finds none in %s', (_, video) => expect(choose(video)).toEqual(['none']));

  test('finds none among none', () => expect(choose(songs[0], [])).toEqual(['none']));
});

describe('music without a song', () => {
  const musicIn = (sound) => runAtOnce(findMusic(sound));

  test.each([
    ['with a beat', songs[0]],
    ['without one', composeSong({ seed: 8, seconds: 30, drums: false })],
  ])('is found %s, whole and with little of the room', (_, song) => {
    const { fromMs, toMs } = musicIn(inRoom(13, song, 9));
    expect(13_000 - fromMs).toBeGreaterThanOrEqual(0);
    expect(13_000 - fromMs).toBeLessThan(1500);
    expect(toMs - 43_000).toBeGreaterThanOrEqual(0);
    expect(toMs - 43_000).toBeLessThan(1500);
  });

  test('may fill the video', () => expect(musicIn(inRoom(songs[1]))).toEqual({ fromMs: 0, toMs: 30_000 }));

  test('is the longest of two takes', () => {
    const { fromMs, toMs } = musicIn(inRoom(2, excerpt(songs[0], 0, 12), 25, songs[0], 3));
    expect(Math.abs(fromMs - 39_000)).toBeLessThan(1500);
    expect(Math.abs(toMs - 69_000)).toBeLessThan(1500);
  });

  test.each([
    ['talk and steps', inRoom(60)],
    ['silence', sequence(20)],
    ['no sound', sequence(0)],
    ['no numbers', sequence(20).fill(NaN)],
  ])('is not found in %s', (_, sound) => expect(musicIn(sound)).toBeNull());
});

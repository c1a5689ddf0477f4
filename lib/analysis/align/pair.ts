import { songTimeOn } from '@/lib/counts/time';
import type { Stretch } from '@/types/alignment';
import { inSteps } from '../steps';
import type { Work } from '../work';
import { FULL_LIKENESS, likeness, NOTE_BINS, SONG, VIDEO, type NoteFrames } from './notes';

/** The notes of a song and of a video. A frame of the video is called a row. */
export interface Pair {
  song: NoteFrames;
  video: NoteFrames;
  /** The likeness of a row and a song frame that chance gives is the sum of their two entries. */
  songChance: Float32Array;
  videoChance: Float32Array;
}

export const ROW_MS = VIDEO.frameMs;
export const rowAt = (videoTimeMs: number) => Math.ceil(videoTimeMs / ROW_MS);
export const songFrameAt = (place: Stretch, row: number) =>
  Math.round(songTimeOn(place, row * ROW_MS) / SONG.frameMs);

export function* meanFrame({ bins, weights, levels }: NoteFrames): Work<Float64Array> {
  const mean = new Float64Array(NOTE_BINS);
  const share = 1 / levels.length;
  yield* inSteps(bins.length, 50_000, (from, to) => {
    for (let at = from; at < to; at++) mean[bins[at]!]! += weights[at]! * share;
  });
  return mean;
}

function* likenessTo(mean: Float64Array, notes: NoteFrames, less: number): Work<Float32Array> {
  const { starts, bins, weights, levels } = notes;
  const chance = new Float32Array(levels.length);
  yield* inSteps(chance.length, 500, (from, to) => {
    for (let frame = from, at = starts[from]!; frame < to; frame++) {
      let sum = -less;
      for (const end = starts[frame + 1]!; at < end; at++) sum += weights[at]! * mean[bins[at]!]!;
      chance[frame] = sum / FULL_LIKENESS;
    }
  });
  return chance;
}

/** Notes that sound all the time, as those of a shared key do, must not count as a match. */
export function* pairUp(song: NoteFrames, songMean: Float64Array, video: NoteFrames): Work<Pair> {
  const videoMean = yield* meanFrame(video);
  const shared = songMean.reduce((sum, weight, bin) => sum + weight * videoMean[bin]!, 0);
  const songChance = yield* likenessTo(videoMean, song, shared);
  const videoChance = yield* likenessTo(songMean, video, 0);
  return { song, video, songChance, videoChance };
}

/** How much better than by chance a row fits the song at a place; 0 beyond the song's ends. */
export function fitOfRow(
  { song, video, songChance, videoChance }: Pair,
  place: Stretch,
  row: number,
): number {
  const frame = songFrameAt(place, row);
  if (frame < 0 || frame >= songChance.length || row >= videoChance.length) return 0;
  return likeness(song, frame, video, row) - songChance[frame]! - videoChance[row]!;
}

/** The fit of each `step`th row of a place's stretch. */
export function* traceFit(pair: Pair, place: Stretch, step = 1): Work<Float32Array> {
  const first = rowAt(place.fromMs);
  const fits = new Float32Array(Math.max(0, Math.ceil((rowAt(place.toMs) - first) / step)));
  yield* inSteps(fits.length, 500, (from, to) => {
    for (let at = from; at < to; at++) fits[at] = fitOfRow(pair, place, first + at * step);
  });
  return fits;
}

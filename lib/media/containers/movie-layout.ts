import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { pace } from '../pace';
import { BROKEN_INDEX, CUT_OFF } from '../refusals';
import type { ByteRange } from './bytes';
import { refuseIfSamplesAreBlank } from './hollow';
import type { Movie, MovieTrack } from './movie';
import { chunksOf, type Chunks } from './movie-samples';

interface Lane extends Chunks {
  isNeeded: boolean;
  next: number;
}

const startOf = (lane: Lane) => lane.ranges[lane.next]?.start ?? Infinity;

/** Of lanes that are level, the one listed first. */
const earliest = (lanes: Lane[]) => lanes.reduce((a, b) => (startOf(b) < startOf(a) ? b : a));

/**
 * Goes through the file in order. Where two claim the same bytes a number is wrong, and a copy might lose
 * picture or keep a location, so the file is refused. Only a track that is not needed and runs over whole
 * chunks of others is plainly the one at fault.
 */
async function gapsBetween(lanes: Lane[], sizeBytes: number, boxesEnd: number): Promise<ByteRange[]> {
  const gaps: ByteRange[] = [];
  let needed = { start: 0, end: 0, isOpenEnded: false };
  let unneededTo = 0;
  for (let lane = earliest(lanes), count = 0; startOf(lane) < Infinity; lane = earliest(lanes)) {
    const { start, end } = lane.ranges[lane.next++]!;
    if (start < needed.end && (lane.isNeeded || start > needed.start)) throw new Refusal(BROKEN_INDEX);
    if (needed.isOpenEnded && start >= needed.end)
      needed = { start: needed.start, end: start, isOpenEnded: false };
    if (lane.isNeeded) {
      if (start < unneededTo && end > unneededTo) throw new Refusal(BROKEN_INDEX);
      if (start > needed.end) gaps.push({ start: needed.end, end: start });
      needed = { start, end, isOpenEnded: lane.isPcm };
      unneededTo = 0;
    } else if (start >= needed.end) unneededTo = Math.max(unneededTo, end);
    if (++count % 64 === 0) await pace();
  }
  if (needed.end > sizeBytes) throw new Refusal(BROKEN_INDEX);
  const trailerStart = Math.max(needed.end, boxesEnd);
  if (!needed.isOpenEnded) gaps.push({ start: needed.end, end: trailerStart });
  return [...gaps, { start: trailerStart, end: sizeBytes }];
}

/**
 * Checks that the samples of the `needed` tracks are all there, and gives what lies between them and is
 * no box: other tracks' samples and leftovers. The last range is the file's trailer, which may be empty.
 */
export async function checkLayout(file: Bytes, movie: Movie, needed: MovieTrack[]): Promise<ByteRange[]> {
  const chunks = await chunksOf(file, movie, needed);
  const tracks = chunks.map((each, at) => ({
    ...each,
    isNeeded: needed.includes(movie.tracks[at]!),
    next: 0,
  }));
  const neededTracks = tracks.filter((track) => track.isNeeded);
  for (const track of neededTracks) {
    // A last `mdat` may be stated as "all the rest", and is then never too short.
    if ((track.ranges.at(-2)?.start ?? 0) >= file.sizeBytes) throw new Refusal(CUT_OFF);
    await refuseIfSamplesAreBlank(file, track);
  }
  // A writer that got the size of `mdat` wrong leaves samples in what looks like a trailer.
  const whole = movie.topBoxes.filter((box) => box.end <= file.sizeBytes);
  const boxes = whole.map(({ type, start, contentStart, end }) => ({
    start,
    end: type === 'mdat' ? contentStart : end,
  }));
  const lanes = [{ ranges: boxes, isPcm: false, isNeeded: true, next: 0 }, ...neededTracks];
  return gapsBetween(
    [...lanes, ...tracks.filter((track) => !track.isNeeded)],
    file.sizeBytes,
    whole.at(-1)?.end ?? 0,
  );
}

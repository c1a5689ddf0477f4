import type { WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import type { Bytes } from '@/lib/device/files.types';
import type { Picked } from '@/lib/device/pickers.types';
import type { Video } from '@/types/media';
import { hasCameraNotes, streamOf } from './containers/camera-notes';
import { cutsOf, endOf, onDevice, withContainer, type Container } from './containers/container';
import { isStraight, shownToSeconds } from './containers/edits';
import type { Movie, MovieTrack } from './containers/movie';
import { movieBlanks } from './containers/movie-location';
import { checkWhole, entriesOf } from './containers/whole';
import { digestOf } from './digest';
import { filmedAtOf } from './filmed-at';
import { pictureTrackOf } from './frame-index';
import { rewriteVideo } from './rewrite/video';
import { refuseIfNoRoom } from './room';
import { soundIn } from './sound';
import { readVideoFacts, refuseIfTooLong, VIDEO_LIMIT_SECONDS } from './video-facts';

export interface VideoOptions extends WorkOptions {
  /** Gets the video's sound, as `extractSound` would give it, where that could be decoded beside the copy. */
  onSound?: (samples: Float32Array) => void;
}

type Target = VideoOptions & { pathFor(extension: string): string };

/** A phone's trim keeps what lies back to the last key frame. More is what someone meant to be rid of. */
const MOST_HIDDEN_SECONDS = 3;

/** The first of the `needed` tracks is the picture. */
const canBeBlanked = async (file: Bytes, movie: Movie, needed: MovieTrack[]) =>
  !movie.isFragmented &&
  !needed.some(({ cuts, hiddenSeconds }) => !isStraight(cuts) || hiddenSeconds > MOST_HIDDEN_SECONDS) &&
  !(await hasCameraNotes(file, await streamOf(file, movie, needed[0])));

/** What fails here is left for `extractSound` to meet again. */
async function hear(container: Container, { onSound, signal }: VideoOptions): Promise<void> {
  const samples = onSound && (await soundIn(container, { signal }).catch(() => null));
  if (samples) onSound(samples);
}

async function storeAnew(container: Container, { pathFor, signal, onProgress }: Target) {
  const picture = await pictureTrackOf(container.input);
  const cuts = cutsOf(container, picture);
  const lengthSeconds = isStraight(cuts)
    ? await endOf(container, picture, VIDEO_LIMIT_SECONDS)
    : shownToSeconds(cuts);
  refuseIfTooLong(lengthSeconds);
  await onDevice(refuseIfNoRoom(container.file.sizeBytes));
  const cutsFor = cutsOf.bind(null, container);
  const path = await rewriteVideo(container, { cutsFor, pathFor, lengthSeconds, signal, onProgress });
  const stored = await onDevice(files.open(path));
  return onDevice(withContainer(stored, (copy) => readVideoFacts(copy, signal)));
}

/**
 * Stores a video's picture and sound, and nothing else of `file`, which is `picked`.
 * A phone's own kind of file is copied with the rest blanked. Any other is written anew, which also gives it
 * an index to seek by and one clock for every player.
 */
export const storeVideo = (picked: Picked, file: Bytes, target: Target): Promise<Omit<Video, 'id'>> =>
  withContainer(file, async (container) => {
    const { input, movie } = container;
    const tracks = [await pictureTrackOf(input), ...(await input.getAudioTracks())];
    const gaps = await checkWhole(container, tracks);
    const origin = { filmedAt: await filmedAtOf(input), digest: await digestOf(container.file) };
    const needed = entriesOf(container, tracks);
    if (!movie || !(await canBeBlanked(container.file, movie, needed))) {
      return { ...(await storeAnew(container, target)), ...origin };
    }
    const facts = await readVideoFacts(container, target.signal);
    const blanks = await movieBlanks(container.file, movie, needed, gaps);
    const heard = hear(container, target);
    await onDevice(picked.keepAt(target.pathFor(facts.extension), blanks, target)).finally(() => heard);
    return { ...facts, ...origin };
  });

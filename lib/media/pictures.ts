import type { InputVideoTrack } from 'mediabunny';
import { stopIfAborted } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { openStills } from '@/lib/device/pictures';
import { isUndecodable, type Stills, type Shot, type Size } from '@/lib/device/pictures.types';
import { Refusal } from '@/lib/rules/errors';
import { DeviceFailure, withContainer } from './containers/container';
import { shotsByKeyFrame, type PictureRequest } from './frame-finder';
import { frameIndexOf, pictureTrackOf } from './frame-index';

const PICTURE_WIDTH = 480;
/** One stretch that does not decode is damage. This many, and none that does, is the codec. */
const FAILURES_TO_GIVE_UP = 3;

const CODEC_NAMES = { avc: 'H.264', hevc: 'HEVC', vp8: 'VP8', vp9: 'VP9', av1: 'AV1', prores: 'ProRes' };

interface Options {
  signal?: AbortSignal;
  onTaken(path: string): void;
}

/** The container's shape counts, as it does for players: the stream inside may state another. */
async function pictureSize(track: InputVideoTrack): Promise<Size> {
  const [width, height] = [await track.getDisplayWidth(), await track.getDisplayHeight()];
  const scale = Math.min(1, PICTURE_WIDTH / width);
  return { width: Math.round(width * scale), height: Math.max(1, Math.round(height * scale)) };
}

async function codecRefusal(track: InputVideoTrack): Promise<Refusal> {
  const codec = await track.getCodec();
  const name = codec ? CODEC_NAMES[codec] : String((await track.getInternalCodecId()) ?? 'unknown');
  const advice =
    codec === 'avc'
      ? 'Send or export the video again, or open it on another device.'
      : 'Open it on another device, or film in H.264 (“Most Compatible” on an iPhone).';
  return new Refusal(`This video’s picture is in ${name}, and it could not be decoded here. ${advice}`);
}

/** Keeps every lane busy, and returns only once all have stopped. */
async function shoot(stills: Stills, groups: Generator<Shot[], void>, { signal, onTaken }: Options) {
  const tally = { taken: 0, undecodable: 0 };
  const errors: unknown[] = [];
  const isOver = () =>
    signal?.aborted || errors.length > 0 || (tally.taken === 0 && tally.undecodable >= FAILURES_TO_GIVE_UP);

  function count(path: string): void {
    tally.taken++;
    onTaken(path);
  }

  async function lane(): Promise<void> {
    while (!isOver()) {
      const { value: shots, done } = groups.next();
      if (done) return;
      await stills.take(shots, count).catch((error: unknown) => {
        if (!isUndecodable(error)) throw new DeviceFailure(error);
        tally.undecodable++;
      });
    }
  }

  await Promise.all(Array.from({ length: stills.lanes }, () => lane().catch((error) => errors.push(error))));
  stopIfAborted(signal);
  if (errors.length > 0) throw errors[0];
  return tally;
}

/**
 * Stores an upright JPEG of the nearest frame for each request, until `next` has no more. Throws a `Refusal`
 * where the picture cannot be decoded. It settles only when nothing is being written any more.
 */
export async function takePictures(
  videoPath: string,
  next: () => PictureRequest | undefined,
  options: Options,
): Promise<void> {
  stopIfAborted(options.signal);
  await withContainer(await files.open(videoPath), async (container) => {
    const track = await pictureTrackOf(container.input);
    const index = await frameIndexOf(container, track, options.signal);
    const stills = openStills(videoPath, await pictureSize(track), options.signal);
    const { taken, undecodable } = await shoot(stills, shotsByKeyFrame(index, next), options).finally(
      stills.close,
    );
    if (undecodable === 0) return;
    if (taken === 0) throw await codecRefusal(track);
    throw new Refusal(
      'Parts of this video are damaged, so some pictures are missing. Send or export it again.',
    );
  });
}

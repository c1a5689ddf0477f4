import { FLAC, MP3, WAVE, type InputAudioTrack } from 'mediabunny';
import { textOf, viewOf } from '../containers/bytes';
import type { Container } from '../containers/container';
import { headerFrameOnward } from './mp3';

/** A little less than a header says is an editor's sloppiness, and not a loss. */
export const WHOLE_ENOUGH = 0.95;
/** A program that streams a WAV file does not know its size, and writes a huge one. */
const LARGEST_TRUE_WAV_BYTES = 2 ** 31 - 2 ** 16;

/** Whether a song ends well before its header says. */
export async function isSongCutOff(
  { file, format }: Container,
  track: InputAudioTrack,
  endSeconds: number,
): Promise<boolean> {
  if (format === WAVE) {
    const header = await file.read(0, 8);
    const statedBytes = viewOf(header).getUint32(4, textOf(header.subarray(0, 4)) !== 'RIFX');
    return statedBytes < LARGEST_TRUE_WAV_BYTES && file.sizeBytes < statedBytes * WHOLE_ENOUGH;
  }
  const isStated = format === FLAC || (format === MP3 && (await headerFrameOnward(file)) !== null);
  return isStated && endSeconds < ((await track.getDurationFromMetadata()) ?? 0) * WHOLE_ENOUGH;
}

import { MatroskaInputFormat, WAVE, type InputTrack } from 'mediabunny';
import { Refusal } from '@/lib/rules/errors';
import { BROKEN_INDEX, CUT_OFF } from '../refusals';
import type { ByteRange } from './bytes';
import { entryOf, type Container } from './container';
import { refuseIfEndIsBlank } from './hollow';
import { isMatroskaCutOff } from './matroska';
import { checkLayout } from './movie-layout';

export const entriesOf = (container: Container, tracks: InputTrack[]) =>
  tracks.flatMap((track) => entryOf(container, track) ?? []);

/** Refuses a picked file that lacks a part of `tracks`. Of a movie, it gives the bytes that they do not need. */
export async function checkWhole(container: Container, tracks: InputTrack[]): Promise<ByteRange[]> {
  const { file, input, format, movie } = container;
  if (format instanceof MatroskaInputFormat && (await isMatroskaCutOff(file))) throw new Refusal(CUT_OFF);
  // In a WAV file, zeros are silence.
  if (movie ? movie.isFragmented : format !== WAVE) await refuseIfEndIsBlank(file);
  if (!movie) return [];
  // Tracks are told apart by their order, so both readers must see the same ones.
  const listed = movie.tracks.filter(({ kind }) => kind !== 'other');
  if (listed.length !== (await input.getTracks()).length) throw new Refusal(BROKEN_INDEX);
  return checkLayout(file, movie, entriesOf(container, tracks));
}

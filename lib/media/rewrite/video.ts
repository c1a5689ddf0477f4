import {
  MkvOutputFormat,
  MovOutputFormat,
  Mp4OutputFormat,
  WebMOutputFormat,
  type InputTrack,
  type OutputFormat,
} from 'mediabunny';
import type { WorkOptions } from '@/lib/analysis/work';
import { Refusal } from '@/lib/rules/errors';
import type { Container } from '../containers/container';
import type { Cut } from '../containers/edits';
import { pictureTrackOf } from '../frame-index';
import { soundTracksOf } from '../soundtrack/decode-track';
import { picturePackets, soundPackets } from './cuts';
import { isPcm, mux, pictureFeed, progressOver, soundFeed } from './mux';
import { storeOutput } from './store';

interface Rewrite extends WorkOptions {
  cutsFor(track: InputTrack): Cut[];
  pathFor(extension: string): string;
  /** For the progress. */
  lengthSeconds: number;
  filmedAt?: Date | null;
}

/** The format that the most players take. An iPhone plays no Matroska, and no uncompressed sound in MP4. */
async function formatFor({ movie }: Container, tracks: InputTrack[]): Promise<OutputFormat | undefined> {
  const codecs = await Promise.all(tracks.map((track) => track.getCodec()));
  const isQuickTime = codecs.some(
    (codec) => isPcm(codec) || ['prores', 'ulaw', 'alaw'].includes(codec ?? ''),
  );
  const inMovie = new (isQuickTime ? MovOutputFormat : Mp4OutputFormat)({ fastStart: false });
  const isForWeb = !movie && codecs.some((codec) => codec === 'vp8' || codec === 'vorbis');
  return [
    ...(movie ? [] : [new WebMOutputFormat()]),
    ...(isForWeb ? [] : [inMovie]),
    new MkvOutputFormat(),
  ].find((format) => codecs.every((codec) => codec && format.getSupportedCodecs().includes(codec)));
}

/** Stores cuts of a video's picture and sound as a new file, without encoding them again, and gives its path. */
export async function rewriteVideo(
  container: Container,
  { cutsFor, pathFor, lengthSeconds, filmedAt, signal, onProgress }: Rewrite,
): Promise<string> {
  const [picture, sounds] = [await pictureTrackOf(container.input), await soundTracksOf(container)];
  const format = await formatFor(container, [picture, ...sounds]);
  if (!format) {
    const codec = String((await picture.getInternalCodecId()) ?? 'an unknown format');
    throw new Refusal(
      `This video’s picture is in ${codec}, which the app cannot copy. Export it as MP4 in H.264.`,
    );
  }
  const path = pathFor(format.fileExtension.slice(1));
  await storeOutput(path, format, async (output) => {
    const feeds = [await pictureFeed(output, picture, picturePackets(picture, cutsFor(picture), signal))];
    for (const sound of sounds)
      feeds.push(await soundFeed(output, sound, soundPackets(sound, cutsFor(sound), signal)));
    await mux(output, feeds, { filmedAt, onPacket: progressOver(lengthSeconds, onProgress) });
  });
  return path;
}

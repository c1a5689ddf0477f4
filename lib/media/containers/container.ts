import {
  ADTS,
  CustomSource,
  EncodedPacketSink,
  FLAC,
  Input,
  IsobmffInputFormat,
  Logging,
  LogLevel,
  MATROSKA,
  MP3,
  MP4,
  OGG,
  QTFF,
  WAVE,
  WEBM,
  type InputFormat,
  type InputTrack,
} from 'mediabunny';
import { Cancelled } from '@/lib/analysis/work';
import type { Bytes } from '@/lib/device/files.types';
import { untouched } from '@/lib/device/touches';
import { messageOf, Refusal } from '@/lib/rules/errors';
import { pace } from '../pace';
import { DAMAGED, PROTECTED, CUT_OFF, refusalOfStranger } from '../refusals';
import { shownToSeconds, UNCUT } from './edits';
import { readMovie, type Movie } from './movie';

Logging.level = LogLevel.Silent;

/** The formats that the app takes, and the extension by which players know each. */
const EXTENSIONS = new Map<InputFormat, string>([
  [MP4, 'mp4'],
  [QTFF, 'mov'],
  [WEBM, 'webm'],
  [MATROSKA, 'mkv'],
  [WAVE, 'wav'],
  [OGG, 'ogg'],
  [FLAC, 'flac'],
  [MP3, 'mp3'],
  [ADTS, 'aac'],
]);

/** A song is parsed a few bytes at a time. In a file above this size, the sound is a small part. */
const READ_AHEAD_UP_TO_BYTES = 100e6;
/** Of one track: about five minutes. */
const LONG_INDEX_BYTES = 100e3;

const READ_AHEAD = { prefetchProfile: 'fileSystem', maxCacheSize: 1 << 20 } as const;
/** The cache is searched at every read, so it must not fill up with thousands of scraps. */
const READ_EXACTLY = { prefetchProfile: 'none', maxCacheSize: 1 << 13 } as const;

export interface Container {
  file: Bytes;
  input: Input;
  format: InputFormat;
  extension: string;
  /** For MP4 and QuickTime. */
  movie: Movie | null;
}

/** A failure of the device, which says nothing about the file. */
export class DeviceFailure extends Error {
  constructor(readonly original: unknown) {
    super(messageOf(original));
  }
}

/** Marks what fails in `call` as the device's failure. */
export const onDevice = <Result>(call: Promise<Result>) =>
  call.catch((error: unknown) => {
    throw new DeviceFailure(error);
  });

async function open(file: Bytes, input: Input): Promise<Container> {
  const refusal = await refusalOfStranger(file, () => input.canRead());
  if (refusal) throw refusal;
  const format = await input.getFormat();
  const movie = format instanceof IsobmffInputFormat ? await readMovie(file) : null;
  if (movie?.isCutOff) throw new Refusal(CUT_OFF);
  if (movie?.tracks.some((track) => track.isProtected)) throw new Refusal(PROTECTED);
  if ((await input.getTracks()).length === 0) throw new Refusal(DAMAGED);
  return { file, input, format, extension: EXTENSIONS.get(format) ?? 'bin', movie };
}

/**
 * Lends `borrow` the file's tracks, known by content, and closes the file afterwards. Parsers throw all kinds
 * of errors on a damaged file, so any but a `DeviceFailure` or a cancel comes out as a `Refusal`.
 */
export async function withContainer<Result>(
  opened: Bytes,
  borrow: (container: Container) => Promise<Result>,
): Promise<Result> {
  const read: Bytes['read'] = (start, end) => onDevice(opened.read(start, end));
  const source = new CustomSource({
    getSize: () => opened.sizeBytes,
    read,
    ...(opened.sizeBytes <= READ_AHEAD_UP_TO_BYTES ? READ_AHEAD : READ_EXACTLY),
    // A read ahead that nobody waits for may find the file closed.
    handleUnhandledError() {},
  });
  const input = new Input({ source, formats: [...EXTENSIONS.keys()] });
  try {
    return await borrow(await open({ ...opened, read }, input));
  } catch (error) {
    if (error instanceof DeviceFailure) throw error.original;
    throw error instanceof Refusal || error instanceof Cancelled ? error : new Refusal(DAMAGED);
  } finally {
    input.dispose();
    opened.close();
  }
}

/** What an MP4 or QuickTime file's index says of `track`, whose `id` is mediabunny's own and not the file's. */
export const entryOf = ({ movie }: Container, track: InputTrack) =>
  movie?.tracks.filter(({ kind }) => kind === track.type)[track.number - 1];

/** The stretches of a track that a player shows, in order. */
export const cutsOf = (container: Container, track: InputTrack) => entryOf(container, track)?.cuts ?? [UNCUT];

const hasLongIndex = ({ movie }: Container) =>
  movie?.indexBoxes.some(({ start, end }) => end - start > LONG_INDEX_BYTES);

/** Where a player ends the track, or `limitSeconds` if that is sooner: some formats are read up to there. */
export async function endOf(container: Container, track: InputTrack, limitSeconds: number): Promise<number> {
  // The first look at a track parses its whole index in one step, which for a class is a long one.
  await pace();
  if (hasLongIndex(container)) await untouched();
  const last = await new EncodedPacketSink(track).getPacket(limitSeconds, { metadataOnly: true });
  const shownTo = shownToSeconds(cutsOf(container, track));
  return last ? Math.max(0, Math.min(last.timestamp + last.duration, shownTo, limitSeconds)) : 0;
}

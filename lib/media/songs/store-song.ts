import { MP3, Mp4OutputFormat, type InputAudioTrack } from 'mediabunny';
import type { WorkOptions } from '@/lib/analysis/work';
import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { LONGEST_SONG_MS } from '@/types/song-map';
import { textOf } from '../containers/bytes';
import { cutsOf, endOf, withContainer, type Container } from '../containers/container';
import { isStraight, shownToSeconds, type Cut } from '../containers/edits';
import { checkWhole } from '../containers/whole';
import { CUT_OFF, DAMAGED } from '../refusals';
import { soundPackets } from '../rewrite/cuts';
import { mux, progressOver, soundFeed } from '../rewrite/mux';
import { storeOutput } from '../rewrite/store';
import { decodeTrack, soundTracksOf } from '../soundtrack/decode-track';
import { soundFormatFor } from '../soundtrack/rewrap';
import { aiffFrames, isAiff } from './aiff';
import { alacFrames, isAlac } from './alac';
import { asWav } from './as-wav';
import { isSongCutOff } from './length';
import { storeMp3 } from './mp3';
import { mp3PartsOf, storeJoined } from './mp3-parts';
import { isOgg, withoutJunk } from './ogg';

const TRIAL_SECONDS = 2;
/** An MP3 encoder's delay, and the frames without sound that joined files begin with. */
const UNHEARD_SECONDS = 0.5;
const LIMIT_SECONDS = LONGEST_SONG_MS / 1000 + 1;

export interface SongTarget extends WorkOptions {
  pathFor(extension: string): string;
}

interface StoredSong {
  extension: string;
  durationMs: number;
}

async function decodableTrack(container: Container, signal?: AbortSignal): Promise<InputAudioTrack> {
  if ((await container.input.getAudioTracks()).length === 0) {
    throw new Refusal('This video has no sound. Choose a song, or a video in which it plays.');
  }
  for (const track of await soundTracksOf(container)) {
    const fromSeconds = await track.getFirstTimestamp();
    const trial = { fromSeconds, toSeconds: fromSeconds + TRIAL_SECONDS, sampleRate: 8000 };
    if (await decodeTrack(track, trial, { signal })) return track;
  }
  throw new Refusal('The sound in this file cannot be decoded here. Save the song as MP3, WAV or AAC.');
}

function durationMsOf(seconds: number): number {
  const durationMs = Math.round(seconds * 1000);
  if (durationMs > LONGEST_SONG_MS) {
    throw new Refusal(
      `This song is longer than ${LONGEST_SONG_MS / 60_000} minutes. Trim it, then choose it again.`,
    );
  }
  if (!(durationMs > 0)) throw new Refusal(DAMAGED);
  return durationMs;
}

async function storeCuts(
  track: InputAudioTrack,
  cuts: Cut[],
  { pathFor, signal, onProgress }: SongTarget,
): Promise<StoredSong> {
  const durationMs = durationMsOf(shownToSeconds(cuts));
  const format = soundFormatFor(await track.getCodec(), false);
  const extension = format instanceof Mp4OutputFormat ? 'm4a' : format.fileExtension.slice(1);
  await storeOutput(pathFor(extension), format, async (output) => {
    const feed = await soundFeed(output, track, soundPackets(track, cuts, signal));
    await mux(output, [feed], { onPacket: progressOver(durationMs / 1000, onProgress) });
  });
  return { extension, durationMs };
}

async function storeWhole(container: Container, target: SongTarget): Promise<StoredSong> {
  const tracks = await container.input.getAudioTracks();
  await checkWhole(container, tracks);
  if (tracks[0] && (await isAlac(tracks[0]))) {
    const wav = asWav(await alacFrames(container, tracks[0], LIMIT_SECONDS));
    return withContainer(wav, (decoded) => storeWhole(decoded, target));
  }
  const track = await decodableTrack(container, target.signal);
  const cuts = cutsOf(container, track);
  if (!isStraight(cuts)) return storeCuts(track, cuts, target);
  const toSeconds = await endOf(container, track, LIMIT_SECONDS);
  const durationMs = durationMsOf(toSeconds);
  const parts = container.format === MP3 ? await mp3PartsOf(container.file, target.signal) : [];
  const heldSeconds = parts.reduce((sum, { seconds }) => sum + seconds, 0);
  if (heldSeconds > toSeconds + UNHEARD_SECONDS) {
    durationMsOf(heldSeconds);
    const seconds = await storeJoined(target.pathFor('wav'), container.file, parts, target);
    return { extension: 'wav', durationMs: durationMsOf(seconds) };
  }
  if (await isSongCutOff(container, track, toSeconds)) throw new Refusal(CUT_OFF);
  if (container.format !== MP3) return storeCuts(track, [{ ...cuts[0]!, toSeconds }], target);
  await storeMp3(target.pathFor('mp3'), container.file, track, target.signal);
  return { extension: 'mp3', durationMs };
}

/** The file in a form that mediabunny reads. */
async function readable(file: Bytes): Promise<Bytes> {
  const start = textOf(await file.read(0, 12));
  if (isAiff(start)) return asWav(await aiffFrames(file));
  return isOgg(start) ? withoutJunk(file) : file;
}

/** Stores a file's sound alone, without encoding it again: a tag or a cover may tell a place. */
export const storeSong = async (file: Bytes, target: SongTarget) =>
  withContainer(await readable(file), (container) => storeWhole(container, target));

/** Likewise a stretch of a stored video's sound, whose first moment becomes the song's time 0. */
export const storeStretchAsSong = (
  video: Bytes,
  fromSeconds: number,
  toSeconds: number,
  target: SongTarget,
) =>
  withContainer(video, async (container) => {
    const track = await decodableTrack(container, target.signal);
    const cut = { fromSeconds, toSeconds: await endOf(container, track, toSeconds), atSeconds: 0, rate: 1 };
    return storeCuts(track, [cut], target);
  });

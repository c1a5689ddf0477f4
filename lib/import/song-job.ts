import isEqual from 'fast-deep-equal';
import { decodeFingerprint, encodeFingerprint, type Fingerprint } from '@/lib/analysis/align/fingerprint';
import { analyseSong } from '@/lib/analysis/song/analyse';
import { mapFromTempo } from '@/lib/analysis/song/manual-tempo';
import { runInSlices, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { extractSound } from '@/lib/media/sound';
import { may } from '@/lib/rules/permissions';
import { announceFile } from '@/lib/storage/file-events';
import { change, tableOf } from '@/lib/storage/library';
import { replaceMap } from '@/lib/storage/map-versions';
import { fingerprintPath, loudnessPath, mediaPath } from '@/lib/storage/paths';
import type { Job } from '@/types/job';
import type { Song } from '@/types/song';
import { beginStage } from './activity';

const DECODING_SHARE = 0.2;

const share = ({ signal, onProgress }: WorkOptions, from: number, to: number): WorkOptions => ({
  signal,
  onProgress: (fraction) => onProgress?.(from + (to - from) * fraction),
});

async function samplesOf(song: Song, options: WorkOptions): Promise<Float32Array> {
  const samples = await extractSound(mediaPath(song.pieceId, song.file), share(options, 0, DECODING_SHARE));
  if (!samples) throw new Error('This device cannot play the song. Replace it with an MP3, M4A or WAV file.');
  return samples;
}

/** Stores what each device keeps of a song for itself, and leaves the shared map alone. */
async function analyse(song: Song, options: WorkOptions) {
  const analysis = await runInSlices(
    analyseSong(await samplesOf(song, options)),
    share(options, DECODING_SHARE, 1),
  );
  await files.write(fingerprintPath(song), encodeFingerprint(analysis.fingerprint));
  await files.write(loudnessPath(song), analysis.loudness);
  announceFile(loudnessPath(song));
  return analysis;
}

/** Null while the song's file has not reached this device. */
export async function fingerprintOf(song: Song, options: WorkOptions): Promise<Fingerprint | null> {
  const stored = await files.read(fingerprintPath(song));
  const fingerprint = stored && decodeFingerprint(stored);
  if (fingerprint) return fingerprint;
  if ((await files.size(mediaPath(song.pieceId, song.file))) === null) return null;
  return (await analyse(song, options)).fingerprint;
}

export async function doSongJob({ id, pieceId, bpm }: Job, signal: AbortSignal): Promise<void> {
  const song = tableOf('song', pieceId)[id];
  if (!song) return;
  const options = { signal, onProgress: beginStage(id, 'sound') };
  const map =
    bpm === null
      ? (await analyse(song, options)).map
      : await runInSlices(
          mapFromTempo(await samplesOf(song, options), bpm),
          share(options, DECODING_SHARE, 1),
        );
  await change(pieceId, (records) => {
    stopIfAborted(signal);
    const latest = records.find('song', id);
    const me = records.find('piece', pieceId)?.me;
    if (latest?.analysisState === 'analysing' && me && may(me, 'edit-song')) {
      records.update('song', id, { analysisState: map ? 'ready' : 'failed' });
      // Counts that exist are worth more than an analysis that found none, and so is an edit made meanwhile.
      if (map && isEqual(latest.map, song.map)) replaceMap(records, id, map);
    }
    records.remove('job', id);
  });
}

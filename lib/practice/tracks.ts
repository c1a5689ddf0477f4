import { createPacer, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import type { Player, PlayerListener } from '@/lib/device/player';
import { openSound } from '@/lib/device/sound-player';
import type { SoundOptions } from '@/lib/device/sound-player.types';
import { fnv1a } from '@/lib/rules/fnv';
import { tableOf } from '@/lib/storage/library';
import type { Song } from '@/types/song';
import { practiceFolder, readBlock, storeBlocks } from './blocks';
import { plainRecipe, type Recipe } from './plan';
import { renderTrack } from './render';

/** Of the progress bar. */
const DECODING_SHARE = 0.8;

/** The same for the same sound. */
export const trackPath = (song: Song, recipe: Recipe) =>
  `${practiceFolder(song)}/${fnv1a(new TextEncoder().encode(JSON.stringify(recipe)))}.wav`;

/** Makes the file at `trackPath`, unless it is there. */
export async function prepareTrack(
  song: Song,
  recipe: Recipe,
  { signal, onProgress }: WorkOptions,
): Promise<void> {
  const path = trackPath(song, recipe);
  if ((await files.size(path)) !== null) return;
  await storeBlocks(song, recipe, {
    signal,
    onProgress: (progress) => onProgress?.(DECODING_SHARE * progress),
  });
  const pace = createPacer();
  await files.writeInParts(path, (append) =>
    renderTrack(recipe, {
      readBlock: (index) => readBlock(song, index),
      async append(bytes) {
        await pace();
        stopIfAborted(signal);
        await append(bytes);
      },
      onProgress: (progress) => onProgress?.(DECODING_SHARE + (1 - DECODING_SHARE) * progress),
    }),
  );
}

export interface Track extends Player {
  path: string;
}

export async function openTrack(
  path: string,
  listener: PlayerListener,
  options?: SoundOptions,
): Promise<Track> {
  const link = await files.link(path);
  try {
    const player = await openSound(link.uri, listener, options);
    const close = () => {
      player.close();
      link.release();
    };
    return { path, set: player.set, close };
  } catch (error) {
    link.release();
    throw error;
  }
}

/** Tracks are large, so a device keeps one, and the decoded blocks of that song alone. */
export async function removeOtherTracks(song: Song, keptPath: string): Promise<void> {
  for (const { id: pieceId, songId } of Object.values(tableOf('piece')))
    if (songId && songId !== song.id) await files.remove(practiceFolder({ pieceId, id: songId }));
  const folder = practiceFolder(song);
  for (const name of await files.list(folder))
    if (name.endsWith('.wav') && `${folder}/${name}` !== keptPath) await files.remove(`${folder}/${name}`);
}

/** The song as it is, but from a track: phones miss a place in its own file by up to half a second. */
export async function openPlainSong(
  song: Song,
  listener: PlayerListener,
  options: WorkOptions & SoundOptions,
): Promise<Track> {
  const recipe = plainRecipe(song.file.durationMs);
  const path = trackPath(song, recipe);
  await prepareTrack(song, recipe, options);
  await removeOtherTracks(song, path);
  return openTrack(path, listener, options);
}

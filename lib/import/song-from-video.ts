import { findMusic } from '@/lib/analysis/align/music';
import { runInSlices } from '@/lib/analysis/work';
import { keepSoundAsSong } from '@/lib/media/keep';
import { Refusal } from '@/lib/rules/errors';
import { mediaPath } from '@/lib/storage/paths';
import { giveSong } from './add-song';
import { soundOf, type Filmed } from './run-sound';

/** Makes the music in a video a piece's song, without the room's noise before and after it. */
export function addSongFromVideo(pieceId: string, name: string, filmed: Filmed): Promise<void> {
  return giveSong(pieceId, name, async () => {
    const music = await runInSlices(findMusic(await soundOf(filmed, {})));
    if (!music) throw new Refusal('No music was found in this video, so it cannot be a song.');
    return keepSoundAsSong(mediaPath(filmed.pieceId, filmed.video), pieceId, music, {});
  });
}

import { SHORTEST_INTRO_MS } from '@/types/song-map';
import { quantile } from '../dsp/series';
import type { Work } from '../work';
import type { Beat } from './bars';
import { CHANCE, type Evidence } from './evidence';
import { hasMelody } from './melody';
import { framesIn, type Sound } from './sound';

/**
 * Starts the count anew where a clear beat enters after a long intro. The intro keeps its own counts only if
 * it is music too.
 */
export function* startAtEntry(sound: Sound, beats: Beat[], evidence: Evidence[]): Work<Beat[]> {
  const entry = beats.findIndex(({ isUnsure }) => !isUnsure);
  if (entry < 0 || beats[entry]!.frame - beats[0]!.frame < framesIn(SHORTEST_INTRO_MS)) return beats;
  const music = [{ ...beats[entry]!, isRestart: true }, ...beats.slice(entry + 1)];
  const hasPulse =
    quantile(
      evidence.slice(0, entry).map(({ rate }) => rate),
      0.5,
    ) > CHANCE;
  const isMusic = hasPulse || (yield* hasMelody(sound, { start: sound.start, end: music[0]!.frame }));
  return isMusic ? [...beats.slice(0, entry), ...music] : music;
}

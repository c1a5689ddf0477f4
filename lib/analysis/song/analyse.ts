import { COUNTS_PER_EIGHT } from '@/lib/counts/labels';
import type { SongMap } from '@/types/song-map';
import { makeFingerprint, type Fingerprint } from '../align/fingerprint';
import { computeSpectra } from '../dsp/spectra';
import { within, type Work } from '../work';
import { layGrid } from './grid';
import { buildMap } from './build-map';
import { findSureBeats, hasBeat, weighEvidence } from './evidence';
import { startAtEntry } from './intro';
import { measureLoudness } from './loudness';
import { findOnsets } from './onsets';
import { describeSound, type Sound } from './sound';
import { trackTempo } from './tempo';
import { hasMelody } from './melody';

interface SongAnalysis {
  /** Null for sound that is no music. */
  map: SongMap | null;
  /** From 0 to 255, one value for each LOUDNESS_STEP_MS. */
  loudness: Uint8Array;
  fingerprint: Fingerprint;
}

function* findMap(sound: Sound): Work<SongMap | null> {
  if (sound.end === sound.start) return null;
  const onsets = yield* within(0, 0.3, findOnsets(sound));
  const { stretches, clarity } = yield* within(0.3, 0.65, trackTempo(onsets));
  const grid = yield* within(0.65, 0.85, layGrid(sound, onsets, stretches));
  if (grid.length < COUNTS_PER_EIGHT) return null;
  const evidence = weighEvidence(grid, onsets, clarity);
  const isMusic = hasBeat(evidence) || (yield* within(0.85, 0.85, hasMelody(sound, sound)));
  if (!isMusic) return null;
  const isSure = yield* within(0.85, 0.87, findSureBeats(evidence));
  const beats = grid.map((beat, at) => ({ ...beat, isUnsure: !isSure[at] }));
  const counted = yield* within(0.87, 0.88, startAtEntry(sound, beats, evidence));
  return yield* within(0.88, 1, buildMap(sound, onsets, counted));
}

/** Takes mono samples at SAMPLE_RATE, at any level. */
export function* analyseSong(samples: Float32Array): Work<SongAnalysis> {
  const spectra = yield* within(0, 0.3, computeSpectra(samples));
  const fingerprint = yield* within(0.3, 0.74, makeFingerprint(samples, spectra));
  const sound = yield* within(0.74, 0.88, describeSound(samples, spectra));
  const loudness = yield* within(0.88, 0.89, measureLoudness(sound, samples.length));
  const map = yield* within(0.89, 1, findMap(sound));
  return { map, loudness, fingerprint };
}

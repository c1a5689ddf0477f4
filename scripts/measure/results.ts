import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import type { Page } from 'playwright-core';
import { SAMPLE_RATE } from '@/lib/analysis/dsp/spectra';
import { framesOfRun } from '@/lib/counts/frames';
import { countOfBeat } from '@/lib/counts/labels';
import { longestStretch } from '@/lib/counts/time';
import { outcomeOf } from '@/lib/import/outcome';
import { encodeWav } from '@/lib/media/wav';
import { mediaPath, picturePath, posterPath, soundPath } from '@/lib/storage/paths';
import type { Import } from '@/types/import';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { storedFile } from '../browser/stored';

const SMALL_VIDEO_BYTES = 10e6;

export function songResult(song: Song | undefined) {
  const map = song?.map;
  if (!map) return { outcome: 'failed', beatsMs: [], onesMs: [], partStartsMs: [], hitsMs: [], stopsMs: [] };
  const timesOf = (kind: string) =>
    map.accents.filter((accent) => accent.kind === kind).map(({ timeMs }) => timeMs);
  return {
    outcome: 'ready',
    beatsMs: map.beatsMs,
    onesMs: map.beatsMs.filter((_, beat) => countOfBeat(map, beat).count === 1),
    partStartsMs: map.parts.map(({ startBeat }) => map.beatsMs[startBeat]),
    hitsMs: timesOf('hit'),
    stopsMs: timesOf('stop'),
  };
}

/** For a video that was refused, or waits to be told its piece. */
export function withoutRun(entry: Import | undefined) {
  const video = entry?.video;
  const waiting = entry?.hasMusic ? 'unplaced' : 'no-music';
  return {
    outcome: video ? waiting : 'refused',
    offsetMs: null,
    rate: 1,
    confidence: 0,
    durationMs: video?.durationMs ?? null,
    filmedAt: video?.filmedAt ?? null,
    poster: null,
    frames: [],
  };
}

/** A case's files go into `folder`, and are named relative to `base`. */
export interface Output {
  base: string;
  folder: string;
}

/** Copies a run's files out of the browser. */
export async function runResult(page: Page, song: Song, run: Run, { base, folder }: Output) {
  mkdirSync(path.join(base, folder), { recursive: true });
  function save(name: string, bytes: Uint8Array | null): string | null {
    if (bytes) writeFileSync(path.join(base, folder, name), bytes);
    return bytes && `${folder}/${name}`;
  }
  const copy = async (stored: string) => save(path.basename(stored), await storedFile(page, stored));

  const frames = [];
  for (const { songTimeMs, videoTimeMs } of framesOfRun(song, run)) {
    const image = await copy(picturePath(run, videoTimeMs));
    if (image) frames.push({ songTimeMs, videoTimeMs, image });
  }
  const { offsetMs, rate } = longestStretch(run.placement);
  const result = {
    outcome: outcomeOf(song, run).kind,
    offsetMs: run.alignment?.heardSound ? offsetMs : null,
    rate,
    confidence: run.alignment?.confidence ?? 0,
    durationMs: run.video.durationMs,
    filmedAt: run.video.filmedAt,
    poster: await copy(posterPath(run)),
    frames,
  };
  if (run.video.sizeBytes >= SMALL_VIDEO_BYTES) return result;
  const sound = await storedFile(page, soundPath(run));
  return {
    ...result,
    stored: await copy(mediaPath(run.pieceId, run.video)),
    sound: save('sound.wav', sound && encodeWav(new Float32Array(new Uint8Array(sound).buffer), SAMPLE_RATE)),
  };
}

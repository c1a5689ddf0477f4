import { z } from 'zod';
import { clamp } from '@/lib/rules/clamp';
import { FASTEST_BPM, SLOWEST_BPM, type SongMap } from '@/types/song-map';
import { typicalBeatMs } from './beats';
import { beatRange } from './parts';

const MINUTE_MS = 60_000;
const OUT_OF_RANGE = `Enter a tempo from ${SLOWEST_BPM} to ${FASTEST_BPM}.`;
const DRIFT = 1.04;
export const FEWEST_TAPS = 4;
/** Longer than a beat at the slowest tempo. */
const TAP_PAUSE_MS = 2500;

/** The tempo of one part or of the whole song, to a whole number. */
export function bpmOf(map: SongMap, partIndex?: number): number {
  const [from, to] = partIndex === undefined ? [0, map.beatsMs.length] : beatRange(map, partIndex);
  const beatsMs = map.beatsMs.slice(Math.min(from, map.beatsMs.length - 2), to + 1);
  return Math.round(MINUTE_MS / steadyBeatMs(beatsMs));
}

/** "120 BPM", or "96–140 BPM" for a song whose parts differ by more than a band drifts. */
export function describeTempo(map: SongMap, partIndex?: number): string {
  const bpms = partIndex === undefined ? map.parts.map((_, at) => bpmOf(map, at)) : [bpmOf(map, partIndex)];
  const [slowest, fastest] = [Math.min(...bpms), Math.max(...bpms)];
  return `${fastest > DRIFT * slowest ? `${slowest}–${fastest}` : bpmOf(map, partIndex)} BPM`;
}

/** The mean of the beats near the typical length. It is finer than the median, and a missed beat is left out. */
export function steadyBeatMs(timesMs: number[]): number {
  const typicalMs = typicalBeatMs(timesMs);
  const gaps = timesMs.slice(1).map((timeMs, at) => timeMs - timesMs[at]!);
  const steady = gaps.filter((gapMs) => Math.abs(gapMs - typicalMs) <= typicalMs / 4);
  return steady.reduce((sum, gapMs) => sum + gapMs) / steady.length;
}

/** Arabic and Persian keypads type their own digits, whose code points end in their value. */
const withPlainDigits = (text: string) =>
  text.normalize('NFKC').replace(/[٠-٩۰-۹]/g, (digit) => String(digit.charCodeAt(0) % 16));

/** Takes "128", "97.5", "97,5" and "128 bpm". */
export const typedTempoSchema = z
  .string()
  .transform((text) => /^(\d+)(?:[.,٫](\d*))?\s*(?:bpm)?$/i.exec(withPlainDigits(text).trim()))
  .transform((match) => (match ? Number(`${match[1]}.${match[2] ?? ''}`) : 0))
  .refine((bpm) => bpm >= SLOWEST_BPM && bpm <= FASTEST_BPM, OUT_OF_RANGE);

/** A tap after a pause starts afresh. */
export const withTap = (tapsMs: number[], nowMs: number) =>
  nowMs - (tapsMs.at(-1) ?? -Infinity) > TAP_PAUSE_MS ? [nowMs] : [...tapsMs, nowMs];

/** To a tenth, and undefined until there are enough taps. */
export function tappedBpm(tapsMs: number[]): number | undefined {
  if (tapsMs.length < FEWEST_TAPS) return undefined;
  const bpm = Math.round((10 * MINUTE_MS) / steadyBeatMs(tapsMs)) / 10;
  return clamp(bpm, SLOWEST_BPM, FASTEST_BPM);
}

import { Refusal } from '@/lib/rules/errors';
import type { Part, SongMap } from '@/types/song-map';
import { nearestBeat, typicalBeatMs } from './beats';
import { beatsOfPart, checkedBeats } from './edit-beats';
import { COUNTS_PER_EIGHT } from './labels';
import { beatRange, INTRO } from './parts';
import { freeName } from './reletter';

/** Two beats are one unless they are this share of a count apart. */
const LEAST_GAP = 0.5;

/** Beats in the song that came from a person's taps. They may reach beyond the part. */
export interface TappedBeats {
  beatsMs: number[];
  /** The beat of the first tap. */
  oneMs: number;
}

/** From the part's first beat to the next part's, or to the song's end. */
export function spanOfPart(map: SongMap, durationMs: number, partIndex: number) {
  const [from, to] = partIndex === INTRO ? [INTRO, 0] : beatRange(map, partIndex);
  return { fromMs: map.beatsMs[from] ?? 0, toMs: map.beatsMs[to] ?? durationMs };
}

/** Puts tapped beats in place of those that they cover in a part, and counts all of the part in step with them. */
export function withTappedBeats(map: SongMap, partIndex: number, tapped: TappedBeats): SongMap {
  const isIntro = partIndex === INTRO;
  const [from, to] = isIntro ? [0, 0] : beatRange(map, partIndex);
  const gapMs = LEAST_GAP * typicalBeatMs(tapped.beatsMs);
  const own = isIntro ? [] : beatsOfPart(map, partIndex);
  const all = [
    ...own.filter((timeMs) => timeMs < tapped.beatsMs[0]! - gapMs),
    ...tapped.beatsMs,
    ...own.filter((timeMs) => timeMs > tapped.beatsMs.at(-1)! + gapMs),
  ];
  const earliestMs = Math.max(
    0,
    from === 0 ? Math.min(own[0] ?? Infinity, tapped.oneMs) - gapMs : own[0]! - gapMs,
    (map.beatsMs[from - 1] ?? -Infinity) + gapMs,
  );
  const kept = all.filter((timeMs) => timeMs >= earliestMs && timeMs < (map.beatsMs[to] ?? Infinity) - gapMs);
  if (kept.length === 0) throw new Refusal('None of these counts lies in the part. Tap along again.');

  const sinceStart = nearestBeat(all, tapped.oneMs) - all.indexOf(kept[0]!);
  const pickups = ((sinceStart % COUNTS_PER_EIGHT) + COUNTS_PER_EIGHT) % COUNTS_PER_EIGHT;
  const added = kept.length - own.length;
  const part: Part = {
    label: map.parts[partIndex]?.label ?? freeName(map.parts, 'Intro'),
    startBeat: from,
    countOneBeat: from + (pickups < kept.length ? pickups : 0),
    ...(map.parts[partIndex]?.isInTripleTime && Math.abs(added) < own.length / 4 && { isInTripleTime: true }),
  };
  const later = map.parts.slice(partIndex + 1).map((other) => ({
    ...other,
    startBeat: other.startBeat + added,
    countOneBeat: other.countOneBeat + added,
  }));
  return {
    ...map,
    beatsMs: checkedBeats([...map.beatsMs.slice(0, from), ...kept, ...map.beatsMs.slice(to)]),
    parts: [...map.parts.slice(0, Math.max(0, partIndex)), part, ...later],
    isEdited: true,
  };
}

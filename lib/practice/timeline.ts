import { lastAtOrBefore } from '@/lib/counts/beats';
import { countAt, PICKUP } from '@/lib/counts/labels';
import { formatSeconds } from '@/lib/counts/time';
import { AHEAD_OF_BEAT_MS, COUNT_IN, type Plan } from './plan';

/** What the screen shows. */
export interface Readout {
  /** The count, or the time in a song that has no map. */
  figure: string;
  caption: string;
  kind: 'one' | 'count' | 'count-in' | 'time';
}

// `playedMs` is song time that runs on through a loop's rounds. A track's position 0 is `leadFromMs`.

export const topMs = ({ recipe, countInMs }: Plan) =>
  countInMs.length > 0 ? recipe.leadFromMs : recipe.fromMs;

/** Whether a position in one plan's track is the same moment in the other's. */
export const isSameStretch = ({ recipe: a }: Plan, { recipe: b }: Plan) =>
  a.leadFromMs === b.leadFromMs && a.fromMs === b.fromMs && a.toMs === b.toMs;

/** The same moment of the song in the first round. */
export const inFirstRound = ({ recipe: { fromMs, toMs }, isLoop }: Plan, playedMs: number) =>
  isLoop && playedMs > fromMs ? fromMs + ((playedMs - fromMs) % (toMs - fromMs)) : playedMs;

/** Which word of the count-in has been reached, or -1 outside it. */
export const countInStep = ({ countInMs, firstOneMs }: Plan, playedMs: number) =>
  playedMs < firstOneMs ? lastAtOrBefore(countInMs, playedMs) : -1;

/** With no `playedMs`, playing has not begun, and it is the first count to come. */
export function readoutAt(plan: Plan, playedMs: number | undefined): Readout {
  const { map, recipe } = plan;
  if (!map)
    return {
      figure: formatSeconds(playedMs ?? 0),
      caption: `of ${formatSeconds(recipe.toMs)}`,
      kind: 'time',
    };

  if (playedMs !== undefined && plan.countInMs.length > 0) {
    const step = countInStep(plan, playedMs + AHEAD_OF_BEAT_MS);
    if (step >= 0 || playedMs < Math.min(recipe.fromMs, plan.countInMs[0]!))
      return { figure: String(COUNT_IN[Math.max(0, step)]), caption: 'Count-in', kind: 'count-in' };
  }

  // Looking ahead makes up for the age of the player's report, and keeps a loop's cut out of the part before.
  const { part, eight, count } = countAt(
    map,
    playedMs === undefined
      ? plan.firstBeatMs
      : inFirstRound(plan, Math.max(recipe.fromMs, playedMs)) + AHEAD_OF_BEAT_MS,
  );
  if (count === null) return { figure: PICKUP, caption: `${part} · Pickup`, kind: 'count' };
  return { figure: String(count), caption: `${part} · Eight ${eight}`, kind: count === 1 ? 'one' : 'count' };
}

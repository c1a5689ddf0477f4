import { Refusal } from '@/lib/rules/errors';
import { stretchSchema, type Place, type Span, type Stretch } from '@/types/alignment';
import { MOST_MOMENTS, type Moment, type Placement, type Run } from '@/types/run';
import type { SongMap } from '@/types/song-map';
import { COUNTS_PER_EIGHT } from './labels';
import { partEndBeat, partIndexOfBeat } from './parts';
import { placeAt, shifted } from './placement';
import { songTimeOn, videoTimeOn } from './time';

/** Two moments nearer than this say more about the finger that paused than about the music's speed. */
const SHORTEST_SPAN_MS = 4000;

/** A moment further beyond the take's end than this shows that the end was wrong. */
const EDGE_MS = 1000;

export type CountUnit = 'part' | 'eight' | 'count';

const distanceMs = ({ fromMs, toMs }: Span, timeMs: number) => Math.max(0, fromMs - timeMs, timeMs - toMs);

/** A seam belongs to the stretch that it starts. */
const nearestStretch = ({ stretches }: Place, timeMs: number) =>
  stretches.reduce((near, each) => (distanceMs(each, timeMs) <= distanceMs(near, timeMs) ? each : near));

/** The named moments as they stand now: a nudge has moved each through the video, with its count. */
export const namedMoments = (placement: Placement): Moment[] =>
  (placement.named?.moments ?? []).map((moment) => ({
    ...moment,
    videoTimeMs: moment.videoTimeMs - placement.nudgeMs / nearestStretch(placement, moment.videoTimeMs).rate,
  }));

/** The named moment that one at this time would replace. */
export const momentNear = (moments: Moment[], timeMs: number) =>
  moments
    .filter(({ videoTimeMs }) => Math.abs(videoTimeMs - timeMs) < SHORTEST_SPAN_MS)
    .sort((a, b) => Math.abs(a.videoTimeMs - timeMs) - Math.abs(b.videoTimeMs - timeMs))[0];

export function withMoment(moments: Moment[], moment: Moment): Moment[] {
  const replaced = momentNear(moments, moment.videoTimeMs);
  const isAfterBreak = moment.isAfterBreak || replaced?.isAfterBreak === true;
  return [...moments.filter((each) => each !== replaced), { ...moment, isAfterBreak }];
}

const reaching = (stretch: Stretch, room: Span, isBack: boolean, isOn: boolean): Stretch => ({
  ...stretch,
  fromMs: isBack ? room.fromMs : stretch.fromMs,
  toMs: isOn ? room.toMs : stretch.toMs,
});

/** What the moments correct. Where the song was not clearly heard, the take's two ends mean nothing. */
function baseOf({ placement, alignment }: Run, room: Span): Place {
  if (placement.named) return shifted(placement.named.base, placement.nudgeMs);
  const { stretches } = placement;
  const isClear = alignment?.take && alignment.doubt !== 'faint';
  return {
    stretches: isClear
      ? stretches
      : stretches.map((stretch, at) => reaching(stretch, room, at === 0, at === stretches.length - 1)),
  };
}

function rateBetween(first: Moment | undefined, second: Moment | undefined): number | undefined {
  if (!first || !second || second.isAfterBreak) return undefined;
  const spanMs = second.videoTimeMs - first.videoTimeMs;
  if (spanMs < SHORTEST_SPAN_MS) {
    throw new Refusal('Two moments this close cannot set the speed. Change the one that is named.');
  }
  const rate = (second.songTimeMs - first.songTimeMs) / spanMs;
  if (stretchSchema.shape.rate.safeParse(rate).success) return rate;
  throw new Refusal(
    'This count does not fit the other moments at any likely speed. Check it, or change them.',
  );
}

/** Lays a stretch through the moments that were named in it, bending or breaking it at each. */
function throughMoments(stretch: Stretch, moments: Moment[]): Stretch[] {
  const lines = moments.flatMap((moment, at) => {
    const rateBefore = rateBetween(moments[at - 1], moment);
    const rateAfter = rateBetween(moment, moments[at + 1]);
    if (rateBefore !== undefined && rateAfter === undefined) return [];
    const rate = rateAfter ?? stretch.rate;
    // A millisecond past the beat, so that rounding never shows the count before.
    const offsetMs = Math.round(moment.songTimeMs - rate * moment.videoTimeMs) + 1;
    const isFirst = at === 0 && !moment.isAfterBreak;
    return { offsetMs, rate, fromMs: isFirst ? stretch.fromMs : Math.max(0, moment.videoTimeMs) };
  });
  const all = moments[0]?.isAfterBreak === false ? lines : [stretch, ...lines];
  return all
    .map((line, at) => {
      const next = all[at + 1];
      if (!next) return { ...line, toMs: stretch.toMs };
      // Before a pause, the music stopped where it goes on.
      return { ...line, toMs: Math.min(next.fromMs, videoTimeOn(line, songTimeOn(next, next.fromMs)) + 2) };
    })
    .filter(({ fromMs, toMs }) => fromMs < toMs);
}

/**
 * Places a run so that each named moment lies on its beat. A moment moves the stretch that it lies in, and two in
 * one stretch also set its speed. `room` is the piece of the video that no other take claims.
 */
export function placeByHand(run: Run, named: Moment[], room: Span, id: string): Placement {
  const moments = [...named].sort((a, b) => a.videoTimeMs - b.videoTimeMs);
  if (moments.length > MOST_MOMENTS) throw new Refusal(`A run can have ${MOST_MOMENTS} named moments.`);
  if (moments.some(({ songTimeMs }, at) => songTimeMs <= (moments[at - 1]?.songTimeMs ?? -1))) {
    throw new Refusal('This count does not fit the other moments: a run only goes forward in the song.');
  }
  if (moments.some(({ videoTimeMs }) => distanceMs(room, Math.max(0, videoTimeMs)) > 0)) {
    throw new Refusal('This moment belongs to another take of the video.');
  }
  const base = baseOf(run, room);
  const last = base.stretches.at(-1)!;
  const stretches = base.stretches.flatMap((stretch, at) => {
    const own = moments.filter(({ videoTimeMs }) => nearestStretch(base, videoTimeMs) === stretch);
    const timesMs = own.map(({ videoTimeMs }) => videoTimeMs);
    const fromMs = Math.max(0, Math.min(stretch.fromMs, ...timesMs));
    const toMs = Math.max(stretch.toMs, ...timesMs);
    const startsEarlier = at === 0 && fromMs < stretch.fromMs - EDGE_MS;
    const endsLater = stretch === last && toMs > stretch.toMs + EDGE_MS;
    return throughMoments(reaching({ ...stretch, fromMs, toMs }, room, startsEarlier, endsLater), own);
  });
  return { ...placeAt({ stretches }, id, run.placement), isByHand: true, named: { moments, base } };
}

/** The counted beat one part, eight or count away, if there is one. Eights and counts stay in their part. */
export function stepBeat(map: SongMap, beat: number, unit: CountUnit, direction: 1 | -1): number | undefined {
  const partIndex = partIndexOfBeat(map, beat);
  if (unit === 'part') return map.parts[partIndex + direction]?.countOneBeat;
  const { countOneBeat } = map.parts[partIndex]!;
  const lastBeat = partEndBeat(map, partIndex) - 1;
  const next = beat + direction * (unit === 'eight' ? COUNTS_PER_EIGHT : 1);
  // A part's last eight may be short.
  const groupStart = unit === 'eight' ? next - ((next - countOneBeat) % COUNTS_PER_EIGHT) : next;
  return next >= countOneBeat && groupStart <= lastBeat ? Math.min(next, lastBeat) : undefined;
}

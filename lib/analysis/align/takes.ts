import { lengthMs, songTimeOn, videoTimeOn } from '@/lib/counts/time';
import { ALIGNED_CONFIDENCE, MOST_STRETCHES, type Match, type Place, type Stretch } from '@/types/alignment';
import { judge } from './confidence';
import { middleMs, totalMs } from './line';
import type { Found } from './settle';

const LONGEST_PAUSE_MS = 30_000;
/** Music that goes on no further back than this goes on from about where it stopped. */
const MOST_REPEATED_MS = 2000;
/** The holes that `findSeams` leaves at a seam are narrower than this, and mostly than SMALL_HOLE_MS. */
const HOLE_MS = 2000;
const SMALL_HOLE_MS = 700;
/** Lines that differ this much in rate cross at a clear moment. */
const OTHER_RATE = 0.05;
/** A faint stretch that is under this share of its take is left out, rather than put all of it in doubt. */
const SLIGHT_SHARE = 0.2;
const MOST_OTHER_PLACES = 8;

export type JudgedTake = Omit<Match, 'otherTakes' | 'foreignMs'>;

const pauseMs = (one: Stretch, next: Stretch) => next.fromMs - one.toMs;
const skippedMs = (one: Stretch, next: Stretch) => songTimeOn(next, next.fromMs) - songTimeOn(one, one.toMs);

const goesForward = (one: Stretch, next: Stretch) =>
  pauseMs(one, next) <= LONGEST_PAUSE_MS &&
  skippedMs(one, next) >= -MOST_REPEATED_MS &&
  songTimeOn(next, next.toMs) > songTimeOn(one, one.toMs);

/** Music mostly goes on where it stopped, and a cut with no pause goes forward. Anything may follow a pause. */
function likelihood(one: Stretch, next: Stretch): number {
  if (!goesForward(one, next)) return 0;
  if (Math.abs(skippedMs(one, next)) < Math.min(SMALL_HOLE_MS, pauseMs(one, next))) return 2;
  return pauseMs(one, next) < HOLE_MS ? 1 : 0;
}

function likeliest(places: Stretch[], before: Stretch[] = [], after: Stretch[] = []): Stretch[] {
  const scores = places.map(
    (place) =>
      Math.max(0, ...before.map((one) => likelihood(one, place))) +
      Math.max(0, ...after.map((next) => likelihood(place, next))),
  );
  return places.filter((_, at) => scores[at] === Math.max(...scores));
}

/** Where a stretch fits several places, its neighbours decide among them as far as they can. */
function narrowDown(options: Stretch[][]): Stretch[][] {
  const left = [...options];
  for (const at of [...left.keys(), ...[...left.keys()].reverse()]) {
    left[at] = likeliest(left[at]!, left[at - 1], left[at + 1]);
  }
  return left;
}

/** One place for each stretch, such that they go well together. */
function choose(options: Stretch[][]): Stretch[] {
  const chosen: Stretch[] = [];
  for (const places of narrowDown(options)) chosen.push(likeliest(places, chosen.slice(-1))[0]!);
  return chosen;
}

/** Makes stretches go strictly forward through video and song, and meet where only the speed changes. */
function sew(stretches: Stretch[]): Place {
  const sewn: Stretch[] = [];
  for (const next of stretches) {
    const one = sewn.at(-1);
    if (!one) {
      sewn.push({ ...next });
      continue;
    }
    const crossingMs = (next.offsetMs - one.offsetMs) / (one.rate - next.rate);
    const meet =
      Math.abs(one.rate - next.rate) > OTHER_RATE &&
      crossingMs > middleMs(one) &&
      Math.abs(crossingMs - one.toMs) * one.rate < HOLE_MS &&
      Math.abs(crossingMs - next.fromMs) * next.rate < HOLE_MS;
    if (meet) one.toMs = crossingMs;
    const fromMs = Math.max(
      meet ? crossingMs : next.fromMs,
      one.toMs,
      videoTimeOn(next, songTimeOn(one, one.toMs)),
    );
    if (fromMs < next.toMs) sewn.push({ ...next, fromMs });
  }
  return { stretches: sewn };
}

const isChain = (stretches: Stretch[]) =>
  stretches.every((next, at) => at === 0 || goesForward(stretches[at - 1]!, next));

function judgeTake(all: Found[]): JudgedTake {
  const surest = Math.max(...all.map(({ isSong }) => isSong));
  const slightMs = SLIGHT_SHARE * totalMs(all.map(({ place }) => place));
  const members = all.filter(
    ({ isSong, place }) => isSong >= Math.min(surest, ALIGNED_CONFIDENCE) || lengthMs(place) >= slightMs,
  );
  const stretches = members.map(({ place }) => place);
  const options = members.map(({ place, others }) => [place, ...others]);

  const alternatives = members
    .flatMap(({ others }, at) =>
      others.map((other) => options.map((places, each) => (each === at ? [other] : places))),
    )
    .slice(0, 2 * MOST_OTHER_PLACES)
    .map(choose)
    .filter(isChain);
  const nameOf = (chain: Stretch[]) => chain.map(({ offsetMs }) => offsetMs).join();
  const distinct = [...new Map(alternatives.map((chain) => [nameOf(chain), chain])).values()];
  const longest = members.reduce((best, each) => (lengthMs(each.place) > lengthMs(best.place) ? each : best));
  return {
    place: sew(stretches),
    ...judge(
      Math.min(...members.map(({ isSong }) => isSong)),
      Math.min(...members.map(({ isOnly }) => isOnly)),
    ),
    otherPlaces: distinct.slice(0, MOST_OTHER_PLACES).map(sew),
    pitch: longest.pitch,
  };
}

/** Groups stretches, in video order, into takes. A jump back or a long pause starts another. */
export function groupIntoTakes(stretches: Found[]): JudgedTake[] {
  const options = narrowDown(stretches.map(({ place, others }) => [place, ...others]));
  const takes: Found[][] = [];
  for (const [at, place] of choose(options).entries()) {
    const found = stretches[at]!;
    const others = options[at]!.filter((other) => other !== place);
    const isDecided = found.others.length > 0 && others.length === 0;
    const member = { ...found, place, others, isOnly: isDecided ? found.isSong : found.isOnly };
    const take = takes.at(-1);
    if (take && take.length < MOST_STRETCHES && goesForward(take.at(-1)!.place, place)) take.push(member);
    else takes.push([member]);
  }
  return takes.map(judgeTake);
}

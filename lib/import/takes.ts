import { lengthMs, spanOf } from '@/lib/counts/time';
import { newId } from '@/lib/device/ids';
import { change } from '@/lib/storage/library';
import type { Match, Span, Take } from '@/types/alignment';
import type { Run } from '@/types/run';
import { alignedFields, newRun } from './new-run';

/** More than half of the shorter one lies in both. */
const isSameTake = (one: Span, other: Span) =>
  Math.min(one.toMs, other.toMs) - Math.max(one.fromMs, other.fromMs) >
  Math.min(lengthMs(one), lengthMs(other)) / 2;

const matchOfTake = ({ pitch }: Match, take: Take): Match => ({
  ...take,
  doubt: null,
  otherPlaces: [],
  otherTakes: [],
  pitch,
  foreignMs: 0,
});

const siblingsOf = (runs: Run[], run: Run) =>
  runs.filter((other) => other.id !== run.id && other.video.id === run.video.id);

/** The run that holds a take of `run`'s video, if one does. */
export const runOfTake = (runs: Run[], run: Run, { place }: Take) =>
  siblingsOf(runs, run).find(({ alignment }) => alignment?.take && isSameTake(alignment.take, spanOf(place)));

/** The piece of a run's video that lies between the takes before and after its own. */
export function roomOf(runs: Run[], run: Run): Span {
  const own = run.alignment?.take;
  const others = [
    ...(run.alignment?.otherTakes ?? []).map(({ place }) => spanOf(place)),
    ...siblingsOf(runs, run).flatMap(({ alignment }) => alignment?.take ?? []),
  ].filter((other) => own && !isSameTake(own, other));
  const isBefore = ({ fromMs }: Span) => fromMs < own!.fromMs;
  return {
    fromMs: Math.max(0, ...others.filter(isBefore).map(({ toMs }) => toMs)),
    toMs: Math.min(
      run.video.durationMs,
      ...others.filter((each) => !isBefore(each)).map(({ fromMs }) => fromMs),
    ),
  };
}

/** When a run is aligned again, it stays with its own take of the video, and never becomes another run's. */
export function keepingTake(runs: Run[], run: Run, match: Match): Match {
  const before = run.alignment?.take;
  if (!before || isSameTake(before, spanOf(match.place))) return match;
  const own = match.otherTakes.find(({ place }) => isSameTake(before, spanOf(place)));
  if (own) return matchOfTake(match, own);
  return runOfTake(runs, run, match)
    ? { ...matchOfTake(match, match), confidence: 0, doubt: 'faint' }
    : match;
}

/** Adds another take as a run of its own on the same stored video, and gives its id. */
export function addTake(run: Run, take: Take): Promise<string> {
  return change(run.pieceId, (records) => {
    const piece = records.find('piece', run.pieceId);
    if (!piece || !run.alignment) throw new Error('This run is no longer here.');
    const added = runOfTake(records.list('run'), run, take);
    if (added) return added.id;
    const made = newRun(newId(), piece, run.video);
    const fields = alignedFields(made, run.alignment.songId, matchOfTake(run.alignment, take));
    records.put('run', { ...made, ...fields });
    return made.id;
  });
}

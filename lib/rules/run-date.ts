import type { Run } from '@/types/run';
import { clamp } from './clamp';
import { remembered } from './remembered';

/** A camera whose clock was never set says 1904, 1970 or 2000. */
const EARLIEST_FILMING_MS = Date.UTC(2002, 0, 1);
/** One that counts from the wrong year says this or later. */
const MISCOUNTED_FROM_MS = Date.UTC(2036, 0, 1);
/** A device whose clock says an earlier day than this cannot judge a date. */
const APP_WRITTEN_MS = Date.UTC(2027, 0, 1);
const SLOWEST_CLOCK_MS = 366 * 24 * 60 * 60_000;
const LAST_WRITABLE_MS = Date.UTC(9999, 11, 30);

type Dated = Pick<Run, 'video' | 'createdAt'>;

/** `importedMs` is by the importing device's clock, which may be slow. */
export const isPlausibleFilming = (filmedMs: number, importedMs: number) =>
  filmedMs >= EARLIEST_FILMING_MS &&
  filmedMs < (importedMs < APP_WRITTEN_MS ? MISCOUNTED_FROM_MS : importedMs + SLOWEST_CLOCK_MS);

/** The time of filming with its zone where that is plausible, else that of the import. Always a valid `dateSchema`. */
export function runMoment({ video: { filmedAt }, createdAt }: Dated): string {
  const importedMs = Date.parse(createdAt);
  if (filmedAt && isPlausibleFilming(Date.parse(filmedAt), importedMs)) return filmedAt;
  return new Date(clamp(importedMs, 0, LAST_WRITABLE_MS)).toISOString();
}

/** For putting runs in order. */
export const runMs = remembered((run: Dated) => Date.parse(runMoment(run)));

/** For showing: a date that reads here as `moment` did at its place. One in UTC names no place. */
export const onLocalClock = (moment: string) => new Date(moment.replace(/[+-]\d\d:\d\d$/, ''));

/** For showing: the day and hour at the place of filming. */
export const runDate = (run: Dated) => onLocalClock(runMoment(run));

/** Oldest first, and the same on every device. Takes of one video share a date, and the later take is the newer. */
export const byRunDate = (a: Run, b: Run) =>
  runMs(a) - runMs(b) ||
  a.placement.stretches[0]!.fromMs - b.placement.stretches[0]!.fromMs ||
  a.createdAt.localeCompare(b.createdAt) ||
  a.id.localeCompare(b.id);

import type { Run } from '@/types/run';

/** Allows for a wrong clock on the device that imported it. */
const LATEST_FILMING_AFTER_IMPORT_MS = 366 * 24 * 60 * 60_000;
const LAST_WRITABLE_MS = Date.UTC(9999, 11, 30);

/** The day of filming where the file gives a plausible one, else the day of import. Always a valid `dateSchema`. */
export function runDate({ video, createdAt }: Pick<Run, 'video' | 'createdAt'>): Date {
  const [importedMs, filmedMs] = [Date.parse(createdAt), Date.parse(video.filmedAt ?? createdAt)];
  const isPlausible = filmedMs >= 0 && filmedMs <= importedMs + LATEST_FILMING_AFTER_IMPORT_MS;
  return new Date(Math.max(0, Math.min(isPlausible ? filmedMs : importedMs, LAST_WRITABLE_MS)));
}

/** Oldest first. Takes of one video share a date, and the later take is the newer. */
export const byRunDate = (a: Run, b: Run) =>
  runDate(a).getTime() - runDate(b).getTime() ||
  a.placement.stretches[0]!.fromMs - b.placement.stretches[0]!.fromMs ||
  a.createdAt.localeCompare(b.createdAt);

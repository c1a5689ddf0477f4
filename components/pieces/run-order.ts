import { spanOf } from '@/lib/counts/time';
import { runDate } from '@/lib/rules/run-date';
import type { Run } from '@/types/run';

/** Takes of one video share a date, and the later take is the newer. */
export const newestFirst = (a: Run, b: Run) =>
  runDate(b).getTime() - runDate(a).getTime() ||
  spanOf(b.placement).fromMs - spanOf(a.placement).fromMs ||
  b.createdAt.localeCompare(a.createdAt);

import { format } from 'date-fns';
import { runDate } from '@/lib/rules/run-date';
import type { Run } from '@/types/run';
import { formatDay } from './wording';

export const formatRunDay = (run: Run) => formatDay(runDate(run));

export const runTitle = (run: Run) => run.name || formatRunDay(run);

/** For a narrow column. */
export const shortRunTitle = (run: Run) => run.name || format(runDate(run), 'd MMM');

/** Tells runs of one day apart. */
export const describeRun = (run: Run) =>
  [run.name, formatRunDay(run), format(runDate(run), 'p')].filter(Boolean).join(' · ');

import { runInStretches } from './2-run';
import type { FormatStep } from './step';

/** From what 0.1.0 stored. */
export const format2: FormatStep = {
  job: (old: object) => ({ ...old, isAgain: false, revision: 1 }),
  run: (run: Parameters<typeof runInStretches>[0]) => ({ ...runInStretches(run), name: '' }),
  correction: (correction: object) => ({ ...correction, drawing: null, fixedByName: '' }),
  // Why it was not sent is now read from how things stand.
  unsent: ({ reason: _reason, ...item }: { reason: string }) => item,
  // One whole pull gives the device each record's revision.
  link: (link: object) => ({ ...link, isStale: true }),
};

import { runInStretches } from './2-run';
import type { FormatStep } from './step';

/** From what 0.1.0 stored. */
export const format2: FormatStep = {
  piece: (piece: object) => ({ ...piece, dancerName: '' }),
  job: (old: object) => ({ ...old, isAgain: false, revision: 1 }),
  run: (run: Parameters<typeof runInStretches>[0]) => ({ ...runInStretches(run), name: '' }),
  correction: (correction: object) => ({ ...correction, drawing: null, fixedByName: '' }),
  // Why it was not sent is now read from how things stand.
  unsent: ({ reason: _reason, ...item }: { reason: string }) => item,
  // Its pin names no placement, and so takes the count of its moment in the video.
  draft: ({ videoTimeMs, ...draft }: { runId: string; videoTimeMs?: number }) =>
    videoTimeMs === undefined
      ? draft
      : { ...draft, pin: { songTimeMs: 0, videoTimeMs, placementId: draft.runId } },
  // One whole pull gives the device each record's revision.
  link: (link: object) => ({ ...link, isStale: true }),
};

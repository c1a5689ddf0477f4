import { clamp } from '@/lib/rules/clamp';
import { ALIGNED_CONFIDENCE, LOW_CONFIDENCE, type Place } from '@/types/alignment';
import { MOST_EARLIER_PLACEMENTS, type Placement, type Run } from '@/types/run';

export const NUDGE_STEP_MS = 100;
export const LONGEST_NUDGE_MS = 30_000;
/** The edge of the music is known less well than its beats, and the first 1 lies right on it. */
const EDGE_SLACK_MS = 150;

type AlignState = 'pending' | 'aligned' | 'low' | 'failed';

/** A run that was aligned with another song waits to be aligned again. */
export function alignState({ alignment }: Pick<Run, 'alignment'>, songId: string | null): AlignState {
  if (alignment?.songId !== songId) return 'pending';
  if (alignment.confidence >= ALIGNED_CONFIDENCE) return 'aligned';
  return alignment.confidence >= LOW_CONFIDENCE ? 'low' : 'failed';
}

/** Whether labels mean anything: the aligner found the run, or a person placed or nudged it. */
export function isPlaced(run: Pick<Run, 'alignment' | 'placement'>, songId: string | null): boolean {
  const state = alignState(run, songId);
  if (state !== 'failed') return state !== 'pending';
  return run.placement.isByHand || run.placement.nudgeMs !== 0;
}

/** A new placement. It remembers the one that it replaces, for the corrections that were pinned under that. */
export function placeAt({ stretches }: Place, id: string, before?: Placement): Placement {
  const earlier = before
    ? [...before.earlier, { id: before.id, stretches: before.stretches, nudgeMs: before.nudgeMs }]
    : [];
  return {
    stretches,
    id,
    nudgeMs: 0,
    isByHand: false,
    named: null,
    earlier: earlier.slice(-MOST_EARLIER_PLACEMENTS),
  };
}

/** The same seams in the video, with every stretch later in the song. */
export const shifted = ({ stretches }: Place, byMs: number): Place => ({
  stretches: stretches.map((stretch) => ({ ...stretch, offsetMs: stretch.offsetMs + byMs })),
});

export function withNudge(placement: Placement, totalMs: number): Placement {
  const nudgeMs = clamp(totalMs, -LONGEST_NUDGE_MS, LONGEST_NUDGE_MS);
  return { ...placement, ...shifted(placement, nudgeMs - placement.nudgeMs), nudgeMs };
}

/** A little longer at the start and the end. A seam gets no slack: beyond it plays another part of the song. */
export const withEdgeSlack = ({ stretches }: Place): Place => ({
  stretches: stretches.map((stretch, at) => ({
    ...stretch,
    fromMs: stretch.fromMs - (at === 0 ? EDGE_SLACK_MS : 0),
    toMs: stretch.toMs + (at === stretches.length - 1 ? EDGE_SLACK_MS : 0),
  })),
});

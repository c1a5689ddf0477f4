import { placeAt } from '@/lib/counts/placement';
import { longestStretch, spanOf, straight } from '@/lib/counts/time';
import { newId } from '@/lib/device/ids';
import { LOW_CONFIDENCE, type Match, type Span } from '@/types/alignment';
import type { Video } from '@/types/media';
import type { Piece } from '@/types/piece';
import type { Alignment, Placement, Run } from '@/types/run';

const wholeOf = (video: Video): Span => ({ fromMs: 0, toMs: video.durationMs });
const fromTheTop = (video: Video) => straight({ ...wholeOf(video), offsetMs: 0, rate: 1 });

export const newRun = (id: string, piece: Piece, video: Video): Run => ({
  id,
  pieceId: piece.id,
  createdAt: new Date().toISOString(),
  createdBy: piece.me.userId,
  name: '',
  video,
  alignment: null,
  placement: placeAt(fromTheTop(video), newId()),
  hearts: 0,
});

/** A run's fields after the aligner has answered. A null match means that there was nothing to hear. */
export function alignedFields(
  run: Run,
  songId: string,
  match: Match | null,
): { alignment: Alignment; placement: Placement } {
  const found = match ?? {
    place: fromTheTop(run.video),
    confidence: 0,
    doubt: null,
    otherPlaces: [],
    otherTakes: [],
    pitch: 1,
    foreignMs: 0,
  };
  const isHeard = found.confidence >= LOW_CONFIDENCE;
  const take = isHeard ? spanOf(found.place) : (run.alignment?.take ?? null);
  // Where the aligner only guesses, a nudge should bring frames for the whole take.
  const guess = { ...(take ?? wholeOf(run.video)), offsetMs: longestStretch(found.place).offsetMs, rate: 1 };
  return {
    alignment: { ...found, songId, heardSound: match !== null, take },
    placement: placeAt(
      isHeard ? found.place : straight(guess),
      newId(),
      run.alignment ? run.placement : undefined,
    ),
  };
}

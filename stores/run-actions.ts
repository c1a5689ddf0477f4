import { placeByHand } from '@/lib/counts/by-hand';
import { placeAt, withNudge } from '@/lib/counts/placement';
import { newId } from '@/lib/device/ids';
import { alignedFields } from '@/lib/import/new-run';
import { roomOf } from '@/lib/import/takes';
import { earlierTexts } from '@/lib/rules/notes';
import { change } from '@/lib/storage/library';
import type { Place } from '@/types/alignment';
import type { Draft } from '@/types/draft';
import { noteId } from '@/types/feedback';
import type { Role } from '@/types/people';
import type { Moment, Placement, Run } from '@/types/run';
import { finishDraft } from './draft-store';
import { openRun, signature } from './open-run';

const replacePlacement = ({ pieceId, id }: Run, next: (run: Run, runs: Run[]) => Placement) =>
  change(pieceId, (records) => {
    records.update('run', id, {
      placement: next(openRun(records, id, 'edit-runs').run, records.list('run')),
    });
  });

export const nudge = (run: Run, byMs: number) =>
  replacePlacement(run, ({ placement }) => withNudge(placement, placement.nudgeMs + byMs));

export const resetNudge = (run: Run) => replacePlacement(run, ({ placement }) => withNudge(placement, 0));

export const choosePlace = (run: Run, place: Place) =>
  replacePlacement(run, ({ placement }) => ({ ...placeAt(place, newId(), placement), isByHand: true }));

/** Says that a doubtful place is right, as it stands. */
export const confirmPlace = (run: Run) =>
  replacePlacement(run, ({ placement }) => ({ ...placement, isByHand: true }));

export const nameMoments = (run: Run, moments: Moment[]) =>
  replacePlacement(run, (latest, runs) => placeByHand(latest, moments, roomOf(runs, latest), newId()));

/** Back to what the aligner made of the run. */
export const undoPlacing = (run: Run) =>
  replacePlacement(run, (latest) =>
    latest.alignment
      ? alignedFields(latest, latest.alignment.songId, latest.alignment).placement
      : latest.placement,
  );

export const setHearts = ({ pieceId, id }: Run, hearts: number) =>
  change(pieceId, (records) => {
    openRun(records, id, 'set-hearts');
    records.update('run', id, { hearts });
  });

export const nameRun = ({ pieceId, id }: Run, name: string) =>
  change(pieceId, (records) => {
    openRun(records, id, 'edit-runs');
    records.update('run', id, { name });
  });

export const saveNote = (draft: Draft, role: Role) =>
  finishDraft(draft, (records) => {
    const { piece, run } = openRun(records, draft.runId, `write-${role}-note`);
    const id = noteId({ runId: run.id, role });
    const present = records.find('note', id);
    const text = draft.text.trim();
    if (text === (present?.text ?? '')) return;
    records.put('note', {
      id,
      ...signature(records, piece, run.id),
      role,
      text,
      earlier: earlierTexts(present, piece.me.userId),
      updatedAt: new Date().toISOString(),
    });
  });

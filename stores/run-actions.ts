import { placeByHand } from '@/lib/counts/by-hand';
import { placeAt, withNudge } from '@/lib/counts/placement';
import { pinInVideo, timelineOf } from '@/lib/counts/timeline';
import { newId } from '@/lib/device/ids';
import { alignedFields } from '@/lib/import/new-run';
import { roomOf } from '@/lib/import/takes';
import { Refusal } from '@/lib/rules/errors';
import { earlierTexts } from '@/lib/rules/notes';
import { may, type Action } from '@/lib/rules/permissions';
import { change, songOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { Place } from '@/types/alignment';
import type { Draft } from '@/types/draft';
import { noteId, type Correction } from '@/types/feedback';
import { ROLE_NAMES, type Role } from '@/types/people';
import type { Piece } from '@/types/piece';
import type { Moment, Placement, Run } from '@/types/run';
import { finishDraft } from './draft-store';
import { getSettings } from './settings-store';

/** The records as they are now: since the screen was drawn, the server may have changed them. */
function openRun(records: Transaction, runId: string, action: Action): { piece: Piece; run: Run } {
  const piece = records.find('piece', records.pieceId);
  const run = records.find('run', runId);
  if (!piece || !run) throw new Refusal('This run was deleted.');
  if (!may(piece.me, action)) throw new Refusal('You may no longer change this.');
  return { piece, run };
}

function signature(records: Transaction, { id: pieceId, me }: Piece, runId: string) {
  const participant = records.list('participant').find(({ userId }) => userId === me.userId);
  const authorName = participant?.displayName || getSettings().displayName.trim() || ROLE_NAMES[me.role];
  return { pieceId, runId, authorId: me.userId, authorName };
}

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

export const pinCorrection = (draft: Draft, videoTimeMs: number) =>
  finishDraft(draft, (records) => {
    const { piece, run } = openRun(records, draft.runId, 'pin-correction');
    const timeline = timelineOf(songOf(piece.id), run);
    const pin = timeline && pinInVideo(timeline, videoTimeMs);
    if (!pin) throw new Refusal('Place the run in the song first.');
    records.put('correction', {
      id: newId(),
      ...signature(records, piece, run.id),
      ...pin,
      authorRole: piece.me.role,
      // Pasted text often comes with empty lines.
      text: draft.text.replace(/\s*\n\s*/g, '\n'),
      isFixed: false,
      drawing: null,
      fixedBy: null,
      fixedByName: '',
      fixedAt: null,
      createdAt: new Date().toISOString(),
    });
  });

export const setFixed = ({ pieceId, runId, id }: Correction, isFixed: boolean) =>
  change(pieceId, (records) => {
    const { piece } = openRun(records, runId, 'check-off');
    const { authorId, authorName } = signature(records, piece, runId);
    records.update('correction', id, {
      isFixed,
      fixedBy: isFixed ? authorId : null,
      fixedByName: isFixed ? authorName : '',
      fixedAt: isFixed ? new Date().toISOString() : null,
    });
  });

export const saveNote = (draft: Draft, role: Role) =>
  finishDraft(draft, (records) => {
    const { piece, run } = openRun(records, draft.runId, `write-${role}-note`);
    const id = noteId({ runId: run.id, role });
    const present = records.find('note', id);
    if (draft.text === (present?.text ?? '')) return;
    records.put('note', {
      id,
      ...signature(records, piece, run.id),
      role,
      text: draft.text,
      earlier: earlierTexts(present, piece.me.userId),
      updatedAt: new Date().toISOString(),
    });
  });

import { newId } from '@/lib/device/ids';
import { Refusal } from '@/lib/rules/errors';
import { mayChangeCorrection, mayDeleteCorrection } from '@/lib/rules/permissions';
import { change } from '@/lib/storage/library';
import type { CorrectionDraft } from '@/types/draft';
import type { Correction } from '@/types/feedback';
import { finishDraft } from './draft-store';
import { NO_LONGER_ALLOWED, openRun, signature } from './open-run';

/** Changes the correction that the draft is of, or pins a new one. */
export const saveCorrection = (draft: CorrectionDraft) =>
  finishDraft(draft, (records) => {
    const { piece, run } = openRun(records, draft.runId, 'pin-correction');
    // Pasted text often comes with empty lines.
    const said = {
      ...draft.pin,
      text: draft.text.replace(/\s*\n\s*/g, '\n'),
      drawing: draft.drawing ?? null,
    };
    const edited = records.find('correction', draft.id);
    if (edited && !mayChangeCorrection(piece.me, edited)) throw new Refusal(NO_LONGER_ALLOWED);
    if (edited) return records.update('correction', edited.id, said);
    records.put('correction', {
      id: newId(),
      ...signature(records, piece, run.id),
      ...said,
      authorRole: piece.me.role,
      isFixed: false,
      fixedBy: null,
      fixedByName: '',
      fixedAt: null,
      createdAt: new Date().toISOString(),
    });
  });

export const deleteCorrection = (correction: Correction) =>
  change(correction.pieceId, (records) => {
    const { me } = openRun(records, correction.runId, 'pin-correction').piece;
    if (!mayDeleteCorrection(me, correction)) throw new Refusal(NO_LONGER_ALLOWED);
    records.remove('correction', correction.id);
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

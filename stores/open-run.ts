import { Refusal } from '@/lib/rules/errors';
import { may, type Action } from '@/lib/rules/permissions';
import type { Transaction } from '@/lib/storage/transaction';
import { ROLE_NAMES } from '@/types/people';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { getSettings } from './settings-store';

export const NO_LONGER_ALLOWED = 'You may no longer change this.';

/** The records as they are now: since the screen was drawn, the server may have changed them. */
export function openRun(records: Transaction, runId: string, action: Action): { piece: Piece; run: Run } {
  const piece = records.find('piece', records.pieceId);
  const run = records.find('run', runId);
  if (!piece || !run) throw new Refusal('This run was deleted.');
  if (!may(piece.me, action)) throw new Refusal(NO_LONGER_ALLOWED);
  return { piece, run };
}

export function signature(records: Transaction, { id: pieceId, me }: Piece, runId: string) {
  const participant = records.list('participant').find(({ userId }) => userId === me.userId);
  const authorName = participant?.displayName || getSettings().displayName.trim() || ROLE_NAMES[me.role];
  return { pieceId, runId, authorId: me.userId, authorName };
}

import { newId } from '@/lib/device/ids';
import { may } from '@/lib/rules/permissions';
import type { Transaction } from '@/lib/storage/transaction';
import { LONGEST_NOTE, noteId } from '@/types/feedback';
import type { Luggage } from '@/types/import';
import type { Piece } from '@/types/piece';

/** Writes what a moved run has brought along, as its importer is known in the new piece. */
export function unpack(
  records: Transaction,
  { id: pieceId, me }: Piece,
  runId: string,
  luggage: Luggage,
): void {
  const { run, corrections, notes } = luggage;
  const signed = { pieceId, runId, authorId: me.userId };
  records.update('run', runId, { ...run, hearts: may(me, 'set-hearts') ? run.hearts : 0 });
  for (const correction of corrections) {
    const isFixed = correction.isFixed && may(me, 'check-off');
    const tick = isFixed
      ? { fixedBy: me.userId }
      : { isFixed, fixedBy: null, fixedByName: '', fixedAt: null };
    records.put('correction', { ...correction, ...signed, ...tick, id: newId(), authorRole: me.role });
  }
  // They have one role here, whatever roles they have had.
  const note = notes[0] && { ...notes[0], ...signed, role: me.role };
  const text = notes.map((each) => each.text).join('\n');
  if (note) records.put('note', { ...note, id: noteId(note), text: text.slice(0, LONGEST_NOTE) });
}

import type { Stowed } from '@/types/sync';
import { KINDS, shelfOf, type Kind, type RecordOf } from './kinds';
import { library, tableOf } from './library';
import type { Transaction } from './transaction';

interface Held {
  kind: Kind;
  record: RecordOf<Kind>;
}

/** These are the device's, whoever holds it. */
const isDevices = ({ kind, record }: Held) =>
  kind === 'stowed' || kind === 'deletedPiece' || ('task' in record && record.task === 'tidy');

/** Every record of the transaction's piece, on its own shelf and on the app's. */
export const recordsOfPiece = (records: Transaction): Held[] =>
  KINDS.flatMap((kind) =>
    records
      .list(kind)
      .filter(
        (record) =>
          shelfOf(kind, records.pieceId) === records.pieceId ||
          ('pieceId' in record ? record.pieceId : record.id) === records.pieceId,
      )
      .map((record) => ({ kind, record })),
  ).filter((held) => !isDevices(held));

/** Moves what is left of a piece to a shelf of its own. */
export function stow(records: Transaction, stowed: Stowed): void {
  const held = recordsOfPiece(records);
  for (const { kind, record } of held) records.moveOut(kind, record, stowed.id);
  if (held.length > 0) records.put('stowed', stowed);
}

/** Its shelf must have been loaded. */
export function unstow(records: Transaction, { id }: Stowed): void {
  const shelf = library.getState().shelves[id]!;
  for (const kind of KINDS)
    for (const record of Object.values<RecordOf<Kind>>(shelf[kind] ?? {})) records.moveIn(kind, record, id);
  records.remove('stowed', id);
}

/** Whatever removes a piece's files must keep those whose names start with these. */
export const stowedFileIds = (pieceId: string) =>
  Object.values(tableOf('stowed')).flatMap((stowed) => (stowed.pieceId === pieceId ? stowed.fileIds : []));

import { restorableRows } from '../pieces/deleted';
import { recordOf, requireRow } from '../pieces/records';
import type { Db } from '../store/tables';

const dayOf = (date: string) => date.slice(0, 10);

/** Quoted and without control characters, so that a title cannot steer the terminal. */
export const quoted = (text: string) => JSON.stringify(text.replace(/\p{Cc}/gu, ' '));

/** A line for each piece, song and run that can still be brought back, the latest last. */
export async function describeDeleted(db: Db): Promise<string[]> {
  const rows = await restorableRows(db).execute();
  const lines = [];
  for (const { kind, id, pieceId, runAt, deletedAt } of rows) {
    const { title, ownerName } = recordOf<'piece'>(await requireRow(db, { kind: 'piece', id: pieceId }));
    const what = kind === 'piece' ? kind : `${kind}${runAt ? ` of ${dayOf(runAt)}` : ''} in`;
    lines.push(`${id}  deleted ${dayOf(deletedAt!)}  ${what} ${quoted(title)} of ${quoted(ownerName)}`);
  }
  return lines;
}

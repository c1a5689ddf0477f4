import { APP_SHELF } from '@/lib/storage/kinds';
import { change, library, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import type { Halt, Import } from '@/types/import';
import { activity, setFor } from './activity';
import { nextTurn } from './jobs';

type Start = Pick<Import, 'id' | 'name'> & Partial<Import>;

export function putImport(records: Transaction, start: Start): Import {
  const { pieceId } = records;
  const entry = {
    pieceId,
    listedIn: pieceId,
    turn: nextTurn(records.list('import')),
    halt: null,
    video: null,
    destination: null,
    luggage: null,
    likelyPieceIds: null,
    isSure: false,
    hasMusic: true,
    ...start,
  };
  records.put('import', entry);
  return entry;
}

/** In the order picked. */
export const importsOf = (records = library.getState(), { halts } = activity.getState()): Import[] =>
  Object.values(tableOf('import', APP_SHELF, records))
    .map((entry) => ({ ...entry, halt: halts[entry.id] ?? entry.halt }))
    .sort((a, b) => a.turn - b.turn);

export function haltImport(records: Transaction, id: string, halt: Halt, fields?: Partial<Import>): void {
  records.update('import', id, { halt, ...fields });
  records.remove('job', id);
}

/** Shows at once, also on a device that can store nothing more. The next start then finds the job and tidies up. */
export async function giveUpImport({ id, pieceId }: Import, halt: Halt): Promise<void> {
  setFor('halts', id, halt);
  await change(pieceId, (records) => haltImport(records, id, halt)).catch(() => undefined);
}

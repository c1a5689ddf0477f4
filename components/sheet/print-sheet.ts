import { describeRun } from '@/components/pieces/run-names';
import { counted, formatDay } from '@/components/pieces/wording';
import { stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { printer } from '@/lib/device/print';
import { byRunDate } from '@/lib/rules/run-date';
import { tableOf } from '@/lib/storage/library';
import { pictureOpenCorrections } from '@/stores/correction-pictures';
import { signature } from '@/types/people';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { sheetOf, type SheetRow } from './sheet-html';

/** Prints the open corrections of one run, or else of the whole piece. */
export async function printSheet(piece: Piece, only: Run | undefined, options: WorkOptions): Promise<void> {
  const rows: (SheetRow & { order: number })[] = [];
  for (const run of only ? [only] : Object.values(tableOf('run', piece.id)).sort(byRunDate)) {
    const { width, height } = run.video;
    for (const { correction, label, color, songTimeMs, path } of await pictureOpenCorrections(run, options)) {
      rows.push({
        // Those with no count come last.
        order: songTimeMs ?? Number.MAX_VALUE,
        label,
        color,
        text: correction.text,
        drawing: correction.drawing,
        author: signature(correction.authorName, correction.authorRole),
        run: only ? undefined : describeRun(run),
        picture: path ? { source: await printer.embed(path), width, height } : undefined,
      });
    }
  }
  stopIfAborted(options.signal);
  rows.sort((a, b) => a.order - b.order);
  const scope = only ? describeRun(only) : `All runs, as of ${formatDay(new Date())}`;
  await printer.print(sheetOf(piece.title, `${counted(rows.length, 'open correction')} · ${scope}`, rows));
}

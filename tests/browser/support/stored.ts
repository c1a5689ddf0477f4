import { shelfOf } from '@/lib/storage/kinds';
import { storeRecords } from '@/scripts/browser/stored';

/** Puts texts into the browser's record store, by key, and starts the app again. */
export async function storeTexts(page, entries: [key: string, text: string][]) {
  await page.getByRole('heading', { name: 'Pieces', exact: true }).waitFor();
  await storeRecords(page, entries);
  await page.reload();
}

/** Stores records as an earlier use would have left them. Each item is `{ piece, song: [song], run: [run] }`. */
export const storePieces = (page, pieces) =>
  storeTexts(
    page,
    pieces.flatMap(({ piece, ...recordsByKind }) =>
      Object.entries({ piece: [piece], ...recordsByKind }).flatMap(([kind, records]) =>
        records.map((record) => [`${shelfOf(kind, piece.id)}/${kind}/${record.id}`, JSON.stringify(record)]),
      ),
    ),
  );

import { isQuoted, quotedName } from '@/lib/rules/quoted';
import type { Transaction } from '@/lib/storage/transaction';

/** The others who wrote in a piece from a file are on no server, so whoever shares it first sends their texts. */
export function quoteOthers(records: Transaction, sender: { id: string; displayName: string }): void {
  if (records.find('link', records.pieceId)) return;
  for (const kind of ['correction', 'note'] as const) {
    for (const { id, authorId, authorName } of records.list(kind)) {
      if (authorId !== sender.id || isQuoted(authorName))
        records.update(kind, id, {
          authorId: sender.id,
          authorName: quotedName(authorName, sender.displayName),
        });
    }
  }
}

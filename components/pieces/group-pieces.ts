import type { Piece, Summary } from '@/types/piece';

export type PieceListItem =
  | { kind: 'group' | 'owner'; key: string; name: string }
  | { kind: 'piece'; key: string; piece: Piece; summary: Summary | undefined };

export const dancerOf = (piece: Piece, summary: Summary | undefined) =>
  piece.dancerName || (summary?.dancers ?? []).join(', ');

/** Without case or accents, so that "zoe" finds Zoë. */
const plain = (text: string) =>
  text
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase();

function matches(piece: Piece, summary: Summary | undefined, search: string): boolean {
  const names = plain(
    [piece.title, piece.ownerName, piece.dancerName, ...(summary?.dancers ?? [])].join(' '),
  );
  return plain(search)
    .split(/\s+/)
    .every((word) => names.includes(word));
}

/** "Mine", then "Shared with me" by owner, those with news first. Within each, the piece that was last filmed or made comes first. */
export function groupPieces(pieces: Piece[], summaries: Summary[], search = ''): PieceListItem[] {
  const summaryById = new Map(summaries.map((summary) => [summary.id, summary]));
  const rows = pieces
    .map((piece) => {
      const summary = summaryById.get(piece.id);
      const latestMs = Math.max(
        Date.parse(piece.createdAt),
        Date.parse(summary?.lastRunAt ?? piece.createdAt),
      );
      return { kind: 'piece' as const, key: piece.id, piece, summary, latestMs };
    })
    .filter(({ piece, summary }) => !search || matches(piece, summary, search))
    .sort((a, b) => b.latestMs - a.latestMs);
  const mine = rows.filter(({ piece }) => piece.me.permission === 'owner');
  const owners = new Map<string, { name: string; hasNews: boolean; rows: typeof rows }>();
  for (const row of rows.filter(({ piece }) => piece.me.permission !== 'owner')) {
    const owner = owners.get(row.piece.ownerId) ?? { name: row.piece.ownerName, hasNews: false, rows: [] };
    owner.hasNews ||= !!row.summary?.newCount;
    owner.rows.push(row);
    owners.set(row.piece.ownerId, owner);
  }

  const group = (name: string, items: PieceListItem[]): PieceListItem[] =>
    items.length > 0 ? [{ kind: 'group', key: name, name }, ...items] : [];
  return [
    ...group('Mine', mine),
    ...group(
      'Shared with me',
      [...owners]
        .sort(
          ([, one], [, other]) =>
            Number(other.hasNews) - Number(one.hasNews) || one.name.localeCompare(other.name),
        )
        .flatMap(([ownerId, owner]) => [
          { kind: 'owner' as const, key: `owner-${ownerId}`, name: owner.name },
          ...owner.rows,
        ]),
    ),
  ];
}

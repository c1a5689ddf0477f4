import type { Correction } from '@/types/feedback';
import type { ColorName } from './palette';

const FURTHER_COLORS = ['author-0', 'author-1', 'author-2'] satisfies ColorName[];

type Signed = Pick<Correction, 'authorId' | 'authorRole' | 'createdAt'>;

const keyOf = ({ authorId, authorRole }: Signed) => `${authorRole} ${authorId}`;

/** Given a piece's corrections: the first person to write in a role has its colour, and later ones their own. */
export function authorColors(corrections: Signed[]): (correction: Signed) => ColorName {
  const colors = new Map<string, ColorName>();
  const roles = new Set<string>();
  const firsts = new Map<string, { correction: Signed; atMs: number }>();
  for (const correction of corrections) {
    const atMs = Date.parse(correction.createdAt);
    if (atMs < (firsts.get(keyOf(correction))?.atMs ?? Infinity))
      firsts.set(keyOf(correction), { correction, atMs });
  }
  for (const { correction } of [...firsts.values()].sort((a, b) => a.atMs - b.atMs)) {
    const further = FURTHER_COLORS[(colors.size - roles.size) % FURTHER_COLORS.length]!;
    colors.set(keyOf(correction), roles.has(correction.authorRole) ? further : correction.authorRole);
    roles.add(correction.authorRole);
  }
  return (correction) => colors.get(keyOf(correction)) ?? correction.authorRole;
}

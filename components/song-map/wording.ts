import { listed } from '@/lib/rules/wording';
import type { SongMap } from '@/types/song-map';

/** Undefined where no part is unsure. */
export function describeDoubt({ parts }: SongMap): string | undefined {
  const labels = parts.filter(({ isUnsure }) => isUnsure).map(({ label }) => label);
  if (labels.length === 0) return undefined;
  return labels.length === parts.length ? 'Counts unsure' : `Counts unsure in ${listed(labels)}`;
}

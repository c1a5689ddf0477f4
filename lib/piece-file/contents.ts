import { rulesOf, SHARED_KINDS, type SharedKind } from '@/lib/rules/synced-kinds';
import type { RecordOf } from '@/lib/storage/kinds';
import type { MediaFile } from '@/types/media';

/** What people write. The other kinds describe a server's people and files. */
export const FILED_KINDS = SHARED_KINDS.filter((kind) => rulesOf(kind).writes);

export type Filed = { [K in SharedKind]: { kind: K; id: string; record: RecordOf<K> } }[SharedKind];

export const recordsOf = <K extends SharedKind>(filed: Filed[], kind: K) =>
  filed.filter((each) => each.kind === kind).map(({ record }) => record as RecordOf<K>);

/** The song, then each video once. */
export function mediaOf(filed: Filed[]): MediaFile[] {
  const all = [
    ...recordsOf(filed, 'song').map(({ file }) => file),
    ...recordsOf(filed, 'run').map(({ video }) => video),
  ];
  return [...new Map(all.map((file) => [file.id, file])).values()];
}

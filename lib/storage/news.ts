import { revisedRecord, type Revision } from '@/types/sync';
import type { Kind, RecordOf } from './kinds';

/** Something by another person that the one at this device has not looked at. */
export interface News {
  kind: 'run' | 'correction' | 'note';
  id: string;
  runId: string;
  stamp: string;
}

/** One piece's records. */
interface Readable {
  find<K extends Kind>(kind: K, id: string): RecordOf<K> | undefined;
  list<K extends Kind>(kind: K): RecordOf<K>[];
}

/** Goes by the server's history alone. A run is new once; what is written on it, again at each change. */
export function newsAt(records: Readable, revision: Revision | undefined, userId: string): News | undefined {
  if (!revision) return undefined;
  const { stamp, firstSeq, by } = revision;
  const { kind, id } = revisedRecord(revision);
  if (kind === 'run') {
    const run = records.find(kind, id);
    const isNew = run && firstSeq && run.createdBy !== userId && !records.find('seen', id);
    return isNew ? { kind, id, runId: id, stamp } : undefined;
  }
  if (!by || by === userId || (kind !== 'correction' && kind !== 'note')) return undefined;
  const written = records.find(kind, id);
  const isNew = written?.text && !records.find('seen', written.runId)?.stamps.includes(stamp);
  return isNew ? { kind, id, runId: written.runId, stamp } : undefined;
}

export const newsOf = (records: Readable, userId: string): News[] =>
  records
    .list('revision')
    .map((revision) => newsAt(records, revision, userId))
    .filter((news) => news !== undefined);

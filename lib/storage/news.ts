import type { Correction, Note } from '@/types/feedback';
import type { Run } from '@/types/run';
import type { Seen } from '@/types/seen';
import { revisionId, type Revision } from '@/types/sync';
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
export function newsOf(records: Readable, userId: string): News[] {
  const revisionOf = (kind: News['kind'], id: string): Revision | undefined =>
    records.find('revision', revisionId(kind, id));
  const seenOf = (runId: string): Seen | undefined => records.find('seen', runId);

  function ofRun({ id, createdBy }: Run): News[] {
    const revision = revisionOf('run', id);
    const isNew = revision?.firstSeq && createdBy !== userId && !seenOf(id);
    return isNew ? [{ kind: 'run', id, runId: id, stamp: revision.stamp }] : [];
  }
  function ofWritten(kind: News['kind'], { id, runId, text }: Correction | Note): News[] {
    const revision = revisionOf(kind, id);
    const isNew =
      text && revision?.by && revision.by !== userId && !seenOf(runId)?.stamps.includes(revision.stamp);
    return isNew ? [{ kind, id, runId, stamp: revision.stamp }] : [];
  }

  return [
    ...records.list('run').flatMap(ofRun),
    ...records.list('correction').flatMap((correction) => ofWritten('correction', correction)),
    ...records.list('note').flatMap((note) => ofWritten('note', note)),
  ];
}

import type { AxiosRequestConfig } from 'axios';
import { rulesOf, runIdOf, type Fields } from '@/lib/rules/synced-kinds';
import { tableOf } from '@/lib/storage/library';
import type { Write } from './queue';

/** The request for a write, with the record's values as they are now. None where the record is gone. */
export function requestOf({
  kind,
  recordId,
  pieceId,
  action,
  fields,
  isHistory,
  asOf,
  uploaderName,
}: Write): AxiosRequestConfig | undefined {
  const { path, writes } = rulesOf(kind);
  const url = `${path}/${recordId}`;
  if (action === 'delete') return { method: 'DELETE', url };
  const record: Fields | undefined = tableOf(kind, pieceId)[recordId];
  if (!record) return undefined;
  const params = { history: isHistory, asOf };
  if (action === 'update')
    return {
      method: 'PATCH',
      url,
      params,
      data: Object.fromEntries(fields.map((name) => [name, record[name]])),
    };

  if (!writes) return undefined;
  const [method, route] = writes.create.route.split(' ') as [string, string];
  const inPath: Record<string, unknown> = { ...record, id: runIdOf(kind, record) };
  return {
    method,
    url: route.replace(/:(\w+)/g, (_, name: string) => String(inPath[name])),
    params,
    data:
      kind === 'piece' ? { ...record, role: tableOf(kind)[recordId]?.me.role } : { ...record, uploaderName },
  };
}

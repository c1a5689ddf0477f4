import type { Kind } from './kinds';

export const keyOf = (shelf: string, kind: Kind, id: string) => `${shelf}/${kind}/${id}`;

export function partsOf(key: string) {
  const [shelf = '', kind = '', id = ''] = key.split('/');
  return { shelf, kind, id };
}

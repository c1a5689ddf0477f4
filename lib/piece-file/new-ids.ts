import { newId } from '@/lib/device/ids';

/** Also the run's id within a note's. */
const ID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}(?=$|\.)/i;
const ID_FIELD = /^id$|(Id|By)$/;

/** Gives the function that copies a record with a new id for each old one, the same in every record. */
export function renewingIds(): <Value>(value: Value) => Value {
  const newIds = new Map<string, string>();
  function renew(oldId: string): string {
    if (!newIds.has(oldId)) newIds.set(oldId, newId());
    return newIds.get(oldId)!;
  }
  function copy(value: unknown, field: string): unknown {
    if (typeof value === 'string') return ID_FIELD.test(field) ? value.replace(ID, renew) : value;
    if (Array.isArray(value)) return value.map((item) => copy(item, field));
    if (typeof value !== 'object' || value === null) return value;
    return Object.fromEntries(Object.entries(value).map(([name, item]) => [name, copy(item, name)]));
  }
  return <Value>(value: Value) => copy(value, '') as Value;
}

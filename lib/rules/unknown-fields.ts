import type { z } from 'zod';

// A later version may add fields at any depth. A schema drops them, and these put them back.

type Tree = Record<string, unknown>;

const isTree = (value: unknown): value is Tree => typeof value === 'object' && value !== null;

/** Gives `checked` those fields of `source` that it lacks and that `isKept`. In a path, `*` is any index. */
function putBack(checked: unknown, source: unknown, isKept: (path: string) => boolean, path = ''): void {
  if (!isTree(checked) || !isTree(source)) return;
  const isList = Array.isArray(source);
  if (isList && !isTree(source[0])) return;
  for (const key of Object.keys(source)) {
    const inner = `${path}/${isList ? '*' : key}`;
    if (Object.hasOwn(checked, key)) putBack(checked[key], source[key], isKept, inner);
    else if (key !== '__proto__' && isKept(inner)) checked[key] = source[key];
  }
}

/** A stored or received record with all of its fields, or undefined where it does not fit its schema. */
export function readWhole<Item>(schema: z.ZodType<Item>, value: unknown): Item | undefined {
  const { data } = schema.safeParse(value);
  putBack(data, value, () => true);
  return data;
}

/** Checks an edited record. Of fields that the schema does not know, it has just those that it had before. */
export function checkEdited<Item>(schema: z.ZodType<Item>, edited: unknown, before: Item | undefined): Item {
  const checked = schema.parse(edited);
  if (!before) return checked;
  const unknown = new Set<string>();
  putBack(schema.parse(before), before, (path) => !unknown.add(path));
  if (unknown.size === 0) return checked;
  putBack(checked, edited, (path) => unknown.has(path));
  // An index says nothing of which item is which.
  putBack(checked, before, (path) => unknown.has(path) && !path.includes('*'));
  return checked;
}

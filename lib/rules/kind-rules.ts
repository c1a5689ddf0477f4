import type { z } from 'zod';
import type { Member } from '@/types/people';

/** Whoever sends a write, as the server knows them. */
export interface Writer extends Member {
  displayName: string;
  now: string;
}

export type EventName = `${string}.${string}`;

type Right<Item> = (me: Member, record: Item) => boolean;

/** Fields that mean nothing apart, and so change and travel together. */
export interface FieldGroup<Item> {
  may: Right<Item>;
  /** What a new record holds where its sender gives no value, or may give none. */
  blank?: Partial<Item>;
  /** What the server sets, whatever was sent. */
  sign?(record: Item, writer: Writer, before: Item | undefined): Partial<Item>;
  /** Where it is not the kind's own. */
  event?: EventName;
}

/** How a device's changes to a kind reach the server. */
export interface WriteRules<Item> {
  create: {
    /** `:id` is the run's, and any other parameter a field. A PUT also replaces, and is the only way to. */
    route: `${'POST' | 'PUT'} /${string}`;
    may: Right<Item>;
    /** What a new record takes from its sender, and from its path. */
    signature?(writer: Writer, given: Partial<Item>): Partial<Item>;
    /** Whether a PUT would replace something that its sender has not seen. */
    overlooks?(record: Item, present: Item): boolean;
  };
  /** Every field is named, so that none can be forgotten. A fixed one never changes. */
  fields: { [Field in keyof Item]-?: FieldGroup<Item> | 'fixed' };
  mayDelete?: Right<Item>;
}

export interface KindRules<Item> {
  /** One record's URL is this and its id. */
  path?: `/${string}`;
  /** The field that names the run with which it is deleted. All else belongs to the piece. */
  runField?: keyof Item & string;
  /** The field that names who made it. */
  authorField?: keyof Item & string;
  /** The ref of the file that it keeps on the server. */
  fileOf?(record: Item): string;
  /** Live events, where they are not `<kind>.updated` and `record.deleted`. */
  events?: { added?: EventName; changed?: EventName; deleted?: EventName };
  /** The owner can bring a deleted one back. */
  isRestorable?: boolean;
  /** Absent where the records come from the server alone. */
  writes?: WriteRules<Item>;
}

export const defineKind = <Schema extends z.ZodObject>(
  schema: Schema,
  rules: KindRules<z.infer<Schema>>,
) => ({
  schema,
  ...rules,
});

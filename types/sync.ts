import { z } from 'zod';
import { sessionSchema } from './api/accounts';
import { changeSchema, cursorSchema, standingSchema } from './api/changes';
import { idSchema } from './fields';

export const LAST_ACCOUNT_ID = 'this-device';

/** A name rather than a user id, since the same person gets a new id on a server that was wiped. */
const accountSchema = z.object({ address: z.string(), name: z.string() });

/** Outlives the session, so that the sign-in form can offer it again. */
export const lastAccountSchema = accountSchema.extend({
  id: z.literal(LAST_ACCOUNT_ID),
  /** They signed out themselves, and need no reminder to sign in. */
  hasLeft: z.boolean(),
  deviceKey: z.string().optional(),
});

/** Kept as one secret, so that a token can never be paired with another server's address. */
export const savedSessionSchema = sessionSchema.extend({ account: accountSchema });

/** Ties a shared piece, and all that waits to be sent for it, to one account. `id` is the piece's. */
export const linkSchema = z.object({
  id: idSchema,
  account: accountSchema,
  /** False while the device has only the piece's row in the list. */
  isHeld: z.boolean(),
  /** Null until the first pull. */
  cursor: cursorSchema.nullable(),
  /** The next pull must take the whole history. */
  isStale: z.boolean().optional(),
  /** The server no longer knows the piece, and does not say that it was deleted. */
  isLost: z.boolean(),
  /** Since a restore, the server shows the piece only to its owner, whom the app is `asking` to release it. */
  pause: z.enum(['waiting', 'asking']).optional(),
});

/** A piece that its owner deleted, remembered in case a restored backup brings it back. `id` is the piece's. */
export const deletedPieceSchema = z.object({ id: idSchema });

/** One account's copy of a piece while another holds the device, or none does. `id` names its records' shelf. */
export const stowedSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  account: accountSchema,
  /** Shows that an account at another address is the same one. */
  userId: idSchema.optional(),
  /** Its files stay in the piece's folder, and their names start with these. */
  fileIds: z.array(idSchema),
});

/** Names what to send. The values are read from the record when its turn comes. */
export const writeSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  turn: z.int(),
  recordId: z.string(),
  action: z.enum(['create', 'update', 'delete']),
  /** What an update changes. */
  fields: z.array(z.string()),
  /** The owner sends what the piece already held, and not an edit of their own. */
  isHistory: z.boolean().optional(),
  /** The stamp of the copy that it sends back to a server that has lost it. */
  asOf: z.string().optional(),
  /** Who added the song or run that the owner sends back. */
  uploaderName: z.string().optional(),
});

/** The last that this device heard of one shared record, or of its deletion. `id` is from `revisionId`. */
export const revisionSchema = standingSchema.extend({
  id: z.string(),
  isDeleted: z.boolean(),
  /** The server has lost that change, or may have. */
  isAhead: z.boolean().optional(),
  /** A change that only a later version of the app can read. */
  unread: changeSchema.optional(),
});

export const revisionId = (kind: string, recordId: string) => `${kind}.${recordId}`;

export function revisedRecord({ id }: Revision) {
  const dot = id.indexOf('.');
  return { kind: id.slice(0, dot), id: id.slice(dot + 1) };
}

/** A file that the server does not yet hold whole. `id` is the file's, or for pictures the run's. */
export const pendingUploadSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  content: z.enum(['song', 'pictures', 'video']),
});

export type Account = z.infer<typeof accountSchema>;
export type SavedSession = z.infer<typeof savedSessionSchema>;
export type Stowed = z.infer<typeof stowedSchema>;
export type Link = z.infer<typeof linkSchema>;
export type Revision = z.infer<typeof revisionSchema>;
export type PendingUpload = z.infer<typeof pendingUploadSchema>;

export const hasSameName = (one: Account, other: Account) =>
  one.name.toLowerCase() === other.name.toLowerCase();

export const isSameAccount = (one: Account, other: Account) =>
  one.address === other.address && hasSameName(one, other);

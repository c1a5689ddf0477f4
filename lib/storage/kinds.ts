import { z } from 'zod';
import { SHARED_KINDS, SYNCED, type SharedKind } from '@/lib/rules/synced-kinds';
import { draftSchema } from '@/types/draft';
import { importSchema } from '@/types/import';
import { attemptSchema, jobSchema } from '@/types/job';
import { pieceSchema, summarySchema } from '@/types/piece';
import { practiceSchema } from '@/types/practice';
import { seenSchema } from '@/types/seen';
import { settingsSchema } from '@/types/settings';
import { mapVersionSchema } from '@/types/song';
import {
  deletedPieceSchema,
  lastAccountSchema,
  linkSchema,
  pendingUploadSchema,
  revisionSchema,
  stowedSchema,
  writeSchema,
} from '@/types/sync';
import { lossSchema, unsentSchema } from '@/types/unsent';

/** Read at start-up, so they must stay few and small. */
const appSchemas = {
  settings: settingsSchema,
  piece: pieceSchema,
  summary: summarySchema,
  import: importSchema,
  job: jobSchema,
  attempt: attemptSchema,
  account: lastAccountSchema,
  link: linkSchema,
  write: writeSchema.extend({ kind: z.enum(SHARED_KINDS) }),
  upload: pendingUploadSchema,
  unsent: unsentSchema,
  stowed: stowedSchema,
  deletedPiece: deletedPieceSchema,
};

const sharedSchemas = Object.fromEntries(
  SHARED_KINDS.filter((kind) => kind !== 'piece').map((kind) => [kind, SYNCED[kind].schema]),
) as { [K in Exclude<SharedKind, 'piece'>]: (typeof SYNCED)[K]['schema'] };

/** Read when their piece is opened. */
const pieceSchemas = {
  ...sharedSchemas,
  mapVersion: mapVersionSchema,
  draft: draftSchema,
  revision: revisionSchema,
  loss: lossSchema,
  seen: seenSchema,
  practice: practiceSchema,
};

export const schemas = { ...appSchemas, ...pieceSchemas };

export type Kind = keyof typeof schemas;
type PieceKind = keyof typeof pieceSchemas;
export type RecordOf<K extends Kind> = z.infer<(typeof schemas)[K]>;

export const schemaOf = <K extends Kind>(kind: K) => schemas[kind] as unknown as z.ZodType<RecordOf<K>>;

export const KINDS = Object.keys(schemas) as Kind[];
export const PIECE_KINDS = Object.keys(pieceSchemas) as PieceKind[];

/** A shelf holds the app's records, or one piece's. It is named `APP_SHELF` or by the piece's id. */
export const APP_SHELF = 'app';
export type Shelf = { [K in Kind]?: Record<string, RecordOf<K>> };

export const shelfOf = (kind: Kind, pieceId: string) => (kind in appSchemas ? APP_SHELF : pieceId);

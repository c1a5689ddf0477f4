import type { FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { Change } from '@/lib/rules/synced-kinds';
import { TOKEN_PROTOCOL_PREFIX } from '@/types/api/live';
import { WRITE_ID_HEADER, writeQuerySchema } from '@/types/api/writes';
import { idSchema } from '@/types/fields';
import type { Member } from '@/types/people';
import type { Caller } from '../accounts/sessions';
import { ApiError } from '../errors';
import { requireMember } from '../pieces/access';
import { editPiece, type PieceEdit } from '../pieces/edit';
import { changeOf, findRow, requireRow, type RecordKey } from '../pieces/records';
import type { Store } from '../store/store';

declare module 'fastify' {
  interface FastifyInstance {
    store: Store;
  }
  interface FastifyRequest {
    /** Set on every route that is not open. */
    caller: Caller;
  }
  interface FastifyContextConfig {
    /** Needs no session. */
    isOpen?: boolean;
  }
}

const paramsSchema = z.object({ id: idSchema });
const headersSchema = z.object({ [WRITE_ID_HEADER]: idSchema.optional() });

export const idOf = (request: FastifyRequest) => paramsSchema.parse(request.params).id;

export const copyStampOf = ({ query }: FastifyRequest) => writeQuerySchema.parse(query).asOf || undefined;

export function tokenOf({ headers }: FastifyRequest): string | undefined {
  const inProtocol = headers['sec-websocket-protocol']
    ?.split(/\s*,\s*/)
    .find((protocol) => protocol.startsWith(TOKEN_PROTOCOL_PREFIX))
    ?.slice(TOKEN_PROTOCOL_PREFIX.length);
  return /^Bearer +(\S+)$/i.exec(headers.authorization ?? '')?.[1] ?? inProtocol;
}

export const memberOf = ({ server, caller }: FastifyRequest, pieceId: string) =>
  requireMember(server.store.db, pieceId, caller.id);

export const pieceIdOf = async ({ server }: FastifyRequest, key: RecordKey) =>
  (await requireRow(server.store.db, key)).pieceId;

async function hasLanded({ db, pieceId, writeId }: PieceEdit): Promise<boolean> {
  if (!writeId) return false;
  const earlier = db
    .selectFrom('history')
    .select('seq')
    .where('writeId', '=', writeId)
    .where('pieceId', '=', pieceId);
  return (await earlier.executeTakeFirst()) !== undefined;
}

interface Target extends RecordKey {
  /** Needed where the write may make the record. */
  pieceId?: string;
}

/**
 * Applies a member's write to one record at most once, and answers with that record as it then stands.
 * `apply` checks the member's rights, so a write that landed is not refused when sent again after a demotion.
 */
export async function write(
  request: FastifyRequest,
  target: Target,
  apply: (edit: PieceEdit, me: Member) => Promise<void>,
): Promise<Change> {
  const writeId = headersSchema.parse(request.headers)[WRITE_ID_HEADER] ?? null;
  const pieceId = target.pieceId ?? (await pieceIdOf(request, target));
  return request.server.store.transact((transaction) =>
    editPiece(transaction, pieceId, async (edit) => {
      const me = await requireMember(edit.db, pieceId, request.caller.id);
      const before = await findRow(edit.db, target);
      if (before && before.pieceId !== pieceId) throw new ApiError('conflict');
      if (before?.deletedAt) throw new ApiError('deleted');
      edit.writeId = writeId;
      edit.userId = me.userId;
      if (!(before && (await hasLanded(edit)))) await apply(edit, me);
      return changeOf(await requireRow(edit.db, target));
    }),
  );
}

import type { FastifyInstance, FastifyRequest } from 'fastify';
import { z } from 'zod';
import type { WriteRules, Writer } from '@/lib/rules/kind-rules';
import { may } from '@/lib/rules/permissions';
import {
  authorOf,
  groupsOf,
  isReplacedWhole,
  isSigned,
  rulesOf,
  SHARED_KINDS,
  type Fields,
  type SharedKind,
  type SharedRecords,
} from '@/lib/rules/synced-kinds';
import { uploaderSchema, writeQuerySchema } from '@/types/api/writes';
import { idSchema } from '@/types/fields';
import type { Member } from '@/types/people';
import { ApiError } from '../errors';
import { reserveUpload } from '../media/uploads';
import { claimFields } from '../pieces/ages';
import { deleteRecord, deleteUnlessCurrent, makeCurrent, savePiece } from '../pieces/lifecycle';
import { findRow, recordOf, requireRecord } from '../pieces/records';
import { writerOfHistory } from '../pieces/writers';
import { now } from '../time';
import { copyStampOf, idOf, pieceIdOf, write } from './request';

type Group = ReturnType<typeof groupsOf>[number];

const bodySchema = z.record(z.string(), z.unknown());
const placeSchema = z.object({ pieceId: idSchema });

function forbidUnless(isAllowed: boolean): void {
  if (!isAllowed) throw new ApiError('forbidden');
}

const writerOf = ({ caller }: FastifyRequest, me: Member): Writer => ({
  ...me,
  displayName: caller.displayName,
  now: now(),
});

const isOwnersHistory = ({ query }: FastifyRequest, me: Member) =>
  writeQuerySchema.parse(query).history && may(me, 'manage-piece');

const namesOf = (groups: Group[]) => groups.flatMap(({ names }) => names);

const signed = (record: Fields, groups: Group[], writer: Writer, before?: Fields): Fields =>
  Object.assign({}, record, ...groups.map(({ sign }) => sign?.(record, writer, before)));

/** The body, with what the path says of the record's place. */
async function givenOf(request: FastifyRequest, kind: SharedKind) {
  const { runField } = rulesOf(kind);
  const { id: _runId, ...inPath } = bodySchema.parse(request.params);
  const given = { ...bodySchema.parse(request.body), ...inPath };
  if (!runField) return { given, ...placeSchema.parse(given) };
  const run = { kind: 'run', id: idOf(request) } as const;
  const pieceId = await pieceIdOf(request, run);
  return { given: { ...given, pieceId, [runField]: run.id }, pieceId, run };
}

async function create(request: FastifyRequest, kind: SharedKind, { create: rules }: WriteRules<Fields>) {
  const groups = groupsOf(kind);
  const { given, pieceId, run } = await givenOf(request, kind);
  const blanks = (of: Group[]): Partial<Fields> => Object.assign({}, ...of.map(({ blank }) => blank));
  const recordBy = (writer: Writer) =>
    rulesOf(kind).schema.parse({
      ...blanks(groups),
      ...given,
      ...rules.signature?.(writer, given),
    }) as Fields;
  // Its id does not depend on its sender's terms, which are known only under the piece's lock.
  const { id } = recordBy(writerOf(request, { userId: request.caller.id, role: 'side', permission: 'view' }));

  return write(request, { kind, id, pieceId }, async (edit, me) => {
    const isHistory = isOwnersHistory(request, me);
    const sender = writerOf(request, me);
    const writer = isHistory ? await writerOfHistory(edit, sender, kind, given) : sender;
    const sent = recordBy(writer);
    forbidUnless(isHistory || rules.may(me, sent));
    if (run) await requireRecord(edit.db, run);
    const asOf = copyStampOf(request);
    const row = await findRow(edit.db, { kind, id });
    const before: Fields | undefined = row && recordOf(row);
    if (isHistory && isSigned(sent) && authorOf(kind, sent) !== authorOf(kind, given as Fields)) {
      if (!before) throw new ApiError('conflict', 'Only its author can send this text again.');
    } else if (!before) {
      const barred = isHistory ? [] : groups.filter((group) => !group.may(me, sent));
      await edit.add(kind, isHistory ? sent : signed({ ...sent, ...blanks(barred) }, groups, writer));
      const taken = groups.filter((group) => !barred.includes(group));
      if (asOf || isReplacedWhole(kind)) await claimFields(edit, { kind, id }, namesOf(taken), asOf);
      const ref = rulesOf(kind).fileOf?.(sent);
      const uploaderName = isHistory ? uploaderSchema.parse(given).uploaderName : undefined;
      if (ref) await reserveUpload(edit, ref, writer.userId, uploaderName);
      if (kind === 'song' && asOf) await makeCurrent(edit, id, asOf);
    } else if (isReplacedWhole(kind)) {
      if (rules.overlooks?.(sent, before))
        throw new ApiError('forbidden', 'Someone else has written here meanwhile.');
      const claimed = await claimFields(edit, { kind, id }, namesOf(groups), asOf);
      if (claimed.length > 0) await edit.put(kind, signed(sent, groups, writer, before));
    }
  });
}

function patch(request: FastifyRequest, kind: SharedKind) {
  const key = { kind, id: idOf(request) };
  const { schema } = rulesOf(kind);
  return write(request, key, async (edit, me) => {
    const body = bodySchema.parse(request.body);
    const before: Fields = await requireRecord(edit.db, key);
    const asked = groupsOf(kind).filter(({ names }) => names.some((name) => name in body));
    forbidUnless(asked.every((group) => group.may(me, before)));
    const asOf = copyStampOf(request);
    const claimed = await claimFields(edit, key, namesOf(asked), asOf);
    if (kind === 'piece' && body.songId && !claimed.includes('songId'))
      await deleteUnlessCurrent(edit, idSchema.parse(body.songId));
    const groups = asked.filter(({ names }) => names.some((name) => claimed.includes(name)));
    const named = claimed.filter((name) => name in body);
    if (named.length === 0) return;
    const values = z.object(Object.fromEntries(named.map((name) => [name, schema.shape[name]]))).parse(body);
    const toSign = isOwnersHistory(request, me) ? [] : groups;
    const after = signed({ ...before, ...values }, toSign, writerOf(request, me), before);
    if (kind === 'piece') await savePiece(edit, after as SharedRecords['piece']);
    else await edit.put<SharedKind>(kind, after, groups.find(({ event }) => event)?.event);
  });
}

function remove(
  request: FastifyRequest,
  kind: SharedKind,
  mayDelete: (me: Member, record: Fields) => boolean,
) {
  const key = { kind, id: idOf(request) };
  return write(request, key, async (edit, me) => {
    forbidUnless(mayDelete(me, await requireRecord(edit.db, key)));
    await deleteRecord(edit, key);
  });
}

/** The routes that the table of kinds calls for. */
export function recordRoutes(app: FastifyInstance): void {
  for (const kind of SHARED_KINDS) {
    const { path, writes } = rulesOf(kind);
    if (!writes) continue;
    const { mayDelete } = writes;
    const [method, url] = writes.create.route.split(' ') as [string, string];
    // A new piece has no members yet, and so has a route of its own.
    if (kind !== 'piece') app.route({ method, url, handler: (request) => create(request, kind, writes) });
    if (path) app.patch(`${path}/:id`, (request) => patch(request, kind));
    if (path && mayDelete) app.delete(`${path}/:id`, (request) => remove(request, kind, mayDelete));
  }
}

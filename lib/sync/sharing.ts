import { z } from 'zod';
import { Refusal } from '@/lib/rules/errors';
import { may } from '@/lib/rules/permissions';
import { APP_SHELF } from '@/lib/storage/kinds';
import { change, tableOf } from '@/lib/storage/library';
import {
  invitationPreviewSchema,
  invitationSchema,
  issuedInvitationSchema,
  type Invitation,
} from '@/types/api/accounts';
import { changeSchema, listedPieceSchema } from '@/types/api/changes';
import type { Participant } from '@/types/people';
import { createApi, hasCode } from './api';
import { isSyncing, store } from './cloud';
import { becomeUser, queueLacking } from './history';
import { webLink, type InvitationLink } from './invitation-link';
import { takeListed } from './list';
import { mergeChanges } from './merge';
import { quoteOthers } from './quote';
import { hasRepeated } from './restores';
import { currentCloud, syncNow } from './session';
import { syncStatus } from './status';

export type Terms = Pick<Invitation, 'role' | 'permission'>;

/** Queues a piece's whole history for the server. Until the owner asks for this, nothing of it is sent. */
export async function sharePiece(pieceId: string): Promise<void> {
  const cloud = currentCloud();
  const { account, user } = cloud;
  await change(pieceId, (records) => {
    const piece = records.find('piece', pieceId);
    if (!piece || !may(piece.me, 'manage-piece')) throw new Refusal('Only its owner can share a piece.');
    if (isSyncing(cloud, pieceId)) return;
    becomeUser(records, piece, user.id);
    quoteOthers(records, user);
    records.update('piece', pieceId, { isShared: true, ownerName: user.displayName });
    records.put('link', { id: pieceId, account, isHeld: true, cursor: null, isLost: false });
    queueLacking(records, records.find('piece', pieceId)!, []);
  });
  syncNow();
}

/** Goes on with a piece at its server's new address. */
export async function movePiece(pieceId: string): Promise<void> {
  const { account } = currentCloud();
  await change(pieceId, (records) => records.update('link', pieceId, { account, isLost: false }));
  syncNow();
}

/** Opens a piece that a restore has paused to everyone who is listed in it. */
export async function releasePiece(pieceId: string): Promise<void> {
  const cloud = currentCloud();
  if (!hasRepeated(tableOf('link')[pieceId], Object.values(tableOf('write')), syncStatus.getState().parked))
    throw new Refusal('This device is still sending what the backup lacks.');
  await cloud.api.call(z.unknown(), { method: 'POST', url: `/pieces/${pieceId}/release`, data: {} });
  await store(cloud, pieceId, (records) => records.update('link', pieceId, { pause: undefined }));
}

/** Takes a piece off this device and tells no server. Unsent texts and videos stay. */
export const forgetPiece = (pieceId: string) =>
  change(pieceId, (records) => records.remove('piece', pieceId), 'server');

/** Resolves to the link, which the server cannot give a second time. Sent again, an `id` makes no second one. */
export async function invite(
  pieceId: string,
  data: Terms & Partial<Pick<Invitation, 'id' | 'label'>>,
): Promise<string> {
  const { api, account } = currentCloud();
  const request = { method: 'POST', url: `/pieces/${pieceId}/invitations`, data };
  const { token } = await api.call(issuedInvitationSchema, request);
  return webLink({ address: account.address, token });
}

export const openInvitations = async (pieceId: string) =>
  currentCloud().api.call(z.array(invitationSchema), { url: `/pieces/${pieceId}/invitations` });

/** What is gone already went with an earlier try, whose reply was lost. */
function unlessGone(error: unknown): void {
  if (!hasCode(error, 'deleted', 'not-found')) throw error;
}

export const withdraw = async ({ id }: Invitation) =>
  currentCloud()
    .api.call(z.unknown(), { method: 'DELETE', url: `/invitations/${id}` })
    .catch(unlessGone);

/** Not queued: the owner must know at once whether someone has lost access. */
async function manage({ id, pieceId }: Participant, method: 'PATCH' | 'DELETE', data?: Partial<Terms>) {
  const cloud = currentCloud();
  // Also after a failure, since only the reply may have been lost.
  const reply = await cloud.api
    .call(changeSchema, { method, url: `/participants/${id}`, data })
    .finally(() => cloud.pullSoon(pieceId));
  // Noted at once, to be repeated after a restore. Where the device is full, the pull says so.
  await store(cloud, pieceId, (records) => mergeChanges(records, [reply])).catch(() => undefined);
}

export const changeTerms = (person: Participant, terms: Partial<Terms>) => manage(person, 'PATCH', terms);
export const removePerson = (person: Participant) => manage(person, 'DELETE').catch(unlessGone);

/** A used link shows nothing, but still leads the members of its piece there. */
export const previewInvitation = ({ address, token }: InvitationLink) =>
  createApi(address)
    .call(invitationPreviewSchema, { method: 'POST', url: '/invitations/preview', data: { token } })
    .catch((error: unknown) => {
      if (!hasCode(error, 'used-invitation')) throw error;
      return 'used' as const;
    });

/** Resolves to the piece's id, once it is in the list. */
export async function acceptInvitation({ address, token }: InvitationLink): Promise<string> {
  const cloud = currentCloud();
  if (cloud.account.address !== address) throw new Refusal('This invitation is for another server.');
  const listed = await cloud.api.call(listedPieceSchema, {
    method: 'POST',
    url: '/invitations/accept',
    data: { token },
  });
  await store(cloud, APP_SHELF, (records) => takeListed(cloud, records, listed));
  // A list that was on its way does not have the piece yet.
  syncNow();
  return listed.piece.id;
}

import { counted, formatDay } from '@/components/pieces/wording';
import type { Terms } from '@/lib/sync/sharing';
import { onLocalClock } from '@/lib/rules/run-date';
import type { DeletedItem } from '@/types/api/deleted';
import { ROLE_NAMES, type Member } from '@/types/people';
import type { Loss } from '@/types/unsent';

export const GUEST_PERMISSIONS: Record<Terms['permission'], string> = { edit: 'Can edit', view: 'View only' };

export const describeTerms = ({ role, permission }: Pick<Member, 'role' | 'permission'>) =>
  `${ROLE_NAMES[role]} · ${permission === 'owner' ? 'Owner' : GUEST_PERMISSIONS[permission]}`;

export const describeWaiting = (count: number) => `${counted(count, 'change')} waiting`;

export const nameOfRun = (runAt: string) => `Run of ${formatDay(onLocalClock(runAt))}`;

export function nameOfDeleted({ kind, name, runAt }: Pick<DeletedItem, 'kind' | 'name' | 'runAt'>): string {
  if (kind === 'song') return `Song “${name}”`;
  return [name, runAt && nameOfRun(runAt)].filter(Boolean).join(' · ');
}

const LOSSES = { song: 'replaced the song', run: 'deleted a run', correction: 'deleted your correction' };

export const describeLoss = ({ kind, byName }: Loss) => `${byName ?? 'Someone'} ${LOSSES[kind]}`;

import type { Correction } from '@/types/feedback';
import type { Member, Role } from '@/types/people';

export type Action =
  | 'manage-piece'
  | 'edit-song'
  | 'edit-runs'
  | 'pin-correction'
  | 'check-off'
  | 'set-hearts'
  | `write-${Role}-note`;

/** Who may do what, for the app and the server alike. Permission wins over role. */
export function may({ role, permission }: Pick<Member, 'role' | 'permission'>, action: Action): boolean {
  if (permission === 'view') return false;
  switch (action) {
    case 'manage-piece':
      return permission === 'owner';
    case 'edit-song':
    case 'edit-runs':
    case 'pin-correction':
      return true;
    case 'check-off':
      return role === 'dancer' || permission === 'owner';
    case 'set-hearts':
      return role === 'dancer';
    default:
      return action === `write-${role}-note`;
  }
}

/** Its words, its drawing and its count. */
export const mayChangeCorrection = (me: Member, { authorId }: Pick<Correction, 'authorId'>) =>
  may(me, 'pin-correction') && authorId === me.userId;

export const mayDeleteCorrection = (me: Member, correction: Pick<Correction, 'authorId'>) =>
  may(me, 'manage-piece') || mayChangeCorrection(me, correction);

import { z } from 'zod';
import { idSchema, textSchema } from './fields';

export const roleSchema = z.enum(['dancer', 'side', 'teacher']);
export const permissionSchema = z.enum(['owner', 'edit', 'view']);
export const displayNameSchema = textSchema(60, 'Enter a name.');

/** Who someone is within one piece. */
export const memberSchema = z.object({ userId: idSchema, role: roleSchema, permission: permissionSchema });

export const participantSchema = memberSchema.extend({
  id: idSchema,
  pieceId: idSchema,
  displayName: displayNameSchema,
});

export type Role = z.infer<typeof roleSchema>;
export type Permission = z.infer<typeof permissionSchema>;
export type Member = z.infer<typeof memberSchema>;
export type Participant = z.infer<typeof participantSchema>;

export const ROLE_NAMES: Record<Role, string> = {
  dancer: 'Dancer',
  side: 'Side-watcher',
  teacher: 'Teacher',
};

/** "Ana · Teacher". The role is written out, since its colour alone says nothing to some. */
export const signature = (name: string | undefined, role: Role) =>
  [...new Set([name, ROLE_NAMES[role]].filter(Boolean))].join(' · ');

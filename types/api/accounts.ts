import { z } from 'zod';
import { dateSchema, idSchema } from '../fields';
import { displayNameSchema, permissionSchema, roleSchema } from '../people';

export const INVITATION_DAYS = 14;
const SHORTEST_PASSWORD = 8;
const LONGEST_SECRET = 200;
const LONGEST_LABEL = 60;
const WITHOUT_CONTROLS = [/^[^\p{Cc}\p{Cs}]*$/u, 'Leave control characters out of the name.'] as const;

const secretSchema = z.string().trim().max(LONGEST_SECRET);

const passwordSchema = z
  .string()
  .min(SHORTEST_PASSWORD, `Use at least ${SHORTEST_PASSWORD} characters.`)
  .max(LONGEST_SECRET, `Keep it to ${LONGEST_SECRET} characters.`);

export const signInSchema = z.object({
  name: displayNameSchema.regex(...WITHOUT_CONTROLS),
  password: passwordSchema,
  /** A first sign-in needs one of these two. An empty one counts as absent. */
  joinCode: secretSchema.optional(),
  invitation: secretSchema.optional(),
  /** Only this makes an account, so that a mistyped name makes none. */
  isNew: z.boolean().optional(),
  deviceKey: secretSchema.optional(),
});

const userSchema = z.object({ id: idSchema, displayName: z.string() });
export const sessionSchema = z.object({ token: z.string(), user: userSchema });

/** Shows that a device has known the password, so that others' wrong tries do not count against it. */
export const deviceKeySchema = z.object({ deviceKey: z.string() });
export const signedInSchema = sessionSchema.extend(deviceKeySchema.shape);

export const accountFactsSchema = z.object({
  /** False for an account that an invitation made, until it gives the join code. */
  mayOwn: z.boolean(),
  otherSessions: z.int().min(0),
});

export const joinCodeSchema = z.object({ joinCode: secretSchema.min(1, 'Enter the join code.') });
export const passwordChangeSchema = z.object({ password: passwordSchema, newPassword: passwordSchema });

const guestPermissionSchema = permissionSchema.exclude(['owner']);

/** Whom an invitation is for. Only the owner sees it. */
export const labelSchema = z
  .string()
  .trim()
  .max(LONGEST_LABEL, `Keep it to ${LONGEST_LABEL} characters.`)
  .regex(...WITHOUT_CONTROLS);

export const newInvitationSchema = z.object({
  /** Sent again, it renews that invitation and makes no second one. */
  id: idSchema.optional(),
  role: roleSchema,
  permission: guestPermissionSchema.default('edit'),
  label: labelSchema.default(''),
});

export const invitationSchema = z.object({
  id: idSchema,
  pieceId: idSchema,
  role: roleSchema,
  permission: guestPermissionSchema,
  expiresAt: dateSchema,
  label: z.string(),
});

/** The token is stored hashed, so only this reply has it. */
export const issuedInvitationSchema = invitationSchema.extend({ token: z.string() });
export const invitationTokenSchema = z.object({ token: secretSchema });
export const invitationPreviewSchema = invitationSchema
  .omit({ label: true })
  .extend({ title: z.string(), ownerName: z.string() });

export const participantPatchSchema = z
  .object({ role: roleSchema, permission: guestPermissionSchema })
  .partial();

export type SignIn = z.infer<typeof signInSchema>;
export type User = z.infer<typeof userSchema>;
export type Session = z.infer<typeof sessionSchema>;
export type SignedIn = z.infer<typeof signedInSchema>;
export type AccountFacts = z.infer<typeof accountFactsSchema>;
export type PasswordChange = z.infer<typeof passwordChangeSchema>;
export type Invitation = z.infer<typeof invitationSchema>;
export type IssuedInvitation = z.infer<typeof issuedInvitationSchema>;
export type InvitationPreview = z.infer<typeof invitationPreviewSchema>;

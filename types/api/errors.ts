import { z } from 'zod';

/** Every refusal's code, with the HTTP status that carries it. */
export const ERROR_STATUS = {
  invalid: 400,
  'signed-out': 401,
  'bad-credentials': 401,
  forbidden: 403,
  removed: 403,
  'bad-join-code': 403,
  'bad-invitation': 403,
  'used-invitation': 403,
  'needs-join-code': 403,
  'wrong-password': 403,
  paused: 403,
  'not-found': 404,
  conflict: 409,
  'name-taken': 409,
  'new-name': 409,
  'history-changed': 409,
  'not-whole': 409,
  deleted: 410,
  'too-large': 413,
  'bad-range': 416,
  damaged: 422,
  'too-many': 429,
  'server-fault': 500,
  'disk-full': 507,
} as const;

export type ErrorCode = keyof typeof ERROR_STATUS;

/** The message is written for the user. */
export const errorSchema = z.object({
  // With a code from a later version, a client shows the message and tries again.
  code: z
    .string()
    .transform((code) => (Object.hasOwn(ERROR_STATUS, code) ? (code as ErrorCode) : 'server-fault')),
  message: z.string(),
});

export type ErrorReply = z.infer<typeof errorSchema>;

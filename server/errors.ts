import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { ZodError } from 'zod';
import { Refusal } from '@/lib/rules/errors';
import { ERROR_STATUS, type ErrorCode, type ErrorReply } from '@/types/api/errors';

const MESSAGES: Record<ErrorCode, string> = {
  invalid: 'The server could not read this request.',
  'signed-out': 'Sign in to your cloud account in Settings',
  'bad-credentials': 'Wrong name or password. A first sign-in needs an invitation or the join code.',
  forbidden: 'You are not allowed to do this in this piece.',
  removed: 'The owner has removed you from this piece.',
  'bad-join-code': 'That is not this server’s join code.',
  'bad-invitation': 'This invitation was used, was withdrawn or has expired. Ask for a new one.',
  'used-invitation': 'This invitation has been used. If that was you, sign in to open the piece.',
  'needs-join-code': 'To share pieces of your own, give the server’s join code once, under Share.',
  'wrong-password': 'That is not your current password.',
  paused: 'The server was restored from a backup. This piece waits for its owner to open it again.',
  'not-found': 'The server has no such thing.',
  conflict: 'This id is already in use for something else.',
  'name-taken': 'This name is taken. Choose another, or check your password if the name is yours.',
  'new-name': 'No one on this server has this name yet.',
  'history-changed': 'The server was restored from a backup and lacks some changes.',
  'not-whole': 'This file has not finished uploading.',
  deleted: 'This has been deleted.',
  'too-large': 'This is larger than the server takes.',
  'bad-range': 'The range lies outside the file.',
  damaged: 'The upload was damaged on its way. Send it again.',
  'too-many': 'Too many tries. Wait a few minutes and try again.',
  'server-fault': 'Something went wrong on the server.',
  'disk-full': 'The server has no room left. Tell whoever runs it.',
};

/** The file system's two codes, SQLite's and PostgreSQL's. */
const FULL_DISK = ['ENOSPC', 'EDQUOT', 'SQLITE_FULL', '53100'];

export class ApiError extends Refusal {
  constructor(
    readonly code: ErrorCode,
    message = MESSAGES[code],
  ) {
    super(message);
  }
}

export function logFault(doing: string, error: unknown): void {
  // Only the stack: a database error's other fields hold the values of its query.
  console.error(`Failed: ${doing}.`, error instanceof Error ? error.stack : String(error));
}

function asApiError(error: FastifyError | ApiError | ZodError): ApiError {
  if (error instanceof ApiError) return error;
  if (error instanceof ZodError) {
    const { path, message } = error.issues[0]!;
    return new ApiError('invalid', path.length > 0 ? `${path.join('.')}: ${message}` : message);
  }
  if (FULL_DISK.includes(error.code)) return new ApiError('disk-full');
  const { statusCode = 500 } = error;
  if (statusCode === ERROR_STATUS['too-large']) return new ApiError('too-large');
  if (statusCode === ERROR_STATUS['bad-range']) return new ApiError('bad-range');
  return statusCode < 500 ? new ApiError('invalid', error.message) : new ApiError('server-fault');
}

export function sendError(
  error: FastifyError | ApiError,
  request: FastifyRequest,
  reply: FastifyReply,
): void {
  const { code, message } = asApiError(error);
  const status = ERROR_STATUS[code];
  const wasCutOff = request.raw.socket.destroyed;
  if (status >= 500 && !wasCutOff) logFault(`${request.method} ${request.routeOptions.url}`, error);
  void reply
    .code(status)
    .type('application/json')
    .send({ code, message } satisfies ErrorReply);
}

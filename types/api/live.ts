import { z } from 'zod';
import { changeSchema, gonePieceSchema } from './changes';

export const LIVE_PROTOCOL = 'dance.v1';
export const TOKEN_PROTOCOL_PREFIX = 'bearer.';
export const ALIVE_EVERY_MS = 25_000;

/** For `new WebSocket(url, protocols)`: a browser can set no other header, and a URL would be logged. */
export const liveProtocols = (token: string) => [LIVE_PROTOCOL, TOKEN_PROTOCOL_PREFIX + token];

/** After any other close code, connect again and pull. */
export const CLOSE_CODES = { 'signed-out': 4401, removed: 4403, paused: 4403, deleted: 4410 } as const;

const changeEventSchema = z.enum([
  'run.added',
  'note.updated',
  'correction.added',
  'correction.fixed',
  'participant.changed',
  'piece.updated',
  'song.updated',
  'run.updated',
  'pictures.updated',
  'media.added',
  'record.deleted',
]);

export const liveMessageSchema = z.union([
  z.object({ event: changeEventSchema }).and(changeSchema),
  gonePieceSchema.extend({ event: z.literal('piece.gone') }),
  z.object({ event: z.literal('alive') }),
]);

export type ChangeEvent = z.infer<typeof changeEventSchema>;
export type LiveMessage = z.infer<typeof liveMessageSchema>;

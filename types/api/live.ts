import { z } from 'zod';
import { idSchema } from '../fields';
import { changeSchema, gonePieceSchema } from './changes';

export const LIVE_PROTOCOL = 'dance.v1';
export const TOKEN_PROTOCOL_PREFIX = 'bearer.';
export const ALIVE_EVERY_MS = 25_000;

/** For `new WebSocket(url, protocols)`: a browser can set no other header, and a URL would be logged. */
export const liveProtocols = (token: string) => [LIVE_PROTOCOL, TOKEN_PROTOCOL_PREFIX + token];

/** After any other close code, connect again and pull. */
export const CLOSE_CODES = { 'signed-out': 4401, removed: 4403, paused: 4403, deleted: 4410 } as const;

export const liveMessageSchema = z.union([
  changeSchema.extend({ event: z.string() }),
  gonePieceSchema.extend({ event: z.literal('piece.gone') }),
  z.object({ event: z.literal('alive') }),
]);

/** As much of any message as the app needs, since it only pulls. */
export const liveHintSchema = z
  .object({ event: z.string(), pieceId: idSchema, kind: z.string(), seq: z.int() })
  .partial();

export type LiveHint = z.infer<typeof liveHintSchema>;
export type LiveMessage = z.infer<typeof liveMessageSchema>;

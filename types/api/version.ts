import { z } from 'zod';

/** Names the caller's `API_VERSION`. */
export const VERSION_HEADER = 'api-version';

/** Rises with each release that adds a kind, a field or a route. */
export const API_VERSION = 2;

const APP = 'dance-rehearsal-video';

export const healthSchema = z.object({
  app: z.literal(APP),
  apiVersion: z.int(),
  /** Rises only where older apps would go wrong, as when a shared record changes its shape. */
  oldestApiVersion: z.int().default(1),
});

export type Health = z.infer<typeof healthSchema>;

export const HEALTH: Health = { app: APP, apiVersion: API_VERSION, oldestApiVersion: 2 };

/** Why an app cannot work with a server, if it cannot. */
export function mismatchOf(appVersion: number, server: Health): string | undefined {
  if (appVersion > server.apiVersion)
    return 'The server is older than this app. Ask whoever runs it to update it. Your changes wait on this device.';
  return appVersion >= server.oldestApiVersion
    ? undefined
    : 'Update the app to go on sharing. Your changes wait on this device.';
}

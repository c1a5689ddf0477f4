import type { FastifyReply, FastifyRequest } from 'fastify';
import type { ErrorReply } from '@/types/api/errors';
import { HEALTH, mismatchOf, VERSION_HEADER } from '@/types/api/version';

const UPGRADE_REQUIRED = 426;

/** One tells the version, and for the other a browser can set no header. */
const FOR_ANY_VERSION = ['/health', '/live'];

/** `server-fault` is the one code at which every version of the app shows the message and keeps its queue. */
export async function refuseOtherVersions({ headers, routeOptions }: FastifyRequest, reply: FastifyReply) {
  const message = mismatchOf(Number(headers[VERSION_HEADER]), HEALTH);
  if (message && !FOR_ANY_VERSION.includes(routeOptions.url!))
    await reply.code(UPGRADE_REQUIRED).send({ code: 'server-fault', message } satisfies ErrorReply);
}

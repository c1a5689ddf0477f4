import cors from '@fastify/cors';
import multipart from '@fastify/multipart';
import rateLimit from '@fastify/rate-limit';
import fastifyStatic from '@fastify/static';
import websocket from '@fastify/websocket';
import fastify, { type FastifyInstance } from 'fastify';
import { LIVE_PROTOCOL } from '@/types/api/live';
import { requireSession } from './accounts/sessions';
import { ApiError, sendError } from './errors';
import { accountRoutes } from './routes/accounts';
import { deletedRoutes } from './routes/deleted';
import { liveRoutes } from './routes/live';
import { mediaRoutes } from './routes/media';
import { invitationRoutes, participantRoutes } from './routes/people';
import { pictureRoutes } from './routes/pictures';
import { pieceRoutes } from './routes/pieces';
import { recordRoutes } from './routes/records';
import { tokenOf } from './routes/request';
import { refuseOtherVersions } from './routes/version';
import type { Settings } from './settings';
import type { Store } from './store/store';
import { serveWeb } from './web';

const LARGEST_JSON_BYTES = 2 ** 20;
const SILENT_CONNECTION_MS = 120_000;

/** The web app replaces the last two. */
const HEADERS = {
  'x-content-type-options': 'nosniff',
  'referrer-policy': 'no-referrer',
  'content-security-policy': "default-src 'none'; frame-ancestors 'none'; sandbox",
  'cache-control': 'no-store',
};

/** A route in here needs a session unless it says that it is open. */
async function api(app: FastifyInstance): Promise<void> {
  await app.register(fastifyStatic, {
    root: app.store.mediaDir,
    serve: false,
    cacheControl: false,
    dotfiles: 'ignore',
  });
  app.decorateRequest('caller');
  app.addHook('onRequest', refuseOtherVersions);
  app.addHook('onRequest', async (request) => {
    if (!request.routeOptions.config.isOpen)
      request.caller = await requireSession(app.store.db, tokenOf(request));
  });
  accountRoutes(app);
  invitationRoutes(app);
  participantRoutes(app);
  pieceRoutes(app);
  recordRoutes(app);
  pictureRoutes(app);
  deletedRoutes(app);
  mediaRoutes(app);
  await liveRoutes(app);
}

/** Closing the app closes the store. There is no request log, so no log can hold a name or a token. */
export function buildApp(store: Store, { webDir, trustProxy }: Settings): FastifyInstance {
  const app = fastify({
    trustProxy,
    bodyLimit: LARGEST_JSON_BYTES,
    connectionTimeout: SILENT_CONNECTION_MS,
    forceCloseConnections: true,
    frameworkErrors: sendError,
  });
  app.decorate('store', store);
  app.setErrorHandler(sendError);
  app.addHook('onRequest', async (_request, reply) => void reply.headers(HEADERS));
  app.addHook('onClose', () => store.close());
  void app.register(async (root) => {
    await root.register(websocket, { options: { maxPayload: 1024, handleProtocols: () => LIVE_PROTOCOL } });
    // Safe for any origin: a browser attaches no bearer token by itself.
    await root.register(cors, {
      methods: ['GET', 'HEAD', 'POST', 'PUT', 'PATCH', 'DELETE'],
      exposedHeaders: ['accept-ranges', 'content-range', 'retry-after'],
      maxAge: 7200,
    });
    await root.register(rateLimit, { global: false, errorResponseBuilder: () => new ApiError('too-many') });
    await root.register(multipart);
    await root.register(serveWeb, { webDir });
    await root.register(api);
  });
  return app;
}

import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';
import { APP_ROUTE } from '@/lib/rules/app-route';
import { ApiError } from './errors';

/** The export names these by their content. */
const HASHED_FILE = /^\/(_expo\/static|assets)\/.*[.-][0-9a-f]{32}[.@]/;

const APP_POLICY = [
  "default-src 'self'",
  "style-src 'self' 'unsafe-inline'",
  "img-src 'self' blob: data:",
  "media-src 'self' blob: data:",
  "worker-src 'self' blob:",
  // The user may choose a server other than the one that served the app.
  "connect-src 'self' blob: data: http: https: ws: wss:",
  "object-src 'none'",
  "base-uri 'none'",
  "form-action 'none'",
  "frame-ancestors 'none'",
].join('; ');

/** Serves the web app, from the compressed copies that the build left where the browser takes them. */
export async function serveWeb(app: FastifyInstance, { webDir }: { webDir: string }): Promise<void> {
  await app.register(fastifyStatic, {
    root: webDir,
    serve: false,
    cacheControl: false,
    dotfiles: 'ignore',
    preCompressed: true,
  });

  app.get<{ Params: { '*': string } }>('/*', (request, reply) => {
    void reply.headers({
      'content-security-policy': APP_POLICY,
      'permissions-policy': 'camera=(), microphone=(), geolocation=()',
      'cross-origin-opener-policy': 'same-origin',
      vary: 'accept-encoding',
      'cache-control': HASHED_FILE.test(request.url) ? 'public, max-age=31536000, immutable' : 'no-cache',
    });
    void reply.sendFile(APP_ROUTE.test(request.url) ? 'index.html' : `/${request.params['*']}`);
  });

  app.setNotFoundHandler((request, reply) => {
    void reply.header('cache-control', 'no-store').removeHeader('content-disposition');
    const isPage = reply.getHeader('content-security-policy') === APP_POLICY;
    if (!isPage || !request.headers.accept?.includes('text/html')) throw new ApiError('not-found');
    // The app has a screen for this.
    void reply.code(404).sendFile('index.html');
  });
}

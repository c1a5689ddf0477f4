// Keeps one whole build of the web app, and serves the page from it. `scripts/finish-web.ts` bundles this file.
import { clientsClaim } from 'workbox-core';
import { createHandlerBoundToURL, precacheAndRoute, type PrecacheEntry } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import { APP_ROUTE } from '@/lib/rules/app-route';

declare const BUILD_FILES: PrecacheEntry[];
declare function skipWaiting(): Promise<void>;

precacheAndRoute(BUILD_FILES);
registerRoute(new NavigationRoute(createHandlerBoundToURL('/index.html'), { allowlist: [APP_ROUTE] }));
clientsClaim();

// A new build waits until the page says that nothing is lost by loading it.
self.onmessage = () => void skipWaiting();

import { onForegroundChange } from './foreground';

/** Missing on plain HTTP, and in the browser inside some messengers. */
const workers = navigator.serviceWorker as ServiceWorkerContainer | undefined;

let isTouched = false;
for (const event of ['pointerdown', 'keydown'])
  addEventListener(event, () => (isTouched = true), { capture: true, once: true });

// The files of this page's build go with the worker that kept them, so every tab starts again.
let keeper = workers?.controller;
workers?.addEventListener('controllerchange', () => {
  if (keeper) location.reload();
  keeper = workers.controller;
});

/** A new build starts at once in a page that nobody has touched yet, and else at the next start. */
async function register(container: ServiceWorkerContainer): Promise<void> {
  const registration = await container.register('/service-worker.js');
  const startNewBuild = () => isTouched || registration.waiting?.postMessage('start');
  const watchDownload = () => registration.installing?.addEventListener('statechange', startNewBuild);
  registration.addEventListener('updatefound', watchDownload);
  watchDownload();
  startNewBuild();
  onForegroundChange(() => void registration.update().catch(() => {}));
}

/** Keeps the app for a start without a network. Only the tab that runs the app may call this. */
export function keepUpToDate(): void {
  // With no network or no room, the build that is here goes on.
  if (workers && !__DEV__) register(workers).catch(() => {});
}

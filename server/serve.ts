import { readJoinCode } from './accounts/join-code';
import { lockedUsers } from './accounts/users';
import { buildApp } from './app';
import { logFault } from './errors';
import { AFTER_RESTORE } from './operator/paused';
import { pausedPieces } from './pieces/release';
import { purge } from './purge';
import type { Settings } from './settings';
import { openStore } from './store/store';

const PURGE_EVERY_MS = 6 * 60 * 60_000;

/** Serves until the process is told to end. */
export async function serve(settings: Settings): Promise<void> {
  const store = await openStore(settings);
  // Made now, so that the command that shows it only has to read.
  await readJoinCode(store.db);
  const app = buildApp(store, settings);
  const address = await app.listen({ host: settings.host, port: settings.port });

  const purgeNow = () => purge(store).catch((error) => logFault('purging what was deleted', error));
  let purging = purgeNow();
  setInterval(() => void (purging = purgeNow()), PURGE_EVERY_MS).unref();
  for (const signal of ['SIGINT', 'SIGTERM']) {
    process.once(signal, () => void purging.then(() => app.close()).finally(() => process.exit()));
  }

  const command = process.env.npm_lifecycle_event === 'start' ? 'npm start --' : 'dance-rehearsal-video';
  console.log(`Dance Rehearsal Video is at ${address}`);
  console.log(`Its data is in ${settings.dataDir}`);
  console.log(`To share, the first sign-in needs the join code. This shows it: ${command} join-code`);
  const waiting = [...(await lockedUsers(store.db).execute()), ...(await pausedPieces(store.db))];
  if (waiting.length > 0) console.log(AFTER_RESTORE);
}

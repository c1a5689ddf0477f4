import { createHash, randomUUID } from 'node:crypto';
import { WebSocket } from 'ws';

globalThis.WebSocket = WebSocket;

/** What outlives the app. */
export const newStorage = () => ({
  records: new Map<string, string>(),
  files: new Map<string, Uint8Array>(),
  secret: null as string | null,
  freeBytes: 64e9,
  /** Then every write fails, as a browser's does: with an empty message. */
  isFull: false,
});

function refuseIfFull(storage) {
  if (storage.isFull) throw Object.assign(new Error(''), { name: 'QuotaExceededError' });
}

function filesIn(storage) {
  const under = (folder) => [...storage.files.keys()].filter((path) => path.startsWith(`${folder}/`));
  return {
    size: async (path) => storage.files.get(path)?.length ?? null,
    read: async (path) => storage.files.get(path) ?? null,
    open: async (path) => ({
      read: async (start, end) => storage.files.get(path).slice(start, end),
      close() {},
    }),
    async write(path, bytes) {
      refuseIfFull(storage);
      storage.files.set(path, Uint8Array.from(bytes));
    },
    async writeInParts(path, fill) {
      const parts = [];
      await fill(async (bytes) => void parts.push(bytes));
      storage.files.set(path, new Uint8Array(Buffer.concat(parts)));
    },
    remove: async (path) => [path, ...under(path)].forEach((each) => storage.files.delete(each)),
    list: async (folder) => [
      ...new Set(under(folder).map((path) => path.slice(folder.length + 1).split('/')[0])),
    ],
    freeBytes: async () => storage.freeBytes,
  };
}

// These hold no state, and loading them anew for each app would take most of a test's time.
for (const name of ['axios', 'zod', 'react', '@/lib/storage/kinds']) {
  const shared = require(name);
  jest.doMock(name, () => shared);
}

/** The app's own storage, actions and sync code in a module registry of their own, over a fake device. */
export async function startApp(storage) {
  let isKilled = false;
  // A killed app does nothing more.
  const whileAlive = (calls) =>
    Object.fromEntries(
      Object.entries<any>(calls).map(([name, call]) => [
        name,
        (...args) => (isKilled ? new Promise(() => {}) : call(...args)),
      ]),
    );
  const networkListeners = new Set<() => void>();
  const fakes = {
    'key-value': {
      keyValue: whileAlive({
        keys: async (prefix) => [...storage.records.keys()].filter((key) => key.startsWith(prefix)),
        read: async (keys) => new Map(keys.map((key) => [key, storage.records.get(key) ?? null])),
        async write(entries) {
          refuseIfFull(storage);
          for (const [key, text] of entries) storage.records.set(key, text);
        },
        remove: async (keys) => keys.forEach((key) => storage.records.delete(key)),
      }),
    },
    files: { files: whileAlive(filesIn(storage)) },
    secret: whileAlive({
      readSecret: async () => storage.secret,
      writeSecret: async (text) => void (storage.secret = text),
      removeSecret: async () => void (storage.secret = null),
    }),
    ids: { newId: randomUUID },
    hash: { sha256Hex: async (bytes) => createHash('sha256').update(bytes).digest('hex') },
    foreground: { isInForeground: () => true, onForegroundChange: () => () => {} },
    network: {
      onNetworkChange: (listener) => (
        networkListeners.add(listener),
        () => networkListeners.delete(listener)
      ),
    },
  };
  jest.resetModules();
  for (const [name, fake] of Object.entries(fakes)) jest.doMock(`@/lib/device/${name}`, () => fake);
  // The import's own work needs decoders. Its jobs are queued here, and a test does their part.
  jest.doMock('@/lib/import/copy-videos', () => ({}));
  for (const name of ['transfer', 'growing-file'])
    jest.doMock(`@/lib/device/${name}`, () => require(`@/lib/device/${name}.web`));
  const app = {
    ...require('@/lib/storage/library'),
    ...require('@/lib/import/follower'),
    ...require('@/lib/import/replace-song'),
    ...require('@/lib/import/tidy-job'),
    ...require('@/lib/sync/account'),
    ...require('@/lib/sync/handover'),
    ...require('@/lib/sync/session'),
    ...require('@/lib/sync/sharing'),
    ...require('@/lib/sync/status'),
    ...require('@/lib/sync/resend'),
    ...require('@/lib/sync/deleted'),
    ...require('@/lib/sync/standing'),
    ...require('@/stores/piece-actions'),
    ...require('@/stores/run-actions'),
    ...require('@/stores/correction-actions'),
    announceNetwork: () => networkListeners.forEach((listener) => listener()),
    kill() {
      isKilled = true;
      app.disconnect();
    },
  };
  await app.load();
  app.follow(app.queueFollowUps);
  await app.startSyncing();
  return app;
}

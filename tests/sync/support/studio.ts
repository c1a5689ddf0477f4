import { randomBytes } from 'node:crypto';
import { cpSync, rmSync } from 'node:fs';
import { framesOfRun } from '@/lib/counts/frames';
import { mediaPath, picturePath, posterPath } from '@/lib/storage/paths';
import { parseInvitation } from '@/lib/sync/invitation-link';
import { readJoinCode } from '@/server/accounts/join-code';
import { backUp } from '@/server/operator/backup';
import { runCommand } from '@/server/operator/commands';
import { makeSite } from '@/tests/server/support/site';
import { makePiece, makeRun, makeSong } from '@/tests/support/records';
import { eventually, startRelay } from '@/tests/support/relay';
import { newStorage, startApp } from './device';

export const PASSWORD = 'five six seven eight';

const cleanUps = [];
afterEach(async () => {
  for (const cleanUp of cleanUps.splice(0).reverse()) await cleanUp();
});

/** The real server, in this process. */
export async function startServer(site?) {
  site ??= await makeSite('SQLite');
  cleanUps.push(site.remove);
  const [data, backup] = [site.settings.dataDir, `${site.root}/backup`];
  const server = {
    running: await site.start(),
    async restart(meanwhile = () => {}) {
      await server.running.stop();
      meanwhile();
      server.running = await site.start();
    },
    operate: (...words) => runCommand(site.settings, words),
    // The command would open the database a second time, and wait for a lock that this very thread holds.
    backUp: () => backUp(server.running.store, backup),
    wipe: () => server.restart(() => rmSync(data, { recursive: true })),
    /** Ends every session, so each phone must `signInAgain`. New passwords are slow, so the old ones are let in. */
    async restore() {
      await server.restart(() => {
        rmSync(data, { recursive: true });
        cpSync(backup, data, { recursive: true });
      });
      await server.running.store.db.updateTable('users').set({ isLocked: 0 }).execute();
    },
    async relay() {
      const relay = await startRelay(() => server.running.address);
      cleanUps.push(relay.close);
      return Object.assign(relay, { joinCode: () => readJoinCode(server.running.store.db) });
    },
  };
  return server;
}

/** Someone's phone, signed in unless `name` is null. */
export async function phoneOf(server, name: string | null) {
  const storage = newStorage();
  const relay = await server.relay();
  const file = (path, sizeBytes) => storage.files.set(path, new Uint8Array(randomBytes(sizeBytes)));
  const phone = {
    storage,
    relay,
    app: await startApp(storage),
    status: () => phone.app.syncStatus.getState(),
    standing: (pieceId?) => phone.app.standingOf(phone.status(), phone.app.library.getState(), pieceId),
    list: (kind, pieceId?) => Object.values<any>(phone.app.tableOf(kind, pieceId)),
    find: (kind, { id, pieceId = id }) => phone.app.tableOf(kind, pieceId)[id],
    texts: (kind, pieceId?) =>
      phone
        .list(kind, pieceId)
        .map(({ text }) => text)
        .sort(),
    signIn: async (as = name, via = relay) =>
      phone.app.signIn(via.address, {
        name: as,
        password: PASSWORD,
        joinCode: await via.joinCode(),
        isNew: true,
      }),
    /** Waits until the phone has found its session ended. */
    async signInAgain() {
      phone.setOnline(true);
      await eventually(() => expect(phone.status().account).toBeNull());
      await phone.signIn();
    },
    /** As its owner does after a restore, once the app offers it. */
    reopen: (piece) =>
      eventually(() => {
        expect(phone.find('link', piece).pause).toBe('asking');
        return phone.app.releasePiece(piece.id);
      }),
    /** Does the tidying that is queued. */
    async tidy() {
      for (const job of phone.list('job').filter(({ task }) => task === 'tidy'))
        await phone.app.doTidyJob(job);
    },
    setOnline(isOnline) {
      relay.setOnline(isOnline);
      phone.app.announceNetwork();
    },
    async restart() {
      const { watched } = phone.status();
      phone.app.kill();
      phone.app = await startApp(storage);
      for (const entry of watched) await phone.open({ id: entry.pieceId }, { id: entry.runId });
    },
    async open(piece, run?) {
      await phone.app.load(piece.id);
      return phone.app.watch({ pieceId: piece.id, runId: run?.id });
    },
    /** Waits until nothing is left to send. */
    settle: () => eventually(() => expect([...phone.list('write'), ...phone.list('upload')]).toEqual([])),
    async addPiece(fields = {}) {
      const piece = makePiece(fields);
      const song = makeSong(piece);
      file(mediaPath(piece.id, song.file), song.file.sizeBytes);
      await phone.app.change(piece.id, (records) => (records.put('piece', piece), records.put('song', song)));
      return piece;
    },
    /** As the import leaves it: the video, the record, the pictures, and then the end of its job. */
    async addRun({ id }, sizeBytes = 1000) {
      const run = makeRun(phone.find('piece', { id }), { durationMs: 6000 });
      run.video.sizeBytes = sizeBytes;
      file(mediaPath(id, run.video), sizeBytes);
      await phone.app.change(id, (records) => records.put('run', run));
      await phone.takePictures(run);
      return run;
    },
    async replaceSong({ id }, name) {
      const song = makeSong({ id }, { name });
      file(mediaPath(id, song.file), song.file.sizeBytes);
      await phone.app.change(id, (records) => phone.app.replaceSong(records, song));
      return song;
    },
    picturesOf: (run) => [
      posterPath(run),
      ...framesOfRun(phone.app.songOf(run.pieceId), phone.find('run', run) ?? run).map(({ videoTimeMs }) =>
        picturePath(run, videoTimeMs),
      ),
    ],
    async takePictures(run) {
      for (const path of phone.picturesOf(run)) if (!storage.files.has(path)) file(path, 200);
      await phone.app.change(run.pieceId, (records) => records.remove('job', run.id));
    },
    pin({ id, pieceId, placement }, text) {
      const pin = { songTimeMs: 2000, videoTimeMs: 2000, placementId: placement.id };
      return phone.app.saveCorrection({ id: 'new', pieceId, runId: id, text, pin });
    },
    note({ id, pieceId }, text) {
      const { role } = phone.find('piece', { id: pieceId }).me;
      return phone.app.saveNote({ id: `${id}.${role}`, pieceId, runId: id, text }, role);
    },
    person: (piece, displayName) =>
      eventually(() => {
        const found = phone.list('participant', piece.id).find((each) => each.displayName === displayName);
        expect(found).toBeDefined();
        return found;
      }),
    async share(piece) {
      await phone.app.sharePiece(piece.id);
      await phone.settle();
    },
    /** The guest accepts, and opens the piece unless told not to. */
    async invite(guest, piece, { role = 'teacher', permission = 'edit', opens = true } = {}) {
      const { token } = parseInvitation(await phone.app.invite(piece.id, { role, permission }));
      await guest.app.acceptInvitation({ address: guest.status().account.address, token });
      if (!opens) return;
      await guest.open(piece);
      await eventually(() => expect(guest.find('link', piece).isHeld).toBe(true));
    },
  };
  cleanUps.push(() => phone.app.kill());
  if (name) await phone.signIn();
  return phone;
}

/** A dancer's shared piece with one run, open on her phone and on her teacher's. */
export async function dancerAndTeacher() {
  const server = await startServer();
  const dancer = await phoneOf(server, 'Dancer');
  const teacher = await phoneOf(server, 'Teacher');
  const piece = await dancer.addPiece();
  const run = await dancer.addRun(piece);
  await dancer.share(piece);
  await dancer.invite(teacher, piece);
  return { server, dancer, teacher, piece, run };
}

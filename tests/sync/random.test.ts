import { sql } from 'kysely';
import { eventually } from '@/tests/support/relay';
import { phoneOf, startServer } from './support/studio';

const STEPS = 150;
/** How many corrections outlive their runs depends on timing, so a short story goes on. */
const FEWEST_KEPT = 11;
const SEEDS = (process.env.SYNC_SEEDS ?? '1,2,3').split(',').map(Number);

/** Park and Miller's generator. The seed fixes the edits and faults, though not how they interleave. */
function randomFrom(seed: number) {
  let state = seed * 7919;
  return () => (state = (state * 48271) % 0x7fffffff) / 0x7fffffff;
}

const SHARED_KINDS = ['song', 'run', 'note', 'correction', 'participant', 'media', 'pictures'];

function copyOf(phone, pieceId) {
  const { me: _me, ...piece } = phone.find('piece', { id: pieceId });
  const tables = SHARED_KINDS.map((kind) => [kind, phone.app.tableOf(kind, pieceId)]);
  // What is new, and who else dances, depend on who is looking.
  const { newCount: _newCount, dancers: _dancers, ...summary } = phone.find('summary', piece);
  return { piece, summary, ...Object.fromEntries(tables) };
}

/** SQLite then refuses to grow, as on a full disk, until the server starts again. */
const fillServer = (server) => sql`pragma max_page_count = 1`.execute(server.running.store.db);

// The server logs each write that finds its disk full.
jest.spyOn(console, 'error').mockImplementation(() => {});

test.each(SEEDS)(
  'three clients end equal through faults, full disks, other accounts and restores, with no correction lost or doubled (seed %i)',
  async (seed) => {
    const random = randomFrom(seed);
    const faultRandom = randomFrom(seed + 1000);
    const pick = (list) => list[Math.floor(random() * list.length)];
    const server = await startServer();
    const [dancer, parent, teacher] = [
      await phoneOf(server, 'Dancer'),
      await phoneOf(server, 'Parent'),
      await phoneOf(server, 'Teacher'),
    ];
    const phones = [dancer, parent, teacher];
    await phoneOf(server, 'Stranger');
    const piece = await dancer.addPiece();
    const lasting = await dancer.addRun(piece);
    await dancer.share(piece);
    await dancer.invite(parent, piece, { role: 'dancer' });
    await dancer.invite(teacher, piece);
    await server.backUp();
    const faulty = () =>
      ['drop-reply', 'drop-request', 'cut-reply'][Math.floor(faultRandom() * 14)] ?? 'pass';
    for (const { relay } of phones) relay.fateOf = faulty;

    function mend(phone) {
      phone.storage.isFull = false;
      phone.relay.fateOf = () => 'pass';
      phone.setOnline(true);
    }
    async function signIn(phone, name?) {
      mend(phone);
      // The server's disk may be full.
      await phone.signIn(name).catch(() => server.restart().then(() => eventually(() => phone.signIn(name))));
      await phone.app.load(piece.id);
      phone.relay.fateOf = faulty;
    }
    async function lend(phone) {
      mend(phone);
      // A sign-out leaves all to the server, so only a backup made after it can bring that back.
      if (phone.status().account && random() < 0.5) await phone.app.signOut().then(server.backUp);
      await signIn(phone, 'Stranger');
      for (const kind of ['piece', 'run', 'correction', 'write', 'unsent'])
        expect(phone.list(kind, piece.id)).toEqual([]);
      await phone.tidy();
      await signIn(phone);
    }

    const pinned = new Map<string, string>();
    const deletedRunIds = new Set<string>();
    const kept = () => [...pinned].filter(([, runId]) => !deletedRunIds.has(runId)).map(([text]) => text);
    const pin = async (phone, run, step) => {
      await phone.pin(run, `Correction ${step}`);
      pinned.set(`Correction ${step}`, run.id);
    };
    const edits = [
      pin,
      pin,
      pin,
      (phone, run, step) => phone.note(run, `Note ${step}`),
      (phone, run) => phone.app.nudge(run, pick([-100, 100])).then(() => phone.takePictures(run)),
      (phone, run) => phone !== teacher && phone.app.setHearts(run, pick([1, 2, 3, 4, 5])),
      (phone) => {
        const correction = pick([undefined, ...phone.list('correction', piece.id)]);
        return phone !== teacher && correction && phone.app.setFixed(correction, !correction.isFixed);
      },
      (phone) => phone.addRun(piece),
      (phone, _run, step) => random() < 0.5 && phone.replaceSong(piece, `Mix ${step}`),
      (phone, run) =>
        run.id !== lasting.id &&
        random() < 0.4 &&
        phone.app.deleteRun(run).then(() => deletedRunIds.add(run.id)),
      (phone, _run, step) => phone === dancer && dancer.app.editPiece(piece.id, { title: `Title ${step}` }),
    ];
    const events = [
      (phone) => phone.setOnline(!phone.relay.isOnline || random() < 0.3),
      (phone) => phone.setOnline(true),
      (phone) => (random() < 0.3 ? phone.restart().then(() => phone.app.load(piece.id)) : server.restart()),
      (phone) => (phone.storage.isFull = !phone.storage.isFull && random() < 0.5),
    ];
    const rareEvents = [lend, server.backUp, server.restore, () => fillServer(server)];
    for (let step = 0; step < STEPS || kept().length < FEWEST_KEPT; step++) {
      const phone = pick(phones);
      const run = pick(phone.list('run', piece.id));
      if (step % 12 === 11) await rareEvents[(seed + (step - 11) / 12) % rareEvents.length](phone);
      else if (!phone.status().account && random() < 0.4) await signIn(phone);
      else if (phone.find('link', piece)?.pause === 'asking' && random() < 0.5)
        await phone.app.releasePiece(piece.id).catch(() => undefined);
      else if (!run || random() < 0.28) await pick(events)(phone);
      else {
        // An edit on a full device fails, and must leave nothing behind.
        await Promise.resolve(pick(edits)(phone, run, step)).catch((error) => {
          if (!phone.storage.isFull && !/was deleted/.test(error.message)) throw error;
        });
      }
      // Backoff would leave most of the edits to the end, when the faults are over.
      if (step % 3 === 0) phone.app.syncNow();
      await new Promise((resume) => setTimeout(resume, random() * 30));
    }

    await server.restart();
    for (const phone of phones) await signIn(phone);
    phones.forEach(mend);
    await eventually(async () => {
      if (dancer.find('link', piece).pause) await dancer.app.releasePiece(piece.id);
      for (const phone of phones)
        expect(phone.standing().waitingCount + phone.standing().stoppedCount).toBe(0);
    });
    const late = await phoneOf(server, 'Late');
    await dancer.invite(late, piece, { permission: 'view' });
    await eventually(() => {
      for (const phone of phones) expect(copyOf(phone, piece.id)).toEqual(copyOf(late, piece.id));
      expect(late.texts('correction', piece.id)).toEqual(kept().sort());
      expect(late.list('song', piece.id).map(({ id }) => id)).toEqual([late.find('piece', piece).songId]);
      for (const { id, video } of late.list('run', piece.id)) {
        expect(deletedRunIds).not.toContain(id);
        expect(late.app.tableOf('media', piece.id)[video.id]).toBeDefined();
      }
    });
    // Two people are dancers, so a note may have met the other's. A song may be replaced before it is sent.
    const unsent = phones
      .flatMap((phone) => phone.list('unsent'))
      .filter(({ source }) => source.kind !== 'note' && source.kind !== 'song');
    expect(unsent.filter(({ runId }) => !deletedRunIds.has(runId))).toEqual([]);
  },
);

import { randomUUID } from 'node:crypto';
import { makeCorrection, makeMap, makeNote, makeRun, makeSong } from '@/tests/support/records';
import { pieceListSchema } from '@/types/api/changes';
import { asWrite, makeScene } from './support/scene';
import { ENGINES, sharedServer } from './support/site';

const PAST = '2025-03-04T05:06:07+01:00';

describe.each(ENGINES)('on %s', (engine) => {
  const server = sharedServer(engine);

  describe('a write', () => {
    test('keeps the device’s dates, and takes its author from the session', async () => {
      const { run, piece, addMember } = await makeScene(server);
      const teacher = await addMember();
      const signed = { authorId: teacher.id, authorName: teacher.displayName, pieceId: piece.id };
      const lies = {
        authorRole: 'dancer',
        authorName: 'Someone',
        pieceId: randomUUID(),
        isFixed: true,
        fixedBy: randomUUID(),
      };
      const correction = await teacher.ok(
        `POST /runs/${run.id}/corrections`,
        makeCorrection(run, { ...lies, createdAt: PAST }),
      );
      expect(correction.record).toMatchObject({
        ...signed,
        authorRole: 'teacher',
        createdAt: PAST,
        isFixed: false,
        fixedBy: null,
      });
      const note = await teacher.ok(`PUT /runs/${run.id}/notes/teacher`, makeNote(run, { updatedAt: PAST }));
      expect(note.record).toMatchObject({
        ...signed,
        id: `${run.id}.teacher`,
        role: 'teacher',
        updatedAt: PAST,
      });
      const added = makeRun(piece, { hearts: 5, createdAt: PAST });
      expect((await teacher.ok('POST /runs', added)).record).toEqual({
        ...added,
        createdBy: teacher.id,
        hearts: 0,
      });
    });

    test('of a piece’s history keeps its hearts and check marks', async () => {
      const { owner, piece } = await makeScene(server);
      const run = makeRun(piece, { hearts: 4 });
      expect((await owner.ok('POST /runs', run)).record.hearts).toBe(4);
      const { record } = await owner.ok(
        `POST /runs/${run.id}/corrections`,
        makeCorrection(run, { isFixed: true, fixedAt: PAST }),
      );
      expect(record).toMatchObject({ isFixed: true, fixedAt: PAST, fixedBy: owner.id });
    });

    test('changes only the fields that it names and may change', async () => {
      const { owner, run, correction, addMember } = await makeScene(server);
      const placement = { ...run.placement, nudgeMs: 200 };
      const teacher = await addMember();
      await Promise.all([
        owner.ok(`PATCH /runs/${run.id}`, { hearts: 3, pieceId: randomUUID(), video: null }),
        teacher.ok(`PATCH /runs/${run.id}`, { placement }),
      ]);
      await owner.ok(`PATCH /corrections/${correction.id}`, { isFixed: true, authorName: 'Someone' });
      const { runs, corrections } = await teacher.ok(`GET /pieces/${run.pieceId}/runs`);
      expect(runs).toEqual([{ ...run, createdBy: owner.id, hearts: 3, placement }]);
      expect(corrections).toMatchObject([
        { authorName: owner.displayName, isFixed: true, fixedBy: owner.id, fixedByName: owner.displayName },
      ]);
    });

    test('sent again does not undo a later edit, even after a demotion', async () => {
      const { owner, piece, run, correction, addMember } = await makeScene(server);
      const dancer = await addMember({ role: 'dancer' });
      const spare = await owner.ok('POST /songs', makeSong({ ...piece }));
      const writes = [
        [`PATCH /runs/${run.id}`, { hearts: 1 }, { hearts: 2 }],
        [`PATCH /songs/${spare.id}`, { map: makeMap({ bpm: 90 }) }, { map: makeMap({ bpm: 100 }) }],
        [`PATCH /pieces/${piece.id}`, { songId: null }, { songId: randomUUID() }],
        [`PUT /runs/${run.id}/notes/dancer`, { text: 'first' }, { text: 'second' }],
        [`PATCH /corrections/${correction.id}`, { isFixed: true }, { isFixed: false }],
      ].map((write) => [...write, asWrite()]);
      for (const [route, first, later, key] of writes) {
        await dancer.ok(route, first, key);
        await owner.ok(route, later, asWrite());
      }
      await owner.ok(`PATCH /participants/${dancer.participantId}`, { permission: 'view' });
      const before = await owner.pull(piece.id);
      for (const [route, first, later, key] of writes)
        expect((await dancer.ok(route, first, key)).record).toMatchObject(later);
      expect(await owner.pull(piece.id)).toEqual(before);
    });

    test('that creates lands once, however often and however close together it is sent', async () => {
      const { owner, piece, song, run } = await makeScene(server);
      await owner.ok(`PATCH /runs/${run.id}`, { hearts: 5 });
      const cursor = await owner.pull(piece.id);
      const correction = makeCorrection(run);
      await Promise.all(
        Array.from({ length: 8 }, () => owner.ok(`POST /runs/${run.id}/corrections`, correction)),
      );
      await owner.ok('POST /pieces', { ...piece, title: 'Other', role: 'side' });
      await owner.ok('POST /songs', song);
      expect((await owner.ok('POST /runs', run)).record.hearts).toBe(5);
      expect((await owner.pull(piece.id, cursor)).changes).toMatchObject([
        { id: correction.id, seq: cursor.seq + 1 },
      ]);
    });

    test('to something deleted is told so', async () => {
      const { owner, piece, run, correction } = await makeScene(server);
      expect((await owner.ok(`DELETE /runs/${run.id}`)).record).toBeNull();
      const toRun = [
        ['POST /runs', run],
        [`PATCH /runs/${run.id}`, { hearts: 1 }],
        [`DELETE /runs/${run.id}`],
        [`PUT /runs/${run.id}/notes/dancer`, { text: 'late' }],
        [`PUT /runs/${run.id}/pictures`, { thumbRef: randomUUID(), poster: null, frames: [] }],
        [`POST /runs/${run.id}/corrections`, makeCorrection(run)],
        [`PATCH /corrections/${correction.id}`, { isFixed: true }],
      ];
      for (const write of toRun)
        expect([write[0], await owner.outcome(...write)]).toEqual([write[0], 'deleted']);
      await owner.ok(`DELETE /pieces/${piece.id}`);
      const toPiece = [
        ['POST /runs', makeRun(piece)],
        ['POST /pieces', { ...piece, role: 'dancer' }],
        [`GET /pieces/${piece.id}/changes`],
      ];
      for (const write of toPiece)
        expect([write[0], await owner.outcome(...write)]).toEqual([write[0], 'deleted']);
      expect(await owner.ok('GET /pieces')).toEqual({
        pieces: [],
        gone: [{ pieceId: piece.id, reason: 'deleted', at: expect.any(String), wasOwn: true }],
      });
    });

    test('keeps any text as it is', async () => {
      const { owner, piece, run } = await makeScene(server);
      const text = `'); drop table records; -- <script> \0 \ud83d \\ 💃 العربية\n`;
      await owner.ok(`PUT /runs/${run.id}/notes/dancer`, { text });
      expect((await owner.ok(`GET /pieces/${piece.id}/runs`)).notes[0].text).toBe(text);
    });

    test('that is malformed or too large gets a clear refusal', async () => {
      const { owner, piece, run, song } = await makeScene(server);
      const note = `PUT /runs/${run.id}/notes/dancer`;
      expect((await owner.send(note, { text: 'x'.repeat(2001) })).body.message).toBe(
        'text: Keep it to 2000 characters.',
      );
      expect(await owner.outcome(note, { text: 'x'.repeat(2 ** 20) })).toBe('too-large');
      const malformed = [
        [note],
        [note, null],
        [note, Buffer.from('{"text":'), { 'content-type': 'application/json' }],
        [note, Buffer.from('<text/>'), { 'content-type': 'text/xml' }],
        [note, { text: '' }, { 'idempotency-key': 'nope' }],
        [`PUT /runs/${run.id}/notes/owner`, { text: '' }],
        ['PATCH /runs/..%2F..%2Fx', {}],
        ['GET /media/%E0%A4%A'],
        [`PATCH /songs/${song.id}`, { map: { ...song.map, beatsMs: [5, 1] } }],
        [`GET /pieces/${piece.id}/changes?since=99999999999`],
      ];
      for (const request of malformed)
        expect([request, await owner.outcome(...request)]).toEqual([request, 'invalid']);
    });
  });

  describe('reading', () => {
    test('the list has the owner, the caller’s membership, a current summary and the latest cursor', async () => {
      const { owner, piece, run, correction, addMember } = await makeScene(server);
      const teacher = await addMember({ permission: 'view' });
      const listed = async () => pieceListSchema.parse(await teacher.ok('GET /pieces')).pieces[0];
      const later = makeRun(piece, { filmedAt: '2026-02-01T01:00:00+02:00' });
      await owner.ok('POST /runs', later);
      await owner.ok(`POST /runs/${later.id}/corrections`, makeCorrection(later));
      const { seq, stamp } = await teacher.pull(piece.id);
      expect(await listed()).toMatchObject({
        seq,
        stamp,
        piece: { ownerId: owner.id, ownerName: owner.displayName },
        me: { userId: teacher.id, role: 'teacher', permission: 'view' },
        summary: { id: piece.id, lastRunAt: later.video.filmedAt, openCorrections: 2 },
      });
      await owner.ok(`DELETE /runs/${later.id}`);
      expect((await listed()).summary).toMatchObject({ lastRunAt: run.createdAt, openCorrections: 1 });
      await owner.ok(`PATCH /corrections/${correction.id}`, { isFixed: true });
      expect((await listed()).summary.openCorrections).toBe(0);
    });

    test('a deleted run comes as removals, with none of its text', async () => {
      const { owner, piece, run } = await makeScene(server);
      await owner.ok(`PUT /runs/${run.id}/notes/dancer`, { text: 'private' });
      const cursor = await owner.pull(piece.id);
      await owner.ok(`DELETE /runs/${run.id}`);
      const { changes } = await owner.pull(piece.id, cursor);
      expect(changes.map(({ kind, record }) => [kind, record])).toEqual([
        ['run', null],
        ['correction', null],
        ['note', null],
      ]);
      expect(await owner.ok(`GET /pieces/${piece.id}/runs`)).toEqual({
        runs: [],
        notes: [],
        corrections: [],
      });
    });

    test('small pages miss nothing while others write', async () => {
      const { owner, piece, run, addMember } = await makeScene(server);
      const writers = [owner, await addMember(), await addMember()];
      let isWriting = true;
      const writing = Promise.all(
        [...writers, ...writers].map(async (writer) => {
          for (let at = 0; at < 15; at++) {
            await writer.ok(`POST /runs/${run.id}/corrections`, makeCorrection(run));
            await writer.ok(`PATCH /runs/${run.id}`, { placement: { ...run.placement, nudgeMs: at } });
          }
        }),
      ).finally(() => (isWriting = false));
      const seen = new Map();
      for (let page, isLast = false; !isLast || page.hasMore;) {
        isLast = !isWriting;
        page = await owner.pull(piece.id, page, 3);
        for (const change of page.changes) seen.set(change.id, change);
      }
      await writing;
      const whole = await owner.pull(piece.id);
      expect(whole.seq).toBe(7 + 180);
      expect([...seen.values()].sort((a, b) => a.seq - b.seq)).toEqual(whole.changes);
    });

    test('a cursor that the server never gave is refused', async () => {
      const { owner, piece } = await makeScene(server);
      const { seq, stamp } = await owner.pull(piece.id);
      expect(await owner.pull(piece.id, { seq, stamp })).toEqual({ seq, stamp, changes: [], hasMore: false });
      for (const query of [`since=${seq + 1}`, `since=${seq}&stamp=other`]) {
        expect(await owner.outcome(`GET /pieces/${piece.id}/changes?${query}`)).toBe('history-changed');
      }
    });
  });
});

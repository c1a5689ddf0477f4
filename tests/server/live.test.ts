import { startSession } from '@/server/accounts/sessions';
import { makeCorrection, makeRun } from '@/tests/support/records';
import { LIVE_PROTOCOL } from '@/types/api/live';
import { clientOf } from './support/client';
import { makeScene, upload } from './support/scene';
import { ENGINES, sharedServer } from './support/site';

describe.each(ENGINES)('live events on %s', (engine) => {
  const server = sharedServer(engine);
  const pin = ({ owner, run }) => owner.ok(`POST /runs/${run.id}/corrections`, makeCorrection(run));

  /** A socket that will hear nothing of what came before, which may still be on its way. */
  async function listenAfresh(person, scene, pieceId) {
    const probe = await scene.owner.listen(scene.piece.id);
    const { seq } = await pin(scene);
    while (probe.events.at(-1)?.seq !== seq) await probe.heard(probe.events.length + 1);
    return person.listen(pieceId);
  }

  test('each change arrives in order with its record, and leaves a cursor to pull from', async () => {
    const scene = await makeScene(server);
    const { owner, piece, song, correction } = scene;
    const viewer = await scene.addMember({ permission: 'view' });
    const live = await listenAfresh(viewer, scene, piece.id);
    expect(live.socket.protocol).toBe(LIVE_PROTOCOL);
    const run = makeRun(piece);
    const thumbRef = await upload(owner, piece.id, Buffer.from('jpeg'));
    const writes = [
      ['run.added', 'POST /runs', run],
      ['note.updated', `PUT /runs/${run.id}/notes/dancer`, { text: 'Better' }],
      ['correction.added', `POST /runs/${run.id}/corrections`, makeCorrection(run)],
      ['correction.fixed', `PATCH /corrections/${correction.id}`, { isFixed: true }],
      ['participant.changed', `PATCH /participants/${viewer.participantId}`, { role: 'side' }],
      ['piece.updated', `PATCH /pieces/${piece.id}`, { title: 'Renamed' }],
      ['song.updated', `PATCH /songs/${song.id}`, { analysisState: 'failed' }],
      ['run.updated', `PATCH /runs/${run.id}`, { hearts: 2 }],
      ['pictures.updated', `PUT /runs/${run.id}/pictures`, { thumbRef, poster: null, frames: [] }],
      ['record.deleted', `DELETE /corrections/${correction.id}`],
    ];
    expect(await live.heard(1)).toMatchObject([{ event: 'media.added', record: { id: thumbRef } }]);
    for (const [at, [event, ...request]] of writes.entries()) {
      const change = await owner.ok(...request);
      expect((await live.heard(at + 2)).at(-1)).toEqual({
        event,
        ...change,
        seq: live.events[0].seq + at + 1,
      });
    }
    expect((await viewer.pull(piece.id, live.events.at(-1))).changes).toEqual([]);
  });

  test('a socket hears of its own piece, or of all its user’s pieces, and of no other', async () => {
    const [one, two, other] = [await makeScene(server), await makeScene(server), await makeScene(server)];
    const teacher = await one.addMember();
    const [narrow, wide] = [await listenAfresh(teacher, one, one.piece.id), await teacher.listen()];
    await pin(other);
    await two.addMember({}, teacher);
    const { id } = await pin(two);
    while (wide.events.at(-1)?.id !== id) await wide.heard(wide.events.length + 1);
    const last = await pin(one);
    expect(await narrow.heard(1)).toMatchObject([{ id: last.id }]);
    expect(wide.events.filter(({ pieceId }) => pieceId === other.piece.id)).toEqual([]);
  });

  test('someone removed is told, and hears nothing more', async () => {
    const [scene, kept] = [await makeScene(server), await makeScene(server)];
    const teacher = await scene.addMember();
    await kept.addMember({}, teacher);
    await listenAfresh(teacher, kept);
    const [narrow, wide] = [await listenAfresh(teacher, scene, scene.piece.id), await teacher.listen()];
    const own = await scene.owner.listen(scene.piece.id);
    await scene.owner.ok(`DELETE /participants/${teacher.participantId}`);
    await pin(scene);
    expect(await own.heard(2)).toMatchObject([{ event: 'participant.changed', record: null }, {}]);
    const gone = { event: 'piece.gone', pieceId: scene.piece.id, reason: 'removed' };
    expect([await narrow.closed, narrow.events]).toEqual([4403, [gone]]);
    const { id } = await pin(kept);
    expect(await wide.heard(2)).toMatchObject([gone, { id }]);
  });

  test('deleting the piece closes its sockets', async () => {
    const scene = await makeScene(server);
    const live = await listenAfresh(await scene.addMember(), scene, scene.piece.id);
    await scene.owner.ok(`DELETE /pieces/${scene.piece.id}`);
    expect([await live.closed, live.events]).toMatchObject([
      4410,
      [{ event: 'piece.gone', reason: 'deleted' }],
    ]);
  });

  test('signing out closes that session’s sockets only, and a lapsed session hears nothing', async () => {
    const scene = await makeScene(server);
    const teacher = await scene.addMember();
    const tablet = clientOf(server.address, (await startSession(server.store.db, teacher)).token);
    const [onPhone, onTablet] = [await listenAfresh(teacher, scene), await tablet.listen()];
    await teacher.ok('DELETE /session');
    expect(await onPhone.closed).toBe(4401);
    await pin(scene);
    await onTablet.heard(1);
    await server.store.db.deleteFrom('sessions').where('userId', '=', teacher.id).execute();
    await pin(scene);
    expect([await onTablet.closed, onTablet.events.length]).toEqual([4401, 1]);
  });
});

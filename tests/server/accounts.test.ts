import crypto, { randomUUID } from 'node:crypto';
import { readJoinCode, renewJoinCode } from '@/server/accounts/join-code';
import { resetPassword } from '@/server/accounts/users';
import { purge } from '@/server/purge';
import { makePiece } from '@/tests/support/records';
import { invitationPreviewSchema, sessionSchema } from '@/types/api/accounts';
import { listedPieceSchema } from '@/types/api/changes';
import { clientOf } from './support/client';
import { age, makeScene } from './support/scene';
import { ENGINES, sharedServer } from './support/site';

const password = 'correct horse';

// The real cost would make the tests of many guesses slow.
const { scrypt } = crypto;
jest
  .spyOn(crypto, 'scrypt')
  .mockImplementation((text, salt, length, _cost, done) => scrypt(text, salt, length, { N: 16 }, done));

describe.each(ENGINES)('on %s', (engine) => {
  const server = sharedServer(engine);
  let calls = 0;
  const signIn = (fields, headers) =>
    server.nobody.send(
      'POST /sessions',
      { name: randomUUID(), password, isNew: true, ...fields },
      { 'x-forwarded-for': `198.51.100.${calls++ % 250}`, ...headers },
    );
  const join = async (fields) =>
    (await signIn({ joinCode: await readJoinCode(server.store.db), ...fields })).body;

  describe('signing in', () => {
    test('takes the join code once, and then name and password', async () => {
      const code = await readJoinCode(server.store.db);
      const first = sessionSchema.parse(
        await join({ name: 'Zoë A', joinCode: code.toUpperCase().replaceAll('-', ' ') }),
      );
      const second = (await signIn({ name: ' ZOË  a\u200b' })).body;
      expect(second.user).toEqual({ id: first.user.id, displayName: 'Zoë A' });
      await clientOf(server.address, first.token).ok('DELETE /session');
      expect(await clientOf(server.address, first.token).outcome('GET /session')).toBe('signed-out');
      expect(await clientOf(server.address, second.token).ok('GET /session')).toEqual(first.user);
    });

    test('tells an outsider nothing about which names exist', async () => {
      await join({ name: 'Known' });
      for (const extra of [{}, { joinCode: 'wrong' }, { invitation: 'wrong' }]) {
        const known = await signIn({ name: 'Known', password: 'not the one', ...extra });
        expect(known.outcome).not.toBe('ok');
        expect(known.body).toEqual((await signIn(extra)).body);
      }
      expect((await join({ name: 'known', password: 'not the one' })).code).toBe('name-taken');
    });

    test('refuses a join code that was renewed', async () => {
      const old = await readJoinCode(server.store.db);
      const renewed = await renewJoinCode(server.store.db);
      expect((await signIn({ joinCode: old })).outcome).toBe('bad-join-code');
      expect((await signIn({ joinCode: renewed })).outcome).toBe('ok');
    });

    test.each([{ password: 'short' }, { name: ' ' }, { name: 'a\0b' }, { name: 'n'.repeat(61) }])(
      'refuses %j',
      async (fields) => expect((await join(fields)).code).toBe('invalid'),
    );

    test('stores no password and no token', async () => {
      const { token } = await join();
      const invitation = await (await makeScene(server)).invite();
      const tables = ['users', 'sessions', 'invitations'];
      const stored = JSON.stringify(
        await Promise.all(tables.map((table) => server.store.db.selectFrom(table).selectAll().execute())),
      );
      for (const secret of [password, token, invitation.token]) expect(stored).not.toContain(secret);
      expect(stored).toContain('scrypt$32768$8$3$');
    });

    test('makes no account for a mistyped name, and uses no invitation up', async () => {
      const invitation = await (await makeScene(server)).invite();
      expect((await join({ name: 'Mya', isNew: undefined })).code).toBe('new-name');
      expect((await signIn({ name: 'Mya', isNew: false, invitation: invitation.token })).outcome).toBe(
        'new-name',
      );
      expect((await signIn({ name: 'Mya', isNew: false })).outcome).toBe('bad-credentials');
      expect(await server.nobody.outcome('POST /invitations/preview', invitation)).toBe('ok');
    });

    test('limits guesses, and lets the real person in all the same', async () => {
      const { deviceKey } = await join({ name: 'Target' });
      const from = (place, fields) =>
        signIn({ name: 'TARGET', ...fields }, { 'x-forwarded-for': `192.0.2.${place}` });
      async function guess(place, count) {
        const outcomes = [];
        while (outcomes.length < count)
          outcomes.push((await from(place, { password: 'a wrong guess' })).outcome);
        return outcomes.filter((outcome) => outcome === 'bad-credentials').length;
      }
      expect(await guess(1, 10)).toBe(10);
      expect((await from(1)).outcome).toBe('ok');
      expect(await guess(1, 40)).toBe(9);
      expect(Number((await from(1)).headers['retry-after'])).toBeGreaterThan(0);
      expect((await from(2)).outcome).toBe('ok');

      expect([await guess(3, 20), await guess(4, 20), await guess(5, 20)]).toEqual([20, 19, 0]);
      expect((await from(5, { deviceKey: 'made up' })).outcome).toBe('too-many');
      expect((await from(5, { deviceKey })).outcome).toBe('ok');
      expect((await from(5, { password: await resetPassword(server.store, 'Target') })).outcome).toBe('ok');
    });

    test('a new password takes the old one, and signs the other devices out', async () => {
      const name = randomUUID();
      const [here, there] = [await join({ name }), await join({ name })].map(({ token }) =>
        clientOf(server.address, token),
      );
      const change = { password, newPassword: 'another horse' };
      expect(await here.outcome('PUT /account/password', { ...change, password: 'not the one' })).toBe(
        'wrong-password',
      );
      expect(await there.outcome('GET /session')).toBe('ok');
      await here.ok('PUT /account/password', change);
      await here.ok('PUT /account/password', change);
      expect([await here.outcome('GET /session'), await there.outcome('GET /session')]).toEqual([
        'ok',
        'signed-out',
      ]);
      expect((await signIn({ name })).outcome).toBe('bad-credentials');
      expect((await signIn({ name, password: change.newPassword })).outcome).toBe('ok');
    });

    test('signing other devices out closes their sockets, and leaves this one and other people', async () => {
      const name = randomUUID();
      const [here, there] = [await join({ name }), await join({ name })].map(({ token }) =>
        clientOf(server.address, token),
      );
      const [other, live] = [await server.addPerson(), await there.listen()];
      expect((await here.ok('GET /account')).otherSessions).toBe(1);
      await here.ok('DELETE /account/other-sessions');
      expect(await live.closed).toBe(4401);
      expect((await here.ok('GET /account')).otherSessions).toBe(0);
      expect([await there.outcome('GET /session'), await other.outcome('GET /session')]).toEqual([
        'signed-out',
        'ok',
      ]);
    });

    test.each(['POST /sessions', 'POST /invitations/preview', 'POST /invitations/accept'])(
      'limits the rate of %s',
      async (route) => {
        const person = await server.addPerson();
        const tries = Array.from({ length: 61 }, () =>
          person.outcome(route, { token: 'guess' }, { 'x-forwarded-for': '192.0.2.99' }),
        );
        expect((await Promise.all(tries)).filter((outcome) => outcome === 'too-many')).toHaveLength(1);
      },
    );

    test('keeps a session that is used, and ends one that is not', async () => {
      const [busy, idle] = [await server.addPerson(), await server.addPerson()];
      await age(server.store, 'sessions', 'usedAt', 100);
      await busy.ok('GET /session');
      await age(server.store, 'sessions', 'usedAt', 100);
      expect([await busy.outcome('GET /session'), await idle.outcome('GET /session')]).toEqual([
        'ok',
        'signed-out',
      ]);
    });
  });

  describe('an invitation', () => {
    const accept = async (invitation) =>
      (await server.addPerson()).outcome('POST /invitations/accept', invitation);

    test('makes one account, however many try it at once', async () => {
      const scene = await makeScene(server);
      const invitation = await scene.invite({ permission: 'view' });
      const preview = invitationPreviewSchema.parse(
        await server.nobody.ok('POST /invitations/preview', invitation),
      );
      expect(preview).toMatchObject({
        title: 'Friday Solo',
        ownerName: scene.owner.displayName,
        role: 'teacher',
      });
      const names = [randomUUID(), randomUUID(), randomUUID()];
      const replies = await Promise.all(names.map((name) => signIn({ name, invitation: invitation.token })));
      expect(
        replies.map(({ outcome }) => outcome).filter((each) => !/^(bad|used)-invitation$/.test(each)),
      ).toEqual(['ok']);
      expect(
        await server.store.db.selectFrom('users').select('id').where('nameKey', 'in', names).execute(),
      ).toHaveLength(1);
      const guest = clientOf(server.address, replies.find(({ outcome }) => outcome === 'ok').body.token);
      const listed = listedPieceSchema.parse(await guest.ok('POST /invitations/accept', invitation));
      expect(listed).toMatchObject({
        piece: { id: scene.piece.id },
        me: { role: 'teacher', permission: 'view' },
      });
      expect(await accept(invitation)).toBe('bad-invitation');
      expect(await scene.owner.outcome(`DELETE /invitations/${invitation.id}`)).toBe('conflict');
    });

    test('shows its label to the owner alone', async () => {
      const { owner, piece, invite } = await makeScene(server);
      const invitation = await invite({ label: ' Ms Okafor ' });
      expect(await owner.ok(`GET /pieces/${piece.id}/invitations`)).toMatchObject([{ label: 'Ms Okafor' }]);
      expect(JSON.stringify(await server.nobody.ok('POST /invitations/preview', invitation))).not.toContain(
        'Okafor',
      );
    });

    test('that was used still leads its member to the piece, weeks later, and nobody else', async () => {
      const { piece, invite } = await makeScene(server);
      const [invitation, member] = [await invite(), await server.addPerson()];
      await member.ok('POST /invitations/accept', invitation);
      await age(server.store, 'invitations', 'expiresAt', 40);
      await purge(server.store);
      expect(await server.nobody.outcome('POST /invitations/preview', invitation)).toBe('used-invitation');
      expect((await member.ok('POST /invitations/accept', invitation)).piece.id).toBe(piece.id);
      expect(await accept(invitation)).toBe('bad-invitation');
    });

    test('makes an account that owns nothing, and so invites nobody, until it gives the join code', async () => {
      const { invite } = await makeScene(server);
      const invited = async () => (await signIn({ invitation: (await invite()).token })).body;
      const share = ({ token }) =>
        clientOf(server.address, token).outcome('POST /pieces', { ...makePiece(), role: 'dancer' });
      const [first, second] = [await invited(), await invited()];
      const guest = clientOf(server.address, first.token);
      expect(await guest.outcome('PUT /account/join-code', { joinCode: 'wrong' })).toBe('bad-join-code');
      expect([await share(first), (await guest.ok('GET /account')).mayOwn]).toEqual([
        'needs-join-code',
        false,
      ]);
      await guest.ok('PUT /account/join-code', { joinCode: await readJoinCode(server.store.db) });
      expect([await share(first), await share(second)]).toEqual(['ok', 'needs-join-code']);
      expect(await share(await join({ name: second.user.displayName }))).toBe('ok');
    });

    test('gives edit by default, never ownership, and survives being opened by the owner', async () => {
      const { owner, piece, invite } = await makeScene(server);
      const invitation = await invite();
      expect(invitation.permission).toBe('edit');
      expect(
        await owner.outcome(`POST /pieces/${piece.id}/invitations`, { role: 'side', permission: 'owner' }),
      ).toBe('invalid');
      expect((await owner.ok('POST /invitations/accept', invitation)).me.permission).toBe('owner');
      expect(await accept(invitation)).toBe('ok');
    });

    test('ends when it is withdrawn, sent again, 14 days old or its piece is deleted', async () => {
      const { owner, piece, invite } = await makeScene(server);
      const [withdrawn, replaced, late] = [await invite(), await invite(), await invite()];
      await owner.ok(`DELETE /invitations/${withdrawn.id}`);
      const renewed = await invite({ id: replaced.id });
      expect(await owner.ok(`GET /pieces/${piece.id}/invitations`)).toHaveLength(2);
      await age(server.store, 'invitations', 'expiresAt', 13.9);
      expect([await accept(withdrawn), await accept(replaced), await accept(renewed)]).toEqual([
        'bad-invitation',
        'bad-invitation',
        'ok',
      ]);
      await age(server.store, 'invitations', 'expiresAt', 0.2);
      expect(await accept(late)).toBe('bad-invitation');
      const last = await invite();
      await owner.ok(`DELETE /pieces/${piece.id}`);
      expect(await accept(last)).toBe('bad-invitation');
    });

    test('from before a removal does not let that person back in, and a new one does', async () => {
      const { owner, piece, invite, participantIdOf } = await makeScene(server);
      const [used, spare, person] = [await invite(), await invite(), await server.addPerson()];
      await person.ok('POST /invitations/accept', used);
      await owner.ok(`DELETE /participants/${await participantIdOf(person)}`);
      for (const old of [used, spare])
        expect(await person.outcome('POST /invitations/accept', old)).toBe('bad-invitation');
      expect(await person.ok('GET /pieces')).toEqual({
        pieces: [],
        gone: [{ pieceId: piece.id, reason: 'removed', at: expect.any(String) }],
      });
      await person.ok('POST /invitations/accept', await invite({ role: 'side' }));
      expect(await person.ok('GET /pieces')).toMatchObject({ pieces: [{ me: { role: 'side' } }], gone: [] });
    });
  });

  test('the owner may change role, but stays the only owner', async () => {
    const { owner, addMember, participantIdOf } = await makeScene(server);
    const own = `/participants/${await participantIdOf(owner)}`;
    expect(await owner.outcome(`PATCH ${own}`, { permission: 'view' })).toBe('forbidden');
    expect(await owner.outcome(`DELETE ${own}`)).toBe('forbidden');
    expect((await owner.ok(`PATCH ${own}`, { role: 'side' })).record).toMatchObject({
      role: 'side',
      permission: 'owner',
    });
    const { participantId } = await addMember();
    expect(await owner.outcome(`PATCH /participants/${participantId}`, { permission: 'owner' })).toBe(
      'invalid',
    );
  });
});

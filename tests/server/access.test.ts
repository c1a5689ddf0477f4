import { randomUUID } from 'node:crypto';
import { makeCorrection, makePiece, makeRun, makeSong } from '@/tests/support/records';
import { clientOf } from './support/client';
import { chunkRoute, formOf, makeScene, upload } from './support/scene';
import { ENGINES, sharedServer } from './support/site';

const BYTES = Buffer.from('a few bytes');

// The owner is a side-watcher, the editor a teacher, and the others dancers.
const PEOPLE = [
  'owner',
  'editor',
  'editing dancer',
  'viewer',
  'removed',
  'stranger',
  'no session',
  'false token',
];
const OUTSIDERS = ['removed', 'not-found', 'signed-out', 'signed-out'];
const members = (...marks) => [...marks.map((isAllowed) => (isAllowed ? 'ok' : 'forbidden')), ...OUTSIDERS];
const OWNER = members(1, 0, 0, 0);
const EDITORS = members(1, 1, 1, 0);
const MEMBERS = members(1, 1, 1, 1);
const SIGNED_IN = [...Array(6).fill('ok'), 'signed-out', 'signed-out'];
const ANYONE = Array(8).fill('ok');

/** The path of a correction by this person, or else by the owner. */
async function ownCorrection({ run, correction }, person) {
  const { body } = await person.send(`POST /runs/${run.id}/corrections`, makeCorrection(run));
  return `/corrections/${body.id ?? correction.id}`;
}

/** Route, who gets what, and the request as [path, body]. */
const TABLE = [
  ['GET /health', ANYONE, () => ['/health']],
  [
    'POST /sessions',
    Array(8).fill('bad-credentials'),
    () => ['/sessions', { name: randomUUID(), password: '12345678' }],
  ],
  ['GET /session', SIGNED_IN, () => ['/session']],
  ['DELETE /session', SIGNED_IN, () => ['/session']],
  ['GET /account', SIGNED_IN, () => ['/account']],
  ['DELETE /account/other-sessions', SIGNED_IN, () => ['/account/other-sessions']],
  [
    'PUT /account/password',
    [...Array(6).fill('invalid'), 'signed-out', 'signed-out'],
    () => ['/account/password', {}],
  ],
  [
    'PUT /account/join-code',
    [...Array(6).fill('bad-join-code'), 'signed-out', 'signed-out'],
    () => ['/account/join-code', { joinCode: 'wrong' }],
  ],
  ['POST /pieces/:id/release', OWNER, (s) => [`/pieces/${s.piece.id}/release`]],
  ['GET /pieces', SIGNED_IN, () => ['/pieces']],
  ['POST /pieces', SIGNED_IN, () => ['/pieces', { ...makePiece(), role: 'dancer' }]],
  [
    'POST /pieces',
    ['ok', ...Array(5).fill('conflict'), 'signed-out', 'signed-out'],
    (s) => ['/pieces', { ...s.piece, role: 'dancer' }],
  ],
  ['PATCH /pieces/:id', OWNER, (s) => [`/pieces/${s.piece.id}`, { title: 'New' }]],
  ['PATCH /pieces/:id', EDITORS, (s) => [`/pieces/${s.piece.id}`, { songId: randomUUID() }]],
  ['DELETE /pieces/:id', OWNER, (s) => [`/pieces/${s.piece.id}`]],
  ['GET /pieces/:id/changes', MEMBERS, (s) => [`/pieces/${s.piece.id}/changes`]],
  ['GET /pieces/:id/runs', MEMBERS, (s) => [`/pieces/${s.piece.id}/runs`]],
  ['POST /pieces/:id/invitations', OWNER, (s) => [`/pieces/${s.piece.id}/invitations`, { role: 'side' }]],
  ['GET /pieces/:id/invitations', OWNER, (s) => [`/pieces/${s.piece.id}/invitations`]],
  ['DELETE /invitations/:id', OWNER, async (s) => [`/invitations/${(await s.invite()).id}`]],
  ['POST /invitations/preview', ANYONE, async (s) => ['/invitations/preview', await s.invite()]],
  ['POST /invitations/accept', SIGNED_IN, async (s) => ['/invitations/accept', await s.invite()]],
  [
    'PATCH /participants/:id',
    OWNER,
    async (s) => [`/participants/${(await s.addMember()).participantId}`, { permission: 'view' }],
  ],
  ['DELETE /participants/:id', OWNER, async (s) => [`/participants/${(await s.addMember()).participantId}`]],
  ['POST /songs', EDITORS, (s) => ['/songs', makeSong({ ...s.piece })]],
  ['PATCH /songs/:id', EDITORS, (s) => [`/songs/${s.song.id}`, { map: null }]],
  [
    'DELETE /songs/:id',
    EDITORS,
    async (s) => [`/songs/${(await s.owner.ok('POST /songs', makeSong({ ...s.piece }))).id}`],
  ],
  ['DELETE /songs/:id', members(0, 0, 0, 0), (s) => [`/songs/${s.song.id}`]],
  ['POST /runs', EDITORS, (s) => ['/runs', makeRun(s.piece)]],
  ['POST /runs', EDITORS, (s) => ['/runs', s.run]],
  ['PATCH /runs/:id', EDITORS, (s) => [`/runs/${s.run.id}`, { placement: s.run.placement }]],
  ['PATCH /runs/:id', members(0, 0, 1, 0), (s) => [`/runs/${s.run.id}`, { hearts: 3 }]],
  ['DELETE /runs/:id', EDITORS, (s) => [`/runs/${s.run.id}`]],
  ['PUT /runs/:id/notes/:role', members(1, 0, 0, 0), (s) => [`/runs/${s.run.id}/notes/side`, { text: 'a' }]],
  [
    'PUT /runs/:id/notes/:role',
    members(0, 1, 0, 0),
    (s) => [`/runs/${s.run.id}/notes/teacher`, { text: 'a' }],
  ],
  [
    'PUT /runs/:id/notes/:role',
    members(0, 0, 1, 0),
    (s) => [`/runs/${s.run.id}/notes/dancer`, { text: 'a' }],
  ],
  [
    'PUT /runs/:id/pictures',
    EDITORS,
    async (s) => [
      `/runs/${s.run.id}/pictures`,
      { thumbRef: await upload(s.owner, s.piece.id, BYTES), poster: null, frames: [] },
    ],
  ],
  ['POST /runs/:id/corrections', EDITORS, (s) => [`/runs/${s.run.id}/corrections`, makeCorrection(s.run)]],
  [
    'PATCH /corrections/:id',
    members(1, 0, 1, 0),
    (s) => [`/corrections/${s.correction.id}`, { isFixed: true }],
  ],
  ['PATCH /corrections/:id', OWNER, (s) => [`/corrections/${s.correction.id}`, { text: 'By its author' }]],
  [
    'PATCH /corrections/:id',
    EDITORS,
    async (s, person) => [await ownCorrection(s, person), { songTimeMs: 5 }],
  ],
  [
    'PATCH /corrections/:id',
    members(0, 0, 0, 0),
    async (s) => [await ownCorrection(s, await s.addMember()), { text: 'Not theirs' }],
  ],
  ['DELETE /corrections/:id', OWNER, async (s) => [await ownCorrection(s, await s.addMember())]],
  ['DELETE /corrections/:id', EDITORS, async (s, person) => [await ownCorrection(s, person)]],
  [
    'PUT /runs/:id/notes/:role',
    members(1, 1, 0, 0),
    (s) => [`/runs/${s.run.id}/notes/teacher?history=true`, { text: 'a', authorId: s.owner.id }],
  ],
  [
    'POST /runs/:id/corrections',
    ['conflict', ...EDITORS.slice(1)],
    async (s) => [
      `/runs/${s.run.id}/corrections?history=true`,
      makeCorrection(s.run, { authorId: (await s.addMember()).id }),
    ],
  ],
  ['GET /deleted', OWNER, (s) => [`/deleted?piece=${s.piece.id}`]],
  ['GET /deleted', SIGNED_IN, () => ['/deleted']],
  ['POST /pieces/:id/restore', OWNER, (s) => [`/pieces/${s.piece.id}/restore`]],
  [
    'POST /songs/:id/restore',
    OWNER,
    (s) =>
      s.owner.ok(`PATCH /pieces/${s.piece.id}`, { songId: null }).then(() => [`/songs/${s.song.id}/restore`]),
  ],
  [
    'POST /runs/:id/restore',
    OWNER,
    async (s) => [`/runs/${(await s.owner.ok(`DELETE /runs/${s.run.id}`)).id}/restore`],
  ],
  ['POST /uploads', EDITORS, (s) => ['/uploads', { ref: randomUUID(), pieceId: s.piece.id, sizeBytes: 9 }]],
  [
    'PUT /uploads/:id',
    EDITORS,
    async (s, person) => {
      const wanted = { ref: randomUUID(), pieceId: s.piece.id, sizeBytes: BYTES.length };
      if ((await person.outcome('POST /uploads', wanted)) !== 'ok') await s.owner.ok('POST /uploads', wanted);
      return [chunkRoute(wanted.ref, 0, BYTES).split(' ')[1], BYTES];
    },
  ],
  ['POST /media', EDITORS, (s) => [`/media?pieceId=${s.piece.id}`, formOf(BYTES)]],
  ['GET /media/:id', MEMBERS, async (s) => [`/media/${await upload(s.owner, s.piece.id, BYTES)}`]],
];

/** The socket has its own test below. The other two are the web app's files and the CORS preflight. */
const ELSEWHERE = ['GET /live', 'GET /*', 'OPTIONS *'];

describe.each(ENGINES)('who may call what, on %s', (engine) => {
  const server = sharedServer(engine);

  async function cast(who) {
    const scene = await makeScene(server, { role: 'side' });
    const makers = {
      owner: () => scene.owner,
      editor: () => scene.addMember({ role: 'teacher' }),
      'editing dancer': () => scene.addMember({ role: 'dancer' }),
      viewer: () => scene.addMember({ role: 'dancer', permission: 'view' }),
      async removed() {
        const person = await scene.addMember({ role: 'dancer' });
        await scene.owner.ok(`DELETE /participants/${person.participantId}`);
        return person;
      },
      // The owner of another piece, so that a check of the wrong piece shows.
      stranger: async () => (await makeScene(server)).owner,
      'no session': () => server.nobody,
      'false token': () => clientOf(server.address, 'x'.repeat(43)),
    };
    return { scene, person: await makers[who]() };
  }

  test('every route has a row', () => {
    const routes = server.routes.map((route) => route.replace('HEAD', 'GET'));
    expect(new Set(routes)).toEqual(new Set([...TABLE.map(([route]) => route), ...ELSEWHERE]));
  });

  test.each(TABLE)('%s', async (route, expected, requestOf) => {
    const [method] = route.split(' ');
    const outcomes = await Promise.all(
      PEOPLE.map(async (who) => {
        const { scene, person } = await cast(who);
        const [path, body] = await requestOf(scene, person);
        const before = await scene.owner.pull(scene.piece.id);
        const { outcome, status } = await person.send(`${method} ${path}`, body);
        if (method === 'GET') expect((await person.send(`HEAD ${path}`)).status).toBe(status);
        if (outcome !== 'ok') expect(await scene.owner.pull(scene.piece.id)).toEqual(before);
        return [who, outcome];
      }),
    );
    expect(outcomes).toEqual(PEOPLE.map((who, at) => [who, expected[at]]));
  });

  test.each(['listen', 'listenByHeader'])('GET /live, by %s', async (way) => {
    const statuses = [];
    for (const who of PEOPLE) {
      const { scene, person } = await cast(who);
      statuses.push((await person[way](scene.piece.id)).status);
    }
    expect(statuses).toEqual([101, 101, 101, 101, 403, 404, 401, 401]);
  });

  test('the list holds the piece only for those who belong', async () => {
    const listed = [];
    for (const who of PEOPLE.slice(0, 6)) {
      const { scene, person } = await cast(who);
      listed.push((await person.ok('GET /pieces')).pieces.some(({ piece }) => piece.id === scene.piece.id));
    }
    expect(listed).toEqual([true, true, true, true, false, false]);
  });

  test('an id from another piece neither overwrites nor reveals its record', async () => {
    const [theirs, mine] = [await makeScene(server), await makeScene(server)];
    const ref = await upload(theirs.owner, theirs.piece.id, BYTES);
    const before = await theirs.owner.pull(theirs.piece.id);
    const { outcome, ok } = mine.owner;
    const pieceId = mine.piece.id;
    expect(await outcome('POST /runs', { ...theirs.run, pieceId })).toBe('conflict');
    expect(await outcome('POST /songs', { ...theirs.song, pieceId })).toBe('conflict');
    expect(await outcome(`POST /runs/${mine.run.id}/corrections`, theirs.correction)).toBe('conflict');
    expect(await outcome('POST /uploads', { ref, pieceId, sizeBytes: BYTES.length })).toBe('conflict');
    expect(await outcome(`POST /media?pieceId=${pieceId}&ref=${ref}`, formOf(BYTES))).toBe('conflict');
    expect(await outcome(`POST /pieces/${pieceId}/invitations`, await theirs.invite())).toBe('conflict');
    expect(
      await outcome(`PUT /runs/${mine.run.id}/pictures`, { thumbRef: ref, poster: null, frames: [] }),
    ).toBe('not-whole');
    await ok('POST /runs', makeRun(mine.piece, { video: { ...mine.run.video, id: ref } }));
    expect(await outcome(`GET /media/${ref}`)).toBe('not-found');
    expect(await theirs.owner.pull(theirs.piece.id)).toEqual(before);
  });
});

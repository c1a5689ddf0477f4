import { readFileSync, writeFileSync } from 'node:fs';
import { upgradeRecords } from '@/lib/rules/upgrade';
import { runCommand } from '@/server/operator/commands';
import { frozen, frozenFormat, frozenJson, PIECE_ID, RELEASES, TEACHER } from '@/tests/support/frozen';
import { clientOf } from './support/client';
import { frozenSite, onFrozenDay } from './support/frozen';
import { ENGINES } from './support/site';

const PASSWORD = 'five six seven eight';
const INVITATION = '4Q02_KWaxV6Eoxhf73ab8afBYwpHLx0O0nh5-BaBP-s';
const DELETED_RUN_ID = '0cafce26-cbd9-4bd8-87eb-e73fd2a9d6f5';
const FILE_OF_REF = {
  'fd6bf927-0a24-4841-a611-cd4155f2b7a8': '0c6290f3-8fa9-4ee6-9fe5-d3681f8a67b6',
  '7ab073b3-c966-4981-b6b0-715605169ab9': 'a9046d6a-0abc-4ccb-aa71-d98a67e3bb59',
  '198ce6e4-7790-4297-8fc3-fb9ccef97d48': 'c7655a60-2ef3-4f0a-8032-590a592d103c',
  'f704e4bd-27ba-476a-b879-d4d4d41c6e20': 'def73ec0-6be1-4814-bd45-be6dac3598d4',
  '05fe116e-18c1-42eb-8f4f-ec34a3732d0d': '9a5cf4bb-a585-4fd7-89b2-dc15ebbc1493',
  '484c64ad-419a-4ae6-969d-ec64740a6ac2': 'b6e05f31-e36f-4fb5-a005-af7299e85be9',
};

/** A release's answer, with its records in today's format. */
function upgradeAnswer(answer, release) {
  const upgraded = (kind, record) =>
    record && upgradeRecords([{ kind, id: record.id, record }], frozenFormat(release))[0].record;
  for (const change of answer.changes ?? []) change.record = upgraded(change.kind, change.record);
  for (const listed of answer.pieces ?? []) listed.piece = upgraded('piece', listed.piece);
  for (const kind of answer.runs ? ['run', 'note', 'correction'] : [])
    answer[`${kind}s`] = answer[`${kind}s`].map((record) => upgraded(kind, record));
}

const EACH = RELEASES.flatMap((release) => ENGINES.map((engine) => [release, engine]));

onFrozenDay();

describe.each(EACH)('the database of %s on %s', (release, engine) => {
  let site, server, people;
  const operate = (...words) => runCommand(site.settings, words);

  beforeAll(async () => {
    site = await frozenSite(engine, release);
    server = await site.start();
    const { token } = await server.nobody.ok('POST /sessions', { name: 'Parent', password: PASSWORD });
    people = { Parent: clientOf(server.address, token), Teacher: clientOf(server.address, TEACHER.token) };
  });
  afterAll(() => site.remove());

  test('takes its passwords and sessions, and gives every answer that it gave', async () => {
    const answers = frozenJson('answers.json', release);
    const given = { Parent: {}, Teacher: {} };
    for (const name in given)
      for (const route in answers[name]) given[name][route] = await people[name].ok(route);
    for (const answer of Object.values(answers).flatMap(Object.values)) upgradeAnswer(answer, release);
    expect(given).toMatchObject(answers);
  });

  test('keeps its accounts, join code and open invitation', async () => {
    expect(await operate('people')).toBe('"Parent"\n"Teacher"');
    expect(await operate('join-code')).toBe('pzpp-hcps-xshf');
    expect(await server.nobody.ok('POST /invitations/preview', { token: INVITATION })).toMatchObject({
      pieceId: PIECE_ID,
      role: 'side',
      permission: 'view',
      expiresAt: '2027-01-20T07:45:40.294Z',
    });
  });

  test('lets its owner go on owning, asks its guest for the join code, and pauses nothing', async () => {
    const facts = [await people.Parent.ok('GET /account'), await people.Teacher.ok('GET /account')];
    expect(facts).toMatchObject([{ mayOwn: true }, { mayOwn: false }]);
    expect(await operate('paused')).toBe('No piece is paused.');
  });

  test('brings back its deleted run, and serves every file', async () => {
    await operate('restore', DELETED_RUN_ID);
    const { changes } = await people.Teacher.pull(PIECE_ID);
    const run = changes.find(({ kind, id }) => kind === 'run' && id === DELETED_RUN_ID).record;
    expect([run.placement.stretches[0].offsetMs, run.video.sizeBytes]).toEqual([14_400, 20_239]);
    for (const [ref, name] of Object.entries(FILE_OF_REF)) {
      const served = await people.Teacher.ok(`GET /media/${ref}`);
      expect(served.equals(readFileSync(frozen(`server/media/${name}`, release)))).toBe(true);
    }
  });
});

test.each(ENGINES)(
  'on %s, the upgrade from 0.1.0 keeps a video and a song that are yet to come from others, and forgets a date that broke the list',
  async (engine) => {
    const wild = `'+010000-01-01T13:59:59.000Z'`;
    const other = await frozenSite(engine, '0.1.0', {
      statements: `delete from uploads; update records set "runAt" = ${wild} where kind = 'run'; update pieces set "lastRunAt" = ${wild}`,
    });
    try {
      const teacher = clientOf((await other.start()).address, TEACHER.token);
      expect((await teacher.ok('GET /pieces')).pieces[0].summary.lastRunAt).toBeNull();
      const { id } = await teacher.ok('GET /session');
      const { video } = (await teacher.ok(`GET /pieces/${PIECE_ID}/runs`)).runs.find(
        ({ createdBy }) => createdBy !== id,
      );
      const { file } = (await teacher.pull(PIECE_ID)).changes.find(({ kind }) => kind === 'song').record;
      for (const { id: ref, sizeBytes } of [video, file])
        expect(await teacher.outcome('POST /uploads', { ref, pieceId: PIECE_ID, sizeBytes })).toBe(
          'conflict',
        );
    } finally {
      await other.remove();
    }
  },
);

test.each([
  ['is closed at its first start', '', /of "Parent"/],
  ['stays open where 0.1.0 has served it since', 'pragma journal_mode = wal', /^No piece/],
])('a folder that 0.1.0’s backup wrote %s', async (_name, statements, paused) => {
  const site = await frozenSite('SQLite', '0.1.0', { statements });
  writeFileSync(`${site.settings.dataDir}/server-id`, 'an id');
  expect(await runCommand(site.settings, ['paused']).finally(site.remove)).toMatch(paused);
});

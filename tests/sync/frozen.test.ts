import { mediaPath } from '@/lib/storage/paths';
import { clientOf } from '@/tests/server/support/client';
import { frozenSite, onFrozenDay } from '@/tests/server/support/frozen';
import {
  frozenFiles,
  frozenRecords,
  PIECE_ID,
  RELEASES,
  TEACHER,
  upgradedShelves,
} from '@/tests/support/frozen';
import { eventually } from '@/tests/support/relay';
import { phoneOf, startServer } from './support/studio';

const HALF_SENT = { id: '6e38988b-a7c7-4548-931b-82cdefe86f8f', extension: 'mp4' };
const SENT_BYTES = 8000;

onFrozenDay();

test.each(RELEASES)(
  'a device and a server of %s finish their queue and a half-done upload',
  async (release) => {
    const files = frozenFiles(release);
    const { app: before, [PIECE_ID]: held } = upgradedShelves(release);
    // The server of 0.1.0 was frozen by its backup, which leaves such bytes out.
    const bytes = files.get(mediaPath(PIECE_ID, HALF_SENT));
    const uploads = [{ ref: HALF_SENT.id, bytes, receivedBytes: SENT_BYTES }];
    const server = await startServer(await frozenSite('SQLite', release, { uploads }));

    const teacher = await phoneOf(server, null);
    const account = { address: teacher.relay.address, name: 'Teacher' };
    const { address: frozenAddress } = before.link[PIECE_ID].account;
    Object.assign(teacher.storage, {
      records: new Map(
        frozenRecords(release).map(([key, text]) => [key, text.replaceAll(frozenAddress, account.address)]),
      ),
      files: new Map([...files].map(([path, each]) => [path, new Uint8Array(each)])),
      secret: JSON.stringify({
        token: TEACHER.token,
        user: { id: TEACHER.id, displayName: 'Teacher' },
        account,
      }),
    });
    await teacher.restart();
    await teacher.open({ id: PIECE_ID });
    await teacher.settle();
    await eventually(() =>
      expect(teacher.standing(PIECE_ID)).toMatchObject({ isBehind: false, problem: undefined }),
    );

    const reader = clientOf(server.running.address, TEACHER.token);
    const sent = await reader.ok(`GET /pieces/${PIECE_ID}/runs`);
    for (const kind of ['run', 'correction', 'note']) {
      for (const records of [sent[`${kind}s`], teacher.list(kind, PIECE_ID)])
        expect(Object.fromEntries(records.map((record) => [record.id, record]))).toMatchObject(held[kind]);
    }
    for (const { video } of sent.runs)
      expect((await reader.ok(`GET /media/${video.id}`)).equals(files.get(mediaPath(PIECE_ID, video)))).toBe(
        true,
      );
    expect(teacher.relay.seen(new RegExp(`^PUT /uploads/${HALF_SENT.id}`))).toMatchObject([
      { line: expect.stringContaining(`offset=${SENT_BYTES}&`) },
    ]);
    expect(teacher.app.tableOf('unsent')).toEqual(before.unsent);
    expect(teacher.app.tableOf('draft', PIECE_ID)).toEqual(held.draft);
  },
);

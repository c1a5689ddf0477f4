import { randomUUID } from 'node:crypto';
import { mkdirSync, readFileSync, utimesSync, writeFileSync } from 'node:fs';
import { sha256 } from '@/server/accounts/secrets';
import { backUp } from '@/server/operator/backup';
import { TEACHER } from '@/tests/support/frozen';
import { PLACE, PLACES } from '@/tests/support/media/locations';
import { clientOf } from './support/client';
import { frozenSite, onFrozenDay } from './support/frozen';
import { ENGINES } from './support/site';

onFrozenDay();

test.each(ENGINES)(
  'on %s, a place that 0.1.0 left leaves the files, a half-done upload and the backup',
  async (engine) => {
    const bytes = readFileSync(PLACES['Matroska captions'][0]());
    const receivedBytes = bytes.indexOf(PLACE) + PLACE.length;
    const [whole, half] = [randomUUID(), randomUUID()];
    const uploads = [
      { ref: whole, bytes, receivedBytes: bytes.length },
      { ref: half, bytes, receivedBytes },
    ];
    const site = await frozenSite(engine, '0.1.0', { uploads });
    const inBackup = `${site.root}/backup/media/${whole}`;
    mkdirSync(`${site.root}/backup/media`, { recursive: true });
    writeFileSync(inBackup, bytes);
    utimesSync(inBackup, 1, 1);
    try {
      const server = await site.start();
      const teacher = clientOf(server.address, TEACHER.token);
      const mended = await teacher.ok(`GET /media/${whole}`);
      expect([mended.length, mended.includes(PLACE)]).toEqual([bytes.length, false]);

      // The rest comes from the device's copy, which it has mended too.
      const rest = mended.subarray(receivedBytes);
      await teacher.ok(`PUT /uploads/${half}?offset=${receivedBytes}&sha256=${sha256(rest)}`, rest);
      expect((await teacher.ok(`GET /media/${half}`)).equals(mended)).toBe(true);

      await backUp(server.store, `${site.root}/backup`);
      expect(readFileSync(inBackup).equals(mended)).toBe(true);
    } finally {
      await site.remove();
    }
  },
);

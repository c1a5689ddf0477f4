import { readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { upgradeRecords } from '@/lib/rules/upgrade';

export const RELEASES = readdirSync('tests/fixtures').filter((name) => /^\d/.test(name));
const FIRST = '0.1.0';

export const frozen = (name: string, release = FIRST) => path.resolve('tests/fixtures', release, name);
export const frozenJson = (name: string, release = FIRST) =>
  JSON.parse(readFileSync(frozen(name, release), 'utf8'));

// Each release's folder carries on the one before it, so these hold in all.
export const PIECE_ID = '1ac970d4-ab3a-44c6-81c2-ce97d1a9e27c';
export const RUN_ID = '96e11aa6-a7c2-41a9-bcc9-dc60640c2785';
export const TEACHER = {
  id: 'f7f8b8aa-ecfe-4bcd-93f6-15836fb580b8',
  token: 'LL_6IvLBE29TiPwvrcfntxrhr2Qh5YZ7CmsAvxw7uyE',
};

export const frozenRecords = (release = FIRST) =>
  Object.entries<string>(frozenJson('device/records.json', release));

export const frozenFormat = (release = FIRST) => Number(frozenJson('device/records.json', release).format);

/** The device's records as the steps leave them. */
export const upgradedRecords = (release = FIRST) =>
  upgradeRecords(
    frozenRecords(release)
      .filter(([key]) => key !== 'format')
      .map(([key, text]) => {
        const [shelf, kind, id] = key.split('/');
        return { shelf, kind, id, record: JSON.parse(text) };
      }),
    frozenFormat(release),
  );

/** The same as the library holds them. */
export function upgradedShelves(release = FIRST) {
  const shelves = {};
  for (const { shelf, kind, id, record } of upgradedRecords(release))
    ((shelves[shelf] ??= {})[kind] ??= {})[id] = record;
  return shelves;
}

export function frozenFiles(release = FIRST): Map<string, Buffer> {
  const root = frozen('device/files', release);
  return new Map(
    readdirSync(root, { recursive: true, encoding: 'utf8' })
      .filter((name) => statSync(path.join(root, name)).isFile())
      .map((name) => [name.replaceAll(path.sep, '/'), readFileSync(path.join(root, name))]),
  );
}

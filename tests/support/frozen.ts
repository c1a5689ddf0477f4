import { readdirSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { upgradeRecords } from '@/lib/rules/upgrade';

export const frozen = (name: string) => path.resolve('tests/fixtures/0.1.0', name);
export const frozenJson = (name: string) => JSON.parse(readFileSync(frozen(name), 'utf8'));

export const PIECE_ID = '1ac970d4-ab3a-44c6-81c2-ce97d1a9e27c';
export const RUN_ID = '96e11aa6-a7c2-41a9-bcc9-dc60640c2785';

export const frozenRecords = () => Object.entries<string>(frozenJson('device/records.json'));

/** The device's records as the steps leave them. */
export const upgradedRecords = () =>
  upgradeRecords(
    frozenRecords()
      .filter(([key]) => key !== 'format')
      .map(([key, text]) => {
        const [shelf, kind, id] = key.split('/');
        return { shelf, kind, id, record: JSON.parse(text) };
      }),
    1,
  );

export function frozenFiles(): Map<string, Buffer> {
  const root = frozen('device/files');
  return new Map(
    readdirSync(root, { recursive: true, encoding: 'utf8' })
      .filter((name) => statSync(path.join(root, name)).isFile())
      .map((name) => [name.replaceAll(path.sep, '/'), readFileSync(path.join(root, name))]),
  );
}

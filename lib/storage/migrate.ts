import { keyValue } from '@/lib/device/key-value';
import { jsonOf } from '@/lib/rules/json';
import { RECORD_FORMAT, upgradeRecords } from '@/lib/rules/upgrade';
import { partsOf } from './keys';

const FORMAT_KEY = 'format';
/** There from the upgrade of 0.1.0's store until its songs and videos have been mended. */
export const OLD_FILES_KEY = 'old-files';

const NEWER_FORMAT =
  'A newer version of the app saved the pieces on this device. Update the app to open them.';

async function upgradedEntries(from: number): Promise<[key: string, text: string][]> {
  const stored = [...(await keyValue.read([...(await keyValue.keys(''))]))]
    .map(([key, text]) => ({ key, ...partsOf(key), record: jsonOf(text ?? '') }))
    .filter(({ record }) => record);
  return upgradeRecords(stored, from)
    .filter((entry, at) => entry !== stored[at])
    .map(({ key, record }) => [key, JSON.stringify(record)]);
}

/** The records and their format's number change in one write, so a kill leaves the old store or the new. */
export async function migrate(): Promise<void> {
  const stated = (await keyValue.read([FORMAT_KEY])).get(FORMAT_KEY);
  if (Number(stated) === RECORD_FORMAT) return;
  if (stated && !(Number(stated) < RECORD_FORMAT)) throw new Error(NEWER_FORMAT);
  const entries = stated ? await upgradedEntries(Number(stated)) : [];
  if (stated === '1') entries.push([OLD_FILES_KEY, 'true']);
  await keyValue.write([...entries, [FORMAT_KEY, String(RECORD_FORMAT)]]);
}

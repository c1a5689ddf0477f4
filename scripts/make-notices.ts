// Writes assets/notices.txt from an export with source maps: see `npm run notices`. With --check it only compares.
import { writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { writeNotices } from '@/lib/rules/notices';
import { nativeNotices } from './notices/native';
import { noticeOfPackage } from './notices/packages';
import { shippedFiles } from './notices/shipped';
import { readText } from './notices/texts';

const FILE = 'assets/notices.txt';

const { values } = parseArgs({
  options: { from: { type: 'string', default: 'dist/bundles' }, check: { type: 'boolean' } },
});
const notices = [
  ...[...shippedFiles(values.from)].map(([folder, files]) => noticeOfPackage(folder, files)),
  ...nativeNotices(),
];
// A version that is installed in several folders is listed once.
const text = writeNotices([...new Map(notices.map((notice) => [notice.name, notice])).values()]);

if (!values.check) writeFileSync(FILE, text);
else if (readText(FILE) !== text.trim()) {
  console.error(`${FILE} no longer says what the app ships. Run "npm run notices", and commit the result.`);
  process.exitCode = 1;
}

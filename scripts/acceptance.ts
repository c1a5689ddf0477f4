import { spawnSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

/** Runs the acceptance checks whose numbers are given, or all of them. */
const numbers = process.argv.slice(2).join('|') || '\\d+';
const name = new RegExp(`acceptance (\\d+ and )?(${numbers})\\b`);

// Left to find them by name, Jest would load every test file.
const files = readdirSync('tests', { recursive: true, encoding: 'utf8' })
  .map((file) => path.join('tests', file))
  .filter((file) => /\.test\.tsx?$/.test(file) && name.test(readFileSync(file, 'utf8')));

if (files.length === 0) {
  console.error('Name checks by their numbers, such as: npm run test:acceptance -- 5 10');
  process.exit(1);
}
const jest = [require.resolve('jest/bin/jest'), '--verbose', '-t', name.source, '--runTestsByPath', ...files];
process.exit(spawnSync(process.execPath, jest, { stdio: 'inherit' }).status ?? 1);

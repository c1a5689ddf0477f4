import { appendFileSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { z } from 'zod';
import { messageOf } from '@/lib/rules/errors';
import { openPhone } from '../browser/chromium';
import { serve } from '../browser/serve';
import { buildWeb } from '../build-web';
import { createMeasurer } from './cases';

const casesSchema = z.array(
  z.object({
    id: z.string(),
    song: z.string(),
    video: z.string().nullish(),
    otherSongs: z.array(z.string()).nullish(),
  }),
);

async function main() {
  // npm runs a script in the project's root, and says where it was called from.
  const [casesFile, resultsFile] = process.argv
    .slice(2)
    .map((file) => path.resolve(process.env.INIT_CWD ?? '', file));
  if (!casesFile || !resultsFile) throw new Error('Usage: npm run -s measure -- CASES.json RESULTS.jsonl');
  const cases = casesSchema.parse(JSON.parse(readFileSync(casesFile, 'utf8')));
  const inCases = (file: string) => path.resolve(path.dirname(casesFile), file);
  const base = path.dirname(resultsFile);
  mkdirSync(base, { recursive: true });
  writeFileSync(resultsFile, '');

  buildWeb();
  const server = await serve();
  const phone = await openPhone(server.address).catch(async (error: unknown) => {
    await server.stop();
    throw error;
  });
  const measure = createMeasurer(phone.page, server.address, inCases);
  try {
    for (const [at, { id, ...files }] of cases.entries()) {
      try {
        const folder = `${path.parse(resultsFile).name}-files/${at + 1}`;
        const result = await measure(files, { base, folder });
        appendFileSync(resultsFile, `${JSON.stringify({ id, ...result })}\n`);
        console.error(`${at + 1}/${cases.length} ${id}: ${result.outcome}, ${result.ms.total} ms`);
      } catch (error) {
        console.error(`${at + 1}/${cases.length} ${id}: no result. ${messageOf(error)}`);
        process.exitCode = 1;
      }
    }
  } finally {
    await phone.close();
    await server.stop();
  }
}

main().catch((error: unknown) => {
  console.error(messageOf(error));
  process.exitCode = 1;
});

import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { folder, uriOf } from './disk';

/** The "PDF" holds the HTML. The real web view has no base address, so it loads nothing from the app's files. */
export async function printToFileAsync({ html }) {
  const file = `${folder('Caches', 'Print')}/${randomUUID()}.pdf`;
  writeFileSync(file, html.replace(/src="(?!data:)[^"]*"/g, ''));
  return { uri: uriOf(file), numberOfPages: 1 };
}

/** A licence, and what ships under it. */
export interface Notice {
  name: string;
  /** As its makers name it, such as "MIT". */
  licence: string;
  text: string;
}

const PAGE_BREAK = '\f';

/** Plain text with a page for each licence text: a line for all that it covers, an empty line, and the text. */
export function writeNotices(notices: Notice[]): string {
  const headings = new Map<string, string>();
  for (const { name, licence, text } of notices)
    headings.set(text, `${headings.get(text) ?? ''}${name}: ${licence}\n`);
  return [...headings]
    .map(([text, heading]) => `${heading}\n${text.replaceAll(PAGE_BREAK, '')}\n`)
    .join(`${PAGE_BREAK}\n`);
}

export const readNotices = (file: string): Notice[] =>
  file.split(PAGE_BREAK).flatMap((page) => {
    const [, heading = '', text = ''] = /^([^]*?)\r?\n\r?\n([^]*)$/.exec(page.trim()) ?? [];
    return [...heading.matchAll(/^(.+): (.+)$/gm)].map(([, name = '', licence = '']) => ({
      name,
      licence,
      text,
    }));
  });

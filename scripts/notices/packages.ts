import { existsSync, readdirSync } from 'node:fs';
import path from 'node:path';
import type { Notice } from '@/lib/rules/notices';
import { joinTexts, readText, standardText } from './texts';

interface Manifest {
  name: string;
  version: string;
  license: string;
  author?: string | { name: string };
}

const LICENCE_FILE = /^(licen[cs]e|copying|notice)([-_]\w+)?(\.md|\.txt)?$/i;
const COPYRIGHT_LINE = /Copyright (?:\(c\)|©|\d{4}).*/g;

/** Code that a package has taken from others has its licence in a folder on the way to it. */
function licenceFiles(folder: string, files: string[]): string[] {
  const folders = new Set([folder]);
  for (const file of files)
    for (let at = path.posix.dirname(file); at.startsWith(folder); at = path.posix.dirname(at))
      folders.add(at);
  return [...folders].flatMap((each) =>
    readdirSync(each)
      .filter((name) => LICENCE_FILE.test(name))
      .map((name) => `${each}/${name}`),
  );
}

/** For a package with no licence file: the holders that its files name, or else its author. */
function fromManifest({ license, author }: Manifest, files: string[]): string[] {
  // A compiled file has lost its header, which its Flow source keeps.
  const sources = files.flatMap((file) => [file, `${file}.flow`]).filter(existsSync);
  const holders = sources.flatMap((file) => readText(file).match(COPYRIGHT_LINE) ?? []);
  const authorName = typeof author === 'string' ? author.replace(/ *[<(].*/, '') : author?.name;
  const credit = holders.length > 0 ? [...new Set(holders)].join('\n') : authorName && `By ${authorName}`;
  return [...(credit ? [credit] : []), standardText(license)];
}

/** The MPL asks that recipients can get the source, with any change to it. */
function sourceOffer({ name, version, license }: Manifest): string[] {
  if (license !== 'MPL-2.0') return [];
  const patch = `patches/${name}+${version}.patch`;
  return [
    `Its source is the npm package ${name}, version ${version}.`,
    ...(existsSync(patch)
      ? ['This app changes it as follows, under the same licence:', readText(patch)]
      : []),
  ];
}

export function noticeOfPackage(folder: string, files: string[]): Notice {
  const manifest = JSON.parse(readText(`${folder}/package.json`)) as Manifest;
  const found = licenceFiles(folder, files);
  const hasOwn = found.some((file) => path.posix.dirname(file) === folder);
  return {
    name: `${manifest.name} ${manifest.version}`,
    licence: manifest.license,
    text: joinTexts([
      ...sourceOffer(manifest),
      ...(hasOwn ? [] : fromManifest(manifest, files)),
      ...found.map(readText),
    ]),
  };
}

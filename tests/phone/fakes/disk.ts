import { execFileSync } from 'node:child_process';
import { copyFileSync, existsSync, mkdirSync, mkdtempSync, readdirSync, renameSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { phone } from './phone';

export const isAndroid = process.env.EXPO_OS === 'android';

const root = () => (phone.disk ??= mkdtempSync(path.join(tmpdir(), 'dance-phone-')));
const appFolder = () => path.join(root(), `app-${phone.installation}`);

/** One of the app's folders: `Documents`, `Caches` or `tmp`, or a folder in one of them. */
export function folder(...names: string[]): string {
  const made = path.join(appFolder(), ...names);
  mkdirSync(made, { recursive: true });
  return made;
}

/** On iOS, where the app's own files lie as it was installed. */
export const BUNDLE = path.resolve('assets');

export const uriOf = (file: string) => `file://${file.split('/').map(encodeURIComponent).join('/')}`;

export function pathOf(uri: string, access: 'read' | 'write' = 'write'): string {
  if (!uri.startsWith('file:///')) throw new Error(`This method cannot be used with ${uri}`);
  const file = decodeURIComponent(uri.slice('file://'.length));
  const isInBundle = !isAndroid && access === 'read' && file.startsWith(`${BUNDLE}/`);
  if (!isInBundle && !file.startsWith(`${appFolder()}/`)) throw new Error(`Missing permission for ${uri}`);
  return file;
}

/** What an iOS update does to the app's folder. */
export function updateApp() {
  const before = folder();
  phone.installation++;
  renameSync(before, appFolder());
}

/** Every file that the app has, such as `Documents/pieces/…/media/….mp4` or `Caches/ImagePicker/….mov`. */
export const storedFiles = () =>
  readdirSync(folder(), { recursive: true, encoding: 'utf8' })
    .filter((name) => statSync(path.join(appFolder(), name)).isFile())
    .sort();

/** Where on this computer one of the app's own paths is. */
export const documentPath = (relative: string) => path.join(folder('Documents'), relative);

export const isFile = (file: string) => existsSync(file) && statSync(file).isFile();

/** `cp` keeps the holes in a file, so that one of gigabytes costs a test nothing. */
export function copyFile(from: string, to: string) {
  if (statSync(from).size > 1e9) execFileSync('cp', [from, to]);
  else copyFileSync(from, to);
}

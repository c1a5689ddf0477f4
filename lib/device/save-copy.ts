import { File } from 'expo-file-system';
import { makeDirectoryAsync } from 'expo-file-system/legacy';
import { shareAsync } from 'expo-sharing';
import { TEMPORARY_FOLDER } from './files.types';
import { removeUri, uriOf } from './phone-disk';

/** It holds the last copy until the app starts again, since Android's other apps read it when they like. */
const SHARED_FOLDER = `${TEMPORARY_FOLDER}/shared`;
/** A name may take 255 bytes, and a letter four. */
const MOST_LETTERS = 60;

/** Where the file in that folder came from. */
let sharedUri: string | undefined;

function fileNameOf(name: string): string {
  const extension = /\.\w+$/.exec(name)?.[0] ?? '';
  const words = name.slice(0, name.length - extension.length).match(/[\p{L}\p{M}\p{N}'(),_-]+/gu);
  return [...(words?.join(' ') ?? 'Copy')].slice(0, MOST_LETTERS).join('') + extension;
}

/**
 * Opens the share sheet, from which a file goes to Photos, Files or another app. These keep a file's own name,
 * so it gets `name` first. A temporary file is moved for that, and can be offered again until the next one is.
 */
export async function saveCopy(uri: string, name: string): Promise<void> {
  const folder = uriOf(SHARED_FOLDER);
  const [file, named] = [new File(uri), new File(folder, fileNameOf(name))];
  if (file.exists) {
    sharedUri = uri;
    await removeUri(folder);
    await makeDirectoryAsync(folder, { intermediates: true });
    await (uri.startsWith(uriOf(TEMPORARY_FOLDER)) ? file.move(named) : file.copy(named));
  }
  await shareAsync(named.uri, { dialogTitle: name });
}

/** Removes what `saveCopy` keeps of a file, ahead of the next start. */
export async function dropCopy(uri: string): Promise<void> {
  if (uri === sharedUri) await removeUri(uriOf(SHARED_FOLDER));
}

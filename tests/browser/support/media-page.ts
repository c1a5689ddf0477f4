// Runs in the page: the media layer without the app around it.
import { files } from '@/lib/device/files';
import * as pickers from '@/lib/device/pickers';
import { frameTimesOf } from '@/lib/media/frame-times';
import * as keep from '@/lib/media/keep';
import { takePictures } from '@/lib/media/pictures';
import { extractSound } from '@/lib/media/sound';
import { cutTake } from '@/lib/media/take';
import { clearTemporaryFiles } from '@/lib/media/temporary';

async function storedFiles(folder?: FileSystemDirectoryHandle, prefix = ''): Promise<string[]> {
  const found = [];
  for await (const [name, entry] of folder ?? (await navigator.storage.getDirectory())) {
    found.push(...(entry.kind === 'file' ? [prefix + name] : await storedFiles(entry, `${prefix}${name}/`)));
  }
  return found.sort();
}

globalThis.media = {
  files,
  ...pickers,
  ...keep,
  cutTake,
  frameTimesOf,
  extractSound,
  takePictures,
  clearTemporaryFiles,
  storedFiles,
};

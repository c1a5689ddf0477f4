import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { launchImageLibraryAsync, requestMediaLibraryPermissionsAsync } from 'expo-image-picker';
import { Cancelled, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import { moveIntoPlace, openUri, removeUri, temporaryUri, writeInto } from './phone-disk';
import { PhotosDenied, SONG_TYPES, VIDEO_TYPES, writesFor, type Picked, type Pickers } from './pickers.types';

export { PhotosDenied, type Picked };

const PROGRESS_EVERY_MS = 200;
const PHOTOS_FAILED =
  'Photos could not hand the video over. It needs as much free space as the video takes, and a connection if the video is in the cloud.';

/** A copy in the app's own folders. */
const ownCopy = (uri: string, name: string, sizeBytes: number | null): Picked => ({
  name,
  sizeBytes,
  isCopied: true,
  open: async () => openUri(uri),
  async keepAt(path, blanks) {
    await writeInto(uri, writesFor(blanks));
    await moveIntoPlace(uri, path);
  },
  discard: () => removeUri(uri),
});

/** Nothing stops the system's copy. When cancelled, it runs on unseen, and what it leaves is removed. */
async function copyTo(to: string, from: string, signal: AbortSignal | undefined): Promise<void> {
  stopIfAborted(signal);
  const copying = new File(from).copy(new File(to));
  return new Promise((resolve, reject) => {
    function cancel(): void {
      copying.finally(() => removeUri(to)).catch(() => undefined);
      reject(new Cancelled());
    }
    signal?.addEventListener('abort', cancel);
    void copying.then(resolve, reject).finally(() => signal?.removeEventListener('abort', cancel));
  });
}

/** A file that can be copied but not read in ranges, such as one of which Android hands over the address. */
export function original(from: string, name: string, sizeBytes: number | null): Picked {
  let copy: Picked | undefined;
  async function copied({ signal, onProgress }: WorkOptions): Promise<Picked> {
    if (copy) return copy;
    const to = await temporaryUri('pick');
    copy = ownCopy(to, name, sizeBytes);
    const watch = setInterval(
      () => sizeBytes && onProgress?.(new File(to).size / sizeBytes),
      PROGRESS_EVERY_MS,
    );
    await copyTo(to, from, signal).finally(() => clearInterval(watch));
    return copy;
  }
  return {
    name,
    sizeBytes,
    isCopied: false,
    open: async (options) => (await copied(options)).open(options),
    keepAt: async (path, blanks, options) => (await copied(options)).keepAt(path, blanks, options),
    discard: async () => copy?.discard(),
  };
}

/** iOS leaves a copy in an inbox that it soon empties, and where `moveAsync` is refused. */
async function fromInbox(uri: string, name: string, sizeBytes: number | null): Promise<Picked> {
  const to = await temporaryUri('pick');
  await new File(uri).move(new File(to));
  return ownCopy(to, name, sizeBytes);
}

async function pickFiles(type: string[], multiple: boolean): Promise<Picked[]> {
  // The cache copy would hold Android's main thread.
  const { assets } = await getDocumentAsync({ type, multiple, copyToCacheDirectory: false });
  return Promise.all(
    (assets ?? []).map(async ({ uri, name, size }) =>
      (uri.startsWith('content:') ? original : fromInbox)(uri, name, size ?? null),
    ),
  );
}

async function pickFromPhotos(): Promise<Picked[]> {
  if (!(await requestMediaLibraryPermissionsAsync()).granted) throw new PhotosDenied();
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: 'videos',
    allowsMultipleSelection: true,
    orderedSelection: true,
    shouldDownloadFromNetwork: true,
  }).catch(() => {
    // The picker copies before it answers, and its own errors are codes.
    throw new Error(PHOTOS_FAILED);
  });
  return (assets ?? []).map(({ uri, fileName, fileSize }) =>
    (uri.startsWith('content:') ? original : ownCopy)(uri, fileName ?? 'Video', fileSize ?? null),
  );
}

export const pickVideos: Pickers['pickVideos'] = (source) =>
  source === 'photos' ? pickFromPhotos() : pickFiles(VIDEO_TYPES, true);

export const pickSong: Pickers['pickSong'] = async () => (await pickFiles(SONG_TYPES, false))[0] ?? null;

export const pickAnyFile: Pickers['pickAnyFile'] = async () => (await pickFiles(['*/*'], false))[0] ?? null;

import { getDocumentAsync } from 'expo-document-picker';
import { openBlob } from './browser-blob';
import { inWorker } from './browser-worker';
import { PhotosDenied, SONG_TYPES, VIDEO_TYPES, type Picked, type Pickers } from './pickers.types';
import { askToPersist } from './storage-risk.web';

export { PhotosDenied, type Picked };

export const pickedOf = (file: File): Picked => ({
  name: file.name,
  sizeBytes: file.size,
  isCopied: false,
  isReadInPlace: true,
  open: async () => openBlob(file),
  keepAt(path, blanks, { signal, onProgress }) {
    // Not awaited: some browsers ask the user first.
    void askToPersist();
    return inWorker('copy', { file, path, blanks }, onProgress, signal);
  },
  async discard() {},
});

async function pickFiles(type: string[], multiple: boolean): Promise<Picked[]> {
  const { assets } = await getDocumentAsync({ type, multiple, base64: false });
  return (assets ?? []).flatMap(({ uri, file }) => {
    URL.revokeObjectURL(uri);
    return file ? [pickedOf(file)] : [];
  });
}

// A phone's browser opens the photo library when only videos are asked for.
export const pickVideos: Pickers['pickVideos'] = (source) =>
  pickFiles(source === 'photos' ? ['video/*'] : VIDEO_TYPES, true);

export const pickSong: Pickers['pickSong'] = async () => (await pickFiles(SONG_TYPES, false))[0] ?? null;

export const pickAnyFile: Pickers['pickAnyFile'] = async () => (await pickFiles(['*/*'], false))[0] ?? null;

import type { WorkOptions } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { TEMPORARY_FOLDER } from '@/lib/device/files.types';
import { newId } from '@/lib/device/ids';
import { dropCopy, saveCopy } from '@/lib/device/save-copy';
import { savePieceFile } from './save';

/** A browser's download and Android's other apps go on reading, and never say when they have ended. */
const READING_MS = 15 * 60_000;

export interface Offer {
  /** Opens the share sheet, or downloads it. */
  show(): Promise<void>;
  /** Frees its space soon. */
  withdraw(): void;
}

/** Makes a piece's file, to be offered under `name`. */
export async function makeOffer(pieceId: string, name: string, options: WorkOptions): Promise<Offer> {
  const path = `${TEMPORARY_FOLDER}/${newId()}.tar`;
  await savePieceFile(pieceId, path, options);
  const link = await files.link(path);
  function remove(): void {
    link.release();
    // The next start removes what fails here.
    void Promise.allSettled([files.remove(path), dropCopy(link.uri)]);
  }
  return { show: () => saveCopy(link.uri, name), withdraw: () => void setTimeout(remove, READING_MS) };
}

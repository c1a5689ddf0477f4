import { Asset } from 'expo-asset';
import type { AssetId, Bundled } from './bundled.types';
import { pickedOf } from './pickers.web';

const NOT_FETCHED = 'It could not be loaded. Check your connection, reload the page, and try again.';

/** The service worker has it once the first visit has lasted a moment. */
async function blobOf(asset: AssetId): Promise<Blob> {
  const blob = await fetch(Asset.fromModule(asset).uri)
    .then((response) => (response.ok ? response.blob() : null))
    .catch(() => null);
  if (!blob) throw new Error(NOT_FETCHED);
  return blob;
}

export const bundled: Bundled = {
  pick: async (asset, name) => pickedOf(new File([await blobOf(asset)], name)),
  readText: async (asset) => (await blobOf(asset)).text(),
};

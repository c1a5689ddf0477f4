import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';
import type { AssetId, Bundled } from './bundled.types';
import { original } from './pickers';

/**
 * Android keeps it as a resource, which is first unpacked into the cache. iOS gives the file in the app's
 * bundle, which can be read and copied, but not opened or moved.
 */
const fileOf = async (asset: AssetId) => new File((await Asset.fromModule(asset).downloadAsync()).localUri!);

export const bundled: Bundled = {
  async pick(asset, name) {
    const { uri, size } = await fileOf(asset);
    return original(uri, name, size);
  },
  readText: async (asset) => (await fileOf(asset)).text(),
};

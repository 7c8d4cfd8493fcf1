import { Asset } from 'expo-asset';
import { File } from 'expo-file-system';
import type { AssetReader } from '../asset-reader';
import { DATA_ASSETS } from '../data-assets';

export const nativeAssetReader: AssetReader = {
  async readAsset(name) {
    // In a release build this makes no request: iOS returns the bundled file, and Android copies it to the cache.
    const { localUri } = await Asset.fromModule(DATA_ASSETS[name]).downloadAsync();
    if (!localUri) throw new Error(`asset ${name} has no localUri`);
    return new File(localUri).bytes();
  },
};

import { Asset } from 'expo-asset';
import type { AssetReader } from '@/services/asset-reader';
import { DATA_ASSETS } from '@/services/data-assets';

/** Assets are part of the installed app, so the simulated airplane mode does not block them. */
export const browserAssetReader: AssetReader = {
  async readAsset(name) {
    const response = await fetch(Asset.fromModule(DATA_ASSETS[name]).uri);
    if (!response.ok) throw new Error(`asset ${name} returned HTTP ${response.status}`);
    return new Uint8Array(await response.arrayBuffer());
  },
};

import type { DATA_ASSETS } from './data-assets';

/** The name of a file in assets/data/. */
export type DataAssetName = keyof typeof DATA_ASSETS;

/** Reads the tables and models that ship with the app, outside its JavaScript bundle. It needs no network. */
export interface AssetReader {
  /** Each call reads the file again, into a buffer of its own. */
  readAsset(name: DataAssetName): Promise<Uint8Array<ArrayBuffer>>;
}

import { readFileSync } from 'node:fs';
import path from 'node:path';

/** Reads synchronously, since fake timers cannot wait for the disk. Tests and benchmarks run in the repository root. */
export const nodeAssetReader = {
  readAsset: async (name: string) => new Uint8Array(readFileSync(path.join('assets/data', name))),
};

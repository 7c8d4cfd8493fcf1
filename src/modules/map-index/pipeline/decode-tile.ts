import { VectorTileLayer } from '@mapbox/vector-tile';
import { PbfReader } from 'pbf';
import type { YieldIfDue } from '@/lib/time-slices';
import type { DecodedTile } from './tile-index-builder';

/** Field 3 of a tile, length-delimited. */
const LAYER_TAG = 26;

/** Opens one layer at a time, since `VectorTile` opens all of them in one block. Rejects for invalid `bytes`. */
export async function decodeTileLayers(
  bytes: Uint8Array,
  yieldIfDue: YieldIfDue,
): Promise<DecodedTile['layers']> {
  const layers: DecodedTile['layers'] = Object.create(null);
  const reader = new PbfReader(bytes);
  while (reader.pos < bytes.length) {
    const tag = reader.readVarint();
    if (tag !== LAYER_TAG) {
      reader.skip(tag);
      continue;
    }
    const end = reader.readVarint() + reader.pos;
    if (end > bytes.length) throw new Error(`a layer ends at byte ${end} of a tile of ${bytes.length} bytes`);
    const layer = new VectorTileLayer(reader, end);
    layers[layer.name] = layer;
    await yieldIfDue();
  }
  return layers;
}

import type { TileIndexBuilder } from '../pipeline/tile-index-builder';
import { buildPlacePart } from './build-place-part';

export const placeIndexBuilder: TileIndexBuilder = {
  format: 'places/1',
  // The wrapper defers the inlined require until a tile is indexed.
  buildPart: (tile, yieldIfDue) => buildPlacePart(tile, yieldIfDue),
};

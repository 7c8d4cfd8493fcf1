import type { VectorTileLayer } from '@mapbox/vector-tile';
import type { Orm } from '@/db/database';
import type { Tile } from '@/lib/map-tiles';
import type { YieldIfDue } from '@/lib/time-slices';

export interface DecodedTile extends Tile {
  layers: Partial<Record<string, VectorTileLayer>>;
}

/** What a builder derived from one tile. */
export interface TilePart {
  /** `selectPartData` reads it back. */
  data?: Uint8Array;
  /** Inserts rows whose foreign key to `partId` cascades. */
  insertRows?(orm: Orm, partId: number): Promise<void>;
}

/** Declare a builder in a file of its own: every launch loads that file, but not the modules that it imports. */
export interface TileIndexBuilder {
  /** A name and a version, such as `places/1`. After a change, the old parts are deleted and built again. */
  format: string;
  /** Resolves to null for a tile with nothing to index. It must call `yieldIfDue` every few milliseconds. */
  buildPart(tile: DecodedTile, yieldIfDue: YieldIfDue): Promise<TilePart | null>;
}

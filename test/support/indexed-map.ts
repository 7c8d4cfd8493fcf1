import { fromGeojsonVt } from 'vt-pbf';
import { mapValues } from 'es-toolkit/object';
import type { Database } from '@/db/database';
import { mapAreas, mapPacks } from '@/db/schema/map-packs';
import type { Bounds } from '@/lib/geo';
import type { Tile } from '@/lib/map-tiles';
import type { OfflineMapManager } from '@/services/offline-map-manager';

/** A point or a line, in the units of a tile that is 4096 wide. */
export type TestFeature = [tags: Record<string, string | number>, ...points: [x: number, y: number][]];

export function encodeTestTile(featuresByLayer: Record<string, TestFeature[]>): Uint8Array {
  const layers = mapValues(featuresByLayer, (features) => ({
    features: features.map(([tags, ...points]) =>
      points.length > 1
        ? { type: 2 as const, tags, geometry: [points] }
        : { type: 1 as const, tags, geometry: points },
    ),
  }));
  return fromGeojsonVt(layers, { version: 2, extent: 4096 });
}

/** Returns a manager whose only method reads tiles through `readTile`. */
export function createTileManager(readTile: (tile: Tile) => Uint8Array | null | Promise<Uint8Array | null>) {
  const reader = { readTile: async (tile: Tile) => readTile(tile), close: async () => {} };
  return { openTileReader: async () => reader } as unknown as OfflineMapManager;
}

/** Records a finished download of `bounds` for the trip. */
export function insertStoredMap({ database }: { database: Database }, tripId: string, bounds: Bounds) {
  const [west, south, east, north] = bounds;
  const resourceUrls = { tiles: 'https://tiles.test/{z}/{x}/{y}.pbf', glyphs: '', sprite: null, maxZoom: 14 };
  return database.write(async ({ orm, recordChange }) => {
    await orm.insert(mapPacks).values({ tripId, state: 'ready', resourceUrls });
    const area = {
      id: tripId,
      tripId,
      position: 0,
      isComplete: true,
      completedFraction: 1,
      tileBytes: 1_000,
    };
    await orm.insert(mapAreas).values({ ...area, west, south, east, north });
    recordChange({ kind: 'map-pack', tripId });
  });
}

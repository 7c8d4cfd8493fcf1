// MapLibre Native counts a 404 as an empty tile and an HTML page as a tile, and its binding cannot read either back.
// So the app requests sample tiles itself. An empty tile alone proves nothing: servers omit sea and desert.
import { buildTileUrl, findTile, type MapResourceUrls, type Tile, type TilePyramid } from '@/lib/map-tiles';
import { MapProviderError } from '@/services/offline-map-manager';

/** The most tiles that `verifyArea` requests. */
export const MAX_AREA_SAMPLE_COUNT = 7;
/** The most tiles that `verifyRegion` requests. */
export const MAX_REGION_SAMPLE_COUNT = 2;

/** It has content on every working server. */
const WORLD_TILE: Tile = { zoom: 0, x: 0, y: 0 };

function findCenterTile({ bounds: [west, south, east, north], maxZoom }: TilePyramid): Tile {
  return findTile((west + east) / 2, (south + north) / 2, maxZoom);
}

/** Both methods reject with a `MapProviderError` when the provider is not sending map tiles. */
export function createTileVerifier(
  { tiles }: MapResourceUrls,
  fetchResource: (url: string) => Promise<ArrayBuffer | null>,
) {
  /** Resolves to null for status 404. */
  async function fetchTileSize(tile: Tile): Promise<number | null> {
    return (await fetchResource(buildTileUrl(tiles, tile)))?.byteLength ?? null;
  }

  async function requireWorldTile(): Promise<void> {
    if (!(await fetchTileSize(WORLD_TILE)))
      throw new MapProviderError('noTiles', 'tile 0/0/0 has no content');
  }

  return {
    /** Runs before an area's download, which on the phone would wait without end for a server that fails. */
    async verifyArea(area: TilePyramid): Promise<void> {
      const { bounds, maxZoom } = area;
      const [west, south, east, north] = bounds;
      const cornerTiles = [west, east].flatMap((lon) =>
        [south, north].map((lat) => findTile(lon, lat, maxZoom)),
      );
      let isZoomAbsent = true;
      for (const tile of [findCenterTile(area), ...cornerTiles]) {
        const sizeBytes = await fetchTileSize(tile);
        if (sizeBytes) return;
        isZoomAbsent &&= sizeBytes === null;
      }
      await requireWorldTile();
      if (isZoomAbsent && (await fetchTileSize(findCenterTile({ ...area, maxZoom: maxZoom - 1 })))) {
        throw new MapProviderError(
          'noTiles',
          `zoom ${maxZoom} returns status 404 where zoom ${maxZoom - 1} has content`,
        );
      }
    },

    /** Runs after a region's download. `tileBytes` is the size that the manager reported. */
    async verifyRegion(region: TilePyramid, tileBytes: number): Promise<void> {
      const sizeBytes = await fetchTileSize(findCenterTile(region));
      if (!sizeBytes) return requireWorldTile();
      if (tileBytes === 0) {
        throw new MapProviderError(
          'noTiles',
          `tileBytes is 0 for a region with a tile of ${sizeBytes} bytes`,
        );
      }
    },
  };
}

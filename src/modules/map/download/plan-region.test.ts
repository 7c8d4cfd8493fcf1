import { range } from 'es-toolkit/math';
import fc from 'fast-check';
import { listTiles } from '@/lib/map-tiles';
import { planNextRegion } from './plan-region';

const listTileKeys = ({ bounds, minZoom, maxZoom }) =>
  range(minZoom, maxZoom + 1).flatMap((zoom) =>
    listTiles(bounds, zoom).map(({ x, y }) => `${zoom}/${x}/${y}`),
  );

test('the regions of overlapping areas hold each of their tiles exactly once, within any tile limits', () => {
  const degrees = fc.integer({ min: 1, max: 150 }).map((value) => value / 1_000);
  const property = fc.property(
    fc.integer({ min: -180, max: 179 }),
    fc.integer({ min: -70, max: 70 }),
    fc.array(fc.tuple(degrees, degrees, degrees, degrees), { minLength: 1, maxLength: 4 }),
    fc.array(fc.integer({ min: 1, max: 70 }), { minLength: 1 }),
    (lon, lat, boxes, maxTileCounts) => {
      const areas = boxes.map(([x, y, width, height]) => ({
        bounds: [lon + x, lat + y, lon + x + width, lat + y + height],
        minZoom: 5,
        maxZoom: 14,
      }));
      const regions = [];
      const getMaxTileCount = () => maxTileCounts[regions.length % maxTileCounts.length];
      for (const area of areas) {
        for (let region; (region = planNextRegion(area, regions, getMaxTileCount())); regions.push(region)) {
          expect(listTileKeys(region).length).toBeLessThanOrEqual(getMaxTileCount());
        }
      }
      expect(regions.flatMap(listTileKeys).sort()).toEqual([...new Set(areas.flatMap(listTileKeys))].sort());
    },
  );
  fc.assert(property, { seed: 12, numRuns: 100 });
});

import { sumBy } from 'es-toolkit/math';
import fc from 'fast-check';
import { measureDistanceMeters } from '@/lib/geo';
import { estimateTileCount, findTile } from '@/lib/map-tiles';
import { getMapDownloadLimits, OPENFREEMAP_STYLE_URL } from '@/services/app-config';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import {
  BERLIN_STAY,
  buildRouteFixture,
  POTSDAM_STOP,
  ROUTES,
} from '../../../../test/offline-map/route-fixtures';
import { containsPoint, splitAtAntimeridian } from './area-bounds';
import { countAreaTiles } from './download-budget';
import { findMapNeeds } from './map-anchors';
import { planMapDownload } from './plan-map-download';
import { computeTripBounds, proposeMapAreas } from './propose-map-areas';

const LIMITS = { maxTileCount: 3_000, sourceMaxZoom: 14 };

function listAnchors(stops, tripFields = {}) {
  const { trip, bookings } = buildTripFixture({ ...buildRouteFixture(stops), ...tripFields });
  return findMapNeeds(trip, bookings).anchors;
}

const matchBounds = (bounds) => bounds.map((value) => expect.closeTo(value, 6));
const listPointsOutside = (boxes, points) =>
  points.filter((point) => !boxes.some((bounds) => containsPoint(bounds, point)));
const planFirstBoxes = (anchors) =>
  planMapDownload(null, anchors, LIMITS).addedAreas.map(({ bounds }) => bounds);

test('tiles follow the XYZ scheme', () => {
  expect(findTile(13.3777, 52.5163, 14)).toEqual({ zoom: 14, x: 8800, y: 5373 });
  expect(estimateTileCount([-180, -90, 180, 90], 0, 3)).toBe(1 + 4 + 16 + 64);
});

test("only OpenFreeMap's server has its limits", () => {
  expect(getMapDownloadLimits(OPENFREEMAP_STYLE_URL)).toMatchObject({
    maxTileCount: 3_000,
    maxBytes: 50_000_000,
  });
  expect(getMapDownloadLimits('https://maps.test/styles/liberty').maxTileCount).toBe(60_000);
});

describe('planMapDownload', () => {
  test('asks for a centre when the trip has no point at all', () => {
    const anchors = listAnchors([{ type: 'sight', place: { name: 'Somewhere' } }]);
    expect(planMapDownload(null, anchors, LIMITS)).toEqual({ action: 'chooseCenter' });
  });

  test('uses the centre ± 0.1° when there are no places', () => {
    expect(planFirstBoxes(listAnchors([], { centerLat: 0, centerLon: 0 }))).toEqual([[-0.1, -0.1, 0.1, 0.1]]);
  });

  test('uses one box with a 10% margin when it fits', () => {
    const anchors = [
      { kind: 'stop', lat: 40, lon: 10 },
      { kind: 'stop', lat: 40.4, lon: 10.5 },
    ];
    expect(planFirstBoxes(anchors)).toEqual([matchBounds([9.95, 39.96, 10.55, 40.44])]);
  });

  test('widens the box to 0.1° around a hotel and 2 km around another place', () => {
    const [west, , east, north] = computeTripBounds(listAnchors([BERLIN_STAY]));
    expect([west, east, north]).toEqual(matchBounds([13.305, 13.505, 52.62]));
    const { place } = POTSDAM_STOP;
    const [stopWest, stopSouth] = computeTripBounds(listAnchors([POTSDAM_STOP]));
    expect(measureDistanceMeters(place, { ...place, lon: stopWest })).toBeCloseTo(2_000, -2);
    expect(measureDistanceMeters(place, { ...place, lat: stopSouth })).toBeCloseTo(2_000, -2);
  });

  test('places on both sides of the 180th meridian give two small boxes', () => {
    const boxes = planFirstBoxes(listAnchors(ROUTES['across the 180th meridian']));
    expect(boxes.flatMap(splitAtAntimeridian)).toEqual([
      matchBounds([179.88, -16.9, 180, -16.7]),
      [-180, expect.closeTo(-16.9), expect.closeTo(-179.86), expect.closeTo(-16.7)],
    ]);
  });
});

describe('proposeMapAreas', () => {
  test.each([
    ['London–Berlin', ['London', 'Berlin', 'Heathrow Airport', 'Brandenburg Airport']],
    ['Moscow–St Petersburg', ['Москва', 'Санкт-Петербург', 'Шереметьево', 'Петергоф']],
    ['Tokyo–Kyoto–Hiroshima', ['Tokyo', 'Kyoto', 'Hiroshima', 'Narita Airport']],
    ['Fiji–Samoa', ['Suva', 'Apia']],
  ])('%s is too large for one box, and gets named areas, earliest stay first', (route, expectedNames) => {
    const anchors = listAnchors(ROUTES[route]);
    expect(planMapDownload(null, anchors, LIMITS)).toEqual({ action: 'chooseAreas' });
    const areas = proposeMapAreas(anchors, LIMITS);
    expect(areas.map(({ name }) => name)).toEqual(expectedNames);
    expect(sumBy(areas, ({ bounds }) => countAreaTiles(bounds, LIMITS))).toBeLessThan(1_000);
  });

  test('the areas contain every place, are valid boxes and each fit the tile limit', () => {
    const createDegrees = (limit) =>
      fc.integer({ min: -limit * 1e4, max: limit * 1e4 }).map((value) => value / 1e4);
    const offset = fc.tuple(createDegrees(1), createDegrees(1), fc.constantFrom('stay', 'stop', 'center'));
    const cluster = fc
      .tuple(
        createDegrees(89),
        createDegrees(180),
        fc.array(offset, { minLength: 1, maxLength: 80, size: 'max' }),
      )
      .map(([lat, lon, offsets]) =>
        offsets.map(([latOffset, lonOffset, kind]) => ({
          kind,
          lat: lat + latOffset,
          lon: ((lon + lonOffset + 540) % 360) - 180,
        })),
      );
    const property = fc.property(fc.array(cluster, { minLength: 1, maxLength: 5 }), (clusters) => {
      const anchors = clusters.flat();
      const areas = proposeMapAreas(anchors, LIMITS);
      const boxes = areas.flatMap(({ bounds }) => splitAtAntimeridian(bounds));
      expect(listPointsOutside(boxes, anchors)).toEqual([]);
      expect(listPointsOutside(splitAtAntimeridian(computeTripBounds(anchors)), anchors)).toEqual([]);
      expect(areas.filter(({ bounds }) => countAreaTiles(bounds, LIMITS) > 3_000)).toEqual([]);
      const isValidBox = ([west, south, east, north]) =>
        west >= -180 && west < east && east <= 180 && south >= -85.05 && south < north && north <= 85.05;
      expect(boxes.filter((bounds) => !isValidBox(bounds))).toEqual([]);
    });
    fc.assert(property, { seed: 5, numRuns: 300 });
  });
});

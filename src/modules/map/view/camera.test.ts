import { computeCamera, computeViewport } from './camera';
import { buildOverlayData } from './overlay';

const LAYOUT = { width: 390, height: 700, topInset: 140, bottomInset: 220 };
const showFocus = (focus, currentZoom) => computeViewport(computeCamera(focus, LAYOUT, currentZoom), LAYOUT);

test('a point is centred between the cards, at the current zoom unless it has its own', () => {
  const center = { lat: 51.1283, lon: 71.4305 };
  const viewport = showFocus({ center }, 12);
  expect(viewport.center.lat).toBeCloseTo(center.lat, 9);
  expect(viewport.zoom).toBe(12);
  expect(showFocus({ center, zoom: 16 }, 12).zoom).toBe(16);
  // The taller card is at the bottom, so the camera itself looks south of the point.
  expect(computeCamera({ center }, LAYOUT).center.lat).toBeLessThan(center.lat);
});

test('a 512-point square at zoom 0 shows the whole Web Mercator world', () => {
  const layout = { width: 512, height: 512, topInset: 0, bottomInset: 0 };
  const { fullBounds } = computeViewport({ center: { lat: 0, lon: 0 }, zoom: 0 }, layout);
  expect(fullBounds.map((degrees) => Number(degrees.toFixed(3)))).toEqual([-180, -85.051, 180, 85.051]);
});

test.each([
  ['wide', [-0.45, 51.47, 13.5, 52.52]],
  ['tall', [18.0, -33.9, 18.9, 69.6]],
  ['antimeridian', [174, -18, 182, -16]],
])('%s bounds fit between the cards', (_name, bounds) => {
  const [west, south, east, north] = showFocus({ bounds }).bounds;
  expect([west < bounds[0], south < bounds[1], east > bounds[2], north > bounds[3]]).not.toContain(false);
  const filledFraction = Math.max(
    (bounds[2] - bounds[0]) / (east - west),
    (bounds[3] - bounds[1]) / (north - south),
  );
  expect(filledFraction).toBeGreaterThan(0.5);
});

test('bounds of one point stop at maxZoom', () => {
  expect(showFocus({ bounds: [11, 47, 11, 47], maxZoom: 14 }).zoom).toBe(14);
});

test('a line from Tokyo to Los Angeles crosses the Pacific', () => {
  const [{ geometry }] = buildOverlayData({
    straightLines: [
      [
        { lat: 35, lon: 140 },
        { lat: 34, lon: -118 },
      ],
    ],
  }).features;
  expect(geometry.coordinates).toEqual([
    [140, 35],
    [242, 34],
  ]);
});

import { tripCovers } from '@/db/schema/trip-covers';
import { loadLandOutline } from '@/services/land-outline';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { setBookingDeletedAt } from '../bookings/booking-writes';
import { resolveStoredCities, startCityResolution } from '../places/cities/resolve-stored-cities';
import { COVER_FRAMES, renderBannerSvg } from './cover-art';
import { drawBanner } from './draw-banner';
import { drawCover } from './draw-cover';
import { startCoverSync, syncTripCovers } from './stored-covers';

const TRIP = { name: 'Italy', startDate: '2027-06-10', endDate: '2027-06-14' };
const FLIGHT = {
  type: 'flight',
  title: 'Out',
  start: '2027-06-10 08:00',
  place: { name: 'Heathrow', lat: 51.47, lon: -0.45 },
  toPlace: { name: 'Fiumicino', lat: 41.8, lon: 12.25 },
};

const parseSubpaths = (path) =>
  path
    .split('M')
    .slice(1)
    .map((subpath) =>
      [...subpath.matchAll(/(-?[\d.]+) (-?[\d.]+)/g)].map(([, x, y]) => [Number(x), Number(y)]),
    );

/** Applies the even-odd rule to the land rings of `sea`. */
function isOnLand([x, y], sea) {
  const crossings = parseSubpaths(sea)
    .slice(1)
    .flatMap((ring) =>
      ring.filter(([x1, y1], index) => {
        const [x2, y2] = ring.at(index - 1);
        return y1 > y !== y2 > y && x < x1 + ((x2 - x1) * (y - y1)) / (y2 - y1);
      }),
    );
  return crossings.length % 2 === 1;
}

test.each([
  [
    'Madrid and Milan',
    [
      [40.4, -3.7],
      [45.5, 9.2],
    ],
  ],
  ['Astana, far from any coast', [[51.2, 71.4]]],
  [
    'Alice Springs and Denver, across the antimeridian',
    [
      [-23.7, 133.9],
      [39.7, -105],
    ],
  ],
])('the stops of %s are on land and inside the route box', async (_name, coordinates) => {
  const outline = await loadLandOutline((await createTestServices()).assets);
  const stops = coordinates.map(([lat, lon]) => ({ lat, lon }));
  for (const frame of Object.values(COVER_FRAMES)) {
    const { routeBox, stopRadius } = frame;
    const drawing = await drawCover(outline, stops, frame);
    const centers = parseSubpaths(drawing.stops).map(([[x, y]]) => [x + stopRadius, y]);
    expect(centers).toHaveLength(stops.length);
    for (const [x, y] of centers) {
      expect(Math.abs(x - routeBox.centerX)).toBeLessThan(routeBox.width / 2 + 0.2);
      expect(Math.abs(y - routeBox.centerY)).toBeLessThan(routeBox.height / 2 + 0.2);
      expect(isOnLand([x, y], drawing.sea)).toBe(true);
    }
    expect(drawing.sea.length).toBeLessThan(80_000);
  }
});

test('a cover follows the places of its trip, and a current one needs no outline', async () => {
  const services = await createTestServices();
  async function syncStopCounts() {
    await syncTripCovers(services);
    const rows = await services.database.read((orm) => orm.select().from(tripCovers));
    return rows.map(({ banner, thumbnail }) =>
      [banner, thumbnail].map(({ stops }) => parseSubpaths(stops).length),
    );
  }
  const stay = {
    type: 'hotel',
    title: 'Inn',
    start: '2027-06-10 15:00',
    place: { name: 'Inn', address: 'Via Nazionale 7, Rome' },
  };
  const sight = {
    type: 'sight',
    title: 'Duomo',
    start: '2027-06-12',
    place: { name: 'Duomo', address: 'Milan, Italy' },
  };
  const { bookings } = await insertTripFixture(services, { ...TRIP, bookings: [FLIGHT, stay, sight] });
  await insertTripFixture(services, { ...TRIP, name: 'No places' });
  await resolveStoredCities(services);
  expect(await syncStopCounts()).toEqual([[3, 2]]);

  const readAsset = jest.spyOn(services.assets, 'readAsset');
  expect(await syncStopCounts()).toEqual([[3, 2]]);
  expect(readAsset).not.toHaveBeenCalled();

  const expectedCounts = [[[2, 2]], [[1, 1]], []];
  for (const [index, booking] of bookings.entries()) {
    await services.database.write((transaction) => setBookingDeletedAt(transaction, booking, 1));
    expect(await syncStopCounts()).toEqual(expectedCounts[index]);
  }
});

test('a new trip is drawn with its city, without waiting for the run after launch', async () => {
  const services = await createTestServices();
  await services.database.read(async () => {});
  const stopResolution = startCityResolution(services);
  jest.useFakeTimers();
  const stopSync = startCoverSync(services);
  // The fake clock never reaches the launch timer.
  jest.useRealTimers();
  const firstCover = new Promise((resolve) =>
    services.database.subscribe((changes) => changes.some(({ kind }) => kind === 'cover') && resolve(null)),
  );
  await insertTripFixture(services, { ...TRIP, destination: 'Rome' });
  await firstCover;
  stopSync();
  stopResolution();
  const [{ banner }] = await services.database.read((orm) => orm.select().from(tripCovers));
  expect(parseSubpaths(banner.stops)).toHaveLength(1);
});

test('a trip that is not stored gets a banner from its destination', async () => {
  const trip = {
    ...TRIP,
    destination: 'Tokyo, Kyoto',
    destinationCities: [],
    centerLat: null,
    centerLon: null,
  };
  const drawing = await drawBanner(await createTestServices(), { trip, bookings: [] });
  expect(parseSubpaths(drawing.stops)).toHaveLength(2);
  expect(renderBannerSvg(drawing, '#08796f')).toContain(
    `d="${drawing.sea}" fill="black" fill-rule="evenodd"`,
  );
});

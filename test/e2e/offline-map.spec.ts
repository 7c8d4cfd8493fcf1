import { findTile } from '../../src/lib/map-tiles';
import { routes } from '../../src/lib/routes';
import { MAP_PALETTES } from '../../src/theme/map-palette';
import { buildRouteFixture, ROUTES } from '../offline-map/route-fixtures';
import { expect, test } from './support/fixtures';
import { measureColorFraction } from './support/pixels';
import { listStoredUrls } from './support/stored-tiles';

const ASTANA_STOPS = [
  { type: 'sight', place: { name: 'Baiterek', lat: 51.1283, lon: 71.4305 } },
  { type: 'restaurant', place: { name: 'Nomad Grill', lat: 51.1305, lon: 71.4215 } },
];
/** Packs use the versioned tile path; with no pack the map reads `latest`. */
const PACK_TILE_URL = /\/planet\/\d\w+\//;
const MIN_BUILDING_FRACTION = 0.02;

async function openMapTab(app, stops, deviceState = {}) {
  await app.launch(deviceState);
  const fixture = await app.insertTrip(buildRouteFixture(stops));
  await app.navigate(routes.tripMap(fixture.trip.id));
  return fixture;
}

const waitForIdleMap = (page) =>
  expect(page.getByTestId('map-view').filter({ visible: true })).toHaveAttribute('aria-busy', 'false');

/** Only street-level tiles have buildings. */
async function measureBuildingFraction(page) {
  await waitForIdleMap(page);
  return measureColorFraction(await page.screenshot(), MAP_PALETTES.light.building);
}

const listRegionIds = (page) => page.evaluate(() => window.holdallDev.services.offlineMaps.listRegionIds());

test('acceptance 7: on mobile data the download is refused', async ({ app, page }) => {
  const downloadUrls = [];
  page.on('request', (request) => {
    if (PACK_TILE_URL.test(request.url()) || request.url().includes('/styles/'))
      downloadUrls.push(request.url());
  });
  await openMapTab(app, ASTANA_STOPS, { connectionType: 'cellular' });
  await app.holdToasts();
  await app.pressButton('Download trip area');
  await app.expectText('Connect to Wi-Fi to download');
  await app.dismissToasts();

  await test.step('and on Wi-Fi with a full disk', async () => {
    await app.setDeviceState({ connectionType: 'wifi', freeBytes: 5_000_000 });
    await app.holdToasts();
    await app.pressButton('Download trip area');
    await app.expectText('Not enough space for the map');
  });
  expect(downloadUrls).toEqual([]);
  expect(await listRegionIds(page)).toEqual([]);
});

test('acceptance 8: in airplane mode a downloaded map shows tiles and all pins', async ({ app, page }) => {
  async function restartOffline() {
    await app.enableAirplaneMode();
    await app.reload();
    for (const { place } of ASTANA_STOPS) await expect(app.getButton(place.name)).toBeInViewport();
  }

  await openMapTab(app, ASTANA_STOPS);
  await test.step('viewing the map online does not store it', async () => {
    await expect.poll(() => measureBuildingFraction(page)).toBeGreaterThan(MIN_BUILDING_FRACTION);
    await restartOffline();
    await app.expectText('Map not downloaded — pins shown on blank background');
    expect(await measureBuildingFraction(page)).not.toBeGreaterThan(MIN_BUILDING_FRACTION);
  });

  await page.context().unrouteAll();
  await app.setDeviceState({ connectionType: 'wifi' });
  await app.pressButton('Download trip area');
  await app.expectText('Map offline');

  await test.step("the provider's tile path changes, and the map is viewed online", async () => {
    await page.route('**/tile-server/planet', (route) =>
      route.fulfill({
        json: { tiles: [`${route.request().url()}/20270609_pt/{z}/{x}/{y}.pbf`], maxzoom: 14 },
      }),
    );
    await app.reload();
    await expect.poll(() => measureBuildingFraction(page)).toBeGreaterThan(MIN_BUILDING_FRACTION);
    await page.unrouteAll();
  });

  await restartOffline();
  await expect.poll(() => measureBuildingFraction(page)).toBeGreaterThan(MIN_BUILDING_FRACTION);
});

test('acceptance 9: deleting the offline map lowers the storage used', async ({ app, page }) => {
  async function readStorageKilobytes() {
    await app.navigate(routes.settings);
    const label = await page.getByRole('button', { name: /^Storage used [\d.]+ [KM]B/ }).innerText();
    await app.pressButton('Back');
    const [, value, unit] = /([\d.]+) ([KM])B/.exec(label);
    return Number(value) * (unit === 'M' ? 1024 : 1);
  }

  await openMapTab(app, ASTANA_STOPS);
  await app.pressButton('Download trip area');
  await app.expectText('Map offline');
  const kilobytesWithMap = await readStorageKilobytes();

  await app.pressButton('Delete offline map');
  await app.pressButton('Delete');
  await expect(app.getButton('Download trip area')).toBeVisible();
  await expect.poll(() => listRegionIds(page)).toEqual([]);
  await expect.poll(readStorageKilobytes).toBeLessThan(kilobytesWithMap - 1024);
});

test('a download stops with Wi-Fi, resumes after a restart on another screen, and updates @tour', async ({
  app,
  page,
}) => {
  const { trip, bookings } = await openMapTab(app, ASTANA_STOPS);
  await page.route(/\/planet\/\d\w+\/13\//, () => {});
  await app.pressButton('Download trip area');
  await app.expectText(/^[1-9]\d% · [\d.]+ MB$/);
  await app.setDeviceState({ connectionType: 'cellular' });
  await app.expectText('Wi-Fi connection lost');

  await app.setDeviceState({ connectionType: 'wifi' });
  await app.reload('/');
  await app.expectText(trip.name);
  await expect(app.getText('Map offline')).toBeHidden();
  let releaseTiles;
  const release = new Promise((resolve) => (releaseTiles = resolve));
  await page.route(PACK_TILE_URL, (route) => release.then(() => route.continue()));
  await app.navigate(routes.tripMap(trip.id));
  await app.pressButton('Retry');
  await app.expectText('Downloading trip area');
  await app.pressButton('Back');
  releaseTiles();
  await app.expectText('Map offline');

  await page.evaluate(
    ({ tripId, place }) =>
      window.holdallDev.services.database.write(async ({ orm, recordChange }) => {
        await orm.run(`update places set lat = 51.02 where id = '${place.id}'`);
        recordChange({ kind: 'bookings', tripId });
      }),
    bookings[1],
  );
  await app.expectText('Map partly offline');
  await app.navigate(routes.tripMap(trip.id));
  await app.expectText('1 place is outside the offline map');
  await app.pressButton('Update map');
  await app.expectText('Map offline');
});

test('a trip too large for one box proposes areas that can be unticked and adjusted @tour', async ({
  app,
  page,
}) => {
  const getArea = (name) => page.getByRole('checkbox', { name });
  await openMapTab(app, ROUTES['London–Berlin']);
  await app.pressButton('Download trip area');
  await expect(app.getButton('Download 4 areas')).toBeEnabled();
  await getArea('London').click();
  await getArea('Heathrow Airport').click();

  const proposedLabel = await getArea('Berlin').getAttribute('aria-label');
  const proposedSize = proposedLabel.replace(/.*about/, 'About');
  await app.pressButton('Adjust area: Berlin');
  await app.expectText(proposedSize);
  await waitForIdleMap(page);
  await app.getButton('Zoom in').click();
  await expect(app.getText(proposedSize)).toBeHidden();
  await waitForIdleMap(page);
  await app.getButton('Zoom out').click();
  await app.expectText(proposedSize);
  await app.getButton('Zoom out').click({ clickCount: 4 });
  await app.expectText('This area is too large. Zoom in.');
  await expect(app.getButton('Use this area')).toBeDisabled();
  await waitForIdleMap(page);
  await app.getButton('Zoom in').click({ clickCount: 5 });
  await waitForIdleMap(page);
  await app.pressButton('Use this area');
  await expect(getArea('Berlin')).not.toHaveAttribute('aria-label', proposedLabel);

  await app.pressButton('Download 2 areas');
  await app.expectText('Map partly offline');
  expect(new Set((await listRegionIds(page)).map((id) => id.split('/')[0])).size).toBe(2);
  await app.pressButton('Add areas');
  await expect(page.getByRole('checkbox')).toHaveText([/London/, /Heathrow Airport/]);
});

test('a trip with no point asks for a centre and downloads around it @tour', async ({ app, page }) => {
  await openMapTab(app, []);
  await app.pressButton('Download trip area');
  await app.getField('Search places').fill('FRA');
  await page.getByRole('button', { name: /^Frankfurt Airport/ }).click();
  await app.expectText('Map offline');
  expect((await app.listTrips())[0].centerLat).toBeCloseTo(50, 0);
});

test('two taps download every destination, an unpinned stay and the airports, with coasts between them @tour', async ({
  app,
  page,
}) => {
  const airports = {
    almaty: { name: 'Almaty Airport', lat: 43.352, lon: 77.04 },
    istanbul: { name: 'Istanbul Airport', lat: 41.262, lon: 28.742 },
    rome: { name: 'Fiumicino Airport', lat: 41.8, lon: 12.239 },
  };
  const cityCenters = [
    { name: 'Istanbul', lat: 41.008, lon: 28.978 },
    { name: 'Rome', lat: 41.89, lon: 12.492 },
    { name: 'Florence', lat: 43.773, lon: 11.256 },
    { name: 'Pienza', lat: 43.077, lon: 11.679 },
  ];
  await app.launch();
  const { trip } = await app.insertTrip({
    ...buildRouteFixture([]),
    destination: 'Istanbul, Rome, Florence',
    bookings: [
      {
        type: 'flight',
        title: 'Out',
        start: '2027-06-10 06:00',
        place: airports.almaty,
        toPlace: airports.istanbul,
      },
      {
        type: 'flight',
        title: 'On',
        start: '2027-06-12 09:00',
        place: airports.istanbul,
        toPlace: airports.rome,
      },
      {
        type: 'hotel',
        title: 'Farm',
        start: '2027-06-17 16:00',
        place: { name: 'Agriturismo Il Poggio, Località Il Poggio 12, 53026 Pienza (SI)' },
      },
    ],
  });
  await expect.poll(async () => (await app.listBookings(trip.id))[2].place.resolvedCity).not.toBeNull();
  let tileRequestCount = 0;
  page.on('request', (request) => (tileRequestCount += Number(PACK_TILE_URL.test(request.url()))));

  await app.navigate(routes.tripMap(trip.id));
  await app.pressButton('Download trip area');
  await expect(page.getByRole('checkbox').first()).toHaveText(/Pienza/);
  await page.getByRole('button', { name: /^Download \d areas$/ }).click();
  await expect(app.getText('Map offline')).toBeVisible({ timeout: 90_000 });
  expect(tileRequestCount).toBeLessThan(3_000);

  await app.enableAirplaneMode();
  await app.reload();
  await app.expectText('Map offline');
  const storedUrls = await listStoredUrls(page);
  const missingPoints = [...cityCenters, ...Object.values(airports)].filter(({ lat, lon }) => {
    const { x, y } = findTile(lon, lat, 14);
    return !storedUrls.some((url) => url.endsWith(`/14/${x}/${y}.pbf`));
  });
  expect(missingPoints).toEqual([]);

  // The whole trip needs a zoom below that of any stored tile.
  await app.pressButton('Show all places');
  await expect(app.getButton('Out, Almaty Airport')).toBeInViewport();
  await waitForIdleMap(page);
  await expect
    .poll(async () => measureColorFraction(await page.screenshot(), MAP_PALETTES.light.water))
    .toBeGreaterThan(0.1);
});

test('tiles that are missing or a sign-in page fail the download, and Retry completes it @tour', async ({
  app,
  page,
}) => {
  app.expectedConsolePatterns.push(/status of 404/);
  await openMapTab(app, ASTANA_STOPS);
  await page.route(PACK_TILE_URL, (route) => route.fulfill({ status: 404 }));
  await app.pressButton('Download trip area');
  await app.expectText('The map server sent an empty map');

  await page.route(PACK_TILE_URL, (route) => route.fulfill({ body: '<html><body>Sign in</body></html>' }));
  await app.pressButton('Retry');
  await app.expectText(/You may need to sign in to this Wi-Fi/);

  await page.unrouteAll();
  await app.pressButton('Retry');
  await app.expectText('Map offline');
  await expect.poll(() => measureBuildingFraction(page)).toBeGreaterThan(MIN_BUILDING_FRACTION);
});

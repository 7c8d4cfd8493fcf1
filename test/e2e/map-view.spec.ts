import { MAP_PALETTES } from '../../src/theme/map-palette';
import { PALETTES } from '../../src/theme/tokens';
import { MAP_TRIP } from '../support/map-trip';
import { expect, test } from './support/fixtures';
import { measureColorFraction } from './support/pixels';

// Software WebGL is slow, and this leaves out the frames of each camera animation.
test.use({ contextOptions: { reducedMotion: 'reduce' }, deviceScaleFactor: 1 });

const getMap = (page) => page.getByTestId('map-view').filter({ visible: true });
const getCard = (page) => page.getByRole('region', { name: 'Selected place' });
const measureMapColor = async (page, color) => measureColorFraction(await getMap(page).screenshot(), color);

async function openMap(app, deviceState = {}) {
  await app.launch({ now: '2027-06-11T13:20:00+05:00', ...deviceState });
  const { trip } = await app.insertTrip(MAP_TRIP);
  await app.navigate(`/trips/${trip.id}?tab=map`);
  await expect(app.getButton('Baiterek Tower')).toBeInViewport();
  return trip;
}

async function dragMap(page, distance) {
  await page.mouse.move(20, 330);
  await page.mouse.down();
  await page.mouse.move(20 + distance, 330, { steps: 3 });
  await page.mouse.up();
}

async function measureOffsetFromCenter(page, locator) {
  const { x, width } = await locator.boundingBox();
  return Math.abs(x + width / 2 - page.viewportSize().width / 2);
}

test('the map opens on the city with streets and pins, and clusters open up to their pins', async ({
  app,
  page,
}) => {
  await openMap(app);
  await expect.poll(() => measureMapColor(page, MAP_PALETTES.light.water)).toBeGreaterThan(0.01);
  const hotelPin = await app.getButton('Esil Garden Hotel').screenshot();
  expect(measureColorFraction(hotelPin, PALETTES.light.hotel)).toBeGreaterThan(0.15);
  await expect(app.getButton('Flight out, Frankfurt Airport')).toHaveCount(0);

  await app.pressButton('Show all places');
  await expect(app.getButton('Flight out, Frankfurt Airport')).toBeInViewport();
  await app.pressButton('7 places');
  await app.pressButton('5 places');
  await app.pressButton('Flight out, Astana Airport');
  await expect(getCard(page)).toContainText('Arrives 10 Jun, 17:25');
});

test('offline with no pack, pins show on a blank background, and streets return with the connection', async ({
  app,
  page,
}) => {
  await openMap(app, { connectionType: 'none' });
  await app.expectText('Map not downloaded — pins shown on blank background');
  await expect(page.getByText(/OpenMapTiles.*OpenStreetMap/)).toBeInViewport();
  await expect(getMap(page)).toHaveAttribute('aria-busy', 'false');
  await expect.poll(() => measureMapColor(page, MAP_PALETTES.light.land)).toBeGreaterThan(0.5);
  expect(await measureMapColor(page, MAP_PALETTES.light.water)).toBeLessThan(0.001);

  // The streets must draw even when no glyph or icon loads.
  await page.route(/\/tile-server\/(fonts|sprites)\//, (route) => route.abort());
  await app.setDeviceState({ connectionType: 'wifi' });
  await expect.poll(() => measureMapColor(page, MAP_PALETTES.light.water)).toBeGreaterThan(0.01);
});

test('a day filter shows that day’s stops, numbered and joined', async ({ app, page }) => {
  await openMap(app, { connectionType: 'none' });
  await app.pressButton('All days');
  await page.getByRole('radio', { name: 'Sat 12' }).click();
  const stops = [
    app.getButton('Stop 1: Esil Garden Hotel'),
    app.getButton('Stop 2: Night train, Nurly Zhol Station'),
  ];
  for (const stop of stops) await expect(stop).toBeInViewport();
  await expect(getMap(page).getByRole('button')).toHaveCount(2);

  await expect(async () => {
    const [first, second] = await Promise.all(stops.map((stop) => stop.boundingBox()));
    const clip = { ...first, x: (first.x + second.x) / 2, y: (first.y + second.y) / 2 };
    expect(
      measureColorFraction(await page.screenshot({ clip }), PALETTES.light.mutedForeground, 20),
    ).toBeGreaterThan(0.01);
  }).toPass();
});

test('a pin’s card reaches each booking there, and “Show on map” centres the pin every time', async ({
  app,
  page,
}) => {
  await openMap(app, { connectionType: 'none' });
  await app.pressButton('Esil Garden Hotel');
  await expect(getCard(page)).toContainText('1 of 2 at this place');
  await app.pressButton('Next at this place');
  const pin = app.getButton('Breakfast, Esil Garden Hotel');

  for (let attempt = 0; attempt < 2; attempt++) {
    await dragMap(page, 120);
    await expect.poll(() => measureOffsetFromCenter(page, pin)).toBeGreaterThan(50);
    await app.pressButton('Open details');
    await app.pressButton('Show on map');
    await expect(getCard(page).getByRole('heading')).toHaveText('Breakfast');
    await expect.poll(() => measureOffsetFromCenter(page, pin)).toBeLessThan(2);
  }

  await page.mouse.click(20, 330);
  await expect(getCard(page)).toBeHidden();
});

test('the locate button shows the dot and the distance, and Directions opens a maps app', async ({
  app,
  page,
}) => {
  await openMap(app, { connectionType: 'none' });
  await app.pressButton('Baiterek Tower');
  await app.expectText('Today, 14:00');
  const clip = { x: page.viewportSize().width / 2 - 2, y: 240, width: 4, height: 360 };
  const measureDotAtCenter = async () =>
    measureColorFraction(await page.screenshot({ clip }), MAP_PALETTES.light.userLocation);
  expect(await measureDotAtCenter()).toBe(0);

  await app.pressButton('Show my location');
  await expect.poll(measureDotAtCenter).toBeGreaterThan(0.02);
  await expect(getCard(page)).toContainText('660 m from you');
  await app.setDeviceState({ position: { lat: 51.1292, lon: 71.4305 } });
  await expect(getCard(page)).toContainText('100 m from you');

  await page.evaluate(() => {
    window.holdallDev.services.device.openUrl = async (url) => (window.openedUrl = url);
  });
  await app.pressButton('Directions');
  await expect
    .poll(() => page.evaluate(() => window.openedUrl))
    .toBe('https://maps.apple.com/?daddr=51.128300,71.430500');
});

test('a booking with a free-text place gets its pin from the point picker', async ({ app, page }) => {
  const trip = await openMap(app, { connectionType: 'none' });
  await app.pressButton('2 items are not on the map');
  await page.getByRole('button', { name: /^Dinner/ }).click();
  await app.pressButton('Choose on map');
  await expect(getMap(page)).toHaveAttribute('aria-busy', 'false');
  await dragMap(page, 120);
  // The trip's FAB lies beneath the button.
  await app.getButton('Use this point').dblclick();

  await expect(app.getButton('Dinner, At Aigerim’s')).toBeInViewport();
  await expect(getCard(page).getByRole('heading')).toHaveText('Dinner');
  // The picker opened at the day's previous stop, Baiterek Tower, and the drag moved it west.
  const { place } = (await app.listBookings(trip.id)).find(({ title }) => title === 'Dinner');
  expect(place.lat).toBeCloseTo(51.1283, 4);
  expect(place.lon).toBeLessThan(71.427);
  await app.pressButton('Close');
  await app.expectText('1 item is not on the map');
});

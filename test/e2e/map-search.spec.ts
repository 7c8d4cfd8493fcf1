import { routes } from '../../src/lib/routes';
import { expect, test } from './support/fixtures';
import { CITY_CENTER_TRIP, startMapDownload, waitForMapIndex } from './support/offline-map';

test.use({ contextOptions: { reducedMotion: 'reduce' }, deviceScaleFactor: 1 });

const NOW = '2027-06-11T13:20:00+05:00';

test('offline, the map finds places by name, chip and tap, and adds one to the trip @tour', async ({
  app,
  page,
}) => {
  const map = page.getByTestId('map-view');
  const card = page.getByRole('region', { name: 'Selected place' });
  const nearbyRows = page.getByRole('region', { name: 'Nearby places' }).getByRole('button');
  async function selectResult(query, rowName) {
    await app.pressButton('Search the map');
    await page.getByRole('textbox').fill(query);
    await page.getByRole('button', { name: rowName }).first().click();
  }

  await app.launch({ now: NOW });
  const tripId = await startMapDownload(app);
  await waitForMapIndex(app, tripId);
  await app.enableAirplaneMode();
  await app.reload();

  await test.step("a pin's label opens its booking, and so does a search", async () => {
    await map.getByText('Dinner').click();
    await expect(card).toContainText('Nomad Grill');
    await selectResult('БАЙТЕРЕК', /^Tower/);
    await expect(card).toContainText('Today, 14:00');
  });

  await test.step('a chip lists places around the view, then around the user', async () => {
    await page.getByRole('checkbox', { name: 'Cash' }).click();
    await app.expectText('From the map’s centre');
    await expect(nearbyRows.first()).toContainText(/\d+ m · \d+ min walk/);
    await app.pressButton('Show my location');
    await expect(app.getText('From the map’s centre')).toBeHidden();
    await expect(nearbyRows.first()).toContainText(/\d+ m · \d+ min walk/);
  });

  await test.step('a label on the map opens the same card as a search', async () => {
    await selectResult('astana opera', /Theatre/);
    await expect(card).toContainText(/\d+\smin\swalk/);
    const title = await card.getByRole('heading').innerText();
    await app.pressButton('Show to driver');
    await app.expectText(/Астана Опера/);
    await app.pressButton('Back');
    await expect(map).toHaveAttribute('aria-busy', 'false');
    const { x, y, width, height } = await app.getButton(title).boundingBox();
    await app.pressButton('Close');
    await expect(card).toBeHidden();
    await expect(map).toHaveAttribute('aria-busy', 'false');
    await page.mouse.click(x + width / 2, y + height / 2);
    await expect(card.getByRole('heading')).toHaveText(title);
  });

  await test.step('a long press drops a point, which becomes a booking in its own time zone', async () => {
    await page.mouse.click(120, 380, { delay: 700 });
    await expect(card.getByRole('heading')).toHaveText('Dropped pin');
    await app.pressButton('Add to trip');
    await app.pressButton('Sight');
    await app.getField('Title').fill('Meeting point');
    await app.pressButton('Save');
    await expect.poll(() => app.listBookings(tripId)).toHaveLength(3);
    const booking = (await app.listBookings(tripId)).find(({ title }) => title === 'Meeting point');
    expect(booking.startAt).toMatch(/^2027-06-11T.*\+05:00$/);
    expect(booking.place.lon).toBeCloseTo(71.41, 2);
  });
});

test('after a failed index and a retry, the place picker and Find all pins work offline @tour', async ({
  app,
  page,
}) => {
  await app.launch({ now: NOW });
  await page.evaluate(() => {
    const { offlineMaps } = window.holdallDev.services;
    const { openTileReader } = offlineMaps;
    window.restoreTileReader = () => (offlineMaps.openTileReader = openTileReader);
    offlineMaps.openTileReader = () => Promise.reject(new Error('ENOSPC'));
  });
  const ballet = {
    type: 'event',
    title: 'Ballet',
    start: '2027-06-12 19:00',
    place: { name: 'Астана Опера' },
  };
  const bookings = [...CITY_CENTER_TRIP.bookings, ballet];
  const mapTripId = await startMapDownload(app);
  await expect(app.getText('Map offline')).toBeVisible();
  await app.expectText(/Search is not ready/);
  await app.enableAirplaneMode();
  await page.getByRole('checkbox', { name: 'Pharmacy' }).click();
  await app.expectText(/There is no space left/);
  await page.evaluate(() => void window.restoreTileReader());
  await app.pressButton('Try again');
  await waitForMapIndex(app, mapTripId);

  // This trip has no map of its own, and shares the tiles of the other.
  const { trip } = await app.insertTrip({ ...CITY_CENTER_TRIP, bookings });
  await app.navigate(routes.findPins(trip.id));
  await app.pressButton('Save 1 pin');
  await expect(app.getButton('Save 1 pin')).toBeHidden();
  await expect
    .poll(async () => (await app.listBookings(trip.id)).at(-1).place.lat ?? 0)
    .toBeCloseTo(51.135, 2);

  await app.navigate(routes.newBooking(trip.id, 'sight'));
  await page.getByRole('button', { name: /^Place: / }).click();
  await app.getField('Search places').fill('астана байт');
  await page
    .getByRole('button', { name: /^Bayterek.*Sight/ })
    .first()
    .click();
  await expect(page.getByRole('button', { name: /^Place: Bayterek/ })).toBeVisible();
});

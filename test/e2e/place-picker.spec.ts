import { routes } from '../../src/lib/routes';
import { expect, test } from './support/fixtures';

// These tests name other servers, and no request may reach one.
test.beforeEach(({ context, baseURL }) =>
  context.route(
    (url) => url.origin !== baseURL,
    (route) => route.abort(),
  ),
);

/** Opens the picker for the centre of a new trip, and returns the queries that reach any search server. */
async function openPicker(app) {
  const queries = [];
  app.page.on('request', (request) => {
    const { pathname, searchParams } = new URL(request.url());
    if (pathname.endsWith('/search')) queries.push(searchParams.get('q'));
  });
  await app.navigate('/trips/new');
  await app.getField('Name').fill('Steppe');
  await app.pressButton(/^Map centre: /);
  return queries;
}

test('a custom server is searched while typing, and its results stay available offline', async ({ app }) => {
  await app.launch();
  const queries = await openPicker(app);
  await app.getField('Search places').fill('As');
  await app.getField('Search places').fill('Astana');
  await app.expectText('Data © OpenStreetMap contributors (ODbL)');
  await app.pressButton('Astana Kazakhstan');
  await app.pressButton('Save');
  await expect
    .poll(app.listTrips)
    .toMatchObject([{ destination: 'Astana', centerName: 'Astana', centerLat: expect.closeTo(51.18, 1) }]);

  await app.enableAirplaneMode();
  await app.reload('/');
  await openPicker(app);
  await app.getField('Search places').fill('asta');
  await app.expectText('Online search unavailable');
  await expect(app.getButton('Astana Kazakhstan')).toBeVisible();
  await expect(app.getButton(/^Astana Airport.*NQZ$/)).toBeVisible();
  expect(queries).toEqual(['Astana']);
});

test('the public server is searched on submit only, and a failure leaves the saved places', async ({
  app,
  page,
}) => {
  let isReachable = false;
  await page.route('https://nominatim.openstreetmap.org/**', (route) =>
    isReachable
      ? route.fulfill({ json: [{ lat: '55.7', lon: '37.8', display_name: 'Шереметьево-Кусково, Москва' }] })
      : route.abort(),
  );
  await app.launch();
  await app.updateSettings({ searchServerUrl: 'https://nominatim.openstreetmap.org' });
  await app.insertTrip({
    name: 'Москва',
    startDate: '2027-06-10',
    endDate: '2027-06-10',
    bookings: [
      {
        type: 'sight',
        title: 'Музей',
        start: '2027-06-10',
        place: { name: 'Шереметьево', address: 'Химки', lat: 55.97, lon: 37.41 },
      },
    ],
  });
  const queries = await openPicker(app);
  await page.clock.install();
  await app.getField('Search places').fill('шереметьево');
  await expect(app.getButton('Шереметьево Химки')).toBeVisible();
  await page.clock.runFor(2_000);
  await expect(app.getButton('Search online')).toBeVisible();
  expect(queries).toEqual([]);

  await page.keyboard.press('Enter');
  await app.expectText('Search unavailable offline');
  await app.expectText(/^The search server did not answer/);
  await expect(app.getButton('Шереметьево Химки')).toBeVisible();
  isReachable = true;
  await app.pressButton('Try again');
  await app.pressButton('Шереметьево-Кусково Москва');
  await expect(app.getButton('Map centre: Шереметьево-Кусково')).toBeVisible();
  expect(queries).toEqual(['шереметьево', 'шереметьево']);
});

test('a pasted map link and a point on the map become named places without a search', async ({ app }) => {
  await app.launch();
  const queries = await openPicker(app);
  await app.getField('Search places').fill('https://maps.app.goo.gl/AbCdEf');
  await app.expectText(/^This link has no coordinates/);
  await app.getField('Search places').fill('https://yandex.ru/maps/?pt=71.4305,51.1283');
  await app.pressButton('Use this point 51.12830, 71.43050');
  await app.pressButton('Done');
  await app.pressButton('Map centre: 51.12830, 71.43050');
  await app.pressButton('Choose on map');
  await app.pressButton('Use this point');
  await app.getField('Place name').fill('Tower');
  await app.pressButton('Done');
  await app.pressButton('Save');
  await expect
    .poll(app.listTrips)
    .toMatchObject([
      { centerName: 'Tower', centerLat: expect.closeTo(51.1283, 4), centerLon: expect.closeTo(71.4305, 4) },
    ]);
  expect(queries).toEqual([]);
});

test('the search server setting is validated, normalised and reset', async ({ app, baseURL }) => {
  await app.launch();
  await app.pressButton('Settings');
  await app.pressButton(/^Search server/);
  await app.getField('Server address').fill('http://geo.example.org');
  await app.pressButton('Save');
  await app.expectText('The address must start with https://');
  await app.getField('Server address').fill(' Geo.Example.org/search/ ');
  await app.pressButton('Save');
  await app.expectText('geo.example.org');
  await app.pressButton('Use the default server');
  await app.expectText(`${baseURL}/geocoder`);
});

test('a picker that another screen covers does not block the next one', async ({ app }) => {
  await app.launch();
  await openPicker(app);
  await openPicker(app);
  await app.getField('Search places').fill('HND');
  await app.pressButton(/^Haneda Airport/);
  await expect(app.getButton('Map centre: Haneda Airport')).toBeVisible();
});

test('a destination and stations typed as text give bookings their zones', async ({ app, page }) => {
  async function typePlace(label, name) {
    await page.getByRole('button', { name: `${label}: ` }).click();
    await app.getField('Search places').fill(name);
    await page.getByRole('button', { name: `Use “${name}”` }).click();
  }
  await app.launch({ connectionType: 'none' });
  const { trip } = await app.insertTrip({
    name: 'Visit',
    destination: 'London',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
  });
  await app.navigate(routes.newBooking(trip.id, 'hotel'));
  await app.expectText(/^London time, UTC\+1/);
  await app.leaveScreen('Close');

  await app.navigate(routes.newBooking(trip.id, 'train'));
  await typePlace('From', 'Berlin Hbf');
  await typePlace('To', 'London St Pancras');
  await app.getField('Arrives: time').fill('19:00');
  await app.pressButton('Save');
  await expect
    .poll(() => app.listBookings(trip.id))
    .toMatchObject([{ timeZone: 'Europe/Berlin', endAt: '2027-06-10T19:00:00+01:00' }]);
});

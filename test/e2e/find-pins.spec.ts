import { routes } from '../../src/lib/routes';
import { expect, test } from './support/fixtures';
import { chooseTicketFile, openTicketImport } from './support/ticket-import';

const TRIP = { name: 'Astana', destination: 'Astana', startDate: '2027-06-10', endDate: '2027-06-13' };

const CALENDAR = [
  'BEGIN:VCALENDAR',
  'VERSION:2.0',
  ...[
    ['Concert', 'Astana Opera'],
    ['Dinner', 'Portofino'],
    ['Museum tour', 'Military History Museum'],
  ].flatMap(([summary, location], index) => [
    'BEGIN:VEVENT',
    `UID:${index}`,
    `DTSTART:2027061${index}T190000`,
    `SUMMARY:${summary}`,
    `LOCATION:${location}`,
    'END:VEVENT',
  ]),
  'END:VCALENDAR',
].join('\r\n');

function recordQueries(page) {
  const queries = [];
  page.on('request', (request) => {
    if (request.url().includes('/geocoder/')) queries.push(new URL(request.url()).searchParams.get('q'));
  });
  return queries;
}

async function insertTrip(app, places, destination = TRIP.destination) {
  const bookings = places.map((place, index) => ({
    type: 'sight',
    title: `Visit ${index}`,
    start: `2027-06-11 1${index}:00`,
    place,
  }));
  return (await app.insertTrip({ ...TRIP, destination, bookings })).trip;
}

const getCheckbox = (page, name) => page.getByRole('checkbox', { name });

test('in Astana, three imported places get their pins in three taps @tour', async ({ app, page }) => {
  const queries = recordQueries(page);
  await app.launch();
  const trip = await insertTrip(app, []);
  await app.navigate(routes.tripPlan(trip.id));
  await openTicketImport(app);
  await chooseTicketFile(app, 'plans.ics', CALENDAR);
  await app.pressButton('Save 3 bookings');
  await app.expectText('3 places have no pin');
  expect(queries).toEqual([]);

  await app.selectTab('Map');
  await app.pressButton('Find all pins');
  await expect(page.getByRole('region', { name: 'Map: Astana Opera' })).toBeVisible();
  await app.holdToasts();
  await app.pressButton('Save 3 pins');

  await app.expectText('3 pins saved');
  await expect(app.getButton('Find all pins')).toBeHidden();
  await expect(page.getByRole('button', { name: /Military History Museum/ })).toBeInViewport();
  expect(queries).toEqual(['Astana Opera', 'Portofino', 'Military History Museum']);
  const bookings = await app.listBookings(trip.id);
  expect(bookings.map(({ place }) => place.lat.toFixed(3))).toEqual(['51.135', '51.141', '51.156']);
  expect(bookings[1]).toMatchObject({
    startAt: '2027-06-11T19:00:00+05:00',
    place: { address: expect.stringContaining('Туран') },
  });
});

test('a lookup from the readiness card survives a failure and Cancel, and leaves a distant match unticked', async ({
  app,
  page,
}) => {
  await app.launch();
  const trip = await insertTrip(app, [
    { name: 'Our hotel', address: 'улица Кунаева 7, Астана' },
    { name: 'Lisbon' },
    { name: 'Qzx' },
  ]);
  await page.route(
    '**/geocoder/**',
    (route) => route.fulfill({ contentType: 'text/html', body: 'Wi-Fi login' }),
    { times: 1 },
  );
  let releaseResponse;
  const responseRelease = new Promise((resolve) => (releaseResponse = resolve));
  await page.route(/geocoder.*q=Lisbon/, (route) => responseRelease.then(() => route.continue()));

  await app.navigate(routes.tripPlan(trip.id));
  await page.getByRole('button', { name: /Find all pins$/ }).click();
  await app.expectText('The search did not go through.');
  await app.pressButton('Try again');
  await app.expectText('Looking up 2 of 3');
  await app.pressButton('Cancel');
  await app.expectText('2 places are still to be looked up.');
  await expect(getCheckbox(page, 'Our hotel')).toBeChecked();

  releaseResponse();
  await app.pressButton('Continue');
  await app.expectText('Not found');
  await expect(getCheckbox(page, 'Lisbon')).not.toBeChecked();
  await app.expectText(/km from where you will be$/);
  await app.pressButton('Save 1 pin');
  await app.expectText('2 places have no pin');
  expect(await app.listBookings(trip.id)).toMatchObject([
    {
      timeZone: 'Asia/Almaty',
      place: { lat: expect.closeTo(51.134, 2), address: 'улица Кунаева 7, Астана' },
    },
    { place: { lat: null } },
    { place: { lat: null } },
  ]);
});

test('offline, nothing is sent, and the point picker opens on the place’s town, else on the destination', async ({
  app,
  page,
}) => {
  const queries = recordQueries(page);
  await app.launch({ connectionType: 'none' });
  const trip = await insertTrip(app, [{ name: 'Il Poggio', address: '53026 Pienza (SI)' }], 'Rome');
  await app.navigate(routes.findPins(trip.id));
  await page.getByRole('button', { name: /Il Poggio/ }).click();
  await app.pressButton('Choose on map');
  await app.expectText(/^43\.0[78]\d+, 11\.6[78]\d+$/);
  await app.pressButton('Use this point');
  await app.setDeviceState({ connectionType: 'wifi' });
  await app.holdToasts();
  await app.pressButton('Save 1 pin');
  await app.expectText('1 pin saved');
  await app.dismissToasts();

  await app.navigate(routes.newBooking((await insertTrip(app, [], 'Rome')).id, 'sight'));
  await page.getByRole('button', { name: /^Place: / }).click();
  await app.pressButton('Choose on map');
  await app.expectText(/^41\.89\d+, 12\.5\d+$/);
  expect(queries).toEqual([]);
});

test('a map that opens before the city table has loaded then moves to the destination', async ({
  app,
  page,
}) => {
  let releaseTable;
  const tableRelease = new Promise((resolve) => (releaseTable = resolve));
  await page.route(/cities.*\.bin/, (route) => tableRelease.then(() => route.continue()));
  await app.launch();
  await app.navigate(routes.tripMap((await insertTrip(app, [], 'Rome')).id));
  await expect(page.getByTestId('map-view')).toHaveAttribute('aria-busy', 'false');
  const romeTileResponse = page.waitForResponse(/\/11\/1095\/760\b/);
  releaseTable();
  expect((await romeTileResponse).ok()).toBe(true);
});

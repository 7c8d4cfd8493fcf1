import { existsSync } from 'node:fs';
import { routes } from '../../src/lib/routes';
import { MAP_PALETTES } from '../../src/theme/map-palette';
import { expect, test } from './support/fixtures';
import { measureColorFraction } from './support/pixels';
import {
  HOTEL_CONFIRMATION,
  chooseTicketFile,
  chooseTicketFiles,
  createReturnFlightPdf,
  loadUpload,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

/** Returns the kind of a request, or its method and URL when it is of no expected kind. */
function classifyRequest(request, baseUrl) {
  const { origin, protocol, pathname, search } = new URL(request.url());
  if (protocol === 'blob:' || protocol === 'data:') return 'app';
  if (origin === baseUrl && request.method() === 'GET') {
    if (pathname === '/geocoder/search') return 'search';
    if (!search && pathname.startsWith('/tile-server/')) return 'map';
    const filePath = pathname.startsWith('/vendor/')
      ? pathname.replace('/vendor', 'node_modules')
      : `dev/dist${pathname}`;
    if (existsSync(decodeURI(filePath))) return 'app';
  }
  return `${request.method()} ${request.url()}`;
}

test('a tour of the whole app requests only the map and place search', async ({
  app,
  page,
  context,
  baseURL,
}) => {
  test.slow();
  const pressRow = (name) => page.getByRole('button', { name }).first().click();
  await app.launch({ hasSampleTrips: true });
  const trip = (await app.listTrips()).find(({ name }) => name === 'Kazakhstan');
  const flight = (await app.listBookings(trip.id))[0];

  const requests = [];
  const socketUrls = [];
  context.on('request', (request) => requests.push(request));
  page.on('websocket', (socket) => socketUrls.push(socket.url()));
  const listRequestKinds = () =>
    [...new Set(requests.map((request) => classifyRequest(request, baseURL))), ...socketUrls].sort();

  await test.step('launch, search, a booking, its code and its PDF', async () => {
    await app.reload('/');
    await app.pressButton('Search');
    await app.getField('Search bookings and trips').fill(flight.code);
    await pressRow(flight.title);
    await app.pressButton('Full screen');
    await app.pressButton('Back');
    await app.pressButton(`Open ${flight.attachments[0].fileName}`);
    await expect(page.locator('canvas:visible').first()).toBeVisible();
  });

  await test.step('settings, backup, storage and credits', async () => {
    await app.navigate('/settings');
    await Promise.all([page.waitForEvent('download'), pressRow('Back up all trips')]);
    await pressRow('Storage used');
    await app.expectText('By trip');
    await app.pressButton('Back');
    await pressRow('Map credits and licences');
    await app.expectText('@babel/runtime');
  });

  await test.step('the plan, the bookings, print, calendar, export and import', async () => {
    await app.navigate(`/trips/${trip.id}`);
    await app.selectTab('Bookings');
    const shareTrip = async (rowName) => {
      await app.pressButton('Share trip');
      await pressRow(rowName);
      await expect(page.getByRole('dialog')).toBeHidden();
    };
    await shareTrip('Print itinerary');
    await Promise.all([page.waitForEvent('download'), shareTrip('Export to calendar')]);
    const [download] = await Promise.all([page.waitForEvent('download'), shareTrip('Send trip file')]);
    await app.navigate('/');
    await app.chooseFiles(() => app.pressButton('Import'), await download.path());
    await app.expectText('Import trip');
    await app.pressButton('Import as a second trip');
    await expect(app.getButton('Share trip')).toBeVisible();
  });

  await test.step('a booking from a PDF, and from pasted text', async () => {
    await openTicketImport(app);
    await chooseTicketFile(app, 'Boarding passes.pdf', await createReturnFlightPdf());
    await app.expectText('2 bookings found');
    await app.pressButton('Close');
    await pasteConfirmation(app, HOTEL_CONFIRMATION);
    await app.expectText('Kranich Hof');
    await app.pressButton('Close');
    await app.pressButton('Discard');
    await expect(app.getButton('Add to plan')).toBeVisible();
  });

  await test.step('text recognition, a pasted map link, documents, the checklist and costs', async () => {
    await openTicketImport(app);
    await chooseTicketFiles(app, [loadUpload('family-trip/Airbnb-screenshot.png')]);
    await expect(app.getField('Confirmation number')).toBeVisible();
    await app.navigate(routes.ideas(trip.id));
    await app
      .getField('Add a place or paste a list')
      .fill('Khan Shatyr https://maps.app.goo.gl/AbC123\nBaiterek');
    await app.expectText(/^2 places/);
    for (const [title, route] of [
      ['Documents', routes.documents],
      ['Checklist', routes.checklist],
      ['Costs', routes.costs],
    ]) {
      await app.navigate(route(trip.id));
      await expect(page.getByRole('heading', { name: title, exact: true })).toBeVisible();
    }
  });

  await test.step('a new trip and the booking editor', async () => {
    await app.navigate('/trips/new');
    await app.getField('Name').fill('Hamburg weekend');
    await app.getField('First day').fill('2027-07-01');
    await app.getField('Last day').fill('2027-07-03');
    await app.pressButton('Save');
    await app.pressButton('Add to plan');
    await app.pressButton('Sight');
    await pressRow(/^Place: /);
  });
  expect(listRequestKinds()).toEqual(['app']);

  await test.step('place search, the map, location and a map download', async () => {
    await app.getField('Search places').fill('Buxtehude');
    await pressRow(/^Buxtehude/);
    await app.pressButton('Save');
    await app.selectTab('Map');
    await app.pressButton('Download trip area');
    await expect(app.getButton('Delete offline map')).toBeVisible();
    await app.pressButton('Show my location');
    const measureLocationDot = async () =>
      measureColorFraction(await page.getByTestId('map-view').screenshot(), MAP_PALETTES.light.userLocation);
    await expect.poll(measureLocationDot).toBeGreaterThan(0);
  });
  expect(listRequestKinds()).toEqual(['app', 'map', 'search']);
  expect(requests.map((request) => request.url()).join()).not.toMatch(/weekend|Kazakhstan/);
});
